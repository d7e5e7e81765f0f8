import { setTimeout as sleep } from 'node:timers/promises';

import { Mutex } from 'async-mutex';
import type Sqlite from 'better-sqlite3';
import type { CompiledQuery, DatabaseConnection, Driver, QueryResult } from 'kysely';

import { memo } from '../../src/core/memo';
import { lineOf } from '../bounds';
import { Unavailable } from '../http/refusal';
import { codeOf, LOCK_WAIT_MS, LOCKED } from './faults';
import { isWorthKeeping } from './prepared';

const RETRY_EVERY_MS = 20;

interface Guards {
  explain(fault: unknown): never;
  /** Throws if what has just been committed will not last. */
  checkFiles(): void;
}

const isLocked = (fault: unknown) => codeOf(fault).startsWith('SQLITE_BUSY');

/** Tries again while another process holds the lock. Only the first in line keeps trying. */
function patience() {
  const inLine = lineOf({ reason: LOCKED, atOnce: 1, waitMs: LOCK_WAIT_MS, size: 200 });

  async function tryUntil<T>(deadline: number, attempt: () => Promise<T>): Promise<T> {
    for (;;) {
      try {
        return await attempt();
      } catch (fault) {
        if (!isLocked(fault)) throw fault;
        if (performance.now() > deadline) throw new Unavailable(LOCKED, fault);
        await sleep(RETRY_EVERY_MS);
      }
    }
  }

  return <T>(attempt: () => Promise<T>) =>
    attempt().catch((fault: unknown) => {
      if (!isLocked(fault)) throw fault;
      const deadline = performance.now() + LOCK_WAIT_MS;
      return inLine(() => tryUntil(deadline, attempt));
    });
}

/**
 * Kysely's own driver keeps the one connection for as long as a statement waits. This one gives it
 * up between tries, so that reads go on while a write waits for a lock.
 */
export function sqliteDriver(file: Sqlite.Database, { explain, checkFiles }: Guards): Driver {
  const connection = new Mutex();
  const patiently = patience();
  const kept = memo((text: string) => file.prepare(text));
  let inTransaction: DatabaseConnection | null = null;

  function run<Row>(text: string, parameters: readonly unknown[] = []): QueryResult<Row> {
    try {
      const statement = isWorthKeeping(parameters) ? kept(text) : file.prepare(text);
      const result = statement.reader
        ? { rows: statement.all(parameters) as Row[] }
        : { rows: [], numAffectedRows: BigInt(statement.run(parameters).changes) };
      if (!file.inTransaction) checkFiles();
      return result;
    } catch (fault) {
      return explain(fault);
    }
  }

  class Turn implements DatabaseConnection {
    async executeQuery<Row>({ sql, parameters }: CompiledQuery): Promise<QueryResult<Row>> {
      const query = () => run<Row>(sql, parameters);
      return inTransaction === this ? query() : patiently(() => connection.runExclusive(query));
    }

    streamQuery(): never {
      throw new Error('Rows are not streamed.');
    }
  }

  function letGo() {
    inTransaction = null;
    connection.release();
  }

  return {
    init: async () => undefined,
    acquireConnection: async () => new Turn(),
    beginTransaction: (turn) =>
      patiently(async () => {
        await connection.acquire();
        try {
          // The lock is taken here, since a transaction that has read could not wait for it.
          run('begin immediate');
          inTransaction = turn;
        } catch (fault) {
          letGo();
          throw fault;
        }
      }),
    commitTransaction: async () => void run('commit'),
    async rollbackTransaction(turn) {
      // A full disk may have ended the transaction already.
      if (inTransaction === turn && file.inTransaction) run('rollback');
    },
    async releaseConnection(turn) {
      if (inTransaction === turn) letGo();
    },
    destroy: async () => void file.close(),
  };
}
