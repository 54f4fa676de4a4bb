import type { Remedy } from '../alerts/remedies';
import type { Changes } from '../records/changes';
import { type ClockTime, type Day, MINUTE_MS, dayOf } from '../days';
import type { Task } from '../records';
import { toStamp } from '../stamps';
import { dueOf, dueTimeOf, isAllDay, toDueAt } from '../schedule/due';

export const SNOOZE_MINUTES = 10;

/** Whether moving the task to `day` would give up its deadline for a later one, or for none. */
export const changesDeadline = (task: Task, day: Day | null) =>
  task.isDeadline && (day === null || day > (dueOf(task)?.day ?? day));

/**
 * A moved task is open and keeps its time of day. A deadline is only planned for an earlier day.
 * Without a day there is nothing left to remind of or repeat.
 */
function movedFields(task: Task, day: Day | null): Partial<Task> {
  const due = dueOf(task);
  const open = { status: 'open', completedAt: null } as const;
  if (task.isDeadline && due && !changesDeadline(task, day))
    return { ...open, plannedOn: day === due.day ? null : day };
  const undated = day === null && { reminderOffsetMin: null, repeat: null, isDeadline: false };
  return { ...open, dueAt: toDueAt(day, dueTimeOf(due)), plannedOn: null, snoozedUntil: null, ...undated };
}

export function moveTasks(tasks: readonly Task[], day: Day | null, now: number): Changes {
  const updatedAt = toStamp(now);
  const patch = tasks.map((task) => ({
    id: task.id,
    ...movedFields(task, day),
    updatedAt,
  }));
  return { tasks: { patch } };
}

/** Not for a deadline. A task that had no time rings at its new one, as a new task does. A series rings this once. */
export function moveToTimeToday(task: Task, time: ClockTime, now: number): Changes {
  const today = dayOf(now);
  const dueAt = toDueAt(today, time);
  const gainsRing = task.reminderOffsetMin === null && (task.dueAt === null || isAllDay(task));
  const ring = gainsRing && (task.repeat ? { snoozedUntil: dueAt } : { reminderOffsetMin: 0 });
  return {
    tasks: { patch: [{ id: task.id, ...movedFields(task, today), dueAt, ...ring, updatedAt: toStamp(now) }] },
  };
}

export function applyRemedy(tasks: readonly Task[], remedy: Remedy, now: number): Changes {
  const fields =
    'at' in remedy
      ? { snoozedUntil: toStamp(remedy.at) }
      : { reminderOffsetMin: remedy.offsetMin, snoozedUntil: null };
  const updatedAt = toStamp(now);
  return { tasks: { patch: tasks.map(({ id }) => ({ id, ...fields, updatedAt })) } };
}

export function snoozeTask(id: string, now: number): Changes {
  return { tasks: { patch: [{ id, snoozedUntil: toStamp(now + SNOOZE_MINUTES * MINUTE_MS) }] } };
}
