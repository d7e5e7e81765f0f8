import { peak } from './compositions/composition';
import { BEASTS } from './figures/beasts';
import { BIRDS } from './figures/birds';
import { BUILDINGS } from './figures/buildings';
import { dragon } from './figures/dragon';
import { drawFigure, type Spot } from './figures/figure';
import { PEOPLE } from './figures/people';
import { polyline, roughen } from './geometry';
import { meadow } from './ground';
import { paintMass } from './rock';
import type { Sheet } from './sheet';
import { PLACES, type Thing } from './subjects';
import { bank, mountain, woods } from './terrain';
import { bareTwigs, limb } from './trees';
import { ripples } from './water';

const FIGURES = { ...BEASTS, ...BIRDS, ...BUILDINGS, ...PEOPLE };

const POSES: Partial<Record<Thing, readonly (keyof typeof FIGURES)[]>> = {
  boat: ['boat', 'sailingBoat'],
  hut: ['hut', 'farmhouse'],
  traveller: ['traveller', 'porter'],
  horse: ['horse', 'gallopingHorse'],
  bird: ['bird', 'callingBird', 'huddledBird'],
};

/** A flat rock standing out of the sea. */
function ledge(sheet: Sheet, { x, y }: Spot, half: number): void {
  const top = polyline(x - half - 12, y + 20, x - half, y, x + half, y, x + half + 14, y + 20);
  const ridge = roughen(sheet.random, top, 0.08, 6);
  paintMass(sheet, { ridge, base: y + 24, nearness: 0.9, texture: 'axe' });
}

/** Gives a bird a stone or a dead branch to stand on, and says where. */
function perch(sheet: Sheet, spot: Spot): Spot {
  const { x, y } = spot;
  const top = { ...spot, y: y - 26 };
  if (sheet.random.chance(0.5)) {
    mountain(sheet, peak(x, y + 8, 35, 26, 1), 1, 'axe');
    return top;
  }
  const snag = polyline(
    x + 34,
    y + 10,
    x + 28,
    y - 12,
    x + 12,
    y - 25,
    x - 10,
    y - 25,
    x - 34,
    y - 34,
  );
  meadow(sheet, x + 30, y + 9, 16);
  limb(sheet, snag, 5, 1);
  bareTwigs(sheet, snag.slice(0, 2), 1);
  return top;
}

/** Paints a thing at its spot, with what it needs under it. A guest says what it would stand on. */
export function paintThing(
  sheet: Sheet,
  thing: Thing,
  spot: Spot,
  guest: 'bank' | 'rock' | false,
): void {
  if (thing === 'dragon') return dragon(sheet, spot);
  const { x, y, scale } = spot;
  const figure = FIGURES[sheet.random.pick(POSES[thing] ?? [thing])];

  if (guest && thing === 'bird') return drawFigure(sheet, figure, perch(sheet, spot));
  if (guest && PLACES[thing] === 'land') {
    if (guest === 'rock') ledge(sheet, spot, 36 * scale);
    else bank(sheet, x - 46 * scale, x + 46 * scale, y - 1, 6);
    meadow(sheet, x, y, 26 * scale);
    return drawFigure(sheet, figure, spot);
  }
  if (thing === 'bridge') {
    bank(sheet, x - 74 * scale, x - 14 * scale, y - 1, 5 * scale);
    bank(sheet, x + 14 * scale, x + 74 * scale, y - 1, 5 * scale);
  } else if (PLACES[thing] === 'site') {
    if (guest === 'rock') ledge(sheet, spot, 46 * scale);
    bank(sheet, x - 72 * scale, x + 72 * scale, y - 1, Math.min(7.5, 7 * scale));
  } else if (PLACES[thing] === 'water' || (guest && thing === 'fish')) {
    ripples(sheet, { x, y: y + 2 }, 40 * scale, 7);
  }
  drawFigure(sheet, figure, PLACES[thing] === 'land' ? sheet.grounded(spot, 16 * scale) : spot);
  if (PLACES[thing] === 'site') {
    woods(sheet, x + 20 * scale, x + 72 * scale, y - 2, 30 * scale);
    woods(sheet, x - 66 * scale, x - 30 * scale, y - 2, 20 * scale);
  }
}
