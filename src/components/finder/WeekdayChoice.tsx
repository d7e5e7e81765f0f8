import { StyleSheet } from 'react-native';

import { useWeek } from '@/components/calendar/week';
import { Across, Choice, Column, Text, Touch } from '@/components/ui';
import { useWords, type Words } from '@/i18n';
import { CLEAR, useTheme } from '@/theme';

const USUAL = { any: [], weekend: [0, 6], workdays: [1, 2, 3, 4, 5] };
const USUAL_NAMES = Object.keys(USUAL) as (keyof typeof USUAL)[];

const usualFor = (weekdays: readonly number[]) =>
  USUAL_NAMES.find((name) => USUAL[name].join() === [...weekdays].sort().join());

export function weekdaysText({ t }: Words, weekdays: readonly number[]): string {
  const usual = usualFor(weekdays);
  if (usual) return t(`almanac.finder.week.${usual}`);
  const names = t('almanac.finder.week.names').split(' ');
  return names.filter((_, weekday) => weekdays.includes(weekday)).join(t('common.comma'));
}

interface WeekdayChoiceProps {
  weekdays: readonly number[];
  onChange: (weekdays: number[]) => void;
}

export function WeekdayChoice({ weekdays, onChange }: WeekdayChoiceProps) {
  const { t } = useWords();
  const { colors } = useTheme();
  const week = useWeek();
  return (
    <Column>
      <Choice
        label={t('almanac.finder.week.title')}
        options={USUAL_NAMES.map((value) => ({ value, label: t(`almanac.finder.week.${value}`) }))}
        value={usualFor(weekdays)}
        onChange={(name) => name && onChange(USUAL[name])}
      />
      <Across wrap justify="center" style={styles.week}>
        {week.map(({ weekday, name, fullName }) => {
          const chosen = weekdays.includes(weekday);
          return (
            <Touch
              key={weekday}
              role="checkbox"
              aria-checked={chosen}
              aria-label={fullName}
              style={[
                styles.day,
                chosen && { backgroundColor: colors.wash },
                { borderColor: chosen ? colors.cinnabar : CLEAR },
              ]}
              onPress={() =>
                onChange(
                  chosen ? weekdays.filter((day) => day !== weekday) : [...weekdays, weekday],
                )
              }
            >
              <Text preset="small" align="center" maxScale={1.15} tone={chosen ? 'ink' : 'softInk'}>
                {name}
              </Text>
            </Touch>
          );
        })}
      </Across>
    </Column>
  );
}

const styles = StyleSheet.create({
  week: { marginBottom: 12 },
  day: { width: '14.28%', borderBottomWidth: 1.5 },
});
