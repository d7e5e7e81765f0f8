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
import { loadCounsel } from './counsel';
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
    theme: (await loadPlainWords(number, language)).theme,
  });
  const passage = async (ref: PassageRef) => ({
    ...ref,
    ...cycleAt((await loadPlainWords(ref.hexagram, language)).passages, ref.line),
    shade: shadeOf(ref),
  });

  const [first, second] = passagesToRead(lineValues);
  const leading = await passage(first);
  const companion = second && (await passage(second));
  const plate = tellPlate(input, language);
  const verse = await loadVerse(primaryHex, resultHex ?? primaryHex, language);
  const voices: Voices = { text: tenorOf(first), plate: plate.verdict, verse: verse.tenor };
  const ground = groundOf(voices, leading.shade, companion?.shade);
  return {
    primary: await figure(primaryHex),
    result: resultHex === null ? null : await figure(resultHex),
    leading,
    companion,
    counsel: await loadCounsel(first, language),
    plate,
    verse,
    voices,
    ground,
    outlook: OUTLOOK_ON[ground],
  };
}

export type Hearing = Awaited<ReturnType<typeof hear>>;
