import { dryStroke, stroke, swelling } from './brush';
import { along, mix, roughen, sine, times } from './geometry';
import { BLACK, DRY, fading, GREY, PALE, WASH, wet } from './inks';
import { type Peak, peakRidge } from './ridges';
import { contour, paintMass, type Texture, washBelow } from './rock';
import type { Sheet } from './sheet';
import { bareCrown, dottedLeaves, fir, levelDabs, moss, tuft } from './stamps';

export function mountain(sheet: Sheet, peak: Peak, nearness: number, texture: Texture): void {
  paintMass(sheet, { ridge: peakRidge(sheet.random, peak), base: peak.base, nearness, texture });
}

/** Far peaks are only a wash: “distant mountains have no wrinkles”. Each overlaps the last. */
export function farPeaks(sheet: Sheet, peaks: readonly Peak[], strength = 0.24): void {
  const ridges = peaks.map((peak) => peakRidge(sheet.random, peak));
  ridges.forEach((ridge, index) => {
    washBelow(sheet, wet(fading(strength / (1 + 0.6 * index))), ridge, () => peaks[index]!.base);
  });
  ridges.forEach((ridge) => sheet.skyline.raise(ridge));
}

/** A stone in two or three strokes, dark on its shaded side. */
function stone(sheet: Sheet, x: number, y: number, size: number): void {
  const { random } = sheet;
  const outline = [-1, -0.7, -0.1, 0.6, 1].map((across, index) => ({
    x: x + (across + random.around(0.15)) * size,
    y: y - (index % 4 ? random.between(0.5, 1) * size : 0),
  }));
  const rough = roughen(random, outline, 0.14, 4);
  sheet.fill(PALE, rough);
  sheet.fill(GREY, [...rough.slice(rough.length >> 1), { x, y }]);
  stroke(sheet, BLACK, rough, 0.6 + size * 0.12);
}

/** Level ground: a low bank that things can stand on, its top at `y`, tapering at both ends. */
export function bank(sheet: Sheet, left: number, right: number, y: number, depth: number): void {
  const { random } = sheet;
  const near = depth > 7.9;
  const span = right - left;
  const shape = times(7, (index, share) => ({
    x: left + span * share,
    y: index === 0 || index === 6 ? y + depth * 0.55 : y + random.between(-1.5, 0.5),
  }));
  const edge = roughen(random, shape, 0.09, 7);
  washBelow(sheet, near ? fading(0.24) : WASH, edge, (x) => {
    const share = (x - left) / span;
    return y + depth * (0.55 + (near ? 3 : random.between(0.6, 2)) * share * (1 - share));
  });
  contour(sheet, near ? BLACK : GREY, edge, near ? 1.4 : 0.8);
  times(Math.ceil(span / 22), (index) => {
    const length = random.between(0.15, 0.4) * span;
    const from = {
      x: random.between(left, right - length),
      y: y + random.between(0.15, 1) * depth,
    };
    const to = { x: from.x + length, y: from.y + random.around(depth * 0.2) };
    const sweep = roughen(random, [from, to], 0.05, 9);
    if (!sweep.every(sheet.shows)) return;
    stroke(sheet, near && index % 2 ? DRY : WASH, sweep, depth * 0.34);
    if (near && index % 3 === 0) dryStroke(sheet, GREY, swelling(random, sweep, depth * 0.16), 2);
  });
  edge.forEach((point) => {
    if (!sheet.shows(point) || !random.chance(0.3)) return;
    const growth = near && random.chance(0.6) ? tuft(random.between(3, 9)) : moss(near ? 3 : 2);
    sheet.press(
      near && random.chance(0.6) ? BLACK : GREY,
      growth,
      point.x,
      point.y + random.between(0, depth * 0.4),
    );
  });
  if (near) {
    const heap = along(edge, random.pick([0.08, 0.9]));
    times(3, (index) => {
      const foot = {
        x: heap.x + (index - 1) * 7 + random.around(3),
        y: heap.y + random.between(3, 9),
      };
      if (sheet.shows(foot))
        stone(sheet, foot.x, foot.y, index === 1 ? 7 : random.between(2.5, 4.5));
    });
  }
  sheet.skyline.raise(edge);
}

/** A belt of far trees, their feet in mist: firs, and round crowns between them. */
export function woods(sheet: Sheet, left: number, right: number, y: number, size: number): void {
  const { random } = sheet;
  const phase = random.between(0, 1);
  const mist = times(7, (_, share) => ({ x: mix(left, right, share), y: y + random.around(1) }));
  if (mist.every(sheet.shows)) stroke(sheet, WASH, mist, Math.min(3.5, size * 0.3));
  times(Math.ceil((right - left) / (size * 0.28)), (index) => {
    const x = mix(left, right, (random.between(0, 1) + random.between(0, 1)) / 2);
    const stand = sine(phase + x / (size * 4.5));
    if (stand < -0.55) return;
    const foot = y + size * (random.around(0.14) + 0.1 * sine(phase + x / (size * 7)));
    if (!sheet.shows({ x, y: foot - 3 })) return;
    const height = size * random.between(0.55, 1.1) * (1 + 0.3 * stand);
    const ink = random.chance(0.45) ? GREY : PALE;
    if (sheet.harsh) return sheet.press(ink, bareCrown(height * 1.1), x, foot);
    if (index % 3 === 0) return sheet.press(ink, fir(height * 1.15), x, foot);
    if (sheet.mood.season === 'winter') return sheet.press(ink, bareCrown(height), x, foot);
    const crown = { x: x + random.around(size * 0.1), y: foot - height * 0.6 };
    sheet.leaf(
      GREY,
      { x, y: foot },
      crown.x - x,
      crown.y - foot,
      0.3 + size * 0.025,
      random.around(0.15),
      0.1,
    );
    sheet.press(PALE, dottedLeaves(height * 0.3), crown.x, crown.y + height * 0.08);
    sheet.press(ink, (index % 2 ? dottedLeaves : levelDabs)(height * 0.26), crown.x, crown.y);
  });
}
