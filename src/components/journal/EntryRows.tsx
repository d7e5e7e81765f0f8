import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { HexagramFigure } from '@/components/hexagram/HexagramFigure';
import { Across, Column, Hairline, Text, Touch, useTypeScale } from '@/components/ui';
import { partsOf } from '@/core/calendar/dates';
import { useWords, type Words } from '@/i18n';
import { castDay, type Entry, lineValuesOf, type Summary } from '@/services/journal/entries';
import { useLayout } from '@/theme';

const FIGURE_WIDTH = 36;
/** Room for the figure with a moving line's mark on either side. */
const FIGURE_ROOM = 52;
const DAY_ROOM = 28;

function castName({ t, hexagramName }: Words, { primaryHex, resultHex }: Summary) {
  const from = hexagramName(primaryHex);
  if (resultHex === null) return { shown: from, spoken: from };
  const names = { from, to: hexagramName(resultHex) };
  return { shown: t('journal.change', names), spoken: t('journal.changeSpoken', names) };
}

interface EntryLinkProps {
  reading: Summary;
  spoken: (string | false | null)[];
  children: ReactNode;
}

function EntryLink({ reading, spoken, children }: EntryLinkProps) {
  return (
    <Touch
      role="link"
      aria-label={spoken.filter(Boolean).join(', ')}
      onPress={() => router.push(`/journal/${reading.id}`)}
    >
      {children}
    </Touch>
  );
}

export function EntryRow({ reading, reflectionCount }: Entry) {
  const words = useWords();
  const { cramped } = useLayout();
  const name = castName(words, reading);
  const date = words.date(castDay(reading));
  const reflections =
    reflectionCount > 0 && words.t('journal.reflectionCount', { count: reflectionCount });
  return (
    <EntryLink reading={reading} spoken={[reading.question, name.spoken, date, reflections]}>
      <Hairline />
      <Across gap={12} align="center" style={styles.entry}>
        {!cramped && (
          <Column align="center" style={styles.figure}>
            <HexagramFigure silent lineValues={lineValuesOf(reading)} width={FIGURE_WIDTH} />
          </Column>
        )}
        <Column fill gap={2}>
          {reading.question !== null && (
            <Text typed italic numberOfLines={3}>
              {reading.question}
            </Text>
          )}
          <Text preset={reading.question === null ? 'body' : 'small'}>{name.shown}</Text>
          <Text preset="caption" tone="softInk">
            {[date, reflections].filter(Boolean).join(' · ')}
          </Text>
        </Column>
      </Across>
    </EntryLink>
  );
}

export function QuestionRow({ reading }: { reading: Summary }) {
  const words = useWords();
  const scale = useTypeScale('body');
  const day = castDay(reading);
  const name = castName(words, reading);
  return (
    <EntryLink reading={reading} spoken={[reading.question, name.spoken, words.date(day)]}>
      <Across gap={12} align="baseline" style={styles.question}>
        <Text tone="softInk" align="right" style={{ width: DAY_ROOM * scale }}>
          {partsOf(day).dayOfMonth}
        </Text>
        <Column fill>
          <Text typed italic>
            {reading.question}
          </Text>
          <Text preset="caption" tone="softInk">
            {name.shown}
          </Text>
        </Column>
      </Across>
    </EntryLink>
  );
}

const styles = StyleSheet.create({
  entry: { paddingVertical: 12 },
  figure: { width: FIGURE_ROOM },
  question: { paddingVertical: 8 },
});
