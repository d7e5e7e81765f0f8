import { Mutex } from 'async-mutex';

import { editedReading } from '@/core/journal/edits';
import { isShared, type Post, postOf } from '@/core/journal/posts';
import type { Reading } from '@/core/journal/records';
import { api } from '@/services/api';
import { failedWith } from '@/services/api/errors';
import { secureWord } from '@/services/random';

import { JournalError } from './errors';
import type { Shelf } from './shelf';
import { tabs } from './tabs';
import { transact, transactEvenIfFull } from './transaction';
import { requireReading } from './writing';

const mutex = new Mutex();

/** So that a withdrawal never overtakes the post that it is meant for. */
const inTurn = <T>(task: () => Promise<T>) =>
  mutex.runExclusive(() => tabs.exclusively('posts', task));

const newSecret = () =>
  Array.from({ length: 4 }, () => secureWord().toString(16).padStart(8, '0')).join('');

export const waitingWithdrawals = () => transactEvenIfFull(({ withdrawals }) => withdrawals.read());

/** A post under another secret was made afresh on another device, and is not this one. */
export const withdraw = ({ readingId, secret }: Post) =>
  api.withdraw(readingId, { secret }).catch((error: unknown) => {
    if (!failedWith(error, 'wrongSecret')) throw error;
  });

async function settle() {
  for (const post of await waitingWithdrawals()) {
    await withdraw(post);
    await transactEvenIfFull(({ withdrawals }) => withdrawals.remove(post));
  }
}

/** Rejects unless the server has let go of every post that is waiting. */
export const withdrawWaiting = () => inTurn(settle);

/** The post is noted for withdrawal first, so that one whose answer is lost does not stay public. */
export const post = ({ id, primaryHex, resultHex, question }: Reading) =>
  inTurn(async () => {
    await settle();
    const made = { readingId: id, secret: newSecret() };
    const isNeeded = await transact(async ({ shown, withdrawals }) => {
      const stored = await requireReading(shown, id);
      if (!isShared(stored)) await withdrawals.add([made]);
      return !isShared(stored);
    });
    if (!isNeeded) return;
    await api.share(id, { secret: made.secret, hex: primaryHex, resultHex, question });
    await transact(async ({ shown, withdrawals }) => {
      const stored = await requireReading(shown, id);
      if (stored.question !== question) throw new JournalError('changed');
      const sharing = {
        shared: true,
        shareSecret: made.secret,
        sharedAt: new Date().toISOString(),
      };
      await shown.write([editedReading(stored, sharing, Date.now())], 'own');
      await withdrawals.remove(made);
    });
  });

/** Storing a reading as unshared notes its post for withdrawal. */
export const markUnshared = (shelf: Shelf, readings: Reading[]) =>
  shelf.write(
    readings.map((reading) => editedReading(reading, { shared: false }, Date.now())),
    'own',
  );

export const unshare = (id: string) =>
  transactEvenIfFull(async ({ shown }) => markUnshared(shown, [await requireReading(shown, id)]));

/** A post can go without its reading's knowledge: with its account, or by the operator's hand. */
export async function checkPost(reading: Reading): Promise<void> {
  const claimed = isShared(reading) && postOf(reading);
  if (!claimed || (await api.standing(reading.id, { secret: claimed.secret })).standing) return;
  await transactEvenIfFull(async ({ shown }) => {
    const stored = await shown.reading(reading.id);
    if (!stored || postOf(stored)?.secret !== claimed.secret) return;
    // No edit: a new stamp would override the deletion that may have taken the post down.
    await shown.write([{ ...stored, shared: false }], 'local');
  });
}
