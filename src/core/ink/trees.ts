import { dryStroke, lifted, ribbon, stroke, tapering, wetStroke } from './brush';
import { along, mix, type Point, roughen, step, times } from './geometry';
import { BLACK, DRY, GREY, type Ink, PALE, WASH } from './inks';
import type { Sheet } from './sheet';
import { dottedLeaves, hangingLeaves, levelDabs, moss, needles, petals, stamens } from './stamps';

export const UP = -0.25;
const ROOT_FLARE = 1.6;
export const PETAL: Ink = { finish: 'flat', day: 0.27, night: 0.62, bleed: 0.7 };

/** Wood grows in straight runs and elbows; `curl` turns it as it goes. */
export function grow(
  sheet: Sheet,
  from: Point,
  turns: number,
  length: number,
  kink: number,
  curl = 0,
) {
  const { random } = sheet;
  const joints = length > 60 ? 6 : length > 22 ? 4 : 3;
  const line = [from];
  let elbow = random.chance(0.5) ? 1 : -1;
  for (let joint = 0; joint < joints; joint++) {
    const heading = turns + (curl * joint) / joints + elbow * kink * random.between(0.2, 1);
    const next = step(line[joint]!, heading, (length / joints) * random.between(0.65, 1.35));
    if (joint > 0 && Math.min(next.x, next.y, sheet.width - next.x, sheet.height - next.y) < 9)
      break;
    line.push(next);
    if (random.chance(0.75)) elbow = -elbow;
  }
  return line;
}

/** A slim limb is one stroke; a stout one is washed, rubbed and outlined on both sides. */
export function limb(
  sheet: Sheet,
  line: readonly Point[],
  from: number,
  to: number,
  flare = 1,
): void {
  const { random } = sheet;
  if (from < 3.4) {
    const wood = from < 1.2 ? line : roughen(random, line, 0.07, 7);
    wetStroke(sheet, BLACK, lifted(sheet, tapering(random, wood, from, to)));
    return;
  }
  const spine = lifted(sheet, tapering(random, roughen(random, line, 0.1, 7), from, to));
  const root = { ...spine[0]!, width: spine[0]!.width * flare };
  const flared = [root, root, ...spine.slice(1)];
  const edges = ribbon(flared);
  wetStroke(sheet, PALE, flared);
  sheet.trace(DRY, edges);
  dryStroke(sheet, GREY, flared, 3);
  [edges.slice(0, flared.length), edges.slice(flared.length).reverse()].forEach((edge, side) => {
    wetStroke(
      sheet,
      BLACK,
      lifted(
        sheet,
        edge.map(({ x, y }, index) => ({
          x,
          y,
          width: (0.5 + flared[index]!.width * 0.16) * random.between(0.2, side ? 1.9 : 1.1),
        })),
      ),
    );
  });
  const { x, y } = root;
  (flare > 1 ? [-1, 1] : []).forEach((side) =>
    sheet.leaf(
      GREY,
      { x, y: y - from },
      side * from * 1.7,
      from * 1.3,
      from * 0.4,
      -side * 0.3,
      0.2,
    ),
  );
  times(Math.floor(spine.length / 5), () => {
    const knot = random.pick(edges);
    sheet.press(BLACK, moss(3), knot.x, knot.y);
  });
}

/** What a kind of tree puts out from one branch. `scale` is 1 for a tree 100 high. */
export type Dressing = (sheet: Sheet, branch: readonly Point[], scale: number) => void;

export const headingOf = (line: readonly Point[]) =>
  line[line.length - 1]!.x < line[0]!.x ? -1 : 1;

export const pineNeedles: Dressing = (sheet, branch, scale) => {
  const { random } = sheet;
  const size = 3 + 3.4 * scale;
  const span = Math.abs(branch[branch.length - 1]!.x - branch[0]!.x);
  times(Math.max(2, Math.round(span / (size * 1.9))), (_, share) => {
    const fork = along(branch, 0.4 + 0.6 * share);
    const pad = { x: fork.x + random.around(size), y: fork.y - random.between(0, size * 0.9) };
    sheet.leaf(BLACK, fork, pad.x - fork.x, pad.y - fork.y, 0.8, 0.2);
    sheet.leaf(
      WASH,
      { x: pad.x - size * 2.2, y: pad.y - size * 0.1 },
      size * 4.4,
      0,
      size * 1.1,
      0.12,
    );
    times(5, (index) => {
      const x = pad.x + random.around(size * 1.3);
      sheet.press(index < 2 ? BLACK : GREY, needles(size), x, pad.y + random.around(size * 0.35));
    });
  });
};

export const willowStrands: Dressing = (sheet, branch, scale) => {
  const { random } = sheet;
  const side = headingOf(branch);
  times(11, (index) => {
    const from = along(branch, random.between(0.35, 1));
    const out = (side * random.between(2, 17) + random.around(6)) * scale;
    const fall = Math.min(
      random.between(26, 66) * scale,
      sheet.skyline.at(from.x) - from.y - 12,
      228 - from.y,
    );
    const strand = times(6, (_, share) => ({
      x: from.x + out * share * (2 - share) + 7 * scale * share * share * share,
      y: from.y + fall * share * (1.45 * share - 0.45),
    }));
    wetStroke(sheet, index % 3 ? GREY : PALE, lifted(sheet, tapering(random, strand, 0.75, 0.3)));
    if (index % 4 === 0) stroke(sheet, WASH, strand.slice(2), 7 * scale);
    times(4, () => {
      const leaf = along(strand, random.between(0.4, 1));
      sheet.leaf(
        index % 2 ? GREY : PALE,
        leaf,
        random.around(2.4) * scale,
        4.6 * scale,
        0.5 + 0.5 * scale,
      );
    });
  });
};

