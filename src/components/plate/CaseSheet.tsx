import { router } from 'expo-router';
import { useState } from 'react';

import { HexagramPicker } from '@/components/library/HexagramPicker';
import { Button, Choice, Column, Row, Rows, Sheet, Text } from '@/components/ui';
import { linesBetween } from '@/core/plate/question';
import { type Branch, branchAt, BRANCHES, type Stem, STEMS } from '@/core/sexagenary';
import { useWords } from '@/i18n';

import { hexagramHead } from './lineWords';

interface SignsProps<Sign> {
  label: string;
  signs: readonly Sign[];
  value: Sign;
  onChange: (sign: Sign) => void;
}

function Signs<Sign extends string>({ signs, ...choice }: SignsProps<Sign>) {
  return (
    <Column>
      <Text preset="label">{choice.label}</Text>
      <Choice
        {...choice}
        perLine={signs.length === STEMS.length ? 5 : 6}
        options={signs.map((sign) => ({ value: sign, label: sign }))}
      />
    </Column>
  );
}

/** A case by its month, day and two hexagrams, as the old manuals give them. */
export function CaseSheet({ onClose }: { onClose: () => void }) {
  const words = useWords();
  const { t } = words;
  const [month, setMonth] = useState<Branch>('寅');
  const [stem, setStem] = useState<Stem>('甲');
  // A stem meets only every other branch, so the branch is kept as one of those six.
  const [pair, setPair] = useState(0);
  const [primary, setPrimary] = useState(1);
  const [result, setResult] = useState<number | null>(null);
  const [picking, setPicking] = useState<'primary' | 'result' | null>(null);

  const parity = STEMS.indexOf(stem) % 2;
  const dayBranches = BRANCHES.filter((_, index) => index % 2 === parity);
  const dayBranch = branchAt(2 * pair + parity);
  const changed = result ?? primary;
  const nameOf = (number: number) => {
    const { name, title } = hexagramHead(words, number);
    return title ? `${title} ${name}` : name;
  };
  const params = { lines: linesBetween(primary, changed).join(''), month, day: stem + dayBranch };

  return (
    <Sheet title={t('plate.case.title')} onClose={onClose}>
      <Text preset="small" tone="softInk">
        {t('plate.case.hint')}
      </Text>
      <Column gap={4}>
        <Signs label={t('plate.case.month')} signs={BRANCHES} value={month} onChange={setMonth} />
        <Signs label={t('plate.case.stem')} signs={STEMS} value={stem} onChange={setStem} />
        <Signs
          label={t('plate.case.branch')}
          signs={dayBranches}
          value={dayBranch}
          onChange={(branch) => setPair(dayBranches.indexOf(branch))}
        />
        <Rows>
          <Row
            title={t('plate.case.primary')}
            value={nameOf(primary)}
            onPress={() => setPicking('primary')}
          />
          <Row
            title={t('plate.case.result')}
            value={changed === primary ? t('plate.case.still') : nameOf(changed)}
            onPress={() => setPicking('result')}
          />
        </Rows>
      </Column>
      <Button
        label={t('plate.case.open')}
        onPress={() => {
          onClose();
          router.push({ pathname: '/plate', params });
        }}
      />
      {picking && (
        <HexagramPicker
          title={t(`plate.case.${picking}`)}
          value={picking === 'primary' ? primary : changed}
          onChoose={picking === 'primary' ? setPrimary : setResult}
          onClose={() => setPicking(null)}
        />
      )}
    </Sheet>
  );
}
