import fc from 'fast-check';

import { openCast, readingOf } from '@/core/journal/cast';
import { countCharacters, fitsWithin } from '@/core/journal/limits';
import { stampAfter, supersedes, tombstoneOf } from '@/core/journal/merge';
import { recordSchema } from '@/core/journal/records';

const at = new Date('2027-01-06T16:30:00Z');
const reading = readingOf(
  {
    id: '3f0c1c5e-8d0b-4b8e-9a55-0f6c3e1d2a11',
    question: ' Should I go back? ',
    topic: 'career',
    method: 'coins',
    lineValues: [9, 8, 8, 8, 8, 8],
    artSeed: 7,
    at,
    tz: 'Asia/Shanghai',
  },
  at,
);

test('a reading opens from its offset, whatever its zone is called', () => {
  expect(recordSchema.parse(reading)).toEqual(reading);
  expect(reading).toMatchObject({ utcOffset: 480, primaryHex: 24, question: 'Should I go back?' });
  expect(openCast({ ...reading, tz: 'Unknown/Zone' }).pillars.day).toBe('丙戌');
});

test.each([
  { primaryHex: 1 },
  { lineValues: [7, 7] },
  { lineValues: [1, 2, 3, 4, 5, 6] },
  { castAt: '1800-01-01T00:00:00.000Z' },
  { castAt: 'soon' },
  { question: 'x'.repeat(501) },
])('a reading with %j is refused', (change) => {
  expect(recordSchema.safeParse({ ...reading, ...change }).success).toBe(false);
});

test('characters are counted as people count them', () => {
  expect(countCharacters('👨‍👩‍👧‍👦🇹🇼é𠀀')).toBe(4);
  expect(fitsWithin('👨‍👩‍👧‍👦'.repeat(500), 500)).toBe(true);
  expect(fitsWithin('易'.repeat(501), 500)).toBe(false);
});

test('a tombstone keeps no text and outdates its record on a slow clock', () => {
  const tombstone = tombstoneOf(reading, 0);
  expect(Object.keys(tombstone).sort()).toEqual(['deleted', 'id', 'kind', 'replaces', 'updatedAt']);
  expect(supersedes(tombstone, reading)).toBe(true);
  expect(supersedes({ ...tombstone, updatedAt: reading.updatedAt }, reading)).toBe(true);
  expect(supersedes({ ...reading, updatedAt: stampAfter(tombstone.updatedAt, 0) }, tombstone)).toBe(
    true,
  );
});

test('versions merge to the same winner in any order', () => {
  const version = fc
    .record({ tick: fc.nat(2), question: fc.constantFrom('a', 'b'), deleted: fc.boolean() })
    .map(({ tick, question, deleted }) => {
      const edited = { ...reading, question, updatedAt: new Date(tick).toISOString() };
      return deleted ? tombstoneOf(edited, 0) : edited;
    });
  const winner = (versions) =>
    versions.reduce((kept, next) => (supersedes(next, kept) ? next : kept));
  const property = fc.property(fc.array(version, { minLength: 1 }), (versions) => {
    expect(winner(versions)).toEqual(winner([...versions].reverse()));
  });
  fc.assert(property, { seed: 8 });
});
