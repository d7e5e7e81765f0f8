import generated from './generated/vocabulary.json';
import { type Language, type Script, scriptOf } from './language';
import type { TermGroup } from './termGroups';

export type { TermGroup };

export interface Term {
  name: string;
  /** The Chinese name, in the script that this language shows. */
  zh: string;
  pinyin?: string;
}

export type InEachForm = Record<'en' | Script, string>;

const vocabulary: Record<TermGroup, Record<string, InEachForm & { pinyin?: string }>> = generated;

export function term(group: TermGroup, key: string, language: Language): Term {
  const terms = vocabulary[group];
  const stored = Object.hasOwn(terms, key) ? terms[key] : undefined;
  if (!stored) throw new RangeError(`key "${key}" is not among the ${group}`);
  const zh = stored[scriptOf(language)];
  return { name: language === 'en' ? stored.en : zh, zh, pinyin: stored.pinyin };
}
