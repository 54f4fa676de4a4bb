import { type Day, dayOf, daysBetween, weekdayOf } from '../days';
import { type Format, countOf } from '../format';
import type { Task } from '../records';
import { changesDeadline } from './change';
import { type Due, type TaskTiming, dueOf, hasReminder } from './due';
import { type Schedule, dueDayOf, hasDeadline } from './schedule';
import { asSingle, todaysOccurrence } from './series';

/** A day as it reads after another word: "today", "Fri", "Wed, Jan 20". */
export function dayInPhrase(day: Day, today: Day, format: Format): string {
  const distance = daysBetween(today, day);
  if (distance > 1 && distance < 7) return format.weekday.short(weekdayOf(day));
  const words = format.relativeDay(day, today);
  return Math.abs(distance) <= 1 ? words.toLowerCase() : words;
}

const withTime = (day: string, { instant }: Due, format: Format) =>
  instant === null ? day : `${day}${day.includes(' ') ? ',' : ''} ${format.timeAt(instant)}`;

/** Standing alone: "Friday 17:00". */
export const describeDue = (due: Due, today: Day, format: Format) =>
  withTime(format.relativeDay(due.day, today), due, format);

/** "17:00" today, and with its day otherwise. */
export const describeTime = (instant: number, today: Day, format: Format) =>
  dayOf(instant) === today
    ? format.timeAt(instant)
    : describeDue({ day: dayOf(instant), instant }, today, format);

/** "due Fri 17:00". */
export const dueInPhrase = (due: Due, today: Day, format: Format) =>
  `due ${withTime(dayInPhrase(due.day, today, format), due, format)}`;

/** "Friday 17:00", or for a deadline "Due Fri 17:00". Empty with no date. */
export function describeSchedule(schedule: Schedule, today: Day, format: Format): string {
  if (schedule.kind === 'none') return '';
  if (schedule.kind === 'on') return describeDue(schedule.due, today, format);
  return dueInPhrase(schedule.due, today, format).replace('d', 'D');
}

export const describeStart = (start: Day, today: Day, format: Format) =>
  start < today ? 'Started' : `Starts ${dayInPhrase(start, today, format)}`;

/** What taking the date off would take along, such as "time and reminder". Empty if nothing. */
export function lostWithDate(tasks: readonly TaskTiming[], withDeadline = false): string {
  const dated = tasks.filter(({ dueAt }) => dueAt !== null);
  const lost = [
    withDeadline && 'deadline',
    dated.some((task) => dueOf(task)?.instant != null) && 'time',
    dated.some((task) => task.snoozedUntil !== null || hasReminder(task)) && 'reminder',
    dated.some(({ repeat }) => repeat !== null) && 'repeat',
  ].filter(Boolean);
  return lost.join(', ').replace(/, (\w+)$/, ' and $1');
}

/** The same for a move to No date, which leaves a series running if today's occurrence is still to come. */
export const lostByMove = (tasks: readonly Task[], today: Day, withDeadline = false) =>
  lostWithDate(
    tasks.map((task) => (todaysOccurrence(task, today) ? asSingle(task) : task)),
    withDeadline,
  );

/** What a move to `day` would do to deadlines, to be shown before it is made. */
export function deadlineWarning(tasks: readonly Task[], day: Day): string | null {
  const count = tasks.filter((task) => changesDeadline(task, day)).length;
  if (count === 0) return null;
  return `Changes ${tasks.length === 1 ? 'the deadline' : countOf(count, 'deadline')}`;
}

/** The same for a whole month of choices: it names the last day that changes no deadline. */
export function pickerWarning(tasks: readonly Task[], today: Day, format: Format): string | null {
  const [first] = tasks.filter(hasDeadline).map(dueDayOf).sort();
  if (!first) return null;
  const days = first < today ? 'A new day' : `A day after ${dayInPhrase(first, today, format)}`;
  return `${days} changes ${tasks.length === 1 ? 'the' : 'a'} deadline`;
}

export function describeStaying(deadlines: readonly Task[], today: Day): string | undefined {
  if (deadlines.length === 0) return undefined;
  if (deadlines.every((task) => (dueDayOf(task) ?? today) < today))
    return countOf(deadlines.length, 'missed deadline keeps its date', 'missed deadlines keep their dates');
  return `${countOf(deadlines.length, 'deadline stays', 'deadlines stay')}: ${deadlines.length === 1 ? 'it' : 'they'} cannot wait`;
}
