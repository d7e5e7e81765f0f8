import { backUp, forgetWhatMayHaveEnded, restore } from './backup';
import { ON_FEED, ON_POSTS } from './communal/moderation';
import { Unavailable } from './http/refusal';
import { readSettings, type Settings, SettingsError } from './settings';
import { type Parts, startServer, withDatabase } from './start';

const USAGE = `Usage: i-ching-almanac [command]

  (none)                   serve the app and its API
  communal list            show every question, in the feed or not, with its id
  communal reports         show the reported ones, most reported first
  communal keep ID...      dismiss their reports, and return them to the feed
  communal remove ID...    erase them for good
  communal block ID...     refuse their addresses, and remove all that those posted
  communal blocks          show the blocks
  communal unblock ID...   lift them
  communal off | on        refuse new posts and show none, or resume
  backup FILE              copy the SQLite database, also while the server runs
  restore FILE             load a backup into an empty database, erase its shared
                           questions and end its sign-ins
  restore --in-place       erase and end those in a database put back by other means

Settings come from the environment: HOST, PORT, PUBLIC_URL, DATA_DIR, DATABASE_URL,
WELL_CAPACITY and the others in docs/server.md.`;

async function serve(settings: Settings, parts: Parts) {
  const server = await startServer(settings, parts);
  let closing: Promise<void> | undefined;
  for (const signal of ['SIGINT', 'SIGTERM']) {
    process.on(signal, () => (closing ??= server.close()));
  }
  const { publicUrl } = settings;
  const address = publicUrl ? `${publicUrl} (listening on ${server.url})` : server.url;
  console.log(`The I Ching Almanac is at ${address}`);
}

async function moderate(settings: Settings, [name = '', ...ids]: string[]) {
  const commands = ids.length > 0 ? ON_POSTS : ON_FEED;
  const command = Object.hasOwn(commands, name) && commands[name];
  if (!command) throw new SettingsError(USAGE);
  for (const line of await withDatabase(settings, (open) => command(open, ids))) console.log(line);
}

async function run(args: string[], parts: Parts) {
  if (['--help', '-h', 'help'].includes(args.at(-1) ?? '')) return console.log(USAGE);
  const settings = readSettings(process.env);
  const [command, ...rest] = args;
  const file = rest.length === 1 && rest[0];
  if (command === undefined) return serve(settings, parts);
  if (command === 'communal') return moderate(settings, rest);
  if (command === 'backup' && file) {
    await withDatabase(settings, (open) => backUp(open, file));
    return console.log(`Copied the database to ${file}.`);
  }
  if (command === 'restore' && file) {
    if (file === '--in-place') await withDatabase(settings, forgetWhatMayHaveEnded);
    else await restore(settings, file);
    return console.log(
      'Restored. The feed holds no question, and every device must sign in again.',
    );
  }
  throw new SettingsError(USAGE);
}

/** What the operator can put right is told in a sentence; anything else is a crash. */
export function runCommand(args: string[], parts: Parts): Promise<void> {
  return run(args, parts).catch((fault: unknown) => {
    if (!(fault instanceof SettingsError || fault instanceof Unavailable)) throw fault;
    console.error(fault.message);
    process.exit(1);
  });
}
