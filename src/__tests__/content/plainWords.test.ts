import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { HEXAGRAM_NUMBERS } from '@/core/hexagrams';

import { filesUnder } from '../../../scripts/texts/files';
import { ROOT } from '../../../scripts/texts/paths';
import { counselOn, SPHERES } from '../../../server/guidance/counsel';
import { type Language, LANGUAGES } from '../../content/language';
import { loadPlainWords } from '../../content/plainWords';
import { bare, sharing } from './shipped';

async function allWritten(language: Language) {
  const written = [];
  for (const hexagram of HEXAGRAM_NUMBERS) {
    for (const [line, plain] of (await loadPlainWords(hexagram, language)).passages.entries()) {
      const counsel = counselOn({ hexagram, line }, language);
      written.push({ key: `${hexagram}.${line}`, ...plain, ...counsel });
    }
  }
  return written;
}

const PIECES = ['headline', 'gist', 'plain', ...SPHERES];
const sentencesOf = (text: string) => text.match(/[^.?!。？！]+[.?!。？！]+[”」’]?/g) ?? [];

/** Words in English, characters in Chinese. */
const LENGTHS = {
  en: { headline: [2, 9], gist: [3, 14], plain: [40, 70] },
  zh: { headline: [3, 16], gist: [5, 24], plain: [45, 130] },
};

describe.each(LANGUAGES)('the plain words and counsel in %s', (language) => {
  const english = language === 'en';
  const lengthOf = (text) => (english ? text.split(' ').length : [...bare(text)].length);
  const faults = async (pieces, isFaulty) =>
    (await allWritten(language)).flatMap((passage) =>
      pieces
        .filter((piece) => isFaulty(passage[piece], piece))
        .map((piece) => `${passage.key} ${piece}`),
    );

  it('has every piece of all 450 passages, each ending as a sentence', async () => {
    expect(await allWritten(language)).toHaveLength(450);
    expect(await faults(PIECES, (text) => !/[.?!。？！][”」’]?$/.test(text))).toEqual([]);
  });

  it('keeps each to its length', async () => {
    const lengths = LENGTHS[english ? 'en' : 'zh'];
    const outside = (text, piece) =>
      lengthOf(text) < lengths[piece][0] || lengthOf(text) > lengths[piece][1];
    expect(await faults(Object.keys(lengths), outside)).toEqual([]);
    expect(await faults(SPHERES, (text) => ![2, 3].includes(sentencesOf(text).length))).toEqual([]);
  });

  it('uses no sentence for two passages', async () => {
    const sentences = (await allWritten(language)).flatMap((passage) =>
      [...new Set(PIECES.flatMap((piece) => sentencesOf(passage[piece]).map(bare)))].map(
        (sentence) => ({ sentence: sentence.toLowerCase(), key: passage.key }),
      ),
    );
    expect(sharing(sentences, ({ sentence }) => sentence)).toEqual([]);
  });

  it('keeps to its script and its punctuation', async () => {
    const foreign = english ? /\p{Script=Han}|['"]/u : /[a-z,.;:?!'"]/i;
    expect(await faults(PIECES, (text) => foreign.test(text))).toEqual([]);
  });

  it('ships no counsel with the plain words', async () => {
    const shipped = JSON.stringify(
      await Promise.all(HEXAGRAM_NUMBERS.map((number) => loadPlainWords(number, language))),
    );
    expect(await faults(SPHERES, (text) => shipped.includes(text))).toEqual([]);
  });
});

it('leaves the counsel to the server: no file of the app imports it', () => {
  const importers = ['app', 'src', 'server']
    .flatMap((folder) => filesUnder(ROOT, folder, /^(?!.*__tests__).*\.tsx?$/))
    .filter((path) => /\/counsel-|writing\/readings/.test(readFileSync(join(ROOT, path), 'utf8')));
  expect(importers).toEqual(['server/guidance/counsel.ts']);
});
