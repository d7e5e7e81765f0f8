import { foldForSearch } from '../fold';

/** A name without its spaces and marks. */
export const bare = (text: string) =>
  foldForSearch(text).replace(/[-–—_'`ʻʼ"“”「」《》#.,。、:·/()]/g, '');

/** Pinyin as keyboards write it: v or u: for ü, and a digit for the tone. */
export const asPinyin = (query: string) => query.replace(/([a-z])[1-5]/g, '$1').replace(/v/g, 'u');

const TONE_MARKS: Record<string, string> = {
  '\u0304': '1',
  '\u0301': '2',
  '\u030c': '3',
  '\u0306': '3',
  '\u0300': '4',
};

/** “xiǎo xù” and “xiao3 xu4” both give 34. */
export const tonesOf = (text: string) =>
  (text.normalize('NFKD').match(/[\u0300\u0301\u0304\u0306\u030c]|[^\s\d][1-4]/gi) ?? [])
    .map((tone) => TONE_MARKS[tone] ?? tone.slice(-1))
    .join('');

const DIGITS = '一二三四五六七八九';
const CHINESE_NUMBER = /^(?:([二三四五六]?)十|(廿)|(卅))?([一二三四五六七八九]?)$/;

/** 二十四 and 廿四 give 24. Anything else is left as it is. */
function inFigures(text: string): string {
  const [whole, tens, twenty, thirty, unit] = CHINESE_NUMBER.exec(text) ?? [];
  if (!whole) return text;
  const valueOf = (digit = '') => (digit === '' ? 0 : DIGITS.indexOf(digit) + 1);
  const ten = twenty ? 2 : thirty ? 3 : tens === '' ? 1 : valueOf(tens);
  return String(ten * 10 + valueOf(unit));
}

/** The bare name or number in “Hexagram no. 24”, 第二十四卦 or “fu gua”. */
export const nameIn = (typed: string) =>
  inFigures(
    bare(typed)
      .replace(/^(?:hexagram|第)(?=.)/, '')
      .replace(/^(?:number|no|nr|hex|gua|卦)(?=[\d一二三四五六七八九十])/, '')
      .replace(/(.)(?:卦|gua|hexagram)$/, '$1')
      .replace(/^0*(\d+)(?:st|nd|rd|th)?$/, '$1'),
  );

/** The name from each of its words on, so that “trust” and “inner tr” both begin “Inner Trust”. */
export const tails = (name: string) =>
  name.split(' ').map((_, index, words) => bare(words.slice(index).join('')));
