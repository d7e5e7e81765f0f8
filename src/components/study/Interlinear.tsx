import { StyleSheet } from 'react-native';

import { Across, Column, Text, useTypeScale } from '@/components/ui';
import type { Gloss } from '@/content/library';
import { useWords } from '@/i18n';
import { PRESETS } from '@/theme';

/** Least widths of a character's column, at normal text size. */
const CELL = { english: 84, chinese: 56, bare: 38 };

interface InterlinearProps {
  glosses: readonly Gloss[];
  width: number;
  /** Adds each character's sense under it. */
  senses?: boolean;
}

/** Characters in even columns under their pinyin, with the punctuation hung between them. */
export function Interlinear({ glosses, width, senses }: InterlinearProps) {
  const { english } = useWords();
  const preset = senses ? 'heading' : 'classical';
  const size = PRESETS[preset].chinese[0] * useTypeScale(preset);
  const least = CELL[!senses ? 'bare' : english ? 'english' : 'chinese'] * useTypeScale('caption');
  const cell = Math.floor(width / Math.max(2, Math.floor(width / least)));
  return (
    <Across wrap role="list" style={senses ? styles.spaced : styles.close}>
      {glosses.map(({ word, pinyin, sense, mark }, index) => (
        <Column
          key={index}
          accessible
          role="listitem"
          align="center"
          style={{ minWidth: cell * word.length }}
        >
          <Text preset="caption" italic tone="softInk">
            {pinyin}
          </Text>
          <Column>
            <Text preset={preset} accessibilityLanguage="zh">
              {word}
            </Text>
            {mark !== '' && (
              <Column style={[styles.mark, { left: size * word.length, width: size }]}>
                <Text preset="small" tone="cinnabar" maxScale={1.4}>
                  {mark}
                </Text>
              </Column>
            )}
          </Column>
          {senses && (
            <Text preset="caption" align="center" style={{ maxWidth: cell * word.length - 4 }}>
              {sense}
            </Text>
          )}
        </Column>
      ))}
    </Across>
  );
}

const styles = StyleSheet.create({
  spaced: { rowGap: 12 },
  close: { rowGap: 4 },
  mark: { position: 'absolute', bottom: 0 },
});
