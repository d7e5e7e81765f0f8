import { fireEvent, screen } from 'expo-router/testing-library';
import { StyleSheet } from 'react-native';

import { useCast } from '@/stores/cast';

import { letFramesPass, openApp, press } from '../support/app';

const tapAt = (target, timeStamp: number, pageY = 600) =>
  fireEvent.press(target, { timeStamp, nativeEvent: { pageX: 200, pageY } });

test('a field keeps its face from the first letter of pinyin to the chosen character', async () => {
  await openApp('/cast');
  const field = () => screen.getByLabelText('Your question');
  const face = () => StyleSheet.flatten(field().props.style).fontFamily;
  fireEvent(field(), 'focus');
  const first = face();
  for (const typed of ['w', 'wen', '問']) {
    fireEvent.changeText(field(), typed);
    expect(face()).toBe(first);
  }
  fireEvent(field(), 'blur');
  expect(face()).not.toBe(first);
});

// The library's mock never reports that its panel has moved, like a panel that never appeared.
test('the scrim closes a sheet whose panel never appeared', async () => {
  await openApp('/settings');
  await press(/^Theme/);
  expect(screen.getByRole('radio', { name: 'Dark' })).toBeOnTheScreen();
  fireEvent.press(screen.getByTestId('scrim', { includeHiddenElements: true }));
  await letFramesPass();
  expect(screen.queryByRole('radio', { name: 'Dark' })).toBeNull();
});

test('a second tap on one spot is dropped, but a later or a farther one counts', async () => {
  await openApp('/cast');
  const control = (name: string | RegExp) => screen.getByRole('button', { name });
  await screen.findByRole('button', { name: /^Toss the/ });
  tapAt(control(/^Toss the/), 1000, 500);
  tapAt(control(/^Toss the/), 1100, 500);
  tapAt(control('Start over'), 1200);
  await letFramesPass();
  tapAt(control('Clear the lines'), 1500);
  expect(useCast.getState().lineValues).toHaveLength(2);
  tapAt(control('Clear the lines'), 1800);
  expect(useCast.getState().lineValues).toHaveLength(0);
});
