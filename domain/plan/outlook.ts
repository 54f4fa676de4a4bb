import { dayOf } from '../days';
import type { Task } from '../records';
import { SLOT_MINUTES, startOfMinute } from '../slots';
import type { Agenda } from './agenda';
import { type Pressure, pressureOf } from './deadlines';
import { isPlanningDay } from './freeTime';
import { type Job, workloadOf } from './workload';

/** A deadline that must start today, or that is at risk. */
export interface DeadlineWarning {
  task: Task;
  /** At risk, this includes the work in its blocks, so that accepting a plan does not change the figures. */
  workMin: number;
  /** What cannot wait for a later day. */
  todayMin: number;
  /** What no plan can fit in time. Above 0, it is at risk. */
  shortMin: number;
}

export interface Outlook {
  /** Today's work that is not in a block of the user's own. Accepting a plan does not change it. */
  workMin: number;
  /** Null on a day that has no planning hours. */
  freeMin: number | null;
  /** Some of the work has no estimate. */
  isRough: boolean;
  warnings: DeadlineWarning[];
  /** Whether the planner has blocks still to come today. */
  hasPlan: boolean;
}

/** The slots that the day should hold of a job. */
export const shareOf = (job: Job, { mustOf }: Pressure) => (job.isForDay ? job.slots : mustOf(job));

export const warningOf = (job: Job, { mustOf, shortOf }: Pressure): DeadlineWarning => ({
  task: job.task,
  workMin: (job.slots + (shortOf(job) > 0 ? job.bookedSlots : 0)) * SLOT_MINUTES,
  todayMin: mustOf(job) * SLOT_MINUTES,
  shortMin: shortOf(job) * SLOT_MINUTES,
});

/** What Today says of the day without placing anything. */
export function outlookOf(agenda: Agenda, instant: number): Outlook {
  const [now, day] = [startOfMinute(instant), dayOf(instant)];
  const workload = workloadOf(agenda, { day, now, isAsked: false });
  const pressure = pressureOf(workload);
  const todays = workload.jobs.filter((job) => shareOf(job, pressure) > 0);
  const needsWarning = (job: Job) =>
    pressure.shortOf(job) > 0 || (!job.isForDay && pressure.mustOf(job) > job.plannedSlots);
  const hasHours = workload.free.length > 0 || isPlanningDay(agenda.hours, day);
  return {
    workMin: todays.reduce((sum, job) => sum + shareOf(job, pressure), 0) * SLOT_MINUTES,
    freeMin: hasHours ? workload.free.length * SLOT_MINUTES : null,
    isRough: todays.some(({ task }) => !task.estimateMin),
    warnings: pressure.deadlines.filter(needsWarning).map((job) => warningOf(job, pressure)),
    hasPlan: workload.replaceable.length > 0,
  };
}
