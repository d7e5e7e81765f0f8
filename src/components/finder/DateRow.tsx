import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { Column, Icon, Touch } from '@/components/ui';
import { isoDate } from '@/core/calendar/dates';
import { useWords } from '@/i18n';
import { setStarred, useShortlist } from '@/stores/planning';

import { AddToCalendar } from './AddToCalendar';
import { DateSummary } from './DateSummary';
import { describeDate, type Occasion } from './dateWords';

interface DateRowProps {
  occasion: Occasion;
  day: number;
  mixed?: boolean;
}

export function DateRow({ occasion, day, mixed }: DateRowProps) {
  const words = useWords();
  const { activityId } = occasion;
  const date = isoDate(day);
  const starred = useShortlist(activityId).includes(date);
  const described = describeDate(words, occasion, day);
  const avoided = described.verdict === 'avoid';
  const offered = !avoided && !described.objections;
  return (
    <Column style={!offered && styles.closed}>
      <Touch
        role="link"
        style={styles.summary}
        onPress={() => router.push(`/almanac/${activityId}/${date}`)}
      >
        <DateSummary described={described} mixed={mixed} />
      </Touch>
      {(starred || !avoided) && (
        <Touch
          role="checkbox"
          aria-checked={starred}
          aria-label={words.t('almanac.shortlist.star', { date: described.title })}
          style={styles.star}
          onPress={() => setStarred(activityId, date, !starred)}
        >
          <Icon
            name="star"
            size={24}
            tone={offered || starred ? 'cinnabar' : 'softInk'}
            filled={starred}
          />
        </Touch>
      )}
      {offered && <AddToCalendar occasion={occasion} day={day} align="flex-start" />}
    </Column>
  );
}

const styles = StyleSheet.create({
  summary: { paddingTop: 12 },
  closed: { paddingBottom: 12 },
  star: { position: 'absolute', top: 4, right: 0, alignItems: 'flex-end' },
});
