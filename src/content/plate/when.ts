import { partsOf } from '../../core/calendar/dates';
import { wallClock } from '../../core/calendar/zones';
import { datesOf } from '../../core/plate/dates';
import type { Judgement } from '../../core/plate/judgePlate';
import { type DatedQuestion, isDated, type PlateQuestion } from '../../core/plate/question';
import type { Branch } from '../../core/sexagenary';
import type { Language } from '../language';
import { term } from '../vocabulary';
import { fill, type OutcomeKind, type PlatePhrases } from './phrases';

export interface WhenRow {
  branch: Branch;
  /** "Rooster days" */
  name: string;
  why: string;
  /** "18, 30 January". Null in a case with no date. */
  days: string | null;
  /** The branch's next month, for a distant matter. */
  month: string | null;
}

function datesInWords(phrases: PlatePhrases, branch: Branch, question: DatedQuestion) {
  const castYear = partsOf(wallClock(Date.parse(question.castAt), question.utcOffset).day).year;
  const date = (day: number, withYear = false) => {
    const { year, month, dayOfMonth } = partsOf(day);
    const name = phrases.months.split(' ')[month - 1] ?? '';
    return fill(phrases[withYear ? 'dateInYear' : 'date'], { year, month: name, day: dayOfMonth });
  };
  const { days, month } = datesOf(branch, question);
  const [first, second] = [partsOf(days[0]), partsOf(days[1])];
  return {
    days: fill(phrases.twoDays[first.month === second.month ? 'sameMonth' : 'apart'], {
      first: date(days[0]),
      second: date(days[1]),
      firstDay: first.dayOfMonth,
      secondDay: second.dayOfMonth,
    }),
    month:
      month &&
      fill(phrases.span, {
        first: date(month.first, partsOf(month.first).year !== castYear),
        last: date(month.last, partsOf(month.last).year !== castYear),
      }),
  };
}

export function tellWhen(
  phrases: PlatePhrases,
  language: Language,
  question: PlateQuestion,
  { timing, verdict }: Judgement,
  kind: OutcomeKind,
) {
  const when = timing.map(({ branch, rule }): WhenRow => ({
    branch,
    name: fill(phrases[isDated(question) ? 'branchDays' : 'branchAlone'], {
      branch,
      animal: term('branches', branch, language).name,
    }),
    why: phrases.timing[rule],
    ...(isDated(question) ? datesInWords(phrases, branch, question) : { days: null, month: null }),
  }));
  const [{ branch, name, days, month }] = when as [WhenRow];
  const whenSentence = fill(phrases[month ? 'whenDated' : days ? 'whenNear' : 'whenUndated'], {
    lead: fill(phrases.whenFor[kind]?.[verdict] ?? phrases.when[verdict], { days: name }),
    branch,
    dates: days ?? '',
    month: month ?? '',
  });
  return { when, whenSentence };
}
