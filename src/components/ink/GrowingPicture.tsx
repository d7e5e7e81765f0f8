import { useState } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { FadeIn } from 'react-native-reanimated';

import { InkPicture, type InkPictureProps } from './InkPicture';

/** Reanimated skips it when the device asks for reduced motion. */
const SOAK_IN_MS = 700;

/**
 * Each layer that is added while it shows fades in on a canvas of its own. Fading a group inside the
 * picture would make a phone paint every path of every layer again on each frame.
 */
export function GrowingPicture({ picture, label }: InkPictureProps) {
  const { layers } = picture;
  const [firstKeys] = useState(() => layers.map(({ key }) => key));
  const wet = layers.slice(-1).find(({ key }) => !firstKeys.includes(key));
  return (
    <>
      <InkPicture
        picture={wet ? { ...picture, layers: layers.slice(0, -1) } : picture}
        label={label}
      />
      {wet && (
        <Animated.View
          key={wet.key}
          entering={FadeIn.duration(SOAK_IN_MS)}
          style={StyleSheet.absoluteFill}
        >
          <InkPicture picture={{ ...picture, layers: [wet] }} />
        </Animated.View>
      )}
    </>
  );
}
