import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';

import { Confirm, TextAction } from '@/components/ui';
import { useReading } from '@/hooks/useReading';
import { useWords } from '@/i18n';
import { putCastAway } from '@/stores/cast';

/** Makes way for a new cast, offering first to save the finished one. */
export function CastAgain({ id }: { id: string }) {
  const { t } = useWords();
  const [asking, setAsking] = useState(false);
  const { save } = useReading(id);
  const saving = useMutation({ mutationFn: save });
  return (
    <>
      <TextAction label={t('cast.again')} onPress={() => setAsking(true)} />
      {asking && (
        <Confirm
          title={t('cast.unsavedTitle')}
          text={t('cast.unsavedText')}
          problem={saving.isError ? t('reading.saveFailed') : null}
          actions={[
            { label: t('cast.saveAndCast'), onPress: () => saving.mutate() },
            { label: t('cast.discard'), kind: 'danger', onPress: putCastAway },
          ]}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
