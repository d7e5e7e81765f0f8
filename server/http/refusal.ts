import type { Context } from 'hono';

import { ERROR_STATUS, type ErrorCode, type ErrorResponse } from '../../src/core/api';
import { logFault } from '../log';

/** Thrown to answer with one of the API's errors. It rolls back the transaction it leaves. */
export class Refusal extends Error {
  constructor(
    readonly code: ErrorCode,
    message: string,
    readonly headers: Record<string, string> = {},
  ) {
    super(message);
  }
}

const RETRY_SECONDS = 5;

/** The reason is told to the caller. The cause, which may quote a user, is not. */
export class Unavailable extends Refusal {
  constructor(
    reason: string,
    override readonly cause?: unknown,
  ) {
    super('unavailable', reason, { 'Retry-After': String(RETRY_SECONDS) });
  }
}

export function answerFault(fault: Error, c: Context): Response {
  if (!(fault instanceof Refusal)) {
    logFault(`${c.req.method} request`, fault);
    return answerFault(new Refusal('serverFault', 'The server failed. Try again.'), c);
  }
  if (fault.cause) logFault(`Refused (${fault.message})`, fault.cause);
  const body: ErrorResponse = { error: fault.code, message: fault.message };
  return c.json(body, ERROR_STATUS[fault.code], fault.headers);
}
