import { partsOf } from '@/core/calendar/dates';
import { wallClock } from '@/core/calendar/zones';
import type { LineValue } from '@/core/hexagrams';
import type { Reading, Reflection } from '@/core/journal/records';

import { type EntryWords, matcherFor } from './search';

/** What the list shows of a reading. */
export interface Summary extends Pick<
  Reading,
  'id' | 'utcOffset' | 'question' | 'primaryHex' | 'resultHex'
> {
  castTime: number;
  /** Six digits. */
  lines: string;
  rescued: boolean;
}

/** As the catalogue stores an entry: the list reads thousands, so it has no field names. */
export type Row = [
  reflectionCount: number,
  castTime: number,
  utcOffset: number,
  question: string | null,
  lines: string,
  primaryHex: number,
  resultHex: number | null,
  rescued: 0 | 1,
];

export const rowOf = (reading: Reading): Row => [
  0,
  Date.parse(reading.castAt),
  reading.utcOffset,
  reading.question,
  reading.lineValues.join(''),
  reading.primaryHex,
  reading.resultHex,
  reading.rescued ? 1 : 0,
];

export const counted = ([, ...rest]: Row, reflections: number): Row => [reflections, ...rest];

export const lineValuesOf = ({ lines }: Summary) => [...lines].map(Number) as LineValue[];

export interface Entry {
  reading: Summary;
  reflectionCount: number;
}

const ascending = (a: string, b: string) => (a < b ? -1 : a > b ? 1 : 0);

/** Newest cast first. */
export function entriesOf(shards: Record<string, Row>[]): Entry[] {
  const entries: Entry[] = [];
  for (const rows of shards) {
    for (const id in rows) {
      const [
        reflectionCount,
        castTime,
        utcOffset,
        question,
        lines,
        primaryHex,
        resultHex,
        rescued,
      ] = rows[id]!;
      const reading = {
        id,
        castTime,
        utcOffset,
        question,
        lines,
        primaryHex,
        resultHex,
        rescued: !!rescued,
      };
      entries.push({ reading, reflectionCount });
    }
  }
  return entries.sort(
    (a, b) => b.reading.castTime - a.reading.castTime || ascending(a.reading.id, b.reading.id),
  );
}

/** Oldest first, and a rescued edit after the reflection that it lost to. */
export const inOrderWritten = (reflections: Reflection[]) =>
  [...reflections].sort(
    (a, b) =>
      ascending(a.createdAt, b.createdAt) ||
      Number(a.rescued ?? false) - Number(b.rescued ?? false) ||
      ascending(a.id, b.id),
  );

export interface EntryFilter {
  search: string;
  /** Matches a reading's primary hexagram or its result. */
  hexagram: number | null;
}

export function filterEntries(
  entries: Entry[],
  words: EntryWords | undefined,
  { search, hexagram }: EntryFilter,
): Entry[] {
  if (search.trim() === '' && hexagram === null) return entries;
  const matches = matcherFor(search);
  return entries.filter(
    ({ reading: { id, primaryHex, resultHex } }) =>
      (hexagram === null || primaryHex === hexagram || resultHex === hexagram) &&
      matches(words?.get(id) ?? ''),
  );
}

/** How many entries each hexagram appears in, by hexagram number. */
export function hexagramCounts(entries: Entry[]): [hexagram: number, count: number][] {
  const counts = new Map<number, number>();
  for (const { reading } of entries) {
    for (const hexagram of [reading.primaryHex, reading.resultHex]) {
      if (hexagram !== null) counts.set(hexagram, (counts.get(hexagram) ?? 0) + 1);
    }
  }
  return [...counts].sort(([a], [b]) => a - b);
}

/** The day number of the date where and when the reading was cast. */
export const castDay = ({ castTime, utcOffset }: Summary) => wallClock(castTime, utcOffset).day;

export interface Month {
  year: number;
  month: number;
  readings: Summary[];
}

/** The readings that have a question, by the month of their cast. Newest first. */
export function questionsByMonth(entries: Entry[]): Month[] {
  const months = new Map<number, Month>();
  for (const { reading } of entries) {
    if (reading.question === null) continue;
    const { year, month } = partsOf(castDay(reading));
    const group = months.get(year * 12 + month) ?? { year, month, readings: [] };
    group.readings.push(reading);
    months.set(year * 12 + month, group);
  }
  return [...months].sort(([a], [b]) => b - a).map(([, group]) => group);
}
