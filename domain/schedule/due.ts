import {
  type ClockTime,
  DAY_MINUTES,
  type Day,
  MINUTE_MS,
  clockTimeAt,
  clockTimeOf,
  dayOf,
  instantAt,
  minuteOfDay,
  minutesOf,
  shiftDay,
  weekdayFrom,
  weekdayOf,
} from '../days';
import type { Task } from '../records';
import { instantOf, wallClockOf } from '../stamps';

/** `instant` is null for an all-day task. */
export interface Due {
  day: Day;
  instant: number | null;
}

/** All that decides when a task rings. */
export type TaskTiming = Pick<
  Task,
  'dueAt' | 'reminderOffsetMin' | 'snoozedUntil' | 'status' | 'repeat' | 'ringsAhead'
> &
  /** Absent for a task that is being made or retimed now. */
  Partial<Pick<Task, 'createdAt' | 'retimedAt'>>;

const DAY_LENGTH = 'YYYY-MM-DD'.length;
export const ALL_DAY_REMINDER_MINUTE = 9 * 60;
export const USUAL_REMINDER_OFFSETS = [0, 10, 60, DAY_MINUTES];

export const dueOn = (day: Day, time: ClockTime | null): Due => ({
  day,
  instant: time === null ? null : instantAt(day, minutesOf(time)),
});

/** A single task keeps its instant in every zone, and a series keeps its time on the clock. */
export function dueOf({ dueAt, repeat }: Pick<Task, 'dueAt' | 'repeat'>): Due | null {
  if (dueAt === null) return null;
  if (repeat && !repeat.afterDone) return dueOn(repeat.start, repeat.time);
  if (dueAt.length === DAY_LENGTH) return { day: dueAt as Day, instant: null };
  if (repeat) return dueOn(wallClockOf(dueAt).day, wallClockOf(dueAt).time);
  const instant = instantOf(dueAt);
  return { day: dayOf(instant), instant };
}

/** Rules out most past tasks without parsing them: a written day lies within two days of the local one. */
export function mayBeDueFrom(day: Day): (task: Task) => boolean {
  const longPast = shiftDay(day, -2);
  return ({ dueAt, repeat }) => repeat !== null || (dueAt ?? '') >= longPast;
}

export const dueTimeOf = (due: Due | null) => (due?.instant == null ? null : clockTimeOf(due.instant));

export function isLate(due: Due, now: number): boolean {
  // The minute in which a task is due is not late yet.
  return due.instant === null ? due.day < dayOf(now) : due.instant + MINUTE_MS <= now;
}

/** When a reminder with this lead rings. */
export const instantBefore = ({ day, instant }: Due, offsetMin: number) =>
  instant === null ? instantAt(day, ALL_DAY_REMINDER_MINUTE - offsetMin) : instant - offsetMin * MINUTE_MS;

export const hasReminder = (task: TaskTiming) => task.reminderOffsetMin !== null || task.ringsAhead === true;

/** Its snooze, or its one reminder. */
export function reminderInstant(task: TaskTiming): number | null {
  if (task.snoozedUntil !== null) return instantOf(task.snoozedUntil);
  const due = task.reminderOffsetMin === null ? null : dueOf(task);
  return due && instantBefore(due, task.reminderOffsetMin ?? 0);
}

export function quickDays(today: Day): { label: string; day: Day }[] {
  const tomorrow = shiftDay(today, 1);
  return [
    { label: 'Today', day: today },
    { label: 'Tomorrow', day: tomorrow },
    { label: 'This weekend', day: weekdayOf(today) === 0 ? today : weekdayFrom(today, 6) },
    { label: 'Next week', day: weekdayFrom(tomorrow, 1) },
  ];
}

const LATER_HOURS = 3;
const LAST_HOUR = 23;

/** The full hour about three hours on. Null once the day has no such hour left. */
export function laterToday(now: number): ClockTime | null {
  const minute = minuteOfDay(now);
  const hour = Math.min(Math.round(minute / 60) + LATER_HOURS, LAST_HOUR);
  return hour * 60 > minute ? clockTimeAt(hour * 60) : null;
}
