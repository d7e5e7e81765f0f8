import { isUnseenBy, settle } from './conflicts';
import { revived } from './edits';
import { isSameVersion, portable } from './merge';
import { isReading, isReflection, type JournalRecord, type Reading } from './records';

/** By id. */
export type Records = ReadonlyMap<string, JournalRecord>;

/**
 * The one rule for merging, on the device and on the server: the version to keep of every record.
 * A record that does not change is the stored object itself.
 *
 * `stored` must hold the stored versions of the arrivals, the readings of arriving reflections, and
 * the reflections of readings whose deletion arrives. `drafted` readings have unsaved writing.
 */
export function reconcile(
  stored: Records,
  arrivals: readonly JournalRecord[],
  drafted: ReadonlySet<string> = new Set(),
): Records {
  const kept = new Map(stored);
  const lastAlive = new Map<string, Reading>();

  function take(arrival: JournalRecord) {
    const current = kept.get(arrival.id);
    for (const version of [current, arrival]) {
      if (!isReading(version)) continue;
      const known = lastAlive.get(version.id);
      lastAlive.set(version.id, known ? (settle(known, version).kept as Reading) : version);
    }
    const settled = current ? settle(current, arrival) : { kept: arrival, copy: null };
    if (!isSameVersion(settled.kept, current)) kept.set(arrival.id, settled.kept);
    if (settled.copy) take(settled.copy);
  }
  arrivals.map(portable).forEach(take);

  // A deletion comes with those of the reflections that it knew of: any left are news to it.
  const reflectedOn = new Set([...kept.values()].filter(isReflection).map((one) => one.readingId));
  for (const [id, reading] of lastAlive) {
    const tombstone = kept.get(id);
    if (!tombstone?.deleted) continue;
    if (reflectedOn.has(id) || drafted.has(id) || isUnseenBy(reading, tombstone)) {
      kept.set(id, { ...revived(reading, tombstone, 0), rescued: true });
    }
  }
  return kept;
}

/**
 * A conflict's copy may be stored already, and since edited or deleted. Its id is known only once
 * the conflict is found, so `readReflections` is asked for it and the merge is made again.
 */
export async function reconcileWithCopies(
  affected: Records,
  arrivals: readonly JournalRecord[],
  readReflections: (ids: string[]) => Promise<Iterable<JournalRecord>>,
  drafted?: ReadonlySet<string>,
): Promise<{ stored: Records; kept: Records; changed: JournalRecord[] }> {
  const stored = new Map(affected);
  const asked = new Set([...stored.keys(), ...arrivals.map(({ id }) => id)]);
  for (;;) {
    const kept = reconcile(stored, arrivals, drafted);
    const copyIds = [...kept.keys()].filter((id) => !asked.has(id));
    if (copyIds.length === 0) {
      const changed = [...kept.values()].filter((record) => record !== stored.get(record.id));
      return { stored, kept, changed };
    }
    for (const id of copyIds) asked.add(id);
    for (const record of await readReflections(copyIds)) stored.set(record.id, record);
  }
}
