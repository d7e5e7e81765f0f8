import { reconcile } from '@/core/journal/reconcile';
import { entryIdOf, isReading, isReflection, type JournalRecord } from '@/core/journal/records';

import { holdsWriting } from './drafts';
import { decodeRecord, encodeRecord, nameOf, readingName } from './format';
import type { Journals } from './journals';
import { mergeInto } from './merging';
import { unusedNumber } from './owners';
import { BEFORE, type Shelf } from './shelf';

/** Changes made to an account's records while signed out, until that account accepts them. */
export const WAITING = 'waiting/';
/** In place of a version before, where only the account has one. */
export const ON_SERVER = 'server';

/** A deletion goes on waiting until its record is here, since nobody could see what it removes. */
export async function waitingIn(shelf: Shelf): Promise<JournalRecord[]> {
  const names = await shelf.namesIn(WAITING);
  const [texts, stored] = [await shelf.texts(names, WAITING), await shelf.texts(names)];
  return names.flatMap((name, at) => {
    const record = decodeRecord(name, texts[at] ?? null);
    return record && (!record.deleted || stored[at]) ? record : [];
  });
}

/** Gives another journal some entries, with what is typed on them. */
export async function copyEntries(from: Shelf, to: Shelf, records: JournalRecord[]) {
  const living = records.filter(({ deleted }) => !deleted);
  await mergeInto(to, living);
  const readingIds = living.filter(isReading).map(({ id }) => id);
  (await from.drafts(readingIds)).forEach((draft, at) => {
    if (holdsWriting(draft)) to.setDraft(readingIds[at]!, draft);
  });
}

/**
 * Anyone may have used a journal that was kept after signing out. This puts it back as its account
 * left it: new entries go to the device's journal, and other changes wait for that account's word.
 */
async function undoSignedOutChanges(journals: Journals, kept: Shelf) {
  const names = await kept.namesIn(BEFORE);
  if (names.length === 0) return;
  const texts = await kept.texts(names, BEFORE);
  const isNew = new Set(names.filter((_, at) => texts[at] === ''));
  const inNewEntry = (record: JournalRecord) =>
    isNew.has(record.deleted ? nameOf(record) : readingName(entryIdOf(record)));

  const changed = await kept.read(names);
  await copyEntries(kept, journals.of(null), changed.filter(inNewEntry));

  const changes = changed.filter((record) => !inNewEntry(record));
  // A reflection keeps its reading by it, in case the account has deleted that meanwhile.
  const parents = await kept.read(
    changes.filter(isReflection).map(({ readingId }) => readingName(readingId)),
  );
  const all = [...(await waitingIn(kept)), ...changes, ...parents];
  for (const record of reconcile(new Map(), all).values()) {
    kept.setText(WAITING + nameOf(record), encodeRecord(record));
  }

  const before = names.map((name, at) => [name, decodeRecord(name, texts[at] ?? null)] as const);
  const readingIds = changes.filter(isReading).map(({ id }) => id);
  const drafts = await kept.drafts(readingIds);
  await kept.replace(new Map(before), 'local');
  // A reading that only the server can give back has gone from here, and took its draft along.
  drafts.forEach((draft, at) => holdsWriting(draft) && kept.setDraft(readingIds[at]!, draft));
  for (const name of names) kept.setText(BEFORE + name, null);
  if (texts.includes(ON_SERVER)) kept.setText('sync/cursor', null);
}

/** Shows the journal of whoever is signed in. After a sign-in ends, the same one stays on show. */
export async function followSignIn(journals: Journals, accountId: string | null) {
  if (accountId === journals.accountId) return;
  if (accountId === null) return journals.setOwners({ signIn: 'lapsed' });

  const { owners } = journals;
  if (owners.shown !== null) await undoSignedOutChanges(journals, journals.shown);
  const isFirst = owners.signIn === 'never';
  const number = isFirst ? owners.device : (owners.accounts[accountId] ?? unusedNumber(owners));
  journals.setOwners({
    accounts: { ...owners.accounts, [accountId]: number },
    device: isFirst ? unusedNumber(owners) : owners.device,
    shown: accountId,
    signIn: 'active',
  });
  if (isFirst) await journals.shown.unsent.add(await journals.shown.recordNames());
}
