import type { Language } from '../../src/content/language';
import type { Study } from '../../src/content/library';
import {
  type Edition,
  foldingBy,
  type HexagramRow,
  type Layer,
  searchFormsBy,
  type SearchRow,
} from '../../src/content/searchForms';
import type { StoredVerse } from '../../src/content/verses';
import type { Passage } from '../../src/content/zhouyi';
import { FOLD_TABLE } from './fold';
import { type Output, plainFile } from './step';
import type { hexagramsInThreeForms } from './zhouyi';

const FORMS = searchFormsBy(foldingBy(FOLD_TABLE));
const LANGUAGE_OF = { english: 'en', hant: 'zh-Hant', hans: 'zh-Hans' } as const;

const row = (text: string, edition: Edition): [string, string] => [
  FORMS[edition === 'english' ? 'english' : 'chinese'](text),
  text,
];

const filesOf = (name: string, rowsIn: (edition: Edition) => SearchRow[]) =>
  (Object.keys(LANGUAGE_OF) as Edition[]).map((edition) =>
    plainFile(`search/${name}-${edition}.json`, JSON.stringify(rowsIn(edition))),
  );

type Hexagram = ReturnType<typeof hexagramsInThreeForms>[number];
type Layers = Partial<Record<Layer, string | string[]>>;

function classicOf({ name, judgment, image, lines }: Hexagram, edition: Edition): Layers {
  if (edition === 'english')
    return { judgment: judgment.en, image: image.en, line: lines.map(({ en }) => en) };
  const [ownName, said] = [name[edition], judgment[edition]];
  return {
    // People quote a judgment with its name before it: 乾，元亨利貞.
    judgment: said.startsWith(ownName) ? said : `${ownName}：${said}`,
    image: image[edition],
    line: lines.map((line) => `${line.label}：${line[edition]}`),
  };
}

function wingsOf({ wings }: Study, edition: Edition): Layers {
  const textOf = ({ zh, en }: Passage) => (edition === 'english' ? en : zh);
  return {
    tuan: textOf(wings.tuan),
    smallImage: wings.smallImages.map(textOf),
    wenyan: wings.wenyan.map(textOf),
    sequence: textOf(wings.sequence),
    miscellany: textOf(wings.miscellany),
  };
}

const rowsOf = (hexagrams: Layers[], edition: Edition): HexagramRow[] =>
  hexagrams.flatMap((layers, index) =>
    (Object.entries(layers) as [Layer, string | string[]][]).flatMap(([layer, texts]) =>
      [texts].flat().map((text, at): HexagramRow => {
        const part = Array.isArray(texts) ? at + 1 : 0;
        return [...row(text, edition), index + 1, layer, part];
      }),
    ),
  );

/** In the order in which hits rank: the book, then the Wings, then our essays. */
export const hexagramSearchFiles = (
  hexagrams: Hexagram[],
  studies: Record<Language, Study[]>,
): Output[] =>
  filesOf('hexagrams', (edition) => {
    const own = studies[LANGUAGE_OF[edition]];
    return [
      hexagrams.map((hexagram) => classicOf(hexagram, edition)),
      own.map((study) => wingsOf(study, edition)),
      own.map(({ essay, pairing }) => ({ essay, pairing })),
    ].flatMap((layers) => rowsOf(layers, edition));
  });

/** The 4,096 verses in order, and then their gists. */
export const verseSearchFiles = (verses: StoredVerse[]): Output[] =>
  filesOf('verses', (edition) =>
    [
      ...verses.map((verse) =>
        edition === 'english' ? verse.english.join(' / ') : (verse[edition] ?? ''),
      ),
      ...verses.map(({ gist }) => gist[LANGUAGE_OF[edition]]),
    ].map((text) => row(text, edition)),
  );
