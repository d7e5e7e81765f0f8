import { StyleSheet } from 'react-native';

import { HexagramFigure } from '@/components/hexagram/HexagramFigure';
import { Across, Column, Text } from '@/components/ui';
import { isYang, type LineValue, stillLinesOf } from '@/core/hexagrams';
import { useWords, type Words } from '@/i18n';

const CLAMPED_LINES = 4;

interface Cast {
  hex: number;
  resultHex: number | null;
}

function linesBetween({ hex, resultHex }: Cast): LineValue[] {
  const result = stillLinesOf(resultHex ?? hex);
  return stillLinesOf(hex).map((value, index) =>
    value === result[index] ? value : isYang(value) ? 9 : 6,
  );
}

export function castName({ t, hexagramName }: Words, { hex, resultHex }: Cast) {
  if (resultHex === null) return hexagramName(hex);
  return t('community.changing', { from: hexagramName(hex), to: hexagramName(resultHex) });
}

interface CastLineProps extends Cast {
  question?: string | null;
  note?: string;
  /** Shows only the question's first lines. */
  clamped?: boolean;
}

/** A cast as the communal space shows it. */
export function CastLine({ question, note, clamped, ...cast }: CastLineProps) {
  const words = useWords();
  return (
    <Across gap={12} style={styles.line}>
      <Column align="center" style={styles.figure}>
        <HexagramFigure silent width={30} lineValues={linesBetween(cast)} />
      </Column>
      <Column fill gap={2}>
        <Text>{castName(words, cast)}</Text>
        {!!question && (
          <Text
            typed
            italic
            numberOfLines={clamped ? CLAMPED_LINES : undefined}
            style={styles.question}
          >
            {question}
          </Text>
        )}
        {!!note && (
          <Text preset="small" tone="softInk">
            {note}
          </Text>
        )}
      </Column>
    </Across>
  );
}

const styles = StyleSheet.create({
  line: { paddingVertical: 12 },
  // Marks piled on one letter would otherwise be drawn over other people's posts.
  question: { overflow: 'hidden' },
  figure: { width: 44, paddingTop: 6 },
});
