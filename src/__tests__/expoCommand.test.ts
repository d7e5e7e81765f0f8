import { execFileSync } from 'node:child_process';

import { expo, expoExport } from '../../scripts/expo';

jest.mock('node:child_process');

const lastRun = () => jest.mocked(execFileSync).mock.lastCall[2];

test('serving a phone may go online to sign in, while an export stays offline and lists no files', () => {
  delete process.env.EXPO_OFFLINE;
  expo(['start'], {});
  expect(lastRun().env).not.toHaveProperty('EXPO_OFFLINE');
  expoExport([]);
  expect(lastRun()).toMatchObject({
    env: { EXPO_OFFLINE: '1' },
    stdio: ['ignore', 'ignore', 'inherit'],
  });
});
