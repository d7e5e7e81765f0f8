import { StyleSheet, View, type ViewProps, type ViewStyle } from 'react-native';

import { sharedStyle } from './sharedStyle';

interface StackProps extends ViewProps {
  gap?: number;
  align?: ViewStyle['alignItems'];
  justify?: ViewStyle['justifyContent'];
  /** Takes the free width of the row that it is in. */
  fill?: boolean;
}

function stack({ gap, align, justify, fill, style, ...props }: StackProps) {
  const spaced = !!(gap || align || justify);
  const spacing = spaced && sharedStyle({ gap, alignItems: align, justifyContent: justify });
  return <View {...props} style={[spacing, fill && styles.fill, style]} />;
}

export const Column = (props: StackProps) => stack(props);

/** Side by side. `stacked` turns it into a column, for large text. */
export function Across({
  wrap,
  stacked,
  style,
  ...props
}: StackProps & { wrap?: boolean; stacked?: boolean }) {
  return stack({ ...props, style: [!stacked && styles.row, wrap && styles.wrap, style] });
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row' },
  wrap: { flexWrap: 'wrap' },
  fill: { flexGrow: 1, flexShrink: 1, flexBasis: 0, minWidth: 0 },
});
