import * as z from 'zod/mini';

import { hexagramSchema, shareSecretSchema, stampSchema } from '../journal/records';
import { optionalQuestionSchema } from './guidance';
import { MAX_HIDDEN_POSTS } from './limits';

export const itemIdSchema = z.string().check(z.regex(/^[0-9a-f]{24}$/));

/** The posts that a reader hid. Their authors' others are left out with them. */
export const hiddenSchema = z.array(itemIdSchema).check(z.maxLength(MAX_HIDDEN_POSTS));

export const communalItemSchema = z.object({
  /** The feed's own name for the item. It does not reveal the reading's id. */
  id: z.string(),
  hex: hexagramSchema,
  resultHex: z.nullable(hexagramSchema),
  /** When it was posted, to the minute. */
  at: stampSchema,
  source: z.enum(['app', 'web', 'anonymous']),
  /** Present only if its author shared it. */
  question: z.optional(z.string()),
});

/** Newest first. */
export const communalResponseSchema = z.object({ items: z.array(communalItemSchema) });

/** The body of `PUT /communal/:readingId`, which answers 204 and may be repeated. */
export const shareRequestSchema = z.object({
  secret: shareSecretSchema,
  hex: hexagramSchema,
  resultHex: z.nullish(hexagramSchema),
  question: optionalQuestionSchema,
});

/** The body of `DELETE /communal/:readingId`, which answers 204 even if the item is gone. */
export const withdrawRequestSchema = z.object({ secret: shareSecretSchema });

/** The answer of `POST /communal/:readingId/standing`, which takes the same body. */
export const standingSchema = z.object({ standing: z.boolean() });

const LINE_BREAK = /[\n\v\f\r\u0085\u2028\u2029]/;
/** The braille blank is a symbol to Unicode, but draws nothing. */
const VISIBLE = /[^\s\p{Cc}\p{Default_Ignorable_Code_Point}\u2800]/u;

const MAX_LINES = 10;

/** A question as the feed shows it: blank lines go, and those past the tenth are run together. */
export function asPosted(question: string): string {
  const lines = question.split(LINE_BREAK).filter((line) => VISIBLE.test(line));
  return [lines.slice(0, MAX_LINES).join('\n'), ...lines.slice(MAX_LINES)].join(' ');
}

export type CommunalItem = z.infer<typeof communalItemSchema>;
export type CommunalResponse = z.infer<typeof communalResponseSchema>;
export type ShareRequest = z.input<typeof shareRequestSchema>;
export type WithdrawRequest = z.infer<typeof withdrawRequestSchema>;
