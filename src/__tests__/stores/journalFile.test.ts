import { tombstoneOf } from '@/core/journal/merge';

import firstFormat from '../fixtures/journal-export-v1.json';
import { fileOf, launch, liveRecords, reflect, wordsOn } from '../support/journal';

const [reading, otherReading, reflection] = firstFormat.records;
const saved = (change = {}, indent: number | string = 2) =>
  JSON.stringify({ ...firstFormat, ...change }, null, indent);
const withTime = (time: string) => saved().replaceAll('T01:30:00.000Z', time);
const NOTHING = { readings: 0, reflections: 0 };

async function imported() {
  const app = launch();
  await app.importFile(fileOf(saved()));
  return app;
}

test.each([
  ['as exported', saved()],
  ['with a byte-order mark', `\ufeff${saved()}`],
  ['with CRLF', saved().replaceAll('\n', '\r\n')],
  ['with tabs', saved({}, '\t')],
  ['with local times', withTime('T09:30:00+08:00')],
  ['with a space for the T', withTime(' 01:30:00Z')],
  ['with an offset like +0100', withTime('T02:30:00+0100')],
  ['with PostgreSQL’s times', withTime(' 01:30:00.000000+00')],
  ['with a space before the offset', withTime(' 07:00:00 +0530')],
  ['on one line', saved({}, 0)],
  ['with its records twice', saved({ records: [...firstFormat.records, ...firstFormat.records] })],
])('the first file format reads %s', async (_, text) => {
  const app = launch();
  expect((await app.importFile(fileOf(text))).report).toEqual({
    brought: { readings: 2, reflections: 1 },
    removed: NOTHING,
    rescued: 0,
    restorable: [],
  });
  expect(JSON.parse(await app.exportJournal()).records).toEqual(firstFormat.records);
  expect((await app.importFile(fileOf(text))).report.brought).toEqual(NOTHING);
});

test.each([
  ['notJournal', fileOf('')],
  ['notJournal', fileOf('null')],
  ['notJournal', fileOf(JSON.stringify(firstFormat.records))],
  ['brokenJson', fileOf(saved().slice(0, -40))],
  ['notJournal', fileOf(saved({ records: {} }))],
  ['laterFormat', fileOf(saved({ version: 3 }))],
  ['encoding', fileOf(Buffer.from(saved(), 'latin1'))],
  ['tooLarge', { size: 250 * 1024 * 1024 + 1 }],
])('a file is refused as %s and changes nothing', async (fault, file) => {
  const app = launch();
  await expect(app.importFile(file)).rejects.toMatchObject({ fault });
  expect(app.disk.size).toBe(0);
});

test.each([
  [7, 'notRecord', ''],
  [{ ...otherReading, primaryHex: 65 }, 'field', 'primaryHex'],
  [{ ...otherReading, primaryHex: 1 }, 'lines', 'lineValues'],
  [{ ...otherReading, line: { pos: 1, kind: 'changed' } }, 'field', 'line'],
  [{ ...otherReading, castAt: '2027-01-06 09:30' }, 'time', 'castAt'],
  [{ ...otherReading, castAt: '1800-01-06T09:30Z' }, 'year', 'castAt'],
  [{ ...reflection, text: '易'.repeat(4001) }, 'length', 'text'],
  [{ ...reflection, readingId: undefined }, 'field', 'readingId'],
])('bad record %# is left out with its cause, and the rest comes in', async (bad, cause, field) => {
  const file = await launch().readJournalFile(fileOf(saved({ records: [reading, bad] })));
  expect(file).toMatchObject({ records: [reading], leftOut: [{ position: 2, cause, field }] });
});

describe('a file that records deletions', () => {
  const deletions = [reading, reflection].map((record) => tombstoneOf(record, 0));
  const file = fileOf(
    saved({ records: [...deletions, { ...otherReading, id: reflection.id.replace(/.$/, '0') }] }),
  );

  test('says what it would remove, and does nothing until it is answered', async () => {
    const app = await imported();
    const before = [...app.disk];
    expect(await app.importFile(file)).toEqual({ wouldRemove: [reading, reflection] });
    expect([...app.disk]).toEqual(before);

    const kept = await app.importFile(file, new Set());
    expect(kept.report).toMatchObject({ brought: { readings: 1 }, removed: NOTHING });
    const { report } = await app.importFile(file, new Set([reading.id, reflection.id]));
    expect(report.removed).toEqual({ readings: 1, reflections: 1 });
    expect(app.disk.text).not.toContain('back');
  });

  test('keeps an entry with a reflection that the deleter never saw', async () => {
    const app = await imported();
    await reflect(app, reading, 'Written since');
    expect((await app.importFile(file)).wouldRemove).toEqual([reflection]);
    const { report } = await app.importFile(file, new Set([reflection.id]));
    expect(report).toMatchObject({ rescued: 1, removed: { readings: 0, reflections: 1 } });
    expect(await wordsOn(app)).toEqual(expect.arrayContaining([reading.question, 'Written since']));
  });
});

test('an older file undoes no edit, and a rival edit is kept beside it', async () => {
  const app = await imported();
  const rival = await imported();
  await app.editReflection(reflection, 'Edited here');
  expect((await app.importFile(fileOf(saved()))).report.brought).toEqual(NOTHING);
  await rival.editReflection(reflection, 'Edited there');
  await app.importFile(fileOf(await rival.exportJournal()));
  const texts = (await app.loadReflections(reading.id)).map(({ text }) => text);
  expect(texts.sort()).toEqual(['Edited here', 'Edited there']);
});

test('an entry deleted since is only offered, and comes back whole and unshared', async () => {
  const app = await imported();
  await app.deleteReading(reading.id);
  const { records: withTombstones } = await app.readJournal();

  const { restorable } = (await app.importFile(fileOf(saved()))).report;
  expect(restorable).toEqual([reading, reflection]);
  expect(await liveRecords(app)).toEqual([otherReading]);

  await app.restoreRecords(restorable);
  await app.importRecords(withTombstones);
  expect(await liveRecords(app)).toMatchObject([
    { question: reading.question, shared: false },
    otherReading,
    { text: reflection.text },
  ]);
});
