import { logFault } from '@/services/faults';
import { deviceStorage, STORAGE_PREFIX } from '@/services/storage';

/** Null removes a key. */
export type Writes = ReadonlyMap<string, string | null>;

export interface Store {
  read(keys: readonly string[]): Promise<(string | null)[]>;
  keys(prefix: string): Promise<string[]>;
  /** All of them or none. Removals alone need no room, and are made in order. */
  write(writes: Writes): Promise<void>;
  /** Asks the system not to clear the store to make room. */
  keep(): void;
  /** Whether version 1 kept the journal somewhere else. */
  movedSinceVersion1: boolean;
}

type Write = [key: string, text: string | null];

/** The time that one `multiGet` takes grows with the square of its keys. */
const BATCH_SIZE = 200;
/** Android cannot read back a row of over 2 MB. */
const UNDO_PART_LENGTH = 200_000;

const undoKey = (part: number) => `${STORAGE_PREFIX}undo/${part}`;

const inBatches = <T>(items: readonly T[]): T[][] =>
  Array.from({ length: Math.ceil(items.length / BATCH_SIZE) }, (_, index) =>
    items.slice(index * BATCH_SIZE, (index + 1) * BATCH_SIZE),
  );

async function read(keys: readonly string[]) {
  const texts: (string | null)[] = [];
  for (const batch of inBatches(keys)) {
    const found = new Map(await deviceStorage.multiGet(batch));
    texts.push(...batch.map((key) => found.get(key) ?? null));
  }
  return texts;
}

async function apply(writes: Write[]) {
  const removals = writes.filter(([, text]) => text === null).map(([key]) => key);
  const values = writes.filter((write): write is [string, string] => write[1] !== null);
  for (const batch of inBatches(removals)) await deviceStorage.multiRemove(batch);
  for (const batch of inBatches(values)) await deviceStorage.multiSet(batch);
}

/** What each key holds now, written down before it changes. Part 0 goes last and makes it count. */
async function writeUndo(keys: string[]) {
  const parts: Write[][] = [[]];
  let length = 0;
  (await read(keys)).forEach((text, index) => {
    if (length > UNDO_PART_LENGTH) {
      parts.push([]);
      length = 0;
    }
    length += keys[index]!.length + (text?.length ?? 0);
    parts[parts.length - 1]!.push([keys[index]!, text]);
  });
  const writes = parts.map((part, index): Write => [undoKey(index), JSON.stringify(part)]);
  await apply(writes.slice(1));
  await apply(writes.slice(0, 1));
  return parts.length;
}

async function dropUndo(parts: number) {
  await deviceStorage.removeItem(undoKey(0));
  for (let part = parts - 1; part > 0; part--) await deviceStorage.removeItem(undoKey(part));
}

let mayBeHalfWritten = true;

/** Undoes a write that failed, or that the app did not live to finish. */
async function recover() {
  if (!mayBeHalfWritten) return;
  const parts = [await deviceStorage.getItem(undoKey(0))];
  for (let text; (text = await deviceStorage.getItem(undoKey(parts.length)));) parts.push(text);
  if (parts[0]) {
    const before = parts.flatMap((text) => JSON.parse(text ?? '') as Write[]);
    const now = await read(before.map(([key]) => key));
    await apply(before.filter(([, text], index) => text !== now[index]));
  }
  if (parts.some(Boolean)) await dropUndo(parts.length);
  mayBeHalfWritten = false;
}

/** AsyncStorage, which has no transactions, made atomic by an undo log. */
export const store: Store = {
  read: (keys) => recover().then(() => read(keys)),

  async keys(prefix) {
    await recover();
    return (await deviceStorage.getAllKeys()).filter((key) => key.startsWith(prefix));
  },

  async write(writes) {
    await recover();
    const all = [...writes];
    if (all.length === 1 || all.every(([, text]) => text === null)) return apply(all);
    mayBeHalfWritten = true;
    try {
      const parts = await writeUndo([...writes.keys()]);
      await apply(all);
      await dropUndo(parts);
      mayBeHalfWritten = false;
    } finally {
      await recover().catch((error: unknown) => logFault('undoing a write', error));
    }
  },

  keep() {},
  movedSinceVersion1: false,
};
