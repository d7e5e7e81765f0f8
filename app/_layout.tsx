import { AppFrame } from '@/components/frame/AppFrame';
import { AppStack } from '@/components/frame/AppStack';

export { CrashPage as ErrorBoundary } from '@/components/frame/CrashPage';

export default function RootLayout() {
  return (
    <AppFrame>
      <AppStack />
    </AppFrame>
  );
}
