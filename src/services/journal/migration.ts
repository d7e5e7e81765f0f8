import { session } from '@/services/api';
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
async function adoptFirstSync(journals: Journals, whoIsSignedIn: () => Promise<unknown>) {
  const { storage } = journals;
  const owner = await storage.get(FIRST_OWNER);
  if (owner === null) return;
  for (const key of await storage.keys(FIRST_SYNC)) {
    const moved = key.replace(FIRST_SYNC, `${FIRST_JOURNAL}sync/`);
    if (key !== FIRST_OWNER) storage.set(moved, await storage.get(key));
    storage.set(key, null);
  }
  const signedInAs = await whoIsSignedIn();
  const isSignedIn = signedInAs === owner;
  // It went on showing this journal to another account, whose user may have written in it, or may
  // have deleted the first. Signed out, they can still export it, and are told so before it is hidden.
  const isDisputed = !!signedInAs && !isSignedIn;
  if (isDisputed) await session.end();
  const signIn = isSignedIn ? 'active' : isDisputed ? 'lapsed' : 'ended';
  journals.setOwners({ accounts: { [owner]: 0 }, device: 1, shown: owner, signIn });
  if (isSignedIn) return;

  // It did not note who made an unsent change, so the account is asked about them all.
  const { shown } = journals;
  for (const name of await shown.unsent.read()) shown.setText(BEFORE + name, ON_SERVER);
}

/** A tab still running version 1 may write again after the move, and for any account. */
async function takeLeftovers(journals: Journals, leftovers: Map<string, string>) {
  const { accountId, owners } = journals;
  const owner = leftovers.get(FIRST_OWNER) ?? (accountId === null ? owners.shown : null);
  // That tab's copy of an account whose journal has been removed from here.
  if (owner !== null && !(owner in owners.accounts)) return;
  const shelf = journals.of(owner);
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

/** Written with what is moved, so that it is lost if that is. No erasure of journals reaches it. */
const MOVED_KEY = 'moved';

let mayHaveOldKeys = store.movedSinceVersion1;

async function takeOldKeys(journals: Journals, keys: string[]) {
  const pairs = await deviceStorage.multiGet(keys);
  const texts = new Map(pairs.flatMap(([key, text]) => (text === null ? [] : [[key, text]])));
  // A journal begun in IndexedDB with no account has no owners either, and must not be overwritten.
  if (journals.owners === NO_OWNERS && (await journals.shown.namesIn('')).length === 0) {
    for (const [key, text] of texts) journals.storage.set(key, text);
  } else await takeLeftovers(journals, texts);
  journals.storage.set(MOVED_KEY, 'yes');
}

/**
 * Brings what version 1 stored into this version's form, in one write. In a browser it also moves
 * to IndexedDB, and leaves localStorage only once it is safely there.
 */
export async function migrate(journals: Journals, whoIsSignedIn: () => Promise<unknown>) {
  const { storage } = journals;
  const oldKeys = mayHaveOldKeys ? (await deviceStorage.getAllKeys()).filter(wasJournalKey) : [];
  if (oldKeys.length > 0 && !(await storage.get(MOVED_KEY))) await takeOldKeys(journals, oldKeys);
  if (journals.owners === NO_OWNERS) await adoptFirstSync(journals, whoIsSignedIn);

  if (!(await journals.commit(true)) || !mayHaveOldKeys) return;
  if (oldKeys.length > 0) await deviceStorage.multiRemove(oldKeys);
  if (await storage.get(MOVED_KEY)) storage.set(MOVED_KEY, null);
  mayHaveOldKeys = false;
}
