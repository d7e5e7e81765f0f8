import { z } from 'zod';

import { simplifyProse } from '../../src/content/simplify';
import { TERM_GROUPS } from '../../src/content/termGroups';
import type { StoredTerm } from '../../src/content/vocabulary';
import { type Step, textFile } from './step';
import { text } from './writing';

const wording = z
  .tuple([text, text.optional()])
  .transform(([name, meaning = '']) => ({ name, meaning }));

const entry = z
  .strictObject({ en: wording, zh: wording, pinyin: text.optional() })
  .transform(({ en, zh, pinyin }): StoredTerm => ({
    en,
    hant: zh,
    hans: { name: simplifyProse(zh.name), meaning: simplifyProse(zh.meaning) },
    pinyin,
  }));

export const vocabularyStep: Step = ({ writing }) => {
  const groups = TERM_GROUPS.map((group) => {
    const files = [`vocabulary/${group}.yaml`, ...writing.list(`vocabulary/${group}`)];
    const terms = files.map((file) => writing.yaml(file, z.record(z.string(), entry)));
    return [group, Object.assign({}, ...terms)];
  });
  return [textFile('vocabulary.json', Object.fromEntries(groups))];
};
