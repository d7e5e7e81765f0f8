import { along, type Dab, mix, type Point, polyline, roughen, sine, step, times } from './geometry';
import { smooth } from './ground';
import { BLACK, fading, GREY, type Ink, PALE, WASH, wet } from './inks';
import { contour } from './rock';
import type { Sheet } from './sheet';
import { moss } from './stamps';
import { bank } from './terrain';

/** Water whipped into short points. */
function chop(sheet: Sheet, { x, y }: Point, length: number): void {
  times(Math.ceil(length / 14), (index) =>
    sheet.leaf(GREY, { x: x + index * 11, y: y + 1 }, 12, -sheet.random.between(1, 4), 0.8, -0.3),
  );
}

/** Still water is bare paper, told by a few level lines. */
export function ripples(sheet: Sheet, centre: Point, reach: number, count: number): void {
  const { random } = sheet;
  times(count, (index) => {
    const length = reach * random.between(0.3, 0.9);
    const x = centre.x + random.around(reach * 0.75) - length / 2;
    const y = centre.y + random.between(0, 1) * random.between(2, 6 + reach * 0.3);
    if (y > Math.min(sheet.skyline.at(x), sheet.skyline.at(x + length)) - 2) return;
    if (index % 4 === 3) sheet.leaf(WASH, { x, y }, length * 1.2, 0, 2.6, random.around(0.02));
    else if (sheet.harsh) chop(sheet, { x, y }, length);
    else sheet.leaf(index % 2 ? PALE : GREY, { x, y }, length, 0, 0.55, random.around(0.04));
  });
}

const WAVE = polyline(0, 0.05, 0.2, 0, 0.42, 0.3, 0.6, 0.85, 0.71, 1.1, 0.75, 0.75, 0.85, 0.3);

/** A crest breaks into claws. */
function foam(sheet: Sheet, crest: Point, size: number): void {
  times(5, (_, share) => {
    const from = {
      x: crest.x - size * (0.45 - 0.5 * share),
      y: crest.y + size * 0.15 * (1 - share),
    };
    sheet.leaf(GREY, from, size * (0.45 + share * 0.2), size * (share * 0.7 - 0.4), 0.8, 0.75);
  });
}

/** Rows of swell, each combed with lines, dwindling to the horizon as in Ma Yuan's water studies. */
export function waves(
  sheet: Sheet,
  nearY: number,
  farY: number,
  rows: number,
  from = 0,
  to: number = sheet.width,
): void {
  const { random } = sheet;
  times(rows, (_, share) => {
    const level = mix(nearY, farY, share);
    const depth = Math.min(1, (228 - level) / 95);
    const right = Math.min(sheet.width - 24, to - random.between(0.08, 0.22) * (to - from));
    const swell: Dab[] = [];
    let x = from + random.between(0.03, 0.25) * (to - from);
    while (x < right) {
      const length = Math.min(mix(70, 30, depth) * random.between(0.7, 1.3), sheet.width - 8 - x);
      const height = length * random.between(0.08, 0.26) * (1 - depth * 0.45);
      const trough = level + random.around(2);
      WAVE.forEach(({ x: across, y: up }) => {
        swell.push({ x: x + length * across, y: trough - height * up, width: height });
      });
      const crest = { x: x + length * 0.7, y: trough - height };
      if (height > 7 && sheet.shows(crest)) foam(sheet, crest, height);
      x += length;
    }
    // `width` carries each wave's height, so that the lines under it flatten towards the trough.
    const under = (sink: number) =>
      swell.map(({ x, y, width }) => ({ x, y: mix(y, level + width * 0.55, sink) }));
    contour(sheet, depth < 0.6 ? GREY : PALE, swell, mix(1.7, 0.9, depth));
    contour(sheet, WASH, under(0.25), mix(5, 2, depth));
    times(depth < 0.6 ? 3 : 1, (line) => contour(sheet, PALE, under(0.24 * (line + 1)), 0.65));
    sheet.skyline.raise(swell);
  });
}

/** Shines at night; by day a fall is the paper itself. */
const FALLING_WATER: Ink = { finish: 'fade', day: 0, night: 0.5 };

