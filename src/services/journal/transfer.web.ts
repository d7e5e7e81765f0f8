import { getDocumentAsync } from 'expo-document-picker';

import type { ChosenFile } from './file';

export async function chooseFile(): Promise<ChosenFile | null> {
  return (await getDocumentAsync({ base64: false })).assets?.[0]?.file ?? null;
}
