import type { Day } from '../days';
import type { DeletedTask, Task } from '../records';
import { dueDayOf } from '../schedule/schedule';
import { rowKeyOf } from '../schedule/series';
import { instantOf } from '../stamps';
import { type OpenGroups, doneDayOf, newestDoneFirst } from './groups';
import { type Labels, taskSearch } from './search';

export type TaskGroupName = keyof OpenGroups | 'done' | 'others';
export type GroupName = TaskGroupName | 'deleted';
/** `others` holds what a search found beyond the titles. */
export type TaskGroups = Record<TaskGroupName, Task[]> & { deleted: DeletedTask[] };

export type TaskListRow =
  | { type: 'group'; key: string; group: GroupName; count: number; isOpen: boolean }
  | { type: 'day'; key: string; day: Day }
  | { type: 'task'; key: string; task: Task; group: TaskGroupName }
  | { type: 'deleted'; key: string; task: DeletedTask }
  | { type: 'empty' | 'more'; key: string };

export const GROUP_TITLES: Record<GroupName, string> = {
  overdue: 'Overdue',
  today: 'Today',
  upcoming: 'Upcoming',
  undated: 'No date',
  done: 'Done',
  others: 'In notes, steps or labels',
  deleted: 'Recently deleted',
};

export const TASK_GROUPS: TaskGroupName[] = ['overdue', 'today', 'upcoming', 'undated', 'done', 'others'];
const HEADING_DAYS: Partial<Record<GroupName, (task: Task) => Day | null>> = {
  upcoming: dueDayOf,
  done: doneDayOf,
};

function addTaskRows(rows: TaskListRow[], group: TaskGroupName, tasks: Task[]) {
  let lastDay: Day | null = null;
  for (const task of tasks) {
    const day = HEADING_DAYS[group]?.(task) ?? null;
    if (day !== null && day !== lastDay) rows.push({ type: 'day', key: `${group} ${day}`, day });
    lastDay = day;
    rows.push({ type: 'task', key: rowKeyOf(task), task, group });
  }
}

/**
 * The rows of the Tasks list. Done holds most of the tasks, so it is sorted only when it is open, and shows
 * `doneShown` of them, which keeps the groups after it in reach.
 */
export function taskListRows(
  groups: TaskGroups,
  collapsed: readonly GroupName[],
  doneShown = Infinity,
): TaskListRow[] {
  const rows: TaskListRow[] = [];
  function addHeader(group: GroupName): boolean {
    const [count, isOpen] = [groups[group].length, !collapsed.includes(group)];
    if (count > 0) rows.push({ type: 'group', key: group, group, count, isOpen });
    return count > 0 && isOpen;
  }

  for (const group of TASK_GROUPS) {
    if (!addHeader(group)) continue;
    addTaskRows(rows, group, group === 'done' ? newestDoneFirst(groups.done, doneShown) : groups[group]);
    if (group === 'done' && groups.done.length > doneShown) rows.push({ type: 'more', key: 'more' });
  }
  if (rows.length === 0) rows.push({ type: 'empty', key: 'empty' });
  if (!addHeader('deleted')) return rows;
  const newestFirst = [...groups.deleted].sort((a, b) => instantOf(b.deletedAt) - instantOf(a.deletedAt));
  return rows.concat(newestFirst.map((task) => ({ type: 'deleted', key: `deleted ${task.id}`, task })));
}

export const narrowGroups = (
  groups: TaskGroups,
  narrow: <One extends Task>(tasks: One[]) => One[],
): TaskGroups => ({
  overdue: narrow(groups.overdue),
  today: narrow(groups.today),
  upcoming: narrow(groups.upcoming),
  undated: narrow(groups.undated),
  done: narrow(groups.done),
  others: narrow(groups.others),
  deleted: narrow(groups.deleted),
});

/** Title matches stay in their groups, and the rest follow, open ones first. */
export function searchGroups(groups: TaskGroups, query: string, labels: Labels): TaskGroups {
  const search = taskSearch(query, labels);
  const found = { ...groups };
  let others: Task[] = [];
  for (const group of TASK_GROUPS) {
    const matches = search(groups[group]);
    found[group] = matches.byTitle;
    others = others.concat(group === 'done' ? matches.others.reverse() : matches.others);
  }
  const deleted = search(groups.deleted);
  return { ...found, others, deleted: deleted.byTitle.concat(deleted.others) };
}
