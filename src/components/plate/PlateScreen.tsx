import { useMutation } from '@tanstack/react-query';

import { addressOf } from '@/components/reading/AddressedReading';
import { castMoment } from '@/components/reading/castMoment';
import { ReadingTopic } from '@/components/reading/ReadingTopic';
import {
  Column,
  Explained,
  glossary,
  HeadAction,
  Later,
  Notice,
  Page,
  Paragraphs,
  Section,
  Text,
} from '@/components/ui';
import { openCast } from '@/core/journal/cast';
import type { Reading } from '@/core/journal/records';
import { useWords } from '@/i18n';
import { shareText } from '@/services/share';

import { BranchCircle } from './BranchCircle';
import { ElementStrengths } from './ElementStrengths';
import { LineTable } from './LineTable';
import { palaceLine, whenLine } from './lineWords';
import { castTitle, plateAsText } from './plateAsText';
import { usefulAccount } from './usefulWords';

function PlateBody({ reading }: { reading: Reading }) {
  const words = useWords();
  const { term } = words;
  const { plate, pillars } = openCast(reading);
  const palace = palaceLine(words, plate);
  return (
    <>
      <Column gap={4}>
        <Text preset="heading" heading={2} align="center">
          {castTitle(words, reading)}
        </Text>
        <Explained terms={[...palace.terms, ...glossary('void', 'plate')]}>
          <Text preset="small" italic tone="softInk" align="center">
            {palace.text}
          </Text>
          <Text preset="small" tone="softInk" align="center">
            {whenLine(words, plate)}
          </Text>
        </Explained>
      </Column>
      <LineTable plate={plate} />
      <Later>
        <Section
          title={term('glossary', 'usefulSpirit').name}
          terms={glossary('usefulSpirit', 'sourceSpirit', 'hostileSpirit')}
          gap={0}
        >
          <Paragraphs paragraphs={usefulAccount(words, plate)} />
          <ReadingTopic id={reading.id} />
        </Section>
        <Section
          title={term('glossary', 'branchCircle').name}
          terms={glossary('branchCircle', 'clash', 'combine', 'void')}
        >
          <BranchCircle plate={plate} />
        </Section>
        <Section
          title={term('glossary', 'elementStrengths').name}
          terms={glossary('elementStrengths')}
        >
          <ElementStrengths strengths={plate.elementStrengths} />
        </Section>
        <Text preset="caption" tone="softInk" align="center">
          {`${castMoment(words, reading)}\n${Object.values(pillars).join(' ')}`}
        </Text>
      </Later>
    </>
  );
}

export function PlateScreen({ reading }: { reading: Reading }) {
  const words = useWords();
  const { t } = words;
  const copying = useMutation({
    mutationFn: (shown: Reading) => shareText(plateAsText(words, shown)),
  });
  const copied = copying.data === 'copied' ? copying.variables : null;
  const copy = () => copying.mutate(reading);

  return (
    <Page
      back={addressOf('/reading', reading)}
      gap={16}
      title={t('plate.title')}
      right={
        <HeadAction label={t(copied === reading ? 'plate.copied' : 'plate.copy')} onPress={copy} />
      }
    >
      {copying.isError && <Notice problem text={t('plate.copyFailed')} />}
      <PlateBody reading={reading} />
    </Page>
  );
}
