import { foldLine } from '../capture/text/foldLine';
import { WEEKDAY } from '../capture/text/vocabulary';
import { titleWithout } from '../capture/title';
import type { Capture, CapturePart } from '../capture/types';
import { isSameName } from '../records/labels';
import { parseRemembered } from './parseRemembered';
import type { PastedHeading, PastedTask } from './pastedLines';
import { type ChoiceField, type EntryContext, type EntryField, PART_KINDS } from './types';

export const partsFor = ({ parts }: Capture, field: EntryField) =>
  parts.filter(({ kind }) => kind === PART_KINDS[field]);

function fieldsBehind({ isDeadline }: Capture, field: ChoiceField, isHeld: boolean): EntryField[] {
  if (field === 'goalId') return [];
  if (field === 'isDeadline') return isDeadline ? ['day', 'time', 'repeat'] : [];
  if (field !== 'day') return [field];
  // A repeat's words also give the first day, and a day that nobody tapped follows a newly typed time.
  return isHeld ? ['day', 'time', 'repeat'] : ['day', 'repeat'];
}

/** The typed words that a choice for this field stands over. */
export const wordsFor = (capture: Capture, field: ChoiceField, isHeld = false) =>
  fieldsBehind(capture, field, isHeld)
    .flatMap((one) => partsFor(capture, one))
    .map(({ text }) => text)
    .join(' ');

/** Reads the line with the dismissed words left in its title. */
function parseWithout(text: string, literal: readonly string[], context: EntryContext): Capture {
  const isTag = (words: string) => /^[#＃]/.test(words);
  const capture = parseRemembered(text, {
    ...context,
    literal: literal.filter((words) => !isTag(words)),
  });
  // No other part depends on a tag, so it is enough to take dismissed ones out by name.
  const isDismissed = (name: string) =>
    literal.some((words) => isTag(words) && isSameName(words.slice(1), name));
  const parts = capture.parts.filter((part) => part.kind !== 'tag' || !isDismissed(part.text.slice(1)));
  if (parts.length === capture.parts.length) return capture;
  const tags = capture.tags.filter((name) => !isDismissed(name));
  return { ...capture, parts, tags, title: titleWithout(text, parts) };
}

const shifted = (parts: CapturePart[], by: number) =>
  parts.map((part) => ({ ...part, start: part.start + by, end: part.end + by }));

/** Words alone are never read as a part, so a heading is read as if it followed a title. */
const ANY_TITLE = 'Do ';
const ONLY_WEEKDAY = new RegExp(`^${WEEKDAY}$`);

/** The day that a heading names, and whether it says nothing else. */
export function readHeading(
  { text, start }: PastedHeading,
  literal: readonly string[],
  context: EntryContext,
) {
  const capture = parseWithout(ANY_TITLE + text, literal, context);
  const parts = shifted(partsFor(capture, 'day'), start - ANY_TITLE.length);
  if (capture.date === null || parts.length === 0) return null;
  const isOnlyDay = capture.title === ANY_TITLE.trim() && capture.parts.length === parts.length;
  const isWeekday = parts.every((part) => ONLY_WEEKDAY.test(foldLine(part.text).text));
  return { date: capture.date, isDeadline: capture.isDeadline, parts, isOnlyDay, isWeekday };
}

export interface EntryLine extends PastedTask {
  /** The day of the heading above it. */
  heading?: NonNullable<ReturnType<typeof readHeading>>;
}

/** What a line says, with its parts placed in the whole entry. */
export function parseLine(line: EntryLine, literal: readonly string[], context: EntryContext): Capture {
  const typed = parseWithout(line.text, literal, context);
  // A finished task does not repeat, so those words stay in its title.
  const capture =
    line.isDone && typed.repeat
      ? parseWithout(line.text, [...literal, ...partsFor(typed, 'repeat').map(({ text }) => text)], context)
      : typed;
  const parts = shifted(capture.parts, line.start);
  const hasOwnDay = partsFor(capture, 'day').length > 0 || capture.instant || capture.clearsDay;
  if (!line.heading || hasOwnDay) return { ...capture, parts };
  return {
    ...capture,
    date: line.heading.date,
    isDeadline: capture.isDeadline || line.heading.isDeadline,
    parts: [...line.heading.parts, ...parts],
  };
}
