import { router } from 'expo-router';

import { ShareBlock } from '@/components/community/ShareBlock';
import { LoadedVerse } from '@/components/hexagram/VerseView';
import { termsOfArt } from '@/components/plate/termsOfArt';
import {
  Across,
  Annotated,
  Button,
  Column,
  glossary,
  Later,
  Pending,
  Section,
  Text,
  TextAction,
} from '@/components/ui';
import { useZoneName } from '@/components/zone/useZoneName';
import { tellPlate } from '@/content/plate';
import { suggestionFor } from '@/content/topicCues';
import { hasCurrentGuidance } from '@/core/journal/guidance';
import type { Reading } from '@/core/journal/records';
import type { Topic } from '@/core/plate/topics';
import { useVerse } from '@/hooks/useVerse';
import { useWords } from '@/i18n';

import { castMoment } from './castMoment';
import { CastPicture } from './CastPicture';
import { LeadingText } from './LeadingText';
import { OtherTexts } from './OtherTexts';
import { TopicSwitch } from './TopicSheet';

interface ReadingTabProps {
  reading: Reading;
  saved: boolean;
  onTopic: (topic: Topic | null) => void;
  onPlate: () => void;
  onGuidance: () => void;
  onShare: () => void;
}

function VerseSection({ from, to }: { from: number; to: number }) {
  const { t } = useWords();
  const verse = useVerse(from, to);
  return (
    <Section
      title={t('reading.verse')}
      tenor={verse.data?.tenor}
      terms={glossary('verse', 'tenor')}
      gap={0}
    >
      {verse.data ? <LoadedVerse compact verse={verse.data} /> : <Pending of={verse} />}
      <TextAction
        leads
        label={t('reading.moreVerses')}
        onPress={() => router.push(`/verse?from=${from}&to=${to}`)}
      />
    </Section>
  );
}

function PlateSection({
  reading,
  onTopic,
  onPlate,
}: Pick<ReadingTabProps, 'reading' | 'onTopic' | 'onPlate'>) {
  const words = useWords();
  const { t, term, language } = words;
  const { verdict, line, care } = tellPlate(reading, language);
  const suggested = suggestionFor(reading);
  return (
    <Section title={t('reading.plate')} tenor={verdict} terms={glossary('plate', 'tenor')} gap={0}>
      <Annotated align="center" text={line} terms={termsOfArt(words)} />
      {care !== null && (
        <Text preset="small" tone="softInk" align="center">
          {care}
        </Text>
      )}
      {suggested && (
        <TextAction
          label={t('reading.suggestion', { topic: term('topics', suggested).name })}
          onPress={() => onTopic(suggested)}
        />
      )}
      <Across wrap justify="space-evenly">
        <TopicSwitch value={reading.topic} onChoose={onTopic} onClear={() => onTopic(null)} />
        <TextAction leads label={t('reading.openPlate')} onPress={onPlate} />
      </Across>
    </Section>
  );
}

function Colophon({ reading }: { reading: Reading }) {
  const words = useWords();
  const zone = useZoneName(reading.tz);
  return (
    <Column gap={4}>
      <CastPicture reading={reading} />
      <Text preset="caption" italic tone="softInk" align="center">
        {`${castMoment(words, reading)} · ${zone}`}
      </Text>
    </Column>
  );
}

function guidanceLabel(reading: Reading) {
  if (hasCurrentGuidance(reading)) return 'guidance.read';
  if (['failed', 'rested'].includes(reading.guidanceState)) return 'guidance.retry';
  return reading.guidance === null ? 'guidance.get' : 'guidance.renew';
}

export function ReadingTab(props: ReadingTabProps) {
  const { reading, saved, onTopic, onPlate, onGuidance, onShare } = props;
  const { t } = useWords();
  const { primaryHex, resultHex } = reading;
  return (
    <Column gap={8}>
      <LeadingText
        reading={reading}
        onGuidance={reading.guidance === null ? onGuidance : undefined}
      />
      <VerseSection from={primaryHex} to={resultHex ?? primaryHex} />
      <Later>
        <PlateSection reading={reading} onTopic={onTopic} onPlate={onPlate} />
        <Button label={t(guidanceLabel(reading))} onPress={onGuidance} />
        <OtherTexts reading={reading} />
        <Colophon reading={reading} />
        <TextAction label={t('reading.share.title')} onPress={onShare} />
        {saved && <ShareBlock reading={reading} />}
      </Later>
    </Column>
  );
}
