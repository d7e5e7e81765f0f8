import type { PasswordRequest } from '../../src/core/api';
import type { Db } from '../db/tables';
import { newRecoveryCode, recoveryHashOf } from './credentials';
import type { Auth } from './provider';
import { signOutOthers } from './tokens';

export const setPassword = (db: Db, userId: string, hash: string) =>
  db.updateTable('account').set({ password: hash }).where('userId', '=', userId).execute();

/**
 * Replaces the recovery code, and the password if a new one is given; that signs the other devices
 * out. Null if the present password is wrong.
 */
export async function renewCredentials(
  auth: Auth,
  db: Db,
  { userId, tokenHash }: { userId: string; tokenHash: string },
  { password, newPassword }: PasswordRequest,
) {
  const hashing = (await auth.$context).password;
  const held = await db
    .selectFrom('user')
    .innerJoin('account', 'account.userId', 'user.id')
    .select(['password', 'recoveryHash'])
    .where('user.id', '=', userId)
    .executeTakeFirst();
  if (!held || !(await hashing.verify({ hash: held.password, password }))) return null;
  const newHash = newPassword && (await hashing.hash(newPassword));
  const recoveryCode = newRecoveryCode();

  return db.transaction().execute(async (writing) => {
    // If the code has changed, so may the password that was just checked.
    const unchanged = await writing
      .updateTable('user')
      .set({ recoveryHash: recoveryHashOf(recoveryCode) })
      .where('id', '=', userId)
      .where('recoveryHash', '=', held.recoveryHash)
      .returning('id')
      .executeTakeFirst();
    if (!unchanged) return null;
    if (newHash) {
      await setPassword(writing, userId, newHash);
      await signOutOthers(writing, userId, tokenHash);
    }
    return { recoveryCode };
  });
}
