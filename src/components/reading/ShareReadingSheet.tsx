import { useState } from 'react';

import { GuidanceOpening } from '@/components/guidance/GuidanceAnswer';
import { useSharePicture } from '@/components/share';
import { Button, Column, Notice, Passage, Pending, Row, Sheet, Text } from '@/components/ui';
import { readGuidance } from '@/core/guidanceText';
import { hasCurrentGuidance } from '@/core/journal/guidance';
import type { Reading } from '@/core/journal/records';
import { passagesToRead } from '@/core/leadingText';
import { usePlainWords } from '@/hooks/usePlainWords';
import { useWords } from '@/i18n';

import { castDate } from './castMoment';
import { CastPicture } from './CastPicture';
import { HexagramPair } from './HexagramPair';
import { Headline } from './LeadingText';
import { passageAt } from './passages';

interface ShareReadingSheetProps {
  reading: Reading;
  /** Shows the guidance's answer, if there is one, in place of the leading text. */
  withGuidance: boolean;
  onClose: () => void;
}

export function ShareReadingSheet({ reading, withGuidance, onClose }: ShareReadingSheetProps) {
  const words = useWords();
  const { t } = words;
  const picture = useSharePicture();
  const [withQuestion, setWithQuestion] = useState(false);
  const [leading] = passagesToRead(reading.lineValues);
  const plainWords = usePlainWords(leading.hexagram);
  const plain = plainWords.data?.passages[leading.line];
  const voices = reading.guidanceFacts?.answer?.voices;
  const guidance =
    withGuidance && hasCurrentGuidance(reading) && voices && readGuidance(reading.guidance ?? '');

  function share(onSuccess: () => void) {
    const content = (
      <>
        <Column gap={8}>
          <Text preset="label" align="center">
            {castDate(words, reading)}
          </Text>
          {withQuestion && (
            <Text typed italic preset="subhead" align="center">
              {reading.question}
            </Text>
          )}
          <CastPicture reading={reading} />
          <HexagramPair reading={reading} />
        </Column>
        {guidance ? (
          <GuidanceOpening parts={guidance} voices={voices} />
        ) : (
          <Column gap={12}>
            <Headline text={plain?.headline ?? ''} />
            <Passage quiet passage={passageAt(words, leading)} />
            <Text>{plain?.plain}</Text>
          </Column>
        )}
      </>
    );
    picture.mutate({ title: words.hexagramName(reading.primaryHex), content }, { onSuccess });
  }

  return (
    <>
      <Sheet title={t('reading.share.title')} onClose={onClose}>
        {(close) => (
          <>
            <Text>{t(guidance ? 'reading.share.guidance' : 'reading.share.reading')}</Text>
            {!plain && <Pending of={plainWords} />}
            {reading.question !== null && (
              <Row
                toggles
                title={t('plate.share.question')}
                checked={withQuestion}
                onPress={() => setWithQuestion(!withQuestion)}
              />
            )}
            <Button
              label={t('reading.share.picture')}
              disabled={!plain || picture.isPending}
              onPress={() => share(close)}
            />
            {picture.isError && <Notice problem text={t('plate.share.failed')} />}
          </>
        )}
      </Sheet>
      {picture.card}
    </>
  );
}
