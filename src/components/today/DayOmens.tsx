import { Explained, glossary, Text } from '@/components/ui';
import type { DayAlmanac } from '@/core/almanac/day';
import { useWords } from '@/i18n';

import { useNarrow } from './useNarrow';

const DIRECTIONS = ['wealth', 'joy', 'noble'] as const;

export function DayOmens({ almanac }: { almanac: DayAlmanac }) {
  const { t, term, english } = useWords();
  const abbreviated = useNarrow() && english;
  const { jianchu, clashBranch, directions } = almanac;
  const step = term('steps', jianchu);
  const where = (kind: (typeof DIRECTIONS)[number]) =>
    t(`today.directions.${kind}`, {
      where: abbreviated ? directions[kind] : term('directions', directions[kind]).name,
    });
  return (
    <Explained
      terms={[
        ['steps', jianchu],
        ...glossary('step', 'clash', ...DIRECTIONS.map((kind) => `${kind}Direction`)),
      ]}
    >
      <Text preset="small" align="center">
        <Text dotted>{t('today.step', { sign: step.zh.charAt(0), name: step.name })}</Text>
        {' · '}
        <Text tone="cinnabar">
          {t('today.clash', { animal: term('branches', clashBranch).name, branch: clashBranch })}
        </Text>
      </Text>
      <Text preset="small" tone="softInk" align="center">
        {DIRECTIONS.map(where).join(' · ')}
      </Text>
    </Explained>
  );
}
