import type { Day } from '../days';
import type { Task } from '../records';
import { dayWithin } from '../stamps';
import { newestDoneFirst } from '../tasks/groups';
import { type DaySheet, tasksOf } from './sheet';

export interface DayTally {
  done: number;
  total: number;
}

/** Goes by when a task was finished, whenever it was due. */
export function doneForToday(tasks: readonly Task[], today: Day): Task[] {
  const onToday = dayWithin({ first: today, last: today });
  return newestDoneFirst(tasks.filter((task) => task.status === 'done' && onToday(task.completedAt)));
}

export const dayProgress = (sheet: DaySheet, done: number): DayTally => ({
  done,
  total: done + tasksOf(sheet).length,
});
