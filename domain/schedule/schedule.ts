import { DAY_MINUTES, type Day, instantAt } from '../days';
import type { Repeat, Task } from '../records';
import { toStamp, wallClockOf } from '../stamps';
import type { Problem } from '../validation';
import { type Due, dueOf } from './due';

// When a task is to be done. Only this folder reads or writes the flat fields that store it.

export type Schedule =
  | { kind: 'none' }
  | { kind: 'on'; due: Due; repeat: Repeat | null }
  /** `start` is the day before which no work on it is asked for. */
  | { kind: 'by'; due: Due; repeat: Repeat | null; start: Day | null };
export type Dated = Exclude<Schedule, { kind: 'none' }>;
export type ScheduleFields = Pick<Task, 'dueAt' | 'isDeadline' | 'plannedOn' | 'repeat'>;

export const NO_DATE: Schedule = { kind: 'none' };

/** Leaves out what makes no sense, so any fields give a sound schedule. */
export function readSchedule(fields: ScheduleFields): Schedule {
  const { isDeadline, plannedOn, repeat } = fields;
  const due = dueOf(fields);
  if (due === null) return NO_DATE;
  if (!isDeadline) return { kind: 'on', due, repeat };
  return { kind: 'by', due, repeat, start: plannedOn !== null && plannedOn <= due.day ? plannedOn : null };
}

// Records never change in place, and the app restarts in a new zone, so a task's dates are parsed once.
const schedules = new WeakMap<ScheduleFields, Schedule>();

export function scheduleOf(task: ScheduleFields): Schedule {
  let schedule = schedules.get(task);
  if (!schedule) schedules.set(task, (schedule = readSchedule(task)));
  return schedule;
}

export function fieldsOf(schedule: Schedule): ScheduleFields {
  if (schedule.kind === 'none') return { dueAt: null, isDeadline: false, plannedOn: null, repeat: null };
  const { day, instant } = schedule.due;
  const start = schedule.kind === 'by' ? schedule.start : null;
  return {
    dueAt: instant === null ? day : toStamp(instant),
    isDeadline: schedule.kind === 'by',
    plannedOn: start !== null && start <= day ? start : null,
    repeat: schedule.repeat,
  };
}

/** Without a date there is nothing to remind of. A time that reads the same stays as it was written. */
export function withSchedule(task: Task, schedule: Schedule): Task {
  const fields = fieldsOf(schedule);
  const rings = task.ringsAhead && schedule.kind !== 'by' && { ringsAhead: false };
  if (schedule.kind === 'none') return { ...task, ...fields, ...rings, reminderOffsetMin: null };
  const asWritten = dueOf({ ...fields, dueAt: task.dueAt });
  const isSame =
    !fields.repeat && asWritten?.day === schedule.due.day && asWritten.instant === schedule.due.instant;
  return { ...task, ...fields, ...rings, ...(isSame && { dueAt: task.dueAt }) };
}

/** What the commit step and Restore refuse. It goes by the written day, so it is the same in every zone. */
export function scheduleProblem({ dueAt, isDeadline, plannedOn, repeat, status }: Task): Problem {
  if (repeat && status === 'done') return 'A finished task cannot repeat';
  if (repeat && dueAt === null) return 'A repeat needs a date';
  if (isDeadline && dueAt === null) return 'A deadline needs a date';
  if (plannedOn === null) return null;
  if (!isDeadline || dueAt === null) return 'Only a deadline can have a start day';
  return plannedOn > wallClockOf(dueAt).day ? 'The start day is after the deadline' : null;
}

export function dueDayOf(task: Task): Day | null {
  const schedule = scheduleOf(task);
  return schedule.kind === 'none' ? null : schedule.due.day;
}

export const hasDeadline = (task: ScheduleFields) => scheduleOf(task).kind === 'by';

export function startDayOf(task: Task): Day | null {
  const schedule = scheduleOf(task);
  return schedule.kind === 'by' ? schedule.start : null;
}

/** The day on which the task is to be done, or begun. */
export const workDayOf = (task: Task) => startDayOf(task) ?? dueDayOf(task);

/** An all-day deadline falls at the end of its day. */
export function deadlineOf(task: Task): number | null {
  const schedule = scheduleOf(task);
  return schedule.kind === 'by' ? (schedule.due.instant ?? instantAt(schedule.due.day, DAY_MINUTES)) : null;
}

/** A timed task that is no deadline happens at its time. */
export function appointmentTimeOf(task: Task): number | null {
  const schedule = scheduleOf(task);
  return schedule.kind === 'on' ? schedule.due.instant : null;
}

/** Whether the two are set for the same day and time. */
export function isSameTime(a: ScheduleFields, b: ScheduleFields): boolean {
  const [one, other] = [scheduleOf(a), scheduleOf(b)];
  if (one.kind === 'none' || other.kind === 'none') return one.kind === other.kind;
  return one.due.day === other.due.day && one.due.instant === other.due.instant;
}
