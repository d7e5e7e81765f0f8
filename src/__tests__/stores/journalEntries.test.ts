import { filterEntries, hexagramCounts, questionsByMonth } from '@/services/journal/entries';

import { aReading, aReflection, launch } from '../support/journal';

const house = aReading({ question: '今年搬家是否合適？' }, new Date('2026-11-30T16:30:00Z'));
const cafe = aReading({
  question: 'Is it time to visit the CAFÉ?',
  lineValues: [7, 7, 7, 8, 8, 8],
});
const silent = aReading({ question: '' }, new Date('2026-10-01T00:00:00Z'));
const idsOf = (readings) => readings.map(({ id }) => id);

let entries, words;
beforeAll(async () => {
  const app = launch();
  const gone = aReading({ question: 'Sit down?' });
  const reflections = [aReflection(house, '搬到了Leeds。'), aReflection(silent, '“Sitting” still')];
  await app.importRecords([house, silent, cafe, gone, ...reflections]);
  await app.deleteReading(gone.id);
  [{ entries }, words] = [await app.loadEntries(), await app.loadWords()];
});

test('entries run newest first, with their reflections counted', () => {
  expect(entries.map(({ reading, reflectionCount }) => [reading.id, reflectionCount])).toEqual([
    [cafe.id, 0],
    [house.id, 1],
    [silent.id, 1],
  ]);
  expect(hexagramCounts(entries)).toEqual([
    [2, 2],
    [11, 1],
    [24, 2],
  ]);
});

test.each([
  ['合适', null, [house]],
  ['搬家　合適', null, [house]],
  [' cafe time ', null, [cafe]],
  ['sit', null, [silent]],
  ['leeds 合適', null, [house]],
  ['eeds', null, []],
  ['.*', null, []],
  ['', 2, [house, silent]],
  ['cafe', 24, []],
])('searching for “%s” under hexagram %s', (search, hexagram, expected) => {
  const found = filterEntries(entries, words, { search, hexagram });
  expect(idsOf(found.map(({ reading }) => reading))).toEqual(idsOf(expected));
});

test('a question belongs to the month where it was cast', () => {
  expect(questionsByMonth(entries)).toMatchObject([
    { year: 2027, month: 1, readings: [{ id: cafe.id }] },
    { year: 2026, month: 12, readings: [{ id: house.id }] },
  ]);
});
