import fc from 'fast-check';

import { stampAfter, tombstoneOf } from '@/core/journal/merge';

import {
  aReading,
  aReflection,
  diskOf,
  fileOf,
  launch,
  liveRecords,
  reflect,
  wordsOn,
} from '../support/journal';

const later = (record, change = {}) => ({
  ...record,
  ...change,
  updatedAt: stampAfter(record.updatedAt, 0),
});

async function withEntry() {
  const app = launch();
  const reading = aReading();
  const reflection = aReflection(reading);
  await app.importRecords([reading, reflection]);
  return { app, reading, reflection };
}

test('any text comes back as typed, after a restart and through a file', async () => {
  const text = fc.string({ unit: 'binary', minLength: 1 }).filter((typed) => typed.trim());
  const examples = ['👨‍👩‍👧‍👦 🇹🇼', '<b>&amp;</b> %{x}', '\u202bשלום مرحبا', ' a\r\n\0b ', '\ud83d'];
  const app = launch();
  const written = [...examples, ...fc.sample(text, { seed: 7, numRuns: 60 })].flatMap((typed) => {
    const reading = { ...aReading(), question: typed };
    return [reading, aReflection(reading, typed)];
  });
  for (const record of written) {
    await (record.kind === 'reading' ? app.saveReading(record) : app.addReflection(record));
  }
  const elsewhere = launch();
  await elsewhere.importFile(fileOf(await launch(app.disk).exportJournal()));
  const texts = (records) => Object.fromEntries(records.map((r) => [r.id, r.question ?? r.text]));
  expect(texts(await liveRecords(elsewhere))).toEqual(texts(written));
});

test('a record that could not be read back is refused', async () => {
  const { app, reading } = await withEntry();
  const before = app.disk.text;
  for (const text of [' \n', '易'.repeat(4001)]) {
    await expect(app.addReflection(aReflection(reading, text))).rejects.toThrow();
  }
  await expect(app.editReading(reading.id, { topic: undefined })).rejects.toThrow();
  expect(app.disk.text).toBe(before);
});

test('a save that storage refuses rejects and changes nothing', async () => {
  const { app, reading } = await withEntry();
  const before = [...app.disk];
  app.disk.isFull = true;
  await expect(app.editReading(reading.id, { topic: 'money' })).rejects.toMatchObject({
    name: 'StorageError',
  });
  expect([await app.loadReading(reading.id), [...app.disk]]).toEqual([reading, before]);
});

test('saving again keeps the stored version, or brings back a deleted one', async () => {
  const { app, reading } = await withEntry();
  await app.editReading(reading.id, { guidance: 'Return.', guidanceState: 'done' });
  expect((await app.saveReading(reading)).guidance).toBe('Return.');
  await app.deleteReading(reading.id);
  const [tombstone] = (await app.readJournal()).records;
  expect((await app.saveReading(reading)).updatedAt > tombstone.updatedAt).toBe(true);
});

test('a guidance state is local, and a pending one fails with its app', async () => {
  const { app, reading } = await withEntry();
  const listener = jest.fn();
  app.onJournalNews(({ outgoing }) => outgoing && listener());
  await app.setGuidanceState(reading.id, 'pending');
  expect(await app.loadReading(reading.id)).toEqual({ ...reading, guidanceState: 'pending' });
  expect(listener).not.toHaveBeenCalled();
  expect((await app.readJournal()).records[0]).toEqual(reading);

  await app.importRecords([later(reading, { topic: 'money' })]);
  expect((await app.loadReading(reading.id)).guidanceState).toBe('pending');
  expect((await launch(app.disk).loadReading(reading.id)).guidanceState).toBe('failed');
});

test('an edit made during a merge is kept', async () => {
  const { app, reading } = await withEntry();
  await Promise.all([
    app.importRecords([later(reading, { question: 'From afar' })]),
    app.editReading(reading.id, { topic: 'money' }),
    app.importRecords([reading]),
  ]);
  expect(await app.loadReading(reading.id)).toMatchObject({
    question: 'From afar',
    topic: 'money',
  });
});

test('two tabs do not overwrite each other', async () => {
  const { app, reading, reflection } = await withEntry();
  const tab = launch(app.disk);
  await tab.loadEntries();
  await app.editReading(reading.id, { topic: 'money' });
  await app.editReflection(reflection, 'First tab');
  await tab.editReading(reading.id, { guidance: 'Return.' });
  await expect(tab.editReflection(reflection, 'Second')).rejects.toMatchObject({
    fault: 'changed',
  });
  expect(await liveRecords(app)).toMatchObject([
    { topic: 'money', guidance: 'Return.' },
    { text: 'First tab' },
  ]);
});

