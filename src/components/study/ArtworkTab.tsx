import { useMemo } from 'react';

import { Stanza } from '@/components/hexagram/Stanza';
import { InkPicture } from '@/components/ink/InkPicture';
import { Column, Paragraphs, Section, Text } from '@/components/ui';
import type { Study } from '@/content/library';
import { paintHexagram } from '@/core/ink';
import { useWords } from '@/i18n';

/** Fixed, so that a hexagram's plate is the same in every copy of the book. */
const ARTWORK_SEED = 0;

export function ArtworkTab({ number, study: { poem, pairing } }: { number: number; study: Study }) {
  const { t } = useWords();
  const picture = useMemo(
    () => paintHexagram(number, ARTWORK_SEED, poem.subject),
    [number, poem.subject],
  );
  return (
    <>
      <InkPicture picture={picture} label={t('library.picture')} />
      <Column align="center">
        <Text preset="subhead" heading={3} align="center">
          {poem.title}
        </Text>
        <Text preset="small" tone="softInk" align="center">
          {t('library.poet', { poet: poem.poet, period: poem.period })}
        </Text>
      </Column>
      <Stanza phrases={poem.zh} lines={poem.english} />
      <Section title={t('library.pairing')}>
        <Paragraphs paragraphs={[pairing]} />
      </Section>
    </>
  );
}
