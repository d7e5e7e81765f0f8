import { z } from 'zod';

import { simplifyProse } from '../../src/content/simplify';
import { TERM_GROUPS } from '../../src/content/termGroups';
import type { InEachForm } from '../../src/content/vocabulary';
import { type Step, textFile } from './step';
import { text } from './writing';

const nameAndMeaning = z.tuple([text, text.optional()]);
const entry = z.strictObject({ en: nameAndMeaning, zh: nameAndMeaning, pinyin: text.optional() });

const inEachForm = (en = '', hant = ''): InEachForm => ({ en, hant, hans: simplifyProse(hant) });

export const vocabularyStep: Step = ({ writing }) => {
  const groups = TERM_GROUPS.map((group) => {
    const files = [`vocabulary/${group}.yaml`, ...writing.list(`vocabulary/${group}`)];
    const read = (file: string) => writing.yaml(file, z.record(z.string(), entry)) ?? {};
    return [group, files.flatMap((file) => Object.entries(read(file)))] as const;
  });
  const tableOf = (part: (term: z.infer<typeof entry>) => object) =>
    Object.fromEntries(
      groups.map(([group, terms]) => [
        group,
        Object.fromEntries(terms.map(([key, term]) => [key, part(term)])),
      ]),
    );
  return [
    textFile(
      'vocabulary.json',
      tableOf(({ en, zh, pinyin }) => ({ ...inEachForm(en[0], zh[0]), pinyin })),
    ),
    textFile(
      'meanings.json',
      tableOf(({ en, zh }) => inEachForm(en[1], zh[1])),
    ),
  ];
};
