import {
  DAY_MINUTES,
  type Day,
  type DayRange,
  EVERY_WEEKDAY,
  MINUTE_MS,
  dayOf,
  instantAt,
  shiftDay,
} from '../days';
import type { Recurrence, TimeBlock } from '../records';
import { seriesClock } from '../records/blockLength';
import { rememberingFor } from '../remembering';
import { patternDays } from '../repeat/days';
import { WORKING_WEEK, patternOf } from '../repeat/pattern';
import { instantOf, mayFallIn, wallClockOf } from '../stamps';

/** One appearance of a block. `day` is the day on which it starts. */
export interface Occurrence {
  block: TimeBlock;
  day: Day;
  start: number;
  end: number;
  /** Set for a calendar's event, whose `block` is made up and is never stored. */
  event?: { place: string | null; isBusy: boolean; isAllDay: boolean };
}

export function weekdaysOf({ freq, days }: Recurrence): readonly number[] {
  if (freq === 'weekly') return days;
  return freq === 'daily' ? EVERY_WEEKDAY : WORKING_WEEK;
}

/** Whether two repeats were given the same days, in whatever order those were ticked. */
export const hasSameDays = (a: Recurrence, b: Recurrence) =>
  a.freq === b.freq && [...weekdaysOf(a)].sort().join() === [...weekdaysOf(b)].sort().join();

export function singleOccurrence(block: TimeBlock): Occurrence {
  const start = instantOf(block.start);
  return { block, day: dayOf(start), start, end: instantOf(block.end) };
}

export function occurrenceOn(block: TimeBlock, day: Day): Occurrence {
  if (block.recurrence === null) return singleOccurrence(block);
  const { from, length } = seriesClock(block);
  const start = instantAt(day, from);
  const end = instantAt(day, from + length);
  // The hour that spring skips can swallow a short block; it then runs its length after the change.
  return { block, day, start, end: end > start ? end : start + length * MINUTE_MS };
}

/** The occurrences of a series that start from `first` on, in order. It may run to the end of the calendar. */
export function* seriesFrom(
  block: TimeBlock,
  recurrence: Recurrence,
  first: Day,
  last?: Day,
): Generator<Occurrence> {
  const weekdays = [...weekdaysOf(recurrence)];
  if (weekdays.length === 0) return;
  const [until = null] = [last, recurrence.until].filter((day) => day != null).sort();
  for (const day of patternDays(
    patternOf('week', { weekdays, until }),
    wallClockOf(block.start).day,
    first,
  )) {
    if (!block.exceptions.includes(day)) yield occurrenceOn(block, day);
  }
}

/** Leaves out the bulk of a long history: single blocks that are over and belong to no task. */
export const blocksInUse = rememberingFor((blocks: readonly TimeBlock[], today: Day) => {
  // A block may start on the day before, and its written day lies within two days of its local one.
  const earliest = shiftDay(today, -3);
  return blocks.filter(({ start, taskId, recurrence }) => start >= earliest || taskId || recurrence);
});

/** Every occurrence that touches the range, earliest first. */
export function occurrencesIn(blocks: readonly TimeBlock[], { first, last }: DayRange): Occurrence[] {
  const eve = shiftDay(first, -1);
  const mayStartNear = mayFallIn({ first: eve, last });
  const found: Occurrence[] = [];
  for (const block of blocks) {
    if (block.recurrence !== null) found.push(...seriesFrom(block, block.recurrence, eve, last));
    else if (mayStartNear(block.start)) found.push(singleOccurrence(block));
  }
  const opens = instantAt(first);
  const closes = instantAt(last, DAY_MINUTES);
  return found
    .filter(({ start, end }) => start < closes && end > opens)
    .sort((a, b) => a.start - b.start || b.end - a.end);
}
