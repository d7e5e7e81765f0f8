import { byHexagram } from './byHexagram';
import { studyChunks } from './generated/studyChunks';
import type { Language } from './language';
import type { Passage } from './zhouyi';

export interface Gloss {
  /** One character, or the two of a compound. */
  word: string;
  /** A syllable for each character. */
  pinyin: string;
  sense: string;
  /** The punctuation that follows the word, or nothing. */
  mark: string;
}

export interface Poem {
  title: string;
  poet: string;
  period: string;
  /** Phrases, in the language's script. */
  zh: string[];
  /** The Traditional text, from which the picture is drawn. */
  subject: string;
  /** Empty in Chinese. */
  english: string[];
}

/** What the early commentaries say of one hexagram. */
export interface Wings<Text = Passage> {
  tuan: Text;
  /** One for each line. */
  smallImages: Text[];
  sequence: Text;
  miscellany: Text;
  /** Paragraphs. Only hexagrams 1 and 2 have any. */
  wenyan: Text[];
}

export interface Study {
  wings: Wings;
  essay: string[];
  commentary: { judgment: string; lines: string[] };
  gloss: { judgment: Gloss[]; image: Gloss[]; lines: Gloss[][] };
  poem: Poem;
  pairing: string;
}

export async function loadStudy(number: number, language: Language): Promise<Study> {
  const chunk = await byHexagram(studyChunks[language], number, 'number')();
  return chunk.default;
}
