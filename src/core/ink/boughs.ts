import { dryStroke, lifted, ribbon, wetStroke } from './brush';
import { along, mix, type Point, roughen, times } from './geometry';
import { smooth } from './ground';
import { BLACK, DRY, GREY, PALE, WASH } from './inks';
import type { Plant } from './plants';
import { contour } from './rock';
import type { Sheet } from './sheet';
import { moss } from './stamps';
import {
  bareTwigs,
  type Dressing,
  foliage,
  grow,
  headingOf,
  limb,
  pineNeedles,
  plumBlossom,
  UP,
  willowStrands,
} from './trees';

const DRESSINGS: Partial<Record<Plant, Dressing>> = {
  pine: pineNeedles,
  plum: plumBlossom,
  willow: willowStrands,
  bareTree: bareTwigs,
  brokenTree: bareTwigs,
};

export const dressingOf = (sheet: Sheet, plant: Plant) => DRESSINGS[plant] ?? foliage(sheet);

/** A trunk so near that it leaves the top of the picture: pale, with its bark drawn. */
export function bole(sheet: Sheet, line: readonly Point[], girth: number): void {
  const { random } = sheet;
  const spine = roughen(random, smooth(line), 0.08, 8).map((point, index, all) => ({
    ...point,
    width:
      girth *
      (1 - (0.3 * index) / all.length + 0.7 / (1 + index * 0.6)) *
      random.between(0.95, 1.05),
  }));
  const edges = ribbon(spine);
  const flanks = [edges.slice(0, spine.length), edges.slice(spine.length).reverse()];
  const wood = lifted(sheet, spine);
  sheet.trace(WASH, ribbon(wood));
  sheet.trace(DRY, ribbon(wood, 0.05, 0.5));
  sheet.trace(PALE, ribbon(wood, 0.28, 0.5));
  flanks.forEach((flank) => contour(sheet, BLACK, flank, 2.1));
  times(70, (index) => {
    const height = random.between(0.02, 0.95);
    const at = along(
      flanks.map((flank) => along(flank, height)),
      random.between(0.08, 0.92),
    );
    if (index % 9 === 0) return sheet.press(BLACK, moss(3), at.x, at.y);
    sheet.leaf(
      index % 3 ? GREY : PALE,
      at,
      random.around(2),
      random.between(6, 18),
      1,
      random.around(0.35),
    );
  });
}

/** A branch seen close, with its side shoots. */
export function bough(sheet: Sheet, line: readonly Point[], dress: Dressing, scale: number): void {
  const { random } = sheet;
  const girth = 6.4 * scale;
  const entry = along(line, 0.03);
  // The brush comes in dry from outside the picture, and takes hold as it slows.
  const landing = times(9, (_, share) => ({
    ...along(line, 0.15 * share),
    width: girth * mix(1.25, 0.9, share),
  }));
  dryStroke(sheet, GREY, landing, 6);
  wetStroke(sheet, DRY, landing.slice(1));
  limb(sheet, [entry, ...line.slice(1)], girth, 1.1);
  const side = headingOf(line);
  times(6, (index, share) => {
    const turns = UP + side * (index % 2 ? 0.37 : 0.14) + random.around(0.04);
    const from = along(line, index === 5 ? 1 : 0.14 + 0.5 * share);
    const shoot = grow(sheet, from, turns, random.between(24, 40) * scale, 0.07);
    limb(sheet, shoot, mix(2, 1, share) * scale, 0.5);
    dress(sheet, shoot, scale);
  });
}
