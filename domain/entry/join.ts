import { linesOf, tapsFor } from './lines';
import { readLine } from './readLine';
import type { CaptureEntry, EntryContext } from './types';
import { type EntryLine, wordsFor } from './words';

/** The entry's tasks and steps, without headings. */
function outlineOf({ text, isOneTask }: CaptureEntry, lines: EntryLine[]): string {
  // The steps of a list that was kept as one stay steps by being indented.
  if (isOneTask) return text.trim().replace(/\n/g, '\n\t');
  if (!lines.some(({ headings }) => headings)) return text.trim();
  const marked = (line: Pick<EntryLine, 'text' | 'isDone'>) => `- ${line.isDone ? '[x] ' : ''}${line.text}`;
  return lines.map((line) => [line, ...line.steps].map(marked).join('\n\t')).join('\n');
}

/** A line's taps, with the day that its heading gave as one more. */
function ownTapsOf(entry: CaptureEntry, lines: EntryLine[], line: EntryLine, context: EntryContext) {
  const taps = { text: line.text.trim(), ...tapsFor(entry, lines, line) };
  if (!line.heading) return taps;
  const { day, isDeadline } = readLine(line, taps, context).draft;
  const { capture } = readLine({ ...line, heading: undefined }, taps, context);
  const held = {
    day: { value: day, over: wordsFor(capture, 'day') },
    isDeadline: { value: isDeadline, over: wordsFor(capture, 'isDeadline') },
  };
  return { ...taps, chosen: { ...taps.chosen, ...held } };
}

/** One list of two entries, in which each task keeps its own parts: nothing of the first heads the second. */
export function joinEntries(first: CaptureEntry, second: CaptureEntry, context: EntryContext): CaptureEntry {
  if (second.text.trim() === '') return first;
  const both = [first, second].map((entry) => ({ entry, lines: linesOf(entry, context) }));
  return {
    text: both.map(({ entry, lines }) => outlineOf(entry, lines)).join('\n'),
    literal: [],
    chosen: {},
    hasNoHeadings: true,
    ownTaps: both.flatMap(({ entry, lines }) => lines.map((line) => ownTapsOf(entry, lines, line, context))),
  };
}
