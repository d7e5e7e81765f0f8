import { setStringAsync } from 'expo-clipboard';

import type * as Phone from './share';

const DOWNLOAD_START_MS = 60_000;

const download = (name: string, href: string) =>
  Object.assign(document.createElement('a'), { download: name, href }).click();

export const shareText: typeof Phone.shareText = async (text) => {
  if (!(await setStringAsync(text))) throw new Error('The browser refused to copy');
  return 'copied';
};

export const shareFile: typeof Phone.shareFile = async (name, type, text) => {
  const address = URL.createObjectURL(new Blob([text], { type }));
  download(name, address);
  setTimeout(() => URL.revokeObjectURL(address), DOWNLOAD_START_MS);
};

export const sharePicture: typeof Phone.sharePicture = async (view, title) => {
  const { captureRef } = await import('react-native-view-shot');
  download(`${title}.png`, await captureRef(view, { format: 'png', result: 'data-uri' }));
};
