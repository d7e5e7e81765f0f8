import type { Script } from './language';

/** Two strings of equal length: each character that folds, and what it folds to. */
export interface FoldTable {
  from: string;
  to: string;
}

/** The table is an argument because the build, which makes it, folds the texts too. */
export function foldingBy(table: FoldTable): (text: string) => string {
  let simplifiedForms: Map<string, string | undefined> | undefined;
  function readTable() {
    const simplified = [...table.to];
    return new Map([...table.from].map((character, index) => [character, simplified[index]]));
  }
  return (text) => {
    const forms = (simplifiedForms ??= readTable());
    return text
      .normalize('NFKD')
      .toLowerCase()
      .replace(/[\u0300-\u036f]|\s/g, '')
      .normalize('NFKC')
      .replace(/[‘’]/g, "'")
      .replace(
        /[\u3400-\u9fff\u{20000}-\u{3ffff}]/gu,
        (character) => forms.get(character) ?? character,
      );
  };
}

const NOT_HAN = /[^\u3400-\u9fff\u{20000}-\u{3ffff}]+/gu;

/** Texts and queries are compared in these forms. A space before each word makes “ice” miss “sacrifice”. */
export const searchFormsBy = (fold: (text: string) => string) => ({
  chinese: (text: string) => fold(text).replace(NOT_HAN, ''),
  english: (text: string) =>
    ` ${text}`
      .normalize('NFKD')
      .toLowerCase()
      .replace(/[\u0300-\u036f'‘’]/g, '')
      .replace(/[^a-z0-9]{2,}|[^a-z0-9 ]/g, ' ')
      .trimEnd(),
});

export type Tongue = 'chinese' | 'english';

/** A search reads one file: the English, or the Chinese in the reader's script. */
export type Edition = Script | 'english';

/** The form is made by the build, so that a first search has nothing to prepare. */
export type SearchRow = [form: string, text: string, ...where: unknown[]];

export type Layer =
  | 'judgment'
  | 'image'
  | 'line'
  | 'tuan'
  | 'smallImage'
  | 'wenyan'
  | 'sequence'
  | 'miscellany'
  | 'essay'
  | 'pairing';

/** `part` counts a layer's lines or paragraphs from 1, and is 0 where it has none. */
export type HexagramRow = [form: string, text: string, number: number, layer: Layer, part: number];
