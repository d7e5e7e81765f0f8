import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';

import { useSharePicture } from '@/components/share';
import { Button, Column, Hairline, Notice, Row, Section, Sheet, Text } from '@/components/ui';
import { tellPlate } from '@/content/plate';
import { isDated, judgeQuestion, type PlateQuestion } from '@/core/plate/question';
import { useWords } from '@/i18n';
import { shareText } from '@/services/share';

import { LineTable } from './LineTable';
import { momentName } from './lineWords';
import { pillarSignsOf } from './pillarSigns';
import { PillarStrip } from './PillarStrip';
import { plateAsText, plateTitle } from './plateAsText';

interface Shared {
  cast: PlateQuestion;
  question: string | null;
}

function PlateCard({ cast, question }: Shared) {
  const words = useWords();
  const judgement = judgeQuestion(cast);
  const told = tellPlate(cast, words.language, judgement);
  return (
    <Column>
      {isDated(cast) && (
        <Text preset="label" align="center">
          {momentName(words, cast)}
        </Text>
      )}
      {!!question && (
        <Text typed preset="subhead" italic align="center">
          {question}
        </Text>
      )}
      <PillarStrip pillars={pillarSignsOf(cast, judgement.plate)} />
      <Hairline />
      <LineTable judgement={judgement} />
      <Section title={words.t('plate.says')} tenor={told.verdict}>
        <Text>{told.summary}</Text>
        <Text preset="small" tone="softInk">
          {told.care ?? told.whenSentence}
        </Text>
      </Section>
    </Column>
  );
}

/** Hands the plate to another app. Nothing here touches the communal space. */
export function SharePlateSheet({ cast, question, onClose }: Shared & { onClose: () => void }) {
  const words = useWords();
  const { t } = words;
  const [withQuestion, setWithQuestion] = useState(false);
  const shown = withQuestion ? question : null;
  const picture = useSharePicture();
  const text = useMutation({ mutationFn: () => shareText(plateAsText(words, cast, shown)) });
  const busy = picture.isPending || text.isPending;
  return (
    <>
      <Sheet title={t('plate.share.title')} onClose={onClose}>
        <Text preset="small" tone="softInk">
          {t('plate.share.text')}
        </Text>
        {!!question && (
          <Row
            toggles
            title={t('plate.share.question')}
            checked={withQuestion}
            onPress={() => {
              text.reset();
              setWithQuestion(!withQuestion);
            }}
          />
        )}
        <Button
          label={t('plate.share.picture')}
          disabled={busy}
          onPress={() => {
            text.reset();
            picture.mutate({
              title: plateTitle(words, judgeQuestion(cast).plate),
              content: <PlateCard cast={cast} question={shown} />,
            });
          }}
        />
        <Button
          kind="outline"
          label={t('plate.share.asText')}
          disabled={busy}
          onPress={() => {
            picture.reset();
            text.mutate();
          }}
        />
        {text.data === 'copied' && <Notice text={t('plate.share.copied')} />}
        {(picture.isError || text.isError) && <Notice problem text={t('plate.share.failed')} />}
      </Sheet>
      {picture.card}
    </>
  );
}
