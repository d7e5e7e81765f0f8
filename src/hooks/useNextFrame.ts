import { useEffect, useState } from 'react';

/**
 * Follows `value` one painted frame behind, so that a tap is answered before its heavier result is
 * drawn. `useDeferredValue` gives way at every turn, which delays that result by half again.
 */
export function useNextFrame<T>(value: T, initial = value): T {
  const [following, setFollowing] = useState(initial);
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined;
    const frame = requestAnimationFrame(() => {
      timer = setTimeout(() => setFollowing(value));
    });
    return () => {
      cancelAnimationFrame(frame);
      clearTimeout(timer);
    };
  }, [value]);
  return following;
}
