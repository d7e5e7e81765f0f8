import { Column, glossary, Passage, Pending, Section, Text } from '@/components/ui';
import type { Passage as PassageText } from '@/content/zhouyi';
import { movingPositions } from '@/core/hexagrams';
import type { Reading } from '@/core/journal/records';
import { ALL_LINES, JUDGMENT, type PassageRef, passagesToRead } from '@/core/leadingText';
import { useStudy } from '@/hooks/useStudy';
import { useWords, type Words } from '@/i18n';

function passageAt({ hexagram }: Words, ref: PassageRef): PassageText {
  const { judgment, lines } = hexagram(ref.hexagram);
  return lines[ref.line - 1] ?? judgment;
}

function partName({ t, lineName }: Words, line: number): string {
  if (line === JUDGMENT) return t('reading.judgment');
  return line === ALL_LINES ? t('reading.allLines') : lineName(line);
}

function Labelled({
  label,
  ...passage
}: {
  label: string;
  passage: PassageText;
  leading?: boolean;
}) {
  return (
    <Column gap={2}>
      <Text preset="small" italic tone="softInk" heading={3}>
        {label}
      </Text>
      <Passage {...passage} />
    </Column>
  );
}

function Synthesis({ of: { hexagram, line } }: { of: PassageRef }) {
  const study = useStudy(hexagram);
  if (!study.data) return <Pending of={study} />;
  const { judgment, lines } = study.data.commentary;
  return (
    <Text preset="small" tone="softInk">
      {lines[line - 1] ?? judgment}
    </Text>
  );
}

export function LeadingTexts({ reading: { lineValues } }: { reading: Reading }) {
  const words = useWords();
  const { t } = words;
  const moving = movingPositions(lineValues);
  const [first] = moving;
  const [leading, second] = passagesToRead(lineValues);
  const several = moving.length > 1;
  const movement = several
    ? t('reading.moving.several', { number: moving.length })
    : first
      ? t('reading.moving.single', { line: words.lineName(first) })
      : t('reading.moving.none');
  const source = (ref: PassageRef) =>
    t('reading.passageOf', {
      name: words.hexagramName(ref.hexagram),
      part: partName(words, ref.line),
    });

  return (
    <Section
      title={`${t('reading.readThis')} · ${movement}`}
      terms={glossary('leadingText', 'movingLine')}
    >
      {several && (
        <Text preset="small" italic tone="softInk" align="center">
          {t(`reading.rules.${moving.length as 2 | 3 | 4 | 5 | 6}`)}
        </Text>
      )}
      {several ? (
        <Labelled leading label={source(leading)} passage={passageAt(words, leading)} />
      ) : (
        <Passage leading passage={passageAt(words, leading)} />
      )}
      <Synthesis of={leading} />
      {second && <Labelled label={source(second)} passage={passageAt(words, second)} />}
    </Section>
  );
}

/** The judgments, images and moving lines that the leading section has not already shown. */
export function OtherTexts({
  reading: { lineValues, primaryHex, resultHex },
}: {
  reading: Reading;
}) {
  const words = useWords();
  const { t } = words;
  const shown = passagesToRead(lineValues);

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
      <Labelled label={t('reading.image')} passage={words.hexagram(number).image} />
      {lines.map((pos) =>
        passage(number, pos, t('reading.movingLine', { line: words.lineName(pos) })),
      )}
    </Section>
  );

  return (
    <>
      {section('primary', primaryHex, movingPositions(lineValues))}
      {resultHex !== null && section('result', resultHex, [])}
    </>
  );
}
