import { guidanceFactsOf, hasCurrentGuidance } from '@/core/journal/guidance';

import { holdAnswer, startDevice } from '../support/devices';
import { aReading } from '../support/journal';

async function start() {
  const device = startDevice(null);
  const server = jest.requireActual('../support/standIn').standIn();
  Object.assign(
    device,
    jest.requireActual('@/stores/readings'),
    jest.requireActual('@/stores/cast'),
  );
  Object.assign(device.api, server.backend);
  const { id, updatedAt } = await device.saveReading(aReading({ topic: 'career' }));
  const ask = () => device.requestGuidance(id, 'en');
  return { device, server, id, updatedAt, ask, setback: () => device.useSetbacks.getState()[id] };
}

afterEach(() => jest.useRealTimers());

test('guidance is asked under the month and day of the cast, and kept with a new stamp', async () => {
  const { device, id, updatedAt } = await start();
  const spy = jest.spyOn(device.api, 'guidance');
  await device.requestGuidance(id, 'zh-Hant');
  expect(spy.mock.calls[0][0]).toEqual({
    readingId: id,
    question: 'Should I go back?',
    lineValues: [9, 8, 8, 8, 8, 8],
    primaryHex: 24,
    resultHex: 2,
    plate: { monthBranch: '丑', dayStem: '乙', dayBranch: '酉' },
    moment: { castAt: '2027-01-06T01:30:00.000Z', utcOffset: 480 },
    topic: 'career',
    line: null,
    language: 'zh-Hant',
  });
  const kept = await device.restart().loadReading(id);
  expect(kept).toMatchObject({ guidanceState: 'done', guidanceTopic: 'career' });
  expect(kept.guidanceFacts).toMatchObject({ language: 'zh-Hant', answer: { outlook: 'guarded' } });
  expect(kept.updatedAt > updatedAt).toBe(true);

  await device.requestGuidance(id, 'en');
  expect(spy.mock.calls[1][0].receipt).toBe(kept.guidanceFacts.receipt);
});

test.each([
  ['rested', 'rested', { refillDate: expect.stringMatching(/-01$/) }],
  ['fail', 'failed', { trouble: 'serverFault' }],
  ['timeOut', 'failed', { trouble: 'offline' }],
])(
  'a server set to %s leaves the reading %s, unstamped, and open to a retry',
  async (behaviour, guidanceState, why) => {
    const { device, server, id, updatedAt, ask, setback } = await start();
    server.behaviour = behaviour;
    jest.useFakeTimers();
    const asking = ask();
    await jest.advanceTimersByTimeAsync(15_000);
    expect([await asking, setback(), server.well.used]).toEqual([false, why, 0]);
    expect(await device.loadReading(id)).toMatchObject({
      guidanceState,
      updatedAt,
      guidance: null,
    });

    server.behaviour = 'answer';
    expect([await ask(), setback(), server.well.used]).toEqual([true, undefined, 1]);
  },
);

test('a request left pending by a closed app has failed', async () => {
  const { device, id, ask } = await start();
  const { reached } = holdAnswer(device.api, 'guidance');
  void ask();
  await reached;
  expect((await device.loadReading(id)).guidanceState).toBe('pending');
  expect((await device.restart().loadReading(id)).guidanceState).toBe('failed');
});

test('what happens to a reading while it waits is not undone by the answer', async () => {
  const { device, id, ask } = await start();
  async function askAnd(meanwhile: () => Promise<unknown>) {
    const { reached, release } = holdAnswer(device.api, 'guidance');
    const asking = ask();
    await reached.then(meanwhile).then(release);
    await asking;
    return device.loadReading(id);
  }
  expect(await askAnd(() => device.editReading(id, { topic: 'money' }))).toMatchObject({
    topic: 'money',
    guidanceTopic: 'career',
  });
  expect(await askAnd(() => device.deleteReading(id))).toBeNull();
  expect(device.disk.text).not.toContain('hexagram');
});

const REVISIONS = [
  [{ topic: 'money' }],
  [{ question: 'Should I stay away?' }],
  [{ line: { pos: 3, kind: 'primary' } }],
  [{ castAt: '2027-01-05T01:30:00.000Z' }],
];

test.each(REVISIONS)(
  'guidance is outdated by %j, and current again if that is undone',
  async (revision) => {
    const { device, id, ask } = await start();
    await ask();
    const before = await device.loadReading(id);
    await device.reviseReading(id, revision);
    expect(hasCurrentGuidance(await device.loadReading(id))).toBe(false);
    const [field] = Object.keys(revision);
    await device.reviseReading(id, { [field]: before[field] });
    expect(hasCurrentGuidance(await device.loadReading(id))).toBe(true);
  },
);

test.each(REVISIONS)('guidance of version 1 is outdated by %j too, and kept', async (revision) => {
  const { device } = await start();
  const guidance = '你问：“Go?”\n\n卦辞如此。';
  const old = await device.saveReading({
    ...aReading({ topic: 'career' }),
    guidance,
    guidanceTopic: 'career',
  });
  expect([hasCurrentGuidance(old), guidanceFactsOf(old).language]).toEqual([true, 'zh-Hans']);
  await device.reviseReading(old.id, revision);
  const revised = await device.loadReading(old.id);
  expect([hasCurrentGuidance(revised), revised.guidance]).toEqual([false, guidance]);
});

test('a topic chosen while the cast is being saved is not dropped', async () => {
  const { device } = await start();
  const unsaved = aReading({ topic: null });
  device.useCast.setState({ unsaved });
  await Promise.all([
    device.keepReading(unsaved),
    device.reviseReading(unsaved.id, { topic: 'money' }),
  ]);
  expect((await device.loadReading(unsaved.id)).topic).toBe('money');
  expect(device.useCast.getState().unsaved).toBeNull();
});
