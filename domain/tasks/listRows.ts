import type { Day } from '../days';
import type { DeletedTask, Task } from '../records';
import { dueDayOf } from '../schedule/schedule';
import { isUnstored, rowKeyOf } from '../schedule/series';
import { instantOf } from '../stamps';
import { type OpenGroups, compareByDate, doneDayOf, newestDoneFirst } from './groups';
import { type Labels, taskSearch } from './search';

export type TaskGroupName = keyof OpenGroups | 'done' | 'others';
export type GroupName = TaskGroupName | 'deleted';
/** `others` holds what a search found beyond the titles. */
export type TaskGroups = Record<TaskGroupName, Task[]> & { deleted: DeletedTask[] };

export type TaskListRow =
  | { type: 'group'; key: string; group: GroupName; count: number; isOpen: boolean }
  | { type: 'day' | 'weekDay'; key: string; day: Day }
  | { type: 'later'; key: string; task: Task }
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

/** The days ahead that Upcoming shows even when they are empty, and the series' occurrences on them. */
export interface Week {
  days: Day[];
  later: Task[];
}

function addTaskRows(rows: TaskListRow[], group: TaskGroupName, tasks: Task[]) {
  let lastDay: Day | null = null;
  for (const task of tasks) {
    const day = HEADING_DAYS[group]?.(task) ?? null;
    if (day !== null && day !== lastDay) rows.push({ type: 'day', key: `${group} ${day}`, day });
    lastDay = day;
    rows.push({ type: 'task', key: rowKeyOf(task), task, group });
  }
}

/** Each day has its heading, then its tasks and what series will bring, in order of time. */
function addWeekRows(rows: TaskListRow[], upcoming: Task[], { days, later }: Week) {
  const last = days.at(-1) ?? '';
  const within = upcoming.filter((task) => (dueDayOf(task) ?? last) <= last);
  const all = within.concat(later).sort(compareByDate);
  let next = 0;
  for (const day of days) {
    rows.push({ type: 'weekDay', key: `upcoming ${day}`, day });
    for (let task = all[next]; task && dueDayOf(task) === day; task = all[(next += 1)])
      rows.push(
        isUnstored(task)
          ? { type: 'later', key: rowKeyOf(task), task }
          : { type: 'task', key: rowKeyOf(task), task, group: 'upcoming' },
      );
  }
  addTaskRows(rows, 'upcoming', upcoming.slice(within.length));
}

/**
 * The rows of the Tasks list. Done holds most of the tasks, so it is sorted only when it is open, and shows
 * `doneShown` of them, which keeps the groups after it in reach.
 */
export function taskListRows(
  groups: TaskGroups,
  collapsed: readonly GroupName[],
  doneShown = Infinity,
  week?: Week,
): TaskListRow[] {
  const rows: TaskListRow[] = [];
  function addHeader(group: GroupName): boolean {
    const [count, isOpen] = [groups[group].length, !collapsed.includes(group)];
    const hasRows = count > 0 || (group === 'upcoming' && Boolean(week?.later.length));
    if (hasRows) rows.push({ type: 'group', key: group, group, count, isOpen });
    return hasRows && isOpen;
  }

  for (const group of TASK_GROUPS) {
    if (!addHeader(group)) continue;
    if (group === 'upcoming' && week) addWeekRows(rows, groups.upcoming, week);
    else addTaskRows(rows, group, group === 'done' ? newestDoneFirst(groups.done, doneShown) : groups[group]);
    if (group === 'done' && groups.done.length > doneShown) rows.push({ type: 'more', key: 'more' });
  }
  if (rows.length === 0) rows.push({ type: 'empty', key: 'empty' });
  if (!addHeader('deleted')) return rows;
  const lastFirst = [...groups.deleted].sort((a, b) => instantOf(b.deletedAt) - instantOf(a.deletedAt));
  return rows.concat(lastFirst.map((task) => ({ type: 'deleted', key: `deleted ${task.id}`, task })));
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
