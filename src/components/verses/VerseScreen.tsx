import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useRef, useState } from 'react';
import type { ScrollView } from 'react-native';

import { VerseView } from '@/components/hexagram/VerseView';
import { numberedName } from '@/components/library/names';
import { SearchField } from '@/components/library/SearchField';
import { HitRow, SearchResults, WHILE_TYPING } from '@/components/library/SearchResults';
import { Across, Column, glossary, IconButton, Page, Section, Text } from '@/components/ui';
import { searchVerses } from '@/content/search';
import { useWords, type Words } from '@/i18n';

import { placeOf, stepVerse, type VersePair } from './order';
import { PairPicker } from './PairPicker';

const pairName = ({ t, hexagramName }: Words, { from, to }: VersePair) =>
  t('library.verses.pair', { from: hexagramName(from), to: hexagramName(to) });

function VerseResults({ query }: { query: string }) {
  const words = useWords();
  const { t, language } = words;
  const found = useQuery({
    queryKey: ['verseSearch', query, language],
    queryFn: () => searchVerses(query, language),
    ...WHILE_TYPING,
  });
  return (
    <SearchResults
      found={found}
      countKey="library.verses.found"
      advice={t('library.verses.nothingHint')}
    >
      {(hit) => (
        <HitRow
          key={placeOf(hit)}
          title={
            words.english
              ? `${numberedName(words, hit.from)} → ${numberedName(words, hit.to)}`
              : pairName(words, hit)
          }
          excerpt={hit.excerpt}
          // A page of its own, so that Back returns to these results.
          onPress={() => router.push(`/verse?from=${hit.from}&to=${hit.to}`)}
        />
      )}
    </SearchResults>
  );
}

function Stepper({ pair, onChange }: { pair: VersePair; onChange: (pair: VersePair) => void }) {
  const words = useWords();
  const { t } = words;
  const step = (way: 'previous' | 'next') => (
    <IconButton
      repeatable
      icon={way}
      label={t(`library.verses.${way}`)}
      onPress={() => onChange(stepVerse(pair, way === 'next' ? 1 : -1))}
    />
  );
  return (
    <Across align="center">
      {step('previous')}
      <Column fill>
        <Text preset="small" role="status" tone="softInk" align="center" maxScale={1.4}>
          {t('library.verses.place', {
            place: words.english ? placeOf(pair).toLocaleString('en') : placeOf(pair),
          })}
        </Text>
      </Column>
      {step('next')}
    </Across>
  );
}

export function VerseScreen({ pair }: { pair: VersePair }) {
  const words = useWords();
  const { t } = words;
  const [query, setQuery] = useState('');
  const scroll = useRef<ScrollView>(null);
  const searching = query.trim() !== '';

  const show = ({ from, to }: VersePair) => {
    router.setParams({ from, to });
    scroll.current?.scrollTo({ y: 0, animated: false });
  };

  return (
    <Page
      back="/library"
      title={t('library.verses.title')}
      gap={16}
      scrollRef={scroll}
      footer={!searching && <Stepper pair={pair} onChange={show} />}
    >
      <SearchField
        label={t('library.verses.search')}
        hint={t('library.verses.searchHint')}
        query={query}
        onChange={setQuery}
      />
      {searching ? (
        <VerseResults query={query} />
      ) : (
        <>
          <PairPicker pair={pair} onChange={show} />
          <Section title={pairName(words, pair)} terms={glossary('verse')}>
            <VerseView {...pair} />
          </Section>
        </>
      )}
    </Page>
  );
}
