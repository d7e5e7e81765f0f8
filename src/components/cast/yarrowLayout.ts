import type { YarrowChange } from '@/core/casting';

export const STAGES = ['divide', 'takeOne', 'count', 'setAside'] as const;
export const STAGE_MS = 480;
export const STAGE_COUNT = 3 * STAGES.length;
export const YARROW_COUNT_MS = STAGE_MS * STAGE_COUNT;

export const MAT = { width: 272, height: 104, stalk: 76 };
const STALKS = 49;
const CENTRE = MAT.width / 2;
const STANDING_Y = MAT.stalk / 2 + 2;
const SHEAF_PITCH = 21;
/** What is set aside lies flat along the foot of the mat, a heap for each change. */
const ASIDE = { y: MAT.height - 12, pitch: MAT.width / 3, scale: 0.8 };

/** Of a stalk's middle. `turn` is in degrees from upright. */
export interface Place {
  x: number;
  y: number;
  turn: number;
  scale: number;
}

/** From −1 to 1, and scattered, so that neighbours cross as they do in the hand. */
const stray = (stalk: number) => ((stalk * 29) % STALKS) / 24 - 1;

/** Where every stalk lies before the first stage and after each, following the real counts. */
export function stalkPlaces(changes: readonly YarrowChange[]): Place[][] {
  let pile = Array.from({ length: STALKS }, (_, stalk) => stalk);
  const places: Place[] = [];
  const frames: Place[][] = [];
  const keep = () => frames.push([...places]);

  /** Held below the middle, and fanned at both ends. */
  const sheaf = (stalks: number[], x: number) =>
    stalks.forEach((stalk, index) => {
      const across = stalks.length > 1 ? (2 * index) / (stalks.length - 1) - 1 : 0;
      const fan = Math.min(20, 4 + stalks.length * 0.5);
      places[stalk] = {
        x: x + across * (1.5 + stalks.length * 0.1) + stray(stalk * 3) * stalks.length * 0.1,
        y: STANDING_Y + stray(stalk) * 2.5 + across * across * fan * 0.1,
        turn: across * fan + stray(stalk) * fan * 0.3,
        scale: 1,
      };
    });
  const inFours = (stalks: number[], x: (group: number) => number) => {
    for (let first = 0; first < stalks.length; first += 4)
      sheaf(stalks.slice(first, first + 4), x(first / 4));
  };
  const layAside = (stalks: number[], round: number) =>
    stalks.forEach((stalk, index) => {
      places[stalk] = {
        x: CENTRE + (round - 1) * ASIDE.pitch + stray(stalk) * 4,
        y: ASIDE.y + (index - (stalks.length - 1) / 2) * 1.7,
        turn: 90 + stray(stalk) * 7,
        scale: ASIDE.scale,
      };
    });

  sheaf(pile, CENTRE);
  keep();
  changes.forEach(({ left, leftRemainder, rightRemainder }, round) => {
    // Both heaps are counted from their outer ends, which leaves the remainders in the middle.
    const leftHeap = pile.slice(0, left);
    const rightHeap = pile.slice(left).reverse();
    sheaf(leftHeap, CENTRE - 68);
    sheaf(pile.slice(left), CENTRE + 68);
    keep();

    const taken = rightHeap.splice(-1);
    layAside(taken, round);
    keep();

    inFours(leftHeap, (group) => 8 + group * SHEAF_PITCH);
    inFours(rightHeap, (group) => MAT.width - 8 - group * SHEAF_PITCH);
    keep();

    const over = [...leftHeap.splice(-leftRemainder), ...rightHeap.splice(-rightRemainder)];
    layAside([...taken, ...over], round);
    pile = [...leftHeap, ...rightHeap.reverse()];
    const middle = (pile.length / 4 - 1) / 2;
    if (round < changes.length - 1) sheaf(pile, CENTRE);
    else inFours(pile, (group) => CENTRE + (group - middle) * SHEAF_PITCH * 1.3);
    keep();
  });
  return places.map((_, stalk) => frames.map((frame) => frame[stalk] as Place));
}
