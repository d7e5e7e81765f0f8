import { Column, glossary, Passage, Pending, Section, Text } from '@/components/ui';
import { tenorOf } from '@/content/tenor';
import { hexagramText, type Passage as PassageText } from '@/content/zhouyi';
import { movingPositions } from '@/core/hexagrams';
import type { Reading } from '@/core/journal/records';
import { JUDGMENT, type PassageRef, passagesToRead } from '@/core/leadingText';
import { capitalised } from '@/core/text';
import { usePlainWords } from '@/hooks/usePlainWords';
import { useWords } from '@/i18n';

import { passageAt, placeOf, termsInPassage } from './passages';

function Labelled({ label, passage }: { label: string; passage: PassageText }) {
  const words = useWords();
  return (
    <Column gap={2}>
      <Text preset="small" italic tone="softInk" heading={3}>
        {label}
      </Text>
      <Passage passage={passage} terms={termsInPassage(words, passage)} />
    </Column>
  );
}

/** The second passage that Zhu Xi's rule reads, when two to four lines move. */
function Companion({ of }: { of: PassageRef }) {
  const words = useWords();
  const plainWords = usePlainWords(of.hexagram);
  const plain = plainWords.data?.passages[of.line]?.plain;
  return (
    <Section
      title={words.t('reading.companion')}
      tenor={tenorOf(of)}
      terms={glossary('leadingText')}
    >
      <Labelled label={capitalised(placeOf(words, of))} passage={passageAt(words, of)} />
      {plain === undefined ? <Pending of={plainWords} /> : <Text tone="softInk">{plain}</Text>}
    </Section>
  );
}

/** The judgments, images and moving lines that do not lead. */
export function OtherTexts({
  reading: { lineValues, primaryHex, resultHex },
}: {
  reading: Reading;
}) {
  const words = useWords();
  const { t } = words;
  const shown = passagesToRead(lineValues);
  const [, companion] = shown;

  const passage = (hexagram: number, line: number, label: string) =>
    !shown.some((ref) => ref.hexagram === hexagram && ref.line === line) && (
      <Labelled key={line} label={label} passage={passageAt(words, { hexagram, line })} />
    );
  const section = (role: 'primary' | 'result', number: number, lines: number[]) => (
    <Section
      title={t(`reading.${role}`, { name: words.hexagramName(number) })}
      terms={glossary(role === 'primary' ? 'hexagram' : 'resultHexagram', 'judgment', 'image')}
      gap={16}
    >
      {passage(number, JUDGMENT, t('reading.judgment'))}
      <Labelled label={t('reading.image')} passage={hexagramText(number, words.language).image} />
      {lines.map((pos) =>
        passage(number, pos, t('reading.movingLine', { line: words.lineName(pos) })),
      )}
    </Section>
  );

  return (
    <>
      {companion && <Companion of={companion} />}
      {section('primary', primaryHex, movingPositions(lineValues))}
      {resultHex !== null && section('result', resultHex, [])}
    </>
  );
}
