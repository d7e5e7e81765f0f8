import { useState } from 'react';

import { Confirm, TextAction } from '@/components/ui';
import { useWords } from '@/i18n';
import { startOver } from '@/stores/cast';

/** It lies right under the toss button, and so asks first. */
export function StartOver({ lineCount }: { lineCount: number }) {
  const { t } = useWords();
  const [asking, setAsking] = useState(false);
  return (
    <>
      <TextAction tone="softInk" label={t('cast.startOver')} onPress={() => setAsking(true)} />
      {asking && (
        <Confirm
          title={t('cast.startOverTitle')}
          text={t('cast.startOverText', { count: lineCount })}
          actions={[{ label: t('cast.clearLines'), kind: 'danger', onPress: startOver }]}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
