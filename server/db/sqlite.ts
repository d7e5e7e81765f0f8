import { mkdirSync, statSync } from 'node:fs';
import { join } from 'node:path';

import Sqlite from 'better-sqlite3';
import { Kysely, sql, SqliteAdapter, SqliteIntrospector, SqliteQueryCompiler } from 'kysely';

import { Unavailable } from '../http/refusal';
import type { Database } from './database';
import { DISK_FULL, LOCK_WAIT_MS, storageFaults } from './faults';
import { sqliteDriver } from './sqliteDriver';
import type { Tables } from './tables';

export const SQLITE_FILE = 'almanac.sqlite';

const REASONS = {
  SQLITE_FULL: DISK_FULL,
  SQLITE_IOERR: 'The database’s disk is full or failing.',
  SQLITE_READONLY: 'The database is read-only.',
  SQLITE_CANTOPEN: 'The database’s files cannot be opened.',
  SQLITE_CORRUPT: 'The database’s file is damaged.',
};

/** SQLite can roll back a change of tables, so a migration that is interrupted leaves no half. */
class AtomicMigrations extends SqliteAdapter {
  override get supportsTransactionalDdl() {
    return true;
  }
}

/** SQLite goes on writing to a file that has been deleted, and what it writes is lost at the exit. */
function watchFiles(paths: string[]) {
  const identities = () =>
    paths.map((path) => statSync(path, { bigint: true, throwIfNoEntry: false })?.ino).join();
  const opened = identities();
  return () => {
    if (identities() === opened) return;
    const reason = 'The database’s files are no longer in DATA_DIR.';
    throw new Unavailable(reason, new Error(reason));
  };
}

export function openSqlite(dataDir: string): Database {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const path = join(dataDir, SQLITE_FILE);
  const file = new Sqlite(path, { timeout: LOCK_WAIT_MS });
  file.pragma('journal_mode = WAL');
  file.pragma('synchronous = FULL');
  file.pragma('foreign_keys = ON');
  file.pragma('secure_delete = ON');
  // The first read makes the log's file.
  file.pragma('schema_version');
  // SQLite's own waiting would stop the whole process.
  file.pragma('busy_timeout = 0');

  const { explain, failures } = storageFaults(REASONS);
  const checkFiles = watchFiles([path, `${path}-wal`]);
  const db = new Kysely<Tables>({
    dialect: {
      createDriver: () => sqliteDriver(file, { explain, checkFiles }),
      createAdapter: () => new AtomicMigrations(),
      createQueryCompiler: () => new SqliteQueryCompiler(),
      createIntrospector: (inspected) => new SqliteIntrospector(inspected),
    },
  });
  return {
    type: 'sqlite',
    db,
    failures,
    alone: (work) => work(),
    scrub: async () => void (await sql`pragma wal_checkpoint(TRUNCATE)`.execute(db)),
  };
}
