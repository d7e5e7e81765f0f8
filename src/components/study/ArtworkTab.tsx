import { Stanza } from '@/components/hexagram/Stanza';
import { InkPicture } from '@/components/ink/InkPicture';
import { Column, Paragraphs, Section, Text } from '@/components/ui';
import { paintPoem } from '@/core/ink/poems';
import { useWords } from '@/i18n';

import { Landmark } from './Landmark';
import type { PanelProps } from './panel';

export function ArtworkTab({ number, study: { poem, pairing } }: PanelProps) {
  const { t } = useWords();
  return (
    <>
      <InkPicture picture={paintPoem(number, poem.subject)} label={t('library.picture')} />
      <Column align="center">
        <Text preset="subhead" heading={3} align="center">
          {poem.title}
        </Text>
        <Text preset="small" tone="softInk" align="center">
          {t('library.poet', { poet: poem.poet, period: poem.period })}
        </Text>
      </Column>
      <Stanza phrases={poem.zh} lines={poem.english} />
      <Landmark id="pairing">
        <Section title={t('library.pairing')}>
          <Paragraphs paragraphs={[pairing]} />
        </Section>
      </Landmark>
    </>
  );
}
