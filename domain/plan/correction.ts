import { dayOf } from '../days';
import type { Data, Moment, Task } from '../records';
import { type Changes, joinChanges } from '../records/changes';
import { changeTasks } from '../schedule/apply';
import { asSingle, isOwedEachTime, isUnstored } from '../schedule/series';
import { LIMITS } from '../validation';
import { passSittings, withShare } from './logging';
import { progressReader } from './progress';

/**
 * The estimate becomes what is done and what is left, for this occurrence alone. That answers for the sittings gone
 * by, which must not count again.
 */
export function setLeft(data: Data, task: Task, leftMin: number, moment: Moment): Changes {
  const { now } = moment;
  const progressOf = progressReader(data.focusSessions, data.blocks, dayOf(now));
  // Today's occurrence takes the place of a missed one, and its work too.
  const progress = progressOf(isUnstored(task) && !isOwedEachTime(task) ? asSingle(task) : task);
  const estimateMin = Math.min(progress.doneMin + leftMin, LIMITS.estimateMin.max);
  const corrected = (one: Task): Task[] => [
    {
      ...one,
      estimateMin,
      ...(one.repeat && { seriesEstimateMin: one.seriesEstimateMin ?? one.estimateMin }),
    },
  ];
  const passed = progress.sittings.filter(({ end }) => end <= now).map((one) => ({ ...one, task }));
  // A share that was the last of the work says nothing of the work that has turned up.
  const unpinned = progressOf(task).leftMin === 0 ? withShare(task, dayOf(now), null, now) : [];
  return joinChanges(changeTasks(data.tasks, [task], corrected, moment), passSittings(passed, now), {
    tasks: { patch: unpinned },
  });
}
