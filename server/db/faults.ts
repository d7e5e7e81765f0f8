import { Unavailable } from '../http/refusal';

export const LOCK_WAIT_MS = 2000;
export const LOCKED = 'The database is locked.';
export const DISK_FULL = 'The database’s disk is full.';

export const codeOf = (fault: unknown) => (Object(fault) as { code?: string }).code ?? '';

/** Gives a reason to the faults of storage, by the start of their codes, and counts them. */
export function storageFaults(reasons: Record<string, string>) {
  let count = 0;
  return {
    failures: () => count,
    explain(fault: unknown): never {
      const reason = Object.entries(reasons).find(([code]) => codeOf(fault).startsWith(code))?.[1];
      if (!reason) throw fault;
      count++;
      throw new Unavailable(reason, fault);
    },
  };
}
