import { z } from 'zod';

import { type Language, LANGUAGES, scriptOf } from '../../src/content/language';
import type { Study } from '../../src/content/library';
import { phrasesOf } from '../../src/content/phrases';
import { simplify, simplifyProse } from '../../src/content/simplify';
import { HEXAGRAM_NUMBERS } from '../../src/core/hexagrams';
import { twoDigits } from '../../src/core/text';
import { type Glossary, glossOf, readGlossary } from './gloss';
import { findPoem, poemReference } from './poems';
import { hexagramSearchFiles } from './search';
import { lazyImports, plainFile, type Step, textFile } from './step';
import { readWings, wingsIn } from './wings';
import { text, type Writing } from './writing';
import { hexagramsInThreeForms } from './zhouyi';
import { CHINESE_HEXAGRAMS, type ChineseHexagram } from './zhouyiSource';

const CHINESE = '[\\p{Script=Han}\\u3001-\\u303f\\uff00-\\uffef]';
const WRAP_IN_CHINESE = new RegExp(`(?<=${CHINESE})\\s+(?=${CHINESE})`, 'gu');

/** Undoes an editor's line wrapping, which leaves a space in English and none in Chinese. */
function unwrap(paragraph: string): string {
  return paragraph.replace(WRAP_IN_CHINESE, '').replace(/\s+/g, ' ');
}

const paragraph = text.transform(unwrap);
const paragraphs = text.transform((essay) => essay.split(/\n\s*\n\s*/).map(unwrap));
const credit = { title: text, poet: text, period: text };

function readPieces(writing: Writing, { number, lines }: ChineseHexagram) {
  const prose = {
    essay: paragraphs,
    commentary: z.strictObject({
      judgment: paragraph,
      lines: z.array(paragraph).length(lines.length),
    }),
    pairing: paragraph,
  };
  const file = `library/${twoDigits(number)}`;
  return {
    wings: readWings(writing, number),
    english: writing.yaml(
      `${file}.en.yaml`,
      z.strictObject({ ...prose, poem: z.strictObject({ ...credit, lines: z.array(text) }) }),
    ),
    chinese: writing.yaml(
      `${file}.zh-Hant.yaml`,
      z.strictObject({
        ...prose,
        poem: poemReference.extend(credit).transform((poem) => ({ ...poem, text: findPoem(poem) })),
      }),
    ),
  };
}

type Pieces = ReturnType<typeof readPieces>;

function study(
  hexagram: ChineseHexagram,
  pieces: Pieces,
  glossary: Glossary,
  language: Language,
): Study {
  const written = language === 'en' ? pieces.english : pieces.chinese;
  const simplified = language === 'zh-Hans';
  const modern = (prose = '') => (simplified ? simplifyProse(prose) : prose);
  const classical = (words = '') => (simplified ? simplify(words) : words);
  const poem = pieces.chinese?.poem.text ?? '';
  return {
    wings: wingsIn(pieces.wings, language),
    essay: written?.essay.map(modern) ?? [],
    commentary: {
      judgment: modern(written?.commentary.judgment),
      lines: written?.commentary.lines.map(modern) ?? [],
    },
    gloss: {
      judgment: glossOf(hexagram.judgment, glossary, language),
      image: glossOf(hexagram.image, glossary, language),
      lines: hexagram.lines.map((line) => glossOf(line, glossary, language)),
    },
    poem: {
      title: classical(written?.poem.title),
      poet: classical(written?.poem.poet),
      period: modern(written?.poem.period),
      zh: phrasesOf(classical(poem)),
      subject: poem,
      english: (language === 'en' && pieces.english?.poem.lines) || [],
    },
    pairing: modern(written?.pairing),
  };
}

const chunkName = (number: number, language: Language) =>
  `library/study-${twoDigits(number)}-${language}.json`;

export const libraryStep: Step = ({ writing }) => {
  const glossary = readGlossary(writing);
  const pieces = CHINESE_HEXAGRAMS.map((hexagram) => readPieces(writing, hexagram));
  const studiesIn = (language: Language) =>
    CHINESE_HEXAGRAMS.map((hexagram, index) =>
      study(hexagram, pieces[index] as Pieces, glossary, language),
    );
  const studies = {
    en: studiesIn('en'),
    'zh-Hant': studiesIn('zh-Hant'),
    'zh-Hans': studiesIn('zh-Hans'),
  };
  const chunks = LANGUAGES.flatMap((language) =>
    studies[language].map((chunk, index) =>
      textFile(chunkName(index + 1, language), chunk, scriptOf(language)),
    ),
  );
  const lists = LANGUAGES.map(
    (language) =>
      `'${language}': ${lazyImports(HEXAGRAM_NUMBERS.map((number) => chunkName(number, language)))},\n`,
  );
  return [
    ...chunks,
    ...hexagramSearchFiles(hexagramsInThreeForms(writing), studies),
    plainFile(
      'studyChunks.ts',
      `import type { Language } from '../language';
import type { Study } from '../library';

export const studyChunks: Record<Language, (() => Promise<{ default: Study }>)[]> = {
${lists.join('')}};
`,
    ),
  ];
};
