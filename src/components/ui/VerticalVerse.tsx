import { StyleSheet } from 'react-native';

import { useTheme } from '@/theme';

import { Column } from './Stack';
import { Text, useTypeScale } from './Text';

const COLUMN_WIDTH = 34;
const CHARACTER_HEIGHT = 28;
const COLUMN_PADDING = 4;
const RING_RADIUS = 1.5;

interface VerticalVerseProps {
  phrases: readonly string[];
  /** Characters to set in cinnabar with a small ring beside them, as a reader marks a book. */
  ringed?: string;
}

/** Ruled columns read from right to left, as on a woodblock page. It is spoken as ordinary text. */
export function VerticalVerse({ phrases, ringed = '' }: VerticalVerseProps) {
  const { colors } = useTheme();
  const scale = useTypeScale('classical');
  const rule = { borderColor: colors.hairline, width: COLUMN_WIDTH * scale };
  const step = CHARACTER_HEIGHT * scale;
  const ringAt = (place: number) => ({
    top: COLUMN_PADDING + (place + 0.5) * step,
    right: scale,
    padding: RING_RADIUS * scale,
    borderRadius: step,
    borderWidth: scale,
    borderColor: colors.cinnabar,
  });
  return (
    <Column
      accessible
      role="img"
      aria-label={phrases.join('，')}
      accessibilityLanguage="zh"
      style={styles.verse}
    >
      {phrases.map((phrase, index) => (
        <Column key={index} style={[styles.column, rule, index === 0 && styles.first]}>
          <Text preset="classical" align="center" style={{ lineHeight: step }}>
            {[...phrase].map((character, place) => {
              const line = place === 0 ? character : `\n${character}`;
              return ringed.includes(character) ? (
                <Text key={place} tone="cinnabar">
                  {line}
                </Text>
              ) : (
                line
              );
            })}
          </Text>
          {[...phrase].map(
            (character, place) =>
              ringed.includes(character) && (
                <Column key={place} style={[styles.ring, ringAt(place)]} />
              ),
          )}
        </Column>
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({
  verse: { flexDirection: 'row-reverse', flexWrap: 'wrap', justifyContent: 'center', rowGap: 20 },
  column: { borderLeftWidth: 1, paddingVertical: COLUMN_PADDING },
  ring: { position: 'absolute' },
  first: { borderRightWidth: 1 },
});
