import { type Day, daysBetween, instantAt } from '../days';
import { hasDeadline } from '../schedule/schedule';
import {
  GRID_MIN,
  type Span,
  between,
  minutesIn,
  nextOnGrid,
  roundUp,
  soonestDueFirst,
  sumOf,
} from '../spans';
import type { Agenda } from './agenda';
import { type DayTime, dayTimesOf, outsideLunch, workableMinutes } from './freeTime';
import { type Demand, type Supply, pressureOf, shortfallsOf } from './pressure';
import { ROUGH_MIN, isUsedUp } from './progress';
import type { ComingWork } from './reserved';
import { pacedShares } from './shares';
import { type View, type Want, isResting, wantsOf } from './wants';

/** A task's work on the day. */
export interface Job extends Want {
  /** What the day should still hold of it. */
  minutes: number;
  /** The part of that which no later day can take. */
  mustMin: number;
  /** The day asks none of it, so any that it holds is extra. */
  isExtra: boolean;
}

/** One day's work and time. Today and the proposal both take their figures from it. */
export interface Workload {
  day: Day;
  /** Some have no minutes: they are left out, done for the day, or not ripe. */
  jobs: Job[];
  coming: ComingWork[];
  /** From now on, with lunch. */
  free: Span[];
  /** The day itself, and each later one in sight. */
  times: DayTime[];
  /** For each of `times`, what other work can take without harm to a deadline. */
  idle: number[];
  /** What no plan can fit in time, if each task has this much more done than the app knows. */
  shortfalls(assumed?: (want: Want) => number): Map<Want, number>;
}

type WantedTime = Demand & { want: Want };

/** A limit on the day splits a deadline's work into the day's and the rest. */
function demandsOf(want: Want, day: Day, needMin: number): WantedTime[] {
  const { due, start, share, coveredMin } = want;
  const lastDay = daysBetween(day, due.day);
  const whole = {
    want,
    minutes: needMin,
    firstDay: start ? Math.max(0, daysBetween(day, start)) : 0,
    lastDay,
    endsBy: due.instant ?? Infinity,
  };
  if (!share?.isLimit || whole.firstDay > 0) return [whole];
  const minutes = Math.min(needMin, Math.max(0, share.minutes - coveredMin));
  return [
    { ...whole, minutes, lastDay: 0, endsBy: lastDay === 0 ? whole.endsBy : Infinity },
    { ...whole, minutes: needMin - minutes, firstDay: 1 },
  ];
}

const nearestFirst = (a: WantedTime, b: WantedTime) =>
  a.lastDay - b.lastDay || soonestDueFirst(a, b) || b.want.task.priority - a.want.task.priority;

function byWant(demands: readonly { want: Want }[], amounts: readonly number[]): Map<Want, number> {
  const sums = new Map<Want, number>();
  demands.forEach(
    ({ want }, index) => amounts[index] && sums.set(want, (sums.get(want) ?? 0) + amounts[index]),
  );
  return sums;
}

/** A deadline that is due on a day off, or was moved to one, has days off for what the others cannot hold. */
function afterDaysOff(
  day: Day,
  demands: readonly WantedTime[],
  short: readonly number[],
  daysOff: readonly Supply[],
) {
  const isOff = (index: number) => Boolean(daysOff[index]?.minutes);
  // Nobody chose the day after a series' last turn.
  const startsOff = ({ kind, task, start }: Want) =>
    start !== null && (kind !== 'coming' || task.repeat?.leadDays !== null) && isOff(daysBetween(day, start));
  const rest: WantedTime[] = [];
  demands.forEach(({ want, firstDay, lastDay, endsBy }, index) => {
    const minutes = short[index];
    if (minutes)
      rest.push({
        want,
        minutes,
        firstDay,
        endsBy,
        lastDay: isOff(lastDay) || startsOff(want) ? lastDay : 0,
      });
  });
  return byWant(rest, shortfallsOf(rest, daysOff));
}

