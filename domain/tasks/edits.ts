import { type ClockTime, type Day, MINUTE_MS, dayOf } from '../days';
import { type Data, type Moment, type Task, latestOf } from '../records';
import type { Changes } from '../records/changes';
import { type Change, type Outcome, changeTasks, changesOf } from '../schedule/apply';
import { finished, moved, rejoined, reopened, skipped } from '../schedule/change';
import { dueOf } from '../schedule/due';
import { toStamp } from '../stamps';

export const SNOOZE_MINUTES = 10;

export const finishTasks = ({ tasks }: Data, shown: readonly Task[], moment: Moment) =>
  changeTasks(tasks, shown, finished, moment);

export const skipTasks = ({ tasks }: Data, shown: readonly Task[], moment: Moment) =>
  changeTasks(tasks, shown, (task) => (task.repeat ? skipped(task, moment) : [task]), moment);

/** Unticking an occurrence takes back the next one too, while that is as finishing made it and has no time or work. */
export function reopenTasks(data: Data, shown: readonly Task[], now: number): Changes {
  const done = latestOf(data.tasks, shown);
  const ids = new Set<string | null>(done.map(({ id }) => id));
  const nexts = new Map(
    data.tasks.filter((task) => task.repeat && ids.has(task.followsId)).map((task) => [task.followsId, task]),
  );
  const isInUse = ({ id }: Task) =>
    (data.settings.timerRun?.taskId === id && data.settings.timerRun.startedAt !== null) ||
    data.focusSessions.some(({ taskId }) => taskId === id) ||
    data.blocks.some(({ taskId, recurrence, byPlanner }) => taskId === id && !recurrence && !byPlanner);
  const outcomes = done.flatMap((stored): Outcome[] => {
    const next = nexts.get(stored.id);
    const series = next && rejoined(stored, next, dayOf(now));
    if (!series || isInUse(next)) return [{ stored, tasks: [reopened(stored)] }];
    return [
      { stored, tasks: [series] },
      { stored: next, tasks: [] },
    ];
  });
  return changesOf(outcomes, now);
}

export const toDay =
  (day: Day | null): Change =>
  (task, moment) =>
    moved(task, { day }, moment);

/** Not for a deadline. A task that had no time rings at its new one, as a new task does. A series rings this once. */
export const toTimeToday =
  (time: ClockTime): Change =>
  (task, moment) => {
    const gainsRing = task.reminderOffsetMin === null && dueOf(task)?.instant == null;
    return moved(task, { day: dayOf(moment.now), time }, moment).map((one) => {
      const instant = gainsRing && one.id === task.id ? dueOf(one)?.instant : null;
      if (instant == null) return one;
      return one.repeat ? { ...one, snoozedUntil: toStamp(instant) } : { ...one, reminderOffsetMin: 0 };
    });
  };

export const snoozed: Change = (task, { now }) => [
  { ...task, snoozedUntil: toStamp(now + SNOOZE_MINUTES * MINUTE_MS) },
];
