import { create } from 'zustand';

import { logFault } from '@/services/faults';
import { BLANK_DRAFT, type Draft } from '@/services/journal/drafts';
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

const unwritten = new Set<string>();
let writing: Promise<void> | null = null;

async function writeUnwritten() {
  for (const readingId of unwritten) {
    unwritten.delete(readingId);
    // The text is still in its field, and saving it will show the failure.
    await storeDraft(readingId, useDrafts.getState()[readingId] ?? BLANK_DRAFT).catch(
      (error: unknown) => logFault('storing a draft', error),
    );
  }
  writing = null;
}

/** Stored as it is typed. Keystrokes that come during a write share the next one. */
export function changeDraft(readingId: string, change: (draft: Draft) => Draft): void {
  useDrafts.setState((drafts) => ({ [readingId]: change(drafts[readingId] ?? BLANK_DRAFT) }));
  unwritten.add(readingId);
  writing ??= writeUnwritten();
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
    unwritten.clear();
    return useDrafts.setState({}, true);
  }
  for (const id of draftIds) if (!readings || readings.has(id)) void followDraft(id);
});
