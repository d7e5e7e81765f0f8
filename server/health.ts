import { randomBytes } from 'node:crypto';
import { statfs } from 'node:fs/promises';
import { setTimeout as sleep } from 'node:timers/promises';

import { sql } from 'kysely';

import { MAX_SYNC_BYTES } from '../src/core/api';
import type { Backend } from './backend';
import { DISK_FULL } from './db/faults';
import { Unavailable } from './http/refusal';

/** Anyone may ask, so a write is not made for each who does. */
const WRITE_EVERY_MS = 1000;
/** A host that has vanished closes no connection, and a query to it would wait for many minutes. */
const PATIENCE_MS = 4000;

/** SQLite's log has spare pages of its own, so a write can succeed on a disk that is full. */
async function checkRoom(folder: string) {
  const { bavail, bsize } = await statfs(folder);
  if (bavail * bsize < MAX_SYNC_BYTES) throw new Unavailable(DISK_FULL);
}

async function giveUp(): Promise<never> {
  await sleep(PATIENCE_MS, null, { ref: false });
  throw new Unavailable('The database does not answer.');
}

/** Rejects, with the reason, unless the database can be read and written. */
export function healthCheck({ db, type, failures, settings }: Backend) {
  let passed = { at: -Infinity, failures: 0 };
  let writing: Promise<void> | undefined;

  /** A full disk may have room for one more row, so after a failure it must take a whole sync. */
  async function write() {
    const before = failures();
    const filler = randomBytes(before > passed.failures ? MAX_SYNC_BYTES / 2 : 8).toString('hex');
    await db.transaction().execute(async (transaction) => {
      await transaction.deleteFrom('probe').execute();
      await transaction.insertInto('probe').values({ filler }).execute();
    });
    passed = { at: performance.now(), failures: before };
  }

  async function check() {
    await sql`select 1`.execute(db);
    if (type === 'sqlite') await checkRoom(settings.dataDir);
    if (failures() === passed.failures && performance.now() - passed.at < WRITE_EVERY_MS) return;
    await (writing ??= write().finally(() => (writing = undefined)));
  }

  return () => Promise.race([check(), giveUp()]);
}
