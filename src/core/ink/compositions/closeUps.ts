import { bough, dressingOf } from '../boughs';
import { polyline, roughen, times } from '../geometry';
import { meadow } from '../ground';
import { GREY, PALE } from '../inks';
import { type Plant, sow } from '../plants';
import { paintMass } from '../rock';
import type { Sheet } from '../sheet';
import { moss } from '../stamps';
import { bank, farPeaks, mountain, woods } from '../terrain';
import { ripples } from '../water';
import { type Composition, peak, spot } from './composition';

function hangBough(sheet: Sheet, plant: Plant): void {
  const start = { x: 5, y: sheet.random.between(24, 84) };
  const line = [start, ...polyline(46, 44, 72, 66, 108, 52, 140, 68, 178, 66)];
  bough(
    sheet,
    line.map(({ x, y }) => ({ x, y: y + sheet.random.around(11) })),
    dressingOf(sheet, plant),
    1.45,
  );
}

/** A “broken branch” reaching in from the side. */
export const branch: Composition = {
  name: 'branch',
  lifeSize: true,
  plants: ['pine', 'bareTree', 'leafyTree'],
  features: [],
  closeUp: true,
  plan(random) {
    const start = random.pick([50, 180]) + random.around(22);
    const y = random.between(112, 140);
    const line = polyline(
      4,
      start,
      48,
      (start * 2 + y) / 3 - 12,
      86,
      (start + y) / 2 + 12,
      132,
      y - 6,
      176,
      y,
      214,
      y,
      256,
      y - random.between(-12, 24),
    );
    return {
      spots: {
        perch: [spot(194, y - 1, 1.6, random.pick([1, -1]))],
      },
      ground: (sheet) => ripples(sheet, { x: 250, y: 212 }, 50, 6),
      growth: (sheet, plant) => bough(sheet, line, dressingOf(sheet, plant), 1.8),
      middle: (sheet) => bank(sheet, 210, 345, 204, 2.5),
      distance: (sheet, rise) => farPeaks(sheet, [peak(292, 202, 34 * rise, 58)], 0.16),
    };
  },
};

/** Bada Shanren's pond: a few stems, and a creature in water that is not drawn. */
export const pond: Composition = {
  name: 'pond',
  lifeSize: true,
  temper: 'serene',
  season: 'summer',
  shuns: ['boat', 'fisherman'],
  plants: ['lotus'],
  features: ['rock'],
  closeUp: true,
  plan(random) {
    const y = random.between(165, 195);
    return {
      spots: {
        shallows: [spot(240, y, 1.6, -1), spot(304, y - 46, 0.8, -1)],
        water: [spot(216, y + 14, 1.4, -1)],
      },
      ground: (sheet) =>
        mountain(sheet, peak(sheet.random.between(40, 120), 232, 30, 36, 0.9), 1, 'axe'),
      growth(sheet, plant) {
        sow(sheet, plant, {
          foot: { x: 82, y: 214 },
          height: sheet.random.between(170, 200),
          lean: 0.03,
        });
      },
      middle(sheet) {
        ripples(sheet, { x: 150, y: 212 }, 56, 9);
        times(12, (index) => {
          const weed = { x: 170 + sheet.random.around(50), y: 216 + sheet.random.around(9) };
          sheet.press(index % 3 ? PALE : GREY, moss(4), weed.x, weed.y);
        });
      },
      distance: (sheet) => ripples(sheet, { x: 230, y: y - 66 }, 56, 5),
    };
  },
};

/** One creature, large, in the grass. */
export const portrait: Composition = {
  name: 'portrait',
  lifeSize: true,
  shuns: ['fire', 'well'],
  plants: ['grain', 'reeds', 'bamboo'],
  features: [],
  closeUp: true,
  plan(random) {
    const x = random.between(185, 215);
    const facing = random.pick([1, 1, -1]);
    return {
      spots: { land: [spot(x - 30, 207, 2.1, facing)] },
      ground: (sheet) => meadow(sheet, 160, 208, 110),
      growth(sheet, plant) {
        sow(sheet, plant, {
          foot: { x: 44, y: 209 },
          height: 84,
          lean: sheet.random.between(0.02, 0.05),
        });
      },
      middle: (sheet) => bank(sheet, 262, 352, 176, 3),
      distance: (sheet, rise) =>
        farPeaks(sheet, [peak(300, 172, sheet.random.between(30, 80) * rise, 58)], 0.16),
    };
  },
};

/** A bough hangs in from above, and something passes under it. */
export const overhang: Composition = {
  name: 'overhang',
  plants: ['willow', 'plum'],
  features: ['rock'],
  closeUp: true,
  shuns: ['fire'],
  plan(random) {
    const x = random.between(170, 225);
    return {
      spots: { land: [spot(x, 213, 1.35, random.pick([1, -1]))], open: [spot(300, 196, 0.6, -1)] },
      ground(sheet) {
        mountain(sheet, peak(54, 230, sheet.random.between(40, 74), 46, 0.7), 1, 'axe');
        meadow(sheet, x, 214, 64);
      },
      growth: hangBough,
      middle: (sheet) => woods(sheet, 270, 350, 186, 14),
      distance: (sheet, rise) => farPeaks(sheet, [peak(300, 176, 44 * rise, 50)], 0.14),
    };
  },
};

/** Ma Yuan's angler: a boat, a few lines of water, and nothing else for miles. */
export const adrift: Composition = {
  name: 'adrift',
  plants: [],
  features: ['stream'],
  closeUp: true,
  plan(random) {
    const x = random.between(150, 190);
    const y = random.between(140, 166);
    return {
      spots: { water: [spot(x, y, 1.8, random.pick([1, -1]))] },
      ground: (sheet) => ripples(sheet, { x: x - 50, y: y + 12 }, 70, 12),
      growth: (sheet) => ripples(sheet, { x: x + 60, y: y + 20 }, 70, 10),
      middle: (sheet) => ripples(sheet, { x: x + 110, y: y - 30 }, 36, 6),
      distance: (sheet) => ripples(sheet, { x: x - 100, y: y - 44 }, 30, 4),
    };
  },
};

/** A garden rock with something growing behind it. */
export const garden: Composition = {
  name: 'garden rock',
  lifeSize: true,
  temper: 'serene',
  plants: ['bamboo', 'plum'],
  features: ['rock'],
  closeUp: true,
  plan(random) {
    const x = random.between(172, 192);
    const top = random.between(128, 164);
    return {
      spots: { perch: [spot(x, top + 2, 1.4)] },
      ground(sheet) {
        mountain(sheet, peak(x - 30, 228, 34, 34, 0.8), 1, 'hemp');
        const rock = polyline(
          x - 70,
          222,
          x - 54,
          194,
          x - 38,
          top + 26,
          x - 28,
          top + 8,
          x - 10,
          top + 1,
          x + 12,
          top - 1,
          x + 26,
          top + 9,
          x + 24,
          top + 26,
          x + 34,
          top + 38,
          x + 46,
          222,
        );
        paintMass(sheet, {
          ridge: roughen(sheet.random, rock, 0.14, 6),
          base: 228,
          nearness: 1,
          texture: 'axe',
        });
        meadow(sheet, 70, 214, 44);
      },
      growth: (sheet, plant) =>
        sow(sheet, plant, { foot: { x: 62, y: 214 }, height: 180, lean: 0.005 }),
      middle: (sheet) => bank(sheet, 230, 345, 190, 3),
      distance: (sheet, rise) => farPeaks(sheet, [peak(286, 184, 30 * rise, 64, 0)], 0.14),
    };
  },
};
