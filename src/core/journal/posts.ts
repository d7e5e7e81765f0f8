import { DAY_MS } from '../calendar/dates';
import { revisionsOf } from './edits';
import type { Reading } from './records';

export const POST_LIFE_DAYS = 30;

/** Whether to say "Shared". Version 1 kept no time of sharing, so its last change stands in. */
export const isShared = (reading: Reading, now = Date.now()) =>
  reading.shared &&
  now < Date.parse(reading.sharedAt ?? revisionsOf(reading).share) + POST_LIFE_DAYS * DAY_MS;
