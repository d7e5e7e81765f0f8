import { router } from 'expo-router';
import { useState } from 'react';

import { ReadingPage } from '@/components/reading/ReadingPage';
import { EmptyState, Page, TextAction } from '@/components/ui';
import { useSavedReading } from '@/hooks/useSavedReading';
import { useWords } from '@/i18n';
import { readingKey } from '@/services/journal/format';
import { deleteReading, useJournal } from '@/stores/journal';

import { ConfirmDeletion } from './ConfirmDeletion';
import { Reflections } from './Reflections';

const toJournal = () => router.dismissTo('/journal');

export function EntryScreen({ id }: { id: string }) {
  const { t } = useWords();
  const { status, reading } = useSavedReading(id);
  const damaged = useJournal(({ unreadable }) => unreadable.has(readingKey(id)));
  const [deleting, setDeleting] = useState<'asked' | 'done' | null>(null);

  async function remove() {
    await deleteReading(id);
    setDeleting('done');
    toJournal();
  }

  if (reading) {
    const foot = (
      <>
        <TextAction label={t('journal.deleteEntry')} onPress={() => setDeleting('asked')} />
        {deleting === 'asked' && (
          <ConfirmDeletion
            of="entry"
            onDelete={remove}
            onClose={() => setDeleting((step) => (step === 'done' ? step : null))}
          />
        )}
      </>
    );
    const reflections = <Reflections readingId={id} fieldRef={undefined} />;
    return <ReadingPage saved reading={reading} entry={{ reflections, count: 0, foot }} />;
  }
  return (
    <Page back title={t('journal.entry')}>
      {status === 'missing' && !deleting && (
        <EmptyState
          mark={t('common.marks.journal')}
          title={t('journal.missing.title')}
          text={t(damaged ? 'journal.missing.damaged' : 'journal.missing.text')}
          action={{ label: t('journal.missing.action'), onPress: toJournal }}
        />
      )}
    </Page>
  );
}
