import { getRandomValues } from 'expo-crypto';

import { partsOf } from '@/core/calendar/dates';

export interface AllDayEvent {
  /** The same for the same event, so that adding it twice makes one entry. */
  id: string;
  day: number;
  title: string;
  notes: string;
}

function dateArray(day: number): [number, number, number] {
  const { year, month, dayOfMonth } = partsOf(day);
  return [year, month, dayOfMonth];
}

/** The library escapes a new line, but would write a lone carriage return as it is. */
const withNewLines = (text: string) => text.replace(/\r\n?/g, '\n');

/** The text of an iCalendar file. */
export async function calendarFile({ id, day, title, notes }: AllDayEvent): Promise<string> {
  // The library draws a random id even when it is given one, and Hermes has no `crypto`.
  globalThis.crypto ??= { getRandomValues } as Crypto;
  const { createEvent } = await import('ics');
  const { error, value } = createEvent({
    productId: 'I Ching Almanac',
    uid: `${id}@i-ching-almanac`,
    start: dateArray(day),
    end: dateArray(day + 1),
    title: withNewLines(title),
    description: withNewLines(notes),
  });
  if (!value) throw error;
  return value;
}
