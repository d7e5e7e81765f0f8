import type { Point } from './geometry';
import type { Ink } from './inks';
import type { Mood } from './mood';
import { type Bounds, closedCurve, leafCurve, moveTo } from './path';
import { FRAME, type Mark } from './picture';
import { createRandom, type Random } from './random';

const CELL = 20;
const COLUMNS = FRAME.width / CELL;
const ROWS = FRAME.height / CELL;

/** A cluster of small strokes, written once and pressed many times. */
export interface Stamp {
  reach: number;
  curves(mirrored: boolean, variant: number): string;
}

/** The top of what is solid, column by column. */
export class Skyline {
  private readonly tops = new Array<number>(FRAME.width + 1).fill(FRAME.height);

  at(x: number): number {
    return this.tops[x | 0] ?? FRAME.height;
  }

  /** Declares everything under a line solid. */
  raise(line: readonly Point[]): void {
    const tops = this.tops;
    for (let index = 1; index < line.length; index++) {
      const one = line[index - 1]!;
      const other = line[index]!;
      const slope = (other.y - one.y) / (other.x - one.x || 1);
      const last = Math.min(FRAME.width, Math.max(one.x, other.x));
      for (let x = Math.max(0, Math.ceil(Math.min(one.x, other.x))); x <= last; x++) {
        const y = one.y + (x - one.x) * slope;
        if (y < tops[x]!) tops[x] = y;
      }
    }
  }
}

/**
 * The paper. Ink is only ever added, near things first: the sheet remembers the skyline of what
 * is solid, and farther things stop short of it. So nothing is painted over in the paper's colour.
 */
export class Sheet implements Bounds {
  readonly width = FRAME.width;
  readonly height = FRAME.height;
  readonly grid = 2;
  readonly mirrored: boolean;
  readonly mood: Mood;
  /** An ill omen is painted with a drier, heavier brush, and everything in it bends to the wind. */
  readonly harsh: boolean;
  readonly skyline = new Skyline();
  random: Random;
  private wet = new Map<Ink, { path: string }>();
  private readonly crowding = new Array<number>(COLUMNS * ROWS).fill(0);

  constructor(seed: number, mirrored = false, mood: Mood = {}) {
    this.random = createRandom(seed);
    this.mirrored = mirrored;
    this.mood = mood;
    this.harsh = mood.tenor === 'adverse';
  }

  /** Outlines must run clockwise: overlapping shapes of one ink would otherwise cancel. */
  trace(ink: Ink, outline: readonly Point[]): void {
    this.add(ink, closedCurve(outline, this), outline[0]!.x, outline[0]!.y);
  }

  fill(ink: Ink, outline: readonly Point[]): void {
    let area = 0;
    let previous = outline[outline.length - 1]!;
    for (let index = 0; index < outline.length; index++) {
      const point = outline[index]!;
      area += previous.x * point.y - point.x * previous.y;
      previous = point;
    }
    this.trace(ink, area < 0 ? outline.slice().reverse() : outline);
  }

  /** One flick of the brush, pointed at both ends. */
  leaf(ink: Ink, from: Point, dx: number, dy: number, width: number, bend = 0, belly = 0.4): void {
    const { x, y } = from;
    const bowX = dy * bend;
    const bowY = dx * bend;
    if (!this.holds(x, y, width) || !this.holds(x + dx, y + dy, width)) return;
    if (bend !== 0 && !this.holds(x + dx * belly + bowX, y + dy * belly - bowY, width)) return;
    const curve = leafCurve(dx, dy, width, bend, belly, this.mirrored);
    this.add(ink, moveTo(this.mirrored ? this.width - x : x, y) + curve, x, y);
  }

  press(ink: Ink, stamp: Stamp, x: number, y: number): void {
    if (!this.holds(x, y, stamp.reach)) return;
    const curves = stamp.curves(this.mirrored, this.random.between(0, 1));
    this.add(ink, moveTo(this.mirrored ? this.width - x : x, y) + curves, x, y);
  }

  /** Whether a point is clear of everything solid in front of it. */
  readonly shows = (point: Point): boolean => point.y < this.skyline.at(point.x) - 1;

  /** Lowers a point on to the ground just under it, since no two drawings of a rock agree. */
  grounded<T extends Point>(point: T, reach: number): T {
    const ground = Math.max(this.skyline.at(point.x - reach), this.skyline.at(point.x + reach)) + 1;
    return ground > point.y && ground < FRAME.height
      ? { ...point, y: Math.min(ground, point.y + 18) }
      : point;
  }

  /** Of some places, the one with most bare paper around it, which is then counted as taken. */
  claimEmptiest(places: readonly Point[], reachX: number, reachY: number): Point {
    const cellsAround = ({ x, y }: Point) => {
      const cells: number[] = [];
      for (let row = ((y - reachY) / CELL) | 0; row * CELL < y + reachY; row++) {
        for (let column = ((x - reachX) / CELL) | 0; column * CELL < x + reachX; column++) {
          cells.push(row * COLUMNS + column);
        }
      }
      return cells;
    };
    const costs = places.map((place) => {
      const buried = [-reachX, -reachX / 2, 0, reachX / 2, reachX].reduce(
        (sum, dx) => sum + Math.max(0, place.y + reachY - this.skyline.at(place.x + dx)),
        0,
      );
      return cellsAround(place).reduce((sum, cell) => sum + (this.crowding[cell] ?? 0), buried);
    });
    const best = places[costs.indexOf(Math.min(...costs))]!;
    for (const cell of cellsAround(best)) this.crowding[cell] = 200;
    return best;
  }

  /** Hands over what has been painted since the last call. */
  dry(): Mark[] {
    const marks = Array.from(this.wet, ([ink, { path }]) => ({ ...ink, path }));
    this.wet = new Map();
    return marks;
  }

  private holds(x: number, y: number, reach: number): boolean {
    const margin = reach + 1;
    return x > margin && y > margin && x < this.width - margin && y < this.height - margin;
  }

  private add(ink: Ink, path: string, x: number, y: number): void {
    const mark = this.wet.get(ink);
    if (mark) mark.path += path;
    else this.wet.set(ink, { path });
    const cell = ((y / CELL) | 0) * COLUMNS + ((x / CELL) | 0);
    if (cell >= 0 && cell < COLUMNS * ROWS) this.crowding[cell]!++;
  }
}
