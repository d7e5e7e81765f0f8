import { dryStroke, lifted, swelling, wetStroke } from './brush';
import { CROWS, SWALLOW } from './figures/birds';
import { drawFigure, type Figure } from './figures/figure';
import { mix, oval, type Point, roughen, sine, step, times } from './geometry';
import { BLACK, blooming, DRY, GREY, PALE, WASH } from './inks';
import type { Sheet } from './sheet';
import { billows, MOONLIGHT, openSky, PLAIN_SKIES, puddle } from './sky';
import { petals } from './stamps';
import { PETAL } from './trees';

/** Torn cloud driven from the left: wet streaks, and a dry brush dragged through them. */
function scud(sheet: Sheet, centre: Point, reach: number, depth: number, count: number): void {
  const { random } = sheet;
  const tilt = random.between(0.04, 0.2);
  times(count, (index, share) => {
    const length = reach * random.between(0.6, 1.3);
    const left = centre.x + random.around(reach * 0.5) - length / 2;
    const level = centre.y + (share - 0.5) * depth;
    const line = times(12, (_, part) => ({
      x: left + length * part,
      y: level + (part - 0.5) * length * tilt + sine(part * 1.4 + share * 3) * 2,
    })).filter(sheet.shows);
    if (line.length < 6) return;
    const spine = lifted(sheet, swelling(random, line, random.between(4, 11)));
    wetStroke(sheet, WASH, spine);
    dryStroke(sheet, index % 2 ? DRY : PALE, spine, 3);
  });
}

/** The whole sky washed grey. */
function leadenSky(sheet: Sheet): void {
  const { random } = sheet;
  const centre = { x: 180 + random.around(30), y: random.between(52, 74) };
  const reach = 178 - Math.abs(centre.x - 180);
  sheet.trace(blooming(random.between(0.24, 0.34), 0.14), oval(centre, reach, centre.y - 1));
  puddle(sheet, centre, reach * 0.86, centre.y * 0.6);
  scud(sheet, centre, 170, 26, 3);
}

/** Wet ink heaped up at one side, and running out level under the wind. */
function thunderhead(sheet: Sheet): void {
  const { random } = sheet;
  const side = openSky(sheet, 70, 16).x < 180 ? 1 : -1;
  const reach = random.between(120, 210);
  const floor = random.between(56, 80);
  // Shapes of one ink merge, so it takes several to darken where they overlap.
  const inks = times(3, () => ({ ...WASH, bleed: 5 }));
  times(13, (index, share) => {
    const radius = mix(floor * 0.42, 7, share) * random.between(0.55, 1.1);
    const lobe = {
      x: 180 - side * (112 - reach * share - random.between(0, 16)),
      y: floor - radius * random.between(0.5, 1.2) - share * 10,
    };
    const rim = oval(lobe, 24 + radius * 0.8, radius * 0.8, 9);
    sheet.fill(inks[index % 3]!, roughen(random, [...rim, rim[0]!], 0.26, 8));
  });
  const heart = { x: 180 - side * 64, y: floor - 12 };
  sheet.trace(blooming(0.3, 0.16), oval(heart, 112, 34));
  scud(sheet, { x: heart.x, y: floor - 4 }, 120, 16, 4);
}

/** Rags of cloud, flying at every height. */
function rack(sheet: Sheet): void {
  times(3, (index) => {
    const centre = openSky(sheet, 56, 14, 16);
    centre.y += index * 12;
    sheet.trace(blooming(0.2, 0.1), oval(centre, 70, 26));
    scud(sheet, centre, 104, 18, 4 - index);
  });
}

function rollingCloud(sheet: Sheet): void {
  const { x, y } = openSky(sheet, 96, 28);
  billows(sheet, { x, y }, sheet.random.between(72, 90), 0.42);
}

function downpour(sheet: Sheet): void {
  const { random } = sheet;
  const centre = { x: 180 + random.around(24), y: random.between(56, 76) };
  sheet.trace(blooming(random.between(0.12, 0.28), 0.1), oval(centre, 154, centre.y - 1));
  const slant = random.between(0.15, 0.75);
  times(130, (index) => {
    const sheeting = index < 14;
    const length = sheeting ? random.between(80, 130) : random.between(20, 60);
    const from = {
      x: centre.x - 70 * slant + random.around(120) + random.around(50),
      y: random.between(8, sheeting ? 60 : 170),
    };
    const ink = sheeting ? WASH : index % 5 ? PALE : GREY;
    sheet.leaf(ink, from, slant * length, length, sheeting ? 4 : 0.55);
  });
}

