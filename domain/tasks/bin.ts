import type { Changes } from '../records/changes';
import { DAY_MINUTES, MINUTE_MS } from '../days';
import type { DeletedTask, Moment, Task } from '../records';
import { instantOf, toStamp } from '../stamps';
import { nextAfterSkipping, successorOf } from './occurrences';

export const DAYS_KEPT = 30;
const DAY_MS = DAY_MINUTES * MINUTE_MS;

/** For a repeating task: whether only this occurrence goes, or the series with it. */
export type Deletion = 'occurrence' | 'series';

/** Counts a part of a day as one. */
export const daysLeftInBin = ({ deletedAt }: DeletedTask, now: number) =>
  Math.min(DAYS_KEPT, Math.ceil(DAYS_KEPT - (now - instantOf(deletedAt)) / DAY_MS));

export function binTasks(tasks: readonly Task[], deletion: Deletion, moment: Moment): Changes {
  const deletedAt = toStamp(moment.now);
  const goesOn = deletion === 'occurrence';
  return {
    tasks: {
      remove: tasks.map(({ id }) => id),
      put: goesOn
        ? tasks.flatMap((task) => successorOf(task, nextAfterSkipping(task, moment.now), moment))
        : [],
    },
    deletedTasks: { put: tasks.map((task) => ({ ...task, repeat: goesOn ? null : task.repeat, deletedAt })) },
  };
}

export const restoreTasks = (deleted: readonly DeletedTask[]): Changes => ({
  tasks: { put: deleted.map(({ deletedAt: _deletedAt, ...task }) => task) },
  deletedTasks: { remove: deleted.map(({ id }) => id) },
});
