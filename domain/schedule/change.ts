import { type ClockTime, type Day, dayOf, shiftDay } from '../days';
import type { Moment, Repeat, Task } from '../records';
import { changedFields } from '../records/changes';
import {
  firstTurnFrom,
  fitsBefore,
  nextInTurn,
  nextOccurrence,
  occurrenceOnDay,
  rewoundTo,
} from '../repeat/series';
import { instantOf, toStamp } from '../stamps';
import { dueOn, dueTimeOf } from './due';
import {
  type Dated,
  NO_DATE,
  type Schedule,
  dueDayOf,
  fieldsOf,
  isSameTime,
  readSchedule,
  scheduleOf,
  withSchedule,
} from './schedule';
import { asSingle, isOwedEachTime, standingFor, successorOf, todaysOccurrence } from './series';

// Every way in which a schedule changes. Each gives the tasks that take this one's place: itself, unless it is
// passed over, and then whatever carries its series on.

/** The day from which a series goes on. Missed days are passed over, unless each is owed. */
const resumesOn = (task: Task, repeat: Repeat, now: number) =>
  isOwedEachTime(task) && !repeat.afterDone ? repeat.start : dayOf(now);

export function finished(task: Task, moment: Moment): Task[] {
  if (task.status === 'done') return [task];
  const next = task.repeat && nextOccurrence(task.repeat, resumesOn(task, task.repeat, moment.now));
  const done: Task = { ...asSingle(task), status: 'done', completedAt: toStamp(moment.now) };
  return [done, ...successorOf(task, next, moment)];
}

export const skipped = (task: Task, moment: Moment): Task[] =>
  successorOf(task, task.repeat && nextInTurn(task.repeat, resumesOn(task, task.repeat, moment.now)), moment);

export const reopened = (task: Task): Task =>
  task.status === 'open' ? task : { ...task, status: 'open', completedAt: null };

/** The finished task with its rule back, if finishing it made `next` and nothing has changed that since. */
export function rejoined(task: Task, next: Task, today: Day): Task | null {
  const schedule = scheduleOf(task);
  const isUntouched =
    next.status === 'open' && next.createdAt === task.completedAt && next.updatedAt === next.createdAt;
  if (!isUntouched || !next.repeat || next.repeat.start < today || schedule.kind === 'none') return null;
  const repeat = rewoundTo(next.repeat, schedule.due.day);
  const wasItsOwn =
    repeat.afterDone ||
    (fitsBefore(next.repeat, repeat.start) && isSameTime(task, standingFor(task, repeat)));
  return wasItsOwn ? withSchedule(reopened(task), { ...schedule, repeat }) : null;
}

/**
 * Puts this one occurrence at `target`'s day and time. It leaves its series, which goes on untouched, except that:
 * an "after I finish it" series simply moves, one that a wrong clock sent ahead comes back, and landing on a
 * later occurrence is a skip. A deadline is never skipped that way, since its work would be lost.
 */
function movedAlone(task: Task, repeat: Repeat, target: Dated, moment: Moment): Task[] {
  const { day } = target.due;
  const single = withSchedule(task, { ...target, repeat: null });
  if (isSameTime(task, single)) return [withSchedule(task, { ...target, repeat })];
  if (repeat.afterDone) return [withSchedule(task, { ...target, repeat: { ...repeat, start: day } })];

  const there = standingFor(task, { ...repeat, start: day });
  const isAtItsTime = isSameTime(single, there);
  if (day < repeat.start && dayOf(instantOf(task.createdAt)) > shiftDay(dayOf(moment.now), 1)) {
    const back = rewoundTo(repeat, firstTurnFrom(repeat, day));
    const createdAt = toStamp(moment.now);
    return back.start === day && isAtItsTime
      ? [{ ...standingFor(task, back), createdAt }]
      : [
          { ...single, createdAt },
          ...successorOf(task, back.start === day ? nextInTurn(back, day) : back, moment),
        ];
  }
  const isTaken = isAtItsTime && day >= dayOf(moment.now) && occurrenceOnDay(repeat, day) !== null;
  return [...(isTaken && target.kind === 'on' ? [] : [single]), ...skipped(task, moment)];
}

/** Whether moving the task to `day` would give up its deadline for a later one, or for none. */
export function changesDeadline(task: Task, day: Day | null): boolean {
  const schedule = scheduleOf(task);
  return schedule.kind === 'by' && (day === null || day > schedule.due.day);
}

/** A moved task is open, and keeps its time of day unless it is given one. Up to its own day, a deadline only starts then. */
export function moved(given: Task, to: { day: Day | null; time?: ClockTime }, moment: Moment): Task[] {
  const task = reopened(given);
  const schedule = scheduleOf(task);
  // No date ends a series, unless that would take today's row along with a missed one.
  if (to.day === null)
    return [
      withSchedule(task, NO_DATE),
      ...(todaysOccurrence(task, dayOf(moment.now)) ? skipped(task, moment) : []),
    ];
  if (schedule.kind === 'by' && !changesDeadline(task, to.day))
    return [
      withSchedule(task, {
        ...schedule,
        start: to.day === dayOf(moment.now) && to.day === schedule.due.day ? null : to.day,
      }),
    ];

  const ownTime = schedule.kind === 'none' ? null : dueTimeOf(schedule.due);
  const time = to.time ?? (task.repeat && !task.repeat.afterDone ? task.repeat.time : ownTime);
  const due = dueOn(to.day, time);
  const target: Dated =
    schedule.kind === 'by'
      ? { kind: 'by', due, repeat: null, start: null }
      : { kind: 'on', due, repeat: null };
  return task.repeat ? movedAlone(task, task.repeat, target, moment) : [withSchedule(task, target)];
}

/** A form's schedule when it opened, and now. Where it chose no new rule, `asked` has the rule's own start day. */
export interface ScheduleEdit {
  opened: Schedule;
  asked: Schedule;
}

/** Lays what a form changed on the schedule as it is now. A new day and time are this one's alone; the rest holds for the series. */
export function edited(task: Task, { opened, asked }: ScheduleEdit, moment: Moment): Task[] {
  const [was, wanted] = [fieldsOf(opened), fieldsOf(asked)];
  const { repeat: _repeat, ...changed } = changedFields(was, wanted);
  // The series may have gone on in another task while the form was open.
  const hasRuleGone = task.status === 'done' || (was.repeat !== null && task.repeat === null);
  const ruleEdits = was.repeat && wanted.repeat && changedFields(was.repeat, wanted.repeat);
  if (Object.keys({ ...changed, ...ruleEdits }).length === 0 && !was.repeat === !wanted.repeat) return [task];

  const current = fieldsOf(scheduleOf(task));
  const target = readSchedule({ ...current, ...changed, repeat: null });
  if (target.kind === 'none' || hasRuleGone) return [withSchedule(task, target)];
  const isOneMoved =
    ruleEdits && wanted.repeat?.start !== target.due.day && target.due.day !== dueDayOf(task);
  if (task.repeat && isOneMoved) {
    const { time: _time, leadDays: _leadDays, ...ends } = ruleEdits;
    const repeat = { ...task.repeat, ...(task.repeat.afterDone ? ruleEdits : ends) };
    return movedAlone({ ...task, repeat }, repeat, target, moment);
  }
  const repeat =
    ruleEdits && task.repeat
      ? { ...task.repeat, ...ruleEdits }
      : was.repeat
        ? null
        : (wanted.repeat ?? task.repeat);
  return [withSchedule(task, readSchedule({ ...current, ...changed, repeat }))];
}
