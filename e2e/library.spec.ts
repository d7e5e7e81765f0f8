import { expect, type Page, test } from '@playwright/test';

import { button, liftFinger, tab } from './support/app';

const link = (page: Page, name: string | RegExp) => page.getByRole('link', { name });
const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true });

test('search finds names first, then passages, and clears back to the grid', async ({ page }) => {
  await page.goto('/library');
  await expect(link(page, /^Hexagram \d/)).toHaveCount(64);
  const search = page.getByRole('textbox', { name: 'Search the hexagrams' });

  await search.pressSequentially('water over fire');
  await expect(search).toBeFocused();
  await expect(link(page, /^\d+ · /).first()).toContainText('63 · Already Across');

  await search.fill('xyzzy');
  await expect(heading(page, 'Nothing found')).toBeVisible();

  await search.fill('潜龙');
  await link(page, /潛龍\s*勿用/).click();
  await expect(page).toHaveURL('/hexagram/1?tab=lines&at=1');
  await expect(page.getByRole('tabpanel')).toContainText('用九');

  await button(page, 'Back').click();
  await expect(search).toHaveValue('潜龙');
  await button(page, 'Clear the search').click();
  await expect(link(page, /^Hexagram \d/)).toHaveCount(64);
});

test('each of the six tabs shows its layer, and survives a reload', async ({ page }) => {
  await page.goto('/hexagram/24');
  const layers = {
    Text: '七日來復',
    Gloss: 'hēng亨。success',
    Essay: 'winter solstice',
    Commentary: 'Wang Bi takes return',
    Artwork: 'Du Fu, Tang dynasty',
    Lines: '上六：迷復',
  };
  for (const [name, text] of Object.entries(layers)) {
    await tab(page, name).click();
    await expect(page.getByRole('tabpanel', { name })).toContainText(text);
  }
  await page.reload();
  await expect(tab(page, 'Lines')).toHaveAttribute('aria-selected', 'true');
});

test('a hit opens at its line, under tabs that stay in reach', async ({ page }) => {
  await page.goto('/library');
  await page.getByRole('textbox', { name: 'Search the hexagrams' }).fill('反君道');
  await link(page, /24 · Return 復 fù/).click();
  await expect(heading(page, 'top line')).toBeInViewport();
  await expect(heading(page, 'first line')).not.toBeInViewport();
  await expect(tab(page, 'Text')).toBeInViewport();

  await liftFinger(page);
  await tab(page, 'Text').click();
  await expect(page).toHaveURL('/hexagram/24?tab=text');
  await expect(page.getByText('亨。出入无疾')).toBeInViewport();
});

test('names answer while the texts cannot be loaded', async ({ page }) => {
  await page.route('**/hexagrams-english*', (route) => route.abort());
  await page.goto('/library');
  await page.getByRole('textbox', { name: 'Search the hexagrams' }).fill('The Creative');
  await expect(button(page, 'Try again')).toBeVisible();
  await expect(link(page, /1 · Heaven 乾 qián/)).toBeVisible();
});

test('a cited line opens at that line, and is not taken for a number', async ({ page }) => {
  await page.goto('/library');
  await page.getByRole('textbox').fill('1.5');
  await page.getByRole('link', { name: /A dragon flies in the sky/ }).click();
  await expect(page).toHaveURL(/\/hexagram\/1\?tab=lines&at=5/);
});

test('a line leads to the hexagram that it changes to', async ({ page }) => {
  await page.goto('/hexagram/1?tab=lines');
  await expect(link(page, /^Changes to/)).toHaveText(
    [44, 13, 10, 9, 14, 43, 2].map((number) => new RegExp(`to ${number} · `)),
  );
  await link(page, 'Changes to 44 · Encounter').click();
  await expect(heading(page, 'Encounter')).toBeVisible();
});

