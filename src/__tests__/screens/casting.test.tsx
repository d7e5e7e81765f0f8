import { act, screen } from 'expo-router/testing-library';

import { activitiesFor } from '@/components/today/Activities';
import { loadVerse } from '@/content/verses';
import { verdictOn } from '@/core/almanac/verdicts';
import { dayOf } from '@/core/calendar/dates';
import { useCast } from '@/stores/cast';

import { openApp, press } from '../support/app';

const hexagramsShown = () =>
  screen
    .getAllByRole('link', { name: /^Hexagram \d+/ })
    .map((link) => /\d+/.exec(link.props.accessibilityLabel)[0]);

test('a day shows its pillars and opens a verdict', async () => {
  await openApp('/day/2027-01-06');
  expect(screen.getByRole('button', { name: /^Day pillar 乙酉/ })).toBeOnTheScreen();
  await press('Wedding, Suitable');
  expect(screen.getByText('A suitable day')).toBeOnTheScreen();
});

test('medical treatment is never listed to avoid', () => {
  const days = Array.from({ length: 30 }, (_, index) => dayOf(2027, 1, 1) + index);
  const forbidden = days.filter((day) => verdictOn('medical', day).verdict === 'avoid');
  expect(forbidden.length).toBeGreaterThan(0);
  expect(forbidden.flatMap((day) => activitiesFor(day, 'avoid'))).not.toContain('medical');
});

test.each(['Three coins', 'Yarrow stalks'])(
  'six taps with %s lead to a reading that can be saved',
  async (method) => {
    await openApp('/cast');
    await press(method, 'radio');
    for (let line = 0; line < 6; line++) await press(/^(Toss|Count) the/);
    expect(useCast.getState().unsaved.lineValues.join('')).toMatch(/^[6-9]{6}$/);
    for (const wait of [6000, 1200]) await act(() => jest.advanceTimersByTimeAsync(wait));
    expect(screen).toHavePathname('/reading');
    await press('Save');
    expect(await screen.findByRole('button', { name: 'Saved' })).toBeOnTheScreen();
    expect(useCast.getState().lineValues).toEqual([]);
  },
);

test.each([
  ['988888', [24, 2]],
  ['977888', [11, 46]],
  ['788888', [24]],
])('%s reads as %j with its verse', async (lines, numbers) => {
  await openApp(`/reading?lines=${lines}`);
  const { english } = await loadVerse(numbers[0], numbers.at(-1), 'en');
  expect(await screen.findByText(english[0])).toBeOnTheScreen();
  expect(hexagramsShown()).toEqual(numbers.map(String));
});

test('the plate speaks each row, and follows the topic', async () => {
  await openApp('/plate?lines=988888&at=2027-01-06T01:30:00Z&tz=Asia/Shanghai');
  expect(
    screen.getByRole('button', { name: /^First line · Wealth 子 water.*useful spirit/ }),
  ).toBeOnTheScreen();
  await press('Choose a topic');
  await press(/^Career/, 'radio');
  expect(
    await screen.findByRole('button', { name: /^Second line.*useful spirit/ }),
  ).toBeOnTheScreen();
});

test('hexagrams take their Traditional names', async () => {
  await openApp('/reading?lines=778788', { language: 'zh-Hant' });
  expect(screen.getByRole('link', { name: /^第54卦，歸妹/ })).toBeOnTheScreen();
  await screen.findByRole('img', { name: '繇辭的水墨畫' });
});
