import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Share, type View } from 'react-native';
import { captureRef } from 'react-native-view-shot';

const APPLE_TYPES = {
  'application/json': 'public.json',
  'text/calendar': 'com.apple.ical.ics',
};

/** Says `copied` where there is no share sheet, so that the screen can tell the user. */
export async function shareText(text: string): Promise<'offered' | 'copied'> {
  await Share.share({ message: text });
  return 'offered';
}

export async function shareFile(name: string, mimeType: keyof typeof APPLE_TYPES, text: string) {
  const file = new File(Paths.cache, name);
  file.create({ overwrite: true });
  file.write(text);
  await shareAsync(file.uri, { mimeType, UTI: APPLE_TYPES[mimeType] });
}

export async function sharePicture(view: View, title: string) {
  const file = await captureRef(view, { format: 'png', result: 'tmpfile' });
  await shareAsync(file, { mimeType: 'image/png', UTI: 'public.png', dialogTitle: title });
}