test('the commentary stands beside its passage on a small phone', async ({ page }) => {
  await page.setViewportSize({ width: 320, height: 640 });
  await page.goto('/hexagram/24?tab=commentary');
  const synthesis = (await page.getByText('Wang Bi takes return').boundingBox())!;
  const passage = (await page.getByRole('img', { name: /^亨。出入/ }).boundingBox())!;
  expect(passage.x + passage.width).toBeLessThan(synthesis.x);
  expect(passage.y).toBe(synthesis.y);
  expect(synthesis.width).toBeGreaterThan(2 * passage.width);
});

test('turning pages keeps the tab, starts at the top and leaves one step back', async ({
  page,
}) => {
  await page.goto('/library');
  await link(page, /^Hexagram 63,/).click();
  await tab(page, 'Essay').click();
  await link(page, /^Next: Hexagram 64/).click();
  await liftFinger(page);
  await link(page, /^Next: Hexagram 1,/).click();
  await expect(page).toHaveURL('/hexagram/1?tab=essay');
  await expect(heading(page, 'Heaven')).toBeInViewport();
  await page.goBack();
  await expect(page).toHaveURL('/library');
});

test('a hexagram links to its kin and its verses', async ({ page }) => {
  await page.goto('/hexagram/24');
  await expect(link(page, /^Opposite: Hexagram 44,/)).toBeVisible();
  await expect(link(page, /^Inverse: Hexagram 23,/)).toBeVisible();
  await link(page, /^Nuclear: Hexagram 2,/).click();
  await expect(heading(page, 'Earth')).toBeVisible();
  await link(page, 'Its 64 verses').click();
  await expect(page).toHaveURL('/verse?from=2&to=2');
});

test('the verse browser picks a pair and steps round all 4,096', async ({ page }) => {
  await page.goto('/verse');
  await button(page, 'Previous verse').click();
  await expect(page.getByText('Verse 4,096 of 4,096')).toBeVisible();
  await button(page, /^From: /).click();
  await expect(page.getByRole('radio', { checked: true })).toBeInViewport();
  await page.getByRole('radio', { name: /^Hexagram 23,/ }).click();
  await button(page, 'Next verse').click();
  await button(page, 'Next verse').click();
  await expect(page).toHaveURL('/verse?from=24&to=2');
  await expect(page.getByText(/^Duty cannot master passion/)).toBeVisible();
});

test('a verse search loads one file, and recovers from a failed load', async ({ page }) => {
  const files = new Set<string>();
  page.on('request', (request) => files.add(/\/verses-(\w+)/.exec(request.url())?.[1] ?? ''));
  const search = page.getByRole('textbox', { name: 'Search the verses' });
  await page.goto('/verse');
  await search.fill('24 2');
  await expect(link(page, /^\d+ · /)).toHaveText([/24 · Return → 2 · Earth/]);

  await page.route('**/verses-english*', (route) => route.abort(), { times: 1 });
  await search.fill('duty cannot master passion');
  await button(page, 'Try again').click();
  await link(page, /24 · Return → 2 · Earth/).click();
  await expect(page).toHaveURL('/verse?from=24&to=2');
  expect([...files].filter(Boolean).sort()).toEqual(['01', '24', 'english']);

  await button(page, 'Back').click();
  await expect(link(page, /24 · Return → 2 · Earth/)).toBeVisible();
});

for (const [address, fault] of [
  ['/hexagram/65', '“65” is not a hexagram'],
  ['/hexagram/1e1', '“1e1” is not a hexagram'],
  ['/hexagram/24?tab=index', '“index” is not a possible value of “tab”'],
  ['/hexagram/24?at=top', '“top” is not a possible value of “at”'],
  ['/verse?from=24&to=0', '“0” is not a hexagram'],
] as const) {
  test(`${address} says what is wrong`, async ({ page }) => {
    await page.goto(address);
    await expect(page.getByText(fault)).toBeVisible();
  });
}

test('About gives the version, the licences and who wrote the translations', async ({ page }) => {
  await page.goto('/about');
  for (const text of [/Version \d+\.\d+/, 'by a language model', 'SIL Open Font', 'CC BY-SA']) {
    await expect(page.getByText(text).first()).toBeVisible();
  }
});