export const plumBlossom: Dressing = (sheet, branch, scale) => {
  const { random } = sheet;
  const size = Math.max(2, 2.7 * scale);
  times(3, () => {
    const from = along(branch, random.between(0.25, 1));
    const turns = UP + headingOf(branch) * random.between(0, 0.16);
    const shoot = grow(sheet, from, turns, random.between(10, 30) * scale, 0.015);
    limb(sheet, shoot, 0.6 + 0.35 * scale, 0.3);
    times(3, (index) => {
      const { x, y } = along(index ? shoot : branch, random.between(0.2, 1));
      const flower = { x: x + random.around(size * 1.3), y: y + random.around(size) };
      sheet.press(PETAL, petals(size), flower.x, flower.y);
      sheet.press(BLACK, stamens(size), flower.x, flower.y);
    });
    const bud = along(shoot, random.between(0.5, 1));
    sheet.press(BLACK, moss(2), bud.x, bud.y);
  });
};

export const bareTwigs: Dressing = (sheet, branch, scale) => {
  const { random } = sheet;
  const side = headingOf(branch);
  times(4, (index, share) => {
    const turns = UP + side * (index % 2 ? 0.16 : -0.03) + random.around(0.04);
    const twig = grow(sheet, along(branch, 0.35 + 0.65 * share), turns, 15 * scale, 0.06);
    limb(sheet, twig, 0.95, 0.3);
    times(3, () => {
      const from = along(twig, random.between(0.3, 1));
      sheet.leaf(
        GREY,
        from,
        random.around(7) * scale,
        random.between(-7, 1) * scale,
        0.55,
        random.around(0.35),
      );
    });
  });
};

/** A crown of one kind of leaf, pale behind and dark in front. */
export function foliage(sheet: Sheet): Dressing {
  const { random } = sheet;
  const leaves = random.pick([dottedLeaves, hangingLeaves, levelDabs]);
  return (_, branch, scale) => {
    const size = 2.6 + 2.8 * scale;
    times(scale < 0.9 ? 2 : 3, (_, share) => {
      const clump = along(branch, 0.5 + 0.5 * share);
      const x = clump.x + random.around(size);
      const y = clump.y - random.between(0, size);
      sheet.press(WASH, dottedLeaves(size * 2.2), x, y);
      [PALE, PALE, GREY, GREY, GREY, BLACK].forEach((ink) => {
        const reach = size * (ink === PALE ? 1.8 : 1.2);
        sheet.press(ink, leaves(size), x + random.around(reach), y + random.around(reach * 0.6));
      });
    });
  };
}

export interface Planting {
  foot: Point;
  height: number;
  /** In turns from upright; positive leans right. */
  lean: number;
}

/** Ma Yuan's pine: a crooked trunk, and arms that reach out and down. */
export function pine(sheet: Sheet, { foot, height, lean }: Planting): void {
  const { random } = sheet;
  const scale = height / 100;
  const trunk = grow(sheet, foot, UP + lean * 1.5, height, 0.035 + Math.abs(lean) * 0.7, -lean);
  limb(sheet, trunk, 5.6 * scale, 1.5 * scale, ROOT_FLARE);
  const favoured = lean < 0 ? -1 : 1;
  times(height > 70 ? 6 : 4, (index, share) => {
    const side = index % 2 ? -favoured : favoured;
    const reach = mix(side === favoured ? 54 : 30, 15, share) * scale * random.between(0.8, 1.2);
    const turns = UP + side * mix(0.305, 0.23, share);
    const arm = grow(sheet, along(trunk, mix(0.52, 1, share)), turns, reach, 0.08, -side * 0.05);
    limb(sheet, arm, mix(2.4, 1.3, share) * scale, 0.5);
    pineNeedles(sheet, arm, scale);
  });
}

/** A tree that forks upwards, in whatever it wears. `spread` is how far its boughs splay, in turns. */
export function forkedTree(
  sheet: Sheet,
  planting: Planting,
  dress: Dressing,
  spread: number,
): void {
  const { random } = sheet;
  const { foot, height, lean } = planting;
  const scale = height / 100;
  const trunk = grow(sheet, foot, UP + lean * 1.4, height * 0.72, spread * 0.35, -lean);
  limb(sheet, trunk, (2 + 30 * spread) * scale, 1.3 * scale, ROOT_FLARE);
  times(5, (index, share) => {
    const side = index % 2 ? -1 : 1;
    const turns = UP + lean + side * spread * mix(1.3, 0.35, share);
    const length = height * mix(0.2 + spread * 1.5, 0.24, share) * random.between(0.8, 1.2);
    const bough = grow(sheet, along(trunk, mix(0.5, 1, share)), turns, length, 0.06);
    limb(sheet, bough, mix(2.2, 1.3, share) * scale, 0.45);
    dress(sheet, bough, scale);
  });
}
