import BottomSheet, { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import { useRef } from 'react';
import { Pressable, StyleSheet, useWindowDimensions } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useWords } from '@/i18n';
import { MARGIN, useLayout, useTheme } from '@/theme';

import { IconButton } from './Button';
import type { SheetProps } from './Sheet';
import { Across, Column } from './Stack';
import { Text } from './Text';

const SLIDE = { duration: 220 };
const MAX_SHARE_OF_SCREEN = 0.86;

export function SlidingPanel({ title, onClose, fixed, children }: SheetProps) {
  const { t } = useWords();
  const { colors } = useTheme();
  const { column } = useLayout();
  const { width, height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const sheet = useRef<BottomSheet>(null);
  const slideAway = () => sheet.current?.close();

  return (
    <GestureHandlerRootView onAccessibilityEscape={onClose} style={styles.fill}>
      <Pressable
        accessible={false}
        tabIndex={-1}
        aria-hidden
        style={styles.fill}
        onPress={slideAway}
      />
      <BottomSheet
        ref={sheet}
        accessible={false}
        accessibilityRole={null}
        accessibilityLabel={null}
        enablePanDownToClose
        enableContentPanningGesture={!fixed}
        animationConfigs={SLIDE}
        maxDynamicContentSize={height * MAX_SHARE_OF_SCREEN}
        handleComponent={null}
        backgroundComponent={null}
        style={[
          styles.sheet,
          { backgroundColor: colors.raised, marginHorizontal: (width - column) / 2 - MARGIN },
        ]}
        onClose={onClose}
      >
        <BottomSheetScrollView keyboardShouldPersistTaps="handled">
          <Column gap={16} style={[styles.content, { paddingBottom: insets.bottom + MARGIN }]}>
            <Column style={[styles.grip, { backgroundColor: colors.hairline }]} />
            <Across align="center" style={styles.head}>
              <Text preset="subhead" heading={2} style={styles.fill}>
                {title}
              </Text>
              <IconButton icon="close" label={t('common.close')} onPress={onClose} />
            </Across>
            {children}
          </Column>
        </BottomSheetScrollView>
      </BottomSheet>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  sheet: { borderTopLeftRadius: 20, borderTopRightRadius: 20, overflow: 'hidden' },
  content: { paddingHorizontal: MARGIN, paddingTop: 8 },
  grip: { alignSelf: 'center', width: 36, height: 4, borderRadius: 2 },
  head: { marginRight: -12, marginVertical: -8 },
});
