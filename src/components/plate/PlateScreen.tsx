import { useState } from 'react';

import { addressOf } from '@/components/reading/AddressedReading';
import { HeadAction, Page } from '@/components/ui';
import type { Reading } from '@/core/journal/records';
import { useWords } from '@/i18n';

import { PlateTab } from './PlateTab';
import { SharePlateSheet } from './SharePlateSheet';

export function PlateScreen({ reading }: { reading: Reading }) {
  const { t } = useWords();
  const [cast, setCast] = useState(reading);
  const [sharing, setSharing] = useState(false);
  return (
    <Page
      title={t('plate.title')}
      back={addressOf('/reading', reading)}
      right={<HeadAction label={t('plate.share.title')} onPress={() => setSharing(true)} />}
    >
      <PlateTab
        cast={cast}
        onTopic={(topic) => setCast({ ...cast, topic, line: null })}
        onLine={(line) => setCast({ ...cast, line })}
      />
      {sharing && (
        <SharePlateSheet cast={cast} question={cast.question} onClose={() => setSharing(false)} />
      )}
    </Page>
  );
}
