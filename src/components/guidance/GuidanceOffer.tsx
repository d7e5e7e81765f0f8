import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';

import { TopicSheet } from '@/components/reading/TopicSheet';
import { Button, Column, glossary, Notice, Pending, Row, Section, Text } from '@/components/ui';
import { suggestionFor } from '@/content/topicCues';
import { refillDateAfter } from '@/core/api';
import type { Topic } from '@/core/plate/topics';
import { useWords } from '@/i18n';
import { api } from '@/services/api';
import { troubleOf } from '@/services/api/errors';
import { ALWAYS_FRESH } from '@/services/queries';
import { type Setback, useSetbacks } from '@/stores/guidance';

import type { GuidanceTabProps } from './GuidanceTab';
import { SetbackNotice } from './SetbackNotice';
import { WellLevel } from './WellLevel';

const useWell = () => useQuery({ queryKey: ['well'], queryFn: () => api.well(), ...ALWAYS_FRESH });

/** What the well's state says of a request not yet made. */
function foreseen({ data: well, error }: ReturnType<typeof useWell>): Setback | undefined {
  if (error) return { trouble: troubleOf(error) };
  if (well && well.used >= well.capacity) {
    return { refillDate: refillDateAfter(new Date(`${well.month}-01`)) };
  }
}

function Standing({ reading: { id, guidanceState }, saved }: Omit<GuidanceTabProps, 'actions'>) {
  const { t } = useWords();
  const well = useWell();
  const setback = useSetbacks((setbacks) => setbacks[id]) ?? foreseen(well);
  if (setback) return <SetbackNotice setback={setback} retryFromJournal={saved} />;
  if (guidanceState === 'rested') return <Notice text={t('guidance.restedEarlier')} />;
  if (guidanceState === 'failed') return <Notice text={t('guidance.failedEarlier')} />;
  return null;
}

/** The topic, what asking makes public, and the button that asks. */
export function GuidanceOffer({ reading, saved, actions }: GuidanceTabProps) {
  const { t, term } = useWords();
  const suggested = suggestionFor(reading);
  const topic = reading.topic ?? suggested;
  const [choosing, setChoosing] = useState<'toAsk' | 'toChange' | null>(null);

  const choose = (chosen: Topic) =>
    choosing === 'toAsk' ? actions.ask(chosen) : actions.setTopic(chosen);
  const label = reading.guidance === null ? 'guidance.ask' : 'guidance.renew';
  return (
    <Column gap={8}>
      {!actions.asking && <Standing reading={reading} saved={saved} />}
      <Row
        title={t('guidance.topic')}
        note={suggested ? t('guidance.suggested') : undefined}
        value={topic ? term('topics', topic).name : t('guidance.noTopic')}
        onPress={() => setChoosing('toChange')}
      />
      <Text preset="small" tone="softInk">
        {t('guidance.mark')}
      </Text>
      <Button
        label={t(actions.asking ? 'guidance.pending' : label)}
        disabled={actions.asking}
        onPress={() => (topic ? actions.ask(suggested) : setChoosing('toAsk'))}
      />
      {choosing && <TopicSheet value={topic} onChoose={choose} onClose={() => setChoosing(null)} />}
    </Column>
  );
}

/** The well, how guidance is made, and what is sent. */
export function GuidanceTerms() {
  const { t } = useWords();
  const well = useWell();
  return (
    <Column gap={4}>
      {!well.isError && (
        <Section title={t('guidance.well.title')} terms={glossary('well')}>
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
  );
}
