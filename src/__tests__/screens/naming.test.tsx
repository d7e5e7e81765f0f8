import { act, screen, waitFor } from 'expo-router/testing-library';
import { shareAsync } from 'expo-sharing';
import { captureRef } from 'react-native-view-shot';

import { useProfile } from '@/stores/profile';

import { layOutCard, openApp, press } from '../support/app';

jest.mock('react-native-view-shot', () => ({ captureRef: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

test('the ritual gives a name, keeps it, and shares its card after a failed try', async () => {
  await openApp('/naming');
  for (const answer of ['Beside water', 'Autumn', 'A quiet mind']) await press(answer);
  expect(await screen.findByRole('heading', { name: '涵虛' })).toBeOnTheScreen();
  expect(screen.getByRole('img', { name: 'A cinnabar seal carved with 涵虛' })).toBeOnTheScreen();
  expect(useProfile.getState().literaryName).toEqual({ hant: '涵虛', hans: '涵虚' });

  jest.mocked(captureRef).mockRejectedValueOnce(new Error('No space'));
  await press('Share the card');
  await layOutCard();
  expect(await screen.findByText(/could not be shared/)).toBeOnTheScreen();
  expect(shareAsync).not.toHaveBeenCalled();

  jest.mocked(captureRef).mockResolvedValueOnce('file:///cache/card.png');
  await press('Share the card');
  await layOutCard();
  await waitFor(() => expect(screen.queryByText(/could not be shared/)).toBeNull());
  expect(shareAsync).toHaveBeenCalledWith(
    'file:///cache/card.png',
    expect.objectContaining({ mimeType: 'image/png' }),
  );
});

test('a stored name that is not in the list leads to the questions, and is left alone', async () => {
  await openApp('/naming');
  const unknown = { hant: '東坡', hans: '东坡' };
  act(() => useProfile.setState({ literaryName: unknown }));
  expect(await screen.findByText('Where are you most at home?')).toBeOnTheScreen();
  expect(useProfile.getState().literaryName).toEqual(unknown);
});
