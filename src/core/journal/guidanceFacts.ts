import * as z from 'zod/mini';

import { LANGUAGES } from '../languages';
import { TENORS } from '../tenor';

export const OUTLOOKS = ['proceed', 'guarded', 'refrain'] as const;
export const VOICES = ['text', 'plate', 'verse'] as const;

const tenorSchema = z.enum(TENORS);

export const outlookSchema = z.enum(OUTLOOKS);
export const voicesSchema = z.object({ text: tenorSchema, plate: tenorSchema, verse: tenorSchema });
export const receiptSchema = z.string().check(z.minLength(1), z.maxLength(128));

/** What is stored beside a guidance's text. The first release's guidance has no answer or receipt. */
export const guidanceFactsSchema = z.object({
  language: z.enum(LANGUAGES),
  /** A digest of what it was written for, by which it is known to be outdated. */
  basis: z.uint32(),
  answer: z.nullable(z.object({ outlook: outlookSchema, voices: voicesSchema })),
  /** Shows the server that this guidance has been drawn, so that another language is free. */
  receipt: z.nullable(receiptSchema),
});

export type Outlook = z.infer<typeof outlookSchema>;
export type Voice = (typeof VOICES)[number];
export type Voices = z.infer<typeof voicesSchema>;
export type GuidanceFacts = z.infer<typeof guidanceFactsSchema>;
