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

const READING_ID = '3f0c1c5e-8d0b-4b8e-9a55-0f6c3e1d2a11';

const dump = (name: string) => readFileSync(`server/__tests__/fixtures/v1.${name}.sql`, 'utf8');

onEachEngine('a database of version 1 opens whole', async ({ settings, start }) => {
  if (settings.DATABASE_URL) {
    await administer(dump('postgres'), settings.DATABASE_URL);
  } else {
    mkdirSync(settings.DATA_DIR);
    const file = new Sqlite(join(settings.DATA_DIR, 'almanac.sqlite'));
    file.exec(`pragma foreign_keys = off; ${dump('sqlite')}`).close();
  }
  const { url } = await start({}, { now: () => new Date('2027-01-07T00:00:00Z') });
  const journal = await download(url, (await signIn(url, 'Shao 邵雍')).accessToken);
  assert.deepEqual([journal.size, journal.has(READING_ID)], [2, true]);
  await call(url, 'POST /guidance', { body: aGuidanceRequest({ readingId: READING_ID }) });
  assert.equal((await call(url, 'GET /well')).body.used, 1);

  // Its posts kept no address, so they are not taken for one author's.
  const others = times(6, (index) => `第 ${6 - index} 問`);
  assert.deepEqual(await questions(url), [...others, 'Should I go back to the work I left?']);
  await withdraw(url, READING_ID);
  assert.deepEqual(await questions(url, [(await feed(url))[0].id]), others.slice(1));
});
