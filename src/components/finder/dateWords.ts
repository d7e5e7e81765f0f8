import {
  clashWithPeople,
  folkCautions,
  goodHourNames,
  graveCautions,
  listedOrNone,
  peopleNames,
} from '@/components/almanac/opinionWords';
import { dateWithWeekday, reasonFor, starNames } from '@/components/almanac/wording';
import type { ActivityId } from '@/core/almanac/activities';
import { almanacOn } from '@/core/almanac/day';
import { verdictOn } from '@/core/almanac/verdicts';
import { isoDate } from '@/core/calendar/dates';
import type { Words } from '@/i18n';
import type { AllDayEvent } from '@/services/calendarFile';
import type { Person } from '@/stores/planning';
import type { Tone } from '@/theme';

export interface Occasion {
  activityId: ActivityId;
  people: Person[];
}

/** What is said of a date, alike in the list, the shortlist and the calendar file. */
export function describeDate(words: Words, { activityId, people }: Occasion, day: number) {
  const { t, term } = words;
  const found = verdictOn(activityId, day);
  const { lunar, pillars, festivals } = almanacOn(day);
  const clashed = clashWithPeople(words, found, people);
  const clash = t(people.length > 0 && !clashed ? 'almanac.people.spared' : 'almanac.clashesWith', {
    animal: term('branches', found.clashBranch).name,
  });
  const facts: { label: string; tone: Tone; names: string[] }[] = [
    { label: t('almanac.finder.support'), tone: 'jade', names: starNames(words, found.support) },
    {
      label: t('almanac.finder.conflicts'),
      tone: 'cinnabar',
      names: starNames(words, found.conflicts),
    },
  ];
  if (found.verdict !== 'avoid') {
    facts.push({
      label: t('almanac.finder.hours'),
      tone: 'jade',
      names: goodHourNames(day, people),
    });
  }
  const folk = folkCautions(words, found.cautions);
  return {
    verdict: found.verdict,
    title: dateWithWeekday(words, day),
    objections: [clashed, ...graveCautions(words, activityId, found)].filter(Boolean).join(' · '),
    dateline: [
      t('almanac.lunarAndPillar', { lunar: words.lunarDate(lunar), pillar: pillars.day }),
      ...festivals.map((festival) => t(`calendar.festivals.${festival}`)),
      clash,
    ].join(' · '),
    facts,
    notes: [
      found.verdict === 'neutral' ? reasonFor(words, found) : '',
      folk && t('almanac.opinion.folk', { names: folk }),
    ].filter(Boolean),
  };
}

export type DescribedDate = ReturnType<typeof describeDate>;

function linesOf(words: Words, { verdict, objections, dateline, facts, notes }: DescribedDate) {
  const { t } = words;
  const listed = facts.map(
    ({ label, names }) => label + t('almanac.finder.colon') + listedOrNone(words, names),
  );
  return [t(`almanac.verdicts.${verdict}`), objections, dateline, ...listed, ...notes].filter(
    Boolean,
  );
}

/** "Wedding: Bride (Rat) and Groom (Dog)". */
export const occasionTitle = (words: Words, { activityId, people }: Occasion) =>
  [words.term('activities', activityId).name, peopleNames(words, people)]
    .filter(Boolean)
    .join(words.t('almanac.finder.colon'));

/** Whoever is sent a date for treatment is told, as the sender was, not to wait for it. */
const warningFor = ({ t }: Words, { activityId }: Occasion) =>
  activityId === 'medical' ? [t('almanac.medical')] : [];

export function shortlistText(words: Words, occasion: Occasion, days: number[]): string {
  const dates = days.map((day) => {
    const described = describeDate(words, occasion, day);
    return [described.title, ...linesOf(words, described)].join('\n');
  });
  return [occasionTitle(words, occasion), ...warningFor(words, occasion), ...dates].join('\n\n');
}

export const eventFor = (words: Words, occasion: Occasion, day: number): AllDayEvent => ({
  id: `${occasion.activityId}-${isoDate(day)}`,
  day,
  title: occasionTitle(words, occasion),
  notes: [
    ...warningFor(words, occasion),
    ...linesOf(words, describeDate(words, occasion, day)),
  ].join('\n'),
});
