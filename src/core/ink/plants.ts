import { brokenTree } from './blight';
import { lifted, stroke, tapering, wetStroke } from './brush';
import { along, cosine, mix, oval, type Point, roughen, sine, times } from './geometry';
import { BLACK, blooming, DRY, fading, GREY, type Ink, PALE, WASH, wet } from './inks';
import type { Sheet } from './sheet';
import { ear, moss } from './stamps';
import {
  bareTwigs,
  foliage,
  forkedTree,
  pine,
  type Planting,
  plumBlossom,
  willowStrands,
} from './trees';

/** A stem that stands upright and bows over towards its tip. */
export function stem(foot: Point, height: number, bow: number, points = 6): Point[] {
  return times(points, (_, share) => ({
    x: foot.x + bow * height * share * (0.35 + 0.65 * share),
    y: foot.y - height * share,
  }));
}

export function bambooSpray(sheet: Sheet, ink: Ink, from: Point, side: number, size: number): void {
  const { random } = sheet;
  const tip = { x: from.x + side * size * random.between(0.5, 1.3), y: from.y - size * 0.6 };
  sheet.leaf(ink, from, tip.x - from.x, tip.y - from.y, 0.7, side * 0.15);
  times(2, (cluster) => {
    const at = cluster ? tip : along([from, tip], 0.55);
    const heading = 0.25 - side * random.between(0.04, 0.2);
    times(cluster ? 4 : 3, (_, share) => {
      const turns = heading + (share - 0.5) * 0.26 + random.around(0.025);
      const length = size * random.between(0.65, 1.2);
      const start = { x: at.x + random.around(size * 0.1), y: at.y + random.around(size * 0.1) };
      sheet.leaf(
        ink,
        start,
        cosine(turns) * length,
        sine(turns) * length,
        length * 0.16,
        random.around(0.08),
        0.28,
      );
    });
  });
}

function bamboo(sheet: Sheet, { foot, height, lean }: Planting): void {
  const { random } = sheet;
  [PALE, PALE, GREY, BLACK].forEach((ink, index) => {
    const root = { x: foot.x + random.around(height * 0.13), y: foot.y };
    const tall = height * (index === 3 ? 0.8 : random.between(0.8, 1.02));
    const joints = stem(root, tall, lean * 3 + random.around(0.2), 8);
    joints.slice(1).forEach((joint, number) => {
      const width = mix(0.021, 0.007, number / 6) * height;
      const section = [0.03, 0.08, 0.5, 0.92, 0.97].map((share, at) => ({
        ...along([joints[number]!, joint], share),
        width: width * (at === 2 ? 0.8 : at % 4 ? 1 : 1.3),
      }));
      wetStroke(sheet, ink === BLACK ? GREY : ink, lifted(sheet, section));
      sheet.leaf(
        ink === PALE ? GREY : BLACK,
        { x: joint.x - width, y: joint.y },
        width * 2,
        0,
        0.9,
        -0.3,
      );
      if (number > 1 && random.chance(0.85)) {
        bambooSpray(sheet, ink, joint, number % 2 ? 1 : -1, 4 + height * 0.1);
      }
    });
  });
}

function reeds(sheet: Sheet, { foot, height, lean }: Planting): void {
  const { random } = sheet;
  times(11, (index) => {
    const ink = index % 3 === 0 ? BLACK : index % 3 === 1 ? GREY : PALE;
    const tall = height * random.between(0.4, 0.85);
    const root = { x: foot.x + random.around(height * 0.2), y: foot.y + random.around(2) };
    const cane = stem(root, tall, lean * 3 + random.between(0, 0.35));
    wetStroke(sheet, ink, lifted(sheet, tapering(random, cane, 1.1, 0.4)));
    times(3, (leaf) => {
      const reach = tall * random.between(0.2, 0.38) * (leaf === 1 ? -0.6 : 1);
      const from = along(cane, random.between(0.25, 0.85));
      sheet.leaf(
        ink,
        from,
        reach,
        random.between(-0.2, 0.08) * tall,
        1 + tall * 0.014,
        Math.sign(reach) * 0.3,
      );
    });
    times(index % 2 ? 0 : 7, () => {
      const from = along(cane, random.between(0.9, 1));
      sheet.leaf(
        index % 4 ? PALE : GREY,
        from,
        tall * random.between(0.06, 0.17),
        random.around(tall * 0.07),
        1,
        0.35,
      );
    });
  });
}

