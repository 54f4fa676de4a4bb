import { getDocumentAsync } from 'expo-document-picker';
import type { TextFile } from '@/domain/backup/writeExport';
import type { PickedFile } from './types';
import { strictUtf8 } from './utf8';

const DOWNLOAD_GRACE_MS = 60_000;

export async function shareFile({ name, text }: TextFile): Promise<boolean> {
  const link = document.createElement('a');
  link.href = URL.createObjectURL(new Blob([text], { type: 'application/json' }));
  link.download = name;
  link.click();
  setTimeout(() => URL.revokeObjectURL(link.href), DOWNLOAD_GRACE_MS);
  return true;
}

export async function pickFile(): Promise<PickedFile | null> {
  const file = (await getDocumentAsync()).assets?.[0]?.file;
  if (!file) return null;
  return {
    name: file.name,
    size: file.size,
    lossyText: () => file.text(),
    text: async () => strictUtf8(await file.arrayBuffer()),
  };
}

/** A page keeps no copy of a download. */
export const deleteCachedFiles = (): void => undefined;
