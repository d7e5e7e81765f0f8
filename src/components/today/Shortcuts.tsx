import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { Across, Text, Touch } from '@/components/ui';
import { isoDate } from '@/core/calendar/dates';
import { useWords } from '@/i18n';
import { useLayout, useTheme } from '@/theme';

const RING = 40;

/** The Date Finder and the Calendar open from `day`, or without one from today. */
export function Shortcuts({ day }: { day?: number }) {
  const { t } = useWords();
  const { colors } = useTheme();
  const { cramped } = useLayout();
  const at = (name: string) => (day === undefined ? '' : `?${name}=${isoDate(day)}`);
  const links = [
    ['cast', '/cast'],
    ['finder', `/finder${at('from')}`],
    ['calendar', `/calendar${at('date')}`],
    ['journal', '/journal'],
  ] as const;
  return (
    <Across wrap style={styles.row}>
      {links.map(([name, address]) => (
        <Touch
          key={name}
          role="link"
          aria-label={t(`today.links.${name}`)}
          onPress={() => router.navigate(address)}
          style={[styles.link, { width: cramped ? '50%' : '25%' }]}
        >
          <Text align="center" maxScale={1} style={[styles.ring, { borderColor: colors.softInk }]}>
            {t(`common.marks.${name}`)}
          </Text>
          <Text preset="small" align="center">
            {t(`today.links.${name}`)}
          </Text>
        </Touch>
      ))}
    </Across>
  );
}

const styles = StyleSheet.create({
  row: { rowGap: 12, marginTop: 4, marginBottom: 8 },
  link: { alignItems: 'center', justifyContent: 'flex-start' },
  ring: { width: RING, borderRadius: RING / 2, borderWidth: 1, lineHeight: RING - 2 },
});
