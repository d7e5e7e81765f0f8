import { router } from 'expo-router';

import { Row } from '@/components/ui';
import { useWords } from '@/i18n';
import { useSettings, useTimeZone } from '@/stores/settings';

import { useZoneName } from './useZoneName';

export function TimeZoneRow() {
  const { t } = useWords();
  const inUse = useTimeZone();
  const name = useZoneName(inUse);
  const chosen = useSettings((settings) => settings.timeZone) === inUse;
  return (
    <Row
      title={t('calendar.zone.title')}
      value={chosen ? name : t('settings.followDevice')}
      onPress={() => router.push('/zone')}
    />
  );
}
