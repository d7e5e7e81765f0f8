import {
  isYang,
  type LineValue,
  stillLinesOf,
  type Trigram,
  trigramOfLines,
  trigramsOf,
} from '../hexagrams';
import type { Tenor } from '../tenor';
import { type Composition, peak } from './compositions/composition';
import { LANDSCAPES } from './compositions/deck';
import { paintGlimpse } from './glimpses';
import { bears, chooseSkies, type Mood, RED, seasonOf } from './mood';
import { FRAME, type Layer, type Picture } from './picture';
import { choosePlant, dealComposition, seatThings, spareSpot, toOneScale } from './plan';
import { isPlant } from './plants';
import { createRandom, mixSeed } from './random';
import { seal } from './seal';
import { Sheet } from './sheet';
import { type Motif, motifsNamedIn, skiesDeniedIn, type Sky, TRIGRAM_MOTIFS } from './subjects';
import { farPeaks } from './terrain';
import { paintThing } from './things';
import { SKIES } from './weather';

function trigramAt(lines: readonly LineValue[], start: number): Trigram {
  return trigramOfLines(
    lines
      .slice(start, start + 3)
      .map((value) => value % 2)
      .join(''),
  );
}

/** What a picture illustrates. A cast has none: it grows, and keeps the rules it was saved under. */
interface Theme {
  named: readonly Motif[];
  denied: readonly Sky[];
  mood: Mood;
}

/**
 * Takes a step for each line, which depends on the lines up to its own and on no later one. A
 * picture that does not grow dries as one layer, which takes fewer paths.
 */
function paint(
  seed: number,
  composition: Composition,
  lines: readonly LineValue[],
  theme?: Theme,
): Picture {
  const { named = [], denied = [], mood = {} } = theme ?? {};
  const planning = createRandom(mixSeed(seed, 0));
  const sheet = new Sheet(seed, planning.chance(0.5), mood);
  const scenery = composition.plan(planning);
  const motifs = new Set<Motif>(composition.features);
  const rise = (line: LineValue) => (isYang(line) ? 1 : 0.82);
  let seated: ReturnType<typeof seatThings> = [];

  const steps: ((line: LineValue) => void)[] = [
    () => scenery.ground(sheet),
    () => {
      const plant = choosePlant(sheet.random, composition, named, mood);
      scenery.growth(sheet, plant ?? 'pine');
      if (plant) motifs.add(plant);
    },
    () => {
      seated = seatThings(sheet.random, composition, scenery, named, trigramAt(lines, 0), mood);
      const scaled = theme && !composition.lifeSize ? toOneScale(composition, seated) : seated;
      scaled.forEach(({ thing, spot, guest }) => {
        paintThing(
          sheet,
          thing,
          spot,
          guest && (composition.features.includes('waves') ? 'rock' : 'bank'),
        );
        motifs.add(thing);
      });
      const spare = spareSpot(scenery, seated);
      const glimpse =
        spare &&
        paintGlimpse(
          sheet,
          named.filter((motif) => !motifs.has(motif) && (!isPlant(motif) || bears(mood, motif))),
          spare,
        );
      if (glimpse) motifs.add(glimpse);
    },
    (line) => scenery.middle(sheet, rise(line)),
    (line) => {
      scenery.distance(sheet, rise(line));
      if (!named.includes('mountain') || motifs.has('mountain')) return;
      farPeaks(sheet, [peak(296, 136, 62, 52, 0.4), peak(250, 132, 36, 44)], 0.2);
      motifs.add('mountain');
    },
    () => {
      const things = seated.map(({ thing }) => thing);
      const upper = trigramAt(lines, 3);
      const skies = theme
        ? chooseSkies(sheet.random, mood, {
            named,
            denied,
            things,
            upper,
            composition,
            inBlossom: motifs.has('plum'),
          })
        : [sheet.random.pick(TRIGRAM_MOTIFS[upper].above)];
      skies.forEach((sky) => {
        SKIES[sky](sheet);
        motifs.add(sky);
      });
      if (!RED.some((motif) => motifs.has(motif))) seal(sheet, lines.slice(3).map(isYang));
    },
  ];

  const layers = lines.flatMap((line, index): Layer[] => {
    const layerSeed = mixSeed(seed, ...lines.slice(0, index + 1));
    sheet.random = createRandom(layerSeed);
    steps[index]!(line);
    return !theme || index === 5 ? [{ key: `${index}-${layerSeed}`, marks: sheet.dry() }] : [];
  });
  return {
    ...FRAME,
    composition: composition.name,
    season: mood.season,
    layers,
    motifs: [...motifs],
  };
}

/** The picture of a cast so far, from its lines, bottom first. */
export function paintCast(artSeed: number, lineValues: readonly LineValue[]): Picture {
  if (lineValues.length > 6) throw new RangeError('A cast has at most six lines.');
  const composition = createRandom(mixSeed(artSeed, lineValues[0] ?? 0, 0)).pick(LANDSCAPES);
  return paint(artSeed, composition, lineValues);
}

/** A hexagram's scene, with whatever `subject` (Traditional Chinese) names. */
export function paintHexagram(
  number: number,
  seed: number,
  subject = '',
  given: Mood = {},
): Picture {
  const { lower, upper } = trigramsOf(number);
  const { tenor } = given;
  // Frost and ice in a good omen are mostly melting, or past.
  const named = motifsNamedIn(tenor === 'favourable' ? subject.replace(/[霜冰]/g, '、') : subject);
  const ownSeed = mixSeed(
    number,
    seed,
    ...Array.from(named.join(), (letter) => letter.charCodeAt(0)),
  );
  const composition = dealComposition(seed, lower, upper, named, given);
  const season = tenor ? seasonOf(createRandom(ownSeed), tenor, composition, named) : given.season;
  const theme = { named, denied: skiesDeniedIn(subject), mood: { tenor, season } };
  return paint(ownSeed, composition, stillLinesOf(number), theme);
}

/** A verse is set in the scene of the hexagram that it arrives at, as dealt by the one it leaves. */
export function paintVerse(from: number, to: number, subject: string, tenor: Tenor): Picture {
  return paintHexagram(to, from, subject, { tenor });
}
