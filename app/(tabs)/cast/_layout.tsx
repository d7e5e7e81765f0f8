export { AppStack as default } from '@/components/frame/AppStack';

export const unstable_settings = { anchor: 'index' };
