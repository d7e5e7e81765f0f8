import { StyleSheet } from 'react-native';

import { dateWithWeekday } from '@/components/almanac/wording';
import { Button, Column, Spoken, Text } from '@/components/ui';
import { nearestOffered, type Plan } from '@/core/almanac/plan';
import { reaching } from '@/core/almanac/ranges';
import type { Branch } from '@/core/sexagenary';
import { useClock } from '@/hooks/useClock';
import { useWords } from '@/i18n';

import { datesOf, rangeOf } from './search';

interface NoDatesProps {
  plan: Plan;
  animals: Branch[];
  onChange: (change: Partial<Plan>) => void;
}

export function NoDates({ plan, animals, onChange }: NoDatesProps) {
  const words = useWords();
  const { t } = words;
  const { day: today } = useClock();
  const range = rangeOf(plan);
  const nearest = nearestOffered(plan, animals, { ...range, today });
  return (
    <Column gap={16} style={styles.block}>
      <Column role="status" gap={4}>
        <Spoken atOnce text={t('almanac.finder.nothing')} />
        <Text preset="subhead" align="center">
          {t('almanac.finder.nothing')}
        </Text>
        <Text tone="softInk" align="center">
          {nearest === null
            ? t('almanac.finder.noNearest')
            : t('almanac.finder.nearest', { date: dateWithWeekday(words, nearest) })}
        </Text>
      </Column>
      {nearest !== null && (
        <Button
          label={t('almanac.finder.reach')}
          onPress={() => onChange(datesOf(reaching(range, nearest)))}
        />
      )}
    </Column>
  );
}

const styles = StyleSheet.create({ block: { paddingTop: 24, paddingBottom: 12 } });
