import { ENTRY, type Stop } from './stop';

export const journalStops: Stop[] = [
  { name: 'journal', address: '/journal' },
  { name: 'journal-questions', address: '/journal?view=questions' },
  { name: 'journal-entry', address: `/journal/${ENTRY}` },
  { name: 'journal-reflections', address: `/journal/${ENTRY}?tab=reflections` },
  { name: 'account', address: '/account' },
];
