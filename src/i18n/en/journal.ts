export const journal = {
  views: { entries: 'Entries', questions: 'Questions over time' },
  search: 'Search questions and reflections',
  searchShort: 'Search',
  filter: 'Filter by hexagram',
  filterNote: 'An entry counts under the hexagram cast and under the one it changes to.',
  allHexagrams: 'All hexagrams',
  entryCount: { one: '1 entry', other: '%{count} entries' },
  questionCount: { one: '1 question', other: '%{count} questions' },
  reflectionCount: { one: '1 reflection', other: '%{count} reflections' },
  change: '%{from} → %{to}',
  changeSpoken: '%{from} changing to %{to}',
  month: '%{month} %{year}',
  noMatch: 'Nothing in the journal matches.',
  noQuestions: 'Ask a question when you cast, and it will be listed here under its month.',
  showAll: 'Show everything',
  empty: {
    title: 'No readings yet',
    text: 'The readings that you save are kept here, with room to write what came of them.',
    cast: 'Cast a reading',
  },
  andMore: { one: 'And 1 more.', other: 'And %{count} more.' },
  notBackedUp:
    'On this device only, and not backed up: a new phone needs an export or an account. %{exported}',
  signedOut: 'Signed out: what you write now stays on this device until you sign in. %{exported}',
  exportedOn: 'Last exported on %{date}.',
  neverExported: 'Never exported.',
  stillPublic: {
    one: 'A question that you shared is still public. It will be withdrawn once the server can be reached.',
    other:
      '%{count} questions that you shared are still public. They will be withdrawn once the server can be reached.',
  },
  rescued: {
    notice: {
      one: '1 deleted entry was kept, since it holds writing that the deleting device had not seen.',
      other:
        '%{count} deleted entries were kept, since they hold writing that the deleting device had not seen.',
    },
    open: 'Open it',
    entry:
      'This entry was deleted on a device that had not seen all that is written on it, so it was kept.',
    keep: 'Keep it',
    reflection: 'Kept from a different edit, made on another device',
  },
  unreadable: {
    one: '1 record could not be read. It is set aside unchanged, and goes into every export.',
    other:
      '%{count} records could not be read. They are set aside unchanged, and go into every export.',
  },
  openFailed: 'The journal could not be opened. Nothing in it has been changed.',
  saveFailed: 'This could not be saved. Your text is still here: free some space and try again.',
  deleteFailed: 'This device refused the deletion. Free some space and try again.',
  entry: 'Entry',
  deleteEntry: 'Delete this entry',
  reflection: {
    new: 'New reflection',
    prompt: 'What came of it? How does it read now?',
    add: 'Add reflection',
    saved: 'Reflection saved',
    edit: 'Edit',
    delete: 'Delete',
    editing: 'Edit reflection',
    saveChanges: 'Save changes',
  },
  confirm: {
    entry: {
      title: 'Delete this entry?',
      text: 'The reading, its guidance and its reflections will be erased. Only an earlier export can bring them back.',
      action: 'Delete entry',
    },
    sharedEntry: {
      text: 'The reading, its guidance and its reflections will be erased, and its question withdrawn from the communal space. If you are offline, the question stays public until you reconnect.',
    },
    reflection: {
      title: 'Delete this reflection?',
      text: 'Its text will be erased. Only an earlier export can bring it back.',
      action: 'Delete reflection',
    },
    changes: {
      title: 'Discard your changes?',
      text: 'The reflection will stay as it was last saved.',
      action: 'Discard changes',
    },
  },
  missing: {
    title: 'This entry cannot be opened',
    text: 'It is not in this device’s journal. It may have been deleted, or saved on another device.',
    damaged: 'Its record could not be read. It is set aside unchanged, and goes into every export.',
    action: 'Go to the journal',
  },
  file: {
    exportShort: 'Export',
    export: 'Export the journal',
    exportNote: 'Every entry and reflection, in one file',
    exportFailed: 'The journal could not be exported. Free some space and try again.',
    import: 'Import a journal',
    importNote: 'Merges an exported file with this journal',
    importing: 'Importing…',
    importFailed:
      'This device has no room for the file. Nothing was changed: free some space and try again.',
    brought: 'Added or brought up to date: %{what}.',
    nothingNew: 'The file holds nothing newer than this journal.',
    wouldRemove:
      'The file records the deletion of %{what} that this journal still holds. Nothing has been imported yet.',
    importAndKeep: 'Import, and keep them',
    importAndRemove: 'Import, and remove them',
    removed: 'Removed, as the file records: %{what}.',
    skipped: {
      one: '1 record in the file was left out. Keep the file.',
      other: '%{count} records in the file were left out. Keep the file.',
    },
    causes: {
      notRecord: 'Record %{position} is not an entry, a reflection or a deletion.',
      time: 'Record %{position}: %{field} is %{value}, but must be a time with its zone, like 2027-01-06 09:30+08:00.',
      year: 'Record %{position}: %{field} is %{value}, outside 1901 to 2100.',
      length: 'Record %{position}: its %{field} is blank or too long.',
      lines: 'Record %{position}: its hexagram numbers are not those of its lines, %{value}.',
      field: 'Record %{position}: %{field} is missing or not valid (%{value}).',
    },
    damaged: {
      one: '1 record was already damaged when the file was exported. Its text is in the file, under “unreadable”.',
      other:
        '%{count} records were already damaged when the file was exported. Their text is in the file, under “unreadable”.',
    },
    deletedSince: 'In the file, but deleted since it was made: %{what}.',
    restore: 'Restore',
    leaveDeleted: 'Leave deleted',
    restored: 'Restored: %{what}.',
  },
  faults: {
    missing: 'This entry is no longer in the journal.',
    changed: 'This reflection was changed elsewhere.',
    notJournal: 'This file is not a journal exported from this app. Nothing was changed.',
    brokenJson:
      'This journal file is cut short, or an edit has broken its JSON. Nothing was changed.',
    encoding:
      'This file is not UTF-8 text. If it is a journal, save it again as UTF-8. Nothing was changed.',
    laterFormat: 'This file comes from a later version of the app. Update the app to import it.',
    tooLarge: 'This file is over the limit of 250 MB. Nothing was changed.',
  },
};
