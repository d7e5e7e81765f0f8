// Imported for their effect: a store must exist before `restoreStores` can read it.
import '@/stores/cast';
import '@/stores/hiddenPosts';
import '@/stores/planning';
import '@/stores/profile';
import '@/stores/settings';

import { useQuery } from '@tanstack/react-query';
import * as SplashScreen from 'expo-splash-screen';
import { type ReactNode, useEffect, useState } from 'react';
import { AppState } from 'react-native';

import { useWake } from '@/hooks/useWake';
import { useWords } from '@/i18n';
import { loadFirstFonts, loadOtherFonts } from '@/services/fonts';
import { queryClient } from '@/services/queries';
import { flushStores, restoreStores } from '@/stores/persisted';
import { currentLanguage, refreshDevice } from '@/stores/settings';

import { AppProviders } from './AppProviders';
import { useLaterCode } from './useLaterCode';

void SplashScreen.preventAutoHideAsync();

const FIRST_PAGE_MS = 300;

async function prepareFirstPage() {
  await restoreStores();
  await loadFirstFonts(currentLanguage());
  return true;
}

/** The other screens, sync and the other fonts wait until the first page has been drawn. */
function TheRest() {
  const { language } = useWords();
  const [due, setDue] = useState(false);
  useEffect(() => {
    SplashScreen.hide();
    const timer = setTimeout(() => setDue(true), FIRST_PAGE_MS);
    return () => clearTimeout(timer);
  }, []);
  const code = useLaterCode(due).data;
  useEffect(() => (due ? code?.startBackgroundWork() : undefined), [due, code]);
  useQuery({
    queryKey: ['fonts', language],
    queryFn: () => loadOtherFonts(language),
    enabled: due && !!code,
  });
  return null;
}

/** Holds the splash until the stored theme and language are known and their fonts are in, or have failed. */
export function AppFrame({ children }: { children: ReactNode }) {
  const { isPending } = useQuery({ queryKey: ['start'], queryFn: prepareFirstPage }, queryClient);
  useWake(refreshDevice);
  useEffect(() => {
    const subscription = AppState.addEventListener('change', flushStores);
    return () => subscription.remove();
  }, []);
  return isPending ? null : (
    <AppProviders>
      {children}
      <TheRest />
    </AppProviders>
  );
}
