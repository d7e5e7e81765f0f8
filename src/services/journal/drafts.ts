import * as z from 'zod/mini';

import { parseJson } from './format';

const DRAFT_VERSION = 1;

const draftSchema = z.object({
  /** A new reflection, as far as it is typed. */
  text: z.string(),
  /** Edits in progress by reflection id, each with the text that it started from. */
  edits: z.record(z.string(), z.object({ original: z.string(), text: z.string() })),
});

/** What is typed on one entry and not yet saved. */
export type Draft = z.infer<typeof draftSchema>;

export type Edit = Draft['edits'][string];

export const BLANK_DRAFT: Draft = { text: '', edits: {} };

export const decodeDraft = (text: string | null): Draft =>
  draftSchema.safeParse(parseJson(text)).data ?? BLANK_DRAFT;

export const encodeDraft = (draft: Draft) =>
  draft.text === '' && Object.keys(draft.edits).length === 0
    ? null
    : JSON.stringify({ version: DRAFT_VERSION, ...draft });

export const holdsWriting = ({ text, edits }: Draft) =>
  text.trim() !== '' || Object.values(edits).some((edit) => edit.text !== edit.original);
