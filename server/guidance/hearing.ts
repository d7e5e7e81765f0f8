import type { Language } from '../../src/content/language';
import { loadPlainWords } from '../../src/content/plainWords';
import { tellPlate } from '../../src/content/plate';
import { shadeOf, tenorOf } from '../../src/content/tenor';
import { loadVerse } from '../../src/content/verses';
import { cycleAt } from '../../src/core/cyclic';
import { hexagramsOf, type LineValue } from '../../src/core/hexagrams';
import type { Voices } from '../../src/core/journal/guidanceFacts';
import { type PassageRef, passagesToRead } from '../../src/core/leadingText';
import type { PlateQuestion } from '../../src/core/plate/question';
import { counselOn } from './counsel';
import { groundOf, OUTLOOK_ON } from './outlook';

export type GuidanceInput = PlateQuestion & {
  lineValues: readonly LineValue[];
  question: string | null;
  language: Language;
};

/** All that is known and decided about a cast, before guidance puts it into words. */
export async function hear(input: GuidanceInput) {
  const { lineValues, language } = input;
  const { primaryHex, resultHex } = hexagramsOf(lineValues);
  const figure = async (number: number) => ({
    number,
    ...(await loadPlainWords(number, language)),
  });
  const primary = await figure(primaryHex);
  const result = resultHex === null ? null : await figure(resultHex);
  const passage = (ref: PassageRef) => ({
    ...ref,
    ...cycleAt((result?.number === ref.hexagram ? result : primary).passages, ref.line),
    shade: shadeOf(ref),
  });

  const [first, second] = passagesToRead(lineValues);
  const leading = passage(first);
  const companion = second && passage(second);
  const plate = tellPlate(input, language);
  const verse = await loadVerse(primaryHex, resultHex ?? primaryHex, language);
  const voices: Voices = { text: tenorOf(first), plate: plate.verdict, verse: verse.tenor };
  const ground = groundOf(voices, leading.shade, companion?.shade);
  return {
    primary,
    result,
    leading,
    companion,
    counsel: counselOn(first, language),
    plate,
    verse,
    voices,
    ground,
    outlook: OUTLOOK_ON[ground],
  };
}

export type Hearing = Awaited<ReturnType<typeof hear>>;
