import { StarList } from '@/components/almanac/StarList';
import { glossary, Later, Passage, Section } from '@/components/ui';
import { hexagramText, type Passage as PassageText } from '@/content/zhouyi';
import { almanacOn } from '@/core/almanac/day';
import { useWords } from '@/i18n';

import { HourTable } from './HourTable';

function Details({ day, minutes }: DayDetailsProps) {
  const { t, language, lineName } = useWords();
  const almanac = almanacOn(day);
  const { number, line } = almanac.hexagram;
  const { image, lines } = hexagramText(number, language);
  return (
    <>
      <Section
        title={t('today.dayHexagram', { line: lineName(line) })}
        terms={glossary('dayHexagram', 'line', 'image')}
      >
        <Passage quiet passage={lines[line - 1] as PassageText} />
        <Passage quiet passage={{ ...image, label: t('today.imageLabel') }} />
      </Section>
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
