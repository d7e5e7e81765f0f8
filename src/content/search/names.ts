import { HEXAGRAM_NUMBERS, type Trigram, TRIGRAMS, trigramsOf } from '../../core/hexagrams';
import { fullName } from '../fullName';
import { term } from '../vocabulary';
import { hexagramText } from '../zhouyi';
import { FAMILIAR_TITLES, OTHER_READINGS, WADE_GILES } from './otherNames';
import { asPinyin, bare, nameIn, tails, tonesOf } from './spelling';

const FIRST_HEXAGRAM_SYMBOL = 0x4dc0;
/** Both in the order of TRIGRAMS. The second is how 地, 雷 and the rest are read in a full name. */
const TRIGRAM_SYMBOLS = '☷☳☵☱☶☲☴☰';
const IMAGE_READINGS = ['di', 'lei', 'shui', 'ze', 'shan', 'huo', 'feng', 'tian'];

const withoutArticle = (title: string) => [title, title.replace(/^The /, '')].map(bare);

function namesOf(number: number) {
  const { nameEn, nameZh, pinyin } = hexagramText(number, 'zh-Hant');
  const { upper, lower } = trigramsOf(number);
  const [above, below] = [upper, lower].map((half) => IMAGE_READINGS[TRIGRAMS.indexOf(half)]);
  const readings = [pinyin, OTHER_READINGS[number] ?? pinyin];
  const wadeGiles = WADE_GILES[number - 1] ?? '';
  const titles = FAMILIAR_TITLES[number] ?? [];
  return {
    number,
    upper,
    lower,
    whole: [
      ...[fullName(number, 'zh-Hant'), nameZh].map(bare),
      ...withoutArticle(nameEn),
      bare(pinyin),
      String.fromCharCode(FIRST_HEXAGRAM_SYMBOL + number - 1),
      String(number),
    ],
    chinese: bare(nameZh),
    english: tails(nameEn),
    titles: titles.flatMap(withoutArticle),
    titleTails: titles.flatMap(tails),
    pinyin: tails(pinyin),
    readings: readings.map((reading) => ({ sound: bare(reading), tones: tonesOf(reading) })),
    fullPinyin: readings.map((reading) =>
      bare(upper === lower ? `${reading}wei${above}` : `${above}${below}${reading}`),
    ),
    wadeGiles: bare(wadeGiles),
    aspirated: wadeGiles.includes("'"),
  };
}

function readNames() {
  const trigrams = new Map(
    TRIGRAMS.flatMap((trigram, index) => {
      const { name, zh, pinyin = '' } = term('trigrams', trigram, 'en');
      const image = IMAGE_READINGS[index] ?? '';
      const names = [name, zh, pinyin, image, trigram, TRIGRAM_SYMBOLS.charAt(index)];
      return names.map((alias): [string, Trigram] => [bare(alias), trigram]);
    }),
  );
  const any = [...trigrams.keys()].join('|');
  const pair = (first: string, between: string, last: string) =>
    new RegExp(`^${first}(${any})${between}(${any})${last}$`);
  return {
    hexagrams: HEXAGRAM_NUMBERS.map(namesOf),
    trigrams,
    upperFirst: pair('上?', '(?:over|above|on|上|下)?', '下?'),
    lowerFirst: [
      pair('', '(?:under|below|beneath)', ''),
      pair('', '下', '上'),
      pair('下', '上', ''),
    ],
  };
}

let knownNames: ReturnType<typeof readNames> | undefined;
const allNames = () => (knownNames ??= readNames());

type Test = (hexagram: ReturnType<typeof namesOf>) => boolean;

const passing = (tests: Test[]) => [
  ...new Set(
    tests.flatMap((test) =>
      allNames()
        .hexagrams.filter(test)
        .map(({ number }) => number),
    ),
  ),
];

/** The hexagrams of which this is a whole name, the likeliest first. */
export function hexagramsCalled(typed: string): number[] {
  const query = nameIn(typed);
  if (query === '') return [];
  const pinyin = asPinyin(query);
  const tones = tonesOf(typed);
  const aspirated = /['‘’`ʻʼ]/.test(typed);
  const inTone = (reading?: { sound: string; tones: string }) =>
    reading?.sound === pinyin && reading.tones === tones;
  const inWadeGiles: Test = (hexagram) => hexagram.wadeGiles === pinyin;
  return passing([
    ({ readings }) => inTone(readings[0]),
    ({ readings }) => inTone(readings[1]),
    (hexagram) => aspirated && hexagram.aspirated && inWadeGiles(hexagram),
    // Several names at once, as in “24 復 Return”, leave nothing when each is struck out.
    ({ whole }) => whole.reduce((rest, name) => rest.replace(name, ''), query) === '',
    (hexagram) => hexagram.pinyin[0] === pinyin,
    ({ readings }) => readings.some(({ sound }) => sound === pinyin),
    ({ fullPinyin }) => fullPinyin.includes(pinyin),
    ({ titles }) => titles.includes(query),
    (hexagram) => !hexagram.aspirated && inWadeGiles(hexagram),
    inWadeGiles,
  ]);
}

/** A heading as books print it: “Kên / Keeping Still, Mountain”, or 第11卦 地天泰. */
function hexagramsHeaded(typed: string): number[] {
  const [first = '', ...rest] = typed
    .normalize('NFKC')
    .replace(/卦\s/g, '卦,')
    .split(/[,/():.]/)
    .filter((part) => part.trim() !== '');
  if (rest.length === 0) return [];
  return hexagramsCalled(first).filter((number) =>
    rest.every((part) => hexagramsNamed(part).includes(number)),
  );
}

/** The hexagrams that a query names: exactly, then by their trigrams, then in part. */
export function hexagramsNamed(typed: string): number[] {
  const { trigrams, upperFirst, lowerFirst } = allNames();
  const query = nameIn(typed);
  if (query === '') return [];
  const pinyin = asPinyin(query);

  const single = trigrams.get(pinyin) ?? trigrams.get(query);
  const [, under, over] = lowerFirst.map((form) => form.exec(query)).find(Boolean) ?? [];
  const [, top = '', bottom = ''] = over
    ? ['', over, under]
    : (upperFirst.exec(query) ?? upperFirst.exec(pinyin) ?? []);
  const begun = (names: string[], start: string) => names.some((name) => name.startsWith(start));

  const inPart = passing([
    ({ upper, lower }) => upper === trigrams.get(top) && lower === trigrams.get(bottom),
    ({ upper }) => upper === single,
    ({ lower }) => lower === single,
    ({ chinese }) => chinese.includes(query),
    ({ english }) => begun(english, query),
    (hexagram) => begun(hexagram.pinyin, pinyin),
    // These are not shown, so a letter or two that matched one would look like a fault.
    ({ titleTails }) => query.length > 3 && begun(titleTails, query),
    ({ fullPinyin }) => query.length > 3 && begun(fullPinyin, pinyin),
    ({ wadeGiles }) => query.length > 3 && wadeGiles.startsWith(pinyin),
  ]);
  return [...new Set([...hexagramsCalled(typed), ...inPart, ...hexagramsHeaded(typed)])];
}
