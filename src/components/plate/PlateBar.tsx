import Svg, { Circle, G, Path } from 'react-native-svg';

import { LINE, LineShapes } from '@/components/hexagram/LineStroke';
import { isMoving, isYang, type LineValue } from '@/core/hexagrams';
import { useTheme } from '@/theme';

export const MARK_WIDTH = 16;
const HEIGHT = 12;
const MARK_RADIUS = 4.5;

interface BarProps {
  value: LineValue;
  pos: number;
  width: number;
}

/** A line drawn short and stout, so that six of them read as a hexagram across the table's rows. */
function Bars({ value, pos, width, tone }: BarProps & { tone: 'ink' | 'cinnabar' }) {
  return (
    <G transform={`scale(${width / LINE.width} ${HEIGHT / LINE.height})`}>
      <LineShapes value={isYang(value) ? 7 : 8} pos={pos} tone={tone} />
    </G>
  );
}

/** With a ring for old yang and a cross for old yin. */
export function PrimaryBar(bar: BarProps) {
  const { colors } = useTheme();
  const { value, width } = bar;
  const pen = { stroke: colors.cinnabar, strokeWidth: 1.2, fill: 'none' };
  const x = width + MARK_WIDTH - MARK_RADIUS - 2;
  return (
    <Svg aria-hidden width={width + MARK_WIDTH} height={HEIGHT}>
      <Bars {...bar} tone={isMoving(value) ? 'cinnabar' : 'ink'} />
      {value === 9 && <Circle cx={x} cy={HEIGHT / 2} r={MARK_RADIUS} {...pen} />}
      {value === 6 && <Path d={`M${x - 4} 2l8 8m0-8l-8 8`} {...pen} />}
    </Svg>
  );
}

const AFTER: Record<LineValue, LineValue> = { 6: 7, 7: 7, 8: 8, 9: 8 };

/** What the line is in the result: pale unless it has changed. */
export function ResultBar({ value, pos, width }: BarProps) {
  return (
    <Svg aria-hidden width={width} height={HEIGHT}>
      <G opacity={isMoving(value) ? 1 : 0.3}>
        <Bars value={AFTER[value]} pos={pos} width={width} tone="ink" />
      </G>
    </Svg>
  );
}
