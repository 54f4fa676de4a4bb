import type { Changes } from '../records/changes';
import type { Task } from '../records';
import { compareByDate, compareDays, compareRanks } from './groups';

/** The user's own order, then priority, then the date. */
export const inOwnOrder = (a: Task, b: Task) =>
  compareRanks(a, b) || b.priority - a.priority || compareByDate(a, b);

/** Among overdue tasks: deadlines, then priority, then what fell due last. */
export const mostPressingFirst = (tasks: readonly Task[]) =>
  [...tasks].sort(
    (a, b) =>
      Number(b.isDeadline) - Number(a.isDeadline) ||
      b.priority - a.priority ||
      compareDays(b, a) ||
      compareByDate(a, b),
  );

/** Makes this the user's own order. */
export const rankTasks = (tasks: readonly Task[]): Changes => ({
  tasks: { patch: tasks.flatMap((task, rank) => (task.rank === rank ? [] : { id: task.id, rank })) },
});
