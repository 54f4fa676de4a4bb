import type { DaySlice } from '../blocks/slices';
import { type Day, shiftDay } from '../days';
import { appointmentOf } from '../plan/freeTime';
import type { Span } from '../slots';
import { type Task, latestOf } from '../records';
import { instantOf } from '../stamps';
import { dueOf, isAllDay } from '../schedule/due';
import { type OpenGroups, dueDayOf } from '../tasks/groups';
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
  return { key: task.id, task, ...(appointmentOf(task) ?? { start: due, end: due }) };
}

function sheetOf(day: Day, overdue: Task[], tasks: Task[], blocks: Entry[]): DaySheet {
  const inBlocks = new Set(blocks.map(({ task }) => task));
  const isTimed = (task: Task) => !isAllDay(task) && dueDayOf(task) === day;
  const loose = tasks.filter((task) => !inBlocks.has(task));
  return {
    overdue: mostPressingFirst(overdue.filter((task) => !inBlocks.has(task))),
    untimed: loose.filter((task) => !isTimed(task)).sort(inOwnOrder),
    entries: blocks.concat(loose.filter(isTimed).map(taskEntry)).sort((a, b) => a.start - b.start),
  };
}

/** Whether the task has been moved to a later day since this block, which is over, began. */
function hasMovedOn(task: Task, { start, end }: Span, today: Day, now: number): boolean {
  const dueDay = dueDayOf(task) ?? today;
  // Only a move to its very due day leaves a deadline without a planned day.
  const itsDay = task.plannedOn ?? (task.isDeadline && dueDay > shiftDay(today, 1) ? today : dueDay);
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
  const linked =
    links.length === 0 ? [] : Object.values(groups).flatMap((group: Task[]) => latestOf(group, links));
  const blocks = slices.map((slice) => {
    const task = linked.find(({ id }) => id === slice.occurrence.block.taskId);
    return blockEntry(slice, task && !hasMovedOn(task, slice.occurrence, today, now) ? task : undefined);
  });
  const planned = groups.upcoming.filter(({ plannedOn }) => plannedOn !== null && plannedOn <= today);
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
    (task) =>
      (task.plannedOn === null ? dueDayOf(task) : task.plannedOn) === tomorrow &&
      !entries.some((entry) => entry.task === task),
  );
  const blocks = slices.map((slice) =>
    blockEntry(
      slice,
      tasks.find(({ id }) => id === slice.occurrence.block.taskId),
    ),
  );
  return sheetOf(tomorrow, [], tasks, blocks);
}

/** What "Move the rest to tomorrow" takes, and the deadlines that it would break and so leaves. */
export function restOf(sheet: DaySheet, today: Day): { movable: Task[]; staying: Task[] } {
  const tasks = tasksOf(sheet);
  const isDue = (task: Task) => (dueDayOf(task) ?? today) <= today;
  return {
    // A task for a later day is here only for its block, and is never pulled forward.
    movable: tasks.filter((task) =>
      task.isDeadline ? !isDue(task) && (task.plannedOn ?? today) <= today : isDue(task),
    ),
    staying: tasks.filter((task) => task.isDeadline && isDue(task)),
  };
}
