import { Kysely, PostgresDialect, type PostgresPoolClient, sql } from 'kysely';
import pg from 'pg';

import { memo } from '../../src/core/memo';
import { digest } from '../hashes';
import { Unavailable } from '../http/refusal';
import { logFault } from '../log';
import type { Database } from './database';
import { DISK_FULL, LOCK_WAIT_MS, LOCKED, storageFaults } from './faults';
import { isWorthKeeping } from './prepared';
import type { Tables } from './tables';

const CONNECT_TIMEOUT_MS = 5000;
const SET_UP_LOCK = 64_4096;
const UNREACHABLE = 'No connection to the database can be had.';

const REASONS = {
  '25006': 'The database is read-only.',
  '53100': DISK_FULL,
  '55P03': LOCKED,
  '57P': UNREACHABLE,
  '58': 'The database cannot use its disk.',
};

export function openPostgres(connectionString: string): Database {
  const pool = new pg.Pool({
    connectionString,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
    // As a parameter of the connection, a pooler would refuse it.
    onConnect: (client) => client.query(`set lock_timeout = ${LOCK_WAIT_MS}`),
  });
  // A dropped connection is an 'error' event, which ends the process unless it has a listener.
  pool.on('connect', (client) => client.on('error', (fault) => logFault('database', fault)));
  pool.on('error', () => undefined);
  const { explain, failures } = storageFaults(REASONS);
  const nameOf = memo((text: string) => digest(text).slice(0, 32));

  async function connect(): Promise<PostgresPoolClient> {
    const client = await pool.connect().catch((fault: unknown) => {
      throw new Unavailable(UNREACHABLE, fault);
    });
    const query = (text: string, values: unknown[]) =>
      client
        .query({ text, values, name: isWorthKeeping(values) ? nameOf(text) : '' })
        .catch(explain);
    return { query: query as unknown as PostgresPoolClient['query'], release: client.release };
  }

  const db = new Kysely<Tables>({
    dialect: new PostgresDialect({ pool: { connect, end: () => pool.end() } }),
  });
  return {
    type: 'postgres',
    db,
    failures,
    alone: (work) =>
      db.transaction().execute(async (holder) => {
        await sql`set local lock_timeout = 0`.execute(holder);
        await sql`select pg_advisory_xact_lock(${SET_UP_LOCK})`.execute(holder);
        await work();
      }),
    scrub: async () => undefined,
  };
}
