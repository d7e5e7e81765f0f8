import { call } from '../../../server/__tests__/support/client';
import { enter, join, newUsername, onServer, spawnServer, storedSignIn } from '../support/devices';
import { aReading, reflect, wordsOf, wordsOn } from '../support/journal';

let server;
beforeAll(async () => (server = await spawnServer()));
afterAll(() => server.stop());

const save = (device, question: string) => device.saveReading(aReading({ question }));
const inAccount = async (device) => wordsOf(await onServer(server.url, device));
const KEEP = { removeJournal: false };
const ANNS = ['Ann’s first?', 'Ann’s second?', 'Ann’s thought'];
const NOTHING = { entries: null, changes: null };

async function keptByAnn() {
  const ann = newUsername();
  const device = await join(server.url, 'signUp', ann);
  const [first, second] = [await save(device, ANNS[0]), await save(device, ANNS[1])];
  await reflect(device, first, ANNS[2]);
  await device.syncNow();
  await device.signOut(KEEP);
  const annReturns = () => join(server.url, 'signIn', ann, device);
  return { device, first, second, annReturns };
}

async function answer(device, how: 'accept' | 'discard', what: string) {
  await device.answerUnclaimed((await device.loadAccount()).id, what, how === 'accept');
  await device.syncNow();
}

test('the next account sees, exports and changes none of a kept journal', async () => {
  const { device, first, annReturns } = await keptByAnn();
  await device.storeDraft(first.id, { text: 'Ann’s draft', edits: {} });
  expect(await wordsOn(device)).toEqual(ANNS);

  await enter(device.session, server.url, 'signUp', newUsername());
  expect((await device.loadEntries()).entries).toEqual([]);
  expect(await device.loadReading(first.id)).toBeNull();
  expect((await device.readDraft(first.id)).text).toBe('');
  expect(await device.exportJournal()).not.toContain('Ann');
  expect(await device.loadUnclaimed()).toEqual(NOTHING);
  await device.deleteReading(first.id);
  await save(device, 'Bo’s?');
  await device.syncNow();
  expect(await inAccount(device)).toEqual(['Bo’s?']);
  await device.signOut({ removeJournal: true });
  expect(await wordsOn(device)).toEqual([]);

  await annReturns();
  expect([await wordsOn(device), await inAccount(device)]).toEqual([ANNS, ANNS]);
  expect((await device.readDraft(first.id)).text).toBe('Ann’s draft');
});

