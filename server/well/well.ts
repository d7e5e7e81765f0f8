import type { Well } from '../../src/core/api';
import { DAY_MS } from '../../src/core/calendar/dates';
import { type Allowance, spendDaily } from '../allowances';
import type { Backend } from '../backend';
import { lineOf } from '../bounds';
import { addMark, type Mark } from '../communal/posts';
import type { Db } from '../db/tables';

const RECEIPT_LIFE_MS = 62 * DAY_MS;

const fullWell = ({ now, settings }: Backend): Well => ({
  month: now().toISOString().slice(0, 7),
  capacity: settings.wellCapacity,
  used: 0,
});

/** A changed capacity holds for the month under way too. */
export async function applyCapacity(backend: Backend) {
  const { month, capacity } = fullWell(backend);
  await backend.db.updateTable('well').set({ capacity }).where('month', '=', month).execute();
}

export async function currentWell(backend: Backend): Promise<Well> {
  const full = fullWell(backend);
  const row = backend.db.selectFrom('well').selectAll().where('month', '=', full.month);
  return (await row.executeTakeFirst()) ?? full;
}

export async function isPaid(db: Db, receipt: string | null): Promise<boolean> {
  if (receipt === null) return false;
  const found = db.selectFrom('receipt').select('key').where('key', '=', receipt);
  return (await found.executeTakeFirst()) !== undefined;
}

async function takeUnit(db: Db, full: Well): Promise<boolean> {
  await db
    .insertInto('well')
    .values(full)
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  const { numUpdatedRows } = await db
    .updateTable('well')
    .set((row) => ({ used: row('used', '+', 1) }))
    .where('month', '=', full.month)
    .whereRef('used', '<', 'capacity')
    .executeTakeFirstOrThrow();
  return numUpdatedRows > 0;
}

/** Draws wait for one row. They do so here, where they hold none of the database's connections. */
export const lineAtWell = () =>
  lineOf({ reason: 'Too many are waiting at the well.', atOnce: 2, waitMs: 5000, size: 500 });

interface Draw {
  /** Names the request, so that its retry is known. Null if it cannot be told from another. */
  receipt: string | null;
  allowances: Allowance[];
  mark: Mark;
}

/** Takes a unit and marks the feed, all or nothing, once for each receipt. False if the well rests. */
export function draw(backend: Backend, { receipt, allowances, mark }: Draw): Promise<boolean> {
  const now = backend.now();
  return backend.db.transaction().execute(async (db) => {
    if (receipt !== null) {
      const isNew = await db
        .insertInto('receipt')
        .values({ key: receipt, expiresAt: new Date(+now + RECEIPT_LIFE_MS).toISOString() })
        .onConflict((conflict) => conflict.doNothing())
        .returning('key')
        .executeTakeFirst();
      if (!isNew) return true;
    }
    if (!(await takeUnit(db, fullWell(backend)))) {
      await db.deleteFrom('receipt').where('key', '=', receipt).execute();
      return false;
    }
    await spendDaily(db, allowances, 'ask for guidance');
    await addMark(db, mark, now);
    return true;
  });
}
