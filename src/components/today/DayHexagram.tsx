import { router } from 'expo-router';
import { memo, useMemo } from 'react';
import { StyleSheet } from 'react-native';

import { HexagramFigure, spokenHexagram } from '@/components/hexagram/HexagramFigure';
import { InkPicture } from '@/components/ink/InkPicture';
import { Across, Column, Explained, glossary, Later, Passage, Text, Touch } from '@/components/ui';
import type { Passage as PassageText } from '@/content/zhouyi';
import { stillLinesOf } from '@/core/hexagrams';
import { FRAME, paintHexagram } from '@/core/ink';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

interface DayHexagramProps {
  number: number;
  line: number;
}

function DayPicture({ number, day }: { number: number; day: number }) {
  const { t } = useWords();
  const picture = useMemo(() => paintHexagram(number, day), [number, day]);
  return <InkPicture picture={picture} label={t('today.picture')} />;
}

export const DayHexagram = memo(function DayHexagram({
  day,
  number,
  line,
}: DayHexagramProps & { day: number }) {
  const words = useWords();
  const { t, english } = words;
  const { pageScale, cramped } = useLayout();
  const { nameZh, nameEn } = words.hexagram(number);
  const caption = t('today.dayHexagram', { line: words.lineName(line) });
  return (
    <Column gap={4}>
      <Column style={styles.frame}>
        <Later>
          <DayPicture number={number} day={day} />
        </Later>
      </Column>
      <Touch
        role="link"
        aria-label={`${spokenHexagram(words, number)}. ${caption}`}
        onPress={() => router.push(`/hexagram/${number}`)}
      >
        <Across stacked={cramped} align={cramped ? 'flex-start' : 'center'} gap={16}>
          <HexagramFigure
            silent
            lineValues={stillLinesOf(number)}
            marked={line}
            width={52 * pageScale}
          />
          <Column fill={!cramped}>
            <Text preset="subhead">
              {english
                ? `${nameZh} ${number} · ${nameEn}`
                : `${nameZh} · ${t('common.hexagramNumber', { number })}`}
            </Text>
            <Text preset="small" italic tone="softInk">
              {caption}
            </Text>
          </Column>
        </Across>
      </Touch>
    </Column>
  );
});

export const DayTexts = memo(function DayTexts({ number, line }: DayHexagramProps) {
  const { t, hexagram } = useWords();
  const { image, lines } = hexagram(number);
  return (
    <Explained terms={glossary('dayHexagram', 'line', 'image')}>
      <Column gap={8}>
        <Passage quiet passage={lines[line - 1] as PassageText} />
        <Passage quiet passage={{ ...image, label: t('today.imageLabel') }} />
      </Column>
    </Explained>
  );
});

const styles = StyleSheet.create({ frame: { aspectRatio: FRAME.width / FRAME.height } });
