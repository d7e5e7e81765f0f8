import { InkPicture } from '@/components/ink/InkPicture';
import { Across, Column, Notice, Pending, Text, VerticalVerse } from '@/components/ui';
import type { Verse } from '@/content/verses';
import { paintVerse } from '@/core/ink';
import { useVerse } from '@/hooks/useVerse';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

import { EnglishVerse } from './Stanza';

/** The width, at normal text size, that a column of the verse takes and that a picture needs. */
const PHRASE_WIDTH = 34;
const LEAST_PICTURE = 190;

export function VersePicture({ verse: { from, to, subject, tenor } }: { verse: Verse }) {
  const { t } = useWords();
  return (
    <InkPicture picture={paintVerse(from, to, subject, tenor)} label={t('common.verse.picture')} />
  );
}

interface VerseProps {
  verse: Verse;
  /** Sets a short verse beside its picture, not under it. */
  compact?: boolean;
}

/** A verse of the Jiaoshi Yilin with its picture, its gist and its notes. */
export function LoadedVerse({ verse, compact }: VerseProps) {
  const { t, english } = useWords();
  const { column, textScale, pageScale } = useLayout();
  const { phrases, gist, notes, uncertain } = verse;
  const spare = column - phrases.length * PHRASE_WIDTH * textScale * pageScale;
  const beside = compact && spare >= LEAST_PICTURE;
  return (
    <Column gap={16}>
      <Across stacked={!beside} gap={12} align={beside ? 'center' : undefined}>
        <Column fill={beside}>
          <VersePicture verse={verse} />
        </Column>
        {phrases.length > 0 && <VerticalVerse phrases={phrases} />}
      </Across>
      {verse.zh === null && <Notice text={t('common.verse.notInstalled')} />}
      {english && <EnglishVerse lines={verse.english} />}
      <Text>{gist}</Text>
      {[...notes, ...(uncertain ? [`† ${t('common.verse.uncertain')}`] : [])].map((note) => (
        <Text key={note} preset="small" tone="softInk">
          {note}
        </Text>
      ))}
    </Column>
  );
}

/** Loads its verse when it is first shown. */
export function VerseView({ from, to, compact }: { from: number; to: number; compact?: boolean }) {
  const verse = useVerse(from, to);
  return verse.data ? <LoadedVerse verse={verse.data} compact={compact} /> : <Pending of={verse} />;
}
