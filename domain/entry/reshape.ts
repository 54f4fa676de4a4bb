import type { CapturePart } from '../capture/types';
import { linesOf } from './lines';
import { readPaste, withoutMarks } from './pastedLines';
import type { CaptureEntry, EntryContext } from './types';

const UNNAMED = 'List\n';
const DEEPEST_HEADING = 6;

/** A list of like items has no name, so it is given one that can be typed over. A first line with a day or a tag is its name. */
export function keptAsOne(entry: CaptureEntry, parts: readonly CapturePart[] = []): CaptureEntry {
  const [first] = readPaste(entry.text);
  const isItem =
    first?.steps.length === 0 &&
    entry.text.slice(0, first.start).trim() !== '' &&
    (first.isDone || parts.every(({ start }) => start > first.start + first.text.length));
  return { ...entry, isOneTask: true, text: isItem ? `${UNNAMED}${entry.text}` : entry.text };
}

const asPasted = ({ text }: CaptureEntry) => (text.startsWith(UNNAMED) ? text.slice(UNNAMED.length) : text);

/** For a sentence that was pasted with its line breaks. */
export function joinedIntoLine(entry: CaptureEntry): CaptureEntry {
  const lines = readPaste(asPasted(entry), true).flatMap((task) => [task, ...task.steps]);
  return { ...entry, isOneTask: false, text: lines.map(({ text }) => withoutMarks(text)).join(' ') };
}

/** Each line that has steps under it becomes their heading, inside those that it stood under. */
export function splitIntoTasks(entry: CaptureEntry, context: EntryContext): CaptureEntry {
  if (entry.isOneTask) return { ...entry, isOneTask: false, text: asPasted(entry) };
  const depths = new Map<number, number>();
  for (const { headings = [], ...task } of linesOf(entry, context))
    [...headings, ...(task.steps.length > 0 ? [task] : [])].forEach(({ start }, depth) =>
      depths.set(start, depth),
    );
  const text = [...depths].reduceRight((rest, [start, depth]) => {
    const lineStart = rest.slice(0, start).lastIndexOf('\n') + 1;
    return `${rest.slice(0, lineStart)}${'#'.repeat(Math.min(depth + 1, DEEPEST_HEADING))} ${rest.slice(start)}`;
  }, entry.text);
  return { ...entry, hasNoHeadings: false, text };
}
