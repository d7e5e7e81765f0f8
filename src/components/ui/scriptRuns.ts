import { type Face, RARE_FACES } from '@/config/faces';
import gaps from '@/content/generated/font-gaps.json';
import type { Script } from '@/content/language';

export interface Run {
  text: string;
  face: Face | 'latin';
}

/** With the rings and stars, which only the Chinese faces have. */
const HAN =
  '\\u25CB\\u25CF\\u2605\\u2606\\u2E80-\\u9FFF\\uF900-\\uFAFF\\uFE10-\\uFE4F\\uFF00-\\uFFEF\\uD840-\\uD8BF';
const HAS_CHINESE = new RegExp(`[${HAN}]`);
/** Marks that both scripts use, but draw differently. */
const SHARED_MARKS = '“”‘’—…';

export const hasChinese = (text: string) => HAS_CHINESE.test(text);

/** React Native has no list of fallback fonts, so each stretch of one script gets its own face. */
export function scriptRuns(text: string, script: Script, chineseMarks: boolean): Run[] {
  if (!hasChinese(text)) return [{ text, face: 'latin' }];
  const lender = script === 'hant' ? 'hans' : 'hant';
  const runs: Run[] = [];
  for (const character of text) {
    const chinese = hasChinese(character) || (chineseMarks && SHARED_MARKS.includes(character));
    const noto = gaps[script].includes(character) ? lender : script;
    const face = chinese ? (RARE_FACES.get(character) ?? noto) : 'latin';
    const last = runs[runs.length - 1];
    if (last?.face === face) last.text += character;
    else runs.push({ text: character, face });
  }
  return runs;
}
