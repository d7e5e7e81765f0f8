import { View } from 'react-native';
import Svg from 'react-native-svg';

import { hexagramsOf, isMoving, type LineValue, trigramsOf } from '@/core/hexagrams';
import { useWords, type Words } from '@/i18n';

import { LINE, LineShapes } from './LineStroke';

export function spokenLines({ t, lineName }: Words, lineValues: readonly LineValue[]): string {
  if (lineValues.length === 0) return t('common.noLines');
  const lines = lineValues.map(
    (value, index) => `${lineName(index + 1)} ${t(`common.lineValues.${value}`)}`,
  );
  return t('common.linesSpoken', { lines: lines.join('; ') });
}

export function spokenHexagram(words: Words, number: number): string {
  const { lower, upper } = trigramsOf(number);
  return words.t('common.hexagramSpoken', {
    number,
    name: words.hexagramName(number),
    upper: words.term('trigrams', upper).name,
    lower: words.term('trigrams', lower).name,
  });
}

interface HexagramFigureProps {
  /** Six lines, or three for a trigram, bottom first. `stillLinesOf(number)` gives a hexagram's. */
  lineValues: readonly LineValue[];
  width: number;
  /** A line to set in cinnabar though it does not move. */
  marked?: number | 'all';
  /** For a figure beside its own name, which a screen reader would otherwise hear twice. */
  silent?: boolean;
  /** Keeps no room on the left to balance the marks of moving lines. */
  flush?: boolean;
}

export function HexagramFigure({ lineValues, width, marked, silent, flush }: HexagramFigureProps) {
  const words = useWords();
  const scale = width / LINE.width;
  const height = (lineValues.length - 1) * LINE.pitch + LINE.height;
  // Equal room on both sides of the marks keeps the bars centred over the name.
  const side = lineValues.some(isMoving) ? LINE.markWidth : 0;
  const left = flush ? 0 : side;
  const spoken = () => {
    const name =
      lineValues.length === 6 && spokenHexagram(words, hexagramsOf(lineValues).primaryHex);
    return [name, spokenLines(words, lineValues)].filter(Boolean).join('. ');
  };
  return (
    <View
      {...(silent
        ? { 'aria-hidden': true }
        : { accessible: true, role: 'img', 'aria-label': spoken() })}
    >
      <Svg
        width={(left + LINE.width + side) * scale}
        height={height * scale}
        viewBox={`${-left} 0 ${left + LINE.width + side} ${height}`}
      >
        {lineValues.map((value, index) => (
          <LineShapes
            key={index}
            value={value}
            pos={index + 1}
            y={(lineValues.length - 1 - index) * LINE.pitch}
            tone={marked === 'all' || marked === index + 1 ? 'cinnabar' : undefined}
          />
        ))}
      </Svg>
    </View>
  );
}
