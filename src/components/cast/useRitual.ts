import { useEffect, useState } from 'react';
import { useReducedMotion } from 'react-native-reanimated';

import type { LineCast } from '@/core/casting';

import { COIN_TOSS_MS } from './Coins';
import { YARROW_COUNT_MS } from './yarrowLayout';

/** How long a hurried line's coins or stalks lie still, so that they can be seen. */
const GLIMPSE_MS = 350;

/**
 * A line is decided and stored at the tap; this only holds back its showing while the coins or
 * stalks move. A further tap stops them where they fall, and its own line takes the next turn.
 */
export function useRitual(lastCast: LineCast | null) {
  const reducedMotion = useReducedMotion();
  const [{ newest, queue }, setTurns] = useState({ newest: lastCast, queue: [] as LineCast[] });
  if (lastCast !== newest)
    setTurns({ newest: lastCast, queue: lastCast ? [...queue, lastCast] : [] });

  const [playing] = queue;
  const moving = queue.length === 1 && !reducedMotion;
  useEffect(() => {
    if (!playing) return;
    const motion = playing.method === 'yarrow' ? YARROW_COUNT_MS : COIN_TOSS_MS;
    const timer = setTimeout(
      () => setTurns((turns) => ({ ...turns, queue: turns.queue.slice(1) })),
      moving ? motion : GLIMPSE_MS,
    );
    return () => clearTimeout(timer);
  }, [playing, moving]);

  const linesHeldBack = moving ? 1 : Math.max(0, queue.length - 1);
  return { onTable: playing ?? lastCast, moving, linesHeldBack };
}
