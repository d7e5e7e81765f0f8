import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { HexagramFigure, spokenHexagram } from '@/components/hexagram/HexagramFigure';
import { InkPicture } from '@/components/ink/InkPicture';
import { Across, Column, Text, Touch } from '@/components/ui';
import { stillLinesOf } from '@/core/hexagrams';
import { FRAME, paintHexagram } from '@/core/ink';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

import { useNarrow } from './useNarrow';

interface DayHexagramProps {
  number: number;
  line: number;
}

function DayPicture({ number, day }: { number: number; day: number }) {
  const { t } = useWords();
  return <InkPicture picture={paintHexagram(number, day)} label={t('today.picture')} />;
}

export function DayHexagram({ day, number, line }: DayHexagramProps & { day: number }) {
  const words = useWords();
  const { t, english } = words;
  const { pageScale, cramped } = useLayout();
  const narrow = useNarrow();
  const { nameZh, nameEn } = words.hexagram(number);
  const caption = t('today.dayHexagram', { line: words.lineName(line) });
  return (
    <Across stacked={cramped} align="center" gap={8}>
      <Column style={[styles.picture, !cramped && styles.beside]}>
        <DayPicture number={number} day={day} />
      </Column>
      <Touch
        role="link"
        aria-label={`${spokenHexagram(words, number)}. ${caption}`}
        style={[styles.hexagram, !cramped && styles.rest]}
        onPress={() => router.push(`/hexagram/${number}`)}
      >
        <HexagramFigure
          silent
          lineValues={stillLinesOf(number)}
          marked={line}
          width={52 * pageScale}
        />
        <Text preset="subhead" style={styles.name}>
          {nameZh}
        </Text>
        <Text preset={narrow ? 'caption' : 'small'} align="center">
          {`${english ? `${number} ${nameEn}` : t('common.hexagramNumber', { number })}\u00a0›`}
        </Text>
      </Touch>
    </Across>
  );
}

const styles = StyleSheet.create({
  picture: { width: '100%', aspectRatio: FRAME.width / FRAME.height },
  beside: { width: '64%' },
  hexagram: { alignItems: 'center' },
  rest: { flex: 1 },
  name: { marginTop: 4 },
});
