import { create } from 'zustand';

import { logFault } from '@/services/faults';
import { BLANK_DRAFT, type Draft } from '@/services/journal/drafts';
import { leaveTyping } from '@/services/journal/lastTyping';
import { readDraft } from '@/services/journal/loading';
import { onJournalNews } from '@/services/journal/transaction';
import { storeDraft } from '@/services/journal/writing';

/** Unsaved writing by reading id. It outlives its screen even when storage refuses it. */
export const useDrafts = create<Partial<Record<string, Draft>>>(() => ({}));

const storedDraft = (readingId: string) =>
  readDraft(readingId).catch((error: unknown) => void logFault('loading a draft', error));

export async function loadDraft(readingId: string): Promise<void> {
  const stored = (await storedDraft(readingId)) ?? BLANK_DRAFT;
  useDrafts.setState((drafts) => ({ [readingId]: drafts[readingId] ?? stored }));
}

const draftOf = (readingId: string) => useDrafts.getState()[readingId] ?? BLANK_DRAFT;

const queued = new Set<string>();
/** Queued, being written, or refused. */
const unstored = new Set<string>();
let writing: Promise<void> | null = null;
let hasLeftTyping = false;

/** For when the app is left. */
export function keepUnstoredDrafts(): void {
  if (unstored.size === 0 && !hasLeftTyping) return;
  hasLeftTyping = unstored.size > 0;
  leaveTyping([...unstored].map((id) => [id, draftOf(id)])).catch((error: unknown) =>
    logFault('keeping a draft', error),
  );
}

async function writeQueued() {
  for (const readingId of queued) {
    queued.delete(readingId);
    await storeDraft(readingId, draftOf(readingId)).then(
      () => queued.has(readingId) || unstored.delete(readingId),
      // The text is still in its field, and saving it will show the failure.
      (error: unknown) => logFault('storing a draft', error),
    );
  }
  writing = null;
  if (hasLeftTyping) keepUnstoredDrafts();
}

/** Stored as it is typed. Keystrokes that come during a write share the next one. */
export function changeDraft(readingId: string, change: (draft: Draft) => Draft): void {
  useDrafts.setState((drafts) => ({ [readingId]: change(drafts[readingId] ?? BLANK_DRAFT) }));
  queued.add(readingId);
  unstored.add(readingId);
  writing ??= writeQueued();
}

/** Takes up what another tab has typed, so that the next keystroke here does not erase it. */
async function followDraft(readingId: string) {
  const before = useDrafts.getState()[readingId];
  const stored = before && (await storedDraft(readingId));
  if (stored && useDrafts.getState()[readingId] === before) {
    useDrafts.setState({ [readingId]: stored });
  }
}

onJournalNews(({ switched, draftIds, readings }) => {
  if (switched) {
    queued.clear();
    unstored.clear();
    keepUnstoredDrafts();
    return useDrafts.setState({}, true);
  }
  for (const id of draftIds) if (!readings || readings.has(id)) void followDraft(id);
});
