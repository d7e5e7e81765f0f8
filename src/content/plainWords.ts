import { byHexagram } from './byHexagram';
import { plainWordsChunks } from './generated/plainWordsChunks';
import type { Language } from './language';

/** A judgment or a line, put for the person who cast it. */
export interface PlainPassage {
  headline: string;
  /** What the passage says, in one line. */
  gist: string;
  plain: string;
}

export interface PlainWords {
  /** The hexagram's situation, worded to follow “a time of” and to precede 之時. */
  theme: string;
  /** By `PassageRef.line`: the judgment, then the lines from the bottom. */
  passages: PlainPassage[];
}

export async function loadPlainWords(hexagram: number, language: Language): Promise<PlainWords> {
  const chunk = await byHexagram(plainWordsChunks[language], hexagram, 'hexagram')();
  return chunk.default;
}
