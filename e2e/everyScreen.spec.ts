import AxeBuilder from '@axe-core/playwright';
import { expect, type Page, test } from '@playwright/test';

import { type Look, STOPS, visit } from '../scripts/tour';

const WCAG = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];

const LOOKS: Look[] = [
  { language: 'en', scheme: 'light', width: 320 },
  { language: 'zh-Hant', scheme: 'dark', width: 320 },
  { language: 'en', scheme: 'dark', width: 320, textScale: 2 },
];

/** Visible text that is cut off, runs past the edge, or is not set in one of the book's faces. */
const badlySetText = (page: Page) =>
  page.evaluate(() => {
    const faults = [];
    const walker = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
    while (walker.nextNode()) {
      const text = walker.currentNode.textContent.trim();
      const parent = walker.currentNode.parentElement;
      const unseen =
        !parent.checkVisibility({ opacityProperty: true }) || parent.closest('[aria-hidden=true]');
      if (!text || unseen) continue;
      const range = document.createRange();
      range.selectNodeContents(walker.currentNode);
      const { left, right } = range.getBoundingClientRect();
      const block = parent.closest('div, h1, h2, h3');
      const cutOff =
        block.scrollWidth > block.clientWidth + 1 &&
        getComputedStyle(block).overflowX !== 'visible';
      if (left < -1 || right > innerWidth + 1 || cutOff) faults.push(`clipped: ${text}`);
      const { fontFamily: face, fontWeight } = getComputedStyle(parent);
      // Each weight is a face of its own, so any other number is a bold that the browser fakes.
      if (fontWeight !== '400') faults.push(`weight ${fontWeight}: ${text}`);
      if (!/^"?(Book|serif)/.test(face)) faults.push(`${face}: ${text}`);
    }
    return faults;
  });

for (const stop of STOPS) {
  test(`${stop.name} is accessible, in serif type, and whole at 320 wide and 200% text`, async ({
    browser,
    baseURL,
  }) => {
    for (const look of LOOKS) {
      const page = await visit(browser, baseURL, stop, look);
      const where = JSON.stringify(look);
      expect.soft(await badlySetText(page), where).toEqual([]);
      if (!look.textScale) {
        const { violations } = await new AxeBuilder({ page })
          .withTags(WCAG)
          .setLegacyMode()
          .analyze();
        const found = violations.flatMap(({ id, nodes }) =>
          nodes.map(({ html }) => `${id}: ${html.slice(0, 160)}`),
        );
        expect.soft(found, where).toEqual([]);
      }
      await page.close();
    }
  });
}

test('the check of type notices clipped and sans-serif text', async ({ page }) => {
  await page.setContent(`<div style="font-family:serif;width:40px;overflow:hidden">Unbreakable</div>
    <div style="font-family:Arial">Plain</div>`);
  expect(await badlySetText(page)).toEqual(['clipped: Unbreakable', 'Arial: Plain']);
});
