import { allowancesOfAddress, spendDaily } from '../allowances';
import type { Backend } from '../backend';
import { keyedDigest } from '../hashes';
import type { Address } from '../http/address';
import { authorAt, isBlocked } from './posts';

/** From so many networks, they take a post out of the feed until the operator has looked. */
export const REPORTS_TO_HOLD = 3;
const REPORTS_PER_DAY = 30;

/** Counts once for each network. A post that is gone, or has no question, needs no report. */
export function report(backend: Backend, postId: string, address: Address) {
  const reporter = keyedDigest(backend.secret, ['reporter', postId, address.network]);
  const reports = allowancesOfAddress(backend, ['report'], address, REPORTS_PER_DAY);
  return backend.db.transaction().execute(async (db) => {
    if (await isBlocked(db, authorAt(backend, address))) return;
    const post = db
      .selectFrom('post')
      .select((row) => ['id', row.val(reporter).as('reporter')])
      .where('id', '=', postId)
      .where('questionJson', 'is not', null);
    const isNew = await db
      .insertInto('report')
      .columns(['postId', 'reporter'])
      .expression(post)
      .onConflict((conflict) => conflict.doNothing())
      .returning('postId')
      .executeTakeFirst();
    if (isNew) await spendDaily(db, reports, 'report a post');
  });
}
