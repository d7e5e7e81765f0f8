import { readFile } from 'node:fs/promises';

import { expect, type Page, test } from '@playwright/test';

import palettes from '../src/theme/palettes.json';
import { button, liftFinger, preset } from './support/app';

const PINE_MOON = { hant: '松月', hans: '松月' };

async function answer(page: Page, ...answers: string[]) {
  for (const words of answers) {
    await button(page, words).click();
    await liftFinger(page);
  }
}

const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true });

test('three answers give a name, which is kept and can be chosen again', async ({ page }) => {
  await page.goto('/settings');
  await button(page, /Literary name/).click();
  await answer(page, 'Beside water', 'Previous question', 'Among mountains', 'Spring');
  await answer(page, 'A quiet mind');
  await expect(heading(page, '雲溪')).toBeVisible();
  await expect(page.getByText('The road gives out among white clouds;')).toBeVisible();

  await page.reload();
  await answer(page, 'Choose again', 'Under open sky', 'Keep my present name');
  await expect(heading(page, '雲溪')).toBeVisible();

  await answer(page, 'Choose again', 'Under open sky', 'Winter', 'A warm heart');
  await page.goto('/settings');
  await expect(button(page, /Literary name/)).toContainText('冬陽');
});

test('a name follows the reader into Simplified Chinese', async ({ page }) => {
  await preset(page, 'profile', { literaryName: { hant: '雲溪', hans: '云溪' } });
  await preset(page, 'settings', { language: 'zh-Hans' });
  await page.goto('/naming');
  await expect(heading(page, '云溪')).toBeVisible();
  await expect(page.getByRole('img', { name: /^道由白云尽/ })).toBeVisible();
});

/** The picture's width, its corner's colour, and how much of the seal's middle is cut away. */
function measureCard(page: Page, png: Buffer) {
  return page.evaluate(
    async ([data, cinnabar]) => {
      const image = new Image();
      image.src = `data:image/png;base64,${data}`;
      await image.decode();
      const { width, height } = image;
      const canvas = new OffscreenCanvas(width, height).getContext('2d')!;
      canvas.drawImage(image, 0, 0);
      const pixels = canvas.getImageData(0, 0, width, height).data;
      const colourAt = (x: number, y: number) =>
        `#${[0, 1, 2].map((channel) => pixels[4 * (y * width + x) + channel]!.toString(16).padStart(2, '0')).join('')}`.toUpperCase();
      const middle = Array.from({ length: 240 * 240 }, (_, at) =>
        colourAt(width / 2 - 120 + (at % 240), 190 + Math.floor(at / 240)),
      );
      const inked = middle.filter((colour) => colour === cinnabar).length / middle.length;
      return { width, corner: colourAt(5, 5), inked };
    },
    [png.toString('base64'), palettes.light.cinnabar],
  );
}

for (const deviceScaleFactor of [1, 3]) {
  test.describe(`at ${deviceScaleFactor}×, in the dark`, () => {
    test.use({ deviceScaleFactor, colorScheme: 'dark' });

    test('the card downloads on ivory, with characters cut in its seal', async ({ page }) => {
      await preset(page, 'profile', { literaryName: PINE_MOON });
      await page.goto('/naming');
      const downloading = page.waitForEvent('download');
      await button(page, 'Share the card').click();
      const download = await downloading;
      expect(download.suggestedFilename()).toMatch(/\.png$/);
      const card = await measureCard(page, await readFile(await download.path()));
      expect(card).toMatchObject({ width: 1200, corner: palettes.light.paper });
      // A blank stone would be all cinnabar, and a missing seal none.
      expect(card.inked).toBeGreaterThan(0.3);
      expect(card.inked).toBeLessThan(0.8);
    });
  });
}
