import type { Day } from '../days';
import type { Data, Moment, Task } from '../records';
import { type Changes, joinChanges } from '../records/changes';
import { changesOf, outcomesOf } from '../schedule/apply';
import { minutesIn, sumOf } from '../spans';
import { toDay } from '../tasks/edits';
import { workableMinutes } from './freeTime';
import { withShare } from './logging';
import type { Plan, PlanItem } from './planDay';

/** What can leave a day that does not fit, with no harm to a deadline. */
export interface Waiting {
  day: Day;
  /** Each to the first planning day with room for it. */
  moves: { task: Task; day: Day }[];
  /** Deadlines whose share shrinks to what the day holds. Later days take the rest. */
  eased: PlanItem[];
}

export function waitingIn({ items, workload: { day, times, idle } }: Plan): Waiting {
  const missing = items.filter(({ missingMin }) => missingMin > 0);
  // Later days will ask about as much for deadlines as this one does.
  const paceMin = sumOf(items, ({ job, laterMin }) =>
    job.kind === 'deadline' ? Math.min(job.minutes, laterMin) : 0,
  );
  const days = (missing.length === 0 ? [] : times.slice(1)).map((time, index) => {
    const workableMin = time.isPlanningDay ? workableMinutes(time.free, time) : 0;
    const roomMin = workableMin - time.choreMin - Math.min(paceMin, workableMin / 2);
    const restMin = minutesIn(time.free) - workableMin;
    return { day: time.day, roomMin: Math.min(roomMin, (idle[index + 1] ?? 0) - restMin) };
  });
  const moves = missing.flatMap(({ task, job }) => {
    const target = job.kind === 'chore' ? days.find(({ roomMin }) => roomMin >= job.needMin) : undefined;
    if (!target) return [];
    target.roomMin -= job.needMin;
    return { task, day: target.day };
  });
  const canEase = ({ job, spans }: PlanItem) =>
    job.kind !== 'chore' && job.due.day !== day && job.task.estimateMin && minutesIn(spans) >= job.mustMin;
  return { day, moves, eased: missing.filter(canEase) };
}

export function waitingChanges({ tasks }: Data, { day, moves, eased }: Waiting, moment: Moment): Changes {
  const outcomes = [...new Set(moves.map((move) => move.day))].flatMap((target) =>
    outcomesOf(
      tasks,
      moves.flatMap((move) => (move.day === target ? move.task : [])),
      toDay(target),
      moment,
    ),
  );
  const patch = eased.flatMap(({ task, job, missingMin }) =>
    withShare(
      task,
      day,
      { day, minutes: job.coveredMin + job.minutes - missingMin, isLimit: false },
      moment.now,
    ),
  );
  return joinChanges(changesOf(outcomes, moment.now), { tasks: { patch } });
}
