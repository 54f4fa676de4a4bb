import { type Day, dayOf, daysBetween, weekdayFrom, weekdayOf } from '../days';
import { readPaste } from './pastedLines';
import type { CaptureEntry, EntryContext, Taps } from './types';
import { type EntryLine, readHeading } from './words';

const NO_LINE: EntryLine = { text: '', start: 0, isDone: false, steps: [] };
/** A line that says only a day is no longer than this, which spares the others a second reading. */
const LONGEST_DAY = 32;

/** From Friday to Monday. */
const LONGEST_GAP_DAYS = 3;

const placeInWeek = (day: Day) => weekdayOf(day) || 7;

/** A weekday as a heading follows on from the one above it, later in its week or just after, and may be today. */
function inTurn(named: Day, previous: Day | undefined, today: Day): Day {
  const following = weekdayFrom(previous ?? today, weekdayOf(named));
  if (!previous || placeInWeek(following) > placeInWeek(previous)) return following;
  return daysBetween(previous, following) <= LONGEST_GAP_DAYS ? following : named;
}

/** The entry's tasks, each with the day of the nearest heading above it that has one. */
export function linesOf(entry: CaptureEntry, context: EntryContext): EntryLine[] {
  const { text, isOneTask, hasNoHeadings, literal } = entry;
  const isDay = (words: string) =>
    words.length <= LONGEST_DAY && readHeading({ text: words, start: 0 }, [], context)?.isOnlyDay === true;
  let previous: Day | undefined;
  const days = new Map<number, EntryLine['heading']>();
  return readPaste(text, isOneTask, hasNoHeadings ? undefined : isDay).map((task) => {
    const above = (task.headings ?? []).map((heading) => {
      if (!days.has(heading.start)) {
        const read = readHeading(heading, literal, context);
        if (read) previous = read.isWeekday ? inTurn(read.date, previous, dayOf(context.now)) : read.date;
        days.set(heading.start, read && previous ? { ...read, date: previous } : undefined);
      }
      return days.get(heading.start);
    });
    return { ...task, heading: above.filter(Boolean).at(-1) };
  });
}

/** The line that the chips speak for. Those of a list show only what its tasks share. */
export const chipLineOf = ([first = NO_LINE, second]: EntryLine[]) => (second ? NO_LINE : first);

/** A line is known by its words or, once they are edited, by its place. */
export function tapsFor(
  { literal, chosen, ownTaps = [] }: CaptureEntry,
  lines: EntryLine[],
  line: EntryLine,
): Taps {
  const atPlace = ownTaps[lines.indexOf(line)];
  const isItsPlace = atPlace?.text === line.text || !lines.some(({ text }) => text === atPlace?.text);
  const own =
    (atPlace?.text === line.text ? atPlace : ownTaps.find(({ text }) => text === line.text)) ??
    (isItsPlace ? atPlace : undefined);
  if (!own) return { literal, chosen };
  return { literal: [...own.literal, ...literal], chosen: { ...own.chosen, ...chosen } };
}

/** The headings that stand over some task, in order. Their words are not saved. */
export const headingsOf = (lines: EntryLine[]) => [
  ...new Set(lines.flatMap(({ headings = [] }) => headings)),
];
