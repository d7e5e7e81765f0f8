import { getDocumentAsync } from 'expo-document-picker';

import { readJournalFile } from './file';
import type * as Phone from './transfer';

export const chooseJournalFile: typeof Phone.chooseJournalFile = async (onChosen) => {
  const file = (await getDocumentAsync({ base64: false })).assets?.[0]?.file;
  if (!file) return null;
  onChosen();
  return readJournalFile(file);
};
