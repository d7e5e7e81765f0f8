import { z } from 'zod';

import { type Language, LANGUAGES, scriptOf } from '../../src/content/language';
import type { PlainWords } from '../../src/content/plainWords';
import { simplifyProse } from '../../src/content/simplify';
import { HEXAGRAM_NUMBERS } from '../../src/core/hexagrams';
import { twoDigits } from '../../src/core/text';
import { lazyImports, plainFile, type Step, textFile } from './step';
import { text, type Writing } from './writing';
import { CHINESE_HEXAGRAMS, type ChineseHexagram } from './zhouyiSource';

const line = text.refine((words) => !words.includes('\n'), 'must be one paragraph');
const passage = z.strictObject({
  headline: line,
  gist: line,
  plain: line,
  work: line,
  love: line,
  trouble: line,
});

type Written = z.infer<typeof passage>;

const UNWRITTEN: Written = { headline: '', gist: '', plain: '', work: '', love: '', trouble: '' };

/** The judgment, then the lines. */
function readPassages(writing: Writing, { number, lines }: ChineseHexagram, language: Language) {
  const file = writing.yaml(
    `readings/${twoDigits(number)}.${language}.yaml`,
    z.strictObject({ judgment: passage, lines: z.array(passage).length(lines.length) }),
  );
  return file ? [file.judgment, ...file.lines] : [UNWRITTEN, ...lines.map(() => UNWRITTEN)];
}

const simplified = (written: Written) =>
  Object.fromEntries(
    Object.entries(written).map(([key, prose]) => [key, simplifyProse(prose)]),
  ) as Written;

const chunkName = (number: number, language: Language) =>
  `readings/plain-${twoDigits(number)}-${language}.json`;

/** The plain words go to the app, a hexagram to a chunk. Only the server imports the counsel. */
export const readingsStep: Step = ({ writing }) => {
  const themes = writing.yaml('readings/themes.yaml', z.array(z.tuple([text, text])).length(64));
  const chinese = CHINESE_HEXAGRAMS.map((hexagram) => readPassages(writing, hexagram, 'zh-Hant'));
  const written: Record<Language, Written[][]> = {
    en: CHINESE_HEXAGRAMS.map((hexagram) => readPassages(writing, hexagram, 'en')),
    'zh-Hant': chinese,
    'zh-Hans': chinese.map((passages) => passages.map(simplified)),
  };

  const filesIn = (language: Language) => [
    ...written[language].map((passages, index) => {
      const [en = '', zh = ''] = themes?.[index] ?? [];
      const chunk: PlainWords = {
        theme: { en, 'zh-Hant': zh, 'zh-Hans': simplifyProse(zh) }[language],
        passages: passages.map(({ headline, gist, plain }) => ({ headline, gist, plain })),
      };
      return textFile(chunkName(index + 1, language), chunk, scriptOf(language));
    }),
    textFile(
      `readings/counsel-${language}.json`,
      written[language].map((passages) =>
        passages.map(({ work, love, trouble }) => ({ work, love, trouble })),
      ),
      scriptOf(language),
    ),
  ];

  const lists = LANGUAGES.map(
    (language) =>
      `'${language}': ${lazyImports(HEXAGRAM_NUMBERS.map((number) => chunkName(number, language)))},\n`,
  );
  return [
    ...LANGUAGES.flatMap(filesIn),
    plainFile(
      'plainWordsChunks.ts',
      `import type { Language } from '../language';
import type { PlainWords } from '../plainWords';

export const plainWordsChunks: Record<Language, (() => Promise<{ default: PlainWords }>)[]> = {
${lists.join('')}};
`,
    ),
  ];
};
