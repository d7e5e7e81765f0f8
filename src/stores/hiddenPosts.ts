import { MAX_HIDDEN_POSTS } from '@/core/api/limits';

import { persistedStore } from './persisted';

/** The communal posts that this reader hid, oldest first. The server hides their authors' others. */
export const useHiddenPosts = persistedStore<{ ids: string[] }>('hiddenPosts', { ids: [] });

export const hidePost = (id: string) =>
  useHiddenPosts.setState(({ ids }) => ({ ids: [...ids, id].slice(-MAX_HIDDEN_POSTS) }));

export const showHiddenPosts = () => useHiddenPosts.setState({ ids: [] });
