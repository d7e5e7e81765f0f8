// Installs the package in an empty folder, from its tarball and from git, and reads a cast there.
import { execFileSync } from 'node:child_process';
import { existsSync, mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { expect } from '@playwright/test';

import { name, version } from '../package.json';
import firstVerses from '../src/content/generated/verses/verses-01.json';
import { withBrowser } from './chromium';
import { withServer } from './serve';
import { ROOT } from './texts/paths';

// npm builds a git dependency in a folder of its own, from which ../shared cannot be seen.
const nearbySources = path.join(ROOT, '../shared/sources');
if (existsSync(nearbySources)) process.env.VERSE_SOURCES ??= nearbySources;

/** Without them `npm pack` rightly refuses to make a release, so the build is packed as it stands. */
const hasChineseVerses = firstVerses.some(({ hant }) => hant !== null);

const npm = (cwd: string, ...args: string[]) =>
  execFileSync('npm', [...args, '--loglevel=error'], {
    cwd,
    stdio: ['ignore', 'ignore', 'inherit'],
  });

const readCastAt = (address: string) =>
  withBrowser(async (browser) => {
    const page = await browser.newPage({ locale: 'en-GB' });
    expect((await page.request.get(`${address}/well`)).status()).toBe(200);
    await page.goto(`${address}/cast`);
    for (let line = 0; line < 6; line++)
      await page.getByRole('button', { name: /^Toss the/ }).click();
    await page.getByRole('img', { name: 'An ink picture of the verse' }).waitFor();
    await expect(page.getByText('is not installed')).toHaveCount(hasChineseVerses ? 0 : 1);
  });

async function tryFrom(source: string, folder: string) {
  mkdirSync(folder);
  writeFileSync(path.join(folder, 'package.json'), '{}');
  npm(folder, 'install', source);
  await withServer(readCastAt, path.join(folder, 'node_modules/.bin', name));
  console.log(`Installed from ${source}: the app, the API and a cast all work.`);
}

async function main() {
  const scratch = mkdtempSync(path.join(tmpdir(), 'almanac-install-'));
  try {
    npm(ROOT, 'pack', '--pack-destination', scratch, `--ignore-scripts=${!hasChineseVerses}`);
    await tryFrom(path.join(scratch, `${name}-${version}.tgz`), path.join(scratch, 'tarball'));
    await tryFrom(`git+file://${ROOT}`, path.join(scratch, 'git'));
  } finally {
    rmSync(scratch, { recursive: true, force: true });
  }
}

void main();
