import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { Column, Text, Touch } from '@/components/ui';
import { isoDate } from '@/core/calendar/dates';
import { type Tone, useLayout } from '@/theme';

interface DayLinkProps {
  day: number;
  name: string;
  tone?: Tone;
  when: string;
  /** Under `when`. */
  note?: string;
}

/** A row that names something in the calendar, and opens its day. */
export function DayLink({ day, name, tone, when, note }: DayLinkProps) {
  const { cramped } = useLayout();
  const align = cramped ? 'left' : 'right';
  return (
    <Touch
      role="link"
      style={[styles.row, !cramped && styles.across]}
      onPress={() => router.push(`/day/${isoDate(day)}`)}
    >
      <Text preset="small" tone={tone} style={styles.name}>
        {name}
      </Text>
      <Column>
        <Text preset="small" tone="softInk" align={align}>
          {when}
        </Text>
        {!!note && (
          <Text preset="caption" italic tone="jade" align={align}>
            {note}
          </Text>
        )}
      </Column>
    </Touch>
  );
}

const styles = StyleSheet.create({
  row: { paddingVertical: 8, columnGap: 12 },
  across: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  name: { flexShrink: 1 },
});
