import { glossary, Section, Text } from '@/components/ui';
import { meaningOf } from '@/content/meanings';
import type { ActivityId } from '@/core/almanac/activities';
import { isGrave } from '@/core/almanac/cautions';
import type { DayVerdict } from '@/core/almanac/verdicts';
import { useWords, type Words } from '@/i18n';

import { Entry } from './Entry';
import { cautionTerm } from './opinionWords';
import { starNames } from './wording';

function commonView(words: Words, { verdict, commonOpinion, conflicts }: DayVerdict): string {
  if (commonOpinion !== 'allows' || verdict !== 'avoid') {
    return words.t(`almanac.opinion.says.${commonOpinion}`);
  }
  return words.t('almanac.opinion.parts', { stars: words.list(starNames(words, conflicts)) });
}

/** What a family will read in other almanacs, and hear from its elders. */
export function SecondOpinion({
  activityId,
  found,
}: {
  activityId: ActivityId;
  found: DayVerdict;
}) {
  const words = useWords();
  const { t } = words;
  // Nothing may seem to add weight against seeing a doctor.
  if (activityId === 'medical' && found.commonOpinion !== 'allows') return null;
  return (
    <Section title={t('almanac.opinion.title')} terms={glossary('commonAlmanacs')}>
      <Text tone={found.cautions.includes('通書') ? 'cinnabar' : 'ink'}>
        {commonView(words, found)}
      </Text>
      {found.cautions
        .filter((caution) => caution !== '通書')
        .map((caution) => {
          const { name, zh } = words.term(...cautionTerm(caution));
          const grave = isGrave(caution);
          return (
            <Entry
              key={caution}
              name={name}
              zh={zh}
              tone={grave ? 'cinnabar' : 'earth'}
              aside={grave ? undefined : t('almanac.opinion.custom')}
              text={meaningOf(...cautionTerm(caution), words.language)}
            />
          );
        })}
    </Section>
  );
}
