import { View } from 'react-native';

import type { Option } from './Choice';
import { Row, type RowProps, Rows } from './Rows';
import { Sheet, type SheetProps } from './Sheet';
import { Text } from './Text';

interface OptionSheetProps<T> extends Omit<SheetProps, 'children'> {
  text?: string;
  options: readonly (Option<T> & Pick<RowProps, 'note' | 'script'>)[];
  value: T;
  onChoose: (value: T) => void;
}

/** One of many, as a list in a sheet. Choosing closes it. */
export function OptionSheet<T>({
  title,
  text,
  options,
  value,
  onChoose,
  onClose,
}: OptionSheetProps<T>) {
  return (
    <Sheet title={title} onClose={onClose}>
      {(close) => (
        <>
          {!!text && (
            <Text preset="small" tone="softInk">
              {text}
            </Text>
          )}
          <View role="radiogroup" aria-label={title}>
            <Rows>
              {options.map((option) => (
                <Row
                  key={option.label}
                  title={option.label}
                  note={option.note}
                  script={option.script}
                  checked={option.value === value}
                  onPress={() => {
                    close();
                    onChoose(option.value);
                  }}
                />
              ))}
            </Rows>
          </View>
        </>
      )}
    </Sheet>
  );
}
