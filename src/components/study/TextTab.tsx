import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { HexagramFigure } from '@/components/hexagram/HexagramFigure';
import { Across, Column, glossary, Passage, Section, Text } from '@/components/ui';
import { meaningOf } from '@/content/meanings';
import { hexagramText } from '@/content/zhouyi';
import { hexagramsOf, stillLinesOf, trigramsOf } from '@/core/hexagrams';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

import { InPlainWords } from './InPlainWords';
import { BelowFold, Landmark } from './Landmark';
import type { PanelProps } from './panel';

const MARGIN_FIGURE = 40;

function TrigramNote({ number, half }: { number: number; half: 'upper' | 'lower' }) {
  const { t, term, english, hexagram, language } = useWords();
  const { cramped } = useLayout();
  const trigram = trigramsOf(number)[half];
  const { name, pinyin } = term('trigrams', trigram);
  const lines = half === 'upper' ? stillLinesOf(number).slice(3) : stillLinesOf(number).slice(0, 3);
  // A trigram is named as the hexagram that doubles it, which has the name in this script.
  const { nameZh } = hexagram(hexagramsOf([...lines, ...lines]).primaryHex);
  return (
    <Across gap={cramped ? 8 : 20} stacked={cramped}>
      <Column style={styles.figure}>
        <HexagramFigure silent lineValues={lines} width={MARGIN_FIGURE} />
      </Column>
      <Column fill={!cramped}>
        <Text preset="label">{t(half === 'upper' ? 'library.above' : 'library.below')}</Text>
        <Text>{english ? `${name} · ${nameZh} ${pinyin}` : `${nameZh} · ${name}`}</Text>
        <Text preset="small" tone="softInk">
          {meaningOf('trigrams', trigram, language)}
        </Text>
      </Column>
    </Across>
  );
}

interface PassageSectionProps {
  name: 'judgment' | 'tuan' | 'image' | 'sequence' | 'miscellany';
  children: ReactNode;
}

function PassageSection({ name, children }: PassageSectionProps) {
  const { t } = useWords();
  return (
    <Landmark id={name}>
      <Section title={t(`library.${name}`)} terms={glossary(name)}>
        {children}
      </Section>
    </Landmark>
  );
}

/** The judgment is at hand, and does not wait for the Wings. */
export function Judgment({ number }: { number: number }) {
  return (
    <PassageSection name="judgment">
      <Passage leading passage={hexagramText(number, useWords().language).judgment} />
      <InPlainWords number={number} line={0} />
    </PassageSection>
  );
}

export function TextTab({ number, study: { wings } }: PanelProps) {
  const { t, language, english } = useWords();
  return (
    <>
      <PassageSection name="tuan">
        <Passage quiet={english} passage={wings.tuan} />
      </PassageSection>
      <BelowFold>
        <PassageSection name="image">
          <Passage passage={hexagramText(number, language).image} />
        </PassageSection>
        <Section title={t('library.trigrams')} terms={glossary('trigram')} gap={16}>
          <TrigramNote number={number} half="upper" />
          <TrigramNote number={number} half="lower" />
        </Section>
        <PassageSection name="sequence">
          <Passage quiet={english} passage={wings.sequence} />
        </PassageSection>
        <PassageSection name="miscellany">
          <Passage quiet={english} passage={wings.miscellany} />
        </PassageSection>
        {wings.wenyan.length > 0 && (
          <Section title={t('library.wenyan')} terms={glossary('wenyan')} gap={20}>
            {wings.wenyan.map((paragraph, index) => (
              <Landmark key={index} id={index + 1}>
                <Passage quiet={english} passage={paragraph} />
              </Landmark>
            ))}
          </Section>
        )}
      </BelowFold>
    </>
  );
}

const styles = StyleSheet.create({ figure: { paddingTop: 4 } });
