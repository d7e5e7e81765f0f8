import { Platform } from 'react-native';

import type { Language } from '@/content/language';
import type { Passage as PassageText } from '@/content/zhouyi';
import { useWords, WordsContext, wordsIn } from '@/i18n';
import { PRESETS } from '@/theme';

import { Annotated, type AnnotatedProps, type Annotation } from './Annotated';
import { Column } from './Stack';
import { Text, useTypeScale } from './Text';

/** Android centres a line on its tallest letter, so a large one would crowd the line below. */
const INITIAL_SIZE = Platform.select({ android: 28, default: 36 });

/** React Native has no floats, so the initial is raised, not dropped. */
function WithInitial({ text, terms }: Pick<AnnotatedProps, 'text' | 'terms'>) {
  const scale = useTypeScale('body');
  if (!/^[A-Z]/.test(text)) return <Annotated text={text} terms={terms} />;
  // The padding keeps a phone from cropping the letter, which is taller than its line.
  const headroom = (INITIAL_SIZE - PRESETS.body.latin[1]) * scale;
  const initial = (
    <Text
      key="initial"
      tone="cinnabar"
      style={{ fontSize: INITIAL_SIZE * scale, lineHeight: PRESETS.body.latin[1] * scale }}
    >
      {text.charAt(0)}
    </Text>
  );
  return (
    <Annotated
      opening={initial}
      text={text.slice(1)}
      terms={terms}
      style={{ paddingTop: headroom }}
    />
  );
}

interface ParagraphsProps {
  paragraphs: readonly string[];
  /** For stored text, which stays in the language that it was written in. */
  language?: Language;
}

/** Running prose: an initial capital in English, and two characters' indent in Chinese. */
export function Paragraphs({ paragraphs, language }: ParagraphsProps) {
  const current = useWords();
  const words = language ? wordsIn(language) : current;
  return (
    <WordsContext value={words}>
      <Column gap={12}>
        {paragraphs.map((text, index) =>
          words.english && index === 0 ? (
            <WithInitial key={index} text={text} />
          ) : (
            <Text key={index}>{words.english ? text : `\u3000\u3000${text}`}</Text>
          ),
        )}
      </Column>
    </WordsContext>
  );
}

interface OriginalProps {
  passage: PassageText;
  quiet?: boolean;
  /** Terms of art in it, in the interface's language. */
  terms?: readonly Annotation[];
}

export function Original({ passage: { label, zh }, quiet, terms }: OriginalProps) {
  return (
    <Annotated
      preset={quiet ? 'body' : 'classical'}
      accessibilityLanguage="zh"
      opening={label !== '' && <Text key="label" tone="softInk">{`${label}：`}</Text>}
      text={zh}
      terms={terms}
    />
  );
}

interface PassageProps extends OriginalProps {
  /** The text to read first: its translation opens with an initial. */
  leading?: boolean;
}

/** The original over its translation. The Chinese interface shows the original alone. */
export function Passage({ passage, leading, quiet, terms }: PassageProps) {
  const { english } = useWords();
  const translation = leading ? (
    <WithInitial text={passage.en} terms={terms} />
  ) : (
    <Annotated
      preset={quiet ? 'small' : 'body'}
      tone={quiet ? 'softInk' : 'ink'}
      text={passage.en}
      terms={terms}
    />
  );
  return (
    <Column gap={quiet ? 0 : 4}>
      <Original passage={passage} quiet={quiet} terms={terms} />
      {english && translation}
    </Column>
  );
}
