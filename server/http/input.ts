import type { Context, MiddlewareHandler } from 'hono';
import { bodyLimit } from 'hono/body-limit';
import * as z from 'zod';

import { roomOf } from '../bounds';
import { addressOf } from './address';
import { Refusal } from './refusal';

const MEGABYTE = 1024 * 1024;
/** Such a body costs less than its connection does, so everyday calls never wait on large ones. */
const TRIFLING_BYTES = 4096;

/** Bounds the bytes of the bodies under way, by what each may grow to. */
export function boundBodies(maxSize: number, trustedProxies: number): MiddlewareHandler {
  const inRoom = roomOf({
    reason: 'Too many large requests are under way.',
    size: 48 * MEGABYTE,
    share: 12 * MEGABYTE,
  });
  return (c, next) => {
    const chunked = c.req.header('transfer-encoding');
    const bytes = chunked ? maxSize : Number(c.req.header('content-length') ?? 0);
    // One over the limit is refused unread.
    if (bytes <= TRIFLING_BYTES || bytes > maxSize) return next();
    return inRoom(next, addressOf(c, trustedProxies).network, bytes);
  };
}

export function limitBody(maxSize: number): MiddlewareHandler {
  const refuse = () => {
    throw new Refusal('tooLarge', `The body may be at most ${maxSize} bytes.`);
  };
  const countWhileReading = bodyLimit({ maxSize, onError: refuse });
  // Hono's own check turns every body into a web stream, which costs more than a sync does.
  return (c, next) => {
    if (c.req.header('transfer-encoding')) return countWhileReading(c, next);
    return Number(c.req.header('content-length')) > maxSize ? refuse() : next();
  };
}

export function checked<T>(schema: z.core.$ZodType<T>, value: unknown, name: string): T {
  const result = z.safeParse(schema, value);
  if (result.success) return result.data;
  const [issue] = result.error.issues;
  throw new Refusal('badRequest', `${issue?.path.join('.') || name}: ${issue?.message}`);
}

/** The media type is required because another site's page cannot send it without our leave. */
export async function jsonBody<T>(c: Context, schema: z.core.$ZodType<T>): Promise<T> {
  if (!/^application\/json\b/i.test(c.req.header('content-type') ?? '')) {
    throw new Refusal('badRequest', 'Content-Type must be application/json.');
  }
  const body: unknown = await c.req.json().catch(() => {
    throw new Refusal('badRequest', 'The body is not JSON.');
  });
  return checked(schema, body, 'body');
}