describe('what is done while signed out', () => {
  async function meddledWith() {
    const kept = await keptByAnn();
    const { device, first, second } = kept;
    await reflect(device, await save(device, 'Whose?'), 'Whose thought');
    await reflect(device, second, 'A note on Ann’s');
    await device.deleteReading(first.id);
    return kept;
  }

  test('leaves the account untouched, and is asked about', async () => {
    const { device, annReturns } = await meddledWith();
    await annReturns();
    expect([await wordsOn(device), await inAccount(device)]).toEqual([ANNS, ANNS]);
    expect(await device.restart().loadUnclaimed()).toEqual({
      entries: { count: 1, texts: ['Whose?'] },
      changes: {
        written: { readings: 0, reflections: 1, texts: ['A note on Ann’s'] },
        removed: { readings: 1, reflections: 1, texts: [ANNS[0], ANNS[2]] },
      },
    });
  });

  test.each([
    ['accept', 'accept', ['A note on Ann’s', ANNS[1], 'Whose thought', 'Whose?']],
    ['accept', 'discard', [...ANNS, 'Whose thought', 'Whose?']],
    ['discard', 'discard', ANNS],
  ])('the account may %s the entries and %s the changes', async (entries, changes, expected) => {
    const { device, annReturns } = await meddledWith();
    await annReturns();
    await answer(device, entries, 'entries');
    await answer(device, changes, 'changes');
    expect([await wordsOn(device), await inAccount(device)]).toEqual([expected, expected]);
    expect(await device.loadUnclaimed()).toEqual(NOTHING);
    expect(device.disk.text.includes('Whose')).toBe(entries === 'accept');
  });

  test('another account is offered the new entries, and nothing of the rest', async () => {
    const { device, annReturns } = await meddledWith();
    await join(server.url, 'signUp', newUsername(), device);
    expect(await inAccount(device)).toEqual([]);
    expect((await device.loadUnclaimed()).changes).toBeNull();
    await answer(device, 'accept', 'entries');
    expect(await inAccount(device)).toEqual(['Whose thought', 'Whose?']);
    await device.signOut(KEEP);
    await annReturns();
    expect(await device.loadUnclaimed()).toMatchObject({ entries: null, changes: {} });
  });

  test('cannot destroy what the account had yet to receive', async () => {
    const { device, second, annReturns } = await keptByAnn();
    await annReturns();
    await reflect(device, second, 'Never sent');
    await device.signOut(KEEP);
    await device.deleteReading(second.id);
    await annReturns();
    expect(await inAccount(device)).toEqual([...ANNS, 'Never sent']);
  });

  test.each([
    ['discard', 'Ann’s draft'],
    ['accept', ''],
  ])('erases the draft on a deleted entry only with the account’s word: %s', async (how, left) => {
    const { device, first, annReturns } = await keptByAnn();
    await device.storeDraft(first.id, { text: 'Ann’s draft', edits: {} });
    const passing = await save(device, 'Whose?');
    await device.storeDraft(passing.id, { text: 'Whose draft', edits: {} });
    for (const { id } of [first, passing]) await device.deleteReading(id);
    await annReturns();
    await answer(device, how, 'changes');
    expect((await device.readDraft(first.id)).text).toBe(left);
    expect(device.disk.text).not.toContain('Whose');
  });

  test('is warned of before all data is deleted, while no account has taken it', async () => {
    const { device, annReturns } = await meddledWith();
    expect((await device.loadAtRisk()).unclaimed).toBe(0);
    await annReturns();
    expect((await device.loadAtRisk()).unclaimed).toBe(1);
  });

  test('is asked about even after the last journal was removed', async () => {
    const { device, annReturns } = await keptByAnn();
    await annReturns();
    await device.signOut({ removeJournal: true });
    await save(device, 'Whose?');
    await annReturns();
    expect(await inAccount(device)).toEqual(ANNS);
    expect((await device.loadUnclaimed()).entries.count).toBe(1);
  });
});

test('removing the journal warns of drafts and unsent changes, and clears the cast in hand', async () => {
  const { device, first, annReturns } = await keptByAnn();
  await annReturns();
  await device.editReading(first.id, { topic: 'money' });
  device.typeReflection(first.id, 'Ann’s draft');
  device.useCast.setState({ question: 'Ann’s next?' });
  expect(await device.loadAtRisk()).toMatchObject({ changes: 1, drafts: 1 });
  await device.signOut({ removeJournal: true });
  expect(device.disk.text).not.toMatch(/ann[’']s/i);
  expect([device.useCast.getState().question, device.useDrafts.getState()]).toEqual(['', {}]);
});

test('an ended sign-in is told until it is dealt with, and cannot delete its account', async () => {
  const { device, annReturns } = await keptByAnn();
  expect((await device.loadOwnership()).lapsed).toBe(false);
  await annReturns();
  const { accessToken, account } = storedSignIn(device.disk);
  const body = new URLSearchParams({ token: accessToken, client_id: 'i-ching-almanac' });
  await fetch(`${server.url}/auth/oauth2/revoke`, { method: 'POST', body });
  expect((await call(server.url, 'GET /auth/account', { token: accessToken })).status).toBe(401);

  await expect(device.deleteAccount(account.id)).rejects.toMatchObject({ fault: 'unauthorized' });
  expect(await wordsOn(device)).toEqual(ANNS);
  expect(await device.restart().loadOwnership()).toEqual({ isKept: true, lapsed: true });
  await device.noteSignedOut();
  expect((await device.restart().loadOwnership()).lapsed).toBe(false);
});

test('a deleted account’s journal becomes the device’s, and the next account is asked', async () => {
  const { device, annReturns } = await keptByAnn();
  await save(device, 'Whose?');
  await annReturns();
  await device.deleteAccount((await device.loadAccount()).id);
  expect(await wordsOn(device.restart())).toEqual([...ANNS, 'Whose?']);
  await join(server.url, 'signUp', newUsername(), device);
  await answer(device, 'accept', 'entries');
  expect(await inAccount(device)).toEqual([...ANNS, 'Whose?']);
});
