import type { Post } from '@/core/journal/posts';
import { STORAGE_PREFIX } from '@/services/storage';

import type { Staging } from './staging';
import { storedSet } from './storedSet';

export const WITHDRAWALS_KEY = `${STORAGE_PREFIX}withdrawals/1`;

const nameOf = ({ readingId, secret }: Post) => `${readingId} ${secret}`;

/** Posts that the server has yet to be told to take down, whichever journal they came from. */
export function withdrawalsIn(storage: Staging) {
  const names = storedSet(storage, [WITHDRAWALS_KEY]);
  return {
    add: (posts: readonly Post[]) => names.add(posts.map(nameOf)),
    remove: (post: Post) => names.remove([nameOf(post)]),
    read: async () =>
      (await names.read()).map((name): Post => {
        const [readingId = '', secret = ''] = name.split(' ');
        return { readingId, secret };
      }),
  };
}
