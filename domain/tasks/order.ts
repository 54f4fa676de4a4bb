import type { Day } from '../days';
import type { Task } from '../records';
import type { Changes } from '../records/changes';
import { hasDeadline } from '../schedule/schedule';
import { compareByDate, compareDays, createdAtOf, withOwnOrder } from './groups';

export const byPriority = (a: Task, b: Task) =>
  b.priority - a.priority || Number(hasDeadline(b)) - Number(hasDeadline(a)) || compareByDate(a, b);

/** Priority, then deadlines, then the date, with the user's own order for `day` among the rows that it was made for. */
export const inOwnOrder = (tasks: readonly Task[], day: Day) =>
  withOwnOrder([...tasks].sort(byPriority), day);

/** Among overdue tasks: deadlines, then priority, then what fell due last. */
export const mostPressingFirst = (a: Task, b: Task) =>
  Number(hasDeadline(b)) - Number(hasDeadline(a)) ||
  b.priority - a.priority ||
  compareDays(b, a) ||
  compareByDate(a, b);

/** The lines of one paste are a millisecond apart, and keep their order. */
export function newestFirst(tasks: readonly Task[]): Task[] {
  const pastes: Task[][] = [];
  let last = -Infinity;
  for (const task of [...tasks].sort((a, b) => createdAtOf(a) - createdAtOf(b))) {
    if (createdAtOf(task) - last === 1) pastes.at(-1)?.push(task);
    else pastes.push([task]);
    last = createdAtOf(task);
  }
  return pastes.reverse().flat();
}

/** Makes this the user's own order for the day, in place of any earlier one. */
export function rankTasks(stored: readonly Task[], ordered: readonly Task[], day: Day): Changes {
  const ranks = new Map(ordered.map(({ id }, rank) => [id, rank]));
  const patch = stored.flatMap((task) => {
    const rank = ranks.get(task.id) ?? null;
    const isAlready = task.rankedOn === day ? task.rank === rank : rank === null;
    return isAlready ? [] : { id: task.id, rank, rankedOn: rank === null ? null : day };
  });
  return { tasks: { patch } };
}
