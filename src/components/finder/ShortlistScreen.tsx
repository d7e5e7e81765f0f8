import { useMutation } from '@tanstack/react-query';
import { Fragment } from 'react';
import { FlatList } from 'react-native';

import { Labelled } from '@/components/almanac/Labelled';
import { MedicalNotice } from '@/components/almanac/VerdictBody';
import { useSharePicture } from '@/components/share';
import {
  Button,
  Column,
  EmptyState,
  goBack,
  Hairline,
  Notice,
  Page,
  TextAction,
} from '@/components/ui';
import type { ActivityId } from '@/core/almanac/activities';
import { parseDate } from '@/core/calendar/dates';
import { useWords } from '@/i18n';
import { shareText } from '@/services/share';
import { useConcerned, useShortlist } from '@/stores/planning';

import { DateRow } from './DateRow';
import { DateSummary } from './DateSummary';
import { describeDate, type Occasion, occasionTitle, shortlistText } from './dateWords';

/** More would make a picture too tall for a phone to draw, or for anyone to read in a chat. */
const MOST_PICTURED = 8;

interface ShortlistProps {
  occasion: Occasion;
  days: number[];
}

function Title({ occasion }: { occasion: Occasion }) {
  const title = occasionTitle(useWords(), occasion);
  return (
    <Column gap={8}>
      <Labelled preset="subhead" heading={2} align="center" text={title} />
      <MedicalNotice activityId={occasion.activityId} />
    </Column>
  );
}

function Card({ occasion, days }: ShortlistProps) {
  const words = useWords();
  return (
    <Column gap={16}>
      <Title occasion={occasion} />
      {days.map((day) => (
        <Fragment key={day}>
          <Hairline />
          <Column>
            <DateSummary described={describeDate(words, occasion, day)} />
          </Column>
        </Fragment>
      ))}
    </Column>
  );
}

function Sending({ occasion, days }: ShortlistProps) {
  const words = useWords();
  const { t } = words;
  const text = useMutation({ mutationFn: () => shareText(shortlistText(words, occasion, days)) });
  const picture = useSharePicture();
  const tooMany = days.length > MOST_PICTURED;
  const sendPicture = () =>
    picture.mutate({
      title: t('almanac.shortlist.title'),
      content: <Card occasion={occasion} days={days} />,
    });
  return (
    <>
      {(text.isError || picture.isError) && <Notice problem text={t('almanac.shortlist.failed')} />}
      {text.data === 'copied' && <Notice text={t('almanac.shortlist.copied')} />}
      {tooMany && <Notice text={t('almanac.shortlist.tooMany', { most: MOST_PICTURED })} />}
      <Button
        label={t('almanac.shortlist.asPicture')}
        disabled={tooMany || picture.isPending}
        onPress={sendPicture}
      />
      <TextAction
        label={t('almanac.shortlist.asText')}
        disabled={text.isPending}
        onPress={() => text.mutate()}
      />
      {picture.card}
    </>
  );
}

export function ShortlistScreen({ activityId }: { activityId: ActivityId }) {
  const { t } = useWords();
  const occasion = { activityId, people: useConcerned() };
  const days = useShortlist(activityId).map((date) => parseDate(date));
  const finder = `/finder?activity=${activityId}` as const;
  const empty = days.length === 0;
  return (
    <Page
      back={finder}
      scroll={empty}
      title={t('almanac.shortlist.title')}
      footer={!empty && <Sending key={days.join()} occasion={occasion} days={days} />}
    >
      {empty ? (
        <EmptyState
          mark={t('common.marks.finder')}
          title={t('almanac.shortlist.emptyTitle')}
          text={t('almanac.shortlist.empty')}
          action={{ label: t('almanac.shortlist.choose'), onPress: () => goBack(finder) }}
        />
      ) : (
        <FlatList
          data={days}
          keyExtractor={String}
          renderItem={({ item }) => <DateRow occasion={occasion} day={item} />}
          ListHeaderComponent={<Title occasion={occasion} />}
          ItemSeparatorComponent={Hairline}
          showsVerticalScrollIndicator={false}
        />
      )}
    </Page>
  );
}
