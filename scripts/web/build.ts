import { cpSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, constants, gzip } from 'node:zlib';

import { expoExport } from '../expo';
import { filesUnder } from '../texts/files';
import { ROOT } from '../texts/paths';
import { keepOffline } from './offline';
import { BOOT_SCRIPT, dressPage, dressScript, MANIFEST } from './shell';

async function compress(folder: string) {
  const files = filesUnder(folder, '.', /\.(js|ttf)$/).map((name) => path.join(folder, name));
  await Promise.all(
    files.map(async (file) => {
      const content = readFileSync(file);
      // The best quality would take a minute on the fonts, and gain little there.
      const params = { [constants.BROTLI_PARAM_QUALITY]: file.endsWith('.js') ? 10 : 5 };
      writeFileSync(`${file}.br`, await promisify(brotliCompress)(content, { params }));
      writeFileSync(`${file}.gz`, await promisify(gzip)(content));
    }),
  );
}

export async function buildWeb(folder: string) {
  expoExport(['--platform', 'web', '--output-dir', folder]);
  const rewrite = (file: string, dress: (text: string) => string) =>
    writeFileSync(path.join(folder, file), dress(readFileSync(path.join(folder, file), 'utf8')));
  const latinFonts = filesUnder(folder, 'assets', /garamond.*\.ttf$/).map((file) => `/${file}`);
  rewrite('index.html', (html) => dressPage(html, latinFonts));
  for (const entry of filesUnder(folder, '_expo', /entry-\w+\.js$/)) rewrite(entry, dressScript);
  writeFileSync(path.join(folder, 'boot.js'), BOOT_SCRIPT);
  writeFileSync(path.join(folder, 'manifest.json'), JSON.stringify(MANIFEST));
  cpSync(path.join(ROOT, 'assets/images/icon.png'), path.join(folder, 'icon.png'));
  // The sign-in page is the server's own, and needs the fonts under fixed names.
  cpSync(path.join(ROOT, 'assets/generated'), path.join(folder, 'fonts'), { recursive: true });
  await keepOffline(folder);
  await compress(folder);
}

if (require.main === module) void buildWeb(path.resolve(process.argv[2] ?? 'dist/web'));
