import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  Easing,
  interpolate,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';

import { Across } from '@/components/ui';
import type { CoinToss } from '@/core/casting';
import { BRONZE } from '@/theme';

import { CoinFace } from './CoinFace';

export const COIN_TOSS_MS = 820;
const SIZE = 78;
const STAGGER_MS = 90;
const HALF_TURNS = 4;
/** The share of a toss spent in the air. In the rest the coin hops once and settles. */
const AIRBORNE = 0.72;

interface CoinsProps {
  toss: CoinToss | null;
  moving: boolean;
  scale: number;
}

function Coin({ toss, index, moving, scale }: CoinsProps & { index: number }) {
  const size = SIZE * scale;
  const heads = toss ? toss.coins[index] === 3 : index === 1;
  const flight = useSharedValue(1);
  useEffect(() => {
    if (!moving) return flight.set(1);
    const duration = COIN_TOSS_MS - (2 - index) * STAGGER_MS;
    flight.set(0);
    flight.set(withTiming(1, { duration, easing: Easing.linear }));
  }, [toss, moving, index, flight]);

  const turned = () => {
    'worklet';
    return Math.cos(Math.PI * HALF_TURNS * Math.min(1, flight.get() / AIRBORNE));
  };
  // Squashing a flat coin reads as a turn, and needs no back-face culling, which Android lacks.
  const body = useAnimatedStyle(() => {
    const arcs = interpolate(flight.get(), [0, AIRBORNE, 1], [0, 1, 2]);
    const height = 4 * (arcs % 1) * (1 - (arcs % 1)) * (arcs < 1 ? 1 : 0.1);
    return {
      transform: [
        { translateY: -height * size * 0.7 },
        { scale: 1 + height * 0.14 },
        { scaleY: Math.max(0.08, Math.abs(turned())) },
      ],
    };
  });
  const back = useAnimatedStyle(() => ({ opacity: turned() > 0 === heads ? 1 : 0 }));
  const front = useAnimatedStyle(() => ({ opacity: turned() > 0 === heads ? 0 : 1 }));

  const tilt = {
    transform: [{ rotate: `${(((toss?.value ?? 1) * 23 + index * 41) % 50) - 25}deg` }],
  };
  const round = { width: size, height: size };
  const edge = {
    top: size / 26,
    borderRadius: size,
    borderWidth: size / 8,
    borderColor: BRONZE.edge,
  };
  return (
    <Animated.View style={[round, body]}>
      <View style={[styles.layer, round, edge]} />
      <Animated.View style={[styles.layer, tilt, front]}>
        <CoinFace inscribed size={size} />
      </Animated.View>
      <Animated.View style={[styles.layer, tilt, back]}>
        <CoinFace inscribed={false} size={size} />
      </Animated.View>
    </Animated.View>
  );
}

export function Coins(props: CoinsProps) {
  return (
    <Across aria-hidden justify="center" gap={18 * props.scale} style={styles.table}>
      {[0, 1, 2].map((index) => (
        <Coin key={index} index={index} {...props} />
      ))}
    </Across>
  );
}

const styles = StyleSheet.create({
  table: { paddingVertical: 8 },
  layer: { position: 'absolute' },
});
