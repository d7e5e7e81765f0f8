import { router } from 'expo-router';
import { useState } from 'react';
import { StyleSheet } from 'react-native';

import {
  Across,
  Annotated,
  Column,
  glossary,
  Passage,
  Pending,
  Section,
  Text,
  TextAction,
} from '@/components/ui';
import { tenorOf } from '@/content/tenor';
import { movingPositions } from '@/core/hexagrams';
import type { Reading } from '@/core/journal/records';
import { type PassageRef, passagesToRead } from '@/core/leadingText';
import { usePlainWords } from '@/hooks/usePlainWords';
import { useStudy } from '@/hooks/useStudy';
import { useWords } from '@/i18n';

import { passageAt, placeOf, termsIn, termsInPassage } from './passages';

/** In letters. A longer one is set smaller, so that the plain words stay on the first screen. */
const LONG_TRANSLATION = 120;

/** In letters. A longer headline may turn over, and does not leave one word alone. */
const ONE_LINE = 26;

export function Headline({ text }: { text: string }) {
  return (
    <Text preset="heading" heading={2} align="center">
      {text.length > ONE_LINE ? text.replace(/ (?=\S+$)/, '\u00a0') : text}
    </Text>
  );
}

/** “A time of turning back. The first line moves.” */
function Situation({ reading: { lineValues, primaryHex } }: { reading: Reading }) {
  const words = useWords();
  const { t } = words;
  const theme = usePlainWords(primaryHex).data?.theme;
  const moving = movingPositions(lineValues);
  const [first] = moving;
  const movement =
    moving.length > 1
      ? t(`reading.moving.${moving.length as 2 | 3 | 4 | 5 | 6}`, {
          passage: placeOf(words, passagesToRead(lineValues)[0]),
        })
      : first
        ? t('reading.moving.single', { line: words.lineName(first) })
        : t('reading.moving.none');
  return (
    <Annotated
      preset="small"
      italic
      tone="softInk"
      align="center"
      text={[theme && t('reading.situation', { theme }), movement]
        .filter(Boolean)
        .join(words.english || moving.length > 1 ? '\n' : '')}
      terms={termsIn(words, movement, ['movingLine', 'leadingText'])}
    />
  );
}

function Commentary({ of: { hexagram, line } }: { of: PassageRef }) {
  const words = useWords();
  const study = useStudy(hexagram);
  if (!study.data) return <Pending of={study} />;
  const { judgment, lines } = study.data.commentary;
  const text = lines[line - 1] ?? judgment;
  return (
    <Column>
      <Annotated
        preset="small"
        tone="softInk"
        text={text}
        terms={termsIn(words, text, ['wangBi', 'chengYi', 'zhuXi', 'partner', 'noblePerson'])}
      />
      <TextAction
        leads
        label={words.t('reading.commentators.more')}
        onPress={() => router.push(`/hexagram/${hexagram}?tab=commentary`)}
      />
    </Column>
  );
}

interface LeadingTextProps {
  reading: Reading;
  /** Offers guidance under the plain words. */
  onGuidance?: () => void;
}

/** What the cast says: the headline, the passage that Zhu Xi's rule selects, and its plain words. */
export function LeadingText({ reading, onGuidance }: LeadingTextProps) {
  const words = useWords();
  const { t } = words;
  const [leading] = passagesToRead(reading.lineValues);
  const passage = passageAt(words, leading);
  const long = words.english && passage.en.length > LONG_TRANSLATION;
  const plainWords = usePlainWords(leading.hexagram);
  const plain = plainWords.data?.passages[leading.line];
  const [commented, setCommented] = useState(false);
  return (
    <Column>
      <Column gap={2} style={styles.opening}>
        <Headline text={plain?.headline ?? '\u00a0'} />
        <Situation reading={reading} />
      </Column>
      <Passage
        passage={passage}
        leading={!long}
        quiet={long}
        terms={termsInPassage(words, passage)}
      />
      <Section
        title={t('reading.plainWords')}
        tenor={tenorOf(leading)}
        terms={glossary('plainWords', 'tenor')}
        gap={0}
      >
        {plain ? <Text>{plain.plain}</Text> : <Pending of={plainWords} />}
        <Across wrap justify="space-evenly" style={styles.actions}>
          <TextAction
            label={t(commented ? 'reading.commentators.hide' : 'reading.commentators.show')}
            onPress={() => setCommented(!commented)}
          />
          {onGuidance && <TextAction leads label={t('guidance.get')} onPress={onGuidance} />}
        </Across>
        {commented && <Commentary of={leading} />}
      </Section>
    </Column>
  );
}

const styles = StyleSheet.create({
  opening: { paddingTop: 4, paddingBottom: 8 },
  actions: { columnGap: 8 },
});