function grain(sheet: Sheet, { foot, height }: Planting): void {
  const { random } = sheet;
  times(13, (index) => {
    const ink = index % 3 === 0 ? BLACK : index % 3 === 1 ? GREY : PALE;
    const tall = height * random.between(0.35, 0.62);
    const root = { x: foot.x + random.between(-0.13, 0.26) * height, y: foot.y + random.around(2) };
    const stalk = stem(root, tall, random.between(-0.05, 0.3));
    wetStroke(sheet, ink, lifted(sheet, tapering(random, stalk, 1, 0.6)));
    const head = along(stalk, 0.99);
    sheet.press(ink, ear(Math.min(16, tall * 0.26)), head.x, head.y);
    [-1, 1].forEach((side) => {
      const from = along(stalk, random.between(0.15, 0.6));
      sheet.leaf(
        ink,
        from,
        side * tall * 0.3,
        -tall * random.between(0, 0.25),
        1 + tall * 0.014,
        side * 0.4,
      );
    });
  });
}

function lotusLeaf(sheet: Sheet, centre: Point, radius: number, ink: Ink): void {
  const { random } = sheet;
  const tilt = random.around(0.35);
  const rim = (turns: number, reach: number) => {
    const dx = cosine(turns) * reach;
    return { x: dx, y: sine(turns) * reach * 0.46 + dx * tilt + reach * 0.18 };
  };
  const edge = times(20, (index) => {
    const { x, y } = rim(index / 20, radius * random.between(0.8, 1.12));
    return { x: centre.x + x, y: centre.y + y };
  });
  const torn = roughen(random, [...edge, edge[0]!], 0.22, 5);
  const strength = ink === BLACK ? 0.85 : 0.35;
  sheet.fill(blooming(strength), torn);
  sheet.fill(wet(fading(strength * 0.45), 2.6), torn);
  times(13, (index) => {
    const { x, y } = rim(index / 13 + random.around(0.03), radius * random.between(0.7, 1.02));
    const bend = x / radius / 5;
    if (index % 3) sheet.leaf(index % 2 ? WASH : PALE, centre, x, y, radius * 0.2, bend, 0.85);
    else sheet.leaf(DRY, centre, x * 1.1, y * 1.1, radius * 0.3, bend, 0.9);
    sheet.leaf(ink, centre, x * 0.9, y * 0.9, 0.75, bend);
  });
}

function lotus(sheet: Sheet, { foot, height }: Planting): void {
  const { random } = sheet;
  [0.78, 0.42, 0.58, 0.9].forEach((share, index) => {
    const root = { x: foot.x + random.around(height * 0.1), y: foot.y };
    const stalk = stem(
      root,
      height * share,
      [0.02, -0.22, 0.75, 0.42][index]! + random.around(0.1),
    );
    stroke(sheet, GREY, stalk, 1.7);
    times(4, () => {
      const { x, y } = along(stalk, random.between(0.1, 0.8));
      sheet.press(BLACK, moss(2), x, y);
    });
    const head = along(stalk, 1);
    if (index < 3) {
      lotusLeaf(sheet, head, height * (index ? 0.2 : 0.27), index === 2 ? GREY : BLACK);
      return;
    }
    sheet.fill(GREY, oval({ x: head.x, y: head.y - 4 }, 3, 2, 6));
    times(6, (_, fan) => {
      const turns = -0.47 + 0.44 * fan;
      const dx = cosine(turns) * height * 0.1;
      const dy = sine(turns) * height * 0.12;
      sheet.leaf(WASH, head, dx, dy, height * 0.05, 0, 0.55);
      [-0.4, 0.4].forEach((bend) => sheet.leaf(GREY, head, dx, dy, 0.7, bend, 0.55));
    });
  });
}

const PLANTS = {
  pine,
  willow: (sheet, planting) => forkedTree(sheet, planting, willowStrands, 0.13),
  plum: (sheet, planting) =>
    forkedTree(sheet, { ...planting, height: planting.height * 0.85 }, plumBlossom, 0.16),
  leafyTree: (sheet, planting) => forkedTree(sheet, planting, foliage(sheet), 0.11),
  bareTree: (sheet, planting) => forkedTree(sheet, planting, bareTwigs, 0.1),
  brokenTree,
  bamboo,
  reeds,
  grain,
  lotus,
} satisfies Record<string, (sheet: Sheet, planting: Planting) => void>;

export type Plant = keyof typeof PLANTS;

export const isPlant = (motif: string): motif is Plant => motif in PLANTS;

const WIND_LEAN = 0.035;
/** In the foreground, where people stand, a tree is at least this high. */
const FOREGROUND = { from: 205, tree: 66 };

export function sow(sheet: Sheet, plant: Plant, { foot, height, lean }: Planting): void {
  const near = sheet.mood.season && foot.y > FOREGROUND.from && plant !== 'reeds';
  PLANTS[plant](sheet, {
    foot: sheet.grounded(foot, 3),
    height: near ? Math.max(height, FOREGROUND.tree) : height,
    lean: lean + (sheet.harsh && lean < 0.07 ? WIND_LEAN : 0),
  });
}
