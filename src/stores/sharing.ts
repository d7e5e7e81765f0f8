import { create } from 'zustand';

import type { JournalRecord, Reading } from '@/core/journal/records';
import { api } from '@/services/api';
import { failedWith } from '@/services/api/errors';
import { readingKey } from '@/services/journal/format';
import { readKeys } from '@/services/journal/shelf';
import { secureWord } from '@/services/random';
import { unsyncedRecords } from '@/services/sync/outbox';
import {
  dropWithdrawal,
  notedWithdrawals,
  noteWithdrawals,
  type Post,
  postOf,
  postsOf,
} from '@/services/sync/withdrawals';

import { editReading, loadReading, readJournal } from './journal';
import { inTurn } from './journalLedger';
import { takingTurns } from './turns';

/** The readings whose posts are still public because the server could not be told. */
export const useWaitingWithdrawals = create<{ readingIds: string[] }>(() => ({ readingIds: [] }));

/** So that a withdrawal never overtakes the post that it is meant for. */
const inSharingTurn = takingTurns();

const UNSHARED = { shared: false, shareSecret: null };

const newSecret = () =>
  Array.from({ length: 4 }, () => secureWord().toString(16).padStart(8, '0')).join('');

/** A post under another secret was made afresh on another device, and is not this one. */
const withdraw = ({ readingId, secret }: Post) =>
  api.withdraw(readingId, { secret }).catch((error: unknown) => {
    if (!failedWith(error, 'wrongSecret')) throw error;
  });

/** In one turn, or a deletion in between would have its note dropped. */
const dropIfStillShared = (post: Post) =>
  inTurn(async () => {
    const key = readingKey(post.readingId);
    const shared = postOf((await readKeys([key])).records.get(key))?.secret === post.secret;
    if (shared) await dropWithdrawal(post);
    return shared;
  });

async function settle() {
  try {
    for (const post of await inTurn(notedWithdrawals)) {
      if (await dropIfStillShared(post)) continue;
      await withdraw(post);
      await inTurn(() => dropWithdrawal(post));
    }
  } finally {
    const waiting = await inTurn(notedWithdrawals);
    useWaitingWithdrawals.setState({ readingIds: waiting.map(({ readingId }) => readingId) });
  }
}

/** It does not reject: what cannot be sent now waits for the next call. */
export const sendWithdrawals = () => inSharingTurn(settle).catch(() => {});

/** Noted for withdrawal first, so that a post whose answer is lost does not stay public unknown. */
export const shareReading = ({ id, primaryHex, resultHex, question }: Reading) =>
  inSharingTurn(async () => {
    await settle();
    if (postOf(await loadReading(id))) return;
    const post = { readingId: id, secret: newSecret() };
    await inTurn(() => noteWithdrawals([post]));
    await api.share(id, { secret: post.secret, hex: primaryHex, resultHex, question });
    await editReading(id, {
      shared: true,
      shareSecret: post.secret,
      sharedAt: new Date().toISOString(),
    });
  }).finally(() => void sendWithdrawals());

export async function unshareReading(id: string): Promise<void> {
  await editReading(id, UNSHARED);
  await sendWithdrawals();
}

/** Rejects unless the server has let every post go. Until then a reading stays marked as shared. */
const withdrawAmong = (read: () => Promise<Iterable<JournalRecord>>) =>
  inSharingTurn(async () => {
    await settle();
    for (const post of postsOf(await read())) {
      await withdraw(post);
      await editReading(post.readingId, UNSHARED);
      await inTurn(() => dropWithdrawal(post));
    }
  });

export const withdrawEverything = () => withdrawAmong(async () => (await readJournal()).records);

export const withdrawUnsynced = () => withdrawAmong(() => inTurn(unsyncedRecords));
