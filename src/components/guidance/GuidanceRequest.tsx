import { useMutation, useQuery } from '@tanstack/react-query';
import { useRef, useState } from 'react';
import type { ScrollView } from 'react-native';

import { TopicSheet } from '@/components/reading/TopicSheet';
import { Button, Column, Page, Pending, Row, Section, Text } from '@/components/ui';
import { refillDateAfter, type Well } from '@/core/api';
import type { Reading } from '@/core/journal/records';
import type { Topic } from '@/core/plate/topics';
import { useWords } from '@/i18n';
import { api } from '@/services/api';
import { troubleOf } from '@/services/api/errors';
import { ALWAYS_FRESH } from '@/services/queries';
import { announce } from '@/services/systemUi';
import { requestGuidance, type Setback, useSetbacks } from '@/stores/guidance';
import { editReading } from '@/stores/journal';

import { GuidanceHead } from './GuidanceHead';
import { SetbackNotice } from './SetbackNotice';
import { WellLevel } from './WellLevel';

/** What the well's state says of a request not yet made. */
function foreseen({
  data: value,
  error,
}: {
  data?: Well;
  error: Error | null;
}): Setback | undefined {
  if (error) return { trouble: troubleOf(error) };
  if (value && value.used >= value.capacity) {
    return { refillDate: refillDateAfter(new Date(`${value.month}-01`)) };
  }
}

interface GuidanceRequestProps {
  reading: Reading;
  save: () => Promise<void>;
  setTopic: (topic: Topic) => Promise<void>;
}

export function GuidanceRequest({ reading, save, setTopic }: GuidanceRequestProps) {
  const { t, term, language } = useWords();
  const well = useQuery({ queryKey: ['well'], queryFn: () => api.well(), ...ALWAYS_FRESH });
  const task = useMutation({ mutationFn: (task: () => Promise<unknown>) => task() });
  const lastSetback = useSetbacks((setbacks) => setbacks[reading.id]);
  const scroller = useRef<ScrollView>(null);
  const [asked, setAsked] = useState(false);
  const [choosing, setChoosing] = useState<'toAsk' | 'toChange' | null>(null);

  const pending = reading.guidanceState === 'pending';
  const setback = task.error
    ? { trouble: troubleOf(task.error) }
    : asked
      ? lastSetback
      : foreseen(well);

  const ask = (chosen?: Topic) =>
    task.mutate(async () => {
      scroller.current?.scrollTo({ y: 0 });
      await save();
      if (chosen) await editReading(reading.id, { topic: chosen });
      setAsked(true);
      if (await requestGuidance(reading.id, language)) announce(t('guidance.received'));
      else void well.refetch();
    });

  function choose(topic: Topic) {
    setChoosing(null);
    if (choosing === 'toAsk') void ask(topic);
    else task.mutate(() => setTopic(topic));
  }

  const footer = (
    <Button
      label={t(pending ? 'guidance.pending' : 'guidance.ask')}
      disabled={pending || task.isPending}
      onPress={() => (reading.topic ? ask() : setChoosing('toAsk'))}
    />
  );

  return (
    <Page back title={t('guidance.title')} gap={12} footer={footer} scrollRef={scroller}>
      {setback && <SetbackNotice setback={setback} />}
      <GuidanceHead reading={reading} />
      <Row
        title={t('guidance.topic')}
        value={reading.topic ? term('topics', reading.topic).name : t('guidance.noTopic')}
        onPress={() => setChoosing('toChange')}
      />
      <Column gap={4}>
        {!well.isError && (
          <Section title={t('guidance.well.title')}>
            {well.data ? <WellLevel well={well.data} /> : <Pending />}
          </Section>
        )}
        {(['made', 'sent'] as const).map((part) => (
          <Section key={part} title={t(`guidance.${part}.title`)}>
            <Text preset="small" tone="softInk">
              {t(`guidance.${part}.text`)}
            </Text>
          </Section>
        ))}
      </Column>
      {choosing && (
        <TopicSheet value={reading.topic} onChoose={choose} onClose={() => setChoosing(null)} />
      )}
    </Page>
  );
}
