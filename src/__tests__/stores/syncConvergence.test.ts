import fc from 'fast-check';

import { TOPICS } from '@/core/plate/topics';

import { byId, download } from '../../../server/__tests__/support/journal';
import {
  dropNext,
  enter,
  holdAnswer,
  newUsername,
  SIGN_IN_KEY,
  spawnServer,
  startDevice,
  storedSignIn,
} from '../support/devices';
import { aReading, fileOf, liveRecords, wordsOf, wordsOn } from '../support/journal';

const START = Date.parse('2027-01-06T00:00:00Z');
const DAY = 86_400_000;

let server;
beforeAll(async () => (server = await spawnServer()));
afterAll(() => server.stop());
afterEach(() => jest.useRealTimers());

/** Counted, since the order of ids is the order of upload and a run must repeat from its seed. */
let made = 0;
const nextId = () => `00000000-0000-4000-8000-${(made++).toString(16).padStart(12, '0')}`;

/** What the people of one run know. Every text is written once. */
class World {
  /** By text, the account that it was written in, or null if in an entry that is nobody's yet. */
  written = new Map<string, number | null>();
  givenUp = new Set<string>();
  /** By account. */
  files: string[][] = [[], []];

  constructor(readonly signIns: object[]) {}
}

/** A phone: its run of the app, and the sync whose answer is still on its way to it. */
class Phone {
  app = startDevice(server.url);
  account: number | null = null;
  land = async () => {};

  constructor(
    readonly world: World,
    readonly skew: number,
  ) {}

  write(on?: { question: string }) {
    const { written } = this.world;
    const text = `Text ${written.size}`;
    written.set(text, this.account ?? (on ? written.get(on.question) : null));
    return text;
  }

  giveUp(records) {
    for (const text of wordsOf(records)) this.world.givenUp.add(text);
  }

  async on(kind: string, index: number, change: (record) => unknown) {
    const records = (await liveRecords(this.app)).filter((record) => record.kind === kind);
    const record = records[index % records.length];
    const reading = record && (await this.app.loadReading(record.readingId ?? record.id));
    if (reading) await change(record, reading);
  }

  /** The phones share each account's tokens, so they are put in place and never revoked. */
  async signIn(account: number | null) {
    this.account = account;
    if (account === null) this.app.disk.delete(SIGN_IN_KEY);
    else this.app.disk.set(SIGN_IN_KEY, JSON.stringify(this.world.signIns[account]));
    await this.app.loadAccount();
  }

  async accept(what: string) {
    if (this.account === null) return;
    await this.app.answerUnclaimed(this.world.signIns[this.account].account.id, what, true);
  }

  async sync(lost?: 'request' | 'answer') {
    await this.land();
    if (lost && this.account !== null) dropNext(this.app, 'sync', lost);
    await this.app.syncNow();
  }

  async startSync() {
    if (this.account === null) return;
    await this.land();
    const { reached, release } = holdAnswer(this.app.api, 'sync');
    const syncing = this.app.syncNow();
    await reached;
    this.land = () => (release(), syncing);
  }

  /** An answer on its way never arrives. */
  kill() {
    this.land = async () => {};
    this.app = this.app.restart();
  }
}

