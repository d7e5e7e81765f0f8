import { dryStroke, lifted, stroke, swelling, tapering, wetStroke } from './brush';
import { FLYING } from './figures/birds';
import { drawFigure } from './figures/figure';
import { mix, oval, type Point, polyline, roughen, sine, step, times } from './geometry';
import { BLACK, blooming, CINNABAR, GREY, type Ink, PALE, VEILS, WASH } from './inks';
import type { Sheet } from './sheet';

export const MOONLIGHT: Ink = { finish: 'flat', day: 0, night: 0.86 };
const SNOWFLAKE: Ink = { finish: 'flat', day: 0.3, night: 0.8 };

/** Open sky for something that reaches this far from its centre. */
export function openSky(sheet: Sheet, reachX: number, reachY: number, margin = 12): Point {
  const { random } = sheet;
  const places = times(14, () => ({
    x: random.between(reachX + margin, sheet.width - reachX - margin),
    y: reachY + margin + random.between(0, 1) * random.between(0, 60),
  }));
  return sheet.claimEmptiest(places, reachX, reachY);
}

/** A long wisp of cloud, drawn level. */
export function wisp(sheet: Sheet, centre: Point, length: number): void {
  const { random } = sheet;
  times(3, () => {
    const from = {
      x: centre.x - length * random.between(0.3, 0.7),
      y: centre.y + random.around(4),
    };
    sheet.leaf(WASH, from, length, random.around(2), random.between(1.5, 4), random.around(0.04));
  });
}

/** Wet ink let run: thin washes, one inside another, each with a ragged edge. */
export function puddle(sheet: Sheet, centre: Point, reachX: number, reachY: number): void {
  const { random } = sheet;
  VEILS.forEach((veil, depth) => {
    const size = 1 - depth * 0.19;
    const rim = times(16, (index) => {
      const { x, y } = step({ x: 0, y: 0 }, index / 16, size);
      return {
        x: Math.max(
          10,
          Math.min(sheet.width - 10, centre.x + x * reachX * random.between(0.8, 1.15)),
        ),
        y: Math.max(7, centre.y + y * reachY * random.between(0.88, 1.12)),
      };
    });
    sheet.fill(veil, roughen(random, [...rim, rim[0]!], 0.2, 9));
  });
}

/** “Tint the clouds to show the moon”: by day the disc is bare paper inside a wash. */
function moon(sheet: Sheet): Point {
  const radius = sheet.random.between(11, 17);
  const centre = openSky(sheet, radius + 20, radius + 6, 20);
  const disc = oval(centre, radius, radius, 16);
  const halo = blooming(0.2, 0.22);
  sheet.trace(halo, oval(centre, radius + 38, radius + 22));
  sheet.trace(halo, disc.slice().reverse());
  sheet.trace(sheet.harsh ? { ...MOONLIGHT, night: 0.2 } : MOONLIGHT, disc);
  stroke(sheet, PALE, disc.slice(1, 13), 0.8);
  [-0.6, 0.5, 1.1].forEach((height) => {
    const x = centre.x + (height < 1 ? Math.sign(height) * radius * 2.4 : sheet.random.around(12));
    wisp(sheet, { x, y: centre.y + radius * height }, radius * 3.4);
  });
  return centre;
}

function sun(sheet: Sheet): Point {
  const { random } = sheet;
  const radius = random.between(7.5, 11);
  const centre = openSky(sheet, radius + 8, radius + 8, 16);
  const rim = times(16, (index) => step(centre, index / 16, radius + random.around(0.2)));
  sheet.trace(CINNABAR, rim);
  wisp(sheet, { x: centre.x + random.around(14), y: centre.y + radius }, radius * 5);
  return centre;
}

