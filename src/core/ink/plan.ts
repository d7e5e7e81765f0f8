import type { Trigram } from '../hexagrams';
import { type Composition, type Scenery, TREES } from './compositions/composition';
import { DECK } from './compositions/deck';
import { STAND_INS } from './compositions/standIns';
import { stormOver } from './compositions/storms';
import type { Spot } from './figures/figure';
import { AT_EASE, bears, isSky, type Mood, plantsOf } from './mood';
import { isPlant, type Plant } from './plants';
import { createRandom, mixSeed, type Random } from './random';
import { type Motif, type Place, PLACES, type Thing, TRIGRAM_MOTIFS } from './subjects';

const TRIGRAMS = Object.keys(DECK) as Trigram[];
const MOST_THINGS = 3;

const USUAL: Record<Place, Thing> = {
  land: 'traveller',
  site: 'hut',
  water: 'boat',
  shallows: 'fish',
  perch: 'bird',
  heavens: 'dragon',
};

/** Figures are drawn to be seen alone. This brings each to its size beside a man. */
const STATURE: Partial<Record<Thing, number>> = {
  bird: 0.55,
  duck: 0.7,
  fish: 0.6,
  hare: 0.4,
  tortoise: 0.6,
  rooster: 0.48,
  fox: 0.6,
  goat: 0.58,
  crane: 0.55,
  phoenix: 0.65,
  deer: 0.65,
  horse: 0.68,
  ox: 0.75,
  tiger: 0.85,
  hut: 1.2,
};

const isThing = (motif: Motif): motif is Thing => motif in PLACES;

/** A boat that is named is always painted, so it is seated before anything else. */
const thingsOf = (named: readonly Motif[]): Thing[] => [
  ...named.filter((motif) => motif === 'boat'),
  ...named.filter(isThing).filter((thing) => thing !== 'boat'),
];

function suits(composition: Composition, named: readonly Motif[], { tenor, season }: Mood) {
  const { temper, lifeSize, indoors, plants, features, shuns } = composition;
  if (temper === 'serene' && tenor === 'adverse') return false;
  if (temper === 'stormy' && tenor === 'favourable') return false;
  const when = season ?? (named.includes('snow') ? 'winter' : composition.season);
  if (composition.season && composition.season !== when) return false;
  if (!lifeSize) return true;
  const { spots } = composition.plan(createRandom(0));
  const own: readonly Motif[] = [...plants, ...features];
  return (
    named.filter(isThing).length <= 1 &&
    named.every((motif) => {
      if (isThing(motif)) return PLACES[motif] in spots && !shuns?.includes(motif);
      return isSky(motif) ? !indoors : own.includes(motif);
    })
  );
}

/**
 * One seed deals the lower trigram's eight compositions among the eight upper trigrams, so the 64
 * hexagrams get 64 different ones without any picture knowing what the others show.
 */
export function dealComposition(
  seed: number,
  lower: Trigram,
  upper: Trigram,
  named: readonly Motif[],
  mood: Mood,
): Composition {
  const random = createRandom(mixSeed(seed, TRIGRAMS.indexOf(lower)));
  const order = [...TRIGRAMS];
  for (let last = order.length - 1; last > 0; last--) {
    const other = Math.floor(random.between(0, last + 1));
    [order[last], order[other]] = [order[other]!, order[last]!];
  }
  const turn = order.indexOf(upper);
  if (named.includes('dragon')) return stormOver(lower, turn);
  const dealt = DECK[lower][turn]!;
  return suits(dealt, named, mood) ? dealt : STAND_INS[dealt.name]!;
}

