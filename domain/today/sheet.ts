import type { DaySlice } from '../blocks/slices';
import { type Day, dayOf, shiftDay } from '../days';
import { appointmentOf } from '../plan/freeTime';
import { type Task, latestOf } from '../records';
import { dueOf } from '../schedule/due';
import { appointmentTimeOf, dueDayOf, hasDeadline, startDayOf, workDayOf } from '../schedule/schedule';
import { rowKeyOf } from '../schedule/series';
import type { Span } from '../slots';
import { instantOf } from '../stamps';
import { type OpenGroups } from '../tasks/groups';
import { inOwnOrder, mostPressingFirst } from '../tasks/order';

/** What has a time: a block, a timed task, or a task in its block. A deadline's own entry takes no time. */
export type Entry = Span & { key: string } & (
    { task: Task; slice?: DaySlice } | { task?: never; slice: DaySlice }
  );

/** A day's open tasks and blocks. Each task is in one of the three lists. */
export interface DaySheet {
  overdue: Task[];
  untimed: Task[];
  /** Earliest first. A task has one for each of its blocks. */
  entries: Entry[];
}

export const titleOf = (entry: Entry) => (entry.task ?? entry.slice.occurrence.block).title;
export const timedTasksOf = ({ entries }: DaySheet) => [
  ...new Set(entries.flatMap(({ task }) => task ?? [])),
];
export const tasksOf = (sheet: DaySheet) => sheet.overdue.concat(sheet.untimed, timedTasksOf(sheet));

function blockEntry(slice: DaySlice, task: Task | undefined): Entry {
  const { start, end } = slice.occurrence;
  return task ? { key: slice.key, start, end, slice, task } : { key: slice.key, start, end, slice };
}

function taskEntry(task: Task): Entry {
  const due = dueOf(task)?.instant ?? 0;
  return { key: rowKeyOf(task), task, ...(appointmentOf(task) ?? { start: due, end: due }) };
}

function sheetOf(day: Day, overdue: Task[], tasks: Task[], blocks: Entry[]): DaySheet {
  const inBlocks = new Set(blocks.map(({ task }) => task));
  const isTimed = (task: Task) => dueOf(task)?.instant != null && dueDayOf(task) === day;
  const loose = tasks.filter((task) => !inBlocks.has(task));
  return {
    overdue: mostPressingFirst(overdue.filter((task) => !inBlocks.has(task))),
    untimed: inOwnOrder(
      loose.filter((task) => !isTimed(task)),
      day,
    ),
    entries: blocks.concat(loose.filter(isTimed).map(taskEntry)).sort((a, b) => a.start - b.start),
  };
}

/** Whether the task has been moved to a later day since this block, which is over, began. */
function hasMovedOn(task: Task, { start, end }: Span, today: Day, now: number): boolean {
  const dueDay = dueDayOf(task) ?? today;
  // Only a move to its very due day leaves a deadline without a planned day.
  const itsDay = startDayOf(task) ?? (hasDeadline(task) && dueDay > shiftDay(today, 1) ? today : dueDay);
  return end <= now && itsDay > today && instantOf(task.updatedAt) >= start;
}

/** What is due or planned by today, and whatever has a block today. `slices` has no released block. */
export function todaySheet(
  groups: OpenGroups,
  slices: readonly DaySlice[],
  today: Day,
  now: number,
): DaySheet {
  const links = slices.flatMap(({ occurrence: { block } }) => (block.taskId ? { id: block.taskId } : []));
  // A block today is for a series' occurrence of today, before one that was missed.
  const inReach = [groups.today, groups.overdue, groups.upcoming, groups.undated];
  const linked = links.length === 0 ? [] : inReach.flatMap((group) => latestOf(group, links));
  const blocks = slices.map((slice) => {
    const task = linked.find(({ id }) => id === slice.occurrence.block.taskId);
    return blockEntry(slice, task && !hasMovedOn(task, slice.occurrence, today, now) ? task : undefined);
  });
  const planned = groups.upcoming.filter((task) => (workDayOf(task) ?? today) <= today);
  return sheetOf(today, groups.overdue, groups.today.concat(planned), blocks);
}

/** A task that today's sheet holds is not listed again, though its blocks are. */
export function tomorrowSheet(
  { upcoming }: OpenGroups,
  slices: readonly DaySlice[],
  tomorrow: Day,
  { entries }: DaySheet,
): DaySheet {
  const tasks = upcoming.filter(
    (task) => workDayOf(task) === tomorrow && !entries.some((entry) => entry.task === task),
  );
  const blocks = slices.map((slice) =>
    blockEntry(
      slice,
      tasks.find(({ id }) => id === slice.occurrence.block.taskId),
    ),
  );
  return sheetOf(tomorrow, [], tasks, blocks);
}

/** What "Move the rest to tomorrow" takes, and the deadlines that it would break. What has a time still ahead stays. */
export function restOf(sheet: DaySheet, now: number): { movable: Task[]; staying: Task[] } {
  const today = dayOf(now);
  const isDue = (task: Task) => (dueDayOf(task) ?? today) <= today;
  const isFixed = ({ slice }: Entry) => !slice?.occurrence.block.byPlanner;
  const ahead = new Set(
    sheet.entries.filter((entry) => isFixed(entry) && entry.end > now).map(({ task }) => task),
  );
  const hasTimeAhead = (task: Task) =>
    ahead.has(task) ||
    [appointmentTimeOf(task), task.snoozedUntil && instantOf(task.snoozedUntil)].some(
      (at) => at && at > now && dayOf(at) === today,
    );
  const tasks = tasksOf(sheet);
  return {
    // A task for a later day is here only for its block, and is never pulled forward.
    movable: tasks.filter(
      (task) =>
        !hasTimeAhead(task) &&
        (hasDeadline(task) ? !isDue(task) && (startDayOf(task) ?? today) <= today : isDue(task)),
    ),
    staying: tasks.filter((task) => hasDeadline(task) && isDue(task)),
  };
}
