import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { HexagramFigure, spokenHexagram, spokenLines } from '@/components/hexagram/HexagramFigure';
import { Across, Column, Icon, Text, Touch } from '@/components/ui';
import { type LineValue, stillLinesOf } from '@/core/hexagrams';
import type { Reading } from '@/core/journal/records';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

const FIGURE_WIDTH = 54;
const NARROW_FIGURE_WIDTH = 40;
/** Below this many points of column, the longest names need the figures' room. */
const NARROW_COLUMN = 320;

function NamedHexagram({ number, lineValues }: { number: number; lineValues: LineValue[] }) {
  const words = useWords();
  const { pageScale, column } = useLayout();
  const { nameZh, nameEn } = words.hexagram(number);
  const narrow = column < NARROW_COLUMN;
  return (
    <Touch
      role="link"
      aria-label={`${spokenHexagram(words, number)}. ${spokenLines(words, lineValues)}`}
      onPress={() => router.push(`/hexagram/${number}`)}
      style={styles.hexagram}
    >
      <HexagramFigure
        silent
        flush
        lineValues={lineValues}
        width={(narrow ? NARROW_FIGURE_WIDTH : FIGURE_WIDTH) * pageScale}
      />
      <Column style={styles.names}>
        <Text preset={narrow ? 'subhead' : 'heading'}>{nameZh}</Text>
        <Text preset="caption" tone="softInk">
          {words.english
            ? `${number}\u00a0${nameEn}`
            : words.t('common.hexagramNumber', { number })}
        </Text>
      </Column>
    </Touch>
  );
}

export function HexagramPair({
  reading: { primaryHex, resultHex, lineValues },
}: {
  reading: Reading;
}) {
  const { t } = useWords();
  const { cramped } = useLayout();
  return (
    <Across stacked={cramped} align="center" justify="center" gap={8} style={styles.pair}>
      <NamedHexagram number={primaryHex} lineValues={lineValues} />
      {resultHex !== null && (
        <>
          <View
            accessible
            role="img"
            aria-label={t('reading.becomes')}
            style={cramped && styles.downward}
          >
            <Icon name="becomes" />
          </View>
          <NamedHexagram number={resultHex} lineValues={stillLinesOf(resultHex)} />
        </>
      )}
    </Across>
  );
}

const styles = StyleSheet.create({
  pair: { paddingBottom: 12 },
  hexagram: { flexDirection: 'row', alignItems: 'center', gap: 6, flexShrink: 1, maxWidth: '100%' },
  names: { flexShrink: 1 },
  downward: { transform: [{ rotate: '90deg' }] },
});
