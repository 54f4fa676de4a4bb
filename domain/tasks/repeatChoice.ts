import { isSameValue } from '../records/changes';
import { type Day, dayOf, instantAt, minutesOf, shiftDay } from '../days';
import { patternDays } from '../repeat/days';
import { type RepeatPattern, WORKING_WEEK, patternOf, pinnedTo } from '../repeat/pattern';
import type { TaskDraft } from './draft';

export type RepeatFields = Pick<TaskDraft, 'repeat' | 'day'>;
export type RepeatEnd = Pick<RepeatPattern, 'until' | 'count'>;

export const USUAL_REPEATS = [
  { label: 'Daily', pattern: patternOf('day') },
  { label: 'Weekdays', pattern: patternOf('week', { weekdays: WORKING_WEEK }) },
  { label: 'Weekly', pattern: patternOf('week') },
  { label: 'Monthly', pattern: patternOf('month') },
  { label: 'Yearly', pattern: patternOf('year') },
];

/** The one-tap choice that says all of this rule, if there is one. */
export function usualRepeatOf(repeat: RepeatPattern, start: Day) {
  const pinned = pinnedTo(repeat, start);
  return USUAL_REPEATS.find(({ pattern }) => isSameValue(pinnedTo(pattern, start), pinned));
}

/** Starts a series afresh, on the first day that fits from the task's day or today, but not at a time that has passed today. */
export function withPattern(
  { day, time }: Pick<TaskDraft, 'day' | 'time'>,
  { start: _start, ...pattern }: NonNullable<TaskDraft['repeat']>,
  now: number,
): RepeatFields {
  const today = dayOf(now);
  const from = day ?? today;
  const hasPassed = from === today && time !== null && instantAt(today, minutesOf(time)) <= now;
  const earliest = hasPassed ? shiftDay(today, 1) : from;
  if (pattern.afterDone) return { repeat: pattern, day: earliest };

  const pinned = pinnedTo(pattern, from);
  const [first = earliest] = patternDays({ ...pinned, every: 1, until: null }, from, earliest);
  // What the rule left out goes on following the task's day, unless a short month would change its meaning.
  return { repeat: isSameValue(pinnedTo(pattern, first), pinned) ? pattern : pinned, day: first };
}
