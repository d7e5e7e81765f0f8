import type { Annotation } from '@/components/ui';
import { RELATIVES } from '@/core/plate/types';
import type { Words } from '@/i18n';

import { glossaryName } from './lineWords';

// prettier-ignore
const SPOKEN_OF = [
  'usefulSpirit', 'sourceSpirit', 'hostileSpirit', 'hiddenSpirit', 'candidate', 'self', 'other', 'void', 'monthBreak',
  'sixClash', 'sixHarmony', 'secretlyMoving', 'advancing', 'retreating', 'reversal', 'repetition',
];

/** The terms that the judgement's sentences may use. */
export const termsOfArt = (words: Words): Annotation[] => [
  ...RELATIVES.map((key): Annotation => ({
    words: words.term('relatives', key).name,
    of: ['relatives', key],
  })),
  ...SPOKEN_OF.map((key): Annotation => ({
    words: glossaryName(words, key).replace(/卦$/, ''),
    of: ['glossary', key],
  })),
];
