import { pillarsAtOffset } from '../calendar/pillars';
import { utcOffsetAt } from '../calendar/zones';
import type { Method } from '../casting';
import type { LineValue } from '../hexagrams';
import { readCastUnder } from '../plate/buildPlate';
import { targetOf, type Topic } from '../plate/topics';
import type { Reading } from './records';

/** What a plate is computed from. */
export type Cast = Pick<Reading, 'lineValues' | 'castAt' | 'utcOffset' | 'topic'>;

export function openCast({ lineValues, castAt, utcOffset, topic }: Cast) {
  const pillars = pillarsAtOffset(new Date(castAt), utcOffset);
  return { pillars, ...readCastUnder(pillars, lineValues, targetOf(topic)) };
}

export interface FinishedCast {
  id: string;
  question: string;
  topic: Topic | null;
  line?: Reading['line'];
  method: Method;
  lineValues: LineValue[];
  artSeed: number;
  at: Date;
  tz: string;
}

export function readingOf(cast: FinishedCast, now: Date): Reading {
  const { id, question, topic, line = null, method, lineValues, artSeed, at, tz } = cast;
  const utcOffset = utcOffsetAt(at, tz);
  const { primaryHex, resultHex } = openCast({
    lineValues,
    castAt: at.toISOString(),
    utcOffset,
    topic,
  });
  return {
    kind: 'reading',
    id,
    createdAt: now.toISOString(),
    castAt: at.toISOString(),
    tz,
    utcOffset,
    question: question.trim() || null,
    topic,
    line,
    method,
    lineValues,
    primaryHex,
    resultHex,
    artSeed,
    guidance: null,
    guidanceTopic: null,
    guidanceState: 'none',
    shared: false,
    shareSecret: null,
    updatedAt: now.toISOString(),
    deleted: false,
  };
}