/** Long dry gusts across the whole picture, and the last leaves torn along with them. */
function gale(sheet: Sheet): void {
  const { random } = sheet;
  const fall = random.between(14, 40);
  times(6, (index, share) => {
    const start = { x: random.between(14, 130), y: mix(40, 128, share) + random.around(8) };
    const gust = times(16, (_, part) => ({
      x: start.x + part * 215,
      y: start.y + part * fall + sine(part * 0.8 + 0.1) * 9,
    }));
    dryStroke(sheet, WASH, swelling(random, gust, 12), 3);
    dryStroke(sheet, index % 2 ? PALE : DRY, swelling(random, gust, 3.5), 2);
    times(7, (leaf) => {
      const at = step(random.pick(gust), random.between(0, 1), 9);
      sheet.leaf(leaf % 2 ? GREY : BLACK, at, random.between(3, 6), random.around(3), 1.6, 0.25);
    });
  });
}

const clouded = (light: (sheet: Sheet) => Point) => (sheet: Sheet) => {
  const { x, y } = light(sheet);
  const centre = { x: Math.max(84, Math.min(276, x)), y: Math.max(30, y + 6) };
  sheet.trace(blooming(0.22, 0.1), oval(centre, 82, 28));
  scud(sheet, { x: mix(x, centre.x, 0.4), y: y + 9 }, 110, 20, 5);
};

/** Birds on the wing, each farther off than the last. */
const wheeling = (poses: readonly Figure[], fewest: number, most: number) => (sheet: Sheet) => {
  const { random } = sheet;
  const centre = openSky(sheet, 52, 30, 16);
  const start = random.between(0, 1);
  times(Math.floor(random.between(fewest, most + 1)), (index, share) => {
    const { x, y } = step({ x: 0, y: 0 }, start + index * 0.38, 20 + 32 * share);
    drawFigure(sheet, random.pick(poses), {
      x: centre.x + x,
      y: centre.y + 10 + y * 0.55,
      scale: mix(1, 0.55, share),
      facing: random.pick([1, 1, -1]),
    });
  });
};

function crescent(sheet: Sheet): void {
  const radius = sheet.random.between(9, 13);
  const centre = openSky(sheet, radius + 16, radius + 8, 16);
  const tilt = sheet.random.between(-0.2, -0.08);
  const arc = (bulge: number) =>
    times(9, (_, share) =>
      step(centre, tilt + share * 0.54, radius * (1 - bulge * sine(share / 2))),
    );
  const sickle = arc(0).concat(arc(0.5).reverse());
  const halo = blooming(0.22, 0.2);
  sheet.trace(halo, oval(centre, radius + 28, radius + 20));
  sheet.trace(halo, sickle.slice().reverse());
  sheet.trace(MOONLIGHT, sickle);
  wetStroke(sheet, PALE, swelling(sheet.random, arc(0), 0.9));
}

/** Thin level bands, lying just over the far hills. */
function mist(sheet: Sheet): void {
  const { random } = sheet;
  const { x } = openSky(sheet, 70, 14);
  const y = Math.max(44, Math.min(110, sheet.skyline.at(x) - 22));
  sheet.trace(blooming(0.08), oval({ x, y }, 80, 26));
  times(2, (index) => puddle(sheet, { x: x + random.around(30), y: y + index * 13 - 6 }, 72, 4));
}

function driftingPetals(sheet: Sheet): void {
  const { random } = sheet;
  const centre = openSky(sheet, 66, 30);
  times(26, (index, share) => {
    const x = centre.x + (share - 0.5) * 130 + random.around(8);
    const y = centre.y + 10 + share * 26 + sine(share) * 10 + random.around(6 + 14 * share);
    if (index % 6 === 0) sheet.press(PETAL, petals(3), x, y);
    else sheet.leaf(PETAL, { x, y }, random.between(2.5, 4), random.around(3), 2.4, 0.2);
  });
}

export const SKIES = {
  ...PLAIN_SKIES,
  crescent,
  mist,
  petals: driftingPetals,
  swallows: wheeling([SWALLOW], 2, 3),
  crows: wheeling(CROWS, 3, 8),
  leadenSky,
  thunderhead,
  rack,
  rollingCloud,
  downpour,
  gale,
  cloudedMoon: clouded(PLAIN_SKIES.moon),
  cloudedSun: clouded(PLAIN_SKIES.sun),
};
