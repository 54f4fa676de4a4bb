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
import type { Format } from '../format';
import type { Task } from '../records';
import { instantOf, toStamp } from '../stamps';

/** `instant` is null for an all-day task. */
export interface Due {
  day: Day;
  instant: number | null;
}

/** All that decides when a task rings. */
export type TaskTiming = Pick<Task, 'dueAt' | 'reminderOffsetMin' | 'snoozedUntil' | 'status' | 'repeat'>;

export const ALL_DAY_REMINDER_MINUTE = 9 * 60;
export const USUAL_REMINDER_OFFSETS = [0, 10, 60, DAY_MINUTES];

export const isAllDay = ({ dueAt }: Pick<Task, 'dueAt'>) => dueAt?.length === 10;

export function dueOf({ dueAt }: Pick<Task, 'dueAt'>): Due | null {
  if (dueAt === null) return null;
  if (isAllDay({ dueAt })) return { day: dueAt as Day, instant: null };
  const instant = instantOf(dueAt);
  return { day: dayOf(instant), instant };
}

export const dueTimeOf = (due: Due | null) => (due?.instant == null ? null : clockTimeOf(due.instant));

export function toDueAt(day: Day | null, time: ClockTime | null): Task['dueAt'] {
  return day !== null && time !== null ? toStamp(instantAt(day, minutesOf(time))) : day;
}

export function isLate(due: Due, now: number): boolean {
  // The minute in which a task is due is not late yet.
  return due.instant === null ? due.day < dayOf(now) : due.instant + MINUTE_MS <= now;
}

/** When a reminder with this lead rings. */
export const instantBefore = ({ day, instant }: Due, offsetMin: number) =>
  instant === null ? instantAt(day, ALL_DAY_REMINDER_MINUTE - offsetMin) : instant - offsetMin * MINUTE_MS;

export function reminderInstant(task: TaskTiming): number | null {
  if (task.snoozedUntil !== null) return instantOf(task.snoozedUntil);
  const due = task.reminderOffsetMin === null ? null : dueOf(task);
  return due && instantBefore(due, task.reminderOffsetMin ?? 0);
}

/** What taking the date off would take along, such as "time and reminder". Empty if nothing. */
export function lostWithDate(tasks: readonly TaskTiming[], hasDeadline = false): string {
  const dated = tasks.filter(({ dueAt }) => dueAt !== null);
  const hasTime = dated.some((task) => !isAllDay(task));
  const hasReminder = dated.some((task) => reminderInstant(task) !== null);
  const repeats = dated.some(({ repeat }) => repeat !== null);
  const lost = [
    hasDeadline && 'deadline',
    hasTime && 'time',
    hasReminder && 'reminder',
    repeats && 'repeat',
  ].filter(Boolean);
  return lost.join(', ').replace(/, (\w+)$/, ' and $1');
}

export function describeDue(due: Due, today: Day, format: Format): string {
  const day = format.relativeDay(due.day, today);
  return due.instant === null ? day : `${day}${day.includes(' ') ? ',' : ''} ${format.timeAt(due.instant)}`;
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
