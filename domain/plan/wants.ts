import { DAY_MINUTES, type Day, dayOf, daysBetween, instantAt } from '../days';
import type { Share, Task } from '../records';
import { rememberingFor } from '../remembering';
import { firstFittingDay } from '../repeat/days';
import type { Due } from '../schedule/due';
import { hasDeadline, scheduleOf } from '../schedule/schedule';
import { between, minutesIn, sumOf } from '../spans';
import { instantOf } from '../stamps';
import type { Agenda } from './agenda';
import { bookingsOf } from './freeTime';
import { expectedMinutes, neededMinutes } from './progress';

/** Work that is waiting for time, as seen from the day being planned. */
export interface Want {
  task: Task;
  /** `chore` is an untimed task for the day or before it. `coming` is a series' later occurrence. */
  kind: 'chore' | 'missed' | 'deadline' | 'coming';
  due: Due;
  /** No work on it is asked for before this day. */
  start: Day | null;
  /** What is left, less what the user's own blocks ahead will hold. */
  needMin: number;
  /** What was done on the day, and what the user's own blocks will hold of the rest of it. */
  coveredMin: number;
  share: Share | undefined;
}

export interface View {
  day: Day;
  now: number;
  /** By task, what will be done before the day. */
  doneBefore?: ReadonlyMap<string, number>;
  /** By task, shares for the day that are not saved yet. Null takes a saved one away. */
  shares?: ReadonlyMap<string, Share | null>;
}

export const endOf = ({ day, instant }: Due) => instant ?? instantAt(day, DAY_MINUTES);

/** A block under way counts whole, and one after the deadline is no help. */
function bookedFor(agenda: Agenda, task: Task, { day, now }: View, reach: { from: number; until: number }) {
  const own = bookingsOf(agenda).get(task.id) ?? [];
  const { sittings } = agenda.progressOf(task);
  const ahead = own.filter(({ end, start }) => end > now && start >= reach.from);
  const usableMin = (one: (typeof own)[number]) =>
    Math.min(
      minutesIn(between([one], -Infinity, reach.until)),
      sittings.find(({ block, day: its }) => block === one.block && its === one.day)?.openMin ?? Infinity,
    );
  return {
    all: sumOf(ahead, usableMin),
    onDay: sumOf(
      ahead.filter((one) => one.day === day),
      usableMin,
    ),
  };
}

function wantOf(agenda: Agenda, task: Task, view: View): Want | null {
  const schedule = scheduleOf(task);
  const { day, now, doneBefore, shares } = view;
  // A timed task happens at its time, and one that was missed is not booked again unasked.
  if (
    schedule.kind === 'none' ||
    (schedule.kind === 'on' && (schedule.due.instant !== null || schedule.due.day > day))
  )
    return null;
  const { due } = schedule;
  const isAhead = schedule.kind === 'by' && (due.day > day || (due.day === day && endOf(due) > now));
  const progress = agenda.progressOf(task);
  const until = () => (isAhead ? endOf(due) : task.repeat ? instantAt(day, DAY_MINUTES) : Infinity);
  const booked = bookingsOf(agenda).has(task.id)
    ? bookedFor(agenda, task, view, { from: -Infinity, until: until() })
    : { all: 0, onDay: 0 };
  return {
    task,
    due,
    kind: schedule.kind === 'on' ? 'chore' : isAhead ? 'deadline' : 'missed',
    start: schedule.kind === 'by' ? schedule.start : null,
    needMin: Math.max(0, neededMinutes(progress) - booked.all - (doneBefore?.get(task.id) ?? 0)),
    coveredMin: (progress.doneByDay.get(day) ?? 0) + booked.onDay,
    share: shares?.has(task.id)
      ? (shares.get(task.id) ?? undefined)
      : task.shares?.find((one) => one.day === day),
  };
}

export function wantsOf(agenda: Agenda, view: View): Want[] {
  const wants = agenda.tasks.map((task) => wantOf(agenda, task, view)).filter((want) => want !== null);
  const opens = Math.max(view.now, instantAt(view.day));
  for (const { task, due, start } of agenda.coming) {
    const isDeadline = hasDeadline(task);
    if (
      isDeadline ? due.day <= view.day && endOf(due) <= opens : due.instant !== null || due.day !== view.day
    )
      continue;
    const reach = bookingsOf(agenda).has(task.id) && {
      from: instantAt(isDeadline ? start : due.day),
      until: endOf(due),
    };
    const needMin = Math.max(
      0,
      expectedMinutes(task) - (reach ? bookedFor(agenda, task, view, reach).all : 0),
    );
    wants.push({ task, kind: 'coming', due, start, needMin, coveredMin: 0, share: undefined });
  }
  return wants;
}

const LONGEST_WAIT_DAYS = { day: 1, week: 7, month: 35, year: Infinity };

const hasTurnFirst = rememberingFor(({ repeat }: Task, day: Day) => {
  const isPlain = repeat !== null && !repeat.afterDone && repeat.every === 1 && repeat.unit !== 'year';
  return (
    isPlain &&
    (daysBetween(day, repeat.start) >= LONGEST_WAIT_DAYS[repeat.unit] ||
      firstFittingDay(repeat, day) < repeat.start)
  );
});

/** A series' next occurrence is not begun until the turn before it is over, nor on the day that one was finished. */
export function isResting({ task, due }: Want, day: Day): boolean {
  if (!task.repeat || due.day <= day) return false;
  return hasTurnFirst(task, day) || (task.followsId !== null && dayOf(instantOf(task.createdAt)) === day);
}
