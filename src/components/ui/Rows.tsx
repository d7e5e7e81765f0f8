import { Children, Fragment, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { List } from 'react-native-paper';

import type { Script } from '@/content/language';
import { ROW_HEIGHT, type Tone, useLayout } from '@/theme';

import { Icon } from './Icon';
import { keyPresses } from './keyboard';
import { Lever } from './Lever';
import { Hairline } from './Rules';
import { Across, Column } from './Stack';
import { unlessStray } from './strayTaps';
import { Text } from './Text';

export interface RowProps {
  title: string;
  /** Under the title. */
  note?: string;
  /** Muted, at the end of the row. */
  value?: string;
  onPress?: () => void;
  tone?: Tone;
  script?: Script;
  /** Which of them holds the user's own words. */
  typed?: 'title' | 'value';
  /** Makes it one of a set of radio buttons, or with `toggles` a switch. */
  checked?: boolean;
  toggles?: boolean;
  leading?: ReactNode;
  /** In place of the chevron or the tick. */
  trailing?: ReactNode;
}

export function Row({
  title,
  note,
  value,
  onPress,
  tone,
  script,
  typed,
  checked,
  toggles,
  leading,
  trailing,
}: RowProps) {
  const { cramped } = useLayout();
  const selectable = checked !== undefined;
  const mark = selectable ? (
    toggles ? (
      <Lever on={checked} />
    ) : (
      checked && <Icon name="check" tone="cinnabar" />
    )
  ) : (
    onPress && <Icon name="next" size={16} />
  );
  const content = (
    <Across align="center" gap={12}>
      {leading}
      <Across fill stacked={cramped} align={cramped ? undefined : 'center'} style={styles.texts}>
        <Column style={styles.titles}>
          <Text tone={tone} script={script} typed={typed === 'title'}>
            {title}
          </Text>
          {!!note && (
            <Text preset="small" tone="softInk">
              {note}
            </Text>
          )}
        </Column>
        {!!value && (
          <Text
            preset="small"
            tone="softInk"
            typed={typed === 'value'}
            align={cramped ? 'left' : 'right'}
            style={!cramped && styles.value}
          >
            {value}
          </Text>
        )}
      </Across>
      {trailing ?? mark}
    </Across>
  );
  if (!onPress) return <Column style={styles.row}>{content}</Column>;
  const role = selectable ? (toggles ? 'switch' : 'radio') : 'button';
  return (
    <List.Item
      role={role}
      aria-checked={checked}
      {...keyPresses(role, onPress)}
      onPress={unlessStray(onPress)}
      title={() => content}
      style={styles.row}
      containerStyle={styles.flush}
      contentStyle={styles.flush}
    />
  );
}

/** Rows with a hairline between each and the next. */
export function Rows({ children }: { children: ReactNode }) {
  return (
    <Column>
      {Children.toArray(children).map((row, index) => (
        <Fragment key={(row as { key?: string }).key ?? index}>
          {index > 0 && <Hairline />}
          {row}
        </Fragment>
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: ROW_HEIGHT, justifyContent: 'center', paddingVertical: 8, paddingRight: 0 },
  flush: { marginVertical: 0, paddingLeft: 0 },
  texts: { columnGap: 12 },
  titles: { flexGrow: 1, flexShrink: 1 },
  value: { maxWidth: '55%' },
});
