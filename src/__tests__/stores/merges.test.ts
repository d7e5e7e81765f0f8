import { times } from '../../../server/__tests__/support/samples';
import { join, newUsername, onServer, spawnServer } from '../support/devices';
import { aReading, reflect, wordsOf, wordsOn } from '../support/journal';

let server, phone, tablet, reading, reflection;
beforeAll(async () => (server = await spawnServer()));
afterAll(() => server.stop());

beforeEach(async () => {
  const username = newUsername();
  phone = await join(server.url, 'signUp', username);
  reading = await phone.saveReading(aReading({ question: 'Asked?' }));
  reflection = await reflect(phone, reading, 'First');
  await phone.syncNow();
  tablet = await join(server.url, 'signIn', username);
});

async function expectEverywhere(first: 'phone' | 'tablet', words: string[]) {
  const order = first === 'phone' ? [phone, tablet] : [tablet, phone];
  for (const device of [...order, order[0]]) await device.syncNow();
  const stored = wordsOf(await onServer(server.url, phone));
  expect([await wordsOn(phone), await wordsOn(tablet), stored]).toEqual([words, words, words]);
}

describe.each(['phone', 'tablet'])('when the %s syncs first', (first) => {
  test('two edits of one reflection are both kept, and stay deleted once deleted', async () => {
    await phone.editReflection(reflection, 'On the phone');
    await tablet.editReflection(reflection, 'On the tablet');
    const stale = (await phone.readJournal()).records;
    await expectEverywhere(first, ['Asked?', 'On the phone', 'On the tablet']);
    await tablet.deleteReading(reading.id);
    await expectEverywhere(first, []);
    await phone.importRecords(stale);
    await expectEverywhere(first, []);
  });

  test('edits made one from another leave one text', async () => {
    await phone.editReflection(await phone.editReflection(reflection, 'Second'), 'Third');
    await expectEverywhere(first, ['Asked?', 'Third']);
  });

  test('of two corrections of a question, one is kept as a reflection', async () => {
    await phone.editReading(reading.id, { question: 'Phone?' });
    await tablet.editReading(reading.id, { question: 'Tablet?' });
    await expectEverywhere(first, ['First', 'Phone?', 'Tablet?']);
  });

  test('a deleted entry is kept for a reflection that the deleter never saw', async () => {
    await reflect(tablet, reading, 'Unseen');
    await phone.deleteReading(reading.id);
    await expectEverywhere(first, ['Asked?', 'Unseen']);
    expect((await phone.loadEntries()).entries).toMatchObject([{ reading: { rescued: true } }]);
  });

  test('a deleted entry is kept for an edit that the deleter never saw', async () => {
    await tablet.editReflection(reflection, 'Unseen');
    await phone.deleteReading(reading.id);
    await expectEverywhere(first, ['Asked?', 'Unseen']);
  });
});

test('a deletion that spans pages brings nothing back', async () => {
  const many = times(450, (index) => ({
    ...reflection,
    id: crypto.randomUUID(),
    text: `${index}`,
  }));
  await phone.importRecords(many);
  for (const device of [phone, tablet]) await device.syncNow();
  await phone.deleteReading(reading.id);
  await expectEverywhere('phone', []);
});
