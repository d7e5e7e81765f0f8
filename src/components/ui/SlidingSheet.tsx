import BottomSheet, { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { Modal, Pressable, StyleSheet, useWindowDimensions } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useWords } from '@/i18n';
import { MARGIN, useLayout, useTheme } from '@/theme';

import { IconButton } from './Button';
import type { SheetProps } from './Sheet';
import { Across, Column } from './Stack';
import { unlessStray } from './strayTaps';
import { Text } from './Text';

const SLIDE = { duration: 180 };
const MAX_SHARE_OF_SCREEN = 0.86;

/** The Modal holds focus and the screen reader inside, and answers Android's Back and the Escape key. */
export function SlidingSheet({ title, onClose, fixed, children }: SheetProps) {
  const { t } = useWords();
  const { colors } = useTheme();
  const { column } = useLayout();
  const { width, height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const panel = useRef<BottomSheet>(null);

  const [closing, setClosing] = useState(false);
  const close = () => setClosing(true);
  const closed = useEffectEvent(onClose);
  // By the clock, since a panel that never appeared never reports that it has gone.
  useEffect(() => {
    if (!closing) return;
    panel.current?.close();
    const timer = setTimeout(closed, SLIDE.duration);
    return () => clearTimeout(timer);
  }, [closing]);

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'portrait-upside-down', 'landscape']}
      aria-label={title}
      onRequestClose={close}
    >
      <GestureHandlerRootView
        onAccessibilityEscape={close}
        style={[styles.fill, { backgroundColor: colors.scrim }, closing && styles.leaving]}
      >
        <Pressable
          accessible={false}
          testID="scrim"
          tabIndex={-1}
          aria-hidden
          style={styles.fill}
          onPress={unlessStray(close)}
        />
        <BottomSheet
          ref={panel}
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
          onAnimate={(_, toIndex) => toIndex < 0 && close()}
          onClose={close}
        >
          <BottomSheetScrollView keyboardShouldPersistTaps="handled">
            <Column gap={16} style={[styles.content, { paddingBottom: insets.bottom + MARGIN }]}>
              <Column style={[styles.grip, { backgroundColor: colors.hairline }]} />
              <Across align="center" style={styles.head}>
                <Text preset="subhead" heading={2} style={styles.fill}>
                  {title}
                </Text>
                <IconButton icon="close" label={t('common.close')} onPress={close} />
              </Across>
              {typeof children === 'function' ? children(close) : children}
            </Column>
          </BottomSheetScrollView>
        </BottomSheet>
      </GestureHandlerRootView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  leaving: { pointerEvents: 'none' },
  sheet: { borderTopLeftRadius: 20, borderTopRightRadius: 20, overflow: 'hidden' },
  content: { paddingHorizontal: MARGIN, paddingTop: 8 },
  grip: { alignSelf: 'center', width: 36, height: 4, borderRadius: 2 },
  head: { marginRight: -12, marginVertical: -8 },
});
