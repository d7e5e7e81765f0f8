import { router } from 'expo-router';

import { Button, Sheet, termTitle, Text } from '@/components/ui';
import { meaningOf } from '@/content/meanings';
import { isoDate } from '@/core/calendar/dates';
import { useWords } from '@/i18n';

import { VerdictBody, type VerdictProps } from './VerdictBody';

export function VerdictSheet({ activityId, day, onClose }: VerdictProps & { onClose: () => void }) {
  const words = useWords();
  const findOthers = () => {
    onClose();
    router.push(`/finder?activity=${activityId}&from=${isoDate(day)}`);
  };
  return (
    <Sheet title={termTitle(words, ['activities', activityId])} onClose={onClose}>
      {activityId !== 'medical' && (
        <Text preset="small" italic tone="softInk">
          {meaningOf('activities', activityId, words.language)}
        </Text>
      )}
      <VerdictBody activityId={activityId} day={day} />
      <Button kind="outline" label={words.t('almanac.findOthers')} onPress={findOthers} />
    </Sheet>
  );
}
