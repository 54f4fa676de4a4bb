import type { CapturePart } from '../capture/types';
import { type TaskDraft, taskProblems } from '../tasks/draft';
import { type Problem, firstProblem, stepCountProblem, withCommas } from '../validation';
import { chipLineOf, headingsOf, linesOf, tapsFor } from './lines';
import { MAX_PASTED_LINES } from './pastedLines';
import { type LineReading, readLine } from './readLine';
import type { CaptureEntry, EntryContext } from './types';
import type { EntryLine } from './words';

export interface EntryReading {
  /** One for each line that is neither a step nor a heading. */
  drafts: TaskDraft[];
  /** What the chips show: the one task, or what several share. */
  shared: TaskDraft;
  problem: Problem;
  /** The first words that ask for a repeat which the app cannot keep. */
  unkeptRepeat: string | null;
  /** The words that were read, in order, by their place in the entry's text. Words that set two things appear twice. */
  parts: CapturePart[];
  /** Lines that were read as headings, and so make no task. */
  headings: string[];
}

const PARAGRAPH_LENGTH = 300;

function problemOf(draft: TaskDraft): Problem {
  const tooMany = stepCountProblem(draft.steps.length);
  return tooMany
    ? `${tooMany}; this has ${withCommas(draft.steps.length)}`
    : firstProblem(taskProblems(draft));
}

const unkeptRepeatOf = ({ draft, capture }: LineReading) =>
  draft.repeat || draft.isDone ? null : capture.unkeptRepeat;

export function readEntry(entry: CaptureEntry, context: EntryContext): EntryReading {
  const lines = linesOf(entry, context);
  const read = (line: EntryLine) => readLine(line, tapsFor(entry, lines, line), context);
  const chips = read(chipLineOf(lines));
  const refuse = (problem: string) => ({
    drafts: [],
    shared: chips.draft,
    unkeptRepeat: null,
    parts: [],
    headings: [],
    problem,
  });
  if (lines.length > MAX_PASTED_LINES) {
    const what = lines.some(({ steps }) => steps.length > 0) ? 'tasks' : 'lines';
    return refuse(`Paste up to ${MAX_PASTED_LINES} ${what} at a time; this has ${withCommas(lines.length)}`);
  }
  const isList = lines.length > 1;
  // A page of prose is refused at its first paragraph, without reading the others.
  for (const [index, line] of lines.entries()) {
    const problem = isList && line.text.length > PARAGRAPH_LENGTH && problemOf(read(line).draft);
    if (problem) return refuse(`Task ${index + 1}: ${problem}`);
  }
  const readings = isList ? lines.map(read) : [chips];
  const ruled = !isList && entry.ruledDay && { ruledDay: entry.ruledDay };
  const drafts = readings.map(({ draft }) => ({ ...draft, ...ruled }));
  const problems = drafts.map(problemOf);
  const faulty = problems.findIndex(Boolean);
  return {
    drafts,
    shared: entry.ruledDay ? { ...chips.draft, ruledDay: entry.ruledDay } : chips.draft,
    // A heading's day is among the parts of every line under it.
    parts: [...new Set(readings.flatMap(({ capture }) => capture.parts))],
    headings: headingsOf(lines).map(({ text }) => text),
    unkeptRepeat: readings.map(unkeptRepeatOf).find(Boolean) ?? null,
    problem: faulty === -1 ? null : `${isList ? `Task ${faulty + 1}: ` : ''}${problems[faulty]}`,
  };
}
