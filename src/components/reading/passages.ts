import type { Annotation } from '@/components/ui';
import { hexagramText, type Passage } from '@/content/zhouyi';
import { ALL_LINES, JUDGMENT, type PassageRef } from '@/core/leadingText';
import type { Words } from '@/i18n';
import type { Messages } from '@/i18n/messages';

export function passageAt({ language }: Words, ref: PassageRef) {
  const { judgment, lines } = hexagramText(ref.hexagram, language);
  return lines[ref.line - 1] ?? judgment;
}

/** “the second line of Earth”. */
export function placeOf({ t, lineName, hexagramName }: Words, { hexagram, line }: PassageRef) {
  const name = hexagramName(hexagram).replace(/^The /, 'the ');
  if (line === JUDGMENT) return t('reading.places.judgment', { name });
  if (line === ALL_LINES) return t('reading.places.allLines', { name });
  return t('reading.places.line', { name, line: lineName(line) });
}

type TermKey = keyof Messages['reading']['terms'];

/** Those of the glossary's terms that a text uses, each by the first wording found. */
export const termsIn = ({ t }: Words, text: string, keys: TermKey[]): Annotation[] =>
  keys.flatMap((key) => {
    const words = new RegExp(t(`reading.terms.${key}`)).exec(text)?.[0];
    return words ? [{ words, of: ['glossary', key] as const }] : [];
  });

export const termsInPassage = (words: Words, { en, zh }: Passage) =>
  termsIn(words, words.english ? en : zh, ['noblePerson']);
