import { DAY_MS } from '../days';
import { type Data, type DeletedTask, type Moment, type Task, latestOf } from '../records';
import type { Changes } from '../records/changes';
import { type Change, changesOf, outcomesOf } from '../schedule/apply';
import { skipped } from '../schedule/change';
import { asSingle } from '../schedule/series';
import { instantOf, toStamp } from '../stamps';

export const DAYS_KEPT = 30;

/** For a repeating task: whether only this occurrence goes, or the series with it. */
export type Deletion = 'occurrence' | 'series';

/** Counts a part of a day as one. */
export const daysLeftInBin = ({ deletedAt }: DeletedTask, now: number) =>
  Math.min(DAYS_KEPT, Math.ceil(DAYS_KEPT - (now - instantOf(deletedAt)) / DAY_MS));

export function binTasks(
  { tasks }: Data,
  shown: readonly Task[],
  deletion: Deletion,
  moment: Moment,
): Changes {
  const deletedAt = toStamp(moment.now);
  const binned: Task[] = deletion === 'series' ? latestOf(tasks, shown) : [];
  const binOne: Change = (task) => {
    binned.push(asSingle(task));
    return skipped(task, moment);
  };
  const removal =
    deletion === 'series'
      ? { tasks: { remove: binned.map(({ id }) => id) } }
      : changesOf(outcomesOf(tasks, shown, binOne, moment), moment.now);
  return { ...removal, deletedTasks: { put: binned.map((task) => ({ ...task, deletedAt })) } };
}

export const restoreTasks = (deleted: readonly DeletedTask[]): Changes => ({
  tasks: { put: deleted.map(({ deletedAt: _deletedAt, ...task }) => task) },
  deletedTasks: { remove: deleted.map(({ id }) => id) },
});

/**
 * Tasks whose days are up leave the list at once, but the disk only when the clock agrees again a day or more
 * later. So a clock that is wrong for a moment loses nothing. Null if there is nothing to do yet.
 */
export function expiryChanges({ deletedTasks, device }: Data, now: number): Changes | null {
  const expiredBy = (instant: number) => deletedTasks.filter((task) => daysLeftInBin(task, instant) <= 0);
  const seenAt = device.binExpiredAt === null ? -Infinity : instantOf(device.binExpiredAt);
  const daysSince = (now - seenAt) / DAY_MS;
  if (daysSince < 0) return { device: { binExpiredAt: null } };
  if (daysSince < 1 || expiredBy(now).length === 0) return null;
  const confirmed = daysSince <= DAYS_KEPT ? expiredBy(seenAt) : [];
  return { deletedTasks: { remove: confirmed.map(({ id }) => id) }, device: { binExpiredAt: toStamp(now) } };
}
