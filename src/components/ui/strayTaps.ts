import type { GestureResponderEvent } from 'react-native';

const DOUBLE_TAP_MS = 500;
const SAME_SPOT = 20;

let last = { x: NaN, y: NaN, at: 0, repeatable: false };

/**
 * Drops the second half of a double tap, which would otherwise do the thing twice or land on whatever
 * the first half brought under the finger. A tap anywhere else, or a key, always counts.
 */
export const unlessStray =
  (onPress: () => void, repeatable = false) =>
  (event?: GestureResponderEvent) => {
    // A key or a screen reader presses at no place, or at the origin.
    const { pageX: x, pageY: y } = event?.nativeEvent ?? {};
    if (!event || !x || !y) return onPress();
    const at = event.timeStamp;
    const doubled = at - last.at < DOUBLE_TAP_MS && Math.hypot(x - last.x, y - last.y) < SAME_SPOT;
    if (doubled && !(repeatable && last.repeatable)) return;
    last = { x, y, at, repeatable };
    onPress();
  };
