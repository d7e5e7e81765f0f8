import { StyleSheet } from 'react-native';

import { Column, Text, useTypeScale, VerticalVerse } from '@/components/ui';
import { useWords } from '@/i18n';
import { PRESETS, useLayout } from '@/theme';

import { turnOver } from './turnOver';

/** Leaves room for kerning, and for a platform's rounding of each letter. */
const SAFE_SHARE = 0.97;

/** Flush left and centred as a block, with a hanging indent for a line that turns over. */
export function EnglishVerse({ lines }: { lines: readonly string[] }) {
  const { column } = useLayout();
  const ems = (column * SAFE_SHARE) / (PRESETS.body.latin[0] * useTypeScale('body'));
  return (
    <Text italic style={styles.block}>
      {lines.flatMap((line) => turnOver(line, ems)).join('\n')}
    </Text>
  );
}

interface StanzaProps {
  phrases: readonly string[];
  lines: readonly string[];
  ringed?: string;
}

/** Chinese columns over their English lines, as for a verse or a poem. */
export function Stanza({ phrases, lines, ringed }: StanzaProps) {
  const { english } = useWords();
  return (
    <Column gap={20}>
      {phrases.length > 0 && <VerticalVerse phrases={phrases} ringed={ringed} />}
      {english && <EnglishVerse lines={lines} />}
    </Column>
  );
}

const styles = StyleSheet.create({ block: { alignSelf: 'center', maxWidth: '100%' } });
