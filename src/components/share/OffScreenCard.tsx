import { type ReactNode, useEffect, useRef, useState } from 'react';
import { PixelRatio, StyleSheet, View } from 'react-native';

import { Column, Text } from '@/components/ui';
import { useWords } from '@/i18n';
import { MARGIN, PALETTES, type Theme } from '@/theme';
import { LayoutContext, ThemeContext } from '@/theme/context';
import { layoutFor } from '@/theme/layout';

const IMAGE_PIXELS = 1200;
const BORDER = 12;
const PAGE = layoutFor(390, 1);
const WIDTH = PAGE.column + 2 * (MARGIN + BORDER + 1);
const IVORY: Theme = { colors: PALETTES.light, scheme: 'light', skin: 'default' };

interface OffScreenCardProps {
  onDrawn: (card: View) => void;
  children: ReactNode;
}

/**
 * A phone's page on ivory, drawn off screen. It is scaled to the image's own pixels, so that it comes
 * out the same whatever the screen's density, the theme or the reader's text size.
 */
export function OffScreenCard({ onDrawn, children }: OffScreenCardProps) {
  const { t } = useWords();
  const card = useRef<View>(null);
  const [height, setHeight] = useState(0);
  useEffect(() => {
    if (height > 0 && card.current) onDrawn(card.current);
  }, [height, onDrawn]);

  const scale = IMAGE_PIXELS / PixelRatio.get() / WIDTH;
  const { paper, hairline } = IVORY.colors;
  return (
    <View aria-hidden style={styles.offScreen}>
      <ThemeContext value={IVORY}>
        <LayoutContext value={PAGE}>
          <View
            ref={card}
            collapsable={false}
            style={{ width: WIDTH * scale, height: height * scale, backgroundColor: paper }}
          >
            <View
              testID="share-card"
              onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
              style={[styles.page, { transform: [{ scale }] }]}
            >
              <Column gap={20} style={[styles.frame, { borderColor: hairline }]}>
                {children}
                <Text preset="caption" tone="cinnabar" align="center">
                  {t('common.appName')}
                </Text>
              </Column>
            </View>
          </View>
        </LayoutContext>
      </ThemeContext>
    </View>
  );
}

const styles = StyleSheet.create({
  // It hangs upwards, where it cannot lengthen the page.
  offScreen: { position: 'absolute', bottom: 0, left: -4 * IMAGE_PIXELS },
  page: { position: 'absolute', width: WIDTH, padding: BORDER, transformOrigin: 'top left' },
  frame: { padding: MARGIN, borderWidth: 1 },
});
