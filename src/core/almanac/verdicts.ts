import { parseDate } from '../calendar/dates';
import { InputError, oneOf } from '../errors';
import { memo } from '../memo';
import type { Branch } from '../sexagenary';
import { type ActivityId, parseActivity, ruleFor } from './activities';
import { type Caution, heeds } from './cautions';
import commonAlmanac from './commonAlmanac.json';
import { type DayOmens, omensBetween, omensOf, type Step } from './day';
import { type Opinion, opinionAt } from './opinions';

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
  const opinions = commonAlmanac[activityId];
  const isHeeded = (caution: Caution) => heeds(activityId, caution);
  const heedsCommon = isHeeded('通書');

  return ({ day, date, step, signs, clashBranch, cautions, cell }: DayOmens): DayVerdict => {
    const commonOpinion = opinionAt(opinions, cell);
    const stepAllowed = rule.jianchuOk.includes(step);
    const found: DayVerdict = {
      day,
      date,
      verdict: 'neutral',
      support: [],
      conflicts: [],
      cautions: cautions.length === 0 ? [] : cautions.filter(isHeeded),
      withheldBy: [],
      step,
      stepAllowed,
      clashBranch,
      commonOpinion,
    };
    if (heedsCommon && (commonOpinion === 'forbids' || commonOpinion === 'forbidsMost')) {
      found.cautions.unshift('通書');
    }
    for (let index = 0, count = signs.length; index < count; index++) {
      const sign = signs[index] as string;
      const bearing = bearings[sign];
      if (bearing) found[bearing].push(sign);
    }
    const unhindered = stepAllowed && found.withheldBy.length === 0;
    if (found.conflicts.length > 0) found.verdict = 'avoid';
    else if (unhindered && found.support.length >= SUPPORT_NEEDED) found.verdict = 'suitable';
    return found;
  };
});

export const verdictOn = (activityId: ActivityId, day: number) =>
  judgeFor(activityId)(omensOf(day));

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
  const judge = judgeFor(parseActivity(activityId));
  const worst = VERDICTS.indexOf(oneOf(VERDICTS, minVerdict, 'minVerdict'));
  const { first, last } = parseRange(from, to);

  // Shelved by verdict and count of stars: without a JIT, a comparing sort would cost the most.
  const shelves: Record<Verdict, DayVerdict[][]> = { suitable: [], neutral: [], avoid: [] };
  omensBetween(first, last).forEach((omens) => {
    const found = judge(omens);
    (shelves[found.verdict][found.support.length] ??= []).push(found);
  });
  const wanted = VERDICTS.slice(0, worst + 1).flatMap((verdict) => shelves[verdict].reverse());
  return wanted.reduce((ranked, shelf) => ranked.concat(shelf), []);
}

export const findDates = (search: DateSearch): RankedDate[] =>
  rankDays(search).map(({ date, verdict, support, conflicts, cautions }) => ({
    date,
    verdict,
    support,
    conflicts,
    cautions,
  }));
