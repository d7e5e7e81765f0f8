import assert from 'node:assert/strict';
import { mkdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import Sqlite from 'better-sqlite3';

import { call, signIn } from './support/client';
import { feed, questions, withdraw } from './support/communal';
import { administer } from './support/databases';
import { download } from './support/journal';
import { aGuidanceRequest, times } from './support/samples';
import { onEachEngine } from './support/world';

/** What each dump holds. `asked` is a request that was paid for, and the oldest post's reading. */
const DUMPS = {
  SQLite: {
    path: 'src/__tests__/fixtures/release-1/server.sql',
    username: 'Shao Yong',
    records: 8,
    used: 2,
    asked: {
      readingId: 'a57ce4ea-de8f-436d-88c7-647fe8955e8b',
      question: 'Should I go back to Zoë’s workshop?',
      topic: 'career',
      plate: { monthBranch: '子', dayStem: '辛', dayBranch: '巳' },
    },
    secret: 'cffd94960f78224771e1ee6db20aa78e',
    others: ['Shared, then deleted offline?'],
  },
  PostgreSQL: {
    path: 'server/__tests__/fixtures/v1.postgres.sql',
    username: 'Shao 邵雍',
    records: 2,
    used: 1,
    asked: {
      readingId: '3f0c1c5e-8d0b-4b8e-9a55-0f6c3e1d2a11',
      question: 'Should I go back to the work I left?',
    },
    secret: 'a'.repeat(32),
    others: times(6, (index) => `第 ${6 - index} 問`),
  },
};

onEachEngine('a database of version 1 opens whole', async ({ engine, settings, start }) => {
  const { path, username, records, used, asked, secret, others } = DUMPS[engine];
  const dump = readFileSync(path, 'utf8');
  if (settings.DATABASE_URL) {
    await administer(dump, settings.DATABASE_URL);
  } else {
    mkdirSync(settings.DATA_DIR);
    new Sqlite(join(settings.DATA_DIR, 'almanac.sqlite')).exec(dump).close();
  }
  const { url } = await start({}, { now: () => new Date('2027-01-07T00:00:00Z') });
  const journal = await download(url, (await signIn(url, username)).accessToken);
  assert.deepEqual([journal.size, journal.has(asked.readingId)], [records, true]);
  const retry = await call(url, 'POST /guidance', { body: aGuidanceRequest(asked) });
  assert.deepEqual([retry.body.state, (await call(url, 'GET /well')).body.used], ['done', used]);

  // Its posts kept no address, so they are not taken for one author's.
  const all = [...others, asked.question];
  assert.deepEqual(await questions(url), all);
  assert.deepEqual(await questions(url, [(await feed(url))[0].id]), all.slice(1));
  await withdraw(url, asked.readingId, { secret });
  assert.deepEqual(await questions(url), others);
});
