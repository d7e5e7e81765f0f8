import { calendarFile } from '@/services/calendarFile';

test('a calendar file is made on a phone, which has no crypto of its own', async () => {
  delete globalThis.crypto;
  const event = { id: 'wedding-1970-01-02', day: 1, title: 'Wedding', notes: '' };
  expect(await calendarFile(event)).toContain('DTSTART;VALUE=DATE:19700102');
});
