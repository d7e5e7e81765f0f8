import { pillarsAtOffset } from '../calendar/pillars';
import { type LineValue, stillLinesOf } from '../hexagrams';
import { type Branch, branchOf, type Pillar, stemOf } from '../sexagenary';
import { judgePlate } from './judgePlate';
import { matterOf, targetOf, type Topic } from './topics';
import type { LineChoice } from './types';

interface Asked {
  lineValues: readonly number[];
  topic: Topic | null;
  line?: LineChoice | null;
}

export interface DatedQuestion extends Asked {
  castAt: string;
  utcOffset: number;
}

/** A case from a book or a teacher, which gives its month and day but no date. */
export interface UndatedCase extends Asked {
  monthBranch: Branch;
  dayPillar: Pillar;
}

export type PlateQuestion = DatedQuestion | UndatedCase;

export const isDated = (question: PlateQuestion): question is DatedQuestion => 'castAt' in question;

export const pillarsOf = ({ castAt, utcOffset }: DatedQuestion) =>
  pillarsAtOffset(new Date(castAt), utcOffset);

function monthAndDayOf(question: PlateQuestion) {
  if (!isDated(question)) return question;
  const { month, day } = pillarsOf(question);
  return { monthBranch: branchOf(month), dayPillar: day };
}

export function judgeQuestion(question: PlateQuestion) {
  const { lineValues, topic, line } = question;
  const { monthBranch, dayPillar } = monthAndDayOf(question);
  return judgePlate({
    lineValues,
    monthBranch,
    dayStem: stemOf(dayPillar),
    dayBranch: branchOf(dayPillar),
    target: targetOf(topic),
    matter: matterOf(topic),
    examined: topic === 'examination',
    line,
  });
}

/** The six values that turn one hexagram into another, which may be the same. */
export function linesBetween(primaryHex: number, resultHex: number): LineValue[] {
  const result = stillLinesOf(resultHex);
  return stillLinesOf(primaryHex).map((value, index) => {
    if (value === result[index]) return value;
    return value === 7 ? 9 : 6;
  });
}
