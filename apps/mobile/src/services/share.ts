import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Share } from 'react-native';
import { showProblem } from './toasts';

export async function shareText(message: string): Promise<void> {
  await Share.share({ message });
}

/** Hands a text file to another app, such as a spreadsheet. */
export async function saveFile({
  name,
  type,
  text,
}: {
  name: string;
  type: string;
  text: string;
}): Promise<void> {
  const file = new File(Paths.cache, name);
  file.create({ overwrite: true });
  file.write(text);
  // Not awaited: on iOS it never settles if a target is picked and then cancelled.
  shareAsync(file.uri, { mimeType: type }).catch(showProblem);
}
