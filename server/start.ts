import { existsSync } from 'node:fs';
import { join } from 'node:path';

import { createApp } from './app';
import { migrateAuth } from './auth/provider';
import type { ComposeGuidance } from './backend';
import { type Database, openDatabase } from './db/database';
import { migrate } from './db/migrations';
import { SQLITE_FILE } from './db/sqlite';
import { sweep } from './db/sweep';
import { storedSecret } from './hashes';
import { listen } from './http/listen';
import { logFault } from './log';
import { type Settings, SettingsError } from './settings';
import { applyCapacity } from './well/well';

const SWEEP_EVERY_MS = 60 * 60_000;

/** Opens the database and brings its tables up to date. */
async function prepareDatabase(settings: Settings): Promise<Database> {
  try {
    const database = openDatabase(settings);
    await database.alone(async () => {
      await migrateAuth(database);
      await migrate(database);
    });
    return database;
  } catch (fault) {
    const { message, code } = ((fault as Error).cause ?? fault) as NodeJS.ErrnoException;
    const where = settings.databaseUrl ? 'at DATABASE_URL' : `in DATA_DIR (${settings.dataDir})`;
    throw new SettingsError(`Cannot use the database ${where}: ${message || code}`);
  }
}

/** For a command, which must not make a database where the operator mistyped a folder. */
export async function withDatabase<T>(
  settings: Settings,
  work: (database: Database) => Promise<T>,
) {
  if (!settings.databaseUrl && !existsSync(join(settings.dataDir, SQLITE_FILE))) {
    throw new SettingsError(`There is no database in DATA_DIR (${settings.dataDir}).`);
  }
  const database = await prepareDatabase(settings);
  return work(database).finally(() => database.db.destroy());
}

export interface Parts {
  composeGuidance: ComposeGuidance;
  now?: () => Date;
}

export async function startServer(settings: Settings, parts: Parts) {
  const { composeGuidance, now = () => new Date() } = parts;
  const database = await prepareDatabase(settings);
  const { db } = database;
  const tidy = () => sweep(db, now()).then(database.scrub);
  const listener = await listen(settings, async (url) => {
    const secret = settings.secret ?? (await storedSecret(db));
    const origin = settings.publicUrl ?? url;
    const backend = { ...database, settings, secret, origin, now, composeGuidance };
    await applyCapacity(backend);
    await tidy();
    return createApp(backend);
  }).catch(async (fault: unknown) => {
    await db.destroy();
    throw fault;
  });
  const sweeping = setInterval(
    () => tidy().catch((fault: unknown) => logFault('sweep', fault)),
    SWEEP_EVERY_MS,
  );

  return {
    url: listener.url,
    db,
    async close() {
      clearInterval(sweeping);
      await listener.close();
      await db.destroy();
    },
  };
}
