import { router } from 'expo-router';
import { useRef, useState } from 'react';
import type { ScrollView, TextInput } from 'react-native';

import { ReadingBody } from '@/components/reading/ReadingBody';
import { EmptyState, HeadAction, Later, Page, TextAction } from '@/components/ui';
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
  const page = useRef<ScrollView>(null);
  const field = useRef<TextInput>(null);

  function reflect() {
    page.current?.scrollToEnd({ animated: false });
    field.current?.focus();
  }

  async function remove() {
    await deleteReading(id);
    setDeleting('done');
    toJournal();
  }

  return (
    <Page
      back
      title={t('journal.entry')}
      scrollRef={page}
      right={reading && <HeadAction label={t('journal.reflect')} onPress={reflect} />}
    >
      {reading && (
        <>
          <ReadingBody reading={reading} />
          <Later>
            <Reflections readingId={id} fieldRef={field} />
            <TextAction label={t('journal.deleteEntry')} onPress={() => setDeleting('asked')} />
          </Later>
        </>
      )}
      {status === 'missing' && !deleting && (
        <EmptyState
          mark={t('common.marks.journal')}
          title={t('journal.missing.title')}
          text={t(damaged ? 'journal.missing.damaged' : 'journal.missing.text')}
          action={{ label: t('journal.missing.action'), onPress: toJournal }}
        />
      )}
      {deleting === 'asked' && (
        <ConfirmDeletion
          of="entry"
          onDelete={remove}
          onClose={() => setDeleting((step) => (step === 'done' ? step : null))}
        />
      )}
    </Page>
  );
}
