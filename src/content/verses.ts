import type { Tenor } from '../core/tenor';
import { byHexagram } from './byHexagram';
import { verseChunks } from './generated/verseChunks';
import { type Language, scriptOf } from './language';
import { phrasesOf } from './phrases';

export interface Verse {
  from: number;
  to: number;
  /** Punctuated, in the language's script; null if the Chinese verses are not installed. */
  zh: string | null;
  phrases: string[];
  /** The Traditional text, from which the picture is drawn; empty if not installed. */
  subject: string;
  /** One line for each phrase. */
  english: string[];
  uncertain: boolean;
  tenor: Tenor;
  /** What it means for someone who draws it, in a sentence. */
  gist: string;
  /** On the people, places and stories that its sense depends on. */
  notes: string[];
}

export interface StoredVerse {
  hant: string | null;
  hans: string | null;
  english: string[];
  uncertain: boolean;
  tenor: Tenor;
  gist: Record<Language, string>;
  notes: Record<Language, string>[];
}

/** The 64 verses of one hexagram, in King Wen order of the hexagram that it changes to. */
export async function loadVersesFrom(from: number, language: Language): Promise<Verse[]> {
  const chunk = await byHexagram(verseChunks, from, 'from')();
  return (chunk.default as StoredVerse[]).map((stored, index) => {
    const zh = stored[scriptOf(language)];
    return {
      from,
      to: index + 1,
      zh,
      phrases: phrasesOf(zh ?? ''),
      subject: stored.hant ?? '',
      english: stored.english,
      uncertain: stored.uncertain,
      tenor: stored.tenor,
      gist: stored.gist[language],
      notes: stored.notes.map((note) => note[language]),
    };
  });
}

export async function loadVerse(from: number, to: number, language: Language): Promise<Verse> {
  return byHexagram(await loadVersesFrom(from, language), to, 'to');
}