/** The Northern Dipper, its stars joined as on old star maps. */
function stars(sheet: Sheet): void {
  const { random } = sheet;
  const centre = openSky(sheet, 42, 20);
  const tilt = random.around(0.25);
  const dipper = polyline(-38, 4, -24, -6, -12, -5, 3, -2, 9, 11, 30, 9, 33, -8).map(
    ({ x, y }) => ({
      x: centre.x + x - y * tilt,
      y: centre.y + y + x * tilt,
    }),
  );
  sheet.trace(blooming(0.16), oval(centre, 52, 30));
  dipper.forEach((star, index) => {
    const next = dipper[index + 1] ?? star;
    sheet.trace(BLACK, oval(star, 1.8, 1.8, 6));
    sheet.leaf(GREY, star, next.x - star.x, next.y - star.y, 0.5);
  });
  times(14, () => {
    const star = { x: random.between(20, 340), y: random.between(12, 80) };
    if (star.y < sheet.skyline.at(star.x) - 12) sheet.trace(SNOWFLAKE, oval(star, 0.9, 0.9, 4));
  });
}

/** A bank of cloud: a wash, and scrolls drawn along it that trail off in the wind. */
export function billows(sheet: Sheet, centre: Point, reach: number, strength: number): void {
  const { random } = sheet;
  const reachX = Math.min(reach * 1.3, centre.x - 1, sheet.width - centre.x - 1);
  sheet.trace(blooming(strength), oval(centre, reachX, Math.min(reach * 0.45, centre.y - 1)));
  puddle(sheet, centre, reach * 1.2, reach * 0.3);
  times(6, (index, share) => {
    const radius = reach * 0.17 * (1.1 - Math.abs(share - 0.4)) * random.between(0.7, 1.25);
    const x = centre.x + (share - 0.55) * reach * 1.3;
    const y = centre.y + reach * (index % 2 ? 0.1 : -0.07) + random.around(3);
    const scroll = times(10, (_, turn) => {
      const { x: dx, y: dy } = step({ x: 0, y: 0 }, 0.9 - turn * 1.3, radius * (1.15 - turn * 0.9));
      return { x: x + dx * 1.3, y: y + dy * 0.8 };
    });
    const tail = polyline(x + radius * 4.6, y + radius * 0.3, x + radius * 2.4, y + radius * 0.35);
    wetStroke(sheet, WASH, lifted(sheet, swelling(random, tail.concat(scroll), radius * 0.55)));
    wetStroke(sheet, PALE, lifted(sheet, swelling(random, tail.concat(scroll), 0.9)));
  });
}

/** Fair-weather cloud lies in long level bars. */
function cloud(sheet: Sheet): void {
  const { random } = sheet;
  const centre = openSky(sheet, 64, 18);
  if (random.chance(0.4)) return billows(sheet, centre, random.between(50, 64), 0.06);
  const stagger = random.pick([-1, 1]) * random.between(22, 34);
  times(3, (index) => {
    const bar = {
      x: centre.x + (index - 1) * stagger,
      y: centre.y + index * 8 - 8 + random.around(2),
    };
    puddle(sheet, bar, index === 1 ? 62 : random.between(20, 40), index === 1 ? 5 : 2.5);
  });
  wisp(sheet, centre, 110);
}

function rain(sheet: Sheet): void {
  const { random } = sheet;
  const slant = random.between(0.2, 0.42);
  const centre = openSky(sheet, 90, 18);
  sheet.trace(blooming(0.14), oval(centre, 100, 29));
  puddle(sheet, centre, 112, 19);
  times(95, (index) => {
    const from = {
      x: centre.x - 20 + random.around(70) + random.around(70),
      y: random.between(18, 150),
    };
    const length = random.between(14, 44);
    if (index < 9)
      sheet.leaf(WASH, { x: from.x, y: centre.y }, slant * length * 2.6, length * 2.6, 2.6);
    else sheet.leaf(PALE, from, slant * length, length, 0.6);
  });
}

