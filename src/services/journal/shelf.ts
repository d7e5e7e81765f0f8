import { strandedPost } from '@/core/journal/posts';
import { isReading, isReflection, type JournalRecord } from '@/core/journal/records';
import { STORAGE_PREFIX } from '@/services/storage';

import { Catalogue } from './catalogue';
import { decodeDraft, type Draft, encodeDraft } from './drafts';
import {
  decodeRecord,
  encodeRecord,
  isRecordName,
  nameOf,
  readingName,
  reflectionName,
} from './format';
import type { Staging } from './staging';
import { storedSet } from './storedSet';
import { withdrawalsIn } from './withdrawals';

/** Journal 0 lies where version 1 kept its only one. */
export const prefixOf = (journal: number) =>
  `${STORAGE_PREFIX}journal${journal === 0 ? '' : `-${journal}`}/`;

export const DRAFTS = 'draft/';
/** What each record held before it was changed while signed out; empty if it is new. */
export const BEFORE = 'before/';
const ASIDE = 'aside/';
const CATALOGUE = 'catalogue/';
const UNSENT_SHARDS = [...'0123456789abcdef'];

/** `device`: no account's. `signedOut`: an account's, kept here after its sign-in ended. */
export type Keeping = 'device' | 'signedIn' | 'signedOut';

/** `own` is to be sent, `sync` came from the server, and `local` concerns nobody else. */
export type Origin = 'own' | 'sync' | 'local';

export interface Change {
  before: JournalRecord | undefined;
  after: JournalRecord | undefined;
  origin: Origin;
}

export interface UnreadableRecord {
  key: string;
  text: string;
}

type Note = 'sync/cursor' | 'sync/checkpoint' | 'exportedAt';

/** One journal's keys within a transaction. Every record is written by `replace`. */
export class Shelf {
  readonly changes: Change[] = [];
  readonly changedDrafts: string[] = [];
  readonly catalogue;
  readonly unsent;
  private readonly prefix;
  private damaged = new Set<string>();

  constructor(
    private readonly storage: Staging,
    readonly number: number,
    private readonly keepingOf: (number: number) => Keeping,
  ) {
    this.prefix = prefixOf(number);
    this.catalogue = new Catalogue(storage, this.prefix + CATALOGUE, async () => {
      const { records, unreadable } = await this.everything();
      return { records, unreadable: unreadable.map(({ key }) => key.slice(this.prefix.length)) };
    });
    this.unsent = storedSet(
      storage,
      UNSENT_SHARDS.map((digit) => `${this.prefix}sync/unsent/${digit}`),
      (name) => parseInt(name.slice(-1), 16),
    );
  }

  /** The rest of each key that begins with `folder`. */
  async namesIn(folder: string) {
    const keys = await this.storage.keys(this.prefix + folder);
    return keys.map((key) => key.slice(this.prefix.length + folder.length));
  }

  texts = (names: readonly string[], folder = '') =>
    this.storage.read(names.map((name) => this.prefix + folder + name));

  setText = (name: string, text: string | null) => this.storage.set(this.prefix + name, text);

  note = (name: Note) => this.storage.get(this.prefix + name);

  recordNames = async () => (await this.namesIn('')).filter(isRecordName);

  async read(names: readonly string[]): Promise<JournalRecord[]> {
    const texts = await this.texts(names);
    return names.flatMap((name, index) => {
      const record = decodeRecord(name, texts[index] ?? null);
      if (!record && texts[index] !== null) this.damaged.add(name);
      return record ?? [];
    });
  }

  async reading(id: string) {
    const [record] = await this.read([readingName(id)]);
    return isReading(record) ? record : null;
  }

  async reflectionsOn(readingIds: string[]) {
    const ids = await this.catalogue.reflectionIdsOn(readingIds);
    return (await this.read(ids.map(reflectionName))).filter(isReflection);
  }

  /** Tombstones included, readings first. */
  async everything(): Promise<{ records: JournalRecord[]; unreadable: UnreadableRecord[] }> {
    const all = (await this.namesIn('')).sort();
    const records = await this.read(all.filter(isRecordName));
    const readable = new Set(records.map(nameOf));
    const names = all.filter(
      (name) => name.startsWith(ASIDE) || (isRecordName(name) && !readable.has(name)),
    );
    const texts = await this.texts(names);
    const unreadable = names.map((name, at) => ({
      key: this.prefix + name,
      text: texts[at] ?? '',
    }));
    return { records, unreadable };
  }

  drafts = async (readingIds: readonly string[]) =>
    (await this.texts(readingIds, DRAFTS)).map(decodeDraft);

  setDraft(readingId: string, draft: Draft) {
    this.setText(DRAFTS + readingId, encodeDraft(draft));
    this.changedDrafts.push(readingId);
  }

  write = (versions: readonly JournalRecord[], origin: Origin) =>
    this.replace(new Map(versions.map((version) => [nameOf(version), version])), origin);

  /** Stores or removes records by name, with all that must change with them. */
  async replace(versions: ReadonlyMap<string, JournalRecord | undefined>, origin: Origin) {
    const names = [...versions.keys()];
    const texts = await this.texts(names);
    const changes = names.map((name, at): Change => {
      return { before: decodeRecord(name, texts[at] ?? null), after: versions.get(name), origin };
    });
    if (changes.length === 0) return;
    await this.catalogue.update(changes.map(({ before, after }) => [before, after]));

    if (origin !== 'local') {
      const posts = changes.flatMap(({ before, after }) => strandedPost(before, after) ?? []);
      await withdrawalsIn(this.storage).add(posts);
    }
    const keeping = origin === 'own' && this.keepingOf(this.number);
    if (keeping === 'signedIn') await this.unsent.add(names);
    const noted = keeping === 'signedOut' ? await this.texts(names, BEFORE) : [];

    changes.forEach((change, at) => {
      const { before, after } = change;
      const [name, text] = [names[at]!, texts[at] ?? null];
      if (noted[at] === null) this.setText(BEFORE + name, text ?? '');
      const awaitsAccount = keeping === 'signedOut' && (noted[at] ?? text);
      if (!before && text !== null) this.setAside(name, text);
      if (after?.deleted && before) this.storage.erase(this.prefix + name, encodeRecord(after));
      else this.setText(name, after ? encodeRecord(after) : null);
      if (isReading(before) && !isReading(after) && !awaitsAccount) {
        this.storage.erase(this.prefix + DRAFTS + before.id);
        this.changedDrafts.push(before.id);
      }
      this.changes.push(change);
    });
  }

  private setAside(name: string, text: string) {
    const aside = `${ASIDE}${name}/${Date.now()}`;
    this.setText(aside, text);
    this.damaged.add(aside);
  }

  /** The cursor and the catalogue go first: what an interrupted removal leaves is still sound. */
  async eraseAll() {
    const first = ['sync/cursor', `${CATALOGUE}head`];
    for (const name of [...first, ...(await this.namesIn(''))]) {
      this.storage.erase(this.prefix + name);
    }
  }

  /** Answers whether damage has come to light. */
  async stage(): Promise<boolean> {
    const known = this.damaged.size > 0 ? await this.catalogue.unreadableNames() : [];
    const news = [...this.damaged].some((name) => !known.includes(name));
    if (news) await this.catalogue.rebuild();
    this.damaged.clear();
    this.catalogue.stage();
    return news;
  }
}
