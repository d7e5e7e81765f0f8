import { Mutex } from 'async-mutex';

import { entryIdOf, isReading, type Reading } from '@/core/journal/records';
import { session } from '@/services/api';
import { logFault } from '@/services/faults';

import { followSignIn } from './handover';
import { Journals } from './journals';
import { takeUpTyping } from './lastTyping';
import { migrate } from './migration';
import { NO_OWNERS, OWNERS_KEY, ownersSchema } from './owners';
import { distrustOverflow, Staging } from './staging';
import { store } from './store';
import { tabs } from './tabs';

export interface JournalNews {
  /** Another journal is shown now, and nothing remembered of the last may be. */
  switched: boolean;
  /** Of the entries whose reading or reflections changed. */
  entryIds: string[];
  /** Of the readings whose draft changed. */
  draftIds: string[];
  /** The changed readings by id, null if gone. Only the tab that changed them is told. */
  readings?: Map<string, Reading | null>;
  /** Something may be waiting for the server. */
  outgoing: boolean;
}

const listeners = new Set<(news: JournalNews) => void>();

export function onJournalNews(listener: (news: JournalNews) => void): () => void {
  listeners.add(listener);
  return () => void listeners.delete(listener);
}

function tellListeners(news: JournalNews) {
  for (const listener of listeners) {
    try {
      listener(news);
    } catch (error) {
      // A listener's fault must not pass for a failed save.
      logFault('following the journal', error);
    }
  }
}

tabs.listen((news) => {
  distrustOverflow();
  tellListeners(news as JournalNews);
});

function announce(journals: Journals, shownBefore: number) {
  const { number, changes, changedDrafts } = journals.shown;
  const switched = number !== shownBefore || journals.erased;
  if (!switched && !journals.hasNews && changes.length + changedDrafts.length === 0) return;
  const entryIds = new Set<string>();
  const readings = new Map<string, Reading | null>();
  for (const { before, after } of changes) {
    for (const record of [before, after]) {
      if (record && !record.deleted) entryIds.add(entryIdOf(record));
    }
    if (isReading(after)) readings.set(after.id, after);
    else if (isReading(before)) readings.set(before.id, null);
  }
  const news = { switched, entryIds: [...entryIds], draftIds: changedDrafts, outgoing: false };
  tabs.tell(news);
  const outgoing = changes.some(
    ({ origin, before }) => origin === 'own' || (isReading(before) && before.shared),
  );
  tellListeners({ ...news, readings, outgoing });
}

/** Undefined if the keychain cannot be read just now, which says nothing of who is signed in. */
const whoIsSignedIn = () =>
  session.account().then(
    (account) => account?.id ?? null,
    (error: unknown) => void logFault('reading the sign-in', error),
  );

async function run<T>(
  journals: Journals,
  work: (journals: Journals) => Promise<T>,
  evenIfFull: boolean,
) {
  const shownBefore = journals.shown.number;
  const result = await work(journals);
  await journals.commit(evenIfFull);
  if (journals.shown.changes.some(({ origin }) => origin === 'own')) store.keep();
  announce(journals, shownBefore);
  return result;
}

async function catchUp(journals: Journals) {
  await migrate(journals, whoIsSignedIn);
  await takeUpTyping(journals);
  const accountId = await whoIsSignedIn();
  if (accountId !== undefined) await followSignIn(journals, accountId);
}

const mutex = new Mutex();

const transaction =
  (evenIfFull: boolean) =>
  <T>(work: (journals: Journals) => Promise<T>): Promise<T> =>
    mutex.runExclusive(() =>
      tabs.exclusively('journal', async () => {
        const storage = await Staging.begin();
        const text = await storage.get(OWNERS_KEY);
        const found = new Journals(
          storage,
          text ? ownersSchema.parse(JSON.parse(text)) : NO_OWNERS,
        );
        await run(found, catchUp, true);
        return run(new Journals(storage, found.owners), work, evenIfFull);
      }),
    );

/**
 * The only way to the journal's storage. `work` runs alone, across tabs too, on the journal of
 * whoever is signed in at that moment; all that it writes is stored, or nothing is and it rejects.
 * It has in `journals` all that it needs, and never waits for the network or another transaction.
 */
export const transact = transaction(false);

/** For reading, deleting and the bookkeeping of sync, which a full store must not stop. */
export const transactEvenIfFull = transaction(true);
