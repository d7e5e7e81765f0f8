import { StyleSheet } from 'react-native';

import { Across, Column, Text } from '@/components/ui';
import { meaningOf } from '@/content/meanings';
import { byStar, stepOfSign } from '@/core/almanac/signs';
import { starFacts } from '@/core/almanac/stars';
import { useWords } from '@/i18n';
import type { Tone } from '@/theme';

import { chapterName, signName, signTerm } from './wording';

interface EntryProps {
  name: string;
  /** Set beside an English name. */
  zh: string;
  tone?: Tone;
  /** In the margin. */
  aside?: string;
  text: string;
}

/** A headword and its sentence, as in a glossary. */
export function Entry({ name, zh, tone = 'ink', aside, text }: EntryProps) {
  const { english } = useWords();
  return (
    <Column accessible>
      <Across wrap align="baseline" justify="space-between" style={styles.head}>
        <Text tone={tone} style={styles.name}>
          {english ? `${name} ${zh}` : name}
        </Text>
        {!!aside && (
          <Text preset="caption" italic tone="softInk">
            {aside}
          </Text>
        )}
      </Across>
      <Text preset="small" tone="softInk">
        {text}
      </Text>
    </Column>
  );
}

export function StarEntries({ signs, tone }: { signs: string[]; tone: Tone }) {
  const words = useWords();
  return byStar(signs).map(([sign]) => {
    const { zh } = words.term(...signTerm(sign));
    const isStep = stepOfSign(sign) !== undefined;
    return (
      <Entry
        key={sign}
        name={signName(words, sign)}
        zh={zh}
        tone={tone}
        aside={chapterName(words, starFacts(sign).chapter)}
        text={isStep ? words.t('almanac.stepCounts') : meaningOf(...signTerm(sign), words.language)}
      />
    );
  });
}

const styles = StyleSheet.create({
  head: { columnGap: 12 },
  name: { flexShrink: 1 },
});
