import type { Reflection } from '@/core/journal/records';
import type { Edit } from '@/services/journal/drafts';
import { faultOf } from '@/services/journal/errors';
import { addReflection, editReflection } from '@/services/journal/writing';
import { newId } from '@/services/random';

import { changeDraft } from './journalDrafts';

export const typeReflection = (readingId: string, text: string) =>
  changeDraft(readingId, (draft) => ({ ...draft, text }));

/** Whatever was typed while the save was under way stays in the field. */
export async function saveReflection(readingId: string, text: string): Promise<void> {
  await addReflection({ id: newId(), readingId, text });
  changeDraft(readingId, (draft) => ({
    ...draft,
    text: draft.text.startsWith(text) ? draft.text.slice(text.length) : draft.text,
  }));
}

export const typeEdit = (readingId: string, id: string, edit: Edit) =>
  changeDraft(readingId, (draft) => ({ ...draft, edits: { ...draft.edits, [id]: edit } }));

export const beginEdit = ({ readingId, id, text }: Reflection) =>
  typeEdit(readingId, id, { original: text, text });

export const dropEdit = (readingId: string, id: string) =>
  changeDraft(readingId, ({ edits: { [id]: dropped, ...edits }, ...draft }) => ({
    ...draft,
    edits,
  }));

/** If the reflection has meanwhile changed in another tab or on another device, both texts are kept. */
export async function saveEdit(readingId: string, id: string, { original, text }: Edit) {
  try {
    if (text !== original) await editReflection({ id, text: original }, text);
  } catch (error) {
    if (faultOf(error) !== 'changed') throw error;
    await addReflection({ id: newId(), readingId, text });
  }
  changeDraft(readingId, ({ edits: { [id]: latest, ...edits }, ...draft }) => ({
    ...draft,
    edits:
      latest && latest.text !== text ? { ...edits, [id]: { ...latest, original: text } } : edits,
  }));
}
