import { type Day, dayOf } from '../days';
import type { Task } from '../records';
import { instantOf } from '../stamps';
import { dueOf } from '../schedule/due';

export interface OpenGroups {
  overdue: Task[];
  today: Task[];
  upcoming: Task[];
  undated: Task[];
}

interface Placing {
  task: Task;
  /** Empty for a task with no date. */
  day: Day | '';
  /** All-day tasks come before timed ones. */
  instant: number;
  createdAt: number;
}

// Records never change in place, and the app restarts in a new zone, so a task's dates are parsed once.
const placings = new WeakMap<Task, Placing>();

function placingOf(task: Task): Placing {
  let placing = placings.get(task);
  if (!placing) {
    const due = dueOf(task);
    placing = {
      task,
      day: due?.day ?? '',
      instant: due?.instant ?? -1e15,
      createdAt: instantOf(task.createdAt),
    };
    placings.set(task, placing);
  }
  return placing;
}

export const dueDayOf = (task: Task) => placingOf(task).day || null;

const UNRANKED = Number.MAX_SAFE_INTEGER;
export const compareRanks = (a: Task, b: Task) => (a.rank ?? UNRANKED) - (b.rank ?? UNRANKED);

const inDayOrder = (a: Placing, b: Placing) => (a.day === b.day ? 0 : a.day < b.day ? -1 : 1);

const inListOrder = (a: Placing, b: Placing) =>
  inDayOrder(a, b) ||
  a.instant - b.instant ||
  compareRanks(a.task, b.task) ||
  b.task.priority - a.task.priority ||
  a.createdAt - b.createdAt;

export const compareDays = (a: Task, b: Task) => inDayOrder(placingOf(a), placingOf(b));
export const compareByDate = (a: Task, b: Task) => inListOrder(placingOf(a), placingOf(b));

export function groupOpenTasks(tasks: readonly Task[], today: Day): OpenGroups {
  const groups: OpenGroups = { overdue: [], today: [], upcoming: [], undated: [] };
  const open = tasks.filter((task) => task.status === 'open');
  for (const { task, day } of open.map(placingOf).sort(inListOrder)) {
    groups[day === '' ? 'undated' : day < today ? 'overdue' : day === today ? 'today' : 'upcoming'].push(
      task,
    );
  }
  return groups;
}

interface Finish {
  task: Task;
  at: number;
  day?: Day;
}

const finishes = new WeakMap<Task, Finish>();

function finishOf(task: Task): Finish {
  let finish = finishes.get(task);
  if (!finish) finishes.set(task, (finish = { task, at: instantOf(task.completedAt ?? task.updatedAt) }));
  return finish;
}

export function doneDayOf(task: Task): Day {
  const finish = finishOf(task);
  return (finish.day ??= dayOf(finish.at));
}

/** Tasks are stored roughly in the order that they were finished, so the last `most` rule out nearly all the rest unsorted. */
export function newestDoneFirst(tasks: readonly Task[], most = Infinity): Task[] {
  const floor =
    tasks.length > most
      ? tasks.slice(-most).reduce((least, task) => Math.min(least, finishOf(task).at), Infinity)
      : -Infinity;
  const contenders = tasks.map(finishOf).filter(({ at }) => at >= floor);
  return contenders
    .sort((a, b) => b.at - a.at)
    .slice(0, most)
    .map(({ task }) => task);
}
