import { useQuery } from '@tanstack/react-query';
import { router, useIsFocused } from 'expo-router';

import { usePullToSync } from '@/components/account/usePullToSync';
import { EmptyState, HeadAction, Notice, Page, TextAction } from '@/components/ui';
import { useWords } from '@/i18n';
import { journalQueries } from '@/stores/journal';

import { ImportSheet } from './ImportSheet';
import { JournalList, type JournalView } from './JournalList';
import { JournalNotes } from './JournalNotes';
import { Opening } from './Opening';
import { useExport } from './useExport';
import { useImport } from './useImport';

export function JournalScreen({ view }: { view: JournalView }) {
  const { t } = useWords();
  // Followed only while it shows, so that a hidden list slows no save.
  const enabled = useIsFocused();
  const opening = useQuery({ ...journalQueries.entries, enabled });
  const journal = opening.data;
  const listed = !!journal && journal.entries.length > 0;
  const exporting = useExport();
  const importing = useImport();
  const pullToSync = usePullToSync();

  return (
    <>
      <Page
        title={t('common.tabs.journal')}
        scroll={!listed}
        refreshControl={pullToSync}
        right={
          (listed || !!journal?.unreadable) && (
            <HeadAction label={t('journal.file.exportShort')} onPress={exporting.start} />
          )
        }
      >
        {exporting.problem && <Notice problem text={exporting.problem} />}
        {!journal && <Opening of={opening} />}
        {listed && (
          <JournalList
            entries={journal.entries}
            view={view}
            onView={(chosen) => router.setParams({ view: chosen })}
            notes={<JournalNotes {...journal} />}
            refreshControl={pullToSync}
          />
        )}
        {journal && !listed && (
          <>
            <JournalNotes {...journal} />
            <EmptyState
              mark={t('common.marks.journal')}
              title={t('journal.empty.title')}
              text={t('journal.empty.text')}
              action={{ label: t('journal.empty.cast'), onPress: () => router.navigate('/cast') }}
            />
            <TextAction
              label={t(importing.reading ? 'journal.file.importing' : 'journal.file.import')}
              onPress={importing.start}
            />
          </>
        )}
      </Page>
      <ImportSheet of={importing} />
    </>
  );
}
