import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { Platform } from 'react-native';

import { type JournalFile, readJournalFile } from './file';

/** Any type may be chosen, since mail and cloud apps often mislabel JSON. Null if cancelled. */
export async function chooseJournalFile(onChosen: () => void): Promise<JournalFile | null> {
  const asset = (await getDocumentAsync({ copyToCacheDirectory: false })).assets?.[0];
  if (!asset) return null;
  onChosen();
  const file = new File(asset.uri);
  try {
    return await readJournalFile(file);
  } finally {
    // iOS hands over a copy of its own, and Android the user's file itself.
    if (Platform.OS === 'ios') file.delete();
  }
}
