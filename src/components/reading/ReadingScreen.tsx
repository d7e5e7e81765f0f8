import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';

import { HeadAction, Notice, Page } from '@/components/ui';
import type { Reading } from '@/core/journal/records';
import { useReading } from '@/hooks/useReading';
import { useWords } from '@/i18n';
import { announce } from '@/services/systemUi';

import { ReadingBody } from './ReadingBody';

export function ReadingScreen({ reading }: { reading: Reading }) {
  const { t } = useWords();
  const { saved, save } = useReading(reading.id);
  const saving = useMutation({
    mutationFn: save,
    onSuccess: () => announce(t('reading.savedSpoken')),
  });
  const keep = () => saving.mutate();
  const action = saved ? (
    <HeadAction
      label={t('reading.saved')}
      onPress={() => router.dismissTo(`/journal/${reading.id}`, { withAnchor: true })}
    />
  ) : (
    <HeadAction label={t('reading.save')} onPress={keep} />
  );
  return (
    <Page
      back
      title={t('reading.title')}
      right={action}
      footer={saving.isError && <Notice problem text={t('reading.saveFailed')} />}
    >
      <ReadingBody reading={reading} />
    </Page>
  );
}
