import type { Settings } from '../settings';
import { openPostgres } from './postgres';
import { openSqlite } from './sqlite';
import type { Db } from './tables';

/** A query that fails because the database is locked, full or gone throws `Unavailable`. */
export interface Database {
  type: 'sqlite' | 'postgres';
  db: Db;
  /** Runs work that no other instance may run at the same time. */
  alone(work: () => Promise<void>): Promise<void>;
  /** Clears deleted text out of the database's own files, where it lets us. */
  scrub(): Promise<void>;
  /** How often it has failed to store something since it was opened. */
  failures(): number;
}

export const openDatabase = ({ databaseUrl, dataDir }: Settings): Database =>
  databaseUrl ? openPostgres(databaseUrl) : openSqlite(dataDir);
