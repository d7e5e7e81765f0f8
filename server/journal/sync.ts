import { firstPage, type SyncRequest, type SyncResponse } from '../../src/core/api';
import { isSameVersion, portable } from '../../src/core/journal/merge';
import { strandedPost } from '../../src/core/journal/posts';
import { reconcileWithCopies } from '../../src/core/journal/reconcile';
import type { JournalRecord } from '../../src/core/journal/records';
import { refuseToken } from '../auth/tokens';
import type { Backend } from '../backend';
import { deletePosts, proofOf } from '../communal/posts';
import { Refusal } from '../http/refusal';
import { impliedDeletions } from './impliedDeletions';
import { descendsFrom, revisionAfter } from './revisions';
import { readAffected, readChanges, readRecords, writeChanges } from './rows';

type Affected = NonNullable<Awaited<ReturnType<typeof readAffected>>>;

const bytesOf = (records: JournalRecord[]) =>
  records.reduce((sum, record) => sum + Buffer.byteLength(JSON.stringify(record)), 0);

/** Merges what was sent into the journal. Null if another sync came first and nothing was stored. */
async function tryMerge(
  backend: Backend,
  { account, head, stored: affected }: Affected,
  sent: JournalRecord[],
  version = 1,
) {
  const { db, settings } = backend;
  const { stored, kept, changed } = await reconcileWithCopies(
    affected,
    version > 1 ? sent : [...sent, ...impliedDeletions(affected, sent)],
    (ids) => readRecords(db, account.id, ids),
  );
  const replaced = changed.flatMap(({ id }) => stored.get(id) ?? []);
  const bytes = head.bytes + bytesOf(changed) - bytesOf(replaced);
  if (bytes > settings.journalBytes && bytes > head.bytes) {
    throw new Refusal('journalFull', `A journal may hold ${settings.journalBytes} bytes.`);
  }

  // A post's secret goes with the version that held it, and no device could withdraw it then.
  const stranded = [...replaced, ...sent].flatMap((record) => {
    const post = strandedPost(record, kept.get(record.id));
    return post ? [proofOf(post)] : [];
  });
  const withdrawn =
    stranded.length === 0
      ? []
      : await deletePosts(db).where('proof', 'in', stranded).returning('id').execute();

  const changes = changed.map((record, index) => ({ record, sequence: head.sequence + index + 1 }));
  const to = changes.length === 0 ? head : revisionAfter(head, changes.length, bytes);
  const written = to === head || (await writeChanges(backend, account.id, to, changes));
  if (withdrawn.length > 0 || replaced.some(({ id }) => kept.get(id)?.deleted))
    await backend.scrub();
  if (!written) return null;

  const winners = sent.flatMap((record) => {
    const winner = kept.get(record.id);
    return winner && !isSameVersion(winner, record) ? [winner] : [];
  });
  return { revision: to, changes, winners };
}

export async function syncJournal(
  backend: Backend,
  tokenHash: string,
  request: SyncRequest,
): Promise<SyncResponse> {
  const { db } = backend;
  const { accountId, cursor, checkpoint = '' } = request;
  const sent = request.records.map(portable);
  const affected = (await readAffected(db, tokenHash, sent)) ?? refuseToken();
  const { account, head } = affected;
  if (accountId && accountId !== account.id) {
    throw new Refusal('otherAccount', 'The token belongs to another account than accountId.');
  }
  if (cursor > head.sequence || !(await descendsFrom(db, account.id, head, checkpoint))) {
    return { account, records: [], cursor: 0, checkpoint: '', more: true, rewound: true };
  }

  const merged = await tryMerge(backend, affected, sent, request.version);
  if (!merged) return syncJournal(backend, tokenHash, request);

  const { revision, changes, winners } = merged;
  const unseen = cursor === head.sequence ? changes : await readChanges(db, account.id, cursor);
  // What another device has written meanwhile waits, since the checkpoint does not cover it.
  const covered = unseen.filter(({ sequence }) => sequence <= revision.sequence);
  const page = firstPage(covered.map(({ record }) => record));
  const records = new Map([...winners, ...page].map((record) => [record.id, record]));
  return {
    account,
    records: [...records.values()],
    cursor: covered[page.length - 1]?.sequence ?? cursor,
    checkpoint: revision.checkpoint,
    more: page.length < unseen.length,
    rewound: false,
  };
}
