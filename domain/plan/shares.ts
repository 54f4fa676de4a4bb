import { type Day, dayOf, daysBetween } from '../days';
import { remembering } from '../remembering';
import { hasDeadline, scheduleOf } from '../schedule/schedule';
import { GRID_MIN, between, minutesIn, nextOnGrid, roundUp, soonestDueFirst, sumOf } from '../spans';
import { instantOf } from '../stamps';
import { compareByDate } from '../tasks/groups';
import type { Agenda } from './agenda';
import { type DayTime, todayAsItBegan, workableMinutes } from './freeTime';
import { type Paced, sharesOf, wholeShare } from './pace';
import { neededMinutes } from './progress';
import { type Want, isResting } from './wants';

/** Deadlines that were finished today still count, or finishing one would hand its time to the others. */
function finishedWants({ finishedToday, progressOf, today }: Agenda): Want[] {
  return finishedToday.flatMap((task) => {
    const schedule = scheduleOf(task);
    if (schedule.kind !== 'by' || schedule.due.day < today) return [];
    const progress = progressOf(task);
    return {
      task,
      kind: 'deadline',
      due: schedule.due,
      start: schedule.start,
      needMin: neededMinutes(progress),
      coveredMin: progress.doneByDay.get(today) ?? 0,
      share: undefined,
    };
  });
}

/** Each deadline's whole share of `day`, whatever has been done of it. `times` begins with that day. */
export function pacedShares(
  agenda: Agenda,
  wants: readonly Want[],
  day: Day,
  times: readonly DayTime[],
): Map<Want, number> {
  const [first] = times as [DayTime];
  const began = day === agenda.today ? todayAsItBegan(agenda, first) : first;
  const wholeDayMin = began.isPlanningDay ? workableMinutes(began.free, began) : 0;
  const capacityOf = (time: DayTime, until = Infinity) =>
    time.isPlanningDay
      ? Math.max(
          0,
          workableMinutes(between(time.free, -Infinity, until), time) -
            (time === began ? 0 : time.settledChoreMin),
        )
      : 0;
  const days = [began, ...times.slice(1)];
  const capacities = days.map((time) => capacityOf(time));
  const capacitiesUpTo = remembering((last: Day) => {
    const index = daysBetween(day, last);
    return remembering((until: number | null) => [
      ...capacities.slice(0, index),
      capacityOf(days[index] as DayTime, until ?? Infinity),
    ]);
  });

  const deadlines = wants
    .filter(
      ({ kind, due, task }) =>
        kind !== 'chore' && due.day >= day && due.day <= agenda.last && hasDeadline(task),
    )
    .concat(day === agenda.today ? finishedWants(agenda).filter(({ due }) => due.day <= agenda.last) : [])
    .map((want) => ({ want, days: daysBetween(day, want.due.day), endsBy: want.due.instant ?? Infinity }))
    .sort(
      (a, b) =>
        a.days - b.days ||
        soonestDueFirst(a, b) ||
        compareByDate(a.want.task, b.want.task) ||
        (a.want.task.id < b.want.task.id ? -1 : 1),
    )
    .map(({ want }) => want);
  const leftAtDawnMin = (want: Want) => roundUp(want.needMin + want.coveredMin, GRID_MIN);
  const paced = deadlines.map((want): Paced => {
    const { task, kind, start, due } = want;
    const isStarted = start !== null && start <= day;
    const isOpenToday =
      kind !== 'coming' &&
      Boolean(task.estimateMin) &&
      (isStarted || ((start === null || want.share !== undefined) && !isResting(want, day)));
    return {
      minutes: leftAtDawnMin(want),
      isStarted: isStarted || due.day === day,
      capacities: isOpenToday ? capacitiesUpTo(due.day)(due.instant) : [],
    };
  });
  const shares = sharesOf(paced, { freeMin: minutesIn(began.free), workableMin: capacities[0] ?? 0 });
  const indexes = new Map(deadlines.map((want, index) => [want, index]));

  function shareOf(want: Want): number {
    const { task, kind, start, due } = want;
    // It comes first in the day, but leaves the others their shares, or one miss would bring on the next.
    if (kind === 'missed')
      return Math.min(
        leftAtDawnMin(want),
        wholeShare(wholeDayMin - sumOf(shares, Number), leftAtDawnMin(want)),
      );
    if (kind !== 'deadline' || due.day === day) return leftAtDawnMin(want);
    const isStarted = start !== null && start <= day;
    if (!task.estimateMin) return isStarted ? leftAtDawnMin(want) : 0;
    const share = shares[indexes.get(want) ?? -1] ?? 0;
    // One that is moved to the day is on it, even a day off. Out of sight, a started one goes on a little each day.
    if (start === day || (isStarted && began.isPlanningDay && !indexes.has(want)))
      return wholeShare(share, leftAtDawnMin(want));
    if (share === 0) return 0;
    const madeAt = instantOf(task.createdAt);
    return dayOf(madeAt) === day
      ? Math.min(share, workableMinutes(between(began.free, nextOnGrid(madeAt)), began))
      : share;
  }
  return new Map(wants.filter(({ kind }) => kind !== 'coming').map((want) => [want, shareOf(want)]));
}
