import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { Platform } from 'react-native';

import type { ChosenFile } from './file';

/** Any type may be chosen, since mail and cloud apps often mislabel JSON. Null if cancelled. */
export async function chooseFile(): Promise<ChosenFile | null> {
  // On Android the copy would land outside the folders that Expo Go lets a project read.
  const copyToCacheDirectory = Platform.OS !== 'android';
  const asset = (await getDocumentAsync({ copyToCacheDirectory })).assets?.[0];
  return asset ? new File(asset.uri) : null;
}
