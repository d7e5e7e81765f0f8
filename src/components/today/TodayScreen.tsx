import { router } from 'expo-router';

import { laterPart } from '@/components/frame/laterPart';
import { glossary, HeadAction, Page, Section } from '@/components/ui';
import { almanacOn } from '@/core/almanac/day';
import { useClock } from '@/hooks/useClock';
import { useWords } from '@/i18n';

import { Activities } from './Activities';
import { Dateline } from './Dateline';
import { DayHexagram } from './DayHexagram';
import { DayOmens } from './DayOmens';
import { HourStrip } from './HourStrip';
import { PillarTable } from './PillarTable';
import { Shortcuts } from './Shortcuts';

const DayDetails = laterPart('DayDetails');

/** The almanac's page for `chosenDay`, or without one for the day that it is. */
export function TodayScreen({ chosenDay }: { chosenDay?: number }) {
  const { t, weekday, lineName } = useWords();
  const clock = useClock();
  const day = chosenDay ?? clock.day;
  const elsewhere = chosenDay !== undefined;
  const live = day === clock.day;
  const minutes = live ? clock.minutes : null;
  const almanac = almanacOn(day);
  return (
    <Page
      title={weekday(day)}
      back={elsewhere}
      right={
        elsewhere && (
          <HeadAction label={t('common.tabs.today')} onPress={() => router.dismissTo('/')} />
        )
      }
      gap={4}
    >
      <Dateline day={day} almanac={almanac} inPlace={elsewhere} />
      <DayHexagram day={day} {...almanac.hexagram} />
      <Activities day={day} />
      <PillarTable day={day} almanac={almanac} now={live ? clock.now : null} tz={clock.tz} />
      <DayOmens almanac={almanac} />
      <HourStrip day={day} minutes={minutes} />
      <Shortcuts day={chosenDay} />
      <Section
        title={t('today.dayHexagram', { line: lineName(almanac.hexagram.line) })}
        terms={glossary('dayHexagram', 'line', 'image')}
      />
      <DayDetails day={day} minutes={minutes} />
    </Page>
  );
}
