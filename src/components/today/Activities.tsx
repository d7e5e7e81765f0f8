import { memo, useState } from 'react';
import { StyleSheet } from 'react-native';

import { VerdictSheet } from '@/components/almanac/VerdictSheet';
import { Across, Column, Hairline, Text, TextAction, Touch } from '@/components/ui';
import { ACTIVITY_IDS, type ActivityId } from '@/core/almanac/activities';
import { type Verdict, verdictOn } from '@/core/almanac/verdicts';
import { useWords } from '@/i18n';
import { type Tone, useLayout } from '@/theme';

const SHOWN_AT_FIRST = 4;
const HEADS: Record<Verdict, { sign: string; tone: Tone }> = {
  suitable: { sign: '宜', tone: 'jade' },
  avoid: { sign: '忌', tone: 'cinnabar' },
  neutral: { sign: '平', tone: 'softInk' },
};

/** No one should put off care because of an almanac, so treatment is never listed to avoid. */
export function activitiesFor(day: number, verdict: Verdict): ActivityId[] {
  return ACTIVITY_IDS.filter(
    (id) => verdictOn(id, day).verdict === verdict && !(id === 'medical' && verdict === 'avoid'),
  );
}

interface ListProps {
  verdict: Verdict;
  activities: ActivityId[];
  /** Two to a row, across the whole page. */
  paired?: boolean;
  onOpen: (id: ActivityId) => void;
}

function ActivityList({ verdict, activities, paired, onOpen }: ListProps) {
  const { t, term, english } = useWords();
  const { sign, tone } = HEADS[verdict];
  return (
    <Column>
      <Across accessible role="heading" aria-level={2} align="center" gap={8} style={styles.head}>
        <Text preset="subhead" tone={tone}>
          {sign}
        </Text>
        {english && (
          <Text preset="label" tone={tone}>
            {t(`today.verdicts.${verdict}`)}
          </Text>
        )}
      </Across>
      <Across wrap justify="space-between">
        {activities.map((id) => (
          <Column key={id} style={paired ? styles.half : styles.whole}>
            <Hairline />
            <Touch
              aria-label={`${term('activities', id).name}, ${t(`common.verdicts.${verdict}`)}`}
              onPress={() => onOpen(id)}
              style={styles.activity}
            >
              <Text>{term('activities', id).name}</Text>
            </Touch>
          </Column>
        ))}
      </Across>
      {activities.length === 0 && (
        <Column gap={8}>
          <Hairline />
          <Text italic tone="softInk">
            {t('today.nothing')}
          </Text>
        </Column>
      )}
    </Column>
  );
}

export const Activities = memo(function Activities({ day }: { day: number }) {
  const { t } = useWords();
  const { cramped } = useLayout();
  const [showAll, setShowAll] = useState(false);
  const [opened, setOpened] = useState<ActivityId | null>(null);
  return (
    <Column gap={4}>
      <Across stacked={cramped} gap={20}>
        {(['suitable', 'avoid'] as const).map((verdict) => (
          <Column key={verdict} fill={!cramped}>
            <ActivityList
              verdict={verdict}
              activities={activitiesFor(day, verdict).slice(
                0,
                showAll ? undefined : SHOWN_AT_FIRST,
              )}
              onOpen={setOpened}
            />
          </Column>
        ))}
      </Across>
      {showAll && (
        <ActivityList
          paired={!cramped}
          verdict="neutral"
          activities={activitiesFor(day, 'neutral')}
          onOpen={setOpened}
        />
      )}
      <TextAction
        label={t(showAll ? 'today.fewerActivities' : 'today.allActivities')}
        onPress={() => setShowAll(!showAll)}
      />
      {opened && <VerdictSheet activityId={opened} day={day} onClose={() => setOpened(null)} />}
    </Column>
  );
});

const styles = StyleSheet.create({
  head: { paddingVertical: 4 },
  activity: { paddingVertical: 4 },
  half: { width: '47%' },
  whole: { width: '100%' },
});
