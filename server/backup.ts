import { execFile } from 'node:child_process';
import { existsSync } from 'node:fs';
import { chmod, copyFile, mkdir, mkdtemp, rename, rm, writeFile } from 'node:fs/promises';
import { join, resolve } from 'node:path';
import { promisify } from 'node:util';

import { sql } from 'kysely';

import { endEverySignIn } from './auth/tokens';
import { deleteShared } from './communal/posts';
import { type Database, openDatabase } from './db/database';
import { SQLITE_FILE } from './db/sqlite';
import { type Settings, SettingsError } from './settings';
import { withDatabase } from './start';

export async function backUp({ db, type }: Database, file: string) {
  if (type === 'postgres') throw new SettingsError('Back up PostgreSQL with pg_dump.');
  function refuse({ message }: Error): never {
    throw new SettingsError(`Cannot write ${file}: ${message}`);
  }
  // Made first, since SQLite would let every user of the machine read the journals.
  await writeFile(file, '', { flag: 'wx', mode: 0o600 }).catch(refuse);
  await sql`vacuum into ${resolve(file)}`.execute(db).catch(async (fault: Error) => {
    // What was written would pass for a backup.
    await rm(file);
    refuse(fault);
  });
}

/** A backup cannot know which of its questions were since withdrawn, or which sign-ins ended. */
export async function forgetWhatMayHaveEnded({ db, scrub }: Database) {
  await db.transaction().execute(async (writing) => {
    await deleteShared(writing).execute();
    await endEverySignIn(writing);
  });
  await scrub();
}

async function tablesIn(settings: Settings) {
  const { db } = openDatabase(settings);
  const tables = await db.introspection.getTables().finally(() => db.destroy());
  return tables.map(({ name }) => name);
}

async function settle(settings: Settings) {
  // An empty file would pass for a database, and the journals would seem to be restored.
  if (!(await tablesIn(settings)).includes('record')) throw new Error('it holds no journals.');
  await withDatabase(settings, forgetWhatMayHaveEnded);
}

/** The copy is made fit to serve before it takes its place. */
async function restoreSqlite(settings: Settings, file: string) {
  const target = join(settings.dataDir, SQLITE_FILE);
  if ([target, `${target}-wal`].some(existsSync)) {
    throw new Error(`DATA_DIR (${settings.dataDir}) holds a database. Move that folder aside.`);
  }
  await mkdir(settings.dataDir, { recursive: true, mode: 0o700 });
  const dataDir = await mkdtemp(join(settings.dataDir, 'restoring-'));
  const copy = join(dataDir, SQLITE_FILE);
  try {
    await copyFile(file, copy);
    await chmod(copy, 0o600);
    await settle({ ...settings, dataDir });
    await rename(copy, target);
  } finally {
    await rm(dataDir, { recursive: true });
  }
}

async function restorePostgres(settings: Settings, address: URL, file: string) {
  if ((await tablesIn(settings)).length > 0) {
    throw new Error('the database at DATABASE_URL is not empty.');
  }
  // Every user of the machine can read a command's arguments.
  const env = { ...process.env };
  if (address.password) env.PGPASSWORD = decodeURIComponent(address.password);
  address.password = '';
  const options = ['--single-transaction', '--no-owner', '--no-acl', `--dbname=${address}`];
  await promisify(execFile)('pg_restore', [...options, resolve(file)], { env });
  await settle(settings);
}

/** Only into an empty database, so that nothing is overwritten and no server is using it. */
export function restore(settings: Settings, file: string) {
  const restoring = settings.databaseUrl
    ? restorePostgres(settings, new URL(settings.databaseUrl), file)
    : restoreSqlite(settings, file);
  return restoring.catch(({ message, stderr }: Error & { stderr?: string }) => {
    throw new SettingsError(`Cannot restore ${file}: ${stderr?.trim() || message}`);
  });
}