/** Call before the mountain that it falls from, which then leaves the water unpainted. */
export function waterfall(sheet: Sheet, lip: Point, foot: number, width: number): void {
  const { random } = sheet;
  const side = (sign: number) =>
    times(9, (_, share) => ({
      x: lip.x + sine(share * 0.8) * 1.2 + sign * width * (0.25 + 0.4 * share),
      y: mix(lip.y, foot, share),
    }));
  const left = side(-1);
  const right = side(1);
  const cleft = wet(fading(0.5, 0.12));
  [left, right].forEach((edge, index) => {
    const sign = index ? 1 : -1;
    const rock = edge.map(({ x, y }, down) => ({
      x: x + sign * random.between(2, 9),
      y: y - (down ? 0 : random.between(4, 14)),
    }));
    sheet.fill(cleft, edge.concat(roughen(random, rock, 0.3, 6).reverse()));
  });
  sheet.fill(FALLING_WATER, left.concat(right.slice().reverse()));
  times(Math.ceil(width * 1.3), (index) => {
    const lane = random.between(0.1, 0.9);
    const at = (share: number) => along([along(left, share), along(right, share)], lane);
    const start = random.between(0, 0.6);
    const from = at(start);
    const to = at(start + random.between(0.2, 0.4));
    sheet.leaf(
      index % 3 ? PALE : GREY,
      from,
      to.x - from.x,
      to.y - from.y,
      0.55,
      random.around(0.015),
    );
  });
  sheet.skyline.raise([...left.slice().reverse(), ...right]);
}

/** A stream winding from the distance to the viewer's feet, told by the spits that it rounds. */
export function stream(sheet: Sheet, source: Point, mouth: Point): void {
  times(5, (index, nearness) => {
    const share = 1 - nearness;
    const x = mix(source.x, mouth.x, share);
    const y = mix(source.y, mouth.y, share * (0.6 + 0.4 * share));
    const length = 56 + 40 * share;
    const left = index % 2 ? x + 2 : x - length - 2;
    bank(sheet, left, left + length, y, 2 + 3 * share);
    ripples(sheet, { x: x + (index % 2 ? -14 : 14), y: y + 2 }, 16, 3);
  });
}

/** One great wave between its back and its hollow face, combed along and breaking into claws. */
export function breaker(sheet: Sheet, back: readonly Point[], face: readonly Point[]): void {
  const { random } = sheet;
  const outer = smooth(back);
  const inner = smooth(face);
  const lane = (share: number) =>
    outer.map((point, index) => along([point, inner[index]!], share + random.between(0, 0.02)));
  const body = () => wet(fading(0.17));
  [0, 0.45, 0.75].forEach((share) => sheet.fill(body(), lane(share).concat(lane(1).reverse())));
  times(13, (index, share) => {
    const edge = index % 12 === 0;
    contour(sheet, edge ? BLACK : index % 2 ? PALE : GREY, lane(share), edge ? 2 : 1.1);
  });
  times(30, (index, share) => {
    const at = along(index % 3 ? outer : lane(0.4), mix(0.42, 1, share));
    const heading = mix(-0.14, 0.26, share);
    times(3, (claw) => {
      const reach = random.between(8, 19);
      const { x, y } = step({ x: 0, y: 0 }, heading + claw * 0.07, reach);
      sheet.leaf(claw ? GREY : BLACK, at, x, y, 1.3, 0.6);
    });
    const spray = step(at, heading + 0.05, random.between(18, 40));
    sheet.press(index % 2 ? GREY : PALE, moss(2), spray.x, spray.y);
  });
}

/** Quick water: long threads that follow a line down, spreading to `width`. */
export function current(sheet: Sheet, line: readonly Point[], width: number): void {
  const { random } = sheet;
  const course = smooth(line);
  times(14, (index, lane) => {
    const thread = course.map(({ x, y }, at) => ({
      x,
      y: y + (lane - 0.5) * width * (0.3 + at / course.length) + sine(at / 5 + lane) * 1.5,
    }));
    const start = Math.floor(random.between(0, course.length / 3));
    const run = thread.slice(start, start + Math.ceil(course.length * 0.7));
    contour(sheet, index % 3 ? PALE : GREY, run, 1);
    if (index % 3 === 0) contour(sheet, WASH, run, 2.2);
    if (index % 2) foam(sheet, random.pick(run), 8);
  });
}

/** A hill's image in still water: level strokes that shorten with depth. */
export function reflection(sheet: Sheet, shore: number): void {
  const { random } = sheet;
  times(22, (row) => {
    const depth = 3 + row * 3.4;
    let start = 0;
    for (let x = 8; x < sheet.width; x += 4) {
      const covered = x < sheet.width - 8 && sheet.skyline.at(x) < shore - depth * 1.1;
      if (covered && !start) start = x;
      if (covered || !start) continue;
      const from = { x: start + random.around(6), y: shore + depth };
      sheet.leaf(row % 3 ? WASH : PALE, from, x - start, 0, row % 3 ? 4.4 : 1.4);
      start = 0;
    }
  });
}
