import { Across, Column, glossary, Hairline, Notice, Section, Text } from '@/components/ui';
import { meaningOf } from '@/content/meanings';
import { type ActivityId, ruleFor } from '@/core/almanac/activities';
import { almanacOn } from '@/core/almanac/day';
import { verdictOn } from '@/core/almanac/verdicts';
import { useWords } from '@/i18n';
import { useConcerned } from '@/stores/planning';

import { Entry, StarEntries } from './Entry';
import { Labelled } from './Labelled';
import { Names } from './Names';
import { clashWithPeople, goodHourNames } from './opinionWords';
import { SecondOpinion } from './SecondOpinion';
import { VerdictSeal } from './VerdictSeal';
import { dateWithWeekday, reasonFor, shortfalls, VERDICT_TONES } from './wording';

export interface VerdictProps {
  activityId: ActivityId;
  day: number;
}

export function MedicalNotice({ activityId }: { activityId: ActivityId }) {
  const { t } = useWords();
  return activityId === 'medical' && <Notice problem text={t('almanac.medical')} />;
}

function Colophon({ activityId }: { activityId: ActivityId }) {
  const { t } = useWords();
  const { leaf } = ruleFor(activityId);
  const side = t(leaf.endsWith('a') ? 'almanac.recto' : 'almanac.verso');
  return (
    <Column gap={12}>
      <Hairline />
      <Text preset="small" italic tone="softInk">
        {t('almanac.citation', { leaf: parseInt(leaf, 10), side })}
      </Text>
      <Text preset="small" italic tone="softInk">
        {t('almanac.stricter')}
      </Text>
    </Column>
  );
}

/** Why a day suits an activity or does not. Every term is explained in place. */
export function VerdictBody({ activityId, day }: VerdictProps) {
  const words = useWords();
  const { t, term } = words;
  const found = verdictOn(activityId, day);
  const { verdict, support, conflicts, withheldBy } = found;
  const { lunar, pillars, clashBranch } = almanacOn(day);
  const step = term('steps', found.step);
  const animal = term('branches', clashBranch).name;
  const people = useConcerned();
  const clashed = clashWithPeople(words, found, people);

  return (
    <Column gap={16}>
      <MedicalNotice activityId={activityId} />
      {!!clashed && <Labelled tone="cinnabar" text={clashed + t('almanac.people.setAside')} />}
      <Across align="center" gap={16}>
        <VerdictSeal verdict={verdict} />
        <Column fill accessible>
          <Text preset="subhead" tone={VERDICT_TONES[verdict]}>
            {t(`almanac.verdicts.${verdict}`)}
          </Text>
          <Text preset="small">{dateWithWeekday(words, day)}</Text>
          <Text preset="small" italic tone="softInk">
            {t('almanac.lunarAndPillar', { lunar: words.lunarDate(lunar), pillar: pillars.day })}
          </Text>
        </Column>
      </Across>
      <Text>{reasonFor(words, found)}</Text>
      <SecondOpinion activityId={activityId} found={found} />
      {verdict !== 'avoid' && (
        <Section title={t('today.goodHours')} terms={glossary('goodHours')}>
          <Names names={goodHourNames(day, people)} />
        </Section>
      )}

      {verdict === 'neutral' && (
        <Section title={t('almanac.lacks.title')}>
          {shortfalls(words, found, 'lacks').map((lack) => (
            <Text key={lack} preset="small">
              {lack}
            </Text>
          ))}
          <StarEntries signs={withheldBy} tone="earth" />
        </Section>
      )}
      {conflicts.length > 0 && (
        <Section title={t('almanac.conflicting')}>
          <StarEntries signs={conflicts} tone="cinnabar" />
        </Section>
      )}
      {support.length > 0 && (
        <Section title={t('almanac.supporting')}>
          <StarEntries signs={support} tone="jade" />
        </Section>
      )}

      <Section title={t('almanac.theDay')}>
        <Entry
          name={t('almanac.stepDay', { step: step.name })}
          zh={step.zh}
          aside={t(found.stepAllowed ? 'almanac.stepAllows' : 'almanac.stepForbids')}
          text={meaningOf('steps', found.step, words.language)}
        />
        <Entry
          name={t('almanac.clashesWith', { animal })}
          zh={clashBranch}
          text={t('almanac.clashMeaning', { animal })}
        />
      </Section>
      <Colophon activityId={activityId} />
    </Column>
  );
}
