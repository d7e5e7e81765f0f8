import type { Words } from '@/i18n';
import type { Tally } from '@/services/journal/merging';

/** "2 entries and 1 reflection", or nothing. */
export const tallyText = ({ t, list }: Words, { readings, reflections }: Tally) =>
  list([
    ...(readings > 0 ? [t('journal.entryCount', { count: readings })] : []),
    ...(reflections > 0 ? [t('journal.reflectionCount', { count: reflections })] : []),
  ]);
