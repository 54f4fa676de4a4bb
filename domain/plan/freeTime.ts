import type { Occurrence } from '../blocks/recurrence';
import { DAY_MINUTES, type Day, MINUTE_MS, dayOf, daysBetween, daysIn, instantAt, minutesOf } from '../days';
import { groupedBy } from '../groupedBy';
import type { Task } from '../records';
import { type PlanningHours, hoursOn, isPlanningDay } from '../records/planningHours';
import { rememberingFor } from '../remembering';
import { appointmentTimeOf, dueDayOf, hasDeadline } from '../schedule/schedule';
import { type Span, lengthMinOf, minutesIn, overlaps, spanFrom, sumOf, without } from '../spans';
import { instantOf } from '../stamps';
import type { Agenda } from './agenda';
import { expectedMinutes, neededMinutes } from './progress';

// The one rule for free time. The planner's own blocks take none: a plan is not a fact.

export const LONGEST_SITTING_MIN = 120;
export const BREAK_MIN = 15;
const LUNCH_MIN = 30;
/** How far from its time lunch may move, and how near a break of the user's own counts as lunch. */
const LUNCH_REACH_MIN = 120;

type Busy = Span & { isMeal?: boolean };

const isLunch = ({ title }: { title: string }) => /^lunch\b/i.test(title);
const busyIn = ({ start, end, block }: Occurrence): Busy => ({
  start,
  end,
  isMeal: block.kind === 'break' || isLunch(block),
});

export interface DayTime {
  day: Day;
  isPlanningDay: boolean;
  /** The user's own blocks, and timed tasks. */
  busy: Span[];
  /** The whole day's planning hours, less `busy`. Lunch is in here, since it can give way. */
  free: Span[];
  lunch: Span | null;
  /** Its untimed tasks, and those that series will bring. */
  choreMin: number;
  /** The part of that which was not put there today. */
  settledChoreMin: number;
}

const appointmentAt = (task: Task, start: number): Busy => ({
  start,
  end: start + expectedMinutes(task) * MINUTE_MS,
  isMeal: isLunch(task),
});

export function appointmentOf(task: Task): Span | null {
  const start = appointmentTimeOf(task);
  return start === null ? null : appointmentAt(task, start);
}

function lunchOn(day: Day, { lunchAt }: PlanningHours, busy: readonly Busy[]): Span | null {
  if (lunchAt === null) return null;
  const wanted = instantAt(day, minutesOf(lunchAt));
  const reach = spanFrom(wanted - LUNCH_REACH_MIN * MINUTE_MS, 2 * LUNCH_REACH_MIN + LUNCH_MIN);
  if (busy.some((one) => one.isMeal && lengthMinOf(one) >= LUNCH_MIN && overlaps(one, reach))) return null;
  const [nearest] = without([reach], busy)
    .filter((gap) => lengthMinOf(gap) >= LUNCH_MIN)
    .map(({ start, end }) => Math.min(Math.max(wanted, start), end - LUNCH_MIN * MINUTE_MS))
    .sort((a, b) => Math.abs(a - wanted) - Math.abs(b - wanted));
  return nearest === undefined ? null : spanFrom(nearest, LUNCH_MIN);
}

export function dayTimeOf(day: Day, hours: PlanningHours, busy: Busy[]): DayTime {
  const { from, until } = hoursOn(hours, day);
  return {
    ...{ day, busy, isPlanningDay: isPlanningDay(hours, day), choreMin: 0, settledChoreMin: 0 },
    free: without([{ start: instantAt(day, from), end: instantAt(day, until) }], busy),
    lunch: lunchOn(day, hours, busy),
  };
}

export const outsideLunch = (free: readonly Span[], { lunch }: DayTime) =>
  lunch ? without(free, [lunch]) : [...free];

/** What the spans hold with lunch and breaks kept. */
export const workableMinutes = (free: readonly Span[], time: DayTime) =>
  sumOf(
    outsideLunch(free, time).map(lengthMinOf),
    (minutes) => minutes - BREAK_MIN * Math.floor(minutes / (LONGEST_SITTING_MIN + BREAK_MIN)),
  );

/** Each task's blocks of the user's own. */
export const bookingsOf = rememberingFor(({ occurrences }: Agenda) =>
  groupedBy(occurrences, ({ block }) => (block.byPlanner ? null : block.taskId)),
);

/** Every day in sight, from today. */
export const dayTimesOf = rememberingFor((agenda: Agenda): DayTime[] => {
  const { today, last, tasks, coming, occurrences, hours, progressOf } = agenda;
  const days = daysIn({ first: today, last }).map((day) => ({
    day,
    busy: [] as Span[],
    ends: instantAt(day, DAY_MINUTES),
    choreMin: 0,
    settledChoreMin: 0,
  }));
  function take(span: Span, day: Day) {
    for (let index = Math.max(0, daysBetween(today, day)); index < days.length; index += 1) {
      const one = days[index];
      one?.busy.push(span);
      if (!one || span.end <= one.ends) return;
    }
  }
  function owe(task: Task, day: Day, minutes: number, isSettled: boolean) {
    const one = days[daysBetween(today, day)];
    const booked = bookingsOf(agenda).get(task.id);
    const left = booked ? Math.max(0, minutes - minutesIn(booked.filter((own) => own.day === day))) : minutes;
    if (one) one.choreMin += left;
    if (one && isSettled) one.settledChoreMin += left;
  }

  for (const one of occurrences) if (!one.block.byPlanner) take(busyIn(one), one.day);
  for (const task of tasks.filter((one) => !hasDeadline(one))) {
    const day = dueDayOf(task) ?? today;
    const appointment = appointmentOf(task);
    if (appointment) take(appointment, day);
    else
      owe(
        task,
        day,
        neededMinutes(progressOf(task)),
        task.repeat !== null || dayOf(instantOf(task.updatedAt)) < today,
      );
  }
  for (const { task, due } of coming) {
    if (hasDeadline(task)) continue;
    if (due.instant === null) owe(task, due.day, expectedMinutes(task), true);
    else take(appointmentAt(task, due.instant), due.day);
  }
  return days.map(({ day, busy, choreMin, settledChoreMin }) => ({
    ...dayTimeOf(day, hours, busy),
    choreMin,
    settledChoreMin,
  }));
});

/** Today as it began, with what has been ticked off since still taking its time. */
export function todayAsItBegan(
  { today, hours, finishedToday, releasedToday }: Agenda,
  { busy }: DayTime,
): DayTime {
  const own = releasedToday.filter(({ block }) => !block.byPlanner);
  return dayTimeOf(
    today,
    hours,
    busy.concat(
      own.map(busyIn),
      finishedToday.flatMap((task) => appointmentOf(task) ?? []),
    ),
  );
}
