import { fireEvent, screen } from 'expo-router/testing-library';

import { openApp, press } from '../support/app';

test('a search leads to a hexagram, whose tab stays when the page turns', async () => {
  await openApp('/library');
  expect(screen.getAllByRole('link', { name: /^Hexagram \d/ })).toHaveLength(64);
  fireEvent.changeText(screen.getByLabelText('Search the hexagrams'), '地雷复');
  await press(/24 · Return/, 'link');
  expect(screen).toHavePathname('/hexagram/24');

  await press('Gloss', 'tab');
  expect(await screen.findByText('solstice')).toBeOnTheScreen();
  await press('Artwork', 'tab');
  expect(screen.getByRole('heading', { name: 'Winter Solstice' })).toBeOnTheScreen();

  await press(/^Next: Hexagram 25/, 'link');
  expect(await screen.findByRole('heading', { name: 'Poem and hexagram' })).toBeOnTheScreen();
  expect(screen.getByRole('heading', { name: 'No Falsehood' })).toBeOnTheScreen();
  await press('Back');
  expect(screen).toHavePathname('/library');
});

test('a hit in the Wings opens the lines, which lead to the hexagrams that they change to', async () => {
  await openApp('/library');
  fireEvent.changeText(screen.getByLabelText('Search the hexagrams'), 'defers to someone humane');
  fireEvent.press(
    await screen.findByRole('link', { name: /24 · Return 復 fù/ }, { timeout: 60_000 }),
  );
  expect(await screen.findByText('休復之吉，以下仁也。')).toBeOnTheScreen();
  expect(screen).toHavePathnameWithParams('/hexagram/24?tab=lines&at=2');
  await press('Changes to 19 · Drawing Near', 'link');
  expect(screen).toHavePathname('/hexagram/19');
});

test('the verse browser picks, steps and searches', async () => {
  await openApp('/verse?from=24&to=1');
  await press(/^To: /);
  await press(/^Hexagram 64,/, 'radio');
  await press('Next verse');
  expect(screen).toHavePathnameWithParams('/verse?from=25&to=1');
  expect(await screen.findByLabelText('An ink picture of the verse')).toBeOnTheScreen();

  fireEvent.changeText(screen.getByLabelText('Search the verses'), 'cannot master passion');
  expect(
    await screen.findByRole('link', { name: /24 · Return → 2 · Earth/ }, { timeout: 60_000 }),
  ).toBeOnTheScreen();
});

test('About says who wrote the translations, in Chinese too', async () => {
  await openApp('/about', { language: 'zh-Hans' });
  expect(screen.getByText(/由语言模型为本应用撰写/)).toBeOnTheScreen();
});
