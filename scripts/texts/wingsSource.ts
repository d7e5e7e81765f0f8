import hexagrams from '@freizl/yijing/zh-TW/64gua.json';
import wenyan from '@freizl/yijing/zh-TW/wen-yan.json';
import sequence from '@freizl/yijing/zh-TW/xu-gua.json';
import miscellany from '@freizl/yijing/zh-TW/za-gua.json';

import type { Wings } from '../../src/content/library';
import { correctAll, correctPassage } from './errata';
import { KEEPS_YU, PUNCTUATION, THROUGH_THE_WINGS, WORDING } from './wingsErrata';
import { EVERYWHERE } from './zhouyiErrata';
import { CHINESE_HEXAGRAMS } from './zhouyiSource';

function corrected(key: string, raw: string | string[]): string {
  const restored = correctAll(
    [raw].flat().join('').replace(/\s/g, ''),
    `也；>也。 ${EVERYWHERE} ${THROUGH_THE_WINGS} ${KEEPS_YU.includes(key) ? '' : '於>于'}`,
  );
  return correctPassage(correctPassage(restored, WORDING[key], key), PUNCTUATION[key], key)
    .replace(/(?<=[」者])、(?!「)/g, '，')
    .replace(/也$/, '也。');
}

/** Cuts a text before each of the openings, which come in order. */
function cutBefore(text: string, [opening, ...later]: string[]): string[] {
  if (opening === undefined) return [text];
  const at = text.indexOf(opening, 1);
  if (at < 0) throw new Error(`No passage of the Wings opens with ${opening}`);
  return [text.slice(0, at), ...cutBefore(text.slice(at), later)];
}

/** How each paragraph after the first opens. The source breaks its lines inside speeches. */
const WENYAN_OPENINGS = [
  '初九曰 九二曰 九三曰 九四曰 九五曰 上九曰 「潛龍勿用」，下 「潛龍勿用」，陽 《乾》 君子以成 君子學 九三重 九四重 夫「大人」 「亢」之',
  '積善 「直」 陰雖 天地變 君子「黃」 陰疑',
];

function wenyanOf(index: number): string[] {
  const [source, openings] = [wenyan.content[index], WENYAN_OPENINGS[index]];
  if (!source || !openings) return [];
  return cutBefore(corrected(`${index + 1}.wenyan`, source.content), openings.split(' '));
}

/** Why a hexagram comes next, then any sentences that define its name. */
const STEP = /.+?受之以[^，。]+(?:，終焉)?[，。](?:.者[^。]*也[，。])*/g;

/** The Sequence does not name hexagrams 1, 2 and 31, but opens each canon with their themes. */
function readSequence(): string[] {
  const [origin = '', upper = '', marriage = '', lower = ''] = cutBefore(
    corrected('sequence', sequence.content),
    ['盈天地', '有天地', '夫婦之道'],
  );
  const steps = (canon: string) =>
    (canon.match(STEP) ?? []).map((step) => step.replace(/(?<=受之以[^，。]+)，(?=.者|$)/, '。'));
  return [origin, origin, ...steps(upper), marriage, ...steps(lower)];
}

/** The sentence of which the hexagram is a subject, since 離也 may also be said of another. */
function miscellanyOf(name: string, sentences: string[]): string {
  const named = new RegExp(`(?:^|[、；而]|^(?:.[剛樂]|親寡|大壯則止，))${name}`);
  return sentences.find((sentence) => named.test(sentence)) ?? '';
}

const SEQUENCE = readSequence();
const MISCELLANY = corrected('miscellany', miscellany.content)
  .replace('起也。', '起也；')
  .split(/(?<=。)(?!君子)/);

/** The corrected Traditional text. */
export const CHINESE_WINGS: Wings<string>[] = hexagrams.map((entry, index) => ({
  tuan: corrected(`${index + 1}.tuan`, entry.tuan_ci),
  smallImages: entry.xiao_xiang.map((text, at) => corrected(`${index + 1}.${at + 1}`, text)),
  sequence: SEQUENCE[index] ?? '',
  miscellany: miscellanyOf(CHINESE_HEXAGRAMS[index]?.name ?? '', MISCELLANY),
  wenyan: wenyanOf(index),
}));
