import type { ReactNode } from 'react';
import { Platform, StyleSheet } from 'react-native';

import type { Tenor } from '@/core/tenor';
import { useWords } from '@/i18n';
import { TENOR_TONES, useTheme } from '@/theme';

import { Explained, type TermRef } from './Explained';
import { sharedStyle } from './sharedStyle';
import { Across, Column } from './Stack';
import { Text } from './Text';

export function Hairline() {
  const { colors } = useTheme();
  return <Column style={sharedStyle({ height: 1, backgroundColor: colors.hairline })} />;
}

// A phone's screen reader cannot nest a button in a heading, so there the button is the heading.
const HEADING_ON_PHONES = Platform.select({ native: { role: 'heading' as const } });

interface SectionProps {
  title: string;
  /** Explained when the title is tapped. */
  terms?: TermRef[];
  /** Follows the title, in its colour. */
  tenor?: Tenor;
  gap?: number;
  children?: ReactNode;
}

/** A title in spaced capitals between two rules, and what follows it. */
export function Section({ title, terms, tenor, gap = 12, children }: SectionProps) {
  const { t } = useWords();
  const { colors } = useTheme();
  const side = <Column style={[styles.side, sharedStyle({ backgroundColor: colors.hairline })]} />;
  const rule = (
    <Across align="center" gap={12} style={styles.rule}>
      {side}
      <Text preset="label" align="center" dotted={terms && !tenor} style={styles.title}>
        {tenor && terms ? <Text dotted>{title}</Text> : title}
        {tenor && '  ·  '}
        {tenor && <Text tone={TENOR_TONES[tenor]}>{t(`common.tenors.${tenor}`)}</Text>}
      </Text>
      {side}
    </Across>
  );
  return (
    <Column>
      <Column role="heading" aria-level={2} accessible={!terms}>
        {terms ? (
          <Explained terms={terms} {...HEADING_ON_PHONES}>
            {rule}
          </Explained>
        ) : (
          rule
        )}
      </Column>
      <Column gap={gap}>{children}</Column>
    </Column>
  );
}

const styles = StyleSheet.create({
  rule: { minHeight: 44 },
  side: { flexGrow: 1, minWidth: 12, height: 1 },
  title: { flexShrink: 1 },
});
