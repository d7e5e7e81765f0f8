import { StyleSheet } from 'react-native';

import { Labelled } from '@/components/almanac/Labelled';
import { Names } from '@/components/almanac/Names';
import { VERDICT_TONES } from '@/components/almanac/wording';
import { Across, Text } from '@/components/ui';
import { useWords } from '@/i18n';
import { TOUCH, useLayout } from '@/theme';

import type { DescribedDate } from './dateWords';

interface DateSummaryProps {
  described: DescribedDate;
  /** Names even a suitable verdict, among dates that have others. */
  mixed?: boolean;
}

const LABEL_WIDTH = { english: 56, chinese: 40 };

export function DateSummary({ described, mixed }: DateSummaryProps) {
  const { t, english } = useWords();
  const { textScale, pageScale, cramped } = useLayout();
  const { verdict, title, objections, dateline, facts, notes } = described;
  const width = LABEL_WIDTH[english ? 'english' : 'chinese'] * textScale * pageScale;
  return (
    <>
      <Text preset={objections || verdict === 'avoid' ? 'body' : 'subhead'} style={styles.title}>
        {title}
      </Text>
      {(mixed || verdict !== 'suitable') && (
        <Text preset="label" tone={VERDICT_TONES[verdict]}>
          {t(`almanac.verdicts.${verdict}`)}
        </Text>
      )}
      {!!objections && <Labelled preset="small" tone="cinnabar" text={objections} />}
      <Text preset="small" italic tone="softInk">
        {dateline}
      </Text>
      {facts.map(({ label, tone, names }) => (
        <Across key={label} stacked={cramped}>
          <Text preset="small" tone={tone} style={{ minWidth: width }}>
            {label}
          </Text>
          <Names preset="small" names={names} />
        </Across>
      ))}
      {notes.map((note) => (
        <Text key={note} preset="small" italic tone="softInk">
          {note}
        </Text>
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  // Leaves room for the star.
  title: { paddingRight: TOUCH - 12 },
});
