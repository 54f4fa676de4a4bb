import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { Platform } from 'react-native';

const COPY = 'file:///cache/DocumentPicker/any%20name.txt';
const ORIGINAL =
  'content://com.android.externalstorage.documents/document/primary%3ADownload%2Fany%20name.txt';
const isAndroid = Platform.OS === 'android';

// Expo Go on Android denies the picker's cache, and Swift's `String(contentsOf:)` throws where Kotlin gives U+FFFD.
jest.spyOn(File.prototype, 'text').mockImplementation(async function () {
  if (isAndroid && this.uri === COPY) throw new Error('Missing READ permission');
  return new TextDecoder('utf-8', { fatal: !isAndroid }).decode(await this.bytes());
});

/** What the user will choose in the picker next. The test mocks `getDocumentAsync`. */
export function chooseFile(content) {
  getDocumentAsync.mockImplementationOnce(async ({ copyToCacheDirectory = true } = {}) => {
    const uri = copyToCacheDirectory ? COPY : ORIGINAL;
    if (copyToCacheDirectory || isAndroid) {
      const file = new File(uri);
      file.create({ overwrite: true, intermediates: true });
      file.write(content);
    }
    return { canceled: false, assets: [{ uri, name: 'any name.txt' }] };
  });
}
