import { useState } from 'react';
import type { TextFile } from '@/domain/backup/writeExport';
import { useSubmit } from '@/hooks/useSubmit';
import { shareFile } from '@/services/files';

/** By then the share sheet covers the button. Its closing cannot be waited for, as iOS may not report it. */
const SHEET_OPENING_MS = 1000;

export function useExport(makeFile: () => TextFile | Promise<TextFile>, onShared?: () => void) {
  const { submit, failure } = useSubmit();
  const [hasSheetFailed, setHasSheetFailed] = useState(false);
  async function share() {
    setHasSheetFailed(false);
    await Promise.race([
      shareFile(await makeFile()).then(
        (isShared) => isShared && onShared?.(),
        () => setHasSheetFailed(true),
      ),
      new Promise((resolve) => setTimeout(resolve, SHEET_OPENING_MS)),
    ]);
    return null;
  }
  return {
    start: () => void submit(share),
    problem: failure || hasSheetFailed ? "Couldn't export, try again" : null,
  };
}