const ACTIONS: Record<string, (phone: Phone, pick: number) => unknown> = {
  cast: (phone) =>
    phone.app.saveReading(aReading({ id: nextId(), question: phone.write() }, new Date())),
  reflect: (phone, pick) =>
    phone.on('reading', pick, (reading) =>
      phone.app.addReflection({ id: nextId(), readingId: reading.id, text: phone.write(reading) }),
    ),
  changeTopic: (phone, pick) =>
    phone.on('reading', pick, ({ id }) => phone.app.editReading(id, { topic: TOPICS[pick] })),
  reword: (phone, pick) =>
    phone.on('reading', pick, (reading) => {
      phone.giveUp([reading]);
      return phone.app.editReading(reading.id, { question: phone.write(reading) });
    }),
  rewrite: (phone, pick) =>
    phone.on('reflection', pick, (reflection, reading) => {
      phone.giveUp([reflection]);
      return phone.app.editReflection(reflection, phone.write(reading));
    }),
  deleteReading: (phone, pick) =>
    phone.on('reading', pick, async (reading) => {
      phone.giveUp([reading, ...(await phone.app.loadReflections(reading.id))]);
      await phone.app.deleteReading(reading.id);
    }),
  deleteReflection: (phone, pick) =>
    phone.on('reflection', pick, (reflection) => {
      phone.giveUp([reflection]);
      return phone.app.deleteReflection(reflection.id);
    }),
  export: async ({ app, account, world }) =>
    account !== null && world.files[account].push(await app.exportJournal()),
  async import({ app, account, world }, pick) {
    const file = world.files[account]?.at(pick % world.files[account].length);
    if (!file) return;
    const { wouldRemove = [] } = await app.importFile(fileOf(file));
    const { report } = await app.importFile(fileOf(file), new Set(wouldRemove.map(({ id }) => id)));
    if (pick % 2) await app.restoreRecords(report.restorable);
  },
  signIn: (phone, pick) => phone.signIn([0, 0, 0, 0, 1, 1, null, null][pick]),
  accept: (phone, pick) => phone.accept(pick % 2 ? 'entries' : 'changes'),
  sync: (phone) => phone.sync(),
  loseRequest: (phone) => phone.sync('request'),
  loseAnswer: (phone) => phone.sync('answer'),
  startSync: (phone) => phone.startSync(),
  kill: (phone) => phone.kill(),
};

const OFTEN = ['reflect', 'rewrite', 'rewrite', 'reword', 'sync', 'sync', 'sync', 'sync'];
const steps = fc.array(
  fc.record({
    phone: fc.nat(2),
    action: fc.constantFrom(...Object.keys(ACTIONS), ...OFTEN),
    pick: fc.nat(7),
    wait: fc.constantFrom(0, 0, 1, 60_000),
  }),
  { minLength: 100, maxLength: 160, size: 'max' },
);
const skew = fc.constantFrom(0, 0, -1, 5000, -DAY, 365 * DAY);

async function newSignIn() {
  const { session, disk } = startDevice(server.url);
  await enter(session, server.url, 'signUp', newUsername());
  // No clock may think it expired.
  return { ...storedSignIn(disk), renewAt: Number.MAX_SAFE_INTEGER };
}

test('on three devices and two accounts, no text is lost or crosses accounts', async () => {
  jest.useFakeTimers();
  const holds = fc.asyncProperty(fc.tuple(skew, skew, skew), steps, async (skews, script) => {
    const world = new World([await newSignIn(), await newSignIn()]);
    const phones = skews.map((each) => new Phone(world, each));
    const expectOnlyOwn = (texts: string[], account: number) =>
      expect(texts.filter((text) => world.written.get(text) === 1 - account)).toEqual([]);

    await phones[0].signIn(0);
    for (const action of ['cast', 'cast', 'reflect', 'reflect'])
      await ACTIONS[action](phones[0], 0);
    for (const phone of phones) await phone.signIn(0).then(() => phone.sync());

    let now = START;
    for (const { phone: index, action, pick, wait } of script) {
      const phone = phones[index];
      jest.setSystemTime((now += wait) + phone.skew);
      await ACTIONS[action](phone, pick);
      if (phone.account !== null) expectOnlyOwn(await wordsOn(phone.app), phone.account);
    }

    const surviving: string[] = [];
    for (const account of [0, 1]) {
      for (const phone of phones) {
        await phone.signIn(account);
        for (const what of ['entries', 'changes']) await phone.accept(what);
      }
      for (let round = 0; round < 3; round++) for (const phone of phones) await phone.sync();
      const stored = await download(server.url, world.signIns[account].accessToken);
      for (const { app } of phones) {
        expect(byId((await app.readJournal()).records)).toEqual(stored);
        expect((await app.loadAtRisk()).changes).toBe(0);
      }
      // Counted as a reader would find them: through the list, entry by entry.
      const { app } = phones[0];
      for (const { reading } of (await app.loadEntries()).entries) {
        surviving.push(...wordsOf([reading, ...(await app.loadReflections(reading.id))]));
      }
      expectOnlyOwn(wordsOf([...stored.values()]), account);
    }
    const wanted = [...world.written.keys()].filter((text) => !world.givenUp.has(text));
    expect(wanted.filter((text) => !surviving.includes(text))).toEqual([]);
  });
  await fc.assert(holds, {
    seed: 48,
    numRuns: 10,
    endOnFailure: true,
  });
});
