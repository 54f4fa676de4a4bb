import { type Day, type DayRange, dayOf, shiftDay } from '../days';
import type { Moment, Repeat, Task } from '../records';
import { rememberingFor } from '../remembering';
import { fitsBefore, occurrenceOnDay, occurrencesFrom } from '../repeat/series';
import { instantOf, toStamp } from '../stamps';
import { dueOn } from './due';
import { type Dated, dueDayOf, hasDeadline, scheduleOf, withSchedule } from './schedule';

// A series' occurrences as tasks. Only the earliest open one is stored.

/** The schedule that the rule gives its occurrence. */
export function scheduleByRule(kind: Dated['kind'], repeat: Repeat): Dated {
  const due = dueOn(repeat.start, repeat.time);
  if (kind === 'on') return { kind, due, repeat };
  return {
    kind,
    due,
    repeat,
    start: repeat.leadDays === null ? null : shiftDay(repeat.start, -repeat.leadDays),
  };
}

/** The task as it stands for another occurrence of its series. It keeps its id. */
export const standingFor = (task: Task, repeat: Repeat): Task =>
  withSchedule(task, scheduleByRule(hasDeadline(task) ? 'by' : 'on', repeat));

export function asSingle(task: Task): Task {
  const schedule = scheduleOf(task);
  return schedule.kind === 'none' || !schedule.repeat
    ? task
    : withSchedule(task, { ...schedule, repeat: null });
}

/** Each occurrence of a deadline that comes at most weekly is owed, as rent is. Of any other series, only the newest matters. */
export function isOwedEachTime(task: Task): boolean {
  if (!task.repeat || !hasDeadline(task)) return false;
  const { unit, every, weekdays } = task.repeat;
  return unit === 'day' ? every >= 7 : weekdays.length <= 1;
}

/** Without a correction that was made to this one occurrence. */
export const withUsualEstimate = (task: Task): Task =>
  task.seriesEstimateMin ? { ...task, estimateMin: task.seriesEstimateMin, seriesEstimateMin: null } : task;

const unticked = ({ steps }: Task) => steps.map((step) => ({ ...step, isDone: false }));

/** An open copy with nothing of the original's progress. */
export function freshCopy(task: Task, id: string, now: number): Task {
  const createdAt = toStamp(now);
  const {
    workLog: _workLog,
    shares: _shares,
    retimedAt: _retimedAt,
    seriesCreatedAt: _seriesCreatedAt,
    ...fields
  } = withUsualEstimate(task);
  return {
    ...fields,
    ...{ id, status: 'open', completedAt: null, snoozedUntil: null, rank: null, rankedOn: null },
    ...{ followsId: null, createdAt, updatedAt: createdAt },
    steps: unticked(task),
  };
}

/** The task that carries the series on, if it goes on. */
export function successorOf(task: Task, next: Repeat | null, { now, newId }: Moment): Task[] {
  return next ? [{ ...freshCopy(standingFor(task, next), newId(), now), followsId: task.id }] : [];
}

/** When the user made it. Of a series' tasks, only the first that is left has that. */
export const madeByUserAt = ({ followsId, createdAt, seriesCreatedAt }: Task) =>
  followsId === null ? createdAt : (seriesCreatedAt ?? null);

const unstored = new WeakSet<Task>();

/** The task as its series' later occurrence on `day`, or else as it is. */
export function occurrenceFor(task: Task, day: Day | null | undefined): Task {
  const repeat = task.repeat && day && occurrenceOnDay(task.repeat, day);
  if (!repeat) return task;
  const later = {
    ...standingFor(withUsualEstimate(task), repeat),
    steps: unticked(task),
    snoozedUntil: null,
  };
  unstored.add(later);
  return later;
}

/** Whether this is a later occurrence than the one that is stored. */
export const isUnstored = (task: Task) => unstored.has(task);

const todays = rememberingFor(occurrenceFor);

/** Today's occurrence of a series whose stored one is earlier. It has the same id, and is stored once it is acted on. */
export function todaysOccurrence(task: Task, today: Day): Task | null {
  if (!task.repeat || task.repeat.start >= today) return null;
  return todays(task, today) === task ? null : todays(task, today);
}

/** Of a stored task's two rows, the one that today's plan and work are for. */
export const occurrenceInHand = (task: Task, today: Day) =>
  (!isOwedEachTime(task) && todaysOccurrence(task, today)) || task;

const laterOnes = rememberingFor((task: Task, days: string): Task[] => {
  const [first, last] = days.split(' ') as [Day, Day];
  // A series is due when its rule says, so these need no date written out.
  const later = task.repeat
    ? [...occurrencesFrom(task.repeat, first, last)].map((repeat) => ({ ...withUsualEstimate(task), repeat }))
    : [];
  later.forEach((one) => unstored.add(one));
  return later;
});

/** What the series among `tasks` will bring in the range, to be shown and never stored. Today's is not among them. */
export function laterOccurrences(tasks: readonly Task[], { first, last }: DayRange, today: Day): Task[] {
  const days = `${first > today ? first : shiftDay(today, 1)} ${last}`;
  return last <= today
    ? []
    : tasks.flatMap((task) => (task.repeat && !unstored.has(task) ? laterOnes(task, days) : []));
}

/** Tells apart the rows of one series. */
export const rowKeyOf = ({ id, repeat }: Task) => (repeat ? `${id} ${repeat.start}` : id);

/** Whether the series had an occurrence on this day, and has gone on from it. */
export function hasGoneOnFrom(task: Task, day: Day): boolean {
  if (!task.repeat || task.followsId === null || day >= (dueDayOf(task) ?? day)) return false;
  return task.repeat.afterDone ? day === dayOf(instantOf(task.createdAt)) : fitsBefore(task.repeat, day);
}
