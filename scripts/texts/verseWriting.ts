import { z } from 'zod';

import { HEXAGRAM_NUMBERS } from '../../src/core/hexagrams';
import { TENORS } from '../../src/core/tenor';
import { twoDigits } from '../../src/core/text';
import { text, type Writing } from './writing';

const ROW = /^(6[0-4]|[1-5]\d|[1-9])(?!\d)\s*(.+)$/;
const REPEAT = /^=\s*(\d+>\d+)$/;

const cells = (row: string) => row.split('|').map((cell) => cell.trim());

const translationRow = z
  .tuple([z.enum(['', '?']), text])
  .transform(([mark, lines]) => ({ lines: lines.split('/'), uncertain: mark === '?' }))
  .pipe(z.object({ lines: z.array(text), uncertain: z.boolean() }));

const gistRow = z
  .tuple([z.enum(TENORS), text, text, text.optional()])
  .transform(([tenor, en, zh, ids]) => ({ tenor, en, zh, allusions: ids?.split(' ') ?? [] }));

const allusionRow = z.tuple([text, text, text]);

/** Parses each row that is not blank, and names the line of one that is malformed. */
function parseRows<T>(source: string, parseRow: (row: string) => T): T[] {
  return source.split('\n').flatMap((row, index) => {
    try {
      return row.trim() ? [parseRow(row.trim())] : [];
    } catch (cause) {
      throw new Error(`line ${index + 1} is malformed (see docs/texts.md): ${row}`, { cause });
    }
  });
}

/** A folder with a file for each hexagram, whose rows start with the hexagram that it changes to. */
function readByPair<T>(writing: Writing, folder: string, parseRest: (rest: string) => T) {
  return HEXAGRAM_NUMBERS.flatMap(
    (from) =>
      writing.read(`${folder}/${twoDigits(from)}.txt`, (source) =>
        parseRows(source, (row) => {
          const [, to, rest] = z.tuple([text, text, text]).parse(ROW.exec(row)?.slice());
          return [`${from}>${to}`, parseRest(rest)] as const;
        }),
      ) ?? [],
  );
}

/** A row is either its own, or the pair whose row it repeats. */
function readTable<T extends object>(writing: Writing, folder: string, schema: z.ZodType<T>) {
  const parseRest = (rest: string) => REPEAT.exec(rest)?.[1] ?? schema.parse(cells(rest));
  const rows = readByPair(writing, folder, parseRest);
  const table = new Map<string, T | string>();
  for (const [pair, row] of rows) {
    if (table.has(pair)) writing.problems.push(`${folder} gives verse ${pair} a second time`);
    table.set(pair, row);
  }
  return table;
}

/** Follows repeats to the pair that has its own row. A circle ends where it closes. */
function origin(table: Map<string, unknown>, pair: string, followed: string[] = []): string {
  const row = table.get(pair);
  return typeof row === 'string' && !followed.includes(pair)
    ? origin(table, row, [...followed, pair])
    : pair;
}

function ownRow<T>(table: Map<string, T | string>, pair: string): T | undefined {
  const row = table.get(origin(table, pair));
  return typeof row === 'string' ? undefined : row;
}

/** Everything that we have written about the verses, by `from>to`. */
export function readVerseWriting(writing: Writing) {
  const translations = readTable(writing, 'verses', translationRow);
  const gists = readTable(writing, 'verseGists', gistRow);
  const errata = readByPair(writing, 'verseErrata', (rest) => rest.replace(/\s+\S+$/, ''));
  const allusionRows = writing.read('allusions.txt', (source) =>
    parseRows(source, (row) => allusionRow.parse(cells(row))),
  );
  const allusions = new Map(allusionRows?.map(([id, en, zh]) => [id, { en, zh }]));
  /** The verse whose Chinese this one repeats, or else itself. */
  const original = (pair: string) => origin(translations, pair);
  return {
    allusions,
    original,
    translationOf: (pair: string) => ownRow(translations, pair),
    gistOf: (pair: string) => ownRow(gists, original(pair)),
    errataOf(pair: string) {
      const own = original(pair);
      return errata.flatMap(([where, erratum]) => (where === own ? [erratum] : [])).join(' ');
    },
  };
}
