import { router } from 'expo-router';
import { memo } from 'react';
import { StyleSheet } from 'react-native';

import { Across, Column, Text, Touch } from '@/components/ui';
import { useWords } from '@/i18n';
import { useLayout, useTheme } from '@/theme';

const DESTINATIONS = ['cast', 'finder', 'calendar', 'journal'] as const;

export const Shortcuts = memo(function Shortcuts() {
  const { t } = useWords();
  const { colors } = useTheme();
  const { cramped } = useLayout();
  return (
    <Across wrap style={styles.row}>
      {DESTINATIONS.map((name) => (
        <Touch
          key={name}
          role="link"
          aria-label={t(`today.links.${name}`)}
          onPress={() => router.navigate(`/${name}`)}
          style={[styles.link, { width: cramped ? '50%' : '25%' }]}
        >
          <Column style={[styles.ring, { borderColor: colors.softInk }]}>
            <Text preset="subhead" maxScale={1}>
              {t(`common.marks.${name}`)}
            </Text>
          </Column>
          <Text preset="small" align="center">
            {t(`today.links.${name}`)}
          </Text>
        </Touch>
      ))}
    </Across>
  );
});

const styles = StyleSheet.create({
  row: { rowGap: 12 },
  link: { alignItems: 'center', justifyContent: 'flex-start', gap: 4 },
  ring: {
    width: 48,
    height: 48,
    borderRadius: 24,
    borderWidth: 1,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
