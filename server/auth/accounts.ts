import { isAPIError } from 'better-auth/api';

import { deletePosts } from '../communal/posts';
import type { Database } from '../db/database';
import type { Db } from '../db/tables';
import { loginOf, recoveryHashOf } from './credentials';
import { setPassword } from './password';
import type { Auth } from './provider';
import { signOutEverywhere } from './tokens';

export interface Credentials {
  username: string;
  password: string;
  recoveryCode: string;
  /** The next recovery code, which the form carries unseen. */
  offeredCode: string;
}

export interface Admission {
  /** Of the library's session. It is used once, on the server: no browser ever holds it. */
  cookie: string;
  newRecoveryCode?: string;
}

const cookieOf = ({ headers }: { headers: Headers }) =>
  headers
    .getSetCookie()
    .map((cookie) => cookie.split(';')[0])
    .join('; ');

/** Each way in answers null when it is refused. */
export function accountsOf(auth: Auth, db: Db) {
  const findUser = (username: string) =>
    db
      .selectFrom('user')
      .select('recoveryHash')
      .where('email', '=', loginOf(username))
      .executeTakeFirst();

  async function signIn({ username, password }: Credentials): Promise<Admission | null> {
    try {
      const body = { email: loginOf(username), password };
      return { cookie: cookieOf(await auth.api.signInEmail({ body, returnHeaders: true })) };
    } catch (fault) {
      if (isAPIError(fault) && fault.statusCode < 500) return null;
      throw fault;
    }
  }

  /** Signs in only if the offered code is now the account's: so a form sent twice ends the same. */
  async function signInWithNewCode(credentials: Credentials): Promise<Admission | null> {
    const { username, offeredCode } = credentials;
    const holder = await findUser(username);
    if (holder?.recoveryHash !== recoveryHashOf(offeredCode)) return null;
    const admission = await signIn(credentials);
    return admission && { ...admission, newRecoveryCode: offeredCode };
  }

  async function signUp(credentials: Credentials): Promise<Admission | null> {
    const { username: name, password, offeredCode } = credentials;
    try {
      const recoveryHash = recoveryHashOf(offeredCode);
      const body = { email: loginOf(name), name, password, recoveryHash };
      const cookie = cookieOf(await auth.api.signUpEmail({ body, returnHeaders: true }));
      return { cookie, newRecoveryCode: offeredCode };
    } catch (fault) {
      if (await findUser(name)) return signInWithNewCode(credentials);
      throw fault;
    }
  }

  /** A code works once: it sets the password, signs every device out and is replaced. */
  async function recover(credentials: Credentials): Promise<Admission | null> {
    const password = await (await auth.$context).password.hash(credentials.password);
    await db.transaction().execute(async (writing) => {
      const user = await writing
        .updateTable('user')
        .set({ recoveryHash: recoveryHashOf(credentials.offeredCode) })
        .where('email', '=', loginOf(credentials.username))
        .where('recoveryHash', '=', recoveryHashOf(credentials.recoveryCode))
        .returning('id')
        .executeTakeFirst();
      if (!user) return;
      await setPassword(writing, user.id, password);
      await signOutEverywhere(writing, user.id);
    });
    return signInWithNewCode(credentials);
  }

  return { signIn, signUp, recover };
}

export type Entrance = keyof ReturnType<typeof accountsOf>;

/** The journal, the password and the tokens go with the user's row. */
export async function deleteAccount({ db, scrub }: Database, userId: string) {
  await db.transaction().execute(async (writing) => {
    const proofs = writing.selectFrom('record').select('proof').where('userId', '=', userId);
    await deletePosts(writing).where('proof', 'in', proofs).execute();
    await writing.deleteFrom('user').where('id', '=', userId).execute();
  });
  await scrub();
}
