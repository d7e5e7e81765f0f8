import { Converter } from 'opencc-js/t2cn';

import type { FoldTable } from '../../src/content/searchForms';
import { plainFile, type Step } from './step';

const convert = Converter({ from: 'tw', to: 'cn' });

/** Pairs that opencc joins only within certain words, then old variants in our texts that it leaves alone. */
const ALSO_FOLDED = new Map(
  (
    '著着 覆复 藉借 瞭了 牠它 妳你 彷仿 彿佛 ' +
    '遯遁 咷啕 勑敕 厤历 脩修 寘置 衹祗 蔾藜 洌冽 衘衔 㝡最 䟽疏 䖝虫 䖟虻 䵷蛙 㹠豚 䗫蟆'
  )
    .split(' ')
    .map((pair) => [pair.charAt(0), pair.charAt(1)]),
);

const HAN_RANGES = [
  [0x3400, 0x9fff],
  [0x20000, 0x323af],
] as const;

function foldedForm(character: string): string {
  const next = ALSO_FOLDED.get(character) ?? convert(character);
  return next === character ? character : foldedForm(next);
}

function foldTable(): FoldTable {
  const table = { from: '', to: '' };
  for (const [first, last] of HAN_RANGES) {
    for (let codePoint: number = first; codePoint <= last; codePoint++) {
      const character = String.fromCodePoint(codePoint);
      const folded = foldedForm(character);
      if (folded === character) continue;
      table.from += character;
      table.to += folded;
    }
  }
  return table;
}

export const FOLD_TABLE = foldTable();

export const foldStep: Step = () => [plainFile('fold.json', JSON.stringify(FOLD_TABLE))];
