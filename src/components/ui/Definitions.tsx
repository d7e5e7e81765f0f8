import { meaningOf } from '@/content/meanings';
import { useWords } from '@/i18n';

import { type DefinitionsProps, type TermRef, termTitle } from './Explained';
import { Sheet } from './Sheet';
import { Column } from './Stack';
import { Text } from './Text';

export function Definition({ of }: { of: TermRef }) {
  const words = useWords();
  return (
    <Column>
      <Text bold heading={3} tone={words.english ? 'ink' : 'cinnabar'}>
        {termTitle(words, of)}
      </Text>
      <Text preset="small" tone="softInk">
        {meaningOf(...of, words.language)}
      </Text>
    </Column>
  );
}

export function Definitions({ terms, title, lead, onClose }: DefinitionsProps) {
  const words = useWords();
  const head = title === undefined ? terms[0] : undefined;
  return (
    <Sheet title={head ? termTitle(words, head) : (title ?? '')} onClose={onClose}>
      {head && <Text>{meaningOf(...head, words.language)}</Text>}
      {lead}
      {terms.slice(head ? 1 : 0).map((ref) => (
        <Definition key={ref.join()} of={ref} />
      ))}
    </Sheet>
  );
}
