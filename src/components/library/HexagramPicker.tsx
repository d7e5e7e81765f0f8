import { useRef } from 'react';
import { type LayoutChangeEvent, ScrollView, useWindowDimensions, View } from 'react-native';

import { Sheet } from '@/components/ui';
import { HEXAGRAM_NUMBERS } from '@/core/hexagrams';

import { HexagramGrid } from './HexagramGrid';

/** With its title and margins, this keeps within the tallest that a sheet can be. */
const SHARE_OF_SCREEN = 0.62;

interface HexagramPickerProps {
  title: string;
  value: number | null;
  onChoose: (number: number) => void;
  onClose: () => void;
}

/** One hexagram of the 64, in a sheet that opens at the present choice. Choosing closes it. */
export function HexagramPicker({ title, value, onChoose, onClose }: HexagramPickerProps) {
  const height = useWindowDimensions().height * SHARE_OF_SCREEN;
  const scroll = useRef<ScrollView>(null);
  const centred = useRef(false);
  const centre = ({ nativeEvent: { layout } }: LayoutChangeEvent) => {
    const y = Math.max(0, layout.y - (height - layout.height) / 2);
    if (!centred.current) scroll.current?.scrollTo({ y, animated: false });
    centred.current = true;
  };
  return (
    <Sheet fixed title={title} onClose={onClose}>
      {(close) => (
        <ScrollView ref={scroll} nestedScrollEnabled style={{ height }}>
          <View role="radiogroup" aria-label={title}>
            <HexagramGrid
              numbers={HEXAGRAM_NUMBERS}
              chosen={value}
              onChosenLayout={centre}
              onChoose={(number) => {
                close();
                onChoose(number);
              }}
            />
          </View>
        </ScrollView>
      )}
    </Sheet>
  );
}
