import type { ErrorCode } from '@/core/api';

import { StorageError } from '../storage';

/** `offline` is also an answer that came too late, or from something other than our server. */
export type ApiFault = ErrorCode | 'offline' | 'noServer';

export class ApiError extends Error {
  constructor(readonly fault: ApiFault) {
    super(`The call to the server failed: ${fault}`);
    this.name = 'ApiError';
  }
}

export const failedWith = (error: unknown, fault: ApiFault) =>
  error instanceof ApiError && error.fault === fault;

export type Trouble = ApiFault | 'storage' | 'bug';

export const troubleOf = (error: unknown): Trouble =>
  error instanceof ApiError ? error.fault : error instanceof StorageError ? 'storage' : 'bug';
