import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';

import fc from 'fast-check';

import { stampAfter, supersedes } from '../../src/core/journal/merge';
import type { JournalRecord } from '../../src/core/journal/records';
import { signUp } from './support/client';
import { byId, download, firstVersionTombstone, sync } from './support/journal';
import { backUpJournals } from './support/restore';
import { aReading, aReflection, times } from './support/samples';
import { onEachEngine } from './support/world';

const START = Date.parse('2027-01-06T00:00:00Z');

/** Version 1 ignores the fields that it does not know. */
const asFirstVersion = ({ line, replaces, revised, rescued, ...record }) => record;

/** A client of version 1, which must keep working: send what changed, and keep whichever version wins. */
class Device {
  records = new Map<string, JournalRecord>();
  unsent = new Set<JournalRecord>();
  cursor = 0;
  checkpoint = '';

  constructor(readonly skew: number) {}

  write(record: JournalRecord) {
    this.unsent.delete(this.records.get(record.id)!);
    this.records.set(record.id, record);
    this.unsent.add(record);
  }

  async sync(url: string, token: string, answerArrives = true) {
    const sent = [...this.unsent];
    const answer = await sync(url, token, sent, this.cursor, this.checkpoint);
    if (!answerArrives) return;
    if (answer.rewound) this.unsent = new Set(this.records.values());
    else for (const record of sent) this.unsent.delete(record);
    for (const record of answer.records.map(asFirstVersion)) {
      if (supersedes(record, this.records.get(record.id))) this.records.set(record.id, record);
    }
    this.cursor = answer.cursor;
    this.checkpoint = answer.checkpoint;
  }
}

const steps = fc.array(
  fc.record({
    device: fc.nat(2),
    action: fc.constantFrom(
      'cast',
      'reflect',
      'edit',
      'delete',
      'sync',
      'syncAside',
      'drop',
      'backUp',
      'restore',
    ),
    pick: fc.nat(5),
    wait: fc.constantFrom(0, 0, 1, 60_000),
  }),
  { minLength: 40, maxLength: 90, size: 'max' },
);
const skew = fc.constantFrom(0, 0, -1, 5000, -86_400_000, 365 * 86_400_000);

onEachEngine(
  'three devices converge through skewed clocks, bad connections and restores',
  async (world) => {
    const servers = await world.startPair();
    const { accessToken: token } = await signUp(servers[0].url);

    const restoreEmpty = await backUpJournals(servers[0].db);

    const converges = fc.asyncProperty(fc.tuple(skew, skew, skew), steps, async (skews, script) => {
      await restoreEmpty();
      let restore = restoreEmpty;
      const devices = skews.map((each) => new Device(each));
      const newest = new Map<string, JournalRecord>();
      const everDeleted = new Set<string>();
      const readingOf = new Map<string, string>();
      const inFlight: Promise<void>[] = [];
      let time = START;

      for (const [index, { device: which, action, pick, wait }] of script.entries()) {
        const device = devices[which];
        const { url } = servers[index % 2];
        const now = (time += wait) + device.skew;
        const updatedAt = new Date(now).toISOString();
        const living = [...device.records.values()].filter((record) => record.deleted === false);
        const chosen = living[pick % living.length];
        const write = (record: JournalRecord) => {
          device.write(record);
          if (record.deleted) everDeleted.add(record.id);
          if (supersedes(record, newest.get(record.id))) newest.set(record.id, record);
        };

        if (action === 'backUp' || action === 'restore') await Promise.all(inFlight);
        if (action === 'backUp') restore = await backUpJournals(servers[0].db);
        else if (action === 'restore') await restore();
        else if (action === 'sync') await device.sync(url, token);
        else if (action === 'drop') await device.sync(url, token, false);
        else if (action === 'syncAside') inFlight.push(device.sync(url, token));
        else if (action === 'cast' || !chosen) write(asFirstVersion(aReading({ updatedAt })));
        else if (action === 'delete') write(firstVersionTombstone(chosen, now));
        else if (action === 'reflect' && chosen.kind === 'reading') {
          const id = randomUUID();
          readingOf.set(id, chosen.id);
          write(aReflection(chosen.id, { id, updatedAt }));
        } else {
          const field = chosen.kind === 'reading' ? 'question' : 'text';
          write({ ...chosen, [field]: `${index}`, updatedAt: stampAfter(chosen.updatedAt, now) });
        }
      }
      await Promise.all(inFlight);
      for (const device of times(3, () => devices).flat()) await device.sync(servers[0].url, token);

      const stored = await download(servers[1].url, token);
      const journal = byId([...stored.values()].map(asFirstVersion));
      for (const device of devices) assert.deepEqual(device.records, journal);
      assert.equal(journal.size, newest.size);
      for (const [id, record] of journal) {
        const reading = readingOf.get(id) ?? '';
        if (journal.get(reading)?.deleted) assert.ok(record.deleted);
        if (!everDeleted.has(reading)) assert.deepEqual(record, newest.get(id));
      }
    });
    await fc.assert(converges, { seed: 64, numRuns: 60, endOnFailure: true });
  },
);
