import { weekStartIn } from '@/components/calendar/week';

test.each([
  ['en-US', 0],
  ['en-GB', 1],
  ['en', 0],
  ['fr', 1],
  ['zh-CN', 1],
  ['zh-TW', 0],
  ['zh-Hans', 1],
  ['zh-Hant', 0],
  ['zh-Hans-SG', 0],
  ['ar-EG', 6],
  ['de-DE-u-ca-gregory', 1],
])('in %s the week starts on day %d', (locale, start) => {
  expect(weekStartIn(locale)).toBe(start);
});
