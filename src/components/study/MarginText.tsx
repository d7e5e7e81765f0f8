import { Across, Text, useTypeScale } from '@/components/ui';
import type { Gloss } from '@/content/library';

/** At normal text size: a character, a gap, and “zhuàng,” in italic. */
const WIDTH = 70;
const LINE_HEIGHT = 24;

/** A passage down the margin, as an old edition sets it, with each character's pinyin beside it. */
export function MarginText({ glosses }: { glosses: readonly Gloss[] }) {
  const scale = useTypeScale('small');
  const lineHeight = LINE_HEIGHT * scale;
  const characters = glosses.flatMap(({ word }) => [...word]);
  const syllables = glosses.flatMap(({ pinyin, mark }) =>
    (pinyin + mark.replace('。', '.').normalize('NFKC')).split(' '),
  );
  return (
    <Across
      accessible
      role="img"
      aria-label={glosses.map(({ word, mark }) => word + mark).join('')}
      accessibilityLanguage="zh"
      gap={6}
      style={{ width: WIDTH * scale }}
    >
      <Text style={{ lineHeight }}>{characters.join('\n')}</Text>
      <Text preset="caption" italic tone="softInk" style={{ lineHeight }}>
        {syllables.join('\n')}
      </Text>
    </Across>
  );
}
