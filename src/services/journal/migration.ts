import { deviceStorage, STORAGE_PREFIX } from '@/services/storage';

import { decodeRecord } from './format';
import { ON_SERVER } from './handover';
import type { Journals } from './journals';
import { mergeInto } from './merging';
import { NO_OWNERS } from './owners';
import { BEFORE, DRAFTS, prefixOf } from './shelf';
import { store } from './store';
import { WITHDRAWALS_KEY } from './withdrawals';

const FIRST_JOURNAL = prefixOf(0);
const FIRST_SYNC = `${STORAGE_PREFIX}sync/1/`;
const FIRST_OWNER = `${FIRST_SYNC}owner`;

/** Version 1 had one journal, and kept what it knew of sync beside it. */
async function adoptFirstSync(journals: Journals, signedInAs: string | null | undefined) {
  const { storage } = journals;
  const owner = await storage.get(FIRST_OWNER);
  if (owner === null) return;
  for (const key of await storage.keys(FIRST_SYNC)) {
    const moved = key.replace(FIRST_SYNC, `${FIRST_JOURNAL}sync/`);
    if (key !== FIRST_OWNER) storage.set(moved, await storage.get(key));
    storage.set(key, null);
  }
  const isSignedIn = signedInAs === owner;
  const signIn = isSignedIn ? 'active' : 'ended';
  journals.setOwners({ accounts: { [owner]: 0 }, device: 1, shown: owner, signIn });
  if (isSignedIn) return;

  // It did not note who made an unsent change, so the account is asked about them all.
  const { shown } = journals;
  for (const name of await shown.unsent.read()) shown.setText(BEFORE + name, ON_SERVER);
}

/** A tab still running version 1 may write again after the move. */
async function takeLeftovers(journals: Journals, leftovers: Map<string, string>) {
  const shelf = journals.all.find(({ number }) => number === 0);
  if (!shelf) return;
  const records = [];
  for (const [key, text] of leftovers) {
    if (!key.startsWith(FIRST_JOURNAL)) continue;
    const name = key.slice(FIRST_JOURNAL.length);
    const record = decodeRecord(name, text);
    if (record) records.push(record);
    else if (name.startsWith(DRAFTS)) shelf.setText(name, text);
  }
  await mergeInto(shelf, records);
}

const wasJournalKey = (key: string) =>
  key.startsWith(FIRST_JOURNAL) || key.startsWith(FIRST_SYNC) || key === WITHDRAWALS_KEY;

/** Keys of version 1 that are still in localStorage; undefined until it has been searched. */
let oldKeys: string[] | undefined = store.movedSinceVersion1 ? undefined : [];

/**
 * Brings what version 1 stored into this version's form, in one write. In a browser it also moves
 * to IndexedDB, and leaves localStorage only once it is safely there.
 */
export async function migrate(journals: Journals, signedInAs: string | null | undefined) {
  const isFirstRun = journals.owners === NO_OWNERS;
  const found = oldKeys ? [] : (await deviceStorage.getAllKeys()).filter(wasJournalKey);
  if (found.length > 0) {
    const pairs = await deviceStorage.multiGet(found);
    const texts = new Map(pairs.flatMap(([key, text]) => (text === null ? [] : [[key, text]])));
    // A journal begun in IndexedDB with no account has no owners either, and must not be overwritten.
    if (isFirstRun && (await journals.shown.namesIn('')).length === 0) {
      for (const [key, text] of texts) journals.storage.set(key, text);
    } else await takeLeftovers(journals, texts);
  }
  if (isFirstRun) await adoptFirstSync(journals, signedInAs);

  const isStored = await journals.commit(true);
  oldKeys ??= found;
  if (isStored && oldKeys.length > 0) await deviceStorage.multiRemove(oldKeys.splice(0));
}