/** Snow is flicked from the brush against a leaden sky. */
function snow(sheet: Sheet): void {
  const { random } = sheet;
  const sky = sheet.harsh ? blooming(0.36, 0.14) : blooming(0.13, 0.06);
  sheet.trace(sky, oval({ x: 180, y: 88 }, 178, 86));
  puddle(sheet, { x: 180, y: 46 }, 160, 26);
  times(sheet.harsh ? 190 : 110, () => {
    const size = random.between(1.2, 3);
    const flake = { x: 180 + random.around(90) + random.around(80), y: random.between(10, 205) };
    const driven = sheet.harsh ? size : 0;
    sheet.leaf(SNOWFLAKE, flake, size + driven, random.around(1) + driven, size * 0.85);
  });
}

function lightning(sheet: Sheet): void {
  const { random } = sheet;
  const centre = openSky(sheet, 60, 30, 8);
  billows(sheet, { x: centre.x, y: centre.y - 6 }, 66, 0.36);
  const { x, y } = centre;
  const drop = Math.max(48, Math.min(84, sheet.skyline.at(x) - y - 6));
  const zigzag = polyline(
    x + 4,
    y,
    x - 8,
    y + drop * 0.36,
    x + 3,
    y + drop * 0.42,
    x - 13,
    y + drop,
  );
  const bolt = roughen(random, zigzag, 0.12, 4);
  wetStroke(sheet, CINNABAR, tapering(random, bolt, 2.2, 0.3));
  const fork = roughen(random, [zigzag[2]!, { x: x + 19, y: y + drop * 0.75 }], 0.25, 5);
  wetStroke(sheet, CINNABAR, tapering(random, fork, 1.1, 0.3));
}

function wind(sheet: Sheet): void {
  const { random } = sheet;
  const centre = openSky(sheet, 70, 22);
  times(4, () => {
    const start = { x: centre.x - random.between(45, 75), y: centre.y + random.around(16) };
    const gust = times(12, (_, share) => ({
      x: start.x + share * 120,
      y: start.y + sine(share * 0.9) * 7,
    }));
    dryStroke(sheet, WASH, swelling(random, gust, 5), 2);
    stroke(sheet, PALE, gust.slice(2), 0.7);
  });
  times(16, (index) => {
    const leaf = { x: centre.x + random.around(70), y: centre.y + random.around(24) };
    sheet.leaf(index % 2 ? GREY : BLACK, leaf, random.between(2.5, 5), random.around(3), 1.5, 0.2);
  });
}

function geese(sheet: Sheet): void {
  const { random } = sheet;
  const centre = openSky(sheet, 48, 22);
  const facing = centre.x < sheet.width / 2 ? 1 : -1;
  const count = Math.floor(random.between(5, 9));
  const climb = random.between(-0.1, 0.3);
  times(count, (index, share) => {
    const behind = share * 82 + random.around(2);
    const wing = index % 2 ? -0.2 : 0.16;
    drawFigure(sheet, random.pick(FLYING), {
      x: centre.x + facing * (40 - behind),
      y: centre.y + behind * wing + (behind - 40) * climb,
      scale: mix(1.05, 0.5, share),
      facing,
    });
  });
}

/** Small birds far off, two flicks each. */
function flock(sheet: Sheet): void {
  const { random } = sheet;
  const centre = openSky(sheet, 40, 20);
  times(Math.floor(random.between(5, 10)), (index) => {
    const body = { x: centre.x + random.around(38), y: centre.y + random.around(17) };
    const span = random.between(3.4, 6.4);
    const ink = index % 3 ? BLACK : GREY;
    sheet.leaf(ink, body, span, -span * random.between(0.1, 0.9), 1.1, 0.3, 0.25);
    sheet.leaf(ink, body, -span, -span * random.between(0.1, 0.9), 1.1, -0.3, 0.25);
  });
}

export const PLAIN_SKIES = { moon, sun, stars, cloud, rain, snow, lightning, wind, geese, flock };
