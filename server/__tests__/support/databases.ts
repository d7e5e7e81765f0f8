import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import pg from 'pg';

export type Engine = 'SQLite' | 'PostgreSQL';

const { TEST_DATABASE_URL } = process.env;

export const ENGINES: Engine[] = TEST_DATABASE_URL ? ['SQLite', 'PostgreSQL'] : ['SQLite'];

export async function administer(statement: string, address = TEST_DATABASE_URL) {
  const client = new pg.Client(address);
  await client.connect();
  await client.query(statement).finally(() => client.end());
}

/** An empty database, as the settings that name it. */
export async function freshDatabase(engine: Engine) {
  const folder = mkdtempSync(join(tmpdir(), 'almanac-'));
  const name = `almanac_${randomUUID().replaceAll('-', '')}`;
  const settings: Record<string, string> = { DATA_DIR: join(folder, 'data'), WEB_DIR: folder };
  if (engine === 'PostgreSQL') {
    await administer(`create database ${name}`);
    settings.DATABASE_URL = new URL(name, TEST_DATABASE_URL).href;
  }
  async function drop() {
    rmSync(folder, { recursive: true });
    if (engine === 'PostgreSQL') await administer(`drop database ${name}`);
  }
  return { name, folder, settings, drop };
}
