import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';

const FOLDER = path.resolve(__dirname, '../../../shared/reference');

export const referenceText = (file: string) => readFileSync(path.join(FOLDER, file), 'utf8');
export const referenceJson = (file: string) => JSON.parse(referenceText(file));
export const referenceRows = (file: string) =>
  referenceText(file)
    .trim()
    .split(/\r?\n/)
    .slice(1)
    .map((row) => row.split(','));

/** Outside answers are not part of the project: the full comparisons run where they are. */
export function describeWithReference(name: string, suite: () => void) {
  if (existsSync(FOLDER)) describe(name, suite);
  else describe(name, () => test.skip('needs ../shared/reference', suite));
}
