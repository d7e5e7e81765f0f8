import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { StarList } from '@/components/almanac/StarList';
import {
  Across,
  Column,
  Explained,
  glossary,
  HeadAction,
  IconButton,
  Later,
  Page,
  Section,
  Text,
} from '@/components/ui';
import { almanacOn } from '@/core/almanac/day';
import { isCovered, isoDate } from '@/core/calendar/dates';
import { useClock } from '@/hooks/useClock';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

import { Activities } from './Activities';
import { DayHexagram, DayTexts } from './DayHexagram';
import { DayOmens } from './DayOmens';
import { HourTable } from './HourTable';
import { PillarTable } from './PillarTable';
import { Shortcuts } from './Shortcuts';

/** Below this, the longest date does not fit between the arrows in display type. */
const NARROW = 320;

interface DayLeafProps {
  chosenDay?: number;
  clock: ReturnType<typeof useClock>;
}

function DayLeaf({ chosenDay, clock }: DayLeafProps) {
  const day = chosenDay ?? clock.day;
  const words = useWords();
  const { t, term } = words;
  const { column } = useLayout();
  const live = day === clock.day;
  const almanac = almanacOn(day);
  const { currentTerm, lunar } = almanac;
  const termLine = t(almanac.solarTerm ? 'today.termBegins' : 'today.termDay', {
    term: term('solarTerms', currentTerm.name).name,
    day: currentTerm.day,
  });

  const turnTo = (other: number, icon: 'previous' | 'next') => (
    <IconButton
      repeatable
      icon={icon}
      label={t(`today.${icon}Day`)}
      disabled={!isCovered(other)}
      onPress={() =>
        chosenDay === undefined
          ? router.push(`/day/${isoDate(other)}`)
          : router.setParams({ date: isoDate(other) })
      }
    />
  );

  return (
    <>
      <Column>
        <Across align="center" style={styles.dates}>
          {turnTo(day - 1, 'previous')}
          <Column fill>
            <Text preset={column < NARROW ? 'heading' : 'display'} heading={2} align="center">
              {words.date(day)}
            </Text>
          </Column>
          {turnTo(day + 1, 'next')}
        </Across>
        <Explained
          style={styles.dateline}
          terms={[
            ['solarTerms', currentTerm.name],
            ...glossary('solarTerm', lunar.leap ? 'leapMonth' : 'lunarDate'),
          ]}
        >
          <Text italic tone="softInk" align="center">
            {`${words.lunarDate(lunar)} · ${termLine}`}
          </Text>
        </Explained>
        <DayHexagram day={day} {...almanac.hexagram} />
      </Column>
      <DayTexts {...almanac.hexagram} />
      <Column gap={4}>
        <PillarTable day={day} almanac={almanac} now={live ? clock.now : null} tz={clock.tz} />
        <DayOmens almanac={almanac} />
      </Column>
      <Later>
        <Activities day={day} />
        <Shortcuts />
        <HourTable day={day} almanac={almanac} minutes={live ? clock.minutes : null} />
        <Section title={t('today.stars')} terms={glossary('stars')}>
          <StarList stars={almanac.stars} />
        </Section>
      </Later>
    </>
  );
}

/** The almanac's page for `chosenDay`, or without one for the day that it is. */
export function TodayScreen({ chosenDay }: { chosenDay?: number }) {
  const { t, weekday } = useWords();
  const clock = useClock();
  const day = chosenDay ?? clock.day;
  const elsewhere = chosenDay !== undefined;
  return (
    <Page
      title={weekday(day)}
      back={elsewhere}
      right={
        elsewhere && (
          <HeadAction label={t('common.tabs.today')} onPress={() => router.dismissTo('/')} />
        )
      }
      gap={16}
    >
      <DayLeaf chosenDay={chosenDay} clock={clock} />
    </Page>
  );
}

const styles = StyleSheet.create({
  dates: { marginHorizontal: -12 },
  dateline: { justifyContent: 'flex-start', marginBottom: -8 },
});
