import { dryStroke, lifted, swelling, wetStroke } from './brush';
import { along, mix, type Point, roughen, times } from './geometry';
import { BLACK, DRY, fading, GREY, type Ink, PALE, wet } from './inks';
import { descent } from './ridges';
import { type Sheet, Skyline } from './sheet';
import { axeCuts, bareCrown, dottedLeaves, fir, hempFibres, levelDabs, moss, tuft } from './stamps';

/** The painters' ways of wrinkling a rock face: axe cuts, hemp fibres, or Mi Fu's wet dots. */
export type Texture = 'axe' | 'hemp' | 'dots';

export interface Mass {
  /** The outline, left to right. */
  ridge: readonly Point[];
  /** Where it is lost in mist or water. */
  base: number;
  /** 1 at the viewer's feet, 0 on the horizon. */
  nearness: number;
  texture: Texture;
}

/** The stretches of a line that pass a test. */
function runsOf(line: readonly Point[], passes: (point: Point) => boolean): Point[][] {
  const runs: Point[][] = [[]];
  line.forEach((point) => {
    if (passes(point)) runs[runs.length - 1]!.push(point);
    else if (runs[runs.length - 1]!.length > 0) runs.push([]);
  });
  return runs.filter((run) => run.length > 2);
}

/** Washes from a line down to `floor`, or to whatever stands in front. */
export function washBelow(
  sheet: Sheet,
  ink: Ink,
  line: readonly Point[],
  floor: (x: number) => number,
  stride = 3,
): void {
  runsOf(line, sheet.shows).forEach((run) => {
    const first = run[0]!;
    const last = run[run.length - 1]!;
    const top = run.reduce((least, { y }) => Math.min(least, y), first.y);
    const lower = times(Math.max(2, Math.ceil((last.x - first.x) / stride)), (_, share) => {
      const x = mix(last.x + 1, first.x - 1, share);
      const ceiling = share === 0 ? last.y : share === 1 ? first.y : top;
      return { x, y: Math.min(floor(x), Math.max(ceiling, sheet.skyline.at(x))) };
    });
    const corners = lower.filter(
      ({ y }, index) => y !== lower[index - 2]?.y || y !== lower[index + 2]?.y,
    );
    sheet.fill(ink, run.concat(corners));
  });
}

/** An outline is several strokes, each pressed and lifted, and never one wire. */
export function contour(sheet: Sheet, ink: Ink, line: readonly Point[], width: number): void {
  const { random } = sheet;
  runsOf(line, sheet.shows).forEach((run) => {
    for (let start = 0; start < run.length - 2;) {
      const length = Math.floor(random.between(5, 12));
      const weight = width * random.between(0.3, sheet.harsh ? 2 : 1.4);
      const spine = lifted(sheet, swelling(random, run.slice(start, start + length), weight));
      if (weight > (sheet.harsh ? 1.3 : 2.2) && spine.length > 4) dryStroke(sheet, ink, spine, 2);
      else wetStroke(sheet, ink, spine);
      start += length - (random.chance(0.25) ? 0 : 2);
    }
  });
}

/** A mass while it is being painted. */
interface Face extends Mass {
  shade: Ink;
  line: Ink;
  /** Whether a point is on the rock and in view. */
  holds(point: Point): boolean;
  /** The nearest such point above or below. */
  settle(x: number, y: number): Point;
}

/** A spur stepping down from the ridge, with the hollow beside it shadowed and wrinkled. */
function spur(sheet: Sheet, face: Face, top: Point, drift: number): void {
  const { random } = sheet;
  const { nearness, texture } = face;
  const drop = Math.min(face.base - top.y, 95) * random.between(0.55, 0.95);
  if (drop < 7) return;
  const corners = descent(random, Math.max(2, Math.round(drop / 13)), 0).map(({ x, y }) => ({
    x: top.x + drift * drop * x,
    y: top.y + drop * y,
  }));
  const [crease] = runsOf(roughen(random, [top, ...corners], 0.2, 6), face.holds);
  if (!crease) return;

  const breadth = Math.min(17, 5 + drop * 0.24);
  const shadow = (edge: readonly Point[], spread: number) =>
    edge.concat(
      edge
        .map(({ x, y }, index) => {
          const reach = spread * Math.min(1, (index + 0.5) / 3) * random.between(0.3, 1.2);
          return face.settle(x + reach * 0.8, y + reach);
        })
        .reverse(),
    );
  sheet.fill(face.shade, shadow(crease, breadth));
  if (texture === 'dots') {
    crease.forEach(({ x, y }, index) => {
      if (index % 2 && y < face.base - 12) sheet.press(index < 5 ? GREY : PALE, levelDabs(4), x, y);
    });
    return;
  }
  const upper = crease.slice(0, Math.ceil(crease.length * 0.6));
  sheet.fill(DRY, shadow(upper, breadth * 0.75));
  contour(sheet, face.line, crease, 0.7 + 1.3 * nearness);
  times(Math.ceil(crease.length / 3), () => {
    const { x, y } = along(crease, random.between(0.05, 0.9));
    const size = breadth * random.between(0.5, texture === 'axe' ? 0.9 : 1.4);
    if (!face.holds({ x: x + size * 0.7, y: y + size }) || !face.holds({ x: x + 4, y: y + 1 }))
      return;
    sheet.press(face.line, (texture === 'axe' ? axeCuts : hempFibres)(size), x + 1, y + 1);
  });
  if (random.chance(0.6)) {
    const ledge = random.pick(upper);
    sheet.press(nearness > 0.4 ? BLACK : GREY, moss(2 + nearness), ledge.x, ledge.y);
  }
}

