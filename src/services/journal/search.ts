import { foldForSearch } from '@/content/fold';

const WORD_BREAK = '|';
/** Letters and digits of the alphabets that put spaces between words, as Chinese does not. */
const SPACED_SCRIPT = /[0-9a-z\u00df-\u06ff]/;

/** Folding drops spaces, so the breaks between words are marked first. */
export const searchable = (text: string) => foldForSearch(text.replace(/\s+/g, WORD_BREAK));

function holds(text: string, word: string): boolean {
  const mustBeginWord = SPACED_SCRIPT.test(word.charAt(0));
  for (let at = text.indexOf(word); at >= 0; at = text.indexOf(word, at + 1)) {
    if (!mustBeginWord || !SPACED_SCRIPT.test(text.charAt(at - 1))) return true;
  }
  return false;
}

/** The searchable question and reflections of each entry, by reading id. */
export type EntryWords = ReadonlyMap<string, string>;

export function wordsByEntry(texts: [readingId: string, searchable: string][]): EntryWords {
  // Folding builds its table at first use, which would otherwise be the first keystroke.
  searchable('');
  const words = new Map<string, string>();
  // By join, which copies now; `+` would leave the copying to the first search.
  for (const [id, text] of texts) words.set(id, [words.get(id), text].join(WORD_BREAK));
  return words;
}

/** Every word of the search, in any order, must begin a word: "sit" finds "sitting", not "visit". */
export function matcherFor(search: string): (text: string) => boolean {
  const words = searchable(search).split(WORD_BREAK).filter(Boolean);
  return (text) => words.every((word) => holds(text, word));
}
