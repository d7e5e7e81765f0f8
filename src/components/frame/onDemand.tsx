import { createElement } from 'react';

import { Page, Pending } from '@/components/ui';
import { useWords } from '@/i18n';

import type * as Screens from './laterScreens';
import { useLaterCode } from './useLaterCode';

/** A screen that is not in the first download. Unlike `lazy`, it draws at once if its code is in. */
export const onDemand = (name: keyof typeof Screens) =>
  function OnDemand() {
    const { t } = useWords();
    const code = useLaterCode();
    if (code.data) return createElement(code.data.screens[name]);
    return (
      <Page title={t('common.appName')}>
        <Pending of={code} />
      </Page>
    );
  };
