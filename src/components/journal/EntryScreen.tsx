import { useMutation, useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';

import { ReadingPage } from '@/components/reading/ReadingPage';
import { EmptyState, Notice, Page, TextAction } from '@/components/ui';
import { isShared } from '@/core/journal/posts';
import { useSavedReading } from '@/hooks/useSavedReading';
import { useWords } from '@/i18n';
import { deleteReading } from '@/services/journal/writing';
import { editReading, journalQueries } from '@/stores/journal';
import { sendWithdrawals } from '@/stores/sharing';

import { ConfirmDeletion } from './ConfirmDeletion';
import { Reflections } from './Reflections';

const toJournal = () => router.dismissTo('/journal');

function MissingEntry({ id }: { id: string }) {
  const { t } = useWords();
  const damaged = useQuery(journalQueries.damaged(id)).data;
  return (
    <EmptyState
      mark={t('common.marks.journal')}
      title={t('journal.missing.title')}
      text={t(damaged ? 'journal.missing.damaged' : 'journal.missing.text')}
      action={{ label: t('journal.missing.action'), onPress: toJournal }}
    />
  );
}

function RescueNotice({ id }: { id: string }) {
  const { t } = useWords();
  const { mutate } = useMutation({ mutationFn: () => editReading(id, { rescued: false }) });
  return (
    <Notice
      text={t('journal.rescued.entry')}
      action={{ label: t('journal.rescued.keep'), onPress: () => mutate() }}
    />
  );
}

export function EntryScreen({ id }: { id: string }) {
  const { t } = useWords();
  const { status, reading } = useSavedReading(id);
  const reflections = useQuery(journalQueries.reflections(id));
  const [deleting, setDeleting] = useState<'entry' | 'sharedEntry' | 'done' | null>(null);

  async function remove() {
    await deleteReading(id);
    void sendWithdrawals();
    setDeleting('done');
    toJournal();
  }

  return (
    <>
      {reading ? (
        <ReadingPage
          saved
          reading={reading}
          entry={{
            reflections: <Reflections readingId={id} saved={reflections} />,
            count: reflections.data?.length ?? 0,
            notice: reading.rescued && <RescueNotice id={id} />,
            foot: (
              <TextAction
                label={t('journal.deleteEntry')}
                onPress={() => setDeleting(isShared(reading) ? 'sharedEntry' : 'entry')}
              />
            ),
          }}
        />
      ) : (
        <Page back title={t('journal.entry')}>
          {status === 'missing' && !deleting && <MissingEntry id={id} />}
        </Page>
      )}
      {deleting && deleting !== 'done' && (
        <ConfirmDeletion
          of={deleting}
          onDelete={remove}
          onClose={() => setDeleting((step) => (step === 'done' ? step : null))}
        />
      )}
    </>
  );
}
