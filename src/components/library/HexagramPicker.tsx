import { View } from 'react-native';

import { Sheet } from '@/components/ui';
import { HEXAGRAM_NUMBERS } from '@/core/hexagrams';

import { HexagramGrid } from './HexagramGrid';

interface HexagramPickerProps {
  title: string;
  value: number | null;
  onChoose: (number: number) => void;
  onClose: () => void;
}

/** One hexagram of the 64, in a sheet. Choosing closes it. */
export function HexagramPicker({ title, value, onChoose, onClose }: HexagramPickerProps) {
  return (
    <Sheet title={title} onClose={onClose}>
      {(close) => (
        <View role="radiogroup" aria-label={title}>
          <HexagramGrid
            numbers={HEXAGRAM_NUMBERS}
            chosen={value}
            onChoose={(number) => {
              close();
              onChoose(number);
            }}
          />
        </View>
      )}
    </Sheet>
  );
}
