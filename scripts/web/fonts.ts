import { readFileSync } from 'node:fs';
import path from 'node:path';

import subsetFont from 'subset-font';

import { type Face, FACES } from '../../src/config/faces';
import vocabulary from '../../src/content/generated/vocabulary.json';
import type { Language, Script } from '../../src/content/language';
import { simplify } from '../../src/content/simplify';
import { CAUTIONS } from '../../src/core/almanac/cautions';
import { HEXAGRAM_NUMBERS } from '../../src/core/hexagrams';
import { en } from '../../src/i18n/en';
import { wordsIn } from '../../src/i18n/words';
import { zhHans } from '../../src/i18n/zh-Hans';
import { zhHant } from '../../src/i18n/zh-Hant';
import { chineseCharacters } from '../texts/characters';
import { filesUnder, sha256, writeIfChanged } from '../texts/files';
import { charactersOf, SUBSETTING } from '../texts/fonts';
import { GENERATED_FONTS, ROOT } from '../texts/paths';

const MESSAGES = { en, 'zh-Hans': zhHans, 'zh-Hant': zhHant };
const READERS: Record<Script, Language[]> = { hans: ['zh-Hans'], hant: ['en', 'zh-Hant'] };
const SIGNS = ['stems', 'branches', 'steps'] as const;
const NAMED_ON_TODAY = [...SIGNS, 'activities', 'directions', 'solarTerms'] as const;
const EVERYDAY_LATIN = /[ -ÿāǎēěīǐōǒūǔǖǘǚǜ‐-›−→]/u;

/** The Chinese that Today's first screen can show in a language. */
function chineseOnToday(language: Language): string[] {
  const { term, hexagram, english, script } = wordsIn(language);
  const { common, today, calendar } = MESSAGES[language];
  const { faults, verse, ...everyday } = common;
  const terms = (english ? SIGNS : NAMED_ON_TODAY).flatMap((group) =>
    Object.keys(vocabulary[group]).map((key) => [
      group === 'stems' || group === 'branches' ? key : '',
      term(group, key).zh,
    ]),
  );
  const cautions = english
    ? []
    : CAUTIONS.map((name) => (script === 'hans' ? simplify(name) : name));
  const names = HEXAGRAM_NUMBERS.map((number) => hexagram(number).nameZh);
  const code = filesUnder(ROOT, 'src/components/today', /\.tsx?$/).map((file) =>
    readFileSync(path.join(ROOT, file), 'utf8'),
  );
  return chineseCharacters(
    JSON.stringify([everyday, today, calendar.festivals, cautions, terms, names, code]),
  );
}

/** Each face with the sets of characters that are cut from it, the first needed first. */
function plan(face: Face): { file: string; tiers: (all: string[]) => string[][] } {
  if (face === 'hant' || face === 'hans') {
    return { file: `serif-${face}`, tiers: () => READERS[face].map(chineseOnToday) };
  }
  if (face.startsWith('rare')) return { file: `serif-${face}`, tiers: () => [] };
  return {
    file: `garamond-${face === 'roman' ? 'regular' : face}`,
    tiers: (all) => [all.filter((letter) => EVERYDAY_LATIN.test(letter))],
  };
}

const pointsOf = (characters: string[]) =>
  characters.map((character) => character.codePointAt(0) ?? 0).sort((a, b) => a - b);

/** The fewest ranges that hold all of `characters` and none of `others`. */
function unicodeRange(characters: string[], others: string[]): string {
  const own = new Set(pointsOf(characters));
  const all = pointsOf([...characters, ...others]);
  const isEdge = (step: number) => (point: number, index: number) =>
    own.has(point) && !own.has(all[index + step] ?? NaN);
  const ends = all.filter(isEdge(1));
  return all
    .filter(isEdge(-1))
    .map(
      (start, run) =>
        `U+${[...new Set([start, ends[run]])].map((point) => point?.toString(16)).join('-')}`,
    )
    .join();
}

async function sliceFace(folder: string, face: Face) {
  const { file, tiers } = plan(face);
  const font = readFileSync(path.join(ROOT, GENERATED_FONTS, `${file}.ttf`));
  const unsliced = new Set(charactersOf(font));
  const take = (characters: string[]) => characters.filter((one) => unsliced.delete(one));
  const slices = [...tiers([...unsliced]).map(take), [...unsliced]];
  const rules = slices.map(async (characters, index) => {
    const options = { ...SUBSETTING, targetFormat: 'woff2' } as const;
    const content = await subsetFont(font, characters.join(''), options);
    const address = `/assets/${file}-${index}.${sha256(content).slice(0, 32)}.woff2`;
    writeIfChanged(path.join(folder, address), content);
    const range = unicodeRange(characters, slices.filter((slice) => slice !== characters).flat());
    return `@font-face{font-family:${FACES[face]};src:url(${address});unicode-range:${range};font-display:swap}`;
  });
  return (await Promise.all(rules)).join('\n');
}

/** Cuts each face into slices, so that Today fetches only what it shows. Returns their CSS. */
export async function sliceFonts(folder: string): Promise<string> {
  const names = Object.keys(FACES) as Face[];
  return (await Promise.all(names.map((face) => sliceFace(folder, face)))).join('\n');
}
