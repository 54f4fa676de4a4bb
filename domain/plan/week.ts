import { type Day, shiftDay } from '../days';
import type { Task } from '../records';
import { hasDeadline } from '../schedule/schedule';
import { freshCopy, standingFor } from '../schedule/series';
import { startOfMinute } from '../spans';
import type { Agenda, Coming } from './agenda';
import { bookingsOf } from './freeTime';
import { placedToday } from './planDay';
import { type Load, loadOf, workloadOf } from './workload';

export const WEEK_DAYS = 7;

export interface DayLoad extends Load {
  isPlanningDay: boolean;
  /** What the day will hold of deadlines that are due later. */
  shares: { task: Task; minutes: number }[];
}

/** A repeating deadline's turns that begin in the week will be tasks by then, and paced like any other. */
function withTurnsAsTasks(agenda: Agenda, now: number): Agenda {
  const last = shiftDay(agenda.today, WEEK_DAYS);
  const [turns, coming]: [Task[], Coming[]] = [[], []];
  for (const one of agenda.coming) {
    const { task, due, start } = one;
    // The user's own blocks are found by the series' id, which a turn does not keep.
    const isPaced = task.estimateMin && hasDeadline(task) && !bookingsOf(agenda).has(task.id);
    if (task.repeat && isPaced && start <= last && start < due.day && due.day > agenda.today) {
      const turn = standingFor(task, { ...task.repeat, start: due.day });
      turns.push(freshCopy(turn, `${task.id} ${due.day}`, now));
    } else coming.push(one);
  }
  return turns.length === 0 ? agenda : { ...agenda, tasks: agenda.tasks.concat(turns), coming };
}

/** The next seven days, if each day's work is done on it. What is left over from today's tasks stays with today. */
export function weekAhead(agenda: Agenda, instant: number): Map<Day, DayLoad> {
  const now = startOfMinute(instant);
  const doneBefore = placedToday(agenda, now);
  const foreseen = withTurnsAsTasks(agenda, now);
  const loads = new Map<Day, DayLoad>();
  for (let ahead = 1; ahead <= WEEK_DAYS; ahead += 1) {
    const day = shiftDay(agenda.today, ahead);
    const workload = workloadOf(foreseen, { day, now, doneBefore });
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
