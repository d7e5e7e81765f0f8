import {
  firstPage,
  MAX_SYNC_RECORDS,
  SYNC_VERSION,
  type SyncRequest,
  syncRequestSchema,
  type SyncResponse,
} from '@/core/api';
import { isSameVersion, portable } from '@/core/journal/merge';
import { isReading, isReflection, type JournalRecord } from '@/core/journal/records';
import { api } from '@/services/api';
import { ApiError, failedWith } from '@/services/api/errors';
import { StorageError } from '@/services/storage';

import { nameOf, readingName } from './format';
import { mergeFromServer } from './merging';
import type { Shelf } from './shelf';
import { transact, transactEvenIfFull } from './transaction';

/** One record that the server would refuse, as from an edited file, must not hold up the rest. */
const isAcceptable = (record: JournalRecord) =>
  syncRequestSchema.safeParse({ records: [record] }).success;

/**
 * Reflections go first, so that a reading's deletion never arrives ahead of those of its
 * reflections. A living one takes its reading along, in case that has been deleted elsewhere.
 */
async function nextPage(shelf: Shelf, refused: Set<string>) {
  const names = (await shelf.unsent.read()).filter((name) => !refused.has(name));
  const batch = names.sort().reverse().slice(0, MAX_SYNC_RECORDS);
  const sendable = (await shelf.read(batch)).filter(isAcceptable);
  const sendableNames = new Set(sendable.map(nameOf));
  await shelf.unsent.remove(batch.filter((name) => !sendableNames.has(name)));

  const parentNames = sendable.filter(isReflection).map(({ readingId }) => readingName(readingId));
  const parents = (await shelf.read([...new Set(parentNames)])).filter(isReading);
  const parentOf = (record: JournalRecord) =>
    parents.filter(({ id }) => isReflection(record) && id === record.readingId);
  const all = sendable.flatMap((record) => [...parentOf(record).filter(isAcceptable), record]);
  const distinct = [...new Map(all.map((record) => [nameOf(record), portable(record)])).values()];
  return firstPage(distinct);
}

/** A record edited while its earlier version was on its way stays unsent. */
async function acknowledge(shelf: Shelf, sent: JournalRecord[]) {
  const now = new Map((await shelf.read(sent.map(nameOf))).map((one) => [one.id, one]));
  const unchanged = sent.filter((version) =>
    isSameVersion(version, now.get(version.id) ?? version),
  );
  await shelf.unsent.remove(unchanged.map(nameOf));
}

/**
 * The deletion of an entry that is here waits for the last page, which may delete its reflections
 * or bring it back. The stored cursor does not pass it, so an interrupted sync fetches it again.
 */
async function receive(shelf: Shelf, answer: SyncResponse, heldBack: JournalRecord[]) {
  const arrivals = [...heldBack, ...answer.records];
  const deletions = arrivals.filter(
    ({ kind, deleted }) => answer.more && kind === 'reading' && deleted,
  );
  const here = new Set(
    (await shelf.read(deletions.map(nameOf))).filter(isReading).map(({ id }) => id),
  );
  const waiting = new Set(deletions.filter(({ id }) => here.has(id)));
  await mergeFromServer(
    shelf,
    arrivals.filter((record) => !waiting.has(record)),
  );
  const cursor = String(answer.cursor);
  if (waiting.size === 0 && cursor !== (await shelf.note('sync/cursor'))) {
    shelf.setText('sync/cursor', cursor);
  }
  return [...waiting];
}

async function startAgain(shelf: Shelf) {
  await shelf.unsent.add(await shelf.recordNames());
  shelf.setText('sync/cursor', null);
  shelf.setText('sync/checkpoint', null);
}

const deletionsAmong = (records: JournalRecord[]) => records.filter(({ deleted }) => deleted);

/** Deletions are how a full account gets room again, so they still go, if they do make room. */
async function sendWhatFits(request: SyncRequest): Promise<[JournalRecord[], SyncResponse]> {
  const { records } = request;
  try {
    return [records, await api.sync(request)];
  } catch (error) {
    if (!failedWith(error, 'journalFull') || records.length === 0) throw error;
    const deletions = deletionsAmong(records);
    return sendWhatFits({
      ...request,
      records: deletions.length < records.length ? deletions : [],
    });
  }
}

/**
 * Sends what is unsent and fetches what is new, page by page, for as long as the account is signed
 * in. A device too full to store what it fetches still sends everything, and then rejects.
 */
export async function exchange(accountId: string): Promise<void> {
  const whileOurs = <T>(transaction: typeof transact, step: (shelf: Shelf) => Promise<T>) =>
    transaction(async (journals) =>
      journals.accountId === accountId ? step(journals.shown) : null,
    );
  const refused = new Set<string>();
  const pageToSend = () => whileOurs(transactEvenIfFull, (shelf) => nextPage(shelf, refused));
  let place = await whileOurs(transactEvenIfFull, async ({ note }) => ({
    cursor: Number(await note('sync/cursor')),
    checkpoint: (await note('sync/checkpoint')) ?? '',
  }));
  let heldBack: JournalRecord[] = [];
  let full: StorageError | undefined;

  for (let page = await pageToSend(); page && place;) {
    const records = refused.size > 0 ? deletionsAmong(page) : page;
    const [sent, answer] = await sendWhatFits({
      version: SYNC_VERSION,
      accountId,
      ...place,
      records,
    });
    for (const record of page) if (!sent.includes(record)) refused.add(nameOf(record));

    const isNewCheckpoint = answer.checkpoint !== place.checkpoint;
    await whileOurs(transactEvenIfFull, async (shelf) => {
      if (answer.rewound) return startAgain(shelf);
      if (isNewCheckpoint) shelf.setText('sync/checkpoint', answer.checkpoint);
      await acknowledge(shelf, sent);
    });
    try {
      const held: JournalRecord[] = answer.rewound ? [] : heldBack;
      if (!full)
        heldBack = (await whileOurs(transact, (shelf) => receive(shelf, answer, held))) ?? [];
    } catch (error) {
      if (!(error instanceof StorageError)) throw error;
      full = error;
    }

    place = { cursor: answer.cursor, checkpoint: answer.checkpoint };
    page = await pageToSend();
    if (page?.length === 0 && (full || !answer.more)) break;
  }
  if (full) throw full;
  if (refused.size > 0) throw new ApiError('journalFull');
}
