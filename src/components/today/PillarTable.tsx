import { StyleSheet } from 'react-native';

import { Across, Explained, glossary, Text } from '@/components/ui';
import type { DayAlmanac } from '@/core/almanac/day';
import { monthTurn, type Pillars, pillarsAt } from '@/core/calendar/pillars';
import { wallClockIn } from '@/core/calendar/zones';
import { branchOf, type Pillar, stemOf } from '@/core/sexagenary';
import { useWords } from '@/i18n';

import { PillarSigns } from './PillarSigns';

interface PillarTableProps {
  day: number;
  almanac: DayAlmanac;
  /** Null on any day but today, which has no hour to show. */
  now: Date | null;
  tz: string;
}

function TurnNote({ day, now, tz }: Omit<PillarTableProps, 'almanac'>) {
  const { t, time, date } = useWords();
  const turn = monthTurn(day, now);
  if (!turn) return null;
  const local = wallClockIn(turn.at, tz);
  const values = {
    month: turn.month,
    year: turn.year ?? '',
    time: time(local.minutes),
    date: date(local.day),
  };
  return (
    <Text preset="caption" italic tone="softInk" align="center">
      {t(turn.year ? 'today.yearTurns' : 'today.monthTurns', values)}
    </Text>
  );
}

export function PillarTable({ day, almanac, now, tz }: PillarTableProps) {
  const { t, term } = useWords();
  const pillars = Object.entries(now ? pillarsAt(now, tz) : almanac.pillars) as [
    keyof Pillars,
    Pillar,
  ][];
  return (
    <>
      <Across>
        {pillars.map(([kind, pillar]) => {
          const name = t(`today.pillars.${kind}`);
          const stem = term('stems', stemOf(pillar)).name;
          const animal = term('branches', branchOf(pillar)).name;
          return (
            <Explained
              key={kind}
              terms={[
                ...glossary(`${kind}Pillar`),
                ['stems', stemOf(pillar)],
                ['branches', branchOf(pillar)],
                ...glossary('pillars'),
              ]}
              aria-label={t('today.pillarSpoken', { name, pillar, stem, animal })}
              style={styles.cell}
            >
              <Text preset="label" align="center" maxScale={1.1}>
                {name}
              </Text>
              <PillarSigns pillar={pillar} preset="subhead" maxScale={1.4} />
            </Explained>
          );
        })}
      </Across>
      <TurnNote day={day} now={now} tz={tz} />
    </>
  );
}

const styles = StyleSheet.create({ cell: { flex: 1, paddingTop: 4 } });