/** The day itself always has its hours, so that a deadline can use a day off that nothing else would. */
export function workloadOf(agenda: Agenda, view: View): Workload {
  const { day, now } = view;
  const times = dayTimesOf(agenda).slice(daysBetween(agenda.today, day));
  const free = between(times[0]?.free ?? [], nextOnGrid(Math.max(now, instantAt(day))));
  const wants = wantsOf(agenda, view);
  const live = wants.filter(
    ({ kind, due, task }) =>
      (kind === 'deadline' || (kind === 'coming' && hasDeadline(task))) && due.day <= agenda.last,
  );
  const supplyOf = (isPlanningDay: boolean) =>
    times.map((time, index): Supply => {
      if (index === 0) return { free, minutes: isPlanningDay ? minutesIn(free) : 0 };
      return {
        free: time.free,
        minutes: time.isPlanningDay === isPlanningDay ? Math.max(0, minutesIn(time.free) - time.choreMin) : 0,
      };
    });
  const supply = supplyOf(true);
  function demandsIf(assumed: (want: Want) => number) {
    const all: WantedTime[] = [];
    live.forEach((want) => all.push(...demandsOf(want, day, Math.max(0, want.needMin - assumed(want)))));
    return all.sort(nearestFirst);
  }
  const demands = demandsIf(() => 0);
  const { short, must, idle } = pressureOf(demands, supply);
  const musts = byWant(demands, must);
  // A series' next turn is not begun early to spare the day off on which it falls.
  const resting = [...musts.keys()].filter((want) => want.kind === 'deadline' && isResting(want, day));
  if (resting.length > 0) {
    const unheld = must.map((minutes, index) => minutes + (short[index] ?? 0));
    const beyond = afterDaysOff(day, demands, unheld, supplyOf(false));
    for (const want of resting) if (!beyond.has(want)) musts.delete(want);
  }

  const shares = [...pacedShares(agenda, wants, day, times)];
  const [time] = times as [DayTime];
  const heldMin = ([{ share }, paced]: [Want, number]) => Math.min(paced, share?.minutes ?? paced);
  const spareMin = Math.max(
    0,
    workableMinutes(time.free, time) - sumOf(shares, heldMin),
    // Work that was done outside the planning hours took none of them.
    workableMinutes(free, time) - sumOf(shares, (one) => Math.max(0, heldMin(one) - one[0].coveredMin)),
  );
  const jobs = shares.map(([want, paced]): Job => {
    const { task, kind, due, start, share, needMin, coveredMin } = want;
    // Spare time that was accepted gives way to what the day has gained since.
    const accepted = share && kind !== 'chore' ? Math.min(share.minutes, paced + spareMin) : paced;
    const asked =
      isUsedUp(task, agenda.progressOf(task)) && !share?.isLimit
        ? ROUGH_MIN
        : (share?.isLimit ? share.minutes : accepted) - coveredMin;
    const mustMin = musts.get(want) ?? 0;
    const isExtra = kind === 'deadline' && paced + mustMin === 0;
    const minutes = Math.min(needMin, Math.max(mustMin, roundUp(asked, GRID_MIN)));
    return { task, kind, due, start, needMin, coveredMin, share, minutes, mustMin, isExtra };
  });
  return {
    ...{ day, jobs, free, times, idle },
    coming: wants
      .filter((want) => want.kind === 'coming' && (want.due.day === day || musts.has(want)))
      .map((want) =>
        want.due.day === day
          ? { task: want.task, dueDay: day, minutes: want.needMin, endsBy: want.due.instant ?? Infinity }
          : { task: want.task, dueDay: want.due.day, minutes: musts.get(want) ?? 0, endsBy: Infinity },
      ),
    shortfalls(assumed) {
      if (!short.some(Boolean)) return new Map();
      const hoped = assumed && live.some(assumed) ? demandsIf(assumed) : demands;
      return afterDaysOff(
        day,
        hoped,
        hoped === demands ? short : shortfallsOf(hoped, supply),
        supplyOf(false),
      );
    },
  };
}

export interface Load {
  /** The day's work that is not in a block of the user's own. Accepting a plan does not change it. */
  workMin: number;
  /** Without lunch, unless a deadline needs that. */
  freeMin: number;
  /** Some of the work has no estimate. */
  isRough: boolean;
}

export function loadOf({ jobs, coming, free, times }: Workload): Load {
  const easyMin = minutesIn(outsideLunch(free, times[0] as DayTime));
  return {
    workMin: sumOf([...jobs, ...coming], ({ minutes }) => minutes),
    freeMin: sumOf(jobs, ({ mustMin }) => mustMin) > easyMin ? minutesIn(free) : easyMin,
    isRough: jobs.some(({ task, minutes }) => minutes > 0 && !task.estimateMin),
  };
}
