import { Column, Paragraphs, Text } from '@/components/ui';
import { useWords } from '@/i18n';

import { Landmark } from './Landmark';
import type { PanelProps } from './panel';

export function EssayTab({ study }: PanelProps) {
  const { english } = useWords();
  return (
    <Column gap={12}>
      {study.essay.map((paragraph, index) => (
        <Landmark key={index} id={index + 1}>
          {english && index > 0 ? (
            <Text>{paragraph}</Text>
          ) : (
            <Paragraphs paragraphs={[paragraph]} />
          )}
        </Landmark>
      ))}
    </Column>
  );
}
