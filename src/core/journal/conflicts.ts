import { revisionsOf } from './edits';
import { canonical, isSameVersion, supersedes } from './merge';
import {
  isReading,
  isReflection,
  type JournalRecord,
  MAX_REPLACED,
  type Reading,
  type Reflection,
} from './records';
import { fingerprintOf, idDerivedFrom, replacing, wordingOf } from './wording';

type Written = Reading | Reflection;

export interface Settlement {
  kept: JournalRecord;
  /** Words of the other version that would have been lost. */
  copy: Reflection | null;
}

const replaced = (version: JournalRecord, earlier: Written) =>
  version.replaces?.includes(fingerprintOf(earlier)) ?? false;

/** Whether `loser` holds words that whoever made `winner` never saw. */
export function isUnseenBy(loser: Written, winner: JournalRecord): boolean {
  const words = wordingOf(loser);
  if (words === null || (!winner.deleted && wordingOf(winner) === words)) return false;
  // Every version of a reflection descends from its first.
  if (loser.kind === 'reflection' && loser.updatedAt === loser.createdAt) return false;
  if (winner.replaces) return !replaced(winner, loser);
  // Version 1 does not say what it saw. Among its own versions the newer simply wins.
  return !winner.deleted && (!!loser.replaces?.length || loser.createdAt !== winner.createdAt);
}

/** Made from the loser alone, so that every device that meets the conflict makes the same copy. */
const copyOf = (loser: Written): Reflection => ({
  kind: 'reflection',
  id: idDerivedFrom(`${loser.id} ${fingerprintOf(loser)}`),
  readingId: loser.kind === 'reading' ? loser.id : loser.readingId,
  text: wordingOf(loser) ?? '',
  rescued: true,
  replaces: [],
  createdAt: loser.createdAt,
  updatedAt: loser.kind === 'reading' ? revisionsOf(loser).question : loser.updatedAt,
  deleted: false,
});

const PARTS = {
  question: ({ question, createdAt, replaces }: Reading) => ({ question, createdAt, replaces }),
  guidance: ({ guidance, guidanceTopic, guidanceFacts, guidanceState }: Reading) => ({
    guidance,
    guidanceTopic,
    guidanceFacts,
    guidanceState,
  }),
  share: ({ shared, sharedAt, shareSecret }: Reading) => ({ shared, sharedAt, shareSecret }),
};

function lastToChange(part: keyof typeof PARTS, newer: Reading, older: Reading): Reading {
  const [a, b] = [revisionsOf(newer)[part], revisionsOf(older)[part]];
  if (a !== b) return a > b ? newer : older;
  if (!newer.revised && !older.revised) return newer;
  return canonical(PARTS[part](older)) > canonical(PARTS[part](newer)) ? older : newer;
}

function questionHolder(newer: Reading, older: Reading): Reading {
  const overtakes = (one: Reading, other: Reading) =>
    one.question !== other.question &&
    (replaced(one, other) ||
      (other.question === null && !other.replaces && one.createdAt !== other.createdAt));
  if (overtakes(newer, older) === overtakes(older, newer)) {
    return lastToChange('question', newer, older);
  }
  return overtakes(newer, older) ? newer : older;
}

function guidanceHolder(newer: Reading, older: Reading): Reading {
  if (newer.guidance === null) return older.guidance === null ? newer : older;
  if (older.guidance === null) return newer;
  // A version 1 client sends the same text back without its facts.
  if (newer.guidance === older.guidance && !newer.guidanceFacts !== !older.guidanceFacts) {
    return newer.guidanceFacts ? newer : older;
  }
  return lastToChange('guidance', newer, older);
}

function withAlso(known: number[] | undefined, more: number[] = []) {
  if (more.every((fingerprint) => known?.includes(fingerprint))) return known;
  return [...new Set([...(known ?? []), ...more])].sort((a, b) => a - b).slice(-MAX_REPLACED);
}

/** The newer reading, with the question, guidance and post of whichever last changed each. */
function settleReadings(newer: Reading, older: Reading): Settlement {
  const asked = questionHolder(newer, older);
  const guided = guidanceHolder(newer, older);
  const posted = lastToChange('share', newer, older);
  const outvoted = asked === newer ? older : newer;
  const unseen = isUnseenBy(outvoted, asked);
  // A secret serves for one post, so once either side has withdrawn it, it is gone.
  const withdrawn = newer.shareSecret === older.shareSecret && newer.shared !== older.shared;
  const kept: Reading = {
    ...newer,
    ...PARTS.question(asked),
    ...PARTS.guidance(guided),
    ...PARTS.share(posted),
    line: newer.line === undefined ? older.line : newer.line,
    shared: posted.shared && !withdrawn && posted.question === asked.question,
    replaces: withAlso(asked.replaces, unseen ? replacing(outvoted) : outvoted.replaces),
  };
  const copy = unseen ? copyOf(outvoted) : null;
  if (!newer.revised && isSameVersion(kept, newer)) return { kept: newer, copy };
  const revised = {
    question: revisionsOf(asked).question,
    guidance: revisionsOf(guided).guidance,
    share: revisionsOf(posted).share,
  };
  return { kept: { ...kept, revised }, copy };
}

/** Two versions of one record, in either order. The newer wins, but no words are lost with the other. */
export function settle(a: JournalRecord, b: JournalRecord): Settlement {
  if (isSameVersion(a, b)) return { kept: a, copy: null };
  const [newer, older] = supersedes(a, b) ? [a, b] : [b, a];
  if (isReading(newer) && isReading(older)) return settleReadings(newer, older);
  if (isReflection(older) && isUnseenBy(older, newer)) return { kept: newer, copy: copyOf(older) };
  // The deletion that this edit overrides took the post down.
  if (isReading(newer) && newer.shared && revisionsOf(newer).share <= older.updatedAt) {
    return { kept: { ...newer, shared: false }, copy: null };
  }
  return { kept: newer, copy: null };
}
