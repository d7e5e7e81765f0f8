import generated from './generated/meanings.json';
import { type Language, scriptOf } from './language';
import type { InEachForm, TermGroup } from './vocabulary';

const meanings: Record<TermGroup, Record<string, InEachForm>> = generated;

/** Empty for a term that needs no explaining. Apart from the names, which Today needs at once. */
export const meaningOf = (group: TermGroup, key: string, language: Language): string =>
  meanings[group][key]?.[language === 'en' ? 'en' : scriptOf(language)] ?? '';
