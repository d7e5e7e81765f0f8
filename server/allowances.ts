import { DAY_MS } from '../src/core/calendar/dates';
import type { Backend } from './backend';
import type { Db } from './db/tables';
import { keyedDigest } from './hashes';
import type { Address } from './http/address';
import { Refusal } from './http/refusal';

/** An IPv6 /48 holds 65,536 households' addresses, and may do as much as this many. */
const HOUSEHOLDS_A_NETWORK = 4;

/** How often someone may do a thing in the present period. It is counted in the database. */
export interface Allowance {
  key: string;
  limit: number;
  expiresAt: string;
}

/** The key holds the period, so one day's counts cannot be matched with the next's. */
export function allowanceOf(
  { secret, now }: Backend,
  subject: string[],
  limit: number,
  periodMs = DAY_MS,
): Allowance {
  const end = (Math.floor(now().getTime() / periodMs) + 1) * periodMs;
  const expiresAt = new Date(end).toISOString();
  return { key: keyedDigest(secret, [...subject, expiresAt]), limit, expiresAt };
}

export function allowancesOfAddress(
  backend: Backend,
  subject: string[],
  { household, network }: Address,
  limit: number,
  periodMs?: number,
): Allowance[] {
  const own = allowanceOf(backend, [...subject, household], limit, periodMs);
  if (network === household) return [own];
  return [own, allowanceOf(backend, [...subject, network], limit * HOUSEHOLDS_A_NETWORK, periodMs)];
}

/** Takes one, atomically. False if none is left. */
export async function spend(db: Db, { key, limit, expiresAt }: Allowance): Promise<boolean> {
  const spent = await db
    .insertInto('allowance')
    .values({ key, used: 1, expiresAt })
    .onConflict((conflict) =>
      conflict
        .column('key')
        .doUpdateSet((row) => ({ used: row('allowance.used', '+', 1) }))
        .where('allowance.used', '<', limit),
    )
    .returning('used')
    .executeTakeFirst();
  return spent !== undefined;
}

/** One by one: a single statement could lock the rows in another order than they are spent in. */
export async function refund(db: Db, allowances: Allowance[]) {
  for (const { key } of allowances) {
    await db
      .updateTable('allowance')
      .set((row) => ({ used: row('used', '-', 1) }))
      .where('key', '=', key)
      .execute();
  }
}

/** Takes one of each, in a transaction that the refusal rolls back. */
export async function spendDaily(transaction: Db, allowances: Allowance[], what: string) {
  for (const allowance of allowances) {
    if (await spend(transaction, allowance)) continue;
    throw new Refusal(
      'dailyLimit',
      `One address may ${what} ${allowance.limit} times a day (UTC).`,
      {
        'Retry-After': new Date(allowance.expiresAt).toUTCString(),
      },
    );
  }
}
