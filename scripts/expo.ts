import { execFileSync, type StdioOptions } from 'node:child_process';

import { ROOT } from './texts/paths';

/** Runs Expo's command line, which reports to no one. */
export function expo(args: string[], env: Record<string, string>, stdio: StdioOptions = 'inherit') {
  execFileSync(process.execPath, [require.resolve('expo/bin/cli'), ...args], {
    cwd: ROOT,
    stdio,
    env: { ...process.env, EXPO_NO_TELEMETRY: '1', ...env },
  });
}

/** Needs no account or network. It prints its warnings and errors, but not its list of files. */
export const expoExport = (args: string[]) =>
  expo(['export', ...args], { EXPO_OFFLINE: '1' }, ['ignore', 'ignore', 'inherit']);
