import * as z from 'zod/mini';

import { outlookSchema, receiptSchema, voicesSchema } from '../journal/guidanceFacts';
import {
  hexagramSchema,
  idSchema,
  lineChoiceSchema,
  lineValuesSchema,
  MAX_GUIDANCE,
  questionSchema,
  readingSchema,
  topicSchema,
} from '../journal/records';
import { LANGUAGES } from '../languages';
import { BRANCHES, STEMS } from '../sexagenary';

/** A question left out, null or blank is no question. */
export const optionalQuestionSchema = z.pipe(
  z.pipe(
    z.nullish(z.string()),
    z.transform((text) => text?.trim() || null),
  ),
  z.nullable(questionSchema),
);

export const guidanceRequestSchema = z.object({
  question: optionalQuestionSchema,
  lineValues: lineValuesSchema,
  primaryHex: hexagramSchema,
  resultHex: z.nullish(hexagramSchema),
  /** The server rebuilds the rest of the plate from these and the lines. */
  plate: z.object({
    monthBranch: z.enum(BRANCHES),
    dayStem: z.enum(STEMS),
    dayBranch: z.enum(BRANCHES),
  }),
  /** With it, times are given as dates. It must fall in the plate's month and day. */
  moment: z.nullish(
    z.object({
      castAt: z.iso.datetime({ offset: true }),
      utcOffset: readingSchema.shape.utcOffset,
    }),
  ),
  /** With it, asking again about the same cast, question, topic and line is free. */
  readingId: z.nullish(idSchema),
  /** From an earlier answer. With it, the same request stays free for good. */
  receipt: z.nullish(receiptSchema),
  topic: z.nullish(topicSchema),
  line: z.nullish(lineChoiceSchema),
  language: z._default(z.enum(LANGUAGES), 'en'),
});

export const guidanceResponseSchema = z.discriminatedUnion('state', [
  z.object({
    state: z.literal('done'),
    text: z.string().check(z.minLength(1), z.maxLength(MAX_GUIDANCE)),
    outlook: outlookSchema,
    voices: voicesSchema,
    receipt: z.nullable(receiptSchema),
  }),
  z.object({ state: z.literal('rested'), refillDate: z.iso.date() }),
]);

export const wellSchema = z.object({
  month: z.string().check(z.regex(/^\d{4}-\d{2}$/)),
  capacity: z.int(),
  used: z.int(),
});

export type GuidanceRequest = z.input<typeof guidanceRequestSchema>;
export type GuidanceResponse = z.infer<typeof guidanceResponseSchema>;
export type Well = z.infer<typeof wellSchema>;

/** The first of the next month, UTC. */
export const refillDateAfter = (now: Date) =>
  new Date(Date.UTC(now.getUTCFullYear(), now.getUTCMonth() + 1)).toISOString().slice(0, 10);
