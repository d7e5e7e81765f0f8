import { screen } from 'expo-router/testing-library';

import { openApp, press } from '../support/app';

test('choosing Traditional Chinese changes the interface', async () => {
  await openApp('/settings');
  await press(/Language/);
  await press('繁體中文', 'radio');
  expect(await screen.findByRole('tab', { name: '設定' })).toBeOnTheScreen();
});
