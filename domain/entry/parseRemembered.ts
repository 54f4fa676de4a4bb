import { parseCapture } from '../capture/parseCapture';
import type { Capture, CaptureContext } from '../capture/types';
import { MAX_PASTED_LINES } from './pastedLines';

/** Room for the longest paste, read in a few ways, and for what is typed into it. */
const MOST_KEPT = 5 * MAX_PASTED_LINES;
const kept = new Map<string, Capture>();

/** `parseCapture` for a field: a key changes one line of a paste, so the others are not read again. */
export function parseRemembered(line: string, context: CaptureContext): Capture {
  const key = JSON.stringify([line, context, context.now.getTimezoneOffset()]);
  const capture = kept.get(key) ?? parseCapture(line, context);
  // A map keeps its order of insertion, so the first entry is the one that was used longest ago.
  kept.delete(key);
  kept.set(key, capture);
  const [oldest = key] = kept.keys();
  if (kept.size > MOST_KEPT) kept.delete(oldest);
  return capture;
}
