import { isKnownZone, utcOffsetAt } from '@/core/calendar/zones';

test('the device’s own zone works even if its engine refuses the name, summer time included', () => {
  const Format = Intl.DateTimeFormat;
  jest.spyOn(Intl, 'DateTimeFormat').mockImplementation((locale, options) => {
    if (options?.timeZone) throw new RangeError('Incorrect timeZone information provided');
    const format = new Format(locale, { ...options, timeZone: 'Europe/London' });
    const resolved = { ...format.resolvedOptions(), timeZone: 'Europe/Londinium' };
    return Object.assign(format, { resolvedOptions: () => resolved });
  });
  expect(utcOffsetAt(new Date('2027-01-06T00:00Z'), 'Europe/Londinium')).toBe(0);
  expect(utcOffsetAt(new Date('2027-07-06T00:00Z'), 'Europe/Londinium')).toBe(60);
  expect(isKnownZone('Europe/Lutetia')).toBe(false);
});
