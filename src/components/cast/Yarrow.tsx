import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  Easing,
  type SharedValue,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';

import type { YarrowCount } from '@/core/casting';
import { BRONZE, useTheme } from '@/theme';

import { MAT, type Place, STAGE_COUNT, stalkPlaces, YARROW_COUNT_MS } from './yarrowLayout';

/** Stalks move in the first part of each stage and then rest, so that the count can be seen. */
const MOVING_SHARE = 0.6;
const STALK_WIDTH = 8;

/** A stem that tapers, bends a little at each of two knots, and is cut to its own length. */
function stemOf(index: number): string {
  const bend = (((index * 7) % 5) - 2) * 0.5;
  const top = (index * 5) % 9;
  const joints = [
    { x: 4 - bend, y: top, half: 0.35 },
    { x: 4 + bend, y: 22 + ((index * 3) % 8), half: 0.55 },
    { x: 4 - bend / 2, y: 46 + ((index * 11) % 9), half: 0.7 },
    { x: 4, y: MAT.stalk, half: 0.85 },
  ];
  const side = (way: number) =>
    joints.flatMap(({ x, y, half }, joint) =>
      joint % 3 === 0
        ? [`${x + way * half} ${y}`]
        : [-1.6, 0, 1.6].map((dy) => `${x + way * (half + (dy ? 0 : 0.55))} ${y + dy}`),
    );
  return `M${[...side(-1), ...side(1).reverse()].join('L')}z`;
}

interface StalkProps {
  places: Place[];
  index: number;
  scale: number;
  clock: SharedValue<number>;
}

function Stalk({ places, index, scale, clock }: StalkProps) {
  const { colors } = useTheme();
  const motion = useAnimatedStyle(() => {
    const last = places.length - 1;
    // A frame can be stamped just before the animation's start, which makes the clock negative.
    const time = Math.max(0, clock.get());
    const stage = Math.min(Math.floor(time), last);
    const from = places[stage] as Place;
    const to = places[Math.min(stage + 1, last)] as Place;
    const part = Math.min(1, (time - stage) / MOVING_SHARE);
    const now = (key: keyof Place) =>
      from[key] + (to[key] - from[key]) * part * part * (3 - 2 * part);
    return {
      transform: [
        { translateX: (now('x') - (MAT.width + STALK_WIDTH) / 2) * scale },
        { translateY: (now('y') - MAT.stalk / 2) * scale },
        { rotate: `${now('turn')}deg` },
        { scale: now('scale') },
      ],
    };
  });
  return (
    <Animated.View style={[styles.stalk, motion]}>
      <Svg
        width={STALK_WIDTH * scale}
        height={MAT.stalk * scale}
        viewBox={`0 0 ${STALK_WIDTH} ${MAT.stalk}`}
      >
        <Path
          d={stemOf(index)}
          fill={index % 3 === 0 ? colors.earth : BRONZE.rim}
          stroke={BRONZE.edge}
          strokeWidth={0.2}
        />
      </Svg>
    </Animated.View>
  );
}

interface YarrowProps {
  count: YarrowCount | null;
  moving: boolean;
  scale: number;
}

export function Yarrow({ count, moving, scale }: YarrowProps) {
  const clock = useSharedValue(STAGE_COUNT);
  useEffect(() => {
    if (!moving) return clock.set(STAGE_COUNT);
    clock.set(0);
    clock.set(withTiming(STAGE_COUNT, { duration: YARROW_COUNT_MS, easing: Easing.linear }));
  }, [count, moving, clock]);
  return (
    <View
      aria-hidden
      style={[styles.mat, { height: (count ? MAT.height : MAT.stalk + 8) * scale }]}
    >
      {stalkPlaces(count?.changes ?? []).map((places, index) => (
        <Stalk key={index} index={index} places={places} scale={scale} clock={clock} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  mat: { alignSelf: 'center', width: 0 },
  stalk: { position: 'absolute' },
});
