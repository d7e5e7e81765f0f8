import { entryIdOf, type JournalRecord } from '@/core/journal/records';
import { wordingOf } from '@/core/journal/wording';

import { counted, type Row, rowOf } from './entries';
import { parseJson } from './format';
import { searchable } from './search';
import type { Staging } from './staging';

interface Tables {
  /** By reading id. */
  rows: Row;
  /** The ids of an entry's reflections, which may arrive ahead of its reading. */
  reflections: string[];
  /** By record id. */
  words: [readingId: string, searchable: string];
}

type Table = keyof Tables;
type Shard<T extends Table> = Record<string, Tables[T]>;

/** Few enough to read at once, and small enough to rewrite at each save. */
const SHARDS = { rows: 32, reflections: 32, words: 256 };
/** Raising it makes every device build its catalogue again. */
const VERSION = 2;

export interface Contents {
  records: JournalRecord[];
  /** Names of the keys that hold something else. */
  unreadable: string[];
}

/**
 * What the list and the search need of each record, so that neither reads the records themselves.
 * It is derived, and is built again from them whenever it is missing or damaged.
 */
export class Catalogue {
  private shards = new Map<string, Shard<Table>>();
  private changed = new Set<string>();
  private unreadable: string[] | undefined;
  private readonly headKey;

  constructor(
    private readonly storage: Staging,
    private readonly prefix: string,
    private readonly readContents: () => Promise<Contents>,
  ) {
    this.headKey = `${prefix}head`;
  }

  private keyOf = (table: Table, id: string) =>
    `${this.prefix}${table}/${parseInt(id.slice(-2), 16) % SHARDS[table]}`;

  private allKeys = (table: Table) =>
    Array.from({ length: SHARDS[table] }, (_, shard) => `${this.prefix}${table}/${shard}`);

  async rebuild() {
    const { records, unreadable } = await this.readContents();
    const stale = await this.storage.keys(this.prefix);
    const tables = Object.keys(SHARDS) as Table[];
    this.shards = new Map(tables.flatMap(this.allKeys).map((key) => [key, {}]));
    this.changed = new Set(stale.filter((key) => key !== this.headKey));
    this.unreadable = unreadable;
    if (unreadable.length > 0 || stale.length > 0) this.changed.add(this.headKey);
    for (const record of records) this.enter(undefined, record);
  }

  async unreadableNames(): Promise<string[]> {
    if (!this.unreadable) {
      const head = parseJson(await this.storage.get(this.headKey)) as
        { version: number; unreadable: string[] } | undefined;
      if (head?.version === VERSION) this.unreadable = head.unreadable;
      else await this.rebuild();
    }
    return this.unreadable ?? [];
  }

  private async load(keys: string[]) {
    await this.unreadableNames();
    const wanted = [...new Set(keys)].filter((key) => !this.shards.has(key));
    const shards = (await this.storage.read(wanted)).map((text) => parseJson(text ?? '{}'));
    if (shards.includes(undefined)) return this.rebuild();
    wanted.forEach((key, index) => this.shards.set(key, shards[index] as Shard<Table>));
  }

  private shard = <T extends Table>(table: T, id: string) =>
    this.shards.get(this.keyOf(table, id)) as Shard<T>;

  async all<T extends Table>(table: T): Promise<Shard<T>[]> {
    const keys = this.allKeys(table);
    await this.load(keys);
    return keys.map((key) => this.shards.get(key) as Shard<T>);
  }

  async reflectionIdsOn(readingIds: string[]): Promise<string[]> {
    if (readingIds.length === 0) return [];
    await this.load(readingIds.map((id) => this.keyOf('reflections', id)));
    return readingIds.flatMap((id) => this.shard('reflections', id)[id] ?? []);
  }

  private put<T extends Table>(table: T, id: string, value: Tables[T] | undefined) {
    if (value) this.shard(table, id)[id] = value;
    else delete this.shard(table, id)[id];
    this.changed.add(this.keyOf(table, id));
  }

  private enter(before: JournalRecord | undefined, after: JournalRecord | undefined) {
    for (const record of [before, after]) {
      if (!record || record.deleted) continue;
      const entryId = entryIdOf(record);
      const stays = record === after;
      let row = this.shard('rows', entryId)[entryId];
      let ids = this.shard('reflections', entryId)[entryId] ?? [];
      if (record.kind === 'reading') row = stays ? rowOf(record) : undefined;
      else {
        ids = stays ? [...ids, record.id] : ids.filter((id) => id !== record.id);
        this.put('reflections', entryId, ids.length > 0 ? ids : undefined);
      }
      this.put('rows', entryId, row && counted(row, ids.length));
      const wording = stays && wordingOf(record);
      this.put('words', record.id, wording ? [entryId, searchable(wording)] : undefined);
    }
  }

  /** To be called before the records themselves are written. */
  async update(changes: [before: JournalRecord | undefined, after: JournalRecord | undefined][]) {
    const keys = changes.flat().flatMap((record) => {
      if (!record || record.deleted) return [];
      const entryId = entryIdOf(record);
      const ofEntry = [this.keyOf('rows', entryId), this.keyOf('reflections', entryId)];
      return [...ofEntry, this.keyOf('words', record.id)];
    });
    await this.load(keys);
    for (const [before, after] of changes) this.enter(before, after);
  }

  /** Erased first, so that a store too full for the new shards is left with no deleted words. */
  stage() {
    if (this.changed.size === 0) return;
    const head = { version: VERSION, unreadable: this.unreadable };
    this.storage.erase(this.headKey, JSON.stringify(head));
    this.changed.delete(this.headKey);
    for (const key of this.changed) {
      const shard = this.shards.get(key) ?? {};
      this.storage.erase(key, Object.keys(shard).length > 0 ? JSON.stringify(shard) : null);
    }
    this.changed.clear();
  }
}
