import { postOf, strandedPost } from '@/core/journal/posts';
import { isReading, type JournalRecord } from '@/core/journal/records';

import { entriesOf } from './entries';
import { nameOf } from './format';
import { copyEntries, WAITING, waitingIn } from './handover';
import type { Journals } from './journals';
import { mergeInto, planMerge, removedBy, tallyOf } from './merging';
import { transact, transactEvenIfFull } from './transaction';

/** New entries, which are nobody's yet, or changes to the entries of the account now signed in. */
export type Unclaimed = 'entries' | 'changes';

const questionsOf = (records: JournalRecord[]) =>
  records.filter(isReading).flatMap(({ question }) => question ?? []);

/** What was done here while signed out, and awaits the word of the account now signed in. */
export const loadUnclaimed = () =>
  transactEvenIfFull(async (journals) => {
    if (journals.accountId === null) return { entries: null, changes: null };
    const rows = entriesOf(await journals.of(null).catalogue.all('rows'));
    const merge = await planMerge(journals.shown, await waitingIn(journals.shown));
    const removed = removedBy(merge);
    const written = merge.changed.filter(({ deleted }) => !deleted);
    return {
      entries:
        rows.length === 0
          ? null
          : {
              count: rows.length,
              questions: rows.flatMap(({ reading }) => reading.question ?? []),
            },
      changes:
        removed.length + written.length === 0
          ? null
          : {
              written: tallyOf(written),
              removed: tallyOf(removed),
              questions: questionsOf(removed),
            },
    };
  });

function clearWaiting({ shown }: Journals, waiting: JournalRecord[]) {
  for (const record of waiting) shown.setText(WAITING + nameOf(record), null);
}

export const acceptUnclaimed = (accountId: string, what: Unclaimed) =>
  transact(async (journals) => {
    if (journals.accountId !== accountId) return;
    journals.hasNews = true;
    if (what === 'entries') {
      const device = journals.of(null);
      const { records } = await device.everything();
      await copyEntries(device, journals.shown, records);
      return device.replace(new Map(records.map((one) => [nameOf(one), undefined])), 'local');
    }
    const waiting = await waitingIn(journals.shown);
    await mergeInto(journals.shown, waiting);
    clearWaiting(journals, waiting);
  });

/** The posts of what is discarded are withdrawn, since nobody else could. */
export const discardUnclaimed = (accountId: string, what: Unclaimed) =>
  transactEvenIfFull(async (journals) => {
    if (journals.accountId !== accountId) return;
    journals.hasNews = true;
    if (what === 'entries') {
      const device = journals.of(null);
      const { records } = await device.everything();
      await journals.withdrawals.add(records.flatMap((record) => postOf(record) ?? []));
      return device.replace(new Map(records.map((one) => [nameOf(one), undefined])), 'local');
    }
    const waiting = await waitingIn(journals.shown);
    const { stored } = await planMerge(journals.shown, waiting);
    await journals.withdrawals.add(
      waiting.flatMap((record) => strandedPost(record, stored.get(record.id)) ?? []),
    );
    clearWaiting(journals, waiting);
  });
