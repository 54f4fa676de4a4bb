import type { DaySlice } from '../blocks/slices';
import { type Day, dayOf } from '../days';
import { appointmentOf } from '../plan/freeTime';
import type { Outlook } from '../plan/outlook';
import type { ProgressOf } from '../plan/progress';
import { type Task, latestOf } from '../records';
import { dueOf } from '../schedule/due';
import { deadlineOf, dueDayOf, hasDeadline, startDayOf, workDayOf } from '../schedule/schedule';
import { occurrenceInHand, rowKeyOf } from '../schedule/series';
import { type Span, overlaps } from '../spans';
import { instantOf } from '../stamps';
import type { OpenGroups } from '../tasks/groups';
import { inOwnOrder } from '../tasks/order';

/** What has a time: a block, a timed task, or a task in its block. A deadline's own entry takes no time. */
export type Entry = Span & { key: string } & (
    { task: Task; slice?: DaySlice } | { task?: never; slice: DaySlice }
  );

/** A day's open tasks and blocks. A deadline may have both sittings and a row for the rest of its share. */
export interface DaySheet {
  overdue: Task[];
  untimed: Task[];
  /** Earliest first. A task has one for each of its blocks. */
  entries: Entry[];
  /** By deadline, the minutes that its row outside a sitting stands for. */
  shares: ReadonlyMap<Task, number>;
}

export const titleOf = (entry: Entry) => (entry.task ?? entry.slice.occurrence.block).title;
export const timedTasksOf = ({ entries }: DaySheet) => [
  ...new Set(entries.flatMap(({ task }) => task ?? [])),
];
export const tasksOf = (sheet: DaySheet) => [
  ...new Set(sheet.overdue.concat(sheet.untimed, timedTasksOf(sheet))),
];

const hasTimeOn = (task: Task, day: Day) => dueDayOf(task) === day && dueOf(task)?.instant != null;

function blockEntry(slice: DaySlice, task: Task | undefined): Entry {
  const { start, end } = slice.occurrence;
  return task ? { key: slice.key, start, end, slice, task } : { key: slice.key, start, end, slice };
}

function taskEntry(task: Task): Entry {
  const due = dueOf(task)?.instant ?? 0;
  return { key: rowKeyOf(task), task, ...(appointmentOf(task) ?? { start: due, end: due }) };
}

/** A task's block stands for it, unless the task has a time of its own that would then be on no row. */
function isInBlocks(task: Task, blocks: readonly Entry[], today: Day, now: number): boolean {
  const own = blocks.filter((entry) => entry.task === task);
  if (own.length === 0 || !hasTimeOn(task, today)) return own.length > 0;
  const appointment = appointmentOf(task);
  return own.some((entry) =>
    appointment ? overlaps(entry, appointment) : entry.end > now || (deadlineOf(task) ?? 0) <= now,
  );
}

/** Whether the task has been moved to a later day since this block, which is over, began. */
function hasMovedOn(task: Task, { start, end }: Span, today: Day, now: number): boolean {
  const itsDay = (hasDeadline(task) ? startDayOf(task) : dueDayOf(task)) ?? today;
  return end <= now && itsDay > today && instantOf(task.updatedAt) >= start;
}

/** What is due or planned by today, and whatever has a block today. `slices` has no released block. */
export function todaySheet(
  groups: OpenGroups,
  slices: readonly DaySlice[],
  { shares, jobs }: Outlook,
  progressOf: ProgressOf,
  now: number,
): DaySheet {
  const today = dayOf(now);
  const links = slices.flatMap(({ occurrence: { block } }) => (block.taskId ? { id: block.taskId } : []));
  const inReach = [groups.overdue, groups.today, groups.upcoming, groups.undated];
  const linked = (links.length === 0 ? [] : inReach.flatMap((group) => latestOf(group, links))).map((task) =>
    occurrenceInHand(task, today),
  );
  const wasTimed = (task: Task, { block, end }: DaySlice['occurrence']) =>
    end <= now &&
    progressOf(task).sittings.some((one) => one.block === block && one.day === today && one.openMin === 0);
  const blocks = slices.map((slice) => {
    const task = linked.find(({ id }) => id === slice.occurrence.block.taskId);
    const isSettled =
      !task || hasMovedOn(task, slice.occurrence, today, now) || wasTimed(task, slice.occurrence);
    return blockEntry(slice, isSettled ? undefined : task);
  });
  // With an estimate, a deadline is here for its share alone.
  const planned = groups.upcoming.filter(
    (task) => shares.has(task) || (!task.estimateMin && (workDayOf(task) ?? today) <= today),
  );
  const isLoose = (task: Task) => shares.has(task) || !isInBlocks(task, blocks, today, now);
  // Its row would be the whole task, just where the share was ticked.
  const hasHadItsShare = (task: Task) => {
    const { kind, minutes } = jobs.get(task.id) ?? {};
    const { leftMin, doneByDay } = progressOf(task);
    return kind === 'missed' && minutes === 0 && leftMin > 0 && Boolean(doneByDay.get(today));
  };
  const loose = groups.today.concat(planned).filter(isLoose);
  const timed = loose.filter((task) => hasTimeOn(task, today));
  return {
    shares,
    overdue: groups.overdue.filter((task) => isLoose(task) && !(hasDeadline(task) && hasHadItsShare(task))),
    untimed: inOwnOrder(
      loose.filter((task) => !hasTimeOn(task, today)),
      today,
    ),
    entries: blocks.concat(timed.map(taskEntry)).sort((a, b) => a.start - b.start),
  };
}
