import { deviceStorage, STORAGE_PREFIX } from '@/services/storage';

import { decodeDraft, type Draft } from './drafts';
import { parseJson } from './format';
import type { Journals } from './journals';

const KEY = `${STORAGE_PREFIX}typing`;

/** A closing page does not live to finish a transaction, but can still write among the settings. */
export function leaveTyping(drafts: [readingId: string, draft: Draft][]) {
  const texts = drafts.map(([readingId, draft]) => [readingId, JSON.stringify(draft)]);
  return texts.length > 0
    ? deviceStorage.setItem(KEY, JSON.stringify(texts))
    : deviceStorage.removeItem(KEY);
}

let isTakenUp = false;

/** Stores what the last run left, before anything can read a draft or turn to another journal. */
export async function takeUpTyping(journals: Journals) {
  if (isTakenUp) return;
  const left = await deviceStorage.getItem(KEY);
  for (const [readingId, text] of (parseJson(left) ?? []) as [string, string][]) {
    const { shown } = journals;
    if (await shown.reading(readingId)) shown.setDraft(readingId, decodeDraft(text));
  }
  if (left !== null) {
    await journals.commit(true);
    await deviceStorage.removeItem(KEY);
  }
  isTakenUp = true;
}
