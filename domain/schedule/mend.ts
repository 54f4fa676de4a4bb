import { dayOf, daysBetween } from '../days';
import type { Task } from '../records';
import { nextInTurn, occurrenceOnDay } from '../repeat/series';
import { instantOf, wallClockOf } from '../stamps';
import { dueOf, dueOn } from './due';
import { fieldsOf, scheduleProblem } from './schedule';
import { standingFor, successorOf } from './series';

// Version 2 let a schedule's fields disagree.

/** The same id with its last twelve digits counted on, so that two tabs that both mend a series agree. */
function idAfter(id: string, taken: ReadonlySet<string>): string {
  for (let step = 1; ; step += 1) {
    const digits = ((parseInt(id.slice(-12), 16) || 0) + step) % 16 ** 12;
    const next = id.slice(0, -12) + digits.toString(16).padStart(12, '0');
    if (!taken.has(next)) return next;
  }
}

const writtenDayOf = (dueAt: string) => wallClockOf(dueAt).day;

function withSoundDate(task: Task): Task {
  const { repeat, plannedOn } = task;
  const ruled = repeat && fieldsOf({ kind: 'on', due: dueOn(repeat.start, repeat.time), repeat }).dueAt;
  const dueAt = task.dueAt ?? ruled ?? plannedOn;
  const isDeadline = task.isDeadline && (task.dueAt ?? ruled) !== null;
  const start =
    isDeadline && dueAt !== null && plannedOn !== null && plannedOn < writtenDayOf(dueAt) ? plannedOn : null;
  const leadDays = start && dueAt ? daysBetween(start, writtenDayOf(dueAt)) : null;
  return { ...task, dueAt, isDeadline, plannedOn: start, repeat: repeat && { ...repeat, leadDays } };
}

/** By the clock as it was written, or as it reads here. */
function isAtRuleTime({ dueAt, repeat }: Task): boolean {
  if (!repeat || dueAt === null || (dueAt.length === repeat.start.length) !== (repeat.time === null))
    return false;
  if (repeat.time === null || wallClockOf(dueAt).time === repeat.time) return true;
  const due = dueOf({ dueAt, repeat: null });
  return due !== null && due.instant === dueOn(due.day, repeat.time).instant;
}

function isInPlace(task: Task): boolean {
  const { dueAt, repeat } = task;
  const days = dueAt === null ? [] : [writtenDayOf(dueAt), dueOf({ dueAt, repeat: null })?.day];
  return isAtRuleTime(task) && days.includes(repeat?.start);
}

/** A moved occurrence leaves its series, and a finished one hands its rule on unless another task has it. */
export function mendSchedules<One extends Task>(tasks: readonly One[], all: readonly Task[]): One[] {
  let taken: Set<string> | undefined;
  return tasks.flatMap((given): Task[] => {
    if (!given.repeat && !scheduleProblem(given)) return [given];
    const task = withSoundDate(given);
    const { repeat, dueAt } = task;
    if (!repeat || dueAt === null) return [task];
    const day = writtenDayOf(dueAt);
    const isOpen = task.status === 'open';
    if (isOpen && repeat.afterDone) return [{ ...task, repeat: { ...repeat, start: day } }];
    if (isOpen && isInPlace(task)) return [task];

    const isCarriedOn =
      !isOpen &&
      all.some(
        (other) =>
          other.repeat &&
          other.title === task.title &&
          (other.status === 'open' || other.repeat.start > repeat.start),
      );
    const now = instantOf(task.completedAt ?? task.updatedAt);
    const landed = isOpen && isAtRuleTime(task) && !task.isDeadline ? occurrenceOnDay(repeat, day) : null;
    const next = isCarriedOn ? null : nextInTurn(repeat, landed && day < dayOf(now) ? day : dayOf(now));
    if (landed && next)
      return [{ ...standingFor(task, next), ...(next.start !== day && { snoozedUntil: null }) }];
    function newId() {
      taken ??= new Set(all.map(({ id }) => id));
      const id = idAfter(task.id, taken);
      taken.add(id);
      return id;
    }
    return [{ ...task, repeat: null }, ...successorOf(task, next, { now, newId })];
  }) as One[];
}