/** The plant that is named, if it can grow here; or else one that is in season. */
export function choosePlant(
  random: Random,
  { plants, closeUp }: Composition,
  named: readonly Motif[],
  mood: Mood,
): Plant | undefined {
  if (plants.length === 0) return undefined;
  const hasSoil = !closeUp && plants.some((plant) => TREES.includes(plant));
  const grows = (plant: Plant) => plants.includes(plant) || (hasSoil && plant !== 'lotus');
  const asked = named.filter(isPlant).find((plant) => grows(plant) && bears(mood, plant));
  if (asked) return asked;
  const seasonal = plantsOf(mood) ?? plants;
  const own = plants.filter((plant) => seasonal.includes(plant));
  const hasTree = plants.some((plant) => TREES.includes(plant));
  // A poem's season and an ill omen are told by their own trees, whatever usually grows here.
  const insists = mood.tenor ? mood.tenor === 'adverse' && hasTree : mood.season && hasSoil;
  if (insists || (own.length === 0 && hasSoil)) return random.pick(seasonal.slice(0, 2));
  return random.pick(own.length > 0 ? own : plants);
}

export interface Seated {
  thing: Thing;
  spot: Spot;
  /** Has no place of its own in the composition, and so brings its ground with it. */
  guest: boolean;
}

/** Bare paper that nothing has taken yet. */
export const spareSpot = ({ spots }: Pick<Scenery, 'spots'>, seated: readonly Seated[]) =>
  (spots.open ?? spots.water)?.find((spot) => !seated.some((taken) => taken.spot === spot));

/** Gives spots to what is named; where that leaves the chief place empty, the lower trigram fills it. */
export function seatThings(
  random: Random,
  { shuns }: Composition,
  { spots }: Scenery,
  named: readonly Motif[],
  lower: Trigram,
  { tenor }: Mood,
): Seated[] {
  const seated: Seated[] = [];
  const isFree = (spot: Spot) => !seated.some((taken) => taken.spot === spot);
  const seat = (thing: Thing, mayVisit = false) => {
    const own = spots[PLACES[thing]]?.find(isFree);
    const spare = mayVisit ? spareSpot({ spots }, seated) : undefined;
    const spot = shuns?.includes(thing) ? (spare ?? own) : (own ?? spare);
    if (spot) seated.push({ thing, spot, guest: spot !== own });
  };
  thingsOf(named).forEach((thing) => seated.length < MOST_THINGS && seat(thing, true));
  const chief = Object.keys(spots)[0] as Place | 'open' | undefined;
  // Only a house is added to what is named: a beast or a boat would steal the picture.
  if (chief && (seated.length === 0 || chief === 'site')) {
    const place = chief === 'open' ? 'land' : chief;
    const fits = (thing: Thing) =>
      PLACES[thing] === place &&
      !shuns?.includes(thing) &&
      !(tenor === 'adverse' && AT_EASE.includes(thing));
    const suited = TRIGRAM_MOTIFS[lower].below.filter(fits);
    seat(suited.length > 0 ? random.pick(suited) : USUAL[place], chief === 'open');
  }
  if (seated[0]?.thing === 'fish') seat('fish');
  return seated.sort((one, other) => other.spot.y - one.spot.y);
}

/** Gives everything in a landscape one scale. A creature that is alone may be a little larger. */
export function toOneScale({ settled }: Composition, seated: readonly Seated[]): Seated[] {
  const earthly = seated.filter(({ thing }) => thing !== 'dragon');
  const scales = earthly.map(({ spot }) => spot.scale);
  const shared = Math.min(Math.max(...scales), 1.2 * Math.min(...scales));
  const alone = !settled && earthly.every(({ thing }) => thing === earthly[0]!.thing);
  const built = earthly.some(({ thing }) => PLACES[thing] === 'site');
  const scaleOf = (thing: Thing) => {
    const stature = STATURE[thing] ?? 1;
    if (alone)
      return (stature < 0.65 ? Math.max(0.85, shared) : shared) * Math.min(1, stature * 1.35);
    // Buildings are drawn small, so whatever stands by one gives way.
    return shared * stature * (built && PLACES[thing] !== 'site' ? 0.7 : 1);
  };
  return seated.map((each) =>
    each.thing === 'dragon'
      ? each
      : { ...each, spot: { ...each.spot, scale: scaleOf(each.thing) } },
  );
}
