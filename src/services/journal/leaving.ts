import { type Post, postOf, postsOf } from '@/core/journal/posts';
import { isReading } from '@/core/journal/records';
import { STORAGE_PREFIX } from '@/services/storage';

import { holdsWriting } from './drafts';
import { entriesOf } from './entries';
import { copyEntries, waitingIn } from './handover';
import type { Journals } from './journals';
import { mergeInto } from './merging';
import { NO_OWNERS } from './owners';
import { markUnshared, withdraw, withdrawWaiting } from './posts';
import { BEFORE, DRAFTS, type Shelf } from './shelf';
import { transactEvenIfFull } from './transaction';

/** The records of an account's journal that the account itself does not hold. */
async function onlyHere(shelf: Shelf) {
  const names = new Set([...(await shelf.unsent.read()), ...(await shelf.namesIn(BEFORE))]);
  return [...(await shelf.read([...names])), ...(await waitingIn(shelf))];
}

/** Whose journal is shown, and whether a sign-in has ended unasked. */
export const loadOwnership = () =>
  transactEvenIfFull(async ({ owners: { shown, signIn } }) => ({
    isKept: shown !== null && signIn !== 'active',
    lapsed: signIn === 'lapsed',
  }));

/** What removing the journal from this device would lose for good. */
export const loadAtRisk = () =>
  transactEvenIfFull(async (journals) => {
    const { shown, owners } = journals;
    const device = journals.of(null);
    return {
      changes: shown === device ? 0 : (await onlyHere(shown)).length,
      drafts: (await shown.drafts(await shown.namesIn(DRAFTS))).filter(holdsWriting).length,
      unclaimed: shown === device ? 0 : entriesOf(await device.catalogue.all('rows')).length,
      otherJournals: Object.keys(owners.accounts).filter((id) => id !== owners.shown).length,
    };
  });

/** The sign-in has ended by the user's wish, or they have taken note that it has. */
export const noteSignedOut = () =>
  transactEvenIfFull(async (journals) => {
    if (journals.owners.signIn === 'lapsed') journals.setOwners({ signIn: 'ended' });
  });

/** Removals go in a write of their own, which needs no room. */
async function erase(journals: Journals, shelf: Shelf) {
  await journals.commit(true);
  await shelf.eraseAll();
  await journals.commit(true);
}

/** Takes a signed-out account's journal off this device. It leaves no tombstones to send. */
export const removeKeptJournal = () =>
  transactEvenIfFull(async (journals) => {
    const { shown: owner, accounts: all } = journals.owners;
    if (owner === null || journals.accountId !== null) return;
    await journals.withdrawals.add(postsOf(await onlyHere(journals.shown)));
    await erase(journals, journals.shown);
    const { [owner]: removed, ...accounts } = all;
    journals.setOwners({ accounts, shown: null });
  });

/** The journal of a deleted account becomes the device's own, with nothing shared. */
export const disownJournalOf = (accountId: string) =>
  transactEvenIfFull(async (journals) => {
    const { [accountId]: number, ...accounts } = journals.owners.accounts;
    if (number === undefined || journals.owners.shown !== accountId) return;
    const [shelf, device] = [journals.shown, journals.of(null)];
    journals.setOwners({ accounts, device: number, shown: null, signIn: 'ended' });

    await markUnshared(shelf, (await shelf.everything()).records.filter(isReading).filter(postOf));
    await mergeInto(
      shelf,
      (await waitingIn(shelf)).filter(({ deleted }) => !deleted),
    );
    await copyEntries(device, shelf, (await device.everything()).records);
    for (const name of await shelf.namesIn('')) {
      if (/^(sync|waiting|before)\//.test(name)) shelf.setText(name, null);
    }
    if (await journals.commit(true)) await erase(journals, device);
  });

/**
 * Takes out of the communal space whatever nobody could withdraw once this device's data is gone.
 * What an account holds can still be withdrawn from there. Rejects if any post is left.
 */
export async function withdrawBeforeErasing(): Promise<void> {
  await withdrawWaiting();
  const found = await transactEvenIfFull(async (journals) => {
    const posts: [string | null, Post][] = [];
    for (const owner of [null, ...Object.keys(journals.owners.accounts)]) {
      const shelf = journals.of(owner);
      const records = owner === null ? (await shelf.everything()).records : await onlyHere(shelf);
      for (const post of postsOf(records)) posts.push([owner, post]);
    }
    return posts;
  });
  for (const [owner, post] of found) {
    await withdraw(post);
    await transactEvenIfFull(async (journals) => {
      const reading = await journals.of(owner).reading(post.readingId);
      if (reading) await markUnshared(journals.of(owner), [reading]);
      await journals.withdrawals.remove(post);
    });
  }
}

/** Every journal on this device. Whose each is goes last, in case this is interrupted. */
export const eraseJournals = () =>
  transactEvenIfFull(async (journals) => {
    const { storage } = journals;
    for (const shelf of journals.all) await erase(journals, shelf);
    for (const key of await storage.keys(STORAGE_PREFIX)) storage.erase(key);
    journals.owners = NO_OWNERS;
    journals.erased = true;
  });
