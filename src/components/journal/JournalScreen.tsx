import { router } from 'expo-router';

import { JournalBackup } from '@/components/account/JournalBackup';
import { usePullToSync } from '@/components/account/usePullToSync';
import { EmptyState, HeadAction, Notice, Page, TextAction } from '@/components/ui';
import { useOpenJournal } from '@/hooks/useOpenJournal';
import { useWords } from '@/i18n';
import type { JournalState } from '@/stores/journal';
import { entriesOf } from '@/stores/journalEntries';

import { ImportSheet } from './ImportSheet';
import { JournalList, type JournalView } from './JournalList';
import { JournalNotes } from './JournalNotes';
import { Opening } from './Opening';
import { useExport } from './useExport';
import { useImport } from './useImport';

const readShelf = ({ status, records, unreadable }: JournalState) => ({
  status,
  entries: entriesOf(records.values()),
  unreadable: unreadable.size,
});

export function JournalScreen({ view }: { view: JournalView }) {
  const { t } = useWords();
  const { status, entries, unreadable } = useOpenJournal(readShelf);
  const exporting = useExport();
  const importing = useImport();
  const pullToSync = usePullToSync();
  const open = status === 'open';
  const listed = open && entries.length > 0;
  const notes = <JournalNotes unreadable={unreadable} />;

  return (
    <>
      <Page
        title={t('common.tabs.journal')}
        scroll={!listed}
        refreshControl={pullToSync}
        right={
          (listed || unreadable > 0) && (
            <HeadAction label={t('journal.file.exportShort')} onPress={exporting.start} />
          )
        }
      >
        {exporting.problem && <Notice problem text={exporting.problem} />}
        {!open && <Opening status={status} />}
        {listed && (
          <JournalList
            entries={entries}
            view={view}
            onView={(chosen) => router.setParams({ view: chosen })}
            notes={notes}
            refreshControl={pullToSync}
          />
        )}
        {open && !listed && (
          <>
            {unreadable > 0 ? notes : <JournalBackup empty />}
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
