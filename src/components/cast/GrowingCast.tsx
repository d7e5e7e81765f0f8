import { useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';
import Animated, {
  Easing,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';

import { spokenLines } from '@/components/hexagram/HexagramFigure';
import { LINE, LineStroke } from '@/components/hexagram/LineStroke';
import { GrowingPicture } from '@/components/ink/GrowingPicture';
import { Across, Column } from '@/components/ui';
import { type LineValue, POSITIONS } from '@/core/hexagrams';
import { paintCast } from '@/core/ink';
import { useWords } from '@/i18n';
import { useTheme } from '@/theme';

const BRUSH_MS = 320;
const PICTURE_WIDTH = 374;
const BARS_WIDTH = 124;

interface BrushedLineProps {
  value: LineValue;
  pos: number;
  width: number;
  fresh: boolean;
}

function BrushedLine({ fresh, ...line }: BrushedLineProps) {
  const drawn = useSharedValue(fresh ? 0 : 1);
  useEffect(() => {
    drawn.set(withTiming(1, { duration: BRUSH_MS, easing: Easing.out(Easing.cubic) }));
  }, [drawn]);
  const fullWidth = (line.width * (LINE.width + LINE.markWidth)) / LINE.width;
  const reveal = useAnimatedStyle(() => ({ width: fullWidth * drawn.get() }));
  return (
    <Animated.View style={[styles.stroke, reveal]}>
      <LineStroke {...line} />
    </Animated.View>
  );
}

interface GrowingCastProps {
  /** The values so far, as digits. */
  lines: string;
  artSeed: number;
  scale: number;
  /** Sets the lines beside the picture, not under it. */
  beside?: boolean;
}

/** The hexagram as far as it has come, and the picture that gains a layer with each line. */
export function GrowingCast({ lines, artSeed, scale, beside }: GrowingCastProps) {
  const words = useWords();
  const { colors } = useTheme();
  const lineValues = [...lines].map(Number) as LineValue[];
  const [restored] = useState(lines);
  const width = BARS_WIDTH * scale;
  const unit = width / LINE.width;
  const marks = LINE.markWidth * unit;

  return (
    <Across stacked={!beside} align="center" justify="center" gap={4 * scale}>
      <Column style={{ width: PICTURE_WIDTH * scale }}>
        <GrowingPicture
          picture={paintCast(artSeed, lineValues)}
          label={lines ? words.t('cast.picture') : undefined}
        />
      </Column>
      <Column
        accessible
        role="img"
        aria-label={spokenLines(words, lineValues)}
        style={[styles.figure, { width: width + marks, marginLeft: beside ? 0 : marks }]}
      >
        {POSITIONS.map((pos) => {
          const value = lineValues[pos - 1];
          return (
            <Column key={pos} justify="center" style={{ height: LINE.pitch * unit }}>
              {value ? (
                <BrushedLine
                  value={value}
                  pos={pos}
                  width={width}
                  fresh={!restored.startsWith(lines.slice(0, pos))}
                />
              ) : (
                <Column style={[styles.guide, { width, backgroundColor: colors.hairline }]} />
              )}
            </Column>
          );
        })}
      </Column>
    </Across>
  );
}

const styles = StyleSheet.create({
  figure: { flexDirection: 'column-reverse' },
  stroke: { overflow: 'hidden' },
  guide: { height: 1 },
});
