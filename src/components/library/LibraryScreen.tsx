import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';

import { Column, Later, Page, Section, TextAction } from '@/components/ui';
import { type HexagramHit, type Place, searchHexagrams } from '@/content/search';
import { HEXAGRAM_NUMBERS } from '@/core/hexagrams';
import { capitalised } from '@/core/text';
import { useWords } from '@/i18n';

import { HexagramGrid } from './HexagramGrid';
import { lineTitle, numberedName, trigramName } from './names';
import { SearchField } from './SearchField';
import { HitRow, SearchResults, WHILE_TYPING } from './SearchResults';
import { SmallFigure } from './SmallFigure';

const UPPER_CANON = HEXAGRAM_NUMBERS.slice(0, 30);
const LOWER_CANON = HEXAGRAM_NUMBERS.slice(30);

const openHexagram = (number: number, place?: Place) =>
  router.push(`/hexagram/${number}${typeof place === 'number' ? '?tab=lines' : ''}`);

function HexagramRow({ hit: { number, passage } }: { hit: HexagramHit }) {
  const words = useWords();
  const name = numberedName(words, number);
  const placeName = (place: Place) =>
    typeof place === 'number' ? lineTitle(words, place) : words.t(`library.${place}`);
  const note = passage ? placeName(passage.place) : trigramName(words, number);
  return (
    <HitRow
      figure={<SmallFigure number={number} width={36} />}
      title={words.english ? `${name} ${words.hexagram(number).nameZh}` : name}
      note={capitalised(note)}
      excerpt={passage?.excerpt}
      onPress={() => openHexagram(number, passage?.place)}
    />
  );
}

function HexagramResults({ query }: { query: string }) {
  const { t, language } = useWords();
  const found = useQuery({
    queryKey: ['hexagramSearch', query, language],
    queryFn: () => searchHexagrams(query, language),
    ...WHILE_TYPING,
  });
  return (
    <SearchResults found={found} countKey="library.found" advice={t('library.nothingHint')}>
      {(hit) => <HexagramRow key={hit.number} hit={hit} />}
    </SearchResults>
  );
}

export function LibraryScreen() {
  const { t, language } = useWords();
  const [query, setQuery] = useState('');
  const indexBeforeFirstKey = () => searchHexagrams('', language);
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
