import type { Trigram } from '../hexagrams';
import type { Tenor } from '../tenor';
import type { Composition } from './compositions/composition';
import type { Plant } from './plants';
import type { Random } from './random';
import type { Motif, Sky, Thing } from './subjects';
import { SKIES } from './weather';

export type Season = 'spring' | 'summer' | 'autumn' | 'winter';

/** A verse has a tenor, which gives it a season; a poem may have a season; a cast has neither. */
export interface Mood {
  tenor?: Tenor;
  season?: Season;
}

export function seasonOf(
  random: Random,
  tenor: Tenor,
  { season }: Composition,
  named: readonly Motif[],
): Season {
  if (named.includes('snow')) return 'winter';
  if (tenor === 'adverse') return random.pick(['autumn', 'winter']);
  return season ?? (tenor === 'mixed' ? 'autumn' : random.pick(['spring', 'summer']));
}

const IN_SEASON: Record<Season, readonly Plant[]> = {
  spring: ['plum', 'willow', 'bamboo', 'leafyTree', 'pine'],
  summer: ['leafyTree', 'willow', 'pine', 'bamboo', 'lotus', 'reeds', 'grain'],
  autumn: ['pine', 'bareTree', 'leafyTree', 'bamboo', 'reeds', 'grain'],
  winter: ['bareTree', 'pine', 'bamboo', 'reeds'],
};
const BLIGHTED: readonly Plant[] = ['bareTree', 'brokenTree', 'reeds'];
const HARDY: readonly Plant[] = ['pine', 'bamboo', 'reeds', 'grain', 'bareTree'];

/** What grows unasked, the most typical first; nothing if anything may. */
export function plantsOf({ tenor, season }: Mood): readonly Plant[] | undefined {
  if (tenor === 'adverse') return BLIGHTED;
  const plants = season && IN_SEASON[season];
  return tenor === 'favourable' ? plants?.filter((plant) => plant !== 'bareTree') : plants;
}

/** Whether a plant that is named can be shown. The plum flowers in the snow. */
export function bears({ tenor, season }: Mood, plant: Plant): boolean {
  if (HARDY.includes(plant)) return true;
  if (tenor || !season) return tenor !== 'adverse';
  return IN_SEASON[season].includes(plant) || (plant === 'plum' && season === 'winter');
}

/** Creatures and pastimes of ease, which an ill omen shows only if it names them. */
export const AT_EASE: readonly Thing[] = [
  'scholar',
  'crane',
  'duck',
  'rooster',
  'pavilion',
  'fisherman',
];

/** These are painted in cinnabar, of which a picture has one touch. */
export const RED: readonly Motif[] = ['fire', 'sun', 'cloudedSun', 'lightning'];

const MOST_SKIES = 2;

/** What each upper trigram may bring. */
const ABOVE: Record<Trigram, Record<'fair' | 'foul', readonly Sky[]>> = {
  乾: { fair: ['stars', 'sun', 'crescent'], foul: ['thunderhead', 'snow', 'gale'] },
  坤: { fair: ['mist', 'flock', 'crescent'], foul: ['crows', 'snow', 'leadenSky'] },
  震: { fair: ['cloud', 'sun', 'flock'], foul: ['lightning', 'downpour', 'rollingCloud'] },
  巽: { fair: ['cloud', 'mist', 'crescent'], foul: ['gale', 'rack'] },
  坎: { fair: ['moon', 'mist', 'stars'], foul: ['downpour', 'snow'] },
  離: { fair: ['sun'], foul: ['cloudedSun', 'crows', 'rack'] },
  艮: { fair: ['cloud', 'mist', 'moon'], foul: ['snow', 'leadenSky', 'thunderhead'] },
  兌: { fair: ['moon', 'crescent', 'cloud'], foul: ['downpour', 'rollingCloud', 'crows'] },
};

const SEASONAL: Record<Season, readonly Sky[]> = {
  spring: ['swallows', 'petals'],
  summer: ['swallows'],
  autumn: ['geese', 'wind'],
  winter: [],
};

/** What a sky becomes under an ill omen. */
const DARKENED: Partial<Record<Sky, Sky>> = {
  moon: 'cloudedMoon',
  sun: 'cloudedSun',
  cloud: 'thunderhead',
  rain: 'downpour',
  wind: 'gale',
  flock: 'crows',
};

const HEAVY: readonly Sky[] = ['leadenSky', 'thunderhead', 'rack', 'rollingCloud'];

/** The skies that fill the top of the picture, and so come one at a time. */
const OVERCAST: readonly Sky[] = ['rain', 'downpour', 'snow', 'cloud', ...HEAVY];

export const isSky = (motif: Motif): motif is Sky => motif in SKIES;
const isFoul = (sky: Sky) => Object.values(ABOVE).some(({ foul }) => foul.includes(sky));

interface Prospect {
  named: readonly Motif[];
  denied: readonly Sky[];
  things: readonly Thing[];
  upper: Trigram;
  composition: Composition;
  inBlossom: boolean;
}

/** The skies that are named, the moon first; then what the mood still lacks. */
export function chooseSkies(random: Random, { tenor, season }: Mood, prospect: Prospect): Sky[] {
  const { named, things, upper, composition, inBlossom } = prospect;
  const adverse = tenor === 'adverse';
  const shade = (sky: Sky) => (adverse && DARKENED[sky]) || sky;
  const denied = prospect.denied.flatMap((sky) => (sky === 'cloud' ? [sky, ...HEAVY] : shade(sky)));
  const skies: Sky[] = [];
  const fits = (sky: Sky) =>
    !skies.includes(sky) &&
    !denied.includes(sky) &&
    (sky !== 'petals' || inBlossom) &&
    (sky !== 'snow' || !season || season === 'winter') &&
    [RED, OVERCAST].every(
      (kind) => !kind.includes(sky) || ![...things, ...skies].some((had) => kind.includes(had)),
    );
  const add = (choices: readonly Sky[]) => {
    const fitting = choices.filter(fits);
    if (fitting.length > 0 && skies.length < MOST_SKIES) skies.push(random.pick(fitting));
  };

  const asked = named.filter(isSky);
  const rank = (sky: Sky) => (sky === 'moon' ? 0 : sky === 'cloud' ? 2 : 1);
  if (named.includes('bird') && !things.includes('bird')) asked.push('flock');
  if (!tenor && season === 'winter') asked.push('snow');
  [0, 1, 2].forEach((turn) => asked.forEach((sky) => rank(sky) === turn && add([shade(sky)])));

  if (adverse) {
    if (!skies.some(isFoul)) {
      skies.splice(MOST_SKIES - 1);
      add(ABOVE[upper].foul);
    }
    if (!skies.some(isFoul)) add(['crows']);
    // Birds alone leave too bright a sky.
    if (skies.join() === 'crows') add(['leadenSky', 'rack', 'gale']);
    return skies;
  }
  if (skies.length > 0 || composition.indoors || things.includes('dragon')) return skies;
  const seasonal = season ? SEASONAL[season] : [];
  if (tenor === 'mixed') add([...seasonal, 'cloud', 'mist', 'rain']);
  else if (!tenor && season === 'autumn') add(seasonal);
  else add([...ABOVE[upper].fair, ...seasonal.filter((sky) => sky !== 'wind')]);
  return skies;
}
