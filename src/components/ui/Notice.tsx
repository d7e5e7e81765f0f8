import { StyleSheet } from 'react-native';

import { useWords } from '@/i18n';
import { useTheme } from '@/theme';

import { type ActionProps, Button, TextAction } from './Button';
import { Spoken } from './Spoken';
import { Column } from './Stack';
import { Text } from './Text';

interface NoticeProps {
  text: string;
  /** Something went wrong: ruled in cinnabar, and read out at once. */
  problem?: boolean;
  action?: ActionProps;
}

export function Notice({ text, problem, action }: NoticeProps) {
  const { colors } = useTheme();
  return (
    <Column
      role={problem ? 'alert' : 'status'}
      style={[styles.notice, { borderColor: colors[problem ? 'cinnabar' : 'hairline'] }]}
    >
      <Text preset="small" tone={problem ? 'ink' : 'softInk'}>
        {text}
      </Text>
      <Spoken text={text} atOnce={problem} />
      {action && <TextAction align="flex-start" {...action} />}
    </Column>
  );
}

/** Stands in for something that has not loaded yet, or could not. */
export function Pending({ of }: { of?: { isError: boolean; refetch: () => unknown } }) {
  const { t } = useWords();
  if (of?.isError) {
    return (
      <Notice
        problem
        text={t('common.loadFailed')}
        action={{ label: t('common.retry'), onPress: () => of.refetch() }}
      />
    );
  }
  return (
    <Text preset="small" italic tone="softInk" align="center">
      {t('common.loading')}
    </Text>
  );
}

interface EmptyStateProps {
  /** One Chinese character, set large as the picture. */
  mark: string;
  title: string;
  text: string;
  action?: ActionProps;
}

export function EmptyState({ mark, title, text, action }: EmptyStateProps) {
  const { colors } = useTheme();
  return (
    <Column gap={12} justify="center" style={styles.empty}>
      <Column
        aria-hidden
        align="center"
        justify="center"
        style={[styles.mark, { borderColor: colors.hairline }]}
      >
        <Text preset="display" tone="softInk" maxScale={1}>
          {mark}
        </Text>
      </Column>
      <Text preset="subhead" heading={2} align="center">
        {title}
      </Text>
      <Text tone="softInk" align="center" style={styles.text}>
        {text}
      </Text>
      {action && <Button {...action} />}
    </Column>
  );
}

const styles = StyleSheet.create({
  notice: { borderLeftWidth: 2, paddingLeft: 12, paddingVertical: 4 },
  empty: { flexGrow: 1, paddingVertical: 32 },
  mark: {
    alignSelf: 'center',
    width: 80,
    height: 80,
    borderRadius: 40,
    borderWidth: 1,
    marginBottom: 8,
  },
  text: { marginBottom: 16 },
});
