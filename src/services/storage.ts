import AsyncStorage from '@react-native-async-storage/async-storage';

export const STORAGE_PREFIX = 'iching/';

/** The device refused to read or write, as against a fault of ours. */
export class StorageError extends Error {
  constructor(cause: unknown) {
    super('The device’s storage failed', { cause });
    this.name = 'StorageError';
  }
}

export const asStorageError = (cause: unknown): never => {
  throw new StorageError(cause);
};

/** The one door to the device's store. On the web it is shared by every tab. */
export const deviceStorage = {
  getItem: (key: string) => AsyncStorage.getItem(key).catch(asStorageError),
  setItem: (key: string, value: string) => AsyncStorage.setItem(key, value).catch(asStorageError),
  removeItem: (key: string) => AsyncStorage.removeItem(key).catch(asStorageError),
  getAllKeys: () => AsyncStorage.getAllKeys().catch(asStorageError),
  multiGet: (keys: readonly string[]) => AsyncStorage.multiGet(keys).catch(asStorageError),
  multiSet: (pairs: [string, string][]) => AsyncStorage.multiSet(pairs).catch(asStorageError),
  multiRemove: (keys: readonly string[]) => AsyncStorage.multiRemove(keys).catch(asStorageError),
};
