import { byHexagram } from './byHexagram';
import hexagrams from './generated/zhouyi.json';
import { type HexagramNames, hexagramNames } from './hexagramNames';
import { type Language, scriptOf } from './language';

export interface Passage {
  /** 初九, 用九 and so on; empty for the judgment and the image. */
  label: string;
  zh: string;
  en: string;
}

export interface HexagramText extends HexagramNames {
  judgment: Passage;
  image: Passage;
  /** Bottom first. Hexagrams 1 and 2 have a seventh. */
  lines: Passage[];
}

export function hexagramText(number: number, language: Language): HexagramText {
  const { judgment, image, lines } = byHexagram(hexagrams, number, 'number');
  const script = scriptOf(language);
  const passage = (stored: typeof judgment): Passage => ({
    label: stored.label,
    zh: stored[script],
    en: stored.en,
  });
  return {
    ...hexagramNames(number, language),
    judgment: passage(judgment),
    image: passage(image),
    lines: lines.map(passage),
  };
}
