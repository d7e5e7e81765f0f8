import { StyleSheet } from 'react-native';

import { Column, Explained, glossary, Hairline, Section, termTitle, Text } from '@/components/ui';
import type { Plate } from '@/core/plate/types';
import { useWords } from '@/i18n';

import { featuresOf } from './features';

export function FigureFeatures({ plate }: { plate: Plate }) {
  const words = useWords();
  return (
    <Section title={words.t('plate.alsoShown')} gap={0}>
      {featuresOf(words, plate).map(({ term, value }) => (
        <Column key={term + value}>
          <Explained terms={glossary(term)} style={styles.feature}>
            <Text preset="small" tone="softInk" dotted>
              {termTitle(words, ['glossary', term])}
            </Text>
            <Text preset="small">{value}</Text>
          </Explained>
          <Hairline />
        </Column>
      ))}
      <Text preset="caption" tone="softInk" align="center" style={styles.note}>
        {words.t('plate.notWeighed')}
      </Text>
    </Section>
  );
}

const styles = StyleSheet.create({
  feature: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    justifyContent: 'space-between',
    columnGap: 12,
  },
  note: { paddingTop: 8 },
});
