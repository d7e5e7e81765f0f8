import { isoDate, parseDate } from '../calendar/dates';
import { InputError, oneOf } from '../errors';
import { memo } from '../memo';
import { type Branch, branchAt } from '../sexagenary';
import { type ActivityId, parseActivity, ruleFor } from './activities';
import { type Caution, secondOpinion } from './cautions';
import { type DayOmens, omensBetween, omensOf, type Step } from './day';
import type { Opinion } from './opinions';

/** Best first. */
export const VERDICTS = ['suitable', 'neutral', 'avoid'] as const;
export type Verdict = (typeof VERDICTS)[number];

export const SUPPORT_NEEDED = 2;
export const MAX_RANGE_DAYS = 366;

export interface RankedDate {
  date: string;
  verdict: Verdict;
  support: string[];
  conflicts: string[];
  cautions: Caution[];
}

export interface DayVerdict extends RankedDate {
  day: number;
  /** Stars that hold the verdict at neutral. */
  withheldBy: string[];
  step: Step;
  stepAllowed: boolean;
  clashBranch: Branch;
  commonOpinion: Opinion;
}

type Bearing = 'support' | 'conflicts' | 'withheldBy';

const judgeFor = memo((activityId: ActivityId) => {
  const rule = ruleFor(activityId);
  const bearings = Object.create(null) as Record<string, Bearing>;
  for (const star of rule.supportStars) bearings[star] = 'support';
  for (const star of rule.withholdStars) bearings[star] = 'withheldBy';
  for (const star of rule.conflictStars) bearings[star] = 'conflicts';

  /** A search asks this of every day, and the reasons only of those that it lists. */
  function verdictOf({ step, signs }: DayOmens): Verdict {
    let support = 0;
    let withheld = false;
    for (let index = 0, count = signs.length; index < count; index++) {
      const bearing = bearings[signs[index] as string];
      if (bearing === undefined) continue;
      if (bearing === 'conflicts') return 'avoid';
      if (bearing === 'support') support++;
      else withheld = true;
    }
    const unhindered = !withheld && rule.jianchuOk.includes(step);
    return unhindered && support >= SUPPORT_NEEDED ? 'suitable' : 'neutral';
  }

  function withReasons(omens: DayOmens, verdict = verdictOf(omens)): DayVerdict {
    const { day, pillar, step, signs } = omens;
    const { commonOpinion, cautions } = secondOpinion(activityId, omens);
    const found: DayVerdict = {
      day,
      date: isoDate(day),
      verdict,
      support: [],
      conflicts: [],
      withheldBy: [],
      cautions,
      commonOpinion,
      step,
      stepAllowed: rule.jianchuOk.includes(step),
      clashBranch: branchAt(pillar + 6),
    };
    signs.forEach((sign) => {
      const bearing = bearings[sign];
      if (bearing) found[bearing].push(sign);
    });
    return found;
  }

  return { verdictOf, withReasons };
});

export const verdictOn = (activityId: ActivityId, day: number) =>
  judgeFor(activityId).withReasons(omensOf(day));

export interface DateSearch {
  activityId: string;
  from: string;
  to: string;
  minVerdict: Verdict;
}

function parseRange(from: string, to: string) {
  const first = parseDate(from, 'from');
  const last = parseDate(to, 'to');
  if (last < first) throw new InputError('reversedRange', 'to', to, `is before from (${from})`);
  if (last - first >= MAX_RANGE_DAYS) {
    const expectation = `must end a range of at most ${MAX_RANGE_DAYS} days from ${from}`;
    throw new InputError('longRange', 'to', to, expectation);
  }
  return { first, last };
}

/** By verdict, then more supporting stars, then the earlier date. Both ends are included. */
export function rankDays({ activityId, from, to, minVerdict }: DateSearch): DayVerdict[] {
  const { verdictOf, withReasons } = judgeFor(parseActivity(activityId));
  const wanted = VERDICTS.slice(0, VERDICTS.indexOf(oneOf(VERDICTS, minVerdict, 'minVerdict')) + 1);
  const { first, last } = parseRange(from, to);

  // Shelved by verdict and count of stars: without a JIT, a comparing sort would cost the most.
  const shelves: Record<Verdict, DayVerdict[][]> = { suitable: [], neutral: [], avoid: [] };
  omensBetween(first, last).forEach((omens) => {
    const verdict = verdictOf(omens);
    if (!wanted.includes(verdict)) return;
    const found = withReasons(omens, verdict);
    (shelves[verdict][found.support.length] ??= []).push(found);
  });
  return wanted
    .flatMap((verdict) => shelves[verdict].reverse())
    .reduce((ranked, shelf) => ranked.concat(shelf), []);
}

export const findDates = (search: DateSearch): RankedDate[] =>
  rankDays(search).map(({ date, verdict, support, conflicts, cautions }) => ({
    date,
    verdict,
    support,
    conflicts,
    cautions,
  }));
