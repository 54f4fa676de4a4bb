import { useState } from 'react';
import { ProgressBar } from '@/components/content/ProgressBar';
import { Button } from '@/components/controls/Button';
import { Dialog } from '@/components/overlay/Dialog';
import type { Pause } from '@/domain/sliced';
import { pickFile } from '@/services/files';
import type { PickedFile } from '@/services/types';

export type FileReader<Result> = (file: PickedFile, pause: Pause) => Promise<Result | { problem: string }>;

/** Asks for a file and reads it. `dialog` shows the progress of a reader that pauses, and can call it off. */
export function useFileReading(words: { title: string; message?: string }) {
  const [progress, setProgress] = useState<{ percent: number; cancel(): void } | null>(null);

  /** Null if none was chosen, or it was called off. */
  async function choose<Result>(read: FileReader<Result>) {
    const reading = new AbortController();
    function cancel() {
      reading.abort();
      setProgress(null);
    }
    async function pause(shareDone: number) {
      setProgress({ percent: Math.floor(shareDone * 100), cancel });
      // A timer, unlike a promise, lets the screen draw and take taps.
      await new Promise((resume) => setTimeout(resume));
      if (reading.signal.aborted) throw new Error('The reading was called off');
    }
    const file = await pickFile().catch(() => 'unopened' as const);
    if (file === null) return null;
    const unopened = { problem: 'This file could not be opened. Save it to this device, then try again.' };
    const result = file === 'unopened' ? unopened : await read(file, pause).catch(() => unopened);
    setProgress(null);
    return reading.signal.aborted ? null : result;
  }

  const dialog = progress && (
    <Dialog {...words} onClose={progress.cancel}>
      <ProgressBar label="Checked" percent={progress.percent} />
      <Button label="Cancel" onPress={progress.cancel} />
    </Dialog>
  );
  return { choose, dialog };
}
