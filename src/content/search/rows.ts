import { type Language, scriptOf } from '../language';
import type { Edition, HexagramRow, SearchRow, Tongue } from '../searchForms';

const FILES = {
  hexagrams: {
    english: () => import('../generated/search/hexagrams-english.json'),
    hant: () => import('../generated/search/hexagrams-hant.json'),
    hans: () => import('../generated/search/hexagrams-hans.json'),
  },
  verses: {
    english: () => import('../generated/search/verses-english.json'),
    hant: () => import('../generated/search/verses-hant.json'),
    hans: () => import('../generated/search/verses-hans.json'),
  },
} satisfies Record<string, Record<Edition, () => Promise<{ default: unknown }>>>;

interface RowOf {
  hexagrams: HexagramRow;
  verses: SearchRow;
}

export async function loadRows<Book extends keyof RowOf>(
  book: Book,
  tongue: Tongue,
  language: Language,
): Promise<RowOf[Book][]> {
  const file = await FILES[book][tongue === 'english' ? tongue : scriptOf(language)]();
  return file.default as unknown as RowOf[Book][];
}

/** Our own prose is shown in the reader's language alone, so it is found in no other. */
export const readsTongue = (language: Language, tongue: Tongue) =>
  (language === 'en') === (tongue === 'english');
