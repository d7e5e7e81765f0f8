import { times } from '../geometry';
import { sow } from '../plants';
import { bank, farPeaks, mountain, woods } from '../terrain';
import { ripples, waves } from '../water';
import { type Composition, peak, sapling, spot, TREES } from './composition';

/** Ni Zan's two shores: a few thin trees, a wide blank of water, and low hills. */
export const shores: Composition = {
  name: 'two shores',
  plants: ['bareTree', 'leafyTree', 'pine', 'bamboo'],
  features: ['stream', 'rock'],
  plan(random) {
    const horizon = random.between(84, 108);
    const x = random.between(225, 270);
    return {
      spots: {
        land: [spot(150, 214, 0.68)],
        site: [spot(268, 206, 0.7)],
        water: [spot(222, 146, 0.62, -1)],
      },
      ground(sheet) {
        mountain(sheet, peak(46, 230, 28, 38, 0.7), 0.9, 'hemp');
        bank(sheet, 30, 205, 212, 10);
      },
      growth(sheet, plant) {
        sow(sheet, plant, { foot: { x: 76, y: 214 }, height: 142, lean: -0.012 });
        sow(sheet, sapling(sheet), { foot: { x: 102, y: 215 }, height: 108, lean: 0.02 });
      },
      middle(sheet, rise) {
        ripples(sheet, { x: x - 20, y: horizon + 20 }, 50, 7);
        bank(sheet, x - 100, x + 20, horizon + 10, 3);
        mountain(sheet, peak(x + 30, horizon + 10, 30 * rise, 60, 0.3), 0.5, 'hemp');
        mountain(sheet, peak(x - 12, horizon + 4, 50 * rise, 76, 0.3), 0.35, 'hemp');
      },
      distance(sheet, rise) {
        farPeaks(sheet, [
          peak(x - 84, horizon, 28 * rise, 70, 0),
          peak(x + 48, horizon - 6, 52 * rise, 56),
        ]);
      },
    };
  },
};

/** Level distance: fields, a great tree, and a low horizon under much sky. */
export const plain: Composition = {
  name: 'plain',
  plants: TREES,
  features: [],
  plan(random) {
    const x = random.between(52, 78);
    return {
      spots: {
        land: [spot(x + 92, 212, 0.95), spot(292, 213, 0.8, -1)],
        open: [spot(268, 172, 0.72)],
      },
      ground: (sheet) => bank(sheet, 8, 350, 210, 11),
      growth(sheet, plant) {
        sow(sheet, plant, {
          foot: { x, y: 213 },
          height: sheet.random.between(140, 170),
          lean: 0.025,
        });
      },
      middle(sheet) {
        bank(sheet, 130, 330, 186, 4);
        woods(sheet, 110, 230, 165, 11);
        bank(sheet, 20, 220, 166, 3);
      },
      distance(sheet, rise) {
        farPeaks(sheet, [peak(270, 160, 40 * rise, 86, 0), peak(170, 158, 26 * rise, 90, 0)]);
      },
    };
  },
};

/** A headland in open water. */
export const sea: Composition = {
  name: 'sea',
  shuns: ['duck'],
  plants: ['pine', 'bareTree'],
  features: ['waves', 'rock'],
  plan(random) {
    const height = random.between(70, 104);
    const x = random.between(62, 84);
    return {
      spots: { water: [spot(random.between(215, 270), 175, 1, -1)] },
      ground(sheet) {
        waves(sheet, 224, 204, 2);
        mountain(sheet, peak(x + 48, 216, 30, 26, 0.7), 1, 'axe');
        mountain(sheet, peak(x, 212, height, 54, 0.9), 0.95, 'axe');
        waves(sheet, 186, 186, 1);
      },
      growth(sheet, plant) {
        sow(sheet, plant, { foot: { x, y: 217 - height }, height: 72, lean: 0.08 });
      },
      middle: (sheet) => waves(sheet, 166, 132, 5),
      distance(sheet, rise) {
        farPeaks(sheet, [peak(292, 124, 36 * rise, 44, 0.5), peak(236, 124, 18 * rise, 40)]);
      },
    };
  },
};

/** Limestone towers standing over their reflections. */
export const towers: Composition = {
  name: 'river towers',
  plants: ['reeds'],
  features: ['mountain', 'stream'],
  plan(random) {
    const x = random.between(170, 270);
    const shore = random.between(128, 178);
    const tallest = random.between(0.6, 0.9) * shore;
    const gap = random.pick([-1, 1]) * random.between(40, 64);
    return {
      spots: {
        water: [spot(random.between(210, 290), 212, 0.95, -1)],
        site: [spot(x - gap * 0.7, shore + 6, 0.56)],
      },
      ground: (sheet) => ripples(sheet, { x: 64, y: 218 }, 44, 12),
      growth(sheet, plant) {
        sow(sheet, plant, {
          foot: { x: 52, y: 219 },
          height: sheet.random.between(50, 80),
          lean: 0.02,
        });
      },
      middle(sheet, rise) {
        ripples(sheet, { x, y: shore + 6 }, 56, 18);
        woods(sheet, x - 80, x + 70, shore, 9);
        mountain(
          sheet,
          peak(x + gap, shore + 2, tallest * sheet.random.between(0.35, 0.7) * rise, 34, 1),
          0.6,
          'hemp',
        );
        mountain(
          sheet,
          peak(x, shore, tallest * rise, sheet.random.between(34, 56), 1),
          0.45,
          'hemp',
        );
      },
      distance(sheet, rise) {
        const far = times(Math.floor(sheet.random.between(2, 5)), (index) => {
          const across = 70 + ((x + 62 * (index + 1) - 70) % 250);
          return peak(across, shore - 3, tallest * sheet.random.between(0.3, 0.8) * rise, 34, 0.8);
        });
        farPeaks(sheet, far, 0.3);
      },
    };
  },
};

/** A building seen close, sheltered by trees. */
export const homestead: Composition = {
  name: 'homestead',
  plants: TREES,
  features: ['rock'],
  plan(random) {
    const x = random.between(150, 180);
    return {
      spots: { site: [spot(x, 194, 1.35)], open: [spot(284, 219, 0.75, -1)] },
      ground(sheet) {
        mountain(sheet, peak(44, 232, 36, 38, 0.8), 1, 'axe');
      },
      growth(sheet, plant) {
        bank(sheet, 40, 130, 200, 6);
        sow(sheet, plant, {
          foot: { x: 82, y: 202 },
          height: sheet.random.between(115, 160),
          lean: 0.03,
        });
      },
      middle: (sheet) => woods(sheet, 225, 345, 176, 18),
      distance: (sheet, rise) =>
        farPeaks(sheet, [peak(272, 166, 100 * rise, 80, 0.4), peak(210, 150, 70 * rise, 70)]),
    };
  },
};
