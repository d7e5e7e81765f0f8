import { StyleSheet } from 'react-native';

import { Headline } from '@/components/reading/LeadingText';
import {
  Across,
  Column,
  Explained,
  glossary,
  Later,
  Paragraphs,
  Section,
  Text,
} from '@/components/ui';
import { type GuidanceParts, type GuidanceSection, readGuidance } from '@/core/guidanceText';
import { type GuidanceFacts, VOICES, type Voices } from '@/core/journal/guidanceFacts';
import type { Reading } from '@/core/journal/records';
import { useWords, WordsContext, wordsIn } from '@/i18n';
import { TENOR_TONES, useLayout, useTheme } from '@/theme';

const VOICE_TERMS = { text: 'leadingText', plate: 'plate', verse: 'verse' };
const VOICE_WIDTH = { latin: 84, chinese: 48 };

/** The headline, the outlook, and the three voices a line each. */
export function GuidanceOpening({ parts, voices }: { parts: GuidanceParts; voices: Voices }) {
  const { t, english } = useWords();
  const { colors } = useTheme();
  const { cramped, textScale, pageScale } = useLayout();
  const rule = { borderColor: colors.hairline };
  const width = VOICE_WIDTH[english ? 'latin' : 'chinese'] * textScale * pageScale;
  return (
    <Column>
      <Column gap={2} style={[styles.opening, rule]}>
        <Headline text={parts.headline} />
        <Text italic tone="softInk" align="center">
          {parts.verdict}
        </Text>
      </Column>
      {VOICES.map((voice) => (
        <Across
          key={voice}
          stacked={cramped}
          align={cramped ? undefined : 'center'}
          style={[styles.voice, rule]}
        >
          <Explained terms={glossary(VOICE_TERMS[voice], 'outlook')} style={{ width }}>
            <Text preset="label" dotted>
              {t(`guidance.voices.${voice}`)}
            </Text>
            <Text preset="small" italic tone={TENOR_TONES[voices[voice]]}>
              {t(`common.tenors.${voices[voice]}`).toLowerCase()}
            </Text>
          </Explained>
          <Column fill={!cramped}>
            <Text preset="small">{parts.voices[voice].line}</Text>
          </Column>
        </Across>
      ))}
    </Column>
  );
}

/** The paragraph that quotes the question is the user's own words. */
function Sections({ sections, question }: { sections: GuidanceSection[]; question?: string }) {
  return sections.map(({ heading, paragraphs }) => (
    <Section key={heading} title={heading} gap={8}>
      {paragraphs.map((paragraph) => (
        <Text key={paragraph} typed={!!question && paragraph.includes(question)}>
          {paragraph}
        </Text>
      ))}
    </Section>
  ));
}

/** Stored guidance, whole, in the language that it was written in. */
export function GuidanceAnswer({ reading, facts }: { reading: Reading; facts: GuidanceFacts }) {
  const text = reading.guidance ?? '';
  const { language, answer } = facts;
  const parts = answer && readGuidance(text);
  if (!parts)
    return <Paragraphs language={language} paragraphs={text.split(/\n+/).filter(Boolean)} />;
  return (
    <WordsContext value={wordsIn(language)}>
      <Column gap={4}>
        <GuidanceOpening parts={parts} voices={answer.voices} />
        <Sections sections={parts.sections.slice(0, 2)} />
        <Later>
          <Sections
            sections={parts.sections.slice(2)}
            question={reading.question?.split('\n')[0]}
          />
        </Later>
      </Column>
    </WordsContext>
  );
}

const styles = StyleSheet.create({
  opening: { paddingTop: 4, paddingBottom: 12, borderBottomWidth: 1 },
  voice: { paddingVertical: 4, columnGap: 8, borderBottomWidth: 1 },
});
