import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { HexagramFigure, spokenHexagram } from '@/components/hexagram/HexagramFigure';
import { numberedName } from '@/components/library/names';
import {
  Across,
  Column,
  glossary,
  Hairline,
  Icon,
  Section,
  Text,
  TextAction,
  Touch,
} from '@/components/ui';
import { cycleAt } from '@/core/cyclic';
import { HEXAGRAM_NUMBERS, kinOf, stillLinesOf } from '@/core/hexagrams';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

const KINDS = ['opposite', 'inverse', 'nuclear'] as const;

function Relative({ of, kind }: { of: number; kind: (typeof KINDS)[number] }) {
  const words = useWords();
  const { cramped } = useLayout();
  const number = kinOf(of)[kind];
  const label = words.t(`library.${kind}`);
  const content = (
    <Column align="center" gap={8}>
      <Text preset="label">{label}</Text>
      <HexagramFigure silent lineValues={stillLinesOf(number)} width={40} />
      <Text preset="small" align="center" tone={number === of ? 'softInk' : 'ink'}>
        {number === of ? words.t('library.itself') : numberedName(words, number)}
      </Text>
    </Column>
  );
  return (
    <Column fill={!cramped}>
      {number === of ? (
        content
      ) : (
        <Touch
          role="link"
          aria-label={`${label}: ${spokenHexagram(words, number)}`}
          onPress={() => router.push(`/hexagram/${number}`)}
        >
          {content}
        </Touch>
      )}
    </Column>
  );
}

export function Kin({ number }: { number: number }) {
  const { t } = useWords();
  const { cramped } = useLayout();
  return (
    <Section title={t('library.kin')} terms={glossary(...KINDS.map((kind) => `${kind}Hexagram`))}>
      <Across stacked={cramped} gap={cramped ? 20 : 4}>
        {KINDS.map((kind) => (
          <Relative key={kind} of={number} kind={kind} />
        ))}
      </Across>
      <TextAction
        leads
        label={t('library.itsVerses')}
        onPress={() => router.push(`/verse?from=${number}&to=${number}`)}
      />
    </Section>
  );
}

function Neighbour({ number, way }: { number: number; way: 'previous' | 'next' }) {
  const words = useWords();
  const label = words.t(`library.${way}`);
  const align = way === 'next' ? 'right' : 'left';
  return (
    <Touch
      role="link"
      aria-label={`${label}: ${spokenHexagram(words, number)}`}
      // Turning the page in place keeps the tab, and Back still leads to where the reader came from.
      onPress={() => router.setParams({ number, at: undefined })}
    >
      <Across align="center" gap={4} style={way === 'next' && styles.mirrored}>
        <Icon name={way} size={16} />
        <Column fill>
          <Text preset="label" align={align}>
            {label}
          </Text>
          <Text preset="small" align={align}>
            {numberedName(words, number)}
          </Text>
        </Column>
      </Across>
    </Touch>
  );
}

/** The book is a ring: after Not Yet Across comes Heaven again. */
export function Neighbours({ number }: { number: number }) {
  const { cramped } = useLayout();
  return (
    <Column gap={12}>
      <Hairline />
      <Across stacked={cramped} gap={12}>
        <Column fill={!cramped}>
          <Neighbour way="previous" number={cycleAt(HEXAGRAM_NUMBERS, number - 2)} />
        </Column>
        <Column fill={!cramped}>
          <Neighbour way="next" number={cycleAt(HEXAGRAM_NUMBERS, number)} />
        </Column>
      </Across>
    </Column>
  );
}

const styles = StyleSheet.create({ mirrored: { flexDirection: 'row-reverse' } });
