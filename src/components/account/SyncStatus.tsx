import { Across, Column, Notice, Text, TextAction } from '@/components/ui';
import { wallClockIn } from '@/core/calendar/zones';
import { useWords } from '@/i18n';
import { catchUp } from '@/stores/background';
import { useTimeZone } from '@/stores/settings';
import { useSync } from '@/stores/sync';

import { troubleText } from './troubleText';

/** How sync stands for a signed-in user, and a way to refresh that needs no gesture. */
export function SyncStatus() {
  const words = useWords();
  const { t, time } = words;
  const tz = useTimeZone();
  const { syncing, outcome, syncedAt } = useSync();

  const trouble = outcome !== 'synced' && outcome;

  function standing() {
    if (syncing) return t('account.sync.running');
    if (trouble || !syncedAt) return t('account.sync.waiting');
    return t('account.sync.synced', { time: time(wallClockIn(syncedAt, tz).minutes) });
  }

  return (
    <Column>
      <Across wrap align="center" justify="space-between">
        <Text preset="small" tone="softInk">
          {standing()}
        </Text>
        <TextAction label={t('account.sync.now')} onPress={catchUp} />
      </Across>
      {trouble && (
        <Notice
          text={trouble === 'storage' ? t('account.sync.deviceFull') : troubleText(words, trouble)}
        />
      )}
    </Column>
  );
}
