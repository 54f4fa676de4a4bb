import { shareAsync } from 'expo-sharing';

/** React Native's `Share` carries only text on Android, which does not say whether anything was chosen. */
export async function openShareSheet(fileUri: string): Promise<boolean> {
  await shareAsync(fileUri, { mimeType: 'application/json' });
  return true;
}
