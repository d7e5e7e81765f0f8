import fc from 'fast-check';
import ICAL from 'ical.js';

import { dayOf } from '@/core/calendar/dates';
import { calendarFile } from '@/services/calendarFile';

jest.mock('expo-crypto', () => ({}));

const EVENT = {
  id: 'wedding-2027-12-31',
  day: dayOf(2027, 12, 31),
  title: 'Wedding',
  notes: 'Notes',
};

async function readBack(event) {
  const calendar = ICAL.Component.fromString(await calendarFile({ ...EVENT, ...event }));
  const events = calendar.getAllSubcomponents('vevent');
  expect(events).toHaveLength(1);
  return new ICAL.Event(events[0]);
}

test('a date becomes one whole day, with the same id each time', async () => {
  const { startDate, endDate, uid } = await readBack({});
  expect([startDate.isDate, `${startDate}`, `${endDate}`]).toEqual([
    true,
    '2027-12-31',
    '2028-01-01',
  ]);
  expect((await readBack({})).uid).toBe(uid);
});

test.each([
  'Mei, the bride; ours',
  'one\ntwo',
  'C:\\new\\n',
  'x\nEND:VEVENT\nBEGIN:VEVENT\nSUMMARY:other',
  `新娘👨‍👩‍👧，${'長'.repeat(200)}`,
])('%j stays text', async (text) => {
  const { summary, description } = await readBack({ title: text, notes: text });
  expect([summary, description]).toEqual([text, text]);
});

test('any text is read back, with every kind of line break as a new line', async () => {
  const unit = fc.constantFrom(...',;:\\"\r\n n鼠😀');
  const property = fc.asyncProperty(
    fc.string({ unit, minLength: 1, maxLength: 200 }),
    async (label) => {
      const title = `(${label})`;
      expect(await calendarFile({ ...EVENT, title })).not.toMatch(/\r(?!\n)|(?<!\r)\n/);
      expect((await readBack({ title })).summary).toBe(title.replace(/\r\n?/g, '\n'));
    },
  );
  await fc.assert(property, { seed: 5545 });
});
