import { Converter } from 'opencc-js/t2cn';

const fromClassical = Converter({ from: 't', to: 'cn' });
const fromModern = Converter({ from: 'tw', to: 'cn' });

const BASIC_BLOCK = /[\u4e00-\u9fff]/;

/** The places where 乾 means "dry". Anywhere else it is Qian, and stays. */
const DRY = new RegExp(
  [
    '乾(?=[肉胏口地燥涸枯旱脆草柴糧裂渴癟]|乾?淨)',
    '(?<=[唇脣焦曬晒烘晾擦榨抽燒])乾',
    '(?<=[風水還])乾(?![卦坤為上下])',
    '(?<=相得，|空使|露未|幕井)乾',
  ].join('|'),
  'g',
);

/** The musical note zhǐ, and Xia Zhengshu's name. */
const UNSIMPLIFIED_ZHI = /(?<=[角夏])徵/g;

/** The words in which 著 is zhù. Elsewhere in modern prose the mainland writes 着. */
const ZHU = /(?<=[顯昭卓土名原巨編論所彰最]|見微知)著|(?<![爭搶急等忙])著(?=名的|稱|述|作)/g;

const MAINLAND_FORMS: Record<string, string> = { 牠: '它', 妳: '你', 姊: '姐', 暱: '昵' };

const MAINLAND_MARKS: Record<string, string> = {
  '「': '“',
  '」': '”',
  '『': '‘',
  '』': '’',
  '〈': '《',
  '〉': '》',
};

/** Taiwan spellings and words that survive conversion, as they stand after it. */
const MAINLAND_WORDS: [RegExp, string][] = [
  [/甚么/g, '什么'],
  [/(?<=[谋计规筹策])画/g, '划'],
  [/身分(?!成|开|为)/g, '身份'],
  [/(?<![理思梦只不也就])想像(?![他她你我])/g, '想象'],
  [/(?<=[一这那每两几某哪])间(?=小?(?:公司|店|工厂|银行|医院|餐厅|企业))/g, '家'],
  // The same character is a tent and an account.
  [/(?<![帷幔蚊营军罗纱毡绛锦虎升设])帐(?![篷幕幔帘帷子中下外前])/g, '账'],
  [/(?<![破创新]|世界)纪录(?!片)/g, '记录'],
  [/(?<![水气油])管道/g, '渠道'],
  [/西元/g, '公元'],
  [/(?<![音通])讯息/g, '消息'],
  [/讯号/g, '信号'],
  [/资讯/g, '信息'],
  [/机率(?![领先兵军众])/g, '概率'],
  [/连结/g, '联结'],
];

function offsetsOf(pattern: RegExp, text: string): Set<number> {
  return new Set([...text.matchAll(pattern)].map((match) => match.index));
}

type Override = (character: string, offset: number) => string | undefined;

function convertGuarded(
  text: string,
  convert: (text: string) => string,
  override: Override,
): string {
  const converted = [...convert(text)];
  if (converted.length !== [...text].length)
    throw new Error(`Simplifying changed the length of ${text}`);
  const dry = offsetsOf(DRY, text);
  const zhi = offsetsOf(UNSIMPLIFIED_ZHI, text);
  let position = 0;
  return text.replace(/./gsu, (character, offset: number) => {
    const simplified = converted[position++] ?? character;
    if (character === '乾') return dry.has(offset) ? '干' : '乾';
    if (character === '徵') return zhi.has(offset) ? '徵' : '征';
    // Forms beyond the basic block are missing from most fonts and unfamiliar to most readers.
    return override(character, offset) ?? (BASIC_BLOCK.test(simplified) ? simplified : character);
  });
}

/** Simplifies a classical text, character for character. */
export function simplify(text: string): string {
  return convertGuarded(text, fromClassical, (character) =>
    character === '覆' ? '覆' : undefined,
  );
}

/** Mainland quotation and title marks. 〈〉 stay only inside 《》. */
export function simplifyMarks(text: string): string {
  return text.replace(/《[^《》]*》|[「」『』〈〉]/g, (mark) => MAINLAND_MARKS[mark] ?? mark);
}

/** Simplifies our own modern prose, with mainland spellings and marks. */
export function simplifyProse(text: string): string {
  const zhu = offsetsOf(ZHU, text);
  const converted = convertGuarded(text, fromModern, (character, offset) => {
    if (character === '著') return zhu.has(offset) ? '著' : '着';
    return MAINLAND_FORMS[character];
  });
  return MAINLAND_WORDS.reduce(
    (prose, [taiwan, mainland]) => prose.replace(taiwan, mainland),
    simplifyMarks(converted),
  );
}
