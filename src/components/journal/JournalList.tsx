import { useQuery } from '@tanstack/react-query';
import { useIsFocused, useScrollToTop } from 'expo-router';
import { type ReactElement, type ReactNode, useEffect, useMemo, useRef, useState } from 'react';
import { FlatList, type RefreshControlProps, StyleSheet } from 'react-native';

import { Choice, Column, Section, Text, TextAction } from '@/components/ui';
import { useWords } from '@/i18n';
import {
  type Entry,
  type EntryFilter,
  filterEntries,
  type Month,
  questionsByMonth,
  type Summary,
} from '@/services/journal/entries';
import { journalQueries } from '@/stores/journal';

import { EntryRow, QuestionRow } from './EntryRows';
import { JournalFilters } from './JournalFilters';
import { Opening } from './Opening';

const VIEWS = ['entries', 'questions'] as const;
export type JournalView = (typeof VIEWS)[number];

type Item = Entry | { month: Month } | { question: Summary };

const NO_FILTER: EntryFilter = { search: '', hexagram: null };
const FEW_ROWS = { initialNumToRender: 6, maxToRenderPerBatch: 4, windowSize: 5 };
const PAUSE_MS = 300;

const byMonth = (entries: Entry[]) =>
  questionsByMonth(entries).flatMap((month): Item[] => [
    { month },
    ...month.readings.map((question) => ({ question })),
  ]);

function ItemView({ item }: { item: Item }) {
  const { t, month } = useWords();
  if ('reading' in item) return <EntryRow {...item} />;
  if ('question' in item) return <QuestionRow reading={item.question} />;
  return (
    <Section
      title={t('journal.month', { month: month(item.month.month), year: item.month.year })}
    />
  );
}

interface JournalListProps {
  entries: Entry[];
  view: JournalView;
  onView: (view: JournalView) => void;
  notes: ReactNode;
  refreshControl?: ReactElement<RefreshControlProps>;
}

export function JournalList({ entries, view, onView, notes, refreshControl }: JournalListProps) {
  const { t } = useWords();
  const [filter, setFilter] = useState(NO_FILTER);
  // Only the first screenful is drawn, and nothing else loaded, until opening or typing pauses.
  const [rested, setRested] = useState<EntryFilter | null>(null);
  useEffect(() => {
    const pause = setTimeout(() => setRested(filter), PAUSE_MS);
    return () => clearTimeout(pause);
  }, [filter]);
  const isSearching = filter.search.trim() !== '';
  const enabled = useIsFocused() && (isSearching || rested !== null);
  const words = useQuery({ ...journalQueries.words, enabled });

  const searched = words.data;
  const items = useMemo((): Item[] => {
    const found = filterEntries(entries, searched, filter);
    return view === 'entries' ? found : byMonth(found);
  }, [entries, searched, filter, view]);
  const drawn =
    rested === filter || view === 'questions' ? items : items.slice(0, FEW_ROWS.initialNumToRender);
  const list = useRef<FlatList<Item>>(null);
  useScrollToTop(list);
  const count =
    view === 'entries' ? items.length : items.filter((item) => 'question' in item).length;
  const filtered = isSearching || filter.hexagram !== null;

  return (
    // Not FlashList, which loses its place in a browser while an entry covers it.
    <FlatList
      {...FEW_ROWS}
      ref={list}
      data={drawn}
      refreshControl={refreshControl}
      // Rows hold no state, and redrawing one is cheaper than making another.
      keyExtractor={(_, index) => String(index)}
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
