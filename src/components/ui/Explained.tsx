import { type ReactNode, useState } from 'react';

import { laterPart } from '@/components/frame/laterPart';
import type { TermGroup } from '@/content/vocabulary';
import { capitalised } from '@/core/text';
import { useWords, type Words } from '@/i18n';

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

export interface DefinitionsProps {
  terms: TermRef[];
  /** Without a title, the first term heads the sheet. */
  title?: string;
  lead?: ReactNode;
  onClose: () => void;
}

export const DefinitionSheet: (props: DefinitionsProps) => ReactNode = laterPart('Definitions');

type ExplainedProps = Omit<DefinitionsProps, 'onClose'> & Omit<TouchProps, 'onPress'>;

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
