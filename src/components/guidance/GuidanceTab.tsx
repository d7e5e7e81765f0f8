import type { ReadingActions } from '@/components/reading/useReadingActions';
import { Column, Notice, Text, TextAction } from '@/components/ui';
import { guidanceFactsOf, hasCurrentGuidance } from '@/core/journal/guidance';
import type { Reading } from '@/core/journal/records';
import { useWords } from '@/i18n';
import { useSetbacks } from '@/stores/guidance';

import { GuidanceAnswer } from './GuidanceAnswer';
import { GuidanceOffer, GuidanceTerms } from './GuidanceOffer';
import { SetbackNotice } from './SetbackNotice';

export interface GuidanceTabProps {
  reading: Reading;
  saved: boolean;
  actions: ReadingActions;
}

function InMyLanguage({ reading, actions }: GuidanceTabProps) {
  const { t } = useWords();
  const setback = useSetbacks((setbacks) => setbacks[reading.id]);
  const label = reading.guidanceFacts?.receipt ? 'guidance.translateFree' : 'guidance.translate';
  return (
    <>
      {setback && <SetbackNotice setback={setback} />}
      <TextAction
        label={t(actions.asking ? 'guidance.pending' : label)}
        disabled={actions.asking}
        onPress={() => actions.ask()}
      />
    </>
  );
}

export function GuidanceTab(props: GuidanceTabProps) {
  const { reading } = props;
  const { t, term, language } = useWords();
  const facts = guidanceFactsOf(reading);
  if (reading.guidance === null || facts === null) {
    return (
      <Column gap={12}>
        <Text tone="softInk" align="center">
          {t('guidance.promise')}
        </Text>
        <GuidanceOffer {...props} />
        <GuidanceTerms />
      </Column>
    );
  }

  const current = hasCurrentGuidance(reading);
  const outdated =
    reading.guidanceTopic === reading.topic
      ? t('guidance.outdated.cast')
      : t('guidance.outdated.topic', {
          topic: term('topics', reading.guidanceTopic ?? 'self').name,
        });
  return (
    <Column gap={8}>
      {!current && <Notice text={outdated} />}
      {!current && <GuidanceOffer {...props} />}
      {current && facts.language !== language && <InMyLanguage {...props} />}
      <GuidanceAnswer text={reading.guidance} facts={facts} />
      <Text preset="small" italic tone="softInk" align="center">
        {t('guidance.kept')}
      </Text>
    </Column>
  );
}
