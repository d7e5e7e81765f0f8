import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';

import { resetStores } from '@/stores/persisted';
import { useSettings } from '@/stores/settings';

/** A page, a sheet or a list follows its tap by a frame. */
export async function letFramesPass() {
  for (let frame = 0; frame < 2; frame++) await act(() => jest.advanceTimersByTimeAsync(20));
}

export async function press(name: string | RegExp, role = 'button') {
  const target = await screen.findByRole(role, { name, disabled: false });
  await act(async () => void fireEvent.press(target));
  await letFramesPass();
}

/** Starts the whole app at an address, as a deep link would, and waits for its first page. */
export async function openApp(initialUrl: string, settings = {}) {
  resetStores();
  useSettings.setState({ language: 'en', timeZone: 'Asia/Shanghai', ...settings });
  renderRouter('./app', { initialUrl });
  await screen.findAllByRole('heading', {}, { timeout: 30_000 });
  await letFramesPass();
}
