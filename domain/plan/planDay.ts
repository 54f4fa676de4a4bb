import { type Day, dayOf } from '../days';
import type { Share, Task } from '../records';
import { rememberingFor } from '../remembering';
import {
  GRID_MIN,
  type Span,
  between,
  lastOnGrid,
  minutesIn,
  roundUp,
  startOfMinute,
  sumOf,
  without,
} from '../spans';
import { instantOf } from '../stamps';
import { compareByDate, withOwnOrder } from '../tasks/groups';
import { byPriority } from '../tasks/order';
import type { Agenda } from './agenda';
import { type Arrangement, type Piece, arrange } from './arrange';
import { isNothing } from './logging';
import { type Sitting, isBeingWorked } from './progress';
import { type Reserved, reservedFor } from './reserved';
import { type Risk, risksOf } from './risks';
import { type View, isResting } from './wants';
import { type Job, type Load, type Workload, loadOf, workloadOf } from './workload';

export interface PlanRequest {
  /** Today or tomorrow. */
  day: Day;
  now: number;
  /** Task ids, as the user arranged them in the proposal. */
  order?: readonly string[];
  /** Tasks to leave out of the day, and those to put back that an earlier plan left out. */
  leftOut?: readonly string[];
  putBack?: readonly string[];
  /** Takes up the offer in `Plan.spare`. */
  usesSpare?: boolean;
}

export interface PlanItem {
  task: Task;
  job: Job;
  spans: Span[];
  /** What the day should hold of it, and does not. */
  missingMin: number;
  /** Work on a later deadline that stays for other days. */
  laterMin: number;
  isLeftOut: boolean;
}

export interface Plan extends Load {
  /** In the order that decided. A later task may still fill an earlier gap. */
  items: PlanItem[];
  /** By how much the day's work does not fit. */
  missingMin: number;
  /** Null if it is not kept, or is over. */
  lunch: Span | null;
  givesWay: Arrangement['givesWay'];
  atRisk: Risk[];
  /** Free time that the nearest deadline could use. */
  spare: { task: Task; minutes: number } | null;
  /** The planner's unticked sittings, which this plan takes the place of. */
  replaceable: (Sitting & { task: Task })[];
  reserved: Reserved[];
  workload: Workload;
}

const SPARE_STEP_MIN = 15;
const LEAST_SPARE_MIN = 30;

/** A deadline that was just missed, then priority, then extra work, with the user's own order on top of that. */
function inOrder(jobs: readonly Job[], { day, order = [] }: PlanRequest): Job[] {
  const byTask = new Map(jobs.map((job) => [job.task, job]));
  const usual = [...jobs].sort(
    (a, b) =>
      Number(b.kind === 'missed') - Number(a.kind === 'missed') ||
      Number(a.isExtra) - Number(b.isExtra) ||
      byPriority(a.task, b.task),
  );
  const places = new Map(order.map((id, index) => [id, index]));
  const placeOf = ({ id }: Task) => places.get(id) ?? order.length;
  return withOwnOrder(
    usual.map(({ task }) => task),
    day,
  )
    .sort((a, b) => placeOf(a) - placeOf(b))
    .map((task) => byTask.get(task) as Job);
}

function plannerSittings(agenda: Agenda, { day, now }: PlanRequest) {
  const { round, tasks, progressOf, today } = agenda;
  const all = tasks.flatMap((task) =>
    progressOf(task)
      .sittings.filter((one) => one.block.byPlanner && (day === today ? one.day <= day : one.day === day))
      .map((one) => ({ ...one, task })),
  );
  const kept = all.filter((one) => isBeingWorked(one, round, now));
  return { kept, replaceable: all.filter((one) => !kept.includes(one)) };
}

