import { byHexagram } from './byHexagram';
import names from './generated/hexagram-names.json';
import { type Language, scriptOf } from './language';

export interface HexagramNames {
  number: number;
  nameZh: string;
  nameEn: string;
  pinyin: string;
}

/** Apart from the texts, since Today needs these at once. */
export function hexagramNames(number: number, language: Language): HexagramNames {
  const { name, pinyin } = byHexagram(names, number, 'number');
  return { number, nameZh: name[scriptOf(language)], nameEn: name.en, pinyin };
}
