import { postsOf, strandedPost } from '@/core/journal/posts';
import type { JournalRecord } from '@/core/journal/records';
import { wordingOf } from '@/core/journal/wording';

import { entriesOf } from './entries';
import { nameOf } from './format';
import { copyEntries, WAITING, waitingIn } from './handover';
import type { Journals } from './journals';
import { applyMerge, planMerge, removedBy, tallyOf } from './merging';
import type { Shelf } from './shelf';
import { transact, transactEvenIfFull } from './transaction';

/** New entries, which are nobody's yet, or changes to the entries of the account now signed in. */
export type Unclaimed = 'entries' | 'changes';

const described = (records: JournalRecord[]) => ({
  ...tallyOf(records),
  texts: records.flatMap((record) => (record.deleted ? [] : (wordingOf(record) ?? []))),
});

async function planWaiting(shelf: Shelf) {
  const waiting = await waitingIn(shelf);
  const deletedIds = new Set(waiting.filter(({ deleted }) => deleted).map(({ id }) => id));
  return { waiting, merge: await planMerge(shelf, waiting, deletedIds) };
}

/** What was done here while signed out, and awaits the word of the account now signed in. */
export const loadUnclaimed = () =>
  transactEvenIfFull(async (journals) => {
    if (journals.accountId === null) return { entries: null, changes: null };
    const rows = entriesOf(await journals.of(null).catalogue.all('rows'));
    const texts = rows.flatMap(({ reading }) => reading.question ?? []);
    const { merge } = await planWaiting(journals.shown);
    const removed = removedBy(merge);
    const written = merge.changed.filter(({ deleted }) => !deleted);
    return {
      entries: rows.length > 0 ? { count: rows.length, texts } : null,
      changes:
        removed.length + written.length > 0
          ? { written: described(written), removed: described(removed) }
          : null,
    };
  });

/** The posts of what is discarded are withdrawn, since nobody else could. */
const ANSWERS = {
  async entries(journals: Journals, accepted: boolean) {
    const device = journals.of(null);
    const { records } = await device.everything();
    if (accepted) await copyEntries(device, journals.shown, records);
    else await journals.withdrawals.add(postsOf(records));
    await device.replace(new Map(records.map((one) => [nameOf(one), undefined])), 'local');
  },

  async changes({ shown, withdrawals }: Journals, accepted: boolean) {
    const { waiting, merge } = await planWaiting(shown);
    const posts = waiting.flatMap((one) => strandedPost(one, merge.stored.get(one.id)) ?? []);
    await (accepted ? applyMerge(shown, merge) : withdrawals.add(posts));
    for (const record of waiting) shown.setText(WAITING + nameOf(record), null);
  },
};

export const answerUnclaimed = (accountId: string, what: Unclaimed, accepted: boolean) =>
  (accepted ? transact : transactEvenIfFull)(async (journals) => {
    if (journals.accountId !== accountId) return;
    journals.hasNews = true;
    await ANSWERS[what](journals, accepted);
  });
