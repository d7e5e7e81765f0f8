import { StarList } from '@/components/almanac/StarList';
import { Column, glossary, Later, Passage, Section } from '@/components/ui';
import { hexagramText, type Passage as PassageText } from '@/content/zhouyi';
import { almanacOn } from '@/core/almanac/day';
import { useWords } from '@/i18n';

import { HourTable } from './HourTable';

function Details({ day, minutes }: DayDetailsProps) {
  const { t, language } = useWords();
  const almanac = almanacOn(day);
  const { number, line } = almanac.hexagram;
  const { image, lines } = hexagramText(number, language);
  return (
    <>
      <Column gap={12}>
        <Passage quiet passage={lines[line - 1] as PassageText} />
        <Passage quiet passage={{ ...image, label: t('today.imageLabel') }} />
      </Column>
      <HourTable day={day} minutes={minutes} clashBranch={almanac.clashBranch} />
      <Section title={t('today.stars')} terms={glossary('stars')}>
        <StarList stars={almanac.stars} />
      </Section>
    </>
  );
}

interface DayDetailsProps {
  day: number;
  minutes: number | null;
}

/** What follows Today's first screen. */
export const DayDetails = (props: DayDetailsProps) => (
  <Later>
    <Details {...props} />
  </Later>
);
