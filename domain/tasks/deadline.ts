import { type Day, daysBetween, weekdayOf } from '../days';
import { type Format, countOf } from '../format';
import type { Task } from '../records';
import type { Problem } from '../validation';
import { type TaskDraft, plannedOnOf } from './draft';
import { type Due, dueOf } from '../schedule/due';
import { changesDeadline } from './edits';

/** The day on which the task is to be done, which for a deadline may be before it is due. */
export const workDayOf = (task: Task) => task.plannedOn ?? dueOf(task)?.day ?? null;

/** A day as it reads after another word: "today", "Fri", "Wed, Jan 20". */
export function dayInPhrase(day: Day, today: Day, format: Format): string {
  const distance = daysBetween(today, day);
  if (distance > 1 && distance < 7) return format.weekday.short(weekdayOf(day));
  const words = format.relativeDay(day, today);
  return Math.abs(distance) <= 1 ? words.toLowerCase() : words;
}

export function describeDeadline({ day, instant }: Due, today: Day, format: Format): string {
  const words = dayInPhrase(day, today, format);
  return `Due ${words}${instant === null ? '' : `${words.includes(' ') ? ',' : ''} ${format.timeAt(instant)}`}`;
}

/** Unfinished work carries over, so a day that has passed reads as today. */
export const describePlanned = (plannedOn: Day, today: Day, format: Format) =>
  `Planned for ${dayInPhrase(plannedOn < today ? today : plannedOn, today, format)}`;

/** What a move to `day` would do to deadlines, to be shown before it is made. */
export function deadlineWarning(tasks: readonly Task[], day: Day): string | null {
  const count = tasks.filter((task) => changesDeadline(task, day)).length;
  if (count === 0) return null;
  return `Changes ${tasks.length === 1 ? 'the deadline' : countOf(count, 'deadline')}`;
}

/** The same for a whole month of choices: it names the last day that changes no deadline. */
export function pickerWarning(tasks: readonly Task[], today: Day, format: Format): string | null {
  const [first] = tasks.flatMap((task) => (task.isDeadline ? (dueOf(task)?.day ?? []) : [])).sort();
  if (first === undefined) return null;
  const days = first < today ? 'A new day' : `A day after ${dayInPhrase(first, today, format)}`;
  return `${days} changes ${tasks.length === 1 ? 'the' : 'a'} deadline`;
}

export function plannedDayProblem(day: Day, deadline: Day, today: Day): Problem {
  if (day < today) return 'That day has passed';
  return day < deadline ? null : 'Choose a day before the deadline';
}

/** Whether the draft has a day to work on it, or a day left that could be one. */
export const canBePlanned = (draft: TaskDraft, today: Day) =>
  plannedOnOf(draft) !== null || (draft.isDeadline && draft.day !== null && draft.day > today);
