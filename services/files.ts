import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import type { TextFile } from '@/domain/backup/writeExport';
import { openShareSheet } from './shareSheet';
import type { PickedFile } from './types';
import { strictUtf8 } from './utf8';

const EXPORTS_FOLDER = 'exports';
/** Where expo-document-picker copies the file that was chosen. */
const PICKED_FOLDER = 'DocumentPicker';

/** Always as a file, since that is what Restore takes. False if the user called it off. */
export async function shareFile({ name, text }: TextFile): Promise<boolean> {
  const file = new File(Paths.cache, EXPORTS_FOLDER, name);
  file.create({ overwrite: true, intermediates: true });
  file.write(text);
  return openShareSheet(file.uri);
}

/** iOS throws on bytes that are not UTF-8, and Android reads U+FFFD. The strict decoder is slow, so it settles only that doubt. */
async function readUtf8(file: File): Promise<string | null> {
  const text = await file.text().catch(() => null);
  return text === null || text.includes('\uFFFD') ? strictUtf8(await file.bytes()) : text;
}

/** Any file may be chosen, since people rename exports. Null if they chose none. */
export async function pickFile(): Promise<PickedFile | null> {
  // Expo Go on Android may not read the picker's copy. iOS gives access to nothing else.
  const [asset] = (await getDocumentAsync({ copyToCacheDirectory: Platform.OS === 'ios' })).assets ?? [];
  if (!asset) return null;
  const file = new File(asset.uri);
  return {
    name: asset.name,
    size: file.size,
    text: () => readUtf8(file),
    // iOS refuses such bytes itself.
    lossyText: () => file.text().catch(async () => new TextDecoder().decode(await file.bytes())),
  };
}

/** Exports stay in the cache, since the app that they were shared with may read them late. */
export function deleteCachedFiles(): void {
  for (const name of [EXPORTS_FOLDER, PICKED_FOLDER]) {
    const folder = new Directory(Paths.cache, name);
    if (folder.exists) folder.delete();
  }
}
