import { cosine, sine, times } from './geometry';
import { leafCurve, moveBy } from './path';
import { createRandom, type Random } from './random';
import type { Stamp } from './sheet';

type Flick = (x: number, y: number, dx: number, dy: number, width: number, bend?: number) => void;

const VARIANTS = 5;

/**
 * A stamp at any size. Sizes are rounded to a few steps and each variant is written on first use,
 * from a seed of its own, so what was painted before never changes a picture.
 */
function stampOf(reach: number, paint: (flick: Flick, random: Random, size: number) => void) {
  const bySize = new Map<number, Stamp>();
  const write = (size: number, mirrored: boolean, variant: number) => {
    let path = '';
    let penX = 0;
    let penY = 0;
    const flick: Flick = (x, y, dx, dy, width, bend = 0) => {
      const toX = Math.round((mirrored ? -x : x) * 10) / 10;
      const toY = Math.round(y * 10) / 10;
      path += moveBy(toX - penX, toY - penY) + leafCurve(dx, dy, width, bend, 0.45, mirrored);
      penX = toX;
      penY = toY;
    };
    paint(flick, createRandom(variant), size);
    return path.replace(/([mq]) /g, '$1');
  };
  return (wanted: number): Stamp => {
    const size = wanted < 6 ? Math.ceil(wanted) : 2 * Math.round(wanted / 2);
    const known = bySize.get(size);
    if (known) return known;
    const written: string[] = [];
    const stamp: Stamp = {
      reach: reach * size,
      curves(mirrored, share) {
        const variant = Math.floor(share * VARIANTS);
        return (written[2 * variant + Number(mirrored)] ??= write(size, mirrored, variant));
      },
    };
    bySize.set(size, stamp);
    return stamp;
  };
}

export const needles = stampOf(1.3, (flick, random, size) => {
  const tilt = random.around(0.04);
  times(11, (_, share) => {
    const turns = tilt - 0.49 + 0.48 * share + random.around(0.012);
    const length = size * random.between(0.8, 1.1);
    const width = 0.28 + size * 0.022;
    flick(random.around(size * 0.1), 0, cosine(turns) * length, sine(turns) * length * 0.75, width);
  });
});

/** Round leaves, dotted in with the tip. */
export const dottedLeaves = stampOf(1.8, (flick, random, size) => {
  times(9, () => {
    const length = size * random.between(0.3, 0.55);
    const x = random.around(size) - length / 2;
    flick(x, random.around(size * 0.6), length, random.around(length * 0.5), length * 0.62);
  });
});

/** Leaves hanging in fans, like the character 介. */
export const hangingLeaves = stampOf(1.9, (flick, random, size) => {
  times(2, () => {
    const x = random.around(size * 0.7);
    const y = random.around(size * 0.5) - size * 0.3;
    times(4, (_, share) => {
      const spread = (share - 0.5) * size * 1.15;
      const drop = size * random.between(0.5, 0.85);
      flick(x + spread * 0.15, y, spread * 0.8, drop, size * 0.2, spread / size / 4);
    });
  });
});

/** Level dabs from the side of the brush: Mi Fu's dots, and the boughs of firs. */
export const levelDabs = stampOf(2, (flick, random, size) => {
  times(5, () => {
    const length = size * random.between(0.7, 1.3);
    const x = random.around(size) - length / 2;
    flick(x, random.around(size * 0.7), length, random.around(size * 0.08), size * 0.3);
  });
});

/** The side of a half-dry brush, chopped down and to the right. */
export const axeCuts = stampOf(1.6, (flick, random, size) => {
  const slant = random.between(0.35, 0.8);
  times(6, (_, share) => {
    const length = size * random.between(0.35, 1.05) * (1 - share * 0.4);
    flick(
      share * size * 0.42,
      -share * size * 0.1,
      length * slant,
      length,
      size * random.between(0.025, 0.085),
    );
  });
});

/** Long slack threads, like hemp teased out. */
export const hempFibres = stampOf(1.7, (flick, random, size) => {
  times(4, (_, share) => {
    const length = size * random.between(0.55, 1.1);
    flick(
      share * size * 0.3,
      random.between(0, size * 0.3),
      length * random.between(0, 0.3),
      length,
      0.4,
      random.around(0.2),
    );
  });
});

export const moss = stampOf(1.8, (flick, random, size) => {
  times(Math.floor(random.between(2, 5)), () => {
    const length = size * random.between(0.35, 0.75);
    const x = random.around(size);
    flick(x, random.around(size * 0.35), length * 1.15, random.around(length * 0.6), length * 0.55);
  });
});

export const tuft = stampOf(1.4, (flick, random, size) => {
  times(6, (_, share) => {
    const lean = (share - 0.35 + random.around(0.2)) * size * 0.8;
    const height = size * random.between(0.45, 1.1);
    flick((share - 0.5) * size * 0.5, 0, lean, -height, 0.3 + size * 0.03, lean / size / 3);
  });
});

/** A far fir, standing on the stamp's place. */
export const fir = stampOf(1.3, (flick, random, size) => {
  const height = size * random.between(0.75, 1.1);
  flick(0, size * 0.15, random.around(size * 0.04), -height * 1.15, 0.35 + size * 0.03);
  times(Math.min(7, 3 + Math.floor(size / 4)), (_, share) => {
    const half = height * (0.06 + 0.17 * share) * random.between(0.7, 1.25);
    const y = -height * (0.86 - 0.58 * share);
    flick(random.around(half * 0.3) - half, y, 2 * half, random.around(0.5), height * 0.1, 0.12);
  });
});

/** A far tree with no leaves, standing on the stamp's place. */
export const bareCrown = stampOf(1.3, (flick, random, size) => {
  const lean = random.between(0.05, 0.25) * size;
  flick(0, 0, lean, -size, 0.4 + size * 0.04);
  times(5, (index, share) => {
    const up = 0.35 + 0.4 * share;
    const reach = size * random.between(0.2, 0.4);
    flick(lean * up, -size * up, reach * (index % 2 ? -0.6 : 1), -reach, 0.45);
  });
});

/** Five petals, each one press of the tip. */
export const petals = stampOf(1.7, (flick, random, size) => {
  const turn = random.between(0, 1);
  const squash = random.between(0.65, 1);
  times(5, (petal) => {
    const dx = cosine(turn + petal / 5) * size;
    const dy = sine(turn + petal / 5) * size * squash;
    flick(dx * 0.3, dy * 0.3, dx * 0.9, dy * 0.9, size * 0.88);
  });
});

export const stamens = stampOf(1, (flick, random, size) => {
  times(4, () => flick(0, 0, random.around(size * 0.6), random.around(size * 0.6), 0.45));
});

/** An ear of grain, nodding. */
export const ear = stampOf(1.5, (flick, random, size) => {
  times(7, (_, share) => {
    const x = size * 0.75 * share;
    const y = size * (0.95 * share - 0.5) * share;
    flick(x, y, size * 0.26, size * (0.3 * share - 0.18) + random.around(0.3), size * 0.13);
    flick(x, y, size * 0.14, size * 0.24, size * 0.12);
  });
});
