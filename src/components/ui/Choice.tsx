import { StyleSheet } from 'react-native';

import { CLEAR, useTheme } from '@/theme';

import { Across, Column } from './Stack';
import { Text } from './Text';
import { Touch } from './Touch';

export interface Option<T> {
  value: T;
  label: string;
}

interface ChoiceProps<T> {
  /** Spoken name of the whole set. */
  label: string;
  options: readonly Option<T>[];
  value: T;
  onChange: (value: T) => void;
  /** Tabs switch what the page shows; otherwise these are radio buttons. */
  tabs?: boolean;
  disabled?: boolean;
  justify?: 'center' | 'flex-start' | 'space-between';
  /** Spreads the options over the full width, so many to a line. */
  perLine?: number;
}

/** A few words in a line, the chosen one underlined. */
export function Choice<T>({
  label,
  options,
  value,
  onChange,
  tabs,
  disabled,
  justify = 'center',
  perLine,
}: ChoiceProps<T>) {
  const { colors } = useTheme();
  const spread = !!perLine && {
    flexGrow: 1,
    flexBasis: perLine < options.length ? (`${Math.floor(100 / perLine)}%` as const) : undefined,
  };
  return (
    <Across
      wrap
      role={tabs ? 'tablist' : 'radiogroup'}
      aria-label={label}
      justify={justify}
      style={!perLine && styles.set}
    >
      {options.map((option) => {
        const chosen = option.value === value;
        return (
          <Touch
            key={option.label}
            role={tabs ? 'tab' : 'radio'}
            {...(tabs ? { 'aria-selected': chosen } : { 'aria-checked': chosen })}
            disabled={disabled}
            onPress={() => onChange(option.value)}
            style={[styles.option, spread, disabled && !chosen && styles.unavailable]}
          >
            <Column style={[styles.underline, { borderColor: chosen ? colors.cinnabar : CLEAR }]}>
              <Text preset="small" tone={chosen ? 'ink' : 'softInk'}>
                {option.label}
              </Text>
            </Column>
          </Touch>
        );
      })}
    </Across>
  );
}

const styles = StyleSheet.create({
  set: { columnGap: 16 },
  option: { alignItems: 'center', maxWidth: '100%' },
  unavailable: { opacity: 0.4 },
  underline: { borderBottomWidth: 1.5, paddingBottom: 1 },
});
