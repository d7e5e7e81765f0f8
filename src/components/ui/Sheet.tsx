import type { ReactNode } from 'react';
import { Modal, StyleSheet } from 'react-native';

import { useNextFrame } from '@/hooks/useNextFrame';
import { useTheme } from '@/theme';

import { SlidingPanel } from './SlidingPanel';
import { Column } from './Stack';

export interface SheetProps {
  title: string;
  onClose: () => void;
  /** Not dragged away, for content that scrolls by itself. */
  fixed?: boolean;
  children: ReactNode;
}

/**
 * Open for as long as it is rendered. The page dims at once, and the panel follows. The Modal holds
 * focus and the screen reader inside, and answers Android's back button and the Escape key.
 */
export function Sheet(props: SheetProps) {
  const { colors } = useTheme();
  const dimmed = useNextFrame(true, false);
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={['portrait', 'portrait-upside-down', 'landscape']}
      aria-label={props.title}
      onRequestClose={props.onClose}
    >
      <Column style={[styles.scrim, { backgroundColor: colors.scrim }]}>
        {dimmed && <SlidingPanel {...props} />}
      </Column>
    </Modal>
  );
}

const styles = StyleSheet.create({ scrim: { flex: 1 } });