describe('deleting a reading', () => {
  test('leaves no text: not its reflections, its draft or the catalogue’s', async () => {
    const { app, reading } = await withEntry();
    await app.storeDraft(reading.id, { text: 'back again', edits: {} });
    await app.deleteReading(reading.id);
    await expect(reflect(app, reading, 'back')).rejects.toMatchObject({ fault: 'missing' });
    await app.storeDraft(reading.id, { text: 'back too late', edits: {} });
    expect(app.disk.text).not.toContain('back');
  });

  test('elsewhere spares an entry with a draft on it', async () => {
    const { app, reading, reflection } = await withEntry();
    await app.storeDraft(reading.id, { text: 'Half a thought', edits: {} });
    const deletions = [reading, reflection].map((record) => tombstoneOf(record, 0));
    await app.importRecords(deletions, new Set([reading.id, reflection.id]));
    expect(await liveRecords(app)).toMatchObject([{ id: reading.id, rescued: true }]);
    expect((await app.readDraft(reading.id)).text).toBe('Half a thought');
  });
});

test('the list is read from a catalogue, which is built again if it is lost or damaged', async () => {
  const { app, reading } = await withEntry();
  const listed = await app.loadEntries();
  expect(listed.entries).toMatchObject([{ reading: { id: reading.id }, reflectionCount: 1 }]);
  const reads = jest.spyOn(app.disk, 'get');
  await Promise.all([app.restart().loadEntries(), app.loadWords()]);
  expect(reads.mock.calls.filter(([key]) => /\/(reading|reflection)\//.test(key))).toEqual([]);

  app.disk.delete('iching/journal/catalogue/head');
  expect(await app.restart().loadEntries()).toEqual(listed);
  app.disk.set(
    [...app.disk.keys()].find((key) => key.includes('/rows/')),
    '{"half',
  );
  expect(await app.restart().loadEntries()).toEqual(listed);
});

test.each([
  ['cut short', (text) => text.slice(0, -20)],
  ['from a later release', (text) => text.replace('"version":2', '"version":3')],
])('a record %s is reported, exported and never overwritten', async (_, spoil) => {
  const { app, reading, reflection } = await withEntry();
  const key = `iching/journal/reading/${reading.id}`;
  const text = spoil(app.disk.get(key));
  app.disk.set(key, text);
  expect(await app.readJournal()).toEqual({ records: [reflection], unreadable: [{ key, text }] });
  expect(await app.loadEntries()).toMatchObject({ entries: [], unreadable: 1 });

  await app.importRecords([reading]);
  const file = JSON.parse(await launch(app.disk).exportJournal());
  expect(file).toMatchObject({ records: [reading, reflection], unreadable: [{ text }] });
});

describe('an app killed at each write', () => {
  const [reading, damaged, fresh] = [aReading(), aReading(), aReading({ question: 'Fresh?' })];
  const reflection = aReflection(reading);
  const arrivals = [
    aReflection(fresh, 'Afresh'),
    fresh,
    damaged,
    later(reflection, { text: 'I went back, twice.' }),
    // Enough to need an undo log of several parts.
    ...Array.from({ length: 3 }, () => later(aReflection(reading, '👨‍👩‍👧‍👦'.repeat(4000)))),
  ];
  const stateOf = async (app) => {
    const [{ entries }, words] = [await app.loadEntries(), await app.loadWords()];
    const sizes = [...words].map(([id, text]) => [id, text.length]).sort();
    return JSON.stringify([await wordsOn(app), entries, sizes]);
  };

  test.each([
    ['a save', (app) => app.saveReading(fresh)],
    ['a save over damage', (app) => app.saveReading(damaged)],
    ['an edit', (app) => app.editReading(reading.id, { question: 'Should I stay?' })],
    ['a new reflection', (app) => reflect(app, reading, 'Afresh')],
    ['a deletion', (app) => app.deleteReading(reading.id)],
    ['an import', (app) => app.importRecords(arrivals)],
  ])('of %s has all of it or none', async (_, act) => {
    const start = launch();
    const long = Array.from({ length: 6 }, () => aReflection(reading, '👩‍👩‍👧‍👦'.repeat(4000)));
    await start.importRecords([reading, reflection, ...long]);
    start.disk.set(`iching/journal/reading/${damaged.id}`, '{"half');
    const whole = launch(diskOf(start.disk));
    await act(whole);
    const [none, all] = [await stateOf(launch(diskOf(start.disk))), await stateOf(whole)];
    expect(none).not.toBe(all);

    for (let allowed = 0, killed = true; killed; allowed++) {
      const app = launch(diskOf(start.disk));
      app.disk.writesLeft = allowed;
      await act(app).catch(() => {});
      killed = app.disk.writesLeft < 0;
      app.disk.writesLeft = Infinity;
      const restarted = app.restart();
      expect(killed ? [none, all] : [all]).toContain(await stateOf(restarted));
      expect(app.disk.text).toContain('{"half');
      expect([...app.disk.keys()].filter((key) => key.includes('undo'))).toEqual([]);
    }
  });
});
