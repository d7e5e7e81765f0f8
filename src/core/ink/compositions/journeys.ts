import { stroke } from '../brush';
import { along, cosine, mix, type Point, polyline, roughen, sine, times } from '../geometry';
import { meadow } from '../ground';
import { GREY, PALE, WASH } from '../inks';
import { sow } from '../plants';
import { paintMass } from '../rock';
import { tuft } from '../stamps';
import { bank, farPeaks, mountain, woods } from '../terrain';
import { ripples, waterfall } from '../water';
import { type Composition, peak, sapling, spot, TREES } from './composition';

/** Steps climb to a building in the notch between two heights. */
export const pass: Composition = {
  name: 'pass',
  shuns: ['bridge'],
  plants: ['pine', 'bareTree', 'leafyTree'],
  features: ['mountain'],
  plan(random) {
    const x = random.between(165, 205);
    const y = random.between(128, 158);
    return {
      spots: { site: [spot(x, y, 0.85)], open: [spot(x - 76, 220, 0.62)] },
      ground(sheet) {
        mountain(sheet, peak(304, 236, 44, 46, 0.6), 1, 'axe');
        times(16, (index, share) => {
          const half = mix(5, 14, share);
          const stair = {
            x: x + sine(share * 0.8) * 24 - half,
            y: mix(y + 9, 213, share * (0.6 + 0.4 * share)),
          };
          sheet.leaf(
            index % 3 ? GREY : PALE,
            stair,
            2 * half,
            sheet.random.around(0.8),
            0.8 + share,
          );
          sheet.leaf(WASH, { x: stair.x - half, y: stair.y + 1 }, 4 * half, 0, 2);
        });
      },
      growth: (sheet, plant) =>
        sow(sheet, plant, { foot: { x: 304, y: 196 }, height: 78, lean: -0.04 }),
      middle(sheet, rise) {
        mountain(sheet, peak(x - 104, y + 50, 158 * rise, 76, 0.5), 0.62, 'axe');
        mountain(
          sheet,
          peak(x + 92, y + 30, sheet.random.between(80, 120) * rise, 64, 0.4),
          0.4,
          'axe',
        );
      },
      distance: (sheet, rise) => farPeaks(sheet, [peak(x + 24, y - 14, 76 * rise, 70, 0.3)], 0.18),
    };
  },
};

/** A fall seen from the edge of its pool. */
export const cataract: Composition = {
  name: 'cataract',
  plants: ['pine', 'leafyTree', 'plum'],
  features: ['waterfall', 'mountain', 'rock'],
  shuns: ['cart', 'well', 'rooster'],
  plan(random) {
    const x = random.between(84, 150);
    const shoulder = random.between(14, 50);
    const lip = random.between(56, 80);
    return {
      spots: { land: [spot(246, 213, 0.85, -1)], open: [spot(x + 30, 218, 0.6)] },
      ground(sheet) {
        bank(sheet, 186, 352, 211, 10);
        mountain(sheet, peak(x - 44, 226, 30, 34, 0.8), 1, 'axe');
      },
      growth: (sheet, plant) =>
        sow(sheet, plant, { foot: { x: 318, y: 214 }, height: 124, lean: -0.045 }),
      middle(sheet) {
        ripples(sheet, { x: x + 16, y: 198 }, 44, 16);
        waterfall(sheet, { x, y: lip }, 196, 19);
        const cliff = polyline(
          8,
          190,
          x * 0.2,
          120,
          x * 0.4,
          shoulder + 34,
          x - 40,
          shoulder,
          x - 20,
          shoulder + 12,
          x - 8,
          lip - 2,
          x + 8,
          lip - 2,
          x + 22,
          62 - shoulder,
          x + 46,
          80 - shoulder,
          x + 54,
          112,
          x + 76,
          136,
          x + 100,
          196,
        );
        paintMass(sheet, {
          ridge: roughen(sheet.random, cliff, 0.15, 6),
          base: 200,
          nearness: 0.75,
          texture: 'axe',
        });
      },
      distance: (sheet, rise) => farPeaks(sheet, [peak(x + 116, 170, 100 * rise, 62, 0.4)], 0.18),
    };
  },
};

