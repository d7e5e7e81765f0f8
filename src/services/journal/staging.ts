import { logFault } from '@/services/faults';
import { deviceStorage, STORAGE_PREFIX, StorageError } from '@/services/storage';

import { store } from './store';

type Texts = Map<string, string | null>;

const OVERFLOW_KEY = `${STORAGE_PREFIX}overflow`;

/**
 * Writes that a full store refused and that could not be given up. They lie over the store until it
 * takes them. A copy goes among the settings if it fits, since a browser counts those apart.
 */
let overflow: Texts = new Map();
let overflowCopy: string | null | undefined;

async function keepOverflow(writes: Texts) {
  overflow = writes;
  const text = writes.size > 0 ? JSON.stringify([...writes]) : null;
  if (text === overflowCopy) return;
  await (text ? deviceStorage.setItem(OVERFLOW_KEY, text) : deviceStorage.removeItem(OVERFLOW_KEY))
    .then(() => (overflowCopy = text))
    .catch((error: unknown) => logFault('keeping what storage refused', error));
}

/** What only this tab's memory holds is out of date once another tab has written. */
export const distrustOverflow = () => void (overflowCopy = undefined);

async function stored(writes: Texts): Promise<boolean> {
  try {
    await store.write(writes);
    return true;
  } catch (error) {
    if (!(error instanceof StorageError)) throw error;
    logFault('writing the journal', error);
    return false;
  }
}

/** Storage as one transaction sees it: its own writes are held until `commit`. */
export class Staging {
  private writes: Texts = new Map();
  private erased = new Set<string>();

  static async begin(): Promise<Staging> {
    const text = await deviceStorage.getItem(OVERFLOW_KEY);
    if (text !== overflowCopy) overflow = new Map(JSON.parse(text ?? '[]'));
    overflowCopy = text;
    return new Staging();
  }

  private unstored = (key: string) => (this.writes.has(key) ? this.writes : overflow).get(key);

  async read(keys: readonly string[]): Promise<(string | null)[]> {
    const wanted = keys.filter((key) => this.unstored(key) === undefined);
    const texts = wanted.length > 0 ? await store.read(wanted) : [];
    let next = 0;
    return keys.map((key) => {
      const text = this.unstored(key);
      return text === undefined ? (texts[next++] ?? null) : text;
    });
  }

  async get(key: string) {
    return (await this.read([key]))[0] ?? null;
  }

  async keys(prefix: string): Promise<string[]> {
    const all = new Set([...(await store.keys(prefix)), ...overflow.keys(), ...this.writes.keys()]);
    return [...all].filter((key) => key.startsWith(prefix) && this.unstored(key) !== null);
  }

  set(key: string, text: string | null) {
    this.writes.set(key, text);
  }

  /** What the key holds now must go even if the store has no room for what replaces it. */
  erase(key: string, replacement: string | null = null) {
    this.erased.add(key);
    this.set(key, replacement);
  }

  /**
   * Rejects and changes nothing if the store refuses, unless `evenIfFull`. Answers whether all that
   * has been written is now in the store.
   */
  async commit(evenIfFull: boolean): Promise<boolean> {
    if (this.writes.size === 0) return overflow.size === 0;
    const all = new Map([...overflow, ...this.writes]);
    const erased = [...this.erased];
    this.writes = new Map();
    this.erased = new Set();

    let done = await (evenIfFull ? stored(all) : store.write(all).then(() => true));
    if (!done && erased.length > 0) {
      await store.write(new Map(erased.map((key) => [key, null])));
      for (const key of erased) if (all.get(key) === null) all.delete(key);
      done = await stored(all);
    }
    await keepOverflow(done ? new Map() : all);
    return done;
  }
}
