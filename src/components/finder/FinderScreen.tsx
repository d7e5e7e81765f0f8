import { FlashList } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';

import {
  attempt,
  Column,
  faultMessage,
  Hairline,
  Notice,
  Page,
  Section,
  Spoken,
} from '@/components/ui';
import { findDates } from '@/core/almanac/verdicts';
import { parseDate } from '@/core/calendar/dates';
import { InputError } from '@/core/errors';
import { useWords, type Words } from '@/i18n';

import { DateRow } from './DateRow';
import { NoDates } from './NoDates';
import { addressOf, type Search } from './search';
import { SearchForm } from './SearchForm';

const isUsable = (date: string) => !(attempt(() => parseDate(date)) instanceof InputError);

/** A browser's date field gives nothing for a date that is half typed, or for 30 February. */
const problemWith = (words: Words, error: InputError) =>
  error.value === ''
    ? words.t(`almanac.finder.incomplete.${error.argument === 'from' ? 'from' : 'to'}`)
    : faultMessage(words, error);

// Results are replaced whole, so there is no row whose place should be held.
const NO_ANCHOR = { disabled: true };

function Finder({ addressed }: { addressed: Search }) {
  const words = useWords();
  // A search with an unusable date waits here: in the address it would be a malformed link.
  const [draft, setDraft] = useState<Search | null>(null);
  const search = draft ?? addressed;
  const { activityId, from, to, minVerdict } = search;
  const found = useMemo(
    () => attempt(() => findDates({ activityId, from, to, minVerdict })),
    [activityId, from, to, minVerdict],
  );

  function change(changes: Partial<Search>) {
    const next = { ...search, ...changes };
    const usable = isUsable(next.from) && isUsable(next.to);
    setDraft(usable ? null : next);
    if (usable) router.setParams(addressOf(next));
  }

  const first = parseDate(isUsable(search.from) ? search.from : addressed.from);
  const tally =
    found instanceof InputError ? '' : words.t('almanac.finder.found', { count: found.length });
  const head = (
    <Column gap={4}>
      <SearchForm search={search} first={first} onChange={change} />
      {found instanceof InputError ? (
        <Notice problem text={problemWith(words, found)} />
      ) : found.length === 0 ? (
        <NoDates search={search} onChange={change} />
      ) : (
        <Column aria-live="polite">
          <Section title={tally} />
          <Spoken text={tally} />
        </Column>
      )}
    </Column>
  );

  return (
    <FlashList
      data={found instanceof InputError ? [] : found}
      keyExtractor={({ date }) => date}
      renderItem={({ item }) => <DateRow activityId={activityId} found={item} />}
      ListHeaderComponent={head}
      ItemSeparatorComponent={Hairline}
      maintainVisibleContentPosition={NO_ANCHOR}
      showsVerticalScrollIndicator={false}
      contentContainerStyle={styles.list}
    />
  );
}

export function FinderScreen({ addressed }: { addressed: Search }) {
  const { t } = useWords();
  return (
    <Page back scroll={false} title={t('almanac.finder.title')}>
      <Finder addressed={addressed} />
    </Page>
  );
}

const styles = StyleSheet.create({ list: { paddingBottom: 40 } });
