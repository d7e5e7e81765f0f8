import { Text, useTypeScale } from '@/components/ui';
import type { Gloss } from '@/content/library';

/** At normal text size: a character, a space, and “zhuàng,” in italic. */
const WIDTH = 68;
const LINE_HEIGHT = 21;

/** A passage down the margin, as an old edition sets it, with each character's pinyin beside it. */
export function MarginText({ glosses }: { glosses: readonly Gloss[] }) {
  const scale = useTypeScale('small');
  const characters = glosses.flatMap(({ word }) => [...word]);
  const syllables = glosses.flatMap(({ pinyin, mark }) =>
    (pinyin + mark.replace('。', '.').normalize('NFKC')).split(' '),
  );
  return (
    <Text
      preset="caption"
      italic
      tone="softInk"
      role="img"
      aria-label={glosses.map(({ word, mark }) => word + mark).join('')}
      accessibilityLanguage="zh"
      style={{ minWidth: WIDTH * scale, lineHeight: LINE_HEIGHT * scale }}
    >
      {characters.flatMap((character, index) => [
        <Text key={index} preset="small" tone="ink">
          {character}
        </Text>,
        `\u00a0\u00a0${syllables[index]}${index < characters.length - 1 ? '\n' : ''}`,
      ])}
    </Text>
  );
}
