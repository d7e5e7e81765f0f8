import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';

import { queryClient } from '@/services/queries';
import { resetStores } from '@/stores/persisted';
import { useSettings } from '@/stores/settings';

/** Long enough for a load to be reported, a list to measure itself and a sheet to slide away. */
export async function letFramesPass() {
  for (let frame = 0; frame < 2; frame++) await act(() => jest.advanceTimersByTimeAsync(200));
}

export async function press(name: string | RegExp, role = 'button') {
  const target = await screen.findByRole(role, { name, disabled: false });
  await act(async () => void fireEvent.press(target));
  await letFramesPass();
}

/** Lays out the card that is drawn off screen, as the phone would. */
export async function layOutCard() {
  const card = await screen.findByTestId('share-card', { includeHiddenElements: true });
  fireEvent(card, 'layout', { nativeEvent: { layout: { height: 600 } } });
  await letFramesPass();
}

/** Starts the whole app at an address, as a deep link would, and waits for its first page. */
export async function openApp(initialUrl: string, settings = {}) {
  queryClient.clear();
  resetStores();
  useSettings.setState({ language: 'en', timeZone: 'Asia/Shanghai', ...settings });
  renderRouter('./app', { initialUrl });
  await screen.findAllByRole('heading', {}, { timeout: 30_000 });
  await letFramesPass();
}
