import type { StyleProp, ViewStyle } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { LINE } from '@/components/hexagram/LineStroke';
import { isYang, stillLinesOf } from '@/core/hexagrams';
import { useTheme } from '@/theme';

const HEIGHT = 5 * LINE.pitch + LINE.height;
const YIN_BAR = 43;

/** Slanted where the brush lands, waisted, and rounded where it lifts. */
function bar(x: number, y: number, width: number): string {
  const run = width - 3;
  return `M${x} ${y}q${run / 2} 1.5 ${run} .5q5 5 0 10.5q${-run / 2} -1.5 ${3 - run} .5z`;
}

const outlineOf = (number: number, x: number) =>
  stillLinesOf(number)
    .map((value, index) => {
      const y = (5 - index) * LINE.pitch;
      if (isYang(value)) return bar(x, y, LINE.width);
      return bar(x, y, YIN_BAR) + bar(x + LINE.width - YIN_BAR, y, YIN_BAR);
    })
    .join('');

export const figureHeight = (width: number) => (width * HEIGHT) / LINE.width;

interface FigureRowProps {
  numbers: readonly number[];
  /** Of one figure. */
  width: number;
  /** The width in which each is centred. */
  pitch?: number;
  style?: StyleProp<ViewStyle>;
}

/** Hexagrams side by side as one short path, for pages that show dozens at once. */
export function FigureRow({ numbers, width, pitch = width, style }: FigureRowProps) {
  const { colors } = useTheme();
  const step = (pitch * LINE.width) / width;
  const outlines = numbers.map((number, index) =>
    outlineOf(number, Math.round(index * step + (step - LINE.width) / 2)),
  );
  return (
    <Svg
      aria-hidden
      width={pitch * numbers.length}
      height={figureHeight(width)}
      viewBox={`0 0 ${step * numbers.length} ${HEIGHT}`}
      style={style}
    >
      <Path d={outlines.join('')} fill={colors.ink} />
    </Svg>
  );
}
