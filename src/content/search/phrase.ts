import { foldForSearch } from '../fold';
import { searchFormsBy, type SearchRow, type Tongue } from '../searchForms';

const FORMS = searchFormsBy(foldForSearch);

export interface Phrase {
  tongue: Tongue;
  whole: string;
  words: string[];
}

/** What to look for in running text, or null if the query has neither letters nor characters. */
export function phraseOf(query: string): Phrase | null {
  const tongue = FORMS.chinese(query) === '' ? 'english' : 'chinese';
  const words = query
    .split(/[\s,，、。;；]+/)
    .map(FORMS[tongue])
    .filter(Boolean);
  return words.length > 0 ? { tongue, whole: words.join(''), words: [...new Set(words)] } : null;
}

/** The indices of the rows that hold the whole phrase, then of those that hold its words apart. */
export function findPhrase(rows: readonly SearchRow[], { whole, words }: Phrase): number[] {
  const together: number[] = [];
  const apart: number[] = [];
  // Most texts fail on the longest word, which spares a call for each of the others.
  const longest = words.reduce((a, b) => (b.length > a.length ? b : a));
  for (let index = 0; index < rows.length; index++) {
    const form = (rows[index] as SearchRow)[0];
    if (!form.includes(longest)) continue;
    if (form.includes(whole)) together.push(index);
    else if (words.every((word) => form.includes(word))) apart.push(index);
  }
  return together.concat(apart);
}

export interface Stretch {
  text: string;
  found: boolean;
}

const WORD_OR_SIGN = /[A-Za-z0-9\u00c0-\u024f'’]+|[^]/gu;

/** The text, cut where the phrase begins and ends in it. */
function markPhrase(text: string, { tongue, whole, words }: Phrase): Stretch[] {
  const tokens = text.match(WORD_OR_SIGN) ?? [];
  const forms = tokens.map(FORMS[tongue]);
  const form = forms.join('');
  const spans = (form.includes(whole) ? [whole] : words).flatMap((needle) => {
    const found: { start: number; end: number }[] = [];
    for (let at = form.indexOf(needle); at >= 0; at = form.indexOf(needle, at + needle.length)) {
      found.push({ start: at, end: at + needle.length });
    }
    return found;
  });

  const stretches: Stretch[] = [];
  let offset = 0;
  tokens.forEach((token, index) => {
    const next = offset + (forms[index] as string).length;
    const found = spans.some(({ start, end }) => start < next && offset < end);
    const last = stretches[stretches.length - 1];
    if (last?.found === found) last.text += token;
    else stretches.push({ text: token, found });
    offset = next;
  });
  return stretches;
}

/** A matching text. It is marked only when it is shown, since most hits never are. */
export type Excerpt = () => Stretch[];

/** The most that is shown before the first mark and after the last, in letters or characters. */
const CONTEXT = { english: 90, chinese: 32 };

/** A paragraph is cut to the words around the phrase. */
export const excerptOf =
  (text: string, phrase: Phrase): Excerpt =>
  () => {
    const most = CONTEXT[phrase.tongue];
    const stretches = markPhrase(text, phrase);
    const head = (words: string) => words.slice(0, most).replace(/ [^ ]*$/, '');
    const tail = (words: string) =>
      words
        .slice(-most)
        .replace(/^[^ ]* |^[，。；、]/, ' ')
        .trimStart();
    return stretches.map(({ text: words, found }, index) => {
      const [first, last] = [index === 0, index === stretches.length - 1];
      if (found || words.length <= (first || last ? most : 2 * most)) return { text: words, found };
      return { text: `${first ? '' : head(words)}…${last ? '' : tail(words)}`, found };
    });
  };
