import { Semaphore, withTimeout } from 'async-mutex';

import { Unavailable } from './http/refusal';

type Work<T> = () => Promise<T>;

interface RoomSize {
  /** Told to whoever is turned away. */
  reason: string;
  size: number;
  /** The most that one caller may hold, so that nobody can shut the others out. */
  share?: number;
}

/** Bounds what the work under way holds. What does not fit is refused at once. */
export function roomOf({ reason, size, share = size }: RoomSize) {
  const heldBy = new Map<string, number>();
  let held = 0;

  function hold(caller: string, amount: number) {
    const own = (heldBy.get(caller) ?? 0) + amount;
    held += amount;
    if (own > 0) heldBy.set(caller, own);
    else heldBy.delete(caller);
  }

  return <T>(work: Work<T>, caller = '', amount = 1): Promise<T> => {
    if (held + amount > size || (heldBy.get(caller) ?? 0) + amount > share) {
      return Promise.reject(new Unavailable(reason));
    }
    hold(caller, amount);
    return work().finally(() => hold(caller, -amount));
  };
}

/** Runs a few at a time. The rest wait in a room, and are refused once they have waited too long. */
export function lineOf({ atOnce, waitMs, ...size }: RoomSize & { atOnce: number; waitMs: number }) {
  const inRoom = roomOf(size);
  const turns = withTimeout(new Semaphore(atOnce), waitMs, new Unavailable(size.reason));
  return <T>(work: Work<T>, caller?: string) => inRoom(() => turns.runExclusive(work), caller);
}
