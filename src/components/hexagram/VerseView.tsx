import { useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { StyleSheet } from 'react-native';

import { InkPicture } from '@/components/ink/InkPicture';
import { Across, Column, Notice, Pending, Text, VerticalVerse } from '@/components/ui';
import { loadVerse, type Verse } from '@/content/verses';
import { paintVerse } from '@/core/ink';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

const SIDE_BY_SIDE_PHRASES = 6;
/** The mean width of a letter of italic body text. */
const LETTER_WIDTH = 7;

/** Chinese columns with their English lines, as for a verse or a poem. */
export function Stanza({
  phrases,
  lines,
  ringed,
}: {
  phrases: readonly string[];
  lines: readonly string[];
  ringed?: string;
}) {
  const { english } = useWords();
  const { tablet, textScale, pageScale, column } = useLayout();
  const beside = tablet && textScale <= 1 && phrases.length <= SIDE_BY_SIDE_PHRASES;
  // Centred lines that run over read as twice as many, so those are set flush left and apart.
  const runOver = lines.some((line) => line.length * LETTER_WIDTH * textScale * pageScale > column);
  return (
    <Across stacked={!beside} gap={beside ? 32 : 20} align="center" justify="center">
      {phrases.length > 0 && <VerticalVerse phrases={phrases} ringed={ringed} />}
      {english && (
        <Column gap={runOver ? 8 : 0} style={styles.lines}>
          {lines.map((line, index) => (
            <Text key={index} italic align={beside || runOver ? 'left' : 'center'}>
              {line}
            </Text>
          ))}
        </Column>
      )}
    </Across>
  );
}

function LoadedVerse({ verse }: { verse: Verse }) {
  const { t, english } = useWords();
  const { from, to, subject } = verse;
  const picture = useMemo(() => paintVerse(from, to, subject), [from, to, subject]);
  return (
    <Column gap={16}>
      <InkPicture picture={picture} label={t('common.verse.picture')} />
      {verse.zh === null && <Notice text={t('common.verse.notInstalled')} />}
      <Stanza phrases={verse.phrases} lines={verse.english} />
      {english && verse.uncertain && (
        <Text preset="caption" tone="softInk" align="center">
          {`† ${t('common.verse.uncertain')}`}
        </Text>
      )}
    </Column>
  );
}

/** A verse of the Jiaoshi Yilin with its picture, loaded when it is first shown. */
export function VerseView({ from, to }: { from: number; to: number }) {
  const { language } = useWords();
  const verse = useQuery({
    queryKey: ['verse', from, to, language],
    queryFn: () => loadVerse(from, to, language),
  });
  return verse.data ? <LoadedVerse verse={verse.data} /> : <Pending of={verse} />;
}

const styles = StyleSheet.create({ lines: { flexShrink: 1, maxWidth: '100%' } });
