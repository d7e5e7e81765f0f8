import { StyleSheet } from 'react-native';

import { termsOfArt } from '@/components/plate/termsOfArt';
import { Headline } from '@/components/reading/LeadingText';
import {
  Across,
  Annotated,
  type Annotation,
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
import { BRANCHES } from '@/core/sexagenary';
import { useWords, WordsContext, wordsIn } from '@/i18n';
import { TENOR_TONES, useLayout, useTheme } from '@/theme';

const VOICE_TERMS = { text: 'leadingText', plate: 'plate', verse: 'verse' };
const VOICE_WIDTH = { latin: 84, chinese: 48 };

/** The headline, the outlook, and the three voices a line each. */
export function GuidanceOpening({ parts, voices }: { parts: GuidanceParts; voices: Voices }) {
  const words = useWords();
  const { t, english } = words;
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
            <Annotated
              preset="small"
              text={parts.voices[voice].paragraphs.join('\n')}
              terms={voice === 'plate' ? termsOfArt(words) : []}
            />
          </Column>
        </Across>
      ))}
    </Column>
  );
}

interface PartProps {
  of: GuidanceSection;
  terms?: Annotation[];
  /** Its first paragraph quotes the user's own words. */
  quotes?: boolean;
}

function Part({ of: { heading, paragraphs }, terms, quotes }: PartProps) {
  return (
    <Section title={heading} gap={8}>
      {paragraphs.map((text, index) => (
        <Annotated key={index} text={text} terms={terms} typed={quotes && index === 0} />
      ))}
    </Section>
  );
}

function Answer({ parts, voices }: { parts: GuidanceParts; voices: Voices }) {
  const words = useWords();
  const { when, why, text, plate, sequel } = parts.closing;
  const days = BRANCHES.map((branch): Annotation => ({
    words: words.t('guidance.branchDay', {
      day: words.english ? words.term('branches', branch).name : branch,
    }),
    of: ['branches', branch],
  }));
  return (
    <Column gap={4}>
      <GuidanceOpening parts={parts} voices={voices} />
      {parts.counsel.map((section) => (
        <Part key={section.heading} of={section} />
      ))}
      <Part of={when} terms={days} />
      <Later>
        <Part of={why} quotes={why.paragraphs.length > 1} />
        <Part of={text} />
        <Part of={plate} terms={termsOfArt(words)} />
        <Part of={sequel} />
      </Later>
    </Column>
  );
}

/** Stored guidance, whole, in the language that it was written in. */
export function GuidanceAnswer({ text, facts }: { text: string; facts: GuidanceFacts }) {
  const { language, answer } = facts;
  const parts = answer && readGuidance(text);
  if (!parts)
    return <Paragraphs language={language} paragraphs={text.split(/\n+/).filter(Boolean)} />;
  return (
    <WordsContext value={wordsIn(language)}>
      <Answer parts={parts} voices={answer.voices} />
    </WordsContext>
  );
}

const styles = StyleSheet.create({
  opening: { paddingTop: 4, paddingBottom: 12, borderBottomWidth: 1 },
  voice: { paddingVertical: 4, columnGap: 8, borderBottomWidth: 1 },
});
