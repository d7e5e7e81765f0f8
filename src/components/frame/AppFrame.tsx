// Imported for their effect: a store must exist before `restoreStores` can read it.
import '@/stores/cast';
import '@/stores/hiddenPosts';
import '@/stores/planning';
import '@/stores/profile';
import '@/stores/settings';

import { useQuery } from '@tanstack/react-query';
import * as SplashScreen from 'expo-splash-screen';
import { type ReactNode, useEffect } from 'react';
import { AppState } from 'react-native';

import { useAppFonts } from '@/hooks/useAppFonts';
import { useWake } from '@/hooks/useWake';
import { useWords } from '@/i18n';
import { queryClient } from '@/services/queries';
import { flushStores, restoreStores } from '@/stores/persisted';
import { refreshDevice } from '@/stores/settings';

import { AppProviders } from './AppProviders';

void SplashScreen.preventAutoHideAsync();

const BACKGROUND_DELAY_MS = 1500;

/** Sync and withdrawals start once the first page has had the device to itself. */
function startWhenIdle() {
  let stop: (() => void) | undefined;
  const timer = setTimeout(async () => {
    stop = (await import('@/stores/background')).startBackgroundWork();
  }, BACKGROUND_DELAY_MS);
  return () => {
    clearTimeout(timer);
    stop?.();
  };
}

function WithFonts({ children }: { children: ReactNode }) {
  const ready = useAppFonts(useWords().script);
  useEffect(() => {
    if (ready) SplashScreen.hide();
  }, [ready]);
  useEffect(() => (ready ? startWhenIdle() : undefined), [ready]);
  return ready ? children : null;
}

/** Holds the splash until the stored theme and language are known and their fonts are in. */
export function AppFrame({ children }: { children: ReactNode }) {
  const restored = useQuery({ queryKey: ['stores'], queryFn: restoreStores }, queryClient);
  useWake(refreshDevice);
  useEffect(() => {
    const subscription = AppState.addEventListener('change', flushStores);
    return () => subscription.remove();
  }, []);
  if (restored.isPending) return null;
  return (
    <AppProviders>
      <WithFonts>{children}</WithFonts>
    </AppProviders>
  );
}
