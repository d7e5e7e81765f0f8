import { simplify, simplifyProse } from '../../src/content/simplify';
import type { StoredVerse } from '../../src/content/verses';
import { HEXAGRAM_NUMBERS } from '../../src/core/hexagrams';
import { twoDigits } from '../../src/core/text';
import { correctPassage } from './errata';
import { verseSearchFiles } from './search';
import { lazyImports, plainFile, type Step, textFile } from './step';
import { readVerseWriting } from './verseWriting';
import { readYilin } from './yilin';

const chunkName = (from: number) => `verses/verses-${twoDigits(from)}.json`;

const inEachLanguage = ({ en, zh }: { en: string; zh: string }) => ({
  en,
  'zh-Hant': zh,
  'zh-Hans': simplifyProse(zh),
});

export const versesStep: Step = ({ writing, verseSources }) => {
  const chinese = verseSources && readYilin(verseSources);
  const { allusions, errataOf, gistOf, translationOf } = readVerseWriting(writing);
  const verse = (pair: string): StoredVerse => {
    const received = chinese?.get(pair);
    const hant = received ? correctPassage(received, errataOf(pair), pair) : null;
    const { lines: english = [], uncertain = false } = translationOf(pair) ?? {};
    const gist = gistOf(pair) ?? { tenor: 'mixed', en: '', zh: '', allusions: [] };
    const notes = gist.allusions.flatMap((id) => {
      const note = allusions.get(id);
      if (!note) writing.problems.push(`Verse ${pair} refers to ${id}, which is no allusion`);
      return note ? [inEachLanguage(note)] : [];
    });
    const hans = hant && simplify(hant);
    return { hant, hans, english, uncertain, tenor: gist.tenor, gist: inEachLanguage(gist), notes };
  };
  const chunks = HEXAGRAM_NUMBERS.map((from) =>
    HEXAGRAM_NUMBERS.map((to) => verse(`${from}>${to}`)),
  );
  return [
    ...chunks.map((verses, index) => textFile(chunkName(index + 1), verses)),
    ...verseSearchFiles(chunks.flat()),
    plainFile(
      'verseChunks.ts',
      `export const verseChunks: (() => Promise<{ default: unknown[] }>)[] = ${lazyImports(HEXAGRAM_NUMBERS.map(chunkName))};\n`,
    ),
  ];
};
