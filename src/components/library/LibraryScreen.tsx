import { router } from 'expo-router';
import { useState } from 'react';

import { Column, Later, Page, Section, TextAction } from '@/components/ui';
import { hexagramsNamed } from '@/content/search';
import { HEXAGRAM_NUMBERS } from '@/core/hexagrams';
import { useWords } from '@/i18n';

import { HexagramGrid } from './HexagramGrid';
import { HexagramResults } from './HexagramResults';
import { SearchField } from './SearchField';

const UPPER_CANON = HEXAGRAM_NUMBERS.slice(0, 30);
const LOWER_CANON = HEXAGRAM_NUMBERS.slice(30);

const openHexagram = (number: number) => router.push(`/hexagram/${number}`);

export function LibraryScreen() {
  const { t } = useWords();
  const [query, setQuery] = useState('');
  const indexBeforeFirstKey = () => hexagramsNamed('');
  return (
    <Page title={t('common.tabs.library')} gap={16}>
      <SearchField
        label={t('library.search')}
        hint={t('library.searchHint')}
        query={query}
        onChange={setQuery}
        onFocus={indexBeforeFirstKey}
      />
      {query.trim() === '' ? (
        <Column>
          <TextAction
            leads
            label={t('library.verses.browse')}
            onPress={() => router.push('/verse')}
          />
          <Section title={t('library.upperCanon')}>
            <HexagramGrid numbers={UPPER_CANON} onChoose={openHexagram} />
          </Section>
          <Later>
            <Section title={t('library.lowerCanon')}>
              <HexagramGrid numbers={LOWER_CANON} onChoose={openHexagram} />
            </Section>
          </Later>
        </Column>
      ) : (
        <HexagramResults query={query} />
      )}
    </Page>
  );
}
