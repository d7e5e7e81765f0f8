import { splitGraphemes } from 'unicode-segmenter/grapheme';

import type { Language } from '../../src/content/language';
import { loadStudy } from '../../src/content/library';
import { type Tenor, tenorOf } from '../../src/content/tenor';
import { loadVerse } from '../../src/content/verses';
import { hexagramText } from '../../src/content/zhouyi';
import { cycleAt } from '../../src/core/cyclic';
import { type LineValue, movingPositions } from '../../src/core/hexagrams';
import { JUDGMENT, type PassageRef, passagesToRead } from '../../src/core/leadingText';
import { buildPlate } from '../../src/core/plate/buildPlate';
import { targetOf, type Topic } from '../../src/core/plate/topics';
import type { Plate } from '../../src/core/plate/types';
import { type Assessment, assessPlate } from './assess';
import { type Bilingual, misfortuneFallsOn } from './divided';
import { type Outlook, outlookOf } from './outlook';
import { themeOf } from './themes';

export interface GuidanceInput {
  question: string | null;
  topic: Topic | null;
  language: Language;
  primaryHex: number;
  resultHex: number | null;
  lineValues: readonly LineValue[];
  plate: Plate;
}

export interface Figure {
  number: number;
  name: string;
  theme: Bilingual;
}

const OMENS = ['凶', '元吉', '大吉', '无攸利', '厲', '吝', '吉'] as const;

export interface Quoted extends PassageRef {
  name: string;
  label: string;
  text: string;
  tenor: Tenor;
  /** The strongest word of verdict that it contains. */
  omen: (typeof OMENS)[number] | null;
  fallsOn: Bilingual | null;
}

/** All that is known and decided about a cast, before any of it is put into words. */
export interface Reading {
  question: string | null;
  topic: Topic;
  topicChosen: boolean;
  primary: Figure;
  result: Figure | null;
  moving: number[];
  leading: Quoted;
  second: Quoted | null;
  /** The result's judgment, unless it is one of the two above. */
  sequel: Quoted | null;
  commentary: string;
  verse: { text: string | null; uncertain: boolean };
  plate: Plate;
  assessment: Assessment;
  outlook: Outlook;
}

/** In code units: room for any question of ordinary characters, emoji included. */
export const MAX_QUOTED_QUESTION = 1000;

function excerptOf(question: string): string {
  // A blank line would read as the end of our paragraph.
  const text = question.trim().replace(/\s+/g, (gap) => (/[\r\n]/.test(gap) ? '\n' : gap));
  if (text.length <= MAX_QUOTED_QUESTION) return text;
  let start = '';
  for (const character of splitGraphemes(text)) {
    if (start.length + character.length > MAX_QUOTED_QUESTION) break;
    start += character;
  }
  return `${start}…`;
}

function passageAt({ hexagram, line }: PassageRef, language: Language) {
  const { judgment, lines } = hexagramText(hexagram, language);
  return line === JUDGMENT ? judgment : cycleAt(lines, line - 1);
}

/** Every string that is not our own phrasing goes through `verbatim`. */
export async function readingOf(
  input: GuidanceInput,
  verbatim: (text: string) => string,
): Promise<Reading> {
  const { language, primaryHex, resultHex, lineValues } = input;
  const english = language === 'en';
  const topic = input.topic ?? 'self';

  const figure = (number: number): Figure => {
    const { nameEn, nameZh } = hexagramText(number, language);
    return { number, name: verbatim(english ? nameEn : nameZh), theme: themeOf(number) };
  };
  const quote = (ref: PassageRef): Quoted => {
    const { label, en, zh } = passageAt(ref, language);
    const original = passageAt(ref, 'zh-Hant').zh;
    return {
      ...ref,
      name: figure(ref.hexagram).name,
      label,
      text: verbatim(english ? en : zh),
      tenor: tenorOf(ref),
      omen: OMENS.find((omen) => original.includes(omen)) ?? null,
      fallsOn: misfortuneFallsOn(ref),
    };
  };

  const passages = passagesToRead(lineValues);
  const leading = quote(passages[0]);
  const second = passages[1] ? quote(passages[1]) : null;
  const resultRead = passages.some((ref) => ref.hexagram === resultHex && ref.line === JUDGMENT);
  const [{ commentary }, verse] = await Promise.all([
    loadStudy(leading.hexagram, language),
    loadVerse(primaryHex, resultHex ?? primaryHex, language),
  ]);
  const comment = [commentary.judgment, ...commentary.lines][leading.line];
  const verseText = english ? verse.english.join(' / ') : verse.zh;
  const question = excerptOf(input.question ?? '');

  // The topic decides the useful spirit, whichever one the given plate was drawn for.
  const plate = buildPlate({ ...input.plate, lineValues, target: targetOf(topic) });
  const assessment = assessPlate(plate, topic);
  return {
    question: question ? verbatim(question) : null,
    topic,
    topicChosen: input.topic !== null,
    primary: figure(primaryHex),
    result: resultHex === null ? null : figure(resultHex),
    moving: movingPositions(lineValues),
    leading,
    second,
    sequel:
      resultHex === null || resultRead ? null : quote({ hexagram: resultHex, line: JUDGMENT }),
    commentary: comment ? verbatim(comment) : '',
    verse: { text: verseText ? verbatim(verseText) : null, uncertain: verse.uncertain },
    plate,
    assessment,
    outlook: outlookOf(leading.tenor, second?.tenor, assessment),
  };
}
