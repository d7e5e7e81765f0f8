import {
  Pressable,
  type PressableProps,
  type StyleProp,
  StyleSheet,
  type ViewStyle,
} from 'react-native';

import { TOUCH } from '@/theme';

import { keyPresses } from './keyboard';
import { unlessStray } from './strayTaps';

export interface TouchProps extends Omit<PressableProps, 'style' | 'onPress'> {
  onPress: () => void;
  /** Meant to be tapped again and again, like a key: a quick second tap counts. */
  repeatable?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** Anything that can be tapped: large enough for a thumb, and dimmed while pressed. */
export function Touch({ style, role = 'button', onPress, repeatable, ...props }: TouchProps) {
  return (
    <Pressable
      role={role}
      {...(!props.disabled && keyPresses(role, onPress))}
      {...props}
      onPress={unlessStray(onPress, repeatable)}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: TOUCH, minWidth: TOUCH, justifyContent: 'center' },
  pressed: { opacity: 0.55 },
});
