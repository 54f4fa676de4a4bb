import { readPaste } from '../capture/pastedLines';
import type { CaptureEntry } from './types';

const UNNAMED = 'List\n';

/** A list whose first line is an item like the others has no name, so it is given one that can be typed over. */
export function keptAsOne(entry: CaptureEntry): CaptureEntry {
  const [first] = readPaste(entry.text);
  const isItem =
    first !== undefined && first.steps.length === 0 && entry.text.slice(0, first.start).trim() !== '';
  return { ...entry, isOneTask: true, text: isItem ? `${UNNAMED}${entry.text}` : entry.text };
}

/** Where the steps are indented, the line above them becomes their heading. */
export function splitIntoTasks(entry: CaptureEntry): CaptureEntry {
  const { text, isOneTask } = entry;
  if (isOneTask)
    return { ...entry, isOneTask: false, text: text.startsWith(UNNAMED) ? text.slice(UNNAMED.length) : text };
  return { ...entry, hasNoHeadings: false, text: `# ${text.slice(readPaste(text)[0]?.start)}` };
}
