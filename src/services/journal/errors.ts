export type JournalFault =
  'missing' | 'changed' | 'notJournal' | 'brokenJson' | 'encoding' | 'laterFormat' | 'tooLarge';

const MESSAGES: Record<JournalFault, string> = {
  missing: 'The reading is not in the journal',
  changed: 'The reflection was changed or deleted elsewhere',
  notJournal: 'The file is not an exported journal',
  brokenJson: 'The journal file is cut short, or an edit has left it invalid JSON',
  encoding: 'The file is not UTF-8 text',
  laterFormat: 'The file was exported by a later version of the app',
  tooLarge: 'The file is over 250 MB',
};

/** A refusal. `fault` lets a screen say what is wrong in the reader's language. */
export class JournalError extends Error {
  constructor(readonly fault: JournalFault) {
    super(MESSAGES[fault]);
    this.name = 'JournalError';
  }
}

export const faultOf = (error: unknown) => (error instanceof JournalError ? error.fault : null);
