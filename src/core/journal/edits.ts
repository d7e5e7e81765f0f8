import { portable, stampAfter } from './merge';
import { MAX_REPLACED, type Reading, type Reflection, type Tombstone } from './records';
import { replacing } from './wording';

export type ReadingEdit = Partial<
  Pick<
    Reading,
    | 'question'
    | 'topic'
    | 'line'
    | 'castAt'
    | 'utcOffset'
    | 'tz'
    | 'guidance'
    | 'guidanceTopic'
    | 'guidanceFacts'
    | 'guidanceState'
    | 'shared'
    | 'sharedAt'
    | 'shareSecret'
    | 'rescued'
  >
>;

/** A reading that was never edited dates each of its parts from its own stamp. */
export const revisionsOf = ({ revised, updatedAt }: Reading) =>
  revised ?? { question: updatedAt, guidance: updatedAt, share: updatedAt };

export function editedReading(stored: Reading, change: ReadingEdit, now: number): Reading {
  const updatedAt = stampAfter(stored.updatedAt, now);
  const revised = { ...revisionsOf(stored) };
  const edited = { ...stored, ...change, revised, updatedAt };
  if (change.question !== undefined) edited.question = change.question?.trim() || null;
  if (edited.question !== stored.question) {
    revised.question = updatedAt;
    edited.replaces = replacing(stored);
    edited.shared = false;
  }
  if ('guidance' in change || 'guidanceFacts' in change) revised.guidance = updatedAt;
  if (edited.shared !== stored.shared || edited.shareSecret !== stored.shareSecret) {
    revised.share = updatedAt;
  }
  return edited;
}

export const editedReflection = (
  { rescued, ...stored }: Reflection,
  text: string,
  now: number,
): Reflection => ({
  ...stored,
  text,
  replaces: replacing(stored),
  updatedAt: stampAfter(stored.updatedAt, now),
});

/** Deleting a reading withdrew its post, so it comes back unshared. */
export function revived<T extends Reading | Reflection>(
  record: T,
  tombstone: Tombstone,
  now: number,
): T {
  const replaces = [...new Set([...(tombstone.replaces ?? []), ...(record.replaces ?? [])])];
  return {
    ...portable(record),
    ...(record.kind === 'reading' && { shared: false, revised: revisionsOf(record) }),
    replaces: replaces.slice(-MAX_REPLACED),
    updatedAt: stampAfter(tombstone.updatedAt, now),
  };
}
