import type { Language } from '../language';
import type { HexagramRow, Layer } from '../searchForms';
import { linesCited } from './lines';
import { hexagramsNamed } from './names';
import { type Excerpt, excerptOf, findPhrase, phraseOf } from './phrase';
import { loadRows, readsTongue } from './rows';

export interface Place {
  layer: Layer;
  /** The line (7 for 用九 and 用六) or paragraph, or 0 in a layer that has none. */
  part: number;
}

export interface HexagramHit {
  number: number;
  /** Absent when the query names the hexagram. */
  passage?: Place & { excerpt: Excerpt };
}

/** The lines that a query cites, or else the hexagrams that it names. No text need be loaded. */
export const hitsNamed = (query: string, language: Language): HexagramHit[] =>
  linesCited(query, language)?.map(({ number, pos, line }) => {
    const text = language === 'en' ? line.en : `${line.label}：${line.zh}`;
    return {
      number,
      passage: { layer: 'line', part: pos, excerpt: () => [{ text, found: false }] },
    };
  }) ?? hexagramsNamed(query).map((number) => ({ number }));

/** Each hexagram at most once: those that the query names, then those whose texts hold it. */
export async function searchHexagrams(query: string, language: Language): Promise<HexagramHit[]> {
  const named = hitsNamed(query, language);
  const phrase = phraseOf(query);
  if (!phrase || linesCited(query, language)) return named;
  const ownTongue = readsTongue(language, phrase.tongue);
  // A Chinese reader who names a hexagram in letters is writing pinyin, not English.
  if (named.length > 0 && !ownTongue && phrase.tongue === 'english') return named;

  const hits = new Map(named.map((hit) => [hit.number, hit]));
  const rows = await loadRows('hexagrams', phrase.tongue, language);
  for (const index of findPhrase(rows, phrase)) {
    const [, text, number, layer, part] = rows[index] as HexagramRow;
    if (hits.has(number) || (!ownTongue && (layer === 'essay' || layer === 'pairing'))) continue;
    hits.set(number, { number, passage: { layer, part, excerpt: excerptOf(text, phrase) } });
  }
  return [...hits.values()];
}
