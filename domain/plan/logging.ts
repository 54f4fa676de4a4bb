import { DAY_MINUTES, type Day, MINUTE_MS, dayOf, instantAt } from '../days';
import type { Share, Task, Work } from '../records';
import { type Changes, type Patch, isSameValue } from '../records/changes';
import { GRID_MIN, lengthMinOf, sumOf } from '../spans';
import { toStamp } from '../stamps';
import { type Progress, ROUGH_MIN, type Sitting, opensAt } from './progress';

// What the user says of work: done, not done, and how much today.

/** What one row on Today stands for: a sitting, or the minutes of the day's share that no sitting holds. */
export type Part = { sitting: Sitting } | { shareMin: number };

export const minutesOfPart = (part: Part) => ('sitting' in part ? part.sitting.openMin : part.shareMin);

/** Ticking the last part finishes the task. With no estimate, there is only one. */
export const isLastPart = ({ leftMin }: Progress, ...parts: Part[]) =>
  leftMin - sumOf(parts, minutesOfPart) < GRID_MIN;

/** The share of a task that is left out of its day. */
export const isNothing = (share: Share | undefined) => share?.isLimit === true && share.minutes === 0;

/** Sets or clears the day's share, and drops those of days gone by. */
export function withShare(task: Task, day: Day, share: Share | null, now: number): Patch<Task>[] {
  const stored = task.shares ?? [];
  if (isSameValue(stored.find((one) => one.day === day) ?? null, share)) return [];
  return [
    {
      id: task.id,
      shares: stored.filter((one) => one.day !== day && one.day >= dayOf(now)).concat(share ?? []),
    },
  ];
}

/** One that is ticked just before it starts is about to be done. */
const isAhead = ({ start }: Sitting, now: number) => start > now + ROUGH_MIN * MINUTE_MS;

function workIn(sitting: Sitting, minutes: number, now: number): Work {
  const { block, day, end } = sitting;
  const until = isAhead(sitting, now) ? now : Math.max(end, Math.min(now, instantAt(day, DAY_MINUTES)));
  return {
    day,
    minutes,
    blockId: block.id,
    from: toStamp(Math.min(until, Math.max(opensAt(sitting), instantAt(day)))),
    until: toStamp(until),
  };
}

const logged = (task: Task, works: Work[], now: number): Patch<Task> => ({
  id: task.id,
  workLog: [...(task.workLog ?? []), ...works],
  updatedAt: toStamp(now),
});

/** A sitting of the planner's that is done ahead of its time leaves the calendar. After a share, the day asks no more. */
export function logParts(
  task: Task,
  { doneByDay, sittings }: Progress,
  parts: readonly Part[],
  now: number,
): Changes {
  const ticked = parts.flatMap((part) => ('sitting' in part ? part.sitting : []));
  const works = ticked.map((sitting) => workIn(sitting, lengthMinOf(sitting), now));
  const remove = ticked
    .filter((one) => one.block.byPlanner && isAhead(one, now))
    .map(({ block }) => block.id);
  const blocks = remove.length > 0 && { blocks: { remove } };
  const shareMin = parts.find((part) => 'shareMin' in part)?.shareMin;
  if (shareMin === undefined) return { tasks: { patch: [logged(task, works, now)] }, ...blocks };

  const [day, at] = [dayOf(now), toStamp(now)];
  const heldMin = sumOf(sittings, (one) => (one.day === day ? one.openMin : 0));
  const isLimit = task.shares?.some((one) => one.day === day && one.isLimit) === true;
  const share = { day, minutes: (doneByDay.get(day) ?? 0) + heldMin + shareMin, isLimit };
  works.push({ day, minutes: shareMin, blockId: null, from: at, until: at });
  return { tasks: { patch: [logged(task, works, now), ...withShare(task, day, share, now)] }, ...blocks };
}

/** Sittings that were not done. The planner's go, unless the timer has run in them; the user's own stay. */
export function passSittings(sittings: readonly (Sitting & { task: Task })[], now: number): Changes {
  const stays = (one: Sitting) => !one.block.byPlanner || (one.end <= now && one.openMin < lengthMinOf(one));
  const staying = sittings.filter(stays);
  const patch = [...new Set(staying.map(({ task }) => task))].map((task) =>
    logged(
      task,
      staying.filter((one) => one.task === task).map((one) => workIn(one, 0, now)),
      now,
    ),
  );
  return {
    tasks: { patch },
    blocks: { remove: sittings.filter((one) => !stays(one)).map(({ block }) => block.id) },
  };
}

/** Takes back what was ticked off on the day. */
export function unlogDay(task: Task, day: Day, now: number): Changes {
  const workLog = (task.workLog ?? []).filter((work) => work.day !== day || work.minutes === 0);
  return { tasks: { patch: [{ id: task.id, workLog, updatedAt: toStamp(now) }] } };
}

const AMOUNTS_MIN = [
  15,
  30,
  ...[1, 1.5, 2, 3, 4, 5, 6, 8, 10, 12, 15, 20, 25, 30, 40, 50, 60, 80, 100, 120, 160].map(
    (hours) => hours * 60,
  ),
];

/** Round amounts on either side of `minutes`, up to `mostMin`. */
export function amountsNear(minutes: number, count: number, mostMin = Infinity): number[] {
  const amounts = AMOUNTS_MIN.filter((amount) => amount <= mostMin && amount !== minutes);
  const above = amounts.filter((amount) => amount < minutes).length;
  const first = Math.max(0, Math.min(above - Math.floor(count / 2), amounts.length - count));
  return amounts.slice(first, first + count);
}
