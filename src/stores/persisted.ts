import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';

import { coalescedStorage } from '@/services/coalescedStorage';
import { watchOtherTabs } from '@/services/otherTabs';
import { STORAGE_PREFIX } from '@/services/storage';

/** True while the last write of a small store did not reach the device. */
export const useWriteFailed = create(() => false);

const storage = coalescedStorage((succeeded) => useWriteFailed.setState(!succeeded));

const stores: { restore: () => unknown; reset: () => void }[] = [];

/** A small store kept under one key. `restoreStores` reads it before the first page. */
export function persistedStore<State extends object>(name: string, initial: State) {
  const store = create<State>()(
    persist(() => initial, {
      name: STORAGE_PREFIX + name,
      version: 1,
      storage: createJSONStorage(() => storage),
      skipHydration: true,
      // Over the first state, not the present one, so that a key removed by another tab resets it.
      merge: (stored) => ({ ...initial, ...(stored as Partial<State> | undefined) }),
    }),
  );
  watchOtherTabs((key) => {
    if (key === null || key === STORAGE_PREFIX + name) void store.persist.rehydrate();
  });
  stores.push({
    restore: store.persist.rehydrate,
    reset: () => void store.setState(initial, true),
  });
  return store;
}

export const restoreStores = () => Promise.all(stores.map((store) => store.restore()));

/** Writes what is waiting at once, as when the app is left. */
export const flushStores = storage.flush;

export const resetStores = () => stores.forEach((store) => store.reset());
