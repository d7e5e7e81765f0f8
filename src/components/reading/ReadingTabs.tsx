import { StyleSheet } from 'react-native';

import { Across, Column, Text, Touch } from '@/components/ui';
import { useWords } from '@/i18n';
import { CLEAR, useTheme } from '@/theme';

export const READING_TABS = ['reading', 'plate', 'guidance'] as const;
export const ENTRY_TABS = [...READING_TABS, 'reflections'] as const;
export type ReadingTabName = (typeof ENTRY_TABS)[number];

interface ReadingTabsProps {
  tabs: readonly ReadingTabName[];
  open: ReadingTabName;
  reflections?: number;
  onOpen: (tab: ReadingTabName) => void;
}

export function ReadingTabs({ tabs, open, reflections, onOpen }: ReadingTabsProps) {
  const { t } = useWords();
  const { colors } = useTheme();
  return (
    <Across
      wrap
      role="tablist"
      aria-label={t('reading.parts')}
      style={[styles.tabs, { borderColor: colors.hairline }]}
    >
      {tabs.map((tab) => (
        <Touch
          key={tab}
          role="tab"
          aria-selected={tab === open}
          onPress={() => onOpen(tab)}
          style={styles.tab}
        >
          <Column style={[styles.name, { borderColor: tab === open ? colors.cinnabar : CLEAR }]}>
            <Text preset="small" tone={tab === open ? 'ink' : 'softInk'}>
              {t(`reading.tabs.${tab}`)}
              {tab === 'reflections' && !!reflections && ` ${reflections}`}
            </Text>
          </Column>
        </Touch>
      ))}
    </Across>
  );
}

const styles = StyleSheet.create({
  tabs: { borderTopWidth: 1, borderBottomWidth: 1, columnGap: 8 },
  tab: { flexGrow: 1, alignItems: 'center' },
  name: { flexGrow: 1, justifyContent: 'center', borderBottomWidth: 2, marginBottom: -1 },
});
