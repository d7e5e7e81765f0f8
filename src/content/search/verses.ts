import { HEXAGRAM_NUMBERS } from '../../core/hexagrams';
import type { Language } from '../language';
import type { SearchRow } from '../searchForms';
import { loadVerse } from '../verses';
import { hexagramsCalled } from './names';
import { type Excerpt, excerptOf, findPhrase, phraseOf } from './phrase';
import { loadRows, readsTongue } from './rows';

export interface VerseHit {
  from: number;
  to: number;
  excerpt: Excerpt;
}

const VERSES = 64 * 64;
const BETWEEN_NAMES = /\s+to\s+|[\s,，、.:：/=>→之變变–—-]+/gi;

/** “24 2”, “Return to Earth” or 復之坤. A number alone gives all the verses from that hexagram. */
function pairsNamed(typed: string): { from: number; to: number }[] {
  const query = typed
    .normalize('NFKC')
    .trim()
    .replace(/^from\s+/i, '');
  const pairs = (froms: number[], tos: readonly number[]) =>
    froms.flatMap((from) => tos.map((to) => ({ from, to })));
  if (/^\d+$/.test(query)) return pairs(hexagramsCalled(query), HEXAGRAM_NUMBERS);
  return [...query.matchAll(BETWEEN_NAMES)].flatMap(({ 0: between, index }) =>
    pairs(
      hexagramsCalled(query.slice(0, index)),
      hexagramsCalled(query.slice(index + between.length)),
    ),
  );
}

async function versesNamed(query: string, language: Language): Promise<VerseHit[]> {
  return Promise.all(
    pairsNamed(query).map(async ({ from, to }) => {
      const { zh, english } = await loadVerse(from, to, language);
      const text = language === 'en' || zh === null ? english.join(' / ') : zh;
      return { from, to, excerpt: () => [{ text, found: false }] };
    }),
  );
}

/** Each verse at most once: the pairs that the query names, then verses, then gists that hold it. */
export async function searchVerses(query: string, language: Language): Promise<VerseHit[]> {
  const hits = await versesNamed(query, language);
  const phrase = phraseOf(query);
  // No verse has a figure in it, so a numbered pair needs no texts.
  if (!phrase || /\d/.test(query.normalize('NFKC'))) return hits;

  const rows = await loadRows('verses', phrase.tongue, language);
  const searched = readsTongue(language, phrase.tongue) ? rows : rows.slice(0, VERSES);
  const seen = new Set(hits.map(({ from, to }) => (from - 1) * 64 + to - 1));
  for (const index of findPhrase(searched, phrase)) {
    const place = index % VERSES;
    if (seen.has(place)) continue;
    seen.add(place);
    const excerpt = excerptOf((rows[index] as SearchRow)[1], phrase);
    hits.push({ from: Math.floor(place / 64) + 1, to: (place % 64) + 1, excerpt });
  }
  return hits;
}
