import { router } from 'expo-router';
import { FlatList, StyleSheet } from 'react-native';

import {
  attempt,
  Column,
  faultMessage,
  glossary,
  Hairline,
  HeadAction,
  Notice,
  Page,
  Section,
  Spoken,
} from '@/components/ui';
import { type Plan, planDates, type PlannedDates } from '@/core/almanac/plan';
import { InputError } from '@/core/errors';
import { useWords } from '@/i18n';
import { animalsOf, useConcerned, useShortlist } from '@/stores/planning';

import { DateRow } from './DateRow';
import { NoDates } from './NoDates';
import { addressOf } from './search';
import { SearchForm } from './SearchForm';

const LISTS = ['offered', 'setAside', 'avoided'] as const;

const entriesOf = (planned: PlannedDates) =>
  LISTS.flatMap((list) =>
    planned[list].map(({ day }, place) => ({ day, list, place, count: planned[list].length })),
  );

function ListHead({ list, count }: { list: keyof PlannedDates; count: number }) {
  const title = useWords().t(`almanac.finder.lists.${list}`, { count });
  return (
    <Column style={styles.listHead}>
      <Section title={title} terms={list === 'setAside' ? glossary('setAside') : undefined} />
      {list === 'offered' && <Spoken text={title} />}
    </Column>
  );
}

// Not FlashList: in a browser it measures a covered page's rows as empty, and Back loses the place.
const FEW_ROWS = { initialNumToRender: 3, maxToRenderPerBatch: 4, windowSize: 7 };

export function FinderScreen({ plan }: { plan: Plan }) {
  const words = useWords();
  const { t } = words;
  const { activityId } = plan;
  const people = useConcerned();
  const starred = useShortlist(activityId).length;
  const animals = animalsOf(people);
  const planned = attempt(() => planDates(plan, animals));
  const occasion = { activityId, people };
  const change = (changes: Partial<Plan>) => router.setParams(addressOf({ ...plan, ...changes }));

  const head = (
    <Column gap={4}>
      <SearchForm plan={plan} people={people} onChange={change} />
      {planned instanceof InputError ? (
        <Notice problem text={faultMessage(words, planned)} />
      ) : (
        planned.offered.length === 0 && <NoDates plan={plan} animals={animals} onChange={change} />
      )}
    </Column>
  );
  const toShortlist = (
    <HeadAction
      label={t('almanac.shortlist.open') + (starred > 0 ? `\u00a0(${starred})` : '')}
      onPress={() => router.push(`/shortlist?activity=${activityId}`)}
    />
  );

  return (
    <Page back scroll={false} title={t('almanac.finder.title')} right={toShortlist}>
      <FlatList
        {...FEW_ROWS}
        data={planned instanceof InputError ? [] : entriesOf(planned)}
        keyExtractor={({ day }) => String(day)}
        renderItem={({ item: { day, list, place, count } }) => (
          <>
            {place === 0 ? <ListHead list={list} count={count} /> : <Hairline />}
            <DateRow occasion={occasion} day={day} mixed={plan.minVerdict !== 'suitable'} />
          </>
        )}
        ListHeaderComponent={head}
        showsVerticalScrollIndicator={false}
        contentContainerStyle={styles.list}
      />
    </Page>
  );
}

const styles = StyleSheet.create({
  list: { paddingBottom: 40 },
  listHead: { marginBottom: -4 },
});
