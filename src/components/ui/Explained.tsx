import { type ReactNode, useState } from 'react';

import type { TermGroup } from '@/content/vocabulary';
import { capitalised } from '@/core/text';
import { useWords, type Words } from '@/i18n';

import { Sheet } from './Sheet';
import { Column } from './Stack';
import { Text } from './Text';
import { Touch, type TouchProps } from './Touch';

export type TermRef = readonly [group: TermGroup, key: string];

export const glossary = (...keys: string[]): TermRef[] => keys.map((key) => ['glossary', key]);

const WRITTEN_AS_KEY: TermGroup[] = ['stems', 'branches'];

/** "Useful spirit 用神", or in Chinese the name alone. */
export function termTitle({ term, english }: Words, [group, key]: TermRef): string {
  const { name, zh } = term(group, key);
  const sign = WRITTEN_AS_KEY.includes(group) ? key : zh;
  if (english) return `${capitalised(name)} ${sign}`;
  return sign === name ? name : sign + name;
}

export function Definition({ of }: { of: TermRef }) {
  const words = useWords();
  return (
    <Column>
      <Text bold heading={3} tone={words.english ? 'ink' : 'cinnabar'}>
        {termTitle(words, of)}
      </Text>
      <Text preset="small" tone="softInk">
        {words.term(...of).meaning}
      </Text>
    </Column>
  );
}

interface DefinitionsProps {
  terms: TermRef[];
  /** Without a title, the first term heads the sheet. */
  title?: string;
  lead?: ReactNode;
}

export function DefinitionSheet({
  terms,
  title,
  lead,
  onClose,
}: DefinitionsProps & { onClose: () => void }) {
  const words = useWords();
  const head = title === undefined ? terms[0] : undefined;
  return (
    <Sheet title={head ? termTitle(words, head) : (title ?? '')} onClose={onClose}>
      {head && <Text>{words.term(...head).meaning}</Text>}
      {lead}
      {terms.slice(head ? 1 : 0).map((ref) => (
        <Definition key={ref.join()} of={ref} />
      ))}
    </Sheet>
  );
}

type ExplainedProps = DefinitionsProps & Omit<TouchProps, 'onPress'>;

/** Makes its children explain their terms of art when tapped. The term's own `Text` is `dotted`. */
export function Explained({ terms, title, lead, ...touch }: ExplainedProps) {
  const { t } = useWords();
  const [open, setOpen] = useState(false);
  return (
    <>
      <Touch accessibilityHint={t('common.explain')} onPress={() => setOpen(true)} {...touch} />
      {open && (
        <DefinitionSheet terms={terms} title={title} lead={lead} onClose={() => setOpen(false)} />
      )}
    </>
  );
}
