import { StyleSheet } from 'react-native';

import { Across, Text } from '@/components/ui';
import { useWords } from '@/i18n';
import type { Preset } from '@/theme';

/** A list that turns its lines between names, so that 13–15 or 天德合 is never split. */
export function Names({ names, preset }: { names: string[]; preset?: Preset }) {
  const { t, english } = useWords();
  const shown = names.length > 0 ? names : [t('almanac.finder.none')];
  return (
    <Across wrap style={[styles.shrinks, english ? styles.afterComma : styles.spaced]}>
      {shown.map((name, index) => (
        <Text key={name} preset={preset} style={styles.shrinks}>
          {english && index < shown.length - 1 ? `${name},` : name}
        </Text>
      ))}
    </Across>
  );
}

const styles = StyleSheet.create({
  shrinks: { flexShrink: 1 },
  afterComma: { columnGap: 4 },
  spaced: { columnGap: 12 },
});
