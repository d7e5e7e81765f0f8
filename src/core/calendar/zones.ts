import { InputError } from '../errors';
import { memo } from '../memo';
import { DAY_MS, MINUTE_MS } from './dates';

// Some phones know these zones only by their former names.
const FORMER_NAMES = new Map([
  ['Asia/Kolkata', 'Asia/Calcutta'],
  ['Asia/Kathmandu', 'Asia/Katmandu'],
  ['Asia/Ho_Chi_Minh', 'Asia/Saigon'],
  ['Asia/Yangon', 'Asia/Rangoon'],
  ['Europe/Kyiv', 'Europe/Kiev'],
  ['America/Nuuk', 'America/Godthab'],
  ['Atlantic/Faroe', 'Atlantic/Faeroe'],
  ['Pacific/Kanton', 'Pacific/Enderbury'],
]);

function tryClock(timeZone: string | undefined) {
  try {
    return new Intl.DateTimeFormat('en-US', {
      timeZone,
      hour12: false,
      day: 'numeric',
      hour: 'numeric',
      minute: 'numeric',
      second: 'numeric',
    });
  } catch {
    return null;
  }
}

/** Hermes may refuse the very name that it gives for the device's zone, but needs none for that zone. */
const deviceClock = (tz: string) =>
  tz === Intl.DateTimeFormat().resolvedOptions().timeZone ? tryClock(undefined) : null;

const knownClock = memo((tz: string) =>
  tz ? (tryClock(tz) ?? tryClock(FORMER_NAMES.get(tz) ?? tz) ?? deviceClock(tz)) : null,
);

export const isKnownZone = (tz: string) => knownClock(tz) !== null;

function clockFor(tz: string) {
  const clock = knownClock(tz);
  if (!clock) throw new InputError('zone', 'tz', tz, 'must be a time zone such as Asia/Shanghai');
  return clock;
}

// Read from format(): on phones formatToParts has mislabelled its parts.
const CLOCK_DIGITS = /(\d+)\D+(\d+)\D+(\d+)\D+(\d+)/;

export function requireMoment(at: Date): number {
  const time = typeof at?.getTime === 'function' ? at.getTime() : NaN;
  if (Number.isNaN(time)) throw new InputError('moment', 'at', at, 'must be a valid Date');
  return time;
}

/** Minutes east of UTC, with a fraction where an old local mean time had odd seconds. */
export function utcOffsetAt(at: Date, tz: string): number {
  requireMoment(at);
  const digits = CLOCK_DIGITS.exec(clockFor(tz).format(at)) as RegExpExecArray;
  const seconds =
    ((Number(digits[2]) % 24) - at.getUTCHours()) * 3600 +
    (Number(digits[3]) - at.getUTCMinutes()) * 60 +
    (Number(digits[4]) - at.getUTCSeconds());
  if (Number(digits[1]) === at.getUTCDate()) return seconds / 60;
  return (seconds + (seconds < 0 ? 86_400 : -86_400)) / 60;
}

export interface WallClock {
  day: number;
  /** Whole minutes since midnight. */
  minutes: number;
}

export function wallClock(time: number, utcOffset: number): WallClock {
  const local = time + Math.round(utcOffset * MINUTE_MS);
  const day = Math.floor(local / DAY_MS);
  return { day, minutes: Math.floor((local - day * DAY_MS) / MINUTE_MS) };
}

export const wallClockIn = (at: Date, tz: string) =>
  wallClock(requireMoment(at), utcOffsetAt(at, tz));

/** A time that the clocks repeat is taken the first time; one that they skip moves forward. */
export function momentOf({ day, minutes }: WallClock, tz: string): Date {
  const local = day * DAY_MS + minutes * MINUTE_MS;
  const withOffset = (offset: number) => new Date(local - Math.round(offset * MINUTE_MS));
  const before = utcOffsetAt(new Date(local - DAY_MS), tz);
  const after = utcOffsetAt(new Date(local + DAY_MS), tz);
  const holds = (offset: number) => utcOffsetAt(withOffset(offset), tz) === offset;
  return withOffset(!holds(before) && holds(after) ? after : before);
}
