import { glossary, type TermRef } from '@/components/ui';
import type { ActivityId } from '@/core/almanac/activities';
import { type Caution, isGrave } from '@/core/almanac/cautions';
import { goodHours, spanOfHour } from '@/core/almanac/hours';
import type { DayVerdict } from '@/core/almanac/verdicts';
import { BRANCHES } from '@/core/sexagenary';
import type { Words } from '@/i18n';
import { animalsOf, type Person } from '@/stores/planning';

const CAUTION_KEYS: Record<Caution, string> = {
  通書: 'commonAlmanacs',
  受死: 'deathDay',
  楊公忌: 'yangGongDay',
  三娘煞: 'thirdLadyDay',
  鬼月: 'ghostMonth',
};

export const cautionTerm = (caution: Caution) => glossary(CAUTION_KEYS[caution])[0] as TermRef;

const cautionName = ({ term }: Words, caution: Caution) => term(...cautionTerm(caution)).name;

/** A short phrase for each caution that sets the date aside. */
export const graveCautions = (words: Words, activityId: ActivityId, found: DayVerdict) =>
  found.cautions.filter(isGrave).map((caution) => {
    if (caution !== '通書') return cautionName(words, caution);
    return found.commonOpinion === 'forbids'
      ? words.t('almanac.opinion.forbids', { activity: words.term('activities', activityId).name })
      : words.t('almanac.opinion.forbidsMost');
  });

/** Empty if folk custom has nothing against the day. */
export const folkCautions = (words: Words, cautions: Caution[]) =>
  words.list(cautions.filter((one) => !isGrave(one)).map((one) => cautionName(words, one)));

/** "Bride (Rat)". A label is joined on, since a message would take "%{…}" in it for a blank. */
export function personName({ t, term }: Words, { label, animal }: Person): string {
  const values = { animal: term('branches', animal).name };
  return label
    ? label + t('almanac.people.animalAfter', values)
    : t('almanac.people.unnamed', values);
}

export const peopleNames = (words: Words, people: Person[]) =>
  words.list(people.map((person) => personName(words, person)));

/** Empty if the day clashes with none of them. */
export function clashWithPeople(words: Words, found: DayVerdict, people: Person[]): string {
  const clashed = people.filter(({ animal }) => animal === found.clashBranch);
  if (clashed.length === 0) return '';
  return words.t('almanac.people.clash', { people: peopleNames(words, clashed) });
}

/** "巳 9–11", "未 13–15". */
export const goodHourNames = (day: number, people: Person[]) =>
  goodHours(day, animalsOf(people)).map((hour) => {
    const [start, end] = spanOfHour(BRANCHES.indexOf(hour));
    return `${hour}\u00a0${start / 60}–${end / 60}`;
  });

export const listedOrNone = ({ t }: Words, names: string[]) =>
  names.join(t('common.comma')) || t('almanac.finder.none');
