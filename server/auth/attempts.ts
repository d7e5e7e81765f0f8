import { ATTEMPT_MINUTES } from '../../src/core/api';
import { allowanceOf, allowancesOfAddress, refund, spend } from '../allowances';
import type { Backend } from '../backend';
import { lineOf } from '../bounds';
import type { Address } from '../http/address';
import type { Entrance } from './accounts';
import { loginOf } from './credentials';

const PERIOD_MS = ATTEMPT_MINUTES * 60_000;

export type Limit = 'tooManyAttempts' | 'tooManySignUps';

interface Attempt {
  entrance: Entrance;
  address: Address;
  username: string;
}

/** Hashing a password holds one of the four threads that also read the web app's files. */
export const lineForPasswords = () =>
  lineOf({ reason: 'Too many are signing in.', atOnce: 1, waitMs: 10_000, size: 64, share: 32 });

export type PasswordLine = ReturnType<typeof lineForPasswords>;

/**
 * The tightest is on one name from one address, so that a stranger cannot lock its owner out.
 * Recovery codes are counted apart, and never by name alone: they are too long to be guessed.
 */
function failureAllowances(backend: Backend, { entrance, address, username }: Attempt) {
  const login = loginOf(username);
  const kind = entrance === 'recover' ? 'wrong code' : 'failure';
  return [
    ...allowancesOfAddress(backend, [kind, login], address, 10, PERIOD_MS),
    ...allowancesOfAddress(backend, [kind], address, 50, PERIOD_MS),
    ...(entrance === 'recover' ? [] : [allowanceOf(backend, [kind, login], 100, PERIOD_MS)]),
  ];
}

/**
 * Limits failed attempts, and successful sign-ups. Each is counted before it is made, so that many
 * at once are limited too, and given back if it turns out not to count.
 */
export async function withinLimits<Admitted extends object>(
  backend: Backend,
  attempt: Attempt,
  enter: () => Promise<Admitted | null>,
): Promise<Admitted | Limit | null> {
  const { db, settings } = backend;
  const failures = failureAllowances(backend, attempt);
  const signUps =
    attempt.entrance === 'signUp'
      ? allowancesOfAddress(backend, ['sign-up'], attempt.address, settings.signUpsPerDay)
      : [];

  const allowances = [...failures, ...signUps];
  const spent = await db.transaction().execute(async (writing) => {
    for (const [index, allowance] of allowances.entries()) {
      if (await spend(writing, allowance)) continue;
      await refund(writing, allowances.slice(0, index));
      return allowance;
    }
  });
  if (spent) return signUps.includes(spent) ? 'tooManySignUps' : 'tooManyAttempts';
  const admission = await enter();
  await refund(db, admission ? failures : signUps);
  return admission;
}
