import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { HexagramFigure } from '@/components/hexagram/HexagramFigure';
import { lineTitle, numberedName } from '@/components/library/names';
import { Across, Column, Explained, glossary, Passage, Text, TextAction } from '@/components/ui';
import { hexagramText, type Passage as PassageText } from '@/content/zhouyi';
import { hexagramsOf, isYang, stillLinesOf } from '@/core/hexagrams';
import { useWords } from '@/i18n';
import { useTheme } from '@/theme';

import { InPlainWords } from './InPlainWords';
import { BelowFold, Landmark } from './Landmark';
import type { PanelProps } from './panel';

/** The hexagram made when this line moves alone, or for the seventh text when all do. */
const changedBy = (number: number, pos: number) =>
  hexagramsOf(
    stillLinesOf(number).map((value, index) =>
      pos > 6 || index + 1 === pos ? (isYang(value) ? 8 : 7) : value,
    ),
  ).primaryHex;

interface LineProps {
  number: number;
  pos: number;
  passage: PassageText;
  smallImage?: PassageText;
}

function Line({ number, pos, passage, smallImage }: LineProps) {
  const words = useWords();
  const { t } = words;
  const { colors } = useTheme();
  const changed = changedBy(number, pos);
  const imageTitle = (
    <Text preset="label" dotted={pos === 1}>
      {t('library.smallImage')}
    </Text>
  );
  return (
    <Column gap={8} style={pos > 1 && [styles.ruled, { borderColor: colors.hairline }]}>
      <Across align="center" gap={12}>
        <HexagramFigure
          silent
          lineValues={stillLinesOf(number)}
          width={28}
          marked={pos > 6 ? 'all' : pos}
        />
        <Text preset="label" heading={3} style={styles.title}>
          {lineTitle(words, pos)}
        </Text>
      </Across>
      <Passage passage={passage} />
      <InPlainWords number={number} line={pos} />
      {smallImage && (
        <Column style={[styles.aside, { borderColor: colors.hairline }]}>
          {pos === 1 ? (
            <Explained terms={glossary('smallImage')}>{imageTitle}</Explained>
          ) : (
            imageTitle
          )}
          <Passage quiet passage={smallImage} />
        </Column>
      )}
      <TextAction
        leads
        align="flex-start"
        label={t('library.changesTo', {
          name: words.english ? numberedName(words, changed) : `${words.hexagramName(changed)}卦`,
        })}
        onPress={() => router.push(`/hexagram/${changed}`)}
      />
    </Column>
  );
}

export function LinesTab({ number, study }: PanelProps) {
  const [first, second, ...rest] = hexagramText(number, useWords().language).lines.map(
    (passage, index) => (
      <Landmark key={passage.label} id={index + 1}>
        <Line
          number={number}
          pos={index + 1}
          passage={passage}
          smallImage={study.wings.smallImages[index]}
        />
      </Landmark>
    ),
  );
  return (
    <Column gap={8}>
      {first}
      {second}
      <BelowFold>{rest}</BelowFold>
    </Column>
  );
}

const styles = StyleSheet.create({
  ruled: { borderTopWidth: 1, paddingTop: 20 },
  title: { flexShrink: 1 },
  aside: { borderLeftWidth: 1, paddingLeft: 12, marginTop: 4 },
});
