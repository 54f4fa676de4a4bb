import type { Day } from '../days';
import type { Task } from '../records';
import { dueDayOf, hasDeadline } from '../schedule/schedule';
import type { TaskItem } from './rows';

// Errands of earlier days stand on top of Today, until there are so many that they would bury it.

const [MOST_ON_TOP, LEFT_SHOWING] = [5, 3];

export const isOldErrand = (task: Task, today: Day) =>
  !hasDeadline(task) && (dueDayOf(task) ?? today) < today;

export const isPile = (errands: readonly unknown[]) => errands.length > MOST_ON_TOP;

/** The rows to fold. A deadline, or what has a time today, is never among them. */
export function pileIn(missed: readonly TaskItem[], today: Day) {
  const old = missed.filter(({ task, block }) => !block && isOldErrand(task, today));
  return new Set(isPile(old) ? old.slice(LEFT_SHOWING) : []);
}
