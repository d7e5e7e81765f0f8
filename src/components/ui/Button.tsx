import { StyleSheet } from 'react-native';
import { TouchableRipple } from 'react-native-paper';

import { CLEAR, ROW_HEIGHT, type Tone, useTheme } from '@/theme';

import { Icon, type IconName } from './Icon';
import { Across } from './Stack';
import { unlessStray } from './strayTaps';
import { Text } from './Text';
import { Touch, type TouchProps } from './Touch';

export interface ActionProps {
  label: string;
  onPress: () => void;
  disabled?: boolean;
  repeatable?: TouchProps['repeatable'];
}

/** A page has one `primary`. Built on Paper's ripple, since its Button cuts off a second line. */
export function Button({
  label,
  onPress,
  disabled,
  repeatable,
  kind = 'primary',
}: ActionProps & { kind?: 'primary' | 'outline' | 'danger' }) {
  const { colors } = useTheme();
  const filled = kind === 'primary' && !disabled;
  const tone = disabled ? 'softInk' : kind === 'danger' ? 'cinnabar' : 'ink';
  return (
    <TouchableRipple
      role="button"
      borderless
      disabled={disabled}
      aria-disabled={disabled}
      onPress={unlessStray(onPress, repeatable)}
      rippleColor={`${colors[filled ? 'paper' : 'ink']}33`}
      style={[
        styles.button,
        {
          backgroundColor: filled ? colors.ink : CLEAR,
          borderColor: colors[disabled ? 'hairline' : tone],
        },
      ]}
    >
      <Text align="center" tone={filled ? 'paper' : tone}>
        {label}
      </Text>
    </TouchableRipple>
  );
}

interface TextActionProps extends ActionProps {
  tone?: Tone;
  /** Leads to another page, and shows a chevron. */
  leads?: boolean;
  align?: 'flex-start' | 'center' | 'flex-end';
}

export function TextAction({
  label,
  tone = 'cinnabar',
  leads,
  align = 'center',
  ...touch
}: TextActionProps) {
  return (
    <Touch
      role={leads ? 'link' : 'button'}
      {...touch}
      style={[styles.action, { alignSelf: align }]}
    >
      <Across align="center" justify="center" gap={2}>
        <Text preset="small" tone={touch.disabled ? 'softInk' : tone} style={styles.actionLabel}>
          {label}
        </Text>
        {leads && <Icon name="next" tone={tone} size={14} />}
      </Across>
    </Touch>
  );
}

export function IconButton({ icon, label, ...touch }: ActionProps & { icon: IconName }) {
  return (
    <Touch aria-label={label} {...touch} style={styles.icon}>
      <Icon name={icon} tone={touch.disabled ? 'hairline' : 'softInk'} />
    </Touch>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: ROW_HEIGHT,
    borderRadius: ROW_HEIGHT / 2,
    borderWidth: 1,
    justifyContent: 'center',
    paddingHorizontal: 24,
    paddingVertical: 8,
  },
  action: { maxWidth: '100%' },
  actionLabel: { flexShrink: 1 },
  icon: { alignItems: 'center' },
});
