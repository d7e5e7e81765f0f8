import { z } from 'zod';

import { simplify } from '../../src/content/simplify';
import { twoDigits } from '../../src/core/text';
import { type Step, textFile } from './step';
import { text, type Writing } from './writing';
import { CHINESE_HEXAGRAMS, type ChinesePassage } from './zhouyiSource';

function inThreeForms(hant: string, en = '') {
  return { hant, hans: simplify(hant), en };
}

function translated(passage: ChinesePassage, en: string | undefined) {
  return { label: passage.label, ...inThreeForms(passage.text, en) };
}

export const hexagramsInThreeForms = (writing: Writing) =>
  CHINESE_HEXAGRAMS.map(({ number, name, judgment, image, lines }) => {
    const english = writing.yaml(
      `zhouyi/${twoDigits(number)}.yaml`,
      z.strictObject({
        name: text,
        pinyin: text,
        judgment: text,
        image: text,
        lines: z.array(text).length(lines.length),
      }),
    );
    return {
      name: inThreeForms(name, english?.name),
      pinyin: english?.pinyin ?? '',
      judgment: translated(judgment, english?.judgment),
      image: translated(image, english?.image),
      lines: lines.map((line, index) => translated(line, english?.lines[index])),
    };
  });

export const zhouyiStep: Step = ({ writing }) => {
  const hexagrams = hexagramsInThreeForms(writing);
  return [
    textFile(
      'hexagram-names.json',
      hexagrams.map(({ name, pinyin }) => ({ name, pinyin })),
    ),
    textFile(
      'zhouyi.json',
      hexagrams.map(({ judgment, image, lines }) => ({ judgment, image, lines })),
    ),
  ];
};
