import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { filesUnder } from './files';
import { GENERATED_TEXTS } from './paths';

const CHINESE = /[\p{Script=Han}○●★☆\u3000-\u303f\ufe10-\ufe1f\ufe30-\ufe4f\uff00-\uffef]/gu;

/** The distinct Chinese characters and marks of a text, sorted. */
export function chineseCharacters(text: string): string[] {
  return [...new Set(text.match(CHINESE))].sort();
}

/** Those written in the app's and the server's own source. */
export function charactersInCode(root: string): string {
  const code = ['app', 'src', 'server']
    .flatMap((folder) => filesUnder(root, folder, /\.(tsx?|json)$/))
    .filter((path) => !path.startsWith(GENERATED_TEXTS) && !/__tests__|\.test\./.test(path))
    .map((path) => readFileSync(join(root, path), 'utf8'));
  return chineseCharacters(code.join('')).join('');
}