/** An islet alone in a lake. */
export const islet: Composition = {
  name: 'islet',
  plants: ['willow', 'pine', 'leafyTree', 'plum'],
  features: ['stream', 'rock'],
  plan(random) {
    const x = random.between(140, 185);
    const y = random.between(156, 180);
    return {
      spots: { site: [spot(x + 12, y, 0.95)], water: [spot(288, 214, 0.7, -1)] },
      ground(sheet) {
        times(3, (index) => ripples(sheet, { x: x - 60 + index * 54, y: y + 16 }, 46, 9));
        mountain(sheet, peak(x - 62, y + 18, 44, 44, 0.7), 0.9, 'hemp');
      },
      growth: (sheet, plant) =>
        sow(sheet, plant, { foot: { x: x - 60, y: y - 22 }, height: 98, lean: 0.05 }),
      middle(sheet) {
        bank(sheet, 226, 352, y - 42, 2.5);
        woods(sheet, 260, 346, y - 42, 7);
      },
      distance(sheet, rise) {
        farPeaks(sheet, [peak(292, y - 44, 34 * rise, 56, 0), peak(236, y - 48, 18 * rise, 56, 0)]);
      },
    };
  },
};

/** Li Cheng's wintry grove: a stand of trees, and little behind it. */
export const grove: Composition = {
  name: 'grove',
  plants: ['bareTree', 'pine', 'leafyTree', 'bamboo'],
  features: ['rock'],
  plan(random) {
    const x = random.between(96, 132);
    return {
      spots: {
        land: [spot(x + 118, 212, 0.9, random.pick([1, -1]))],
        open: [spot(300, 186, 0.55, -1)],
      },
      ground(sheet) {
        meadow(sheet, x + 50, 213, 100);
        mountain(sheet, peak(x - 34, 218, 30, 40, 0.6), 0.9, 'hemp');
      },
      growth(sheet, plant) {
        sow(sheet, plant, { foot: { x, y: 213 }, height: 168, lean: 0.012 });
        sow(sheet, plant, { foot: { x: x - 34, y: 194 }, height: 112, lean: -0.04 });
        sow(sheet, sapling(sheet), { foot: { x: x + 30, y: 212 }, height: 92, lean: 0.045 });
      },
      middle: (sheet) => woods(sheet, x + 70, 350, 172, 15),
      distance: (sheet, rise) => farPeaks(sheet, [peak(286, 156, 44 * rise, 66, 0)], 0.16),
    };
  },
};

/** Ways to plough below a farm at x, y: the point `part` of the way along the furrow at `share`. */
type Furrow = (x: number, y: number, share: number, part: number) => Point;

const strips: Furrow = (_, y, share, part) => ({
  x: mix(mix(130, 60, share) + sine(share * 2.3) * 22, 332, part),
  y: mix(y + 16, 194, share * (0.5 + 0.5 * share)) + sine(part * 0.9 + share) * (1 + 3 * share),
});

const rows: Furrow = (x, y, share, part) => ({
  x:
    mix(x + (share - 0.5) * 90, mix(96, 346, share), part * (0.5 + 0.5 * part)) +
    sine(part * 0.7) * 5,
  y: mix(y + 14, 202, part),
});

const terraces: Furrow = (x, y, share, part) => ({
  x:
    mix(x, 222, share) +
    cosine(0.47 - part * 0.44) * mix(56, 124, share) +
    sine(part * 2 + share) * 4,
  y:
    y +
    mix(4, 36, share) +
    sine(0.03 + part * 0.44) * mix(12, 166 - y, share) +
    sine(part * 2.4 + share) * 2.5,
});

/** Furrows running back to a farm. */
export const fields: Composition = {
  name: 'fields',
  plants: ['grain', ...TREES],
  features: ['field'],
  plan(random) {
    const y = random.between(92, 150);
    const x = random.between(180, 270);
    const furrow = random.pick([strips, rows, terraces]);
    return {
      spots: {
        site: [spot(x, y, 0.45 + y / 330)],
        open: [spot(random.between(130, 170), 224, 0.8)],
      },
      ground(sheet) {
        times(7, (_, share) => {
          const dyke = times(9, (_point, part) => furrow(x, y, share, part));
          stroke(sheet, WASH, dyke, 5);
          stroke(sheet, sheet.random.chance(0.5) ? GREY : PALE, dyke, 1);
          times(11, (seedling) => {
            const at = along(dyke, sheet.random.between(0.05, 0.95));
            sheet.press(seedling % 2 ? PALE : GREY, tuft(2 + (at.y - y) / 18), at.x, at.y);
          });
        });
        meadow(sheet, 56, 218, 30);
      },
      growth: (sheet, plant) =>
        sow(sheet, plant, {
          foot: { x: 62, y: 217 },
          height: sheet.random.between(56, 84),
          lean: 0.01,
        }),
      middle: (sheet) => woods(sheet, x - 140, x - 50, y - 2, 13),
      distance(sheet, rise) {
        farPeaks(sheet, [
          peak(x - 60, y - 8, sheet.random.between(24, y - 24) * rise, 96, 0),
          peak(x + 40, y - 14, 40 * rise, 66, 0),
        ]);
      },
    };
  },
};
