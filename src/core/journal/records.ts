import * as z from 'zod/mini';

import { DAY_MS, isCovered } from '../calendar/dates';
import { wallClock } from '../calendar/zones';
import { METHODS } from '../casting';
import { hexagramsOf, LINE_VALUES } from '../hexagrams';
import { hasLine } from '../plate/signs';
import { TOPICS } from '../plate/topics';
import { LINE_KINDS } from '../plate/types';
import { guidanceFactsSchema } from './guidanceFacts';
import { fitsWithin, MAX_QUESTION, MAX_REFLECTION } from './limits';

export const MAX_GUIDANCE = 12_000;
export const MAX_REPLACED = 200;
const MAX_OFFSET_MINUTES = DAY_MS / 60_000;

export const idSchema = z.uuid();
/** Always in UTC with milliseconds, so that later moments sort later as text. */
export const stampSchema = z.iso.datetime({ precision: 3 });
export const hexagramSchema = z.int().check(z.gte(1), z.lte(64));
export const lineValuesSchema = z.array(z.literal(LINE_VALUES)).check(z.length(6));
export const topicSchema = z.enum(TOPICS);
export const shareSecretSchema = z.string().check(z.regex(/^[0-9a-f]{32,64}$/));

const writing = (limit: number) =>
  z.string().check(
    z.refine((text) => text.trim() !== '', 'must not be blank'),
    z.refine((text) => fitsWithin(text, limit), `must be at most ${limit} characters`),
  );

export const questionSchema = writing(MAX_QUESTION);
export const reflectionTextSchema = writing(MAX_REFLECTION);

export const lineChoiceSchema = z.object({
  pos: z.int().check(z.gte(1), z.lte(6)),
  kind: z.enum(LINE_KINDS),
});

/** Fingerprints of the wordings that this version's writer saw, and replaced or deleted. */
const replacesSchema = z.optional(z.array(z.uint32()).check(z.maxLength(MAX_REPLACED)));

// What version 2 added is optional, so a record of version 1 is valid as it stands.
export const readingSchema = z
  .object({
    kind: z.literal('reading'),
    id: idSchema,
    createdAt: stampSchema,
    castAt: stampSchema,
    tz: z.string().check(z.minLength(1), z.maxLength(64)),
    /** Minutes east of UTC at `castAt`. The plate is recomputed from it, never from `tz`. */
    utcOffset: z.number().check(z.gt(-MAX_OFFSET_MINUTES), z.lt(MAX_OFFSET_MINUTES)),
    question: z.nullable(questionSchema),
    topic: z.nullable(topicSchema),
    /** The practitioner's own choice of useful spirit. */
    line: z.nullish(lineChoiceSchema),
    method: z.enum(METHODS),
    lineValues: lineValuesSchema,
    primaryHex: hexagramSchema,
    resultHex: z.nullable(hexagramSchema),
    artSeed: z.uint32(),
    guidance: z.nullable(z.string().check(z.maxLength(MAX_GUIDANCE))),
    /** The topic that the guidance was written for. It is outdated once `topic` differs. */
    guidanceTopic: z.nullable(topicSchema),
    guidanceFacts: z.nullish(guidanceFactsSchema),
    guidanceState: z.enum(['none', 'pending', 'done', 'rested', 'failed']),
    shared: z.boolean(),
    sharedAt: z.optional(stampSchema),
    /** Proves authorship of the communal item, so that it can be withdrawn without an account. */
    shareSecret: z.nullable(shareSecretSchema),
    /** Deleted elsewhere, and kept for writing that the deleter never saw. Its owner is to be told. */
    rescued: z.optional(z.boolean()),
    /** When each part last changed, so that an edit of one does not undo another. */
    revised: z.optional(
      z.object({ question: stampSchema, guidance: stampSchema, share: stampSchema }),
    ),
    replaces: replacesSchema,
    updatedAt: stampSchema,
    deleted: z.literal(false),
  })
  .check(
    z.refine(
      ({ lineValues, primaryHex, resultHex }) => {
        if (lineValues.length !== 6) return false;
        const cast = hexagramsOf(lineValues);
        return cast.primaryHex === primaryHex && cast.resultHex === resultHex;
      },
      { error: 'the hexagrams must be those of lineValues', path: ['lineValues'] },
    ),
    z.refine(
      ({ lineValues, line }) => !line || lineValues.length !== 6 || hasLine(lineValues, line),
      {
        error: 'line must be one that the cast has',
        path: ['line'],
      },
    ),
    z.refine(({ castAt, utcOffset }) => isCovered(wallClock(Date.parse(castAt), utcOffset).day), {
      error: 'castAt must fall in 1901 to 2100',
      path: ['castAt'],
    }),
  );

export const reflectionSchema = z.object({
  kind: z.literal('reflection'),
  id: idSchema,
  readingId: idSchema,
  text: reflectionTextSchema,
  /** The words of an edit that lost to another, kept beside the winner. */
  rescued: z.optional(z.boolean()),
  replaces: replacesSchema,
  createdAt: stampSchema,
  updatedAt: stampSchema,
  deleted: z.literal(false),
});

export const tombstoneSchema = z.object({
  kind: z.enum(['reading', 'reflection']),
  id: idSchema,
  replaces: replacesSchema,
  updatedAt: stampSchema,
  deleted: z.literal(true),
});

export const recordSchema = z.discriminatedUnion('deleted', [
  tombstoneSchema,
  z.discriminatedUnion('kind', [readingSchema, reflectionSchema]),
]);

export type Reading = z.infer<typeof readingSchema>;
export type Reflection = z.infer<typeof reflectionSchema>;
export type Tombstone = z.infer<typeof tombstoneSchema>;
export type JournalRecord = Reading | Reflection | Tombstone;

export const isReading = (record: JournalRecord | undefined): record is Reading =>
  record?.kind === 'reading' && !record.deleted;

export const isReflection = (record: JournalRecord | undefined): record is Reflection =>
  record?.kind === 'reflection' && !record.deleted;

/** The id of the entry that a living record belongs to. */
export const entryIdOf = (record: Reading | Reflection) =>
  record.kind === 'reading' ? record.id : record.readingId;
