import type { Occurrence } from '../blocks/recurrence';
import { type Day, MINUTE_MS, instantAt, minutesOf, shiftDay, weekdayOf } from '../days';
import type { Task } from '../records';
import type { PlanningHours } from '../records/planningHours';
import { occurrencesFrom } from '../repeat/series';
import { appointmentTimeOf, dueDayOf, hasDeadline } from '../schedule/schedule';
import { type Span, freeSlotsIn, slotsFor, slotsTouchedBy } from '../slots';
import { expectedMinutes } from './work';

const spanFrom = (start: number, task: Task): Span => ({
  start,
  end: start + expectedMinutes(task) * MINUTE_MS,
});

/** A timed task that is no deadline happens at its time. */
export function appointmentOf(task: Task): Span | null {
  const start = appointmentTimeOf(task);
  return start === null ? null : spanFrom(start, task);
}

export const isPlanningDay = ({ planDays }: PlanningHours, day: Day) => planDays.includes(weekdayOf(day));

interface Commitments {
  tasks: readonly Task[];
  occurrences: readonly Occurrence[];
  hours: PlanningHours;
}

/** Gives each day's free slots in the planning hours, from `now` to the end of `last`. */
export function freeTimeOf({ tasks, occurrences, hours }: Commitments, now: number, today: Day, last: Day) {
  const taken: Span[] = [...occurrences];
  /** Slots for the untimed occurrences that series will bring, which have no task yet. */
  const owed = new Map<Day, number>();
  for (const task of tasks) {
    const dueDay = dueDayOf(task) ?? today;
    const appointment = dueDay <= last ? appointmentOf(task) : null;
    if (appointment && appointment.end > now) taken.push(appointment);
    if (!task.repeat || task.repeat.afterDone || dueDay >= last) continue;
    const until = task.repeat.until !== null && task.repeat.until < last ? task.repeat.until : last;
    for (const { start, time } of occurrencesFrom(
      { ...task.repeat, until },
      dueDay < today ? today : shiftDay(dueDay, 1),
    )) {
      if (time !== null && !hasDeadline(task)) taken.push(spanFrom(instantAt(start, minutesOf(time)), task));
      else if (start > today) owed.set(start, (owed.get(start) ?? 0) + slotsFor(expectedMinutes(task)));
    }
  }

  const busy = slotsTouchedBy(taken);
  return function freeOn(day: Day): number[] {
    const [opens, end] = [
      instantAt(day, minutesOf(hours.planFrom)),
      instantAt(day, minutesOf(hours.planUntil)),
    ];
    const free = freeSlotsIn({ start: Math.max(opens, now), end }, busy);
    return free.slice(0, Math.max(0, free.length - (owed.get(day) ?? 0)));
  };
}
