import { FIRST_DAY, LAST_DAY } from '../calendar/dates';
import { MAX_RANGE_DAYS } from './verdicts';

export const RANGE_LENGTHS = [30, 90, MAX_RANGE_DAYS] as const;

/** Both ends are included. */
export interface Range {
  first: number;
  last: number;
}

/** Cut short where the calendar ends. */
export const rangeFrom = (first: number, length: number): Range => ({
  first,
  last: Math.min(first + length - 1, LAST_DAY),
});

const lengthOf = ({ first, last }: Range) =>
  Math.min(Math.max(last - first + 1, 1), MAX_RANGE_DAYS);

/** Sets one end. Where the other can no longer stay, it moves along and the range keeps its length. */
export function withEnd(range: Range, end: keyof Range, day: number): Range {
  const moved = { ...range, [end]: day };
  const span = moved.last - moved.first;
  if (end === 'first') {
    return span < 0 || span >= MAX_RANGE_DAYS ? rangeFrom(day, lengthOf(range)) : moved;
  }
  return span < 0 ? { first: Math.max(day - lengthOf(range) + 1, FIRST_DAY), last: day } : moved;
}

/** Widens a range to take in a day, or where that would be too long, moves it there. */
export function reaching(range: Range, day: number): Range {
  const wider = { first: Math.min(range.first, day), last: Math.max(range.last, day) };
  return wider.last - wider.first < MAX_RANGE_DAYS ? wider : rangeFrom(day, lengthOf(range));
}
