import { useState } from 'react';

import { PlateTab } from '@/components/plate/PlateTab';
import { SharePlateSheet } from '@/components/plate/SharePlateSheet';
import { HeadAction, Page, Text } from '@/components/ui';
import type { UndatedCase } from '@/core/plate/question';
import { useWords } from '@/i18n';

interface CasePageProps {
  cast: UndatedCase;
  onChange: (cast: UndatedCase) => void;
}

/** A case with pillars and no date has only its plate, and cannot be saved. */
export function CasePage({ cast, onChange }: CasePageProps) {
  const { t } = useWords();
  const [sharing, setSharing] = useState(false);
  return (
    <Page
      back
      gap={8}
      title={t('reading.case.title')}
      right={<HeadAction label={t('reading.share.action')} onPress={() => setSharing(true)} />}
    >
      <PlateTab
        cast={cast}
        onTopic={(topic) => onChange({ ...cast, topic, line: null })}
        onLine={(line) => onChange({ ...cast, line })}
      />
      <Text preset="small" italic tone="softInk" align="center">
        {t('reading.case.note')}
      </Text>
      {sharing && <SharePlateSheet cast={cast} question={null} onClose={() => setSharing(false)} />}
    </Page>
  );
}
