import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from 'expo-router/testing-library';

import { GLYPH_OPACITY } from '@/components/patron/streams';
import { claimPatronage, useProfile } from '@/stores/profile';
import { ELEMENT_TONES, PALETTES } from '@/theme';

import { openApp, press } from '../support/app';

const HIDDEN = { includeHiddenElements: true };

beforeEach(() => AsyncStorage.clear());

test('the skin switch appears only for a patron, and its glyphs are not read aloud', async () => {
  await openApp('/settings');
  expect(screen.queryByRole('switch')).toBeNull();
  await press('Become a patron');
  await screen.findByText(/^Nothing is charged/);

  jest.mocked(AsyncStorage.setItem).mockRejectedValueOnce(new Error('Disk full'));
  await press('Become a patron');
  await screen.findByText(/could not be completed/);
  expect(useProfile.getState().patron).toBe(false);

  await press('Become a patron');
  await press(/Patron skin/, 'switch');
  expect(await screen.findAllByTestId('falling-glyphs', HIDDEN)).not.toHaveLength(0);
  expect(screen.queryByTestId('falling-glyphs')).toBeNull();
});

test('restoring finds an earlier purchase, and only that', async () => {
  expect(await claimPatronage('restore')).toBe(false);
  await claimPatronage('purchase');
  useProfile.setState({ patron: false });
  await claimPatronage('restore');
  expect(useProfile.getState().patron).toBe(true);
});

const channels = (colour: string) =>
  [1, 3, 5].map((at) => parseInt(colour.slice(at, at + 2), 16) / 255);

/** WCAG 2's relative luminance. */
const luminance = (colour: number[]) =>
  colour
    .map((value) => (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4))
    .reduce((sum, value, channel) => sum + value * [0.2126, 0.7152, 0.0722][channel]!, 0);

test.each(['ink', 'softInk', ...Object.values(ELEMENT_TONES)] as const)(
  '%s text keeps a contrast of 4.5 over the brightest glyph',
  (tone) => {
    const skin = PALETTES.matrix;
    const glyph = channels(skin.paper).map(
      (paper, channel) => paper + (channels(skin.jade)[channel]! - paper) * GLYPH_OPACITY,
    );
    const contrast = (luminance(channels(skin[tone])) + 0.05) / (luminance(glyph) + 0.05);
    expect(contrast).toBeGreaterThanOrEqual(4.5);
  },
);
