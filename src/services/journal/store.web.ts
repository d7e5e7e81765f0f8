import { type IDBPDatabase, openDB } from 'idb';

import { logFault } from '@/services/faults';
import { asStorageError } from '@/services/storage';

import type { Store } from './store';

const DATABASE = 'iching';
const TABLE = 'journal';

let connection: Promise<IDBPDatabase> | null = null;
let askedToKeep = false;

/** Safari drops connections in the background, so a failure makes the next use connect afresh. */
async function using<T>(work: (database: IDBPDatabase) => Promise<T>): Promise<T> {
  try {
    connection ??= openDB(DATABASE, 1, {
      upgrade: (database) => void database.createObjectStore(TABLE),
      blocking: disconnect,
      terminated: disconnect,
    });
    return await work(await connection);
  } catch (error) {
    disconnect();
    return asStorageError(error);
  }
}

function disconnect() {
  void Promise.allSettled([connection?.then((database) => database.close())]);
  connection = null;
}

export const store: Store = {
  read: (keys) =>
    using(async (database) => {
      const table = database.transaction(TABLE).store;
      const texts = await Promise.all(keys.map((key) => table.get(key)));
      return texts.map((text: string | undefined) => text ?? null);
    }),

  keys: (prefix) =>
    using(async (database) => {
      const keys = await database.getAllKeys(TABLE, IDBKeyRange.bound(prefix, `${prefix}\uffff`));
      return keys as string[];
    }),

  write: (writes) =>
    using(async (database) => {
      const writing = database.transaction(TABLE, 'readwrite', { durability: 'strict' });
      const requests: Promise<unknown>[] = [];
      try {
        for (const [key, text] of writes) {
          requests.push(text === null ? writing.store.delete(key) : writing.store.put(text, key));
        }
      } catch (error) {
        // Left alone, it would commit the requests made so far.
        writing.abort();
        requests.unshift(Promise.reject(error));
      }
      await Promise.all([...requests, writing.done]);
    }),

  keep() {
    if (askedToKeep) return;
    askedToKeep = true;
    navigator.storage?.persist().catch((error: unknown) => logFault('keeping storage', error));
  },
  movedSinceVersion1: true,
};
