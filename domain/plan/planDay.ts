import type { Occurrence } from '../blocks/recurrence';
import { type Day, dayOf } from '../days';
import type { Task } from '../records';
import { dueDayOf, hasDeadline, startDayOf } from '../schedule/schedule';
import { SLOT_MINUTES, type Span, runsOf, spanOfRun, startOfMinute } from '../slots';
import { inOwnOrder } from '../tasks/order';
import type { Agenda } from './agenda';
import { createBoard } from './board';
import { byDeadline, pressureOf } from './deadlines';
import { type DeadlineWarning, shareOf, warningOf } from './outlook';
import { type Job, type Workload, workloadOf } from './workload';

export interface PlanRequest {
  /** Today or tomorrow. */
  day: Day;
  now: number;
  /** Task ids, as the user arranged them in the proposal. */
  order?: readonly string[];
  leftOut?: readonly string[];
  /** Takes up the offer in `Plan.spare`. */
  usesSpare?: boolean;
}

export interface PlanItem {
  task: Task;
  /** For a task with no estimate, this is time kept free, and no block is made. */
  spans: Span[];
  /** What the day should hold of it, and does not. */
  missingMin: number;
  /** Work on a later deadline that stays for other days. */
  laterMin: number;
  isLeftOut: boolean;
}

export interface Plan {
  /** In the order that decided. A later task may still fill an earlier gap. */
  items: PlanItem[];
  workMin: number;
  freeMin: number;
  /** By how much the day's work does not fit. */
  missingMin: number;
  /** What could move to the next day without changing a deadline. */
  canWait: Task[];
  atRisk: DeadlineWarning[];
  /** Free time that the nearest deadline could use. */
  spare: { task: Task; minutes: number } | null;
  replaceable: Occurrence[];
}

function inRequestedOrder(jobs: readonly Job[], day: Day, order: readonly string[] = []): Job[] {
  const places = new Map(order.map((id, index) => [id, index]));
  const placeOf = ({ task }: Job) => places.get(task.id) ?? order.length;
  const usual = new Map(
    inOwnOrder(
      jobs.map(({ task }) => task),
      day,
    ).map((task, index) => [task, index]),
  );
  return [...jobs].sort(
    (a, b) => placeOf(a) - placeOf(b) || (usual.get(a.task) ?? 0) - (usual.get(b.task) ?? 0),
  );
}

function arrange(workload: Workload, { day, order, leftOut = [], usesSpare }: PlanRequest) {
  const isLeftOut = ({ task }: Job) => leftOut.includes(task.id);
  const pressure = pressureOf(workload, isLeftOut);
  const board = createBoard(workload.free, pressure);
  const jobs = inRequestedOrder(workload.jobs, day, order);
  const included = jobs.filter((job) => !isLeftOut(job));

  for (const job of included) board.place(job, shareOf(job, pressure));
  board.secureDeadlines();
  // Spare time that an earlier plan gave to a deadline stays with it, as far as it is still spare.
  for (const job of pressure.deadlines) board.place(job, job.plannedSlots - board.slotsOf(job).length);

  const takesSpare = (job: Job) =>
    job.task.estimateMin && !job.isForDay && (startDayOf(job.task) ?? day) <= day && board.neededBy(job) > 0;
  const nearest = board.freeCount() > 0 ? pressure.deadlines.find(takesSpare) : undefined;
  const spare = nearest
    ? { task: nearest.task, minutes: Math.min(board.freeCount(), board.neededBy(nearest)) * SLOT_MINUTES }
    : null;
  if (nearest && usesSpare) board.place(nearest, board.freeCount());
  return { jobs, included, isLeftOut, pressure, board, spare };
}

/** A plan for tomorrow leaves to today what today's free time will hold. */
function doneBefore(agenda: Agenda, now: number): Map<string, number> {
  const today = { day: dayOf(now), now };
  const { jobs, board } = arrange(workloadOf(agenda, { ...today, isAsked: false }), today);
  return new Map(jobs.map((job) => [job.task.id, Math.max(0, board.slotsOf(job).length - job.plannedSlots)]));
}

/** A proposal for one day. It changes nothing; the same agenda and request always give the same plan. */
export function planDay(agenda: Agenda, request: PlanRequest): Plan {
  const { day } = request;
  const now = startOfMinute(request.now);
  const workload = workloadOf(agenda, {
    day,
    now,
    isAsked: true,
    doneBefore: day > dayOf(now) ? doneBefore(agenda, now) : undefined,
  });
  const { jobs, included, isLeftOut, pressure, board, spare } = arrange(workload, request);

  const placed = (job: Job) => board.slotsOf(job).length;
  const missing = (job: Job) => (isLeftOut(job) ? 0 : Math.max(0, shareOf(job, pressure) - placed(job)));
  const minutes = (some: Job[], slotsOf: (job: Job) => number) =>
    some.reduce((sum, job) => sum + slotsOf(job), 0) * SLOT_MINUTES;
  const mayWait = (job: Job) =>
    missing(job) > 0 &&
    (!hasDeadline(job.task) ||
      ((dueDayOf(job.task) ?? day) > day && pressure.mustOf(job) + pressure.shortOf(job) === 0));
  const waiting = included.filter(mayWait);
  const unplaced = waiting.filter((job) => placed(job) === 0);

  return {
    items: jobs
      .filter((job) => job.isForDay || isLeftOut(job) || placed(job) > 0)
      .map((job) => ({
        task: job.task,
        spans: runsOf(board.slotsOf(job)).map(spanOfRun),
        missingMin: missing(job) * SLOT_MINUTES,
        laterMin: job.isForDay ? 0 : (job.slots - placed(job)) * SLOT_MINUTES,
        isLeftOut: isLeftOut(job),
      })),
    workMin: minutes(included, (job) => placed(job) + missing(job)),
    freeMin: workload.free.length * SLOT_MINUTES,
    missingMin: minutes(included, missing),
    canWait: (unplaced.length > 0 ? unplaced : waiting).map(({ task }) => task),
    atRisk: byDeadline(jobs)
      .filter((job) => pressure.shortOf(job) > 0)
      .map((job) => warningOf(job, pressure)),
    spare,
    replaceable: workload.replaceable,
  };
}
