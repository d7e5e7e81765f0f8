import type { UseQueryResult } from '@tanstack/react-query';
import { useScrollToTop } from 'expo-router';
import {
  type ReactElement,
  type ReactNode,
  useDeferredValue,
  useEffect,
  useMemo,
  useRef,
  useState,
} from 'react';
import { FlatList, type RefreshControlProps, StyleSheet } from 'react-native';

import { Choice, Column, Section, Text, TextAction } from '@/components/ui';
import { useWords } from '@/i18n';
import type { Summary } from '@/services/journal/catalogue';
import {
  type Entry,
  type EntryFilter,
  filterEntries,
  type Month,
  questionsByMonth,
} from '@/services/journal/entries';
import type { EntryWords } from '@/services/journal/search';

import { EntryRow, QuestionRow } from './EntryRows';
import { JournalFilters } from './JournalFilters';
import { Opening } from './Opening';

const VIEWS = ['entries', 'questions'] as const;
export type JournalView = (typeof VIEWS)[number];

type Item =
  | { type: 'entry'; key: string; entry: Entry }
  | { type: 'month'; key: string; month: Month }
  | { type: 'question'; key: string; reading: Summary };

const NO_FILTER: EntryFilter = { search: '', hexagram: null };
const FEW_ROWS = { initialNumToRender: 6, maxToRenderPerBatch: 4, windowSize: 7 };
const TYPING_PAUSE_MS = 300;

function itemsOf(entries: Entry[], view: JournalView): Item[] {
  if (view === 'entries') {
    return entries.map((entry) => ({ type: 'entry', key: entry.reading.id, entry }));
  }
  return questionsByMonth(entries).flatMap((month): Item[] => [
    { type: 'month', key: `${month.year}-${month.month}`, month },
    ...month.readings.map((reading): Item => ({
      type: 'question',
      key: `?${reading.id}`,
      reading,
    })),
  ]);
}

function ItemView({ item }: { item: Item }) {
  const { t, month } = useWords();
  if (item.type === 'entry') return <EntryRow {...item.entry} />;
  if (item.type === 'question') return <QuestionRow reading={item.reading} />;
  return (
    <Section
      title={t('journal.month', { month: month(item.month.month), year: item.month.year })}
    />
  );
}

interface JournalListProps {
  entries: Entry[];
  words: UseQueryResult<EntryWords>;
  view: JournalView;
  onView: (view: JournalView) => void;
  notes: ReactNode;
  refreshControl?: ReactElement<RefreshControlProps>;
}

export function JournalList(props: JournalListProps) {
  const { entries, words, view, onView, notes, refreshControl } = props;
  const { t } = useWords();
  const [filter, setFilter] = useState(NO_FILTER);
  const applied = useDeferredValue(filter);
  const isSearching = applied.search.trim() !== '';
  const searched = isSearching ? words.data : undefined;
  const items = useMemo(
    () => itemsOf(filterEntries(entries, searched, applied), view),
    [entries, searched, applied, view],
  );
  // While a search is being typed, only its first screenful is drawn.
  const [rested, setRested] = useState(applied);
  useEffect(() => {
    const pause = setTimeout(() => setRested(applied), TYPING_PAUSE_MS);
    return () => clearTimeout(pause);
  }, [applied]);
  const drawn = rested === applied ? items : items.slice(0, FEW_ROWS.initialNumToRender);
  const list = useRef<FlatList<Item>>(null);
  useScrollToTop(list);
  const count = items.filter(({ type }) => type !== 'month').length;
  const filtered = isSearching || applied.hexagram !== null;

  return (
    // Not FlashList, which loses its place in a browser while an entry covers it.
    <FlatList
      {...FEW_ROWS}
      ref={list}
      data={drawn}
      refreshControl={refreshControl}
      keyExtractor={({ key }) => key}
      renderItem={({ item }) => <ItemView item={item} />}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      showsVerticalScrollIndicator={false}
      contentContainerStyle={styles.list}
      ListHeaderComponent={
        <Column gap={8}>
          {notes}
          <Choice
            tabs
            label={t('common.tabs.journal')}
            options={VIEWS.map((value) => ({ value, label: t(`journal.views.${value}`) }))}
            value={view}
            onChange={onView}
          />
          <JournalFilters
            entries={entries}
            shown={t(view === 'entries' ? 'journal.entryCount' : 'journal.questionCount', {
              count,
            })}
            filter={filter}
            onChange={setFilter}
          />
        </Column>
      }
      ListEmptyComponent={
        isSearching && !searched ? (
          <Opening of={words} />
        ) : (
          <Column style={styles.none}>
            <Text tone="softInk" align="center">
              {t(filtered ? 'journal.noMatch' : 'journal.noQuestions')}
            </Text>
            {filtered && (
              <TextAction label={t('journal.showAll')} onPress={() => setFilter(NO_FILTER)} />
            )}
          </Column>
        )
      }
    />
  );
}

const styles = StyleSheet.create({
  list: { paddingBottom: 24 },
  none: { paddingVertical: 32 },
});
