import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { create, type Font } from 'fontkit';

import { charactersInCode, chineseCharacters } from '../../../scripts/texts/characters';
import { coverageOf } from '../../../scripts/texts/fonts';
import { GENERATED_FONTS, ROOT } from '../../../scripts/texts/paths';
import { RARE_FACES } from '../../config/faces';
import gaps from '../../content/generated/font-gaps.json';
import vocabulary from '../../content/generated/vocabulary.json';
import { type Language, LANGUAGES, scriptOf } from '../../content/language';
import { meaningOf } from '../../content/meanings';
import { loadPlainWords } from '../../content/plainWords';
import { TERM_GROUPS } from '../../content/termGroups';
import { term } from '../../content/vocabulary';
import { HEXAGRAM_NUMBERS } from '../../core/hexagrams';
import { allHexagrams, allStudies, allVerses } from './shipped';

const face = (name: string) => readFileSync(join(ROOT, GENERATED_FONTS, `${name}.ttf`));
const has = { hant: coverageOf(face('serif-hant')), hans: coverageOf(face('serif-hans')) };

const isRare = (character: string) =>
  RARE_FACES.has(character) && coverageOf(face(`serif-${RARE_FACES.get(character)}`))(character);

async function shownIn(language: Language): Promise<string> {
  const terms = TERM_GROUPS.map((group) =>
    Object.keys(vocabulary[group]).map((key) => [
      term(group, key, language),
      meaningOf(group, key, language),
    ]),
  );
  const texts = [
    allHexagrams(language),
    terms,
    await allStudies(language),
    await allVerses(language),
    await Promise.all(HEXAGRAM_NUMBERS.map((number) => loadPlainWords(number, language))),
  ];
  return JSON.stringify(texts, (key, value: unknown) => (key === 'subject' ? undefined : value));
}

/** The characters that the face chosen for them, by script and by the list of gaps, cannot draw. */
async function undrawnIn(language: Language): Promise<string[]> {
  const script = scriptOf(language);
  const other = script === 'hant' ? 'hans' : 'hant';
  return chineseCharacters((await shownIn(language)) + charactersInCode(ROOT)).filter(
    (character) => !has[gaps[script].includes(character) ? other : script](character),
  );
}

describe('the Chinese faces', () => {
  it.each(LANGUAGES)('draw everything shown in %s', async (language) => {
    expect((await undrawnIn(language)).filter((character) => !isRare(character))).toEqual([]);
  });

  it.each(['hant', 'hans'] as const)('borrow for %s only what that face lacks', (script) => {
    expect([...gaps[script]].filter(has[script])).toEqual([]);
  });
});

describe.each(['regular', 'italic', 'semibold'])('Garamond %s', (style) => {
  it('draws pinyin, arrows and all of the English that is not Chinese', async () => {
    const english = `${await shownIn('en')}āáǎàēéěèīíǐìōóǒòūúǔùǖǘǚǜǍǑ←→`;
    const chinese = new Set(chineseCharacters(english));
    const drawn = coverageOf(face(`garamond-${style}`));
    expect(
      [...new Set(english)].filter((character) => !chinese.has(character) && !drawn(character)),
    ).toEqual([]);
  });

  it('keeps its ligatures and kerning', () => {
    const { availableFeatures } = create(face(`garamond-${style}`)) as Font;
    expect(availableFeatures).toEqual(expect.arrayContaining(['liga', 'kern']));
  });
});
