import { memo, useEffect, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import Animated, {
  Easing,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';

import { spokenLines } from '@/components/hexagram/HexagramFigure';
import { LINE, LineStroke } from '@/components/hexagram/LineStroke';
import { InkPicture } from '@/components/ink/InkPicture';
import { Across, Column, Text } from '@/components/ui';
import { type LineValue, POSITIONS } from '@/core/hexagrams';
import { paintCast } from '@/core/ink';
import { useWords } from '@/i18n';
import { useLayout, useTheme } from '@/theme';

const BRUSH_MS = 320;
const FIGURE_SHARE = 0.25;

function BrushedLine({
  fresh,
  ...line
}: {
  value: LineValue;
  pos: number;
  width: number;
  fresh: boolean;
}) {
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

/** The hexagram as far as it has come, and beside it the picture that gains a layer with each line. */
export const GrowingCast = memo(function GrowingCast({
  lines,
  artSeed,
}: {
  lines: string;
  artSeed: number;
}) {
  const words = useWords();
  const { colors } = useTheme();
  const { column } = useLayout();
  const lineValues = useMemo(() => [...lines].map(Number) as LineValue[], [lines]);
  const picture = useMemo(() => paintCast(artSeed, lineValues), [artSeed, lineValues]);
  const [restored] = useState(lines);
  const width = column * FIGURE_SHARE;
  const unit = width / LINE.width;
  const begun = lineValues.length > 0;

  return (
    <Across align="center" style={styles.spread}>
      <Column
        accessible
        role="img"
        aria-label={spokenLines(words, lineValues)}
        style={[styles.figure, { width: (LINE.width + LINE.markWidth) * unit }]}
      >
        {POSITIONS.map((pos) => {
          const value = lineValues[pos - 1];
          return (
            <Column key={pos} style={[styles.slot, { height: LINE.pitch * unit }]}>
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
      <Column fill justify="center">
        {!begun && (
          <Text
            preset="small"
            italic
            tone="softInk"
            align="center"
            maxScale={1.3}
            style={styles.promise}
          >
            {words.t('cast.emptyPicture')}
          </Text>
        )}
        <InkPicture growing picture={picture} label={begun ? words.t('cast.picture') : undefined} />
      </Column>
    </Across>
  );
});

const styles = StyleSheet.create({
  spread: { marginRight: -16, flexGrow: 1 },
  figure: { flexDirection: 'column-reverse' },
  slot: { justifyContent: 'center' },
  stroke: { overflow: 'hidden' },
  promise: { position: 'absolute', left: 12, right: 28 },
  guide: { height: 1 },
});
