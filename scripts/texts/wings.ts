import { z } from 'zod';

import { byHexagram } from '../../src/content/byHexagram';
import type { Language } from '../../src/content/language';
import type { Wings } from '../../src/content/library';
import { simplify, simplifyMarks } from '../../src/content/simplify';
import { twoDigits } from '../../src/core/text';
import { CHINESE_WINGS } from './wingsSource';
import { text, type Writing } from './writing';

export function readWings(writing: Writing, number: number) {
  const chinese = byHexagram(CHINESE_WINGS, number, 'number');
  const english = writing.yaml(
    `wings/${twoDigits(number)}.yaml`,
    z.strictObject({
      tuan: text,
      smallImages: z.array(text).length(chinese.smallImages.length),
      sequence: text,
      miscellany: text,
      wenyan: z.array(text).length(chinese.wenyan.length).default([]),
    }),
  );
  return { chinese, english };
}

/** Chinese readers are shown no translation, so theirs have none. */
export function wingsIn(written: ReturnType<typeof readWings>, language: Language): Wings {
  const { chinese } = written;
  const english = language === 'en' ? written.english : undefined;
  const passage = (hant: string, en = '') => ({
    label: '',
    zh: language === 'zh-Hans' ? simplifyMarks(simplify(hant)) : hant,
    en,
  });
  return {
    tuan: passage(chinese.tuan, english?.tuan),
    smallImages: chinese.smallImages.map((hant, at) => passage(hant, english?.smallImages[at])),
    sequence: passage(chinese.sequence, english?.sequence),
    miscellany: passage(chinese.miscellany, english?.miscellany),
    wenyan: chinese.wenyan.map((hant, at) => passage(hant, english?.wenyan[at])),
  };
}
