import type { ErrorBoundaryProps } from 'expo-router';
import * as SplashScreen from 'expo-splash-screen';
import { useEffect } from 'react';

import { EmptyState, Page } from '@/components/ui';
import { wordsIn } from '@/i18n';
import { logFault } from '@/services/faults';
import { useLanguage } from '@/stores/settings';

import { AppProviders } from './AppProviders';

export function CrashPage({ error, retry }: ErrorBoundaryProps) {
  const { t } = wordsIn(useLanguage());
  useEffect(() => {
    logFault('drawing a page', error);
    SplashScreen.hide();
  }, [error]);
  return (
    <AppProviders>
      <Page title={t('common.appName')}>
        <EmptyState
          mark="困"
          title={t('common.faults.title')}
          text={t('common.faults.crashed')}
          action={{ label: t('common.retry'), onPress: retry }}
        />
      </Page>
    </AppProviders>
  );
}
