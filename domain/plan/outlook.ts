import { type Day, daysBetween } from '../days';
import type { Task } from '../records';
import { deadlineOf, hasDeadline } from '../schedule/schedule';
import {
  GRID_MIN,
  type Span,
  between,
  minutesIn,
  overlaps,
  soonestDueFirst,
  startOfMinute,
  sumOf,
  without,
} from '../spans';
import type { Agenda } from './agenda';
import { dayTimesOf } from './freeTime';
import { ROUGH_MIN, type Sitting } from './progress';
import type { ComingWork } from './reserved';
import { type Risk, risksOf } from './risks';
import { type Job, type Load, loadOf, workloadOf } from './workload';

/** Free time that a deadline cannot do without. */
export interface Need {
  task: Task;
  minutes: number;
}

/** What Today says of the day without placing anything. */
export interface Outlook extends Load {
  /** The work does not fit, even if every sitting so far was done. */
  isOverfull: boolean;
  risks: Risk[];
  jobs: ReadonlyMap<string, Job>;
  /** By deadline, the part of today's share that no sitting holds. */
  shares: ReadonlyMap<Task, number>;
  /** What today must hold of repeating deadlines' later turns, which have no share of their own. */
  coming: readonly ComingWork[];
  /** A day whose plan runs into something else, or lacks work that cannot wait. */
  outdatedDay: Day | null;
  /** Without an estimate or a plan, the figures would be guesses that nobody asked for. */
  hasFigures: boolean;
  lunch: Span | null;
  needIn(span: Span): Need | null;
}

function clashingDay(agenda: Agenda, now: number): Day | null {
  const clash = agenda.occurrences.find(
    (one) =>
      one.block.byPlanner &&
      one.end > now &&
      between(dayTimesOf(agenda)[Math.max(0, daysBetween(agenda.today, one.day))]?.busy ?? [], now).some(
        (other) => overlaps(one, other),
      ),
  );
  return clash?.day ?? null;
}

/** What the nearest deadline that needs the span needs of it, after all other free time before it is due. */
function needIn(
  span: Span,
  free: readonly Span[],
  pressing: readonly (Need & { endsBy: number })[],
): Need | null {
  let demand = 0;
  for (const { task, minutes: mustMin, endsBy } of [...pressing].sort(soonestDueFirst)) {
    demand += mustMin;
    const inTime = between(free, -Infinity, endsBy);
    const inside = minutesIn(between(inTime, span.start, span.end));
    const minutes = Math.min(inside, demand - (minutesIn(inTime) - inside));
    if (minutes > 0) return { task, minutes };
  }
  return null;
}

export function outlookOf(agenda: Agenda, instant: number): Outlook {
  const [now, { today }] = [startOfMinute(instant), agenda];
  const workload = workloadOf(agenda, { day: today, now });
  const load = loadOf(workload);
  const jobs = workload.jobs.filter(({ minutes }) => minutes > 0);
  // The user's own blocks ahead are in no job's minutes.
  const sittingsOf = ({ task }: Job) =>
    agenda
      .progressOf(task)
      .sittings.filter((one) => one.day === today && (one.block.byPlanner || one.end <= now));
  const heldMin = (job: Job) => sumOf(sittingsOf(job), ({ openMin }) => openMin);
  const goneMin = (one: Sitting) => Math.min(one.openMin, minutesIn(between([one], -Infinity, now)));
  const mayBeDoneMin = ({ task, minutes }: Job) =>
    Math.min(
      minutes,
      sumOf(
        agenda.progressOf(task).sittings.filter(({ block, end }) => block.byPlanner || end <= now),
        goneMin,
      ),
    );

  const shares = jobs
    .filter((job) => job.kind !== 'chore' && job.minutes - heldMin(job) >= (heldMin(job) > 0 ? ROUGH_MIN : 1))
    .map((job) => [job.task, job.minutes - heldMin(job)] as const);
  const hasPlanAhead = agenda.occurrences.some(
    ({ block, day, end }) => block.byPlanner && day === today && end > now,
  );
  const unplanned = () =>
    without(
      workload.free,
      agenda.occurrences.filter(({ day }) => day === today),
    );
  const pressing = jobs
    .filter((job) => job.mustMin > heldMin(job))
    .map((job) => ({
      task: job.task,
      minutes: job.mustMin - heldMin(job),
      endsBy: deadlineOf(job.task) ?? Infinity,
    }));
  const comingDeadlines = workload.coming.filter(({ task }) => hasDeadline(task));
  return {
    ...load,
    isOverfull: load.workMin - sumOf(jobs, mayBeDoneMin) > load.freeMin + GRID_MIN,
    risks: risksOf(agenda, workload, now, true),
    jobs: new Map(workload.jobs.map((job) => [job.task.id, job])),
    shares: new Map(shares),
    coming: comingDeadlines,
    hasFigures: load.workMin > 0 && (hasPlanAhead || jobs.some(({ task }) => task.estimateMin)),
    lunch: workload.times[0]?.lunch ?? null,
    needIn: (span) => needIn(span, unplanned(), pressing.concat(comingDeadlines)),
    outdatedDay: hasPlanAhead && pressing.length > 0 ? today : clashingDay(agenda, now),
  };
}
