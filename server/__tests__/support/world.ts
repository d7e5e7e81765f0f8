import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, it, type TestContext } from 'node:test';

import { sql } from 'kysely';

import { hexagramsOf } from '../../../src/core/hexagrams';
import type { Db } from '../../db/tables';
import { readSettings } from '../../settings';
import { type Parts, startServer } from '../../start';
import { anAnswer } from './answer';
import { type Engine, ENGINES, freshDatabase } from './databases';
import { runScript, spawnServer } from './spawn';

const PROGRAM = 'server/__tests__/support/program.ts';

type Environment = Record<string, string>;

/** One empty database, and servers on it that are stopped when the test ends. */
export async function worldOf(t: TestContext, engine: Engine) {
  const database = await freshDatabase(engine);
  const stops: (() => Promise<unknown>)[] = [];
  t.after(async () => {
    await Promise.all(stops.map((stop) => stop()));
    await database.drop();
  });

  async function start(settings: Environment = {}, parts: Partial<Parts> = {}) {
    const server = await startServer(
      readSettings({ PORT: '0', ...database.settings, ...settings }),
      {
        composeGuidance: async ({ lineValues }) =>
          anAnswer(`On hexagram ${hexagramsOf(lineValues).primaryHex}.`),
        ...parts,
      },
    );
    let closing: Promise<void> | undefined;
    const close = () => (closing ??= server.close());
    stops.push(close);
    return { ...server, close };
  }

  async function spawn(settings: Environment = {}) {
    const server = await spawnServer({ ...database.settings, ...settings }, PROGRAM);
    stops.push(server.stop);
    return server;
  }

  /** Every row of every table and, for SQLite, every byte of its files. */
  async function everythingStored(db: Db): Promise<string> {
    const parts: string[] = [];
    for (const { name } of await db.introspection.getTables()) {
      parts.push(JSON.stringify((await sql`select * from ${sql.table(name)}`.execute(db)).rows));
    }
    if (engine === 'SQLite') {
      const folder = database.settings.DATA_DIR;
      parts.push(...readdirSync(folder).map((file) => readFileSync(join(folder, file), 'utf8')));
    }
    return parts.join('\n');
  }

  const command = (args: string[], settings: Environment = {}) =>
    runScript(PROGRAM, args, { ...database.settings, ...settings }).ended;

  /** Two instances where the engine allows it. */
  const startPair = async (settings: Environment = {}) =>
    engine === 'PostgreSQL'
      ? Promise.all([start(settings), start(settings)])
      : Array(2).fill(await start(settings));

  return { t, engine, ...database, start, startPair, spawn, command, everythingStored };
}

export type World = Awaited<ReturnType<typeof worldOf>>;

export function onEachEngine(name: string, check: (world: World) => Promise<void>) {
  describe(name, () => {
    for (const engine of ENGINES) it(engine, async (t) => check(await worldOf(t, engine)));
  });
}
