import { request } from 'node:http';
import { join } from 'node:path';

import Sqlite from 'better-sqlite3';
import pg from 'pg';

import { MAX_SYNC_BYTES } from '../../../src/core/api';

const ALL_BUT_A_BYTE = Buffer.alloc(MAX_SYNC_BYTES - 1, ' ');

/** A sync of the largest size, which stops before its end. */
export function stalledSync(url: string, token: string, headers = {}, sent = ALL_BUT_A_BYTE) {
  const sending = request(`${url}/sync`, {
    method: 'POST',
    agent: false,
    headers: {
      authorization: `Bearer ${token}`,
      'content-type': 'application/json',
      'content-length': MAX_SYNC_BYTES,
      ...headers,
    },
  });
  sending.write(sent);
  // 0 if the connection closed before an answer could be read.
  const status = new Promise<number>((resolve) => {
    sending.on('response', ({ statusCode = 0 }) => resolve(statusCode));
    sending.on('error', () => resolve(0));
  });
  return { status, abandon: () => sending.destroy() };
}

/** Holds, as another program might, SQLite's whole file or PostgreSQL's row of the well. */
export async function lockDatabase({ DATABASE_URL, DATA_DIR = '' }: Record<string, string>) {
  if (!DATABASE_URL) {
    const file = new Sqlite(join(DATA_DIR, 'almanac.sqlite')).exec('begin immediate');
    return async () => void file.close();
  }
  const client = new pg.Client(DATABASE_URL);
  await client.connect();
  await client.query('begin; select * from well for update');
  return () => client.end();
}
