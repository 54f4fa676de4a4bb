import { readPaste, withoutMarks } from '../capture/pastedLines';
import type { CaptureEntry } from './types';

const UNNAMED = 'List\n';
const DEEPEST_HEADING = 6;

/** A list whose first line is an item like the others has no name, so it is given one that can be typed over. */
export function keptAsOne(entry: CaptureEntry): CaptureEntry {
  const [first] = readPaste(entry.text);
  const isItem =
    first !== undefined && first.steps.length === 0 && entry.text.slice(0, first.start).trim() !== '';
  return { ...entry, isOneTask: true, text: isItem ? `${UNNAMED}${entry.text}` : entry.text };
}

const asHeading = (text: string, depth: number) =>
  `${'#'.repeat(Math.min(depth + 1, DEEPEST_HEADING))} ${text}`;

/** Where the steps are indented, the line above them becomes their heading, inside those that it stood under. */
export function splitIntoTasks(entry: CaptureEntry): CaptureEntry {
  const { text, isOneTask } = entry;
  if (isOneTask)
    return { ...entry, isOneTask: false, text: text.startsWith(UNNAMED) ? text.slice(UNNAMED.length) : text };
  const start = readPaste(text, false, () => false).find(({ steps }) => steps.length > 0)?.start ?? 0;
  // The last piece is the task's own bullet.
  const above = text
    .slice(0, start)
    .split('\n')
    .slice(0, -1)
    .map((line) => withoutMarks(line.trim()))
    .filter(Boolean);
  return { ...entry, hasNoHeadings: false, text: [...above, text.slice(start)].map(asHeading).join('\n') };
}
