import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { cautionTerm, folkCautions } from '@/components/almanac/opinionWords';
import { VERDICT_TONES } from '@/components/almanac/wording';
import { laterPart } from '@/components/frame/laterPart';
import { Across, Column, Explained, Text, Touch } from '@/components/ui';
import { ACTIVITY_IDS, type ActivityId } from '@/core/almanac/activities';
import { type Caution, cautionsOfDay, isGrave } from '@/core/almanac/cautions';
import { omensOf } from '@/core/almanac/day';
import { type Verdict, verdictOn } from '@/core/almanac/verdicts';
import { useWords } from '@/i18n';
import { useLayout, useTheme } from '@/theme';

const VerdictSheet = laterPart('VerdictSheet');

const SHOWN_AT_FIRST = 3;
const SIGNS: Record<Verdict, string> = { suitable: '宜', avoid: '忌', neutral: '平' };

interface Listed {
  id: ActivityId;
  verdict: Verdict;
  /** The grave cautions against something that we do not avoid. */
  doubts: Caution[];
}

/** No one should put off care because of an almanac, so treatment is never listed to avoid. */
const activitiesOn = (day: number): Listed[] =>
  ACTIVITY_IDS.map((id) => {
    const { verdict, cautions } = verdictOn(id, day);
    return { id, verdict, doubts: verdict === 'avoid' ? [] : cautions.filter(isGrave) };
  }).filter(({ id, verdict }) => id !== 'medical' || verdict !== 'avoid');

interface ListProps {
  verdict: Verdict;
  activities: Listed[];
  onOpen: (id: ActivityId) => void;
}

function ActivityList({ verdict, activities, onOpen }: ListProps) {
  const { t, term, english } = useWords();
  const { cramped } = useLayout();
  const ruled = { borderColor: useTheme().colors.hairline };
  // Neutral ones run across the whole page, two to a row.
  const paired = verdict === 'neutral' && !cramped;
  return (
    <Column style={[paired && styles.pairs, !cramped && !paired && styles.half]}>
      <Text preset="subhead" heading={2} tone={VERDICT_TONES[verdict]} style={[styles.head, ruled]}>
        {SIGNS[verdict]}
        {english && (
          <Text preset="label" tone="softInk">{` ${t(`today.verdicts.${verdict}`)}`}</Text>
        )}
      </Text>
      {activities.map(({ id, doubts }) => {
        const { name } = term('activities', id);
        const doubted = doubts.length > 0;
        const spoken = [name, t(`common.verdicts.${verdict}`), doubted && t('today.disputed')];
        return (
          <Touch
            key={id}
            aria-label={spoken.filter(Boolean).join(', ')}
            onPress={() => onOpen(id)}
            style={[styles.activity, ruled, paired && styles.half]}
          >
            <Text>
              {name}
              {doubted && <Text tone="cinnabar">{'\u00a0†'}</Text>}
            </Text>
          </Touch>
        );
      })}
      {activities.length === 0 && (
        <Text italic tone="softInk" style={styles.nothing}>
          {t('today.nothing')}
        </Text>
      )}
    </Column>
  );
}

/** The key to the daggers, and what folk custom holds against the day. */
function CautionNote({ doubts, folk }: { doubts: Caution[]; folk: Caution[] }) {
  const words = useWords();
  const { t } = words;
  if (doubts.length + folk.length === 0) return null;
  return (
    <Explained terms={[...new Set([...doubts, ...folk])].map(cautionTerm)} style={styles.note}>
      {doubts.length > 0 && (
        <Text preset="caption" italic tone="softInk">
          <Text tone="cinnabar">{'† '}</Text>
          {t('today.disputed')}
        </Text>
      )}
      {folk.length > 0 && (
        <Text preset="caption" italic tone="softInk">
          {t('today.folk', { names: folkCautions(words, folk) })}
        </Text>
      )}
    </Explained>
  );
}

export function Activities({ day }: { day: number }) {
  const { t } = useWords();
  const { colors } = useTheme();
  const { cramped } = useLayout();
  const [showAll, setShowAll] = useState(false);
  const [opened, setOpened] = useState<ActivityId | null>(null);
  const all = activitiesOn(day);
  const shown = (verdict: Verdict) =>
    all.filter((one) => one.verdict === verdict).slice(0, showAll ? undefined : SHOWN_AT_FIRST);
  const list = (verdict: Verdict) => (
    <ActivityList verdict={verdict} activities={shown(verdict)} onOpen={setOpened} />
  );
  return (
    <Column>
      <Across stacked={cramped} justify="space-between">
        {list('suitable')}
        {list('avoid')}
      </Across>
      {showAll && list('neutral')}
      <Across style={[styles.foot, { borderColor: colors.hairline }]}>
        <CautionNote
          doubts={(showAll ? all : shown('suitable')).flatMap(({ doubts }) => doubts)}
          folk={cautionsOfDay(omensOf(day)).filter((caution) => !isGrave(caution))}
        />
        <Touch aria-expanded={showAll} style={styles.all} onPress={() => setShowAll(!showAll)}>
          <Text preset="small" tone="cinnabar" align="right">
            {showAll ? t('today.fewerActivities') : t('today.allActivities')}
          </Text>
        </Touch>
      </Across>
      {opened && <VerdictSheet activityId={opened} day={day} onClose={() => setOpened(null)} />}
    </Column>
  );
}

const styles = StyleSheet.create({
  half: { width: '48%' },
  pairs: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', marginTop: 12 },
  head: { width: '100%', borderBottomWidth: 1, paddingVertical: 2 },
  activity: { borderBottomWidth: 1, paddingVertical: 4 },
  nothing: { paddingVertical: 8 },
  foot: { borderBottomWidth: 1, columnGap: 12 },
  note: { flexShrink: 1 },
  all: { marginLeft: 'auto', maxWidth: '45%' },
});
