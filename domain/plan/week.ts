import { type Day, shiftDay } from '../days';
import type { Task } from '../records';
import { startOfMinute } from '../spans';
import type { Agenda } from './agenda';
import { placedToday } from './planDay';
import { type Load, loadOf, workloadOf } from './workload';

export const WEEK_DAYS = 7;

export interface DayLoad extends Load {
  isPlanningDay: boolean;
  /** What the day will hold of deadlines that are due later. */
  shares: { task: Task; minutes: number }[];
}

/** The next seven days, if each day's work is done on it. What is left over from today's tasks stays with today. */
export function weekAhead(agenda: Agenda, instant: number): Map<Day, DayLoad> {
  const now = startOfMinute(instant);
  const doneBefore = placedToday(agenda, now);
  const loads = new Map<Day, DayLoad>();
  for (let ahead = 1; ahead <= WEEK_DAYS; ahead += 1) {
    const day = shiftDay(agenda.today, ahead);
    const workload = workloadOf(agenda, { day, now, doneBefore });
    const jobs = workload.jobs.filter(({ due, minutes }) => due.day >= day && minutes > 0);
    const isPlanningDay = workload.times[0]?.isPlanningDay === true;
    // A day off is not counted on, so deadlines that are due later do not use it here.
    const counted = jobs.filter(({ due, share }) => isPlanningDay || due.day === day || share);
    for (const { task, minutes } of counted)
      doneBefore.set(task.id, (doneBefore.get(task.id) ?? 0) + minutes);
    const shares = counted.filter(({ due, task }) => due.day > day && task.estimateMin);
    loads.set(day, { ...loadOf({ ...workload, jobs: counted }), isPlanningDay, shares });
  }
  return loads;
}