function layOut(agenda: Agenda, workload: Workload, request: PlanRequest) {
  const { kept, replaceable } = plannerSittings(agenda, request);
  // What had gone by of a sitting before its round began is planned again.
  const begun = agenda.round?.startedAt ? lastOnGrid(instantOf(agenda.round.startedAt)) : request.now;
  const keptMin = (job: Job) =>
    sumOf(kept, (one) =>
      one.task === job.task ? Math.min(one.openMin, minutesIn(between([one], begun))) : 0,
    );
  const pieceOf = (job: Job): Piece => ({
    minutes: Math.max(0, roundUp(job.minutes - keptMin(job), GRID_MIN)),
    mustMin: Math.max(0, roundUp(job.mustMin - keptMin(job), GRID_MIN)),
    endsBy: (job.kind === 'deadline' && job.due.instant) || Infinity,
    isWholeOrNothing: job.kind === 'chore',
  });
  const ticked = agenda.releasedToday.filter(({ block, end }) => block.byPlanner && end <= request.now);
  const reserved = reservedFor(workload.coming, without(workload.free, kept));
  const unreservedMin = sumOf(workload.coming, ({ minutes }) => minutes) - minutesIn(reserved);
  const room = {
    free: without(workload.free, [...kept, ...reserved]),
    lunch: workload.times[0]?.lunch ?? null,
    worked: [...ticked, ...kept],
  };
  return (jobs: readonly Job[]) => {
    const pieces = jobs.map(pieceOf);
    const { spans, givesWay } = arrange(pieces, room);
    const items = jobs.map((job, index): PlanItem => {
      const own = spans[index] ?? [];
      const isLeftOut = isNothing(job.share);
      const missingMin = (pieces[index]?.minutes ?? 0) - minutesIn(own);
      return { task: job.task, job, spans: own, missingMin, laterMin: job.needMin - job.minutes, isLeftOut };
    });
    return {
      items,
      givesWay,
      replaceable,
      reserved,
      missingMin: sumOf(items, ({ missingMin }) => missingMin) + unreservedMin,
    };
  };
}

/** By task, what today's free time will hold. Later days leave that to today. */
export function placedToday(agenda: Agenda, now: number): Map<string, number> {
  const request = { day: dayOf(now), now };
  const workload = workloadOf(agenda, request);
  const { items } = layOut(
    agenda,
    workload,
    request,
  )(
    inOrder(
      workload.jobs.filter(({ minutes }) => minutes > 0),
      request,
    ),
  );
  return new Map(items.map(({ task, job, missingMin }) => [task.id, job.minutes - missingMin]));
}

function sharesAskedFor({ day, leftOut = [], putBack = [] }: PlanRequest): View['shares'] {
  const none: Share = { day, minutes: 0, isLimit: true };
  return new Map([...putBack.map((id) => [id, null] as const), ...leftOut.map((id) => [id, none] as const)]);
}

/** A proposal for one day. It changes nothing; the same agenda and request always give the same plan. */
export const planDay = rememberingFor((agenda: Agenda, asked: PlanRequest): Plan => {
  const request = { ...asked, now: startOfMinute(asked.now) };
  const { day, now } = request;
  const workload = workloadOf(agenda, {
    day,
    now,
    shares: sharesAskedFor(request),
    doneBefore: day > agenda.today ? placedToday(agenda, now) : undefined,
  });
  const lay = layOut(agenda, workload, request);
  const isListed = ({ minutes, share, needMin }: Job) => minutes > 0 || (needMin > 0 && isNothing(share));
  const layAll = (jobs: readonly Job[]) => lay(inOrder(jobs.filter(isListed), request));
  const plain = layAll(workload.jobs);

  const takesSpare = (job: Job) => canTakeMore(job) && (job.start !== null || !isResting(job, day));
  const canTakeMore = ({ kind, task, start, share, needMin, minutes }: Job) =>
    kind !== 'chore' && task.estimateMin && (start ?? day) <= day && !share?.isLimit && needMin > minutes;
  const [nearest] =
    plain.missingMin > 0
      ? []
      : workload.jobs.filter(takesSpare).sort((a, b) => compareByDate(a.task, b.task));
  const withSpare = (minutes: number) =>
    workload.jobs.map((job) => (job === nearest ? { ...job, minutes: job.minutes + minutes } : job));
  const { freeMin, workMin } = loadOf(workload);
  const leftMin = nearest ? nearest.needMin - nearest.minutes : 0;
  let spareMin = Math.min(leftMin, Math.floor((freeMin - workMin) / SPARE_STEP_MIN) * SPARE_STEP_MIN);
  for (let missing = Infinity; spareMin > 0 && missing > 0; spareMin -= roundUp(missing, SPARE_STEP_MIN))
    missing = layAll(withSpare(spareMin)).missingMin;
  const spare =
    nearest && spareMin >= Math.min(leftMin, LEAST_SPARE_MIN)
      ? { task: nearest.task, minutes: spareMin }
      : null;

  const final = spare && request.usesSpare ? { ...workload, jobs: withSpare(spareMin) } : workload;
  const laid = final === workload ? plain : layAll(final.jobs);
  const lunch = laid.givesWay === 'lunch' ? null : (workload.times[0]?.lunch ?? null);
  return {
    ...{ ...loadOf(final), ...laid, spare, workload: final },
    lunch: lunch && between(workload.free, lunch.start, lunch.end).length > 0 ? lunch : null,
    atRisk: risksOf(agenda, workload, now, false),
  };
});
