import { dryStroke, lifted, ribbon, stroke, swelling, wetStroke } from './brush';
import { along, mix, type Point, refine, roughen, sine, times } from './geometry';
import { BLACK, DRY, fading, GREY, PALE, VEILS, WASH } from './inks';
import { contour, washBelow } from './rock';
import { type Sheet, Skyline } from './sheet';
import { fir, moss, tuft } from './stamps';

/** A flowing line through a few points. */
export const smooth = (line: readonly Point[]): Point[] =>
  refine(refine(line.map((point) => ({ ...point, width: 0 }))));

/** Soft ground under a line that runs left to right: a wash that hugs it, and grass on top. */
export function slope(sheet: Sheet, line: readonly Point[], nearness: number): void {
  const { random } = sheet;
  const near = nearness > 0.7;
  const edge = roughen(random, smooth(line), 0.06, 10);
  const own = new Skyline();
  own.raise(edge);
  const left = edge[0]!.x;
  const right = edge[edge.length - 1]!.x;
  const hem = (depth: number) => (x: number) => {
    const inside = Math.max(left + 1, Math.min(right - 1, x));
    const share = (inside - left) / (right - left);
    const reach = depth * Math.sqrt(share * (1 - share)) * (1 + 0.22 * sine(x / 53 + depth / 7));
    const room = 236 - own.at(inside);
    return own.at(inside) + (room * reach * random.between(0.9, 1.1)) / (room + reach);
  };
  // Thin washes, each let run a little further, lose the slope in the paper with no edge.
  VEILS.forEach((veil, index) =>
    washBelow(sheet, veil, edge, hem(mix(70, 150, nearness) / (1 + 0.6 * index)), 7),
  );
  washBelow(sheet, WASH, edge, hem(mix(10, 24, nearness)), 7);
  contour(sheet, near ? BLACK : GREY, edge, 0.7 + 1.3 * nearness);
  times(near ? 9 : 4, (index) => {
    const start = random.between(0.04, 0.76);
    const sink = random.between(3, mix(10, 24, nearness));
    const fold = times(6, (_, share) => {
      const { x, y } = along(edge, start + share * 0.2);
      return { x, y: Math.min(232, y + sink * (0.6 + 0.6 * share)) };
    });
    if (!fold.every(sheet.shows)) return;
    stroke(sheet, near && index % 2 ? DRY : WASH, fold, 2 + 3 * nearness);
    if (index % 3 === 0) dryStroke(sheet, near ? GREY : PALE, swelling(random, fold, 1.8), 2);
  });
  edge.forEach((point) => {
    if (!sheet.shows(point) || !random.chance(near ? 0.4 : 0.2)) return;
    const growth = near && random.chance(0.7) ? tuft(random.between(3, 10)) : moss(2);
    sheet.press(near && random.chance(0.5) ? BLACK : GREY, growth, point.x, point.y + 1);
  });
  sheet.skyline.raise(edge);
}

/** Ground that is bare paper, told by a shadow and a few tufts round x, y. */
export function meadow(sheet: Sheet, x: number, y: number, reach: number): void {
  const { random } = sheet;
  times(Math.ceil(reach / 5), (index) => {
    const at = { x: x + random.around(reach), y: y + random.between(-2, 4 + reach * 0.08) };
    sheet.press([BLACK, GREY, PALE][index % 3]!, tuft(random.between(4, 10)), at.x, at.y);
    if (index % 2) sheet.leaf(WASH, { x: at.x - reach * 0.3, y: at.y }, reach * 0.6, 0, 3.4);
  });
}

/** A road or a river, `width` across at its first point and dwindling to its last. */
export function road(sheet: Sheet, line: readonly Point[], width: number): void {
  const course = smooth(line);
  const spine = course.map((point, index) => {
    const left = 1 - index / course.length;
    return { ...point, width: width * (0.08 + 0.92 * left * left) };
  });
  const edges = ribbon(spine);
  wetStroke(sheet, fading(0.17), spine);
  [edges.slice(0, spine.length), edges.slice(spine.length).reverse()].forEach((edge) => {
    wetStroke(sheet, WASH, lifted(sheet, swelling(sheet.random, edge, 6)));
    contour(sheet, GREY, roughen(sheet.random, edge, 0.1, 8), 1.2);
    edge.forEach(({ x, y }, index) => {
      if (index % 2 && sheet.shows({ x, y })) sheet.press(GREY, moss(2), x, y);
    });
  });
}

/** Firs standing along a line, with mist at their feet. */
export function firs(sheet: Sheet, line: readonly Point[], count: number, height: number): void {
  const { random } = sheet;
  const inks = height > 40 ? [BLACK, GREY] : height > 20 ? [GREY, PALE] : [PALE, GREY, PALE];
  times(count, (index) => {
    const { x, y } = along(line, (index + random.between(0, 1)) / count);
    const tall = height * random.between(0.6, 1.15);
    const ink = inks[index % inks.length]!;
    if (tall < 18) return sheet.press(ink, fir(tall), x, y);
    sheet.leaf(ink, { x, y }, random.around(1), -tall, 0.6 + tall * 0.02, 0, 0.1);
    if (!sheet.harsh)
      sheet.leaf(WASH, { x, y: y - tall * 0.1 }, 0, -tall * 0.85, tall * 0.3, 0, 0.1);
    times(Math.ceil(tall / 5), (_, share) => {
      const from = { x, y: y - tall * mix(0.93, 0.25, share) };
      [-1, 1].forEach((side) => {
        if (sheet.harsh && random.chance(side < 0 ? 0.75 : 0.3)) return;
        const reach = tall * mix(0.04, 0.22, share) * random.between(0.6, 1.2);
        sheet.leaf(ink, from, side * reach, reach * random.between(0.2, 0.6), 1 + reach * 0.12);
      });
    });
  });
}

/** Stakes along a line, tied with two rails. */
export function fence(sheet: Sheet, line: readonly Point[], count: number, height: number): void {
  const { random } = sheet;
  times(count, (index, share) => {
    const tall = height * random.between(0.8, 1.15);
    const ink = index % 4 ? PALE : GREY;
    sheet.leaf(
      ink,
      along(line, share),
      random.around(tall * (sheet.harsh ? 0.45 : 0.1)),
      -tall,
      1.2 + height * 0.05,
    );
  });
  [0.3, 0.68].forEach((level) => {
    const rail = smooth(line).map(({ x, y }) => ({ x, y: y - height * level }));
    stroke(sheet, GREY, rail, 0.8 + height * 0.02);
  });
}