/** Scrub, firs and grass gather wherever the ridge is level enough to hold them. */
function clothe(sheet: Sheet, face: Face, crest: readonly Point[]): void {
  const { random } = sheet;
  const { base, nearness, texture } = face;
  const ink = nearness > 0.42 ? BLACK : GREY;
  let wooded = random.chance(0.5);
  crest.forEach(({ x, y }, index) => {
    const next = crest[index + 2];
    if (!next || y > base - 14) return;
    if (random.chance(0.18)) wooded = !wooded;
    if (texture === 'dots') {
      const dab = face.settle(x, y + 2 + random.between(0, 1) * random.between(0, 26));
      sheet.press(dab.y - y < 6 && wooded ? GREY : PALE, levelDabs(3 + 2 * nearness), x, dab.y);
    } else if (!wooded || Math.abs(next.y - y) > Math.abs(next.x - x) * 1.2) {
      if (random.chance(0.07)) sheet.press(ink, moss(2), x, y + 1);
    } else if (nearness > 0.8) {
      const growth = random.chance(0.35) ? tuft(random.between(4, 8)) : moss(random.between(2, 4));
      sheet.press(BLACK, growth, x, y + 0.5);
    } else if (sheet.harsh) {
      if (index % 2) sheet.press(ink, bareCrown(4 + 7 * nearness), x, y + 1);
    } else {
      sheet.press(GREY, dottedLeaves(3), x, y + random.between(0, 3));
      sheet.press(ink, fir(random.between(3, 4 + 8 * nearness)), x + random.around(2), y + 1);
    }
  });
}

/** Breaks the steep stretches of an outline into teeth. Level ones may have to bear a figure. */
const jagged = ({ random }: Sheet, { ridge }: Mass) =>
  ridge.map(({ x, y }, index) => {
    const next = ridge[index + 1];
    const steep = next && index % 3 === 1 && Math.abs(next.y - y) > Math.abs(next.x - x) * 0.5;
    return { x, y: steep ? y - random.between(0, 6) : y };
  });

/** A mountain, cliff or boulder: wash, spurs, outline, then what grows on it. */
export function paintMass(sheet: Sheet, mass: Mass): void {
  const { random } = sheet;
  const { base, nearness } = mass;
  const texture = sheet.harsh ? 'axe' : mass.texture;
  const ridge = sheet.harsh ? jagged(sheet, mass) : mass.ridge;
  const crest = ridge.filter(sheet.shows);
  if (crest.length < 4) return;
  const own = new Skyline();
  own.raise(ridge);
  const left = ridge[0]!.x;
  const right = ridge[ridge.length - 1]!.x;
  const face: Face = {
    ...mass,
    texture,
    shade: sheet.harsh ? fading(0.22 + 0.3 * nearness) : wet(fading(0.13 + 0.2 * nearness)),
    line: fading(Math.min(1, 0.45 + 0.65 * nearness)),
    holds: (point) => point.y > own.at(point.x) - 2 && point.y < base && sheet.shows(point),
    settle(x, y) {
      const inside = Math.max(left, Math.min(right - 1, x));
      return {
        x: inside,
        y: Math.min(Math.max(y, own.at(inside)), sheet.skyline.at(inside), base),
      };
    },
  };

  const body = fading(texture === 'dots' ? 0.34 : 0.2);
  washBelow(sheet, body, ridge, () => base);
  const dip = random.between(-0.45, 0.1);
  const spurs = Math.min(10, Math.ceil(crest.length / 8));
  times(spurs, (index) => {
    const across = mix(
      crest[0]!.x,
      crest[crest.length - 1]!.x,
      (index + random.between(0.1, 0.9)) / spurs,
    );
    const top = face.settle(across, 0);
    spur(sheet, face, top, dip + random.around(0.45));
    if (base - top.y > 60 && index % 2) {
      spur(sheet, face, face.settle(top.x, mix(top.y, base, random.between(0.2, 0.5))), dip - 0.3);
    }
  });
  const summit = crest.reduce((best, point) => (point.y < best.y ? point : best));
  spur(sheet, face, summit, dip);
  // The side turned from the light takes a second wash, dragged down from the ridge.
  runsOf(crest, ({ x }) => x > summit.x && x < summit.x + base - summit.y).forEach((run) => {
    const reach = Math.min(30, (base - summit.y) * 0.3);
    const hem = run
      .filter((_, index) => index % 2 === 0)
      .map(({ x, y }) =>
        face.settle(x - 2, y + reach * random.between(0, 1) * random.between(0.3, 1.6)),
      );
    sheet.fill(face.shade, run.concat(hem.reverse()));
  });
  if (texture !== 'dots') contour(sheet, face.line, ridge, 0.9 + 2.1 * nearness * nearness);
  clothe(sheet, face, crest);
  sheet.skyline.raise(ridge);
}
