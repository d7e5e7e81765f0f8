import { StyleSheet } from 'react-native';

import { lineTitle } from '@/components/library/names';
import { Across, Column, Later, Section, Text } from '@/components/ui';
import { hexagramText } from '@/content/zhouyi';
import { useWords, type Words } from '@/i18n';
import { useLayout, useTheme } from '@/theme';

import { Interlinear } from './Interlinear';
import { MarginText } from './MarginText';
import type { PanelProps } from './panel';

const PASSAGE_SHARE = 0.34;
const GUTTER = 12;

function glossedPassages(words: Words, { number, study: { gloss, commentary } }: PanelProps) {
  const { judgment, image, lines } = hexagramText(number, words.language);
  return {
    judgment: {
      title: words.t('library.judgment'),
      english: judgment.en,
      glosses: gloss.judgment,
      synthesis: commentary.judgment,
    },
    image: { title: words.t('library.image'), english: image.en, glosses: gloss.image },
    lines: lines.map(({ label, en }, index) => ({
      title: words.english ? `${label} · ${lineTitle(words, index + 1)}` : label,
      english: en,
      glosses: gloss.lines[index] ?? [],
      synthesis: commentary.lines[index],
    })),
  };
}

export function GlossTab(props: PanelProps) {
  const words = useWords();
  const { column } = useLayout();
  const { judgment, image, lines } = glossedPassages(words, props);
  const [first, ...rest] = [judgment, image, ...lines].map(({ title, english, glosses }) => (
    <Section key={title} title={title} gap={16}>
      <Interlinear senses glosses={glosses} width={column} />
      {words.english && (
        <Text preset="small" italic tone="softInk" align="center">
          {english}
        </Text>
      )}
    </Section>
  ));
  return (
    <>
      {first}
      <Later>{rest}</Later>
    </>
  );
}

export function CommentaryTab(props: PanelProps) {
  const words = useWords();
  const { colors } = useTheme();
  const { column, cramped, tablet } = useLayout();
  const { judgment, lines } = glossedPassages(words, props);
  const width = cramped ? column : Math.round(column * PASSAGE_SHARE);
  const [first, second, ...rest] = [judgment, ...lines].map(({ title, glosses, synthesis }) => (
    <Section key={title} title={title}>
      <Across stacked={cramped} gap={GUTTER}>
        {cramped || tablet ? (
          <Column style={{ width }}>
            <Interlinear glosses={glosses} width={width} />
          </Column>
        ) : (
          <MarginText glosses={glosses} />
        )}
        <Column
          fill={!cramped}
          style={!cramped && [styles.ruled, { borderColor: colors.hairline }]}
        >
          <Text preset={tablet ? 'body' : 'small'}>{synthesis}</Text>
        </Column>
      </Across>
    </Section>
  ));
  return (
    <>
      <Text preset="small" italic tone="softInk" align="center">
        {words.t('library.commentators')}
      </Text>
      {first}
      {second}
      <Later>{rest}</Later>
    </>
  );
}

const styles = StyleSheet.create({ ruled: { borderLeftWidth: 1, paddingLeft: GUTTER } });
