import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { Across, Column, Explained, glossary, IconButton, Text } from '@/components/ui';
import type { DayAlmanac } from '@/core/almanac/day';
import { isCovered, isoDate } from '@/core/calendar/dates';
import { useWords } from '@/i18n';

import { useNarrow } from './useNarrow';

interface DatelineProps {
  day: number;
  almanac: DayAlmanac;
  /** Another day's page turns in place. Today's stays, and opens one above it. */
  inPlace: boolean;
}

export function Dateline({ day, almanac, inPlace }: DatelineProps) {
  const words = useWords();
  const { t, term, english } = words;
  const narrow = useNarrow();
  const { currentTerm, lunar, festivals, solarTerm } = almanac;
  const termLine = t(solarTerm ? 'today.termBegins' : 'today.termDay', {
    term: term('solarTerms', currentTerm.name).name,
    day: currentTerm.day,
  });

  const turnTo = (other: number, icon: 'previous' | 'next') => (
    <IconButton
      repeatable
      icon={icon}
      label={t(`today.${icon}Day`)}
      disabled={!isCovered(other)}
      onPress={() =>
        inPlace ? router.setParams({ date: isoDate(other) }) : router.push(`/day/${isoDate(other)}`)
      }
    />
  );

  return (
    <Column>
      <Across align="center" style={styles.dates}>
        {turnTo(day - 1, 'previous')}
        <Text
          preset={narrow ? 'heading' : 'display'}
          heading={2}
          align="center"
          style={styles.date}
        >
          {words.date(day)}
        </Text>
        {turnTo(day + 1, 'next')}
      </Across>
      <Explained
        style={[styles.lunar, festivals.length === 0 && styles.oneLine]}
        terms={[
          ['solarTerms', currentTerm.name],
          ...glossary('solarTerm', lunar.leap ? 'leapMonth' : 'lunarDate'),
        ]}
      >
        <Text preset={narrow ? 'small' : 'body'} italic tone="softInk" align="center">
          {`${words.lunarDate(lunar)} · ${termLine}`}
        </Text>
        {festivals.map((festival) => (
          <Text key={festival} tone="cinnabar" align="center">
            {t(`calendar.festivals.${festival}`) + (english ? ` ${festival}` : '')}
          </Text>
        ))}
      </Explained>
    </Column>
  );
}

const styles = StyleSheet.create({
  dates: { marginHorizontal: -12, marginTop: -4 },
  date: { flex: 1 },
  lunar: { justifyContent: 'flex-start' },
  // The target keeps its height, and reaches over the picture's empty sky.
  oneLine: { marginBottom: -12 },
});
