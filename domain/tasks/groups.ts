import { type Day, dayOf, shiftDay } from '../days';
import type { Task } from '../records';
import { rememberingFor } from '../remembering';
import { scheduleOf } from '../schedule/schedule';
import { todaysOccurrence } from '../schedule/series';
import { dayWithin, instantOf } from '../stamps';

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

const ALL_DAY = -1e15;
const placings = new WeakMap<Task, Placing>();

function placingOf(task: Task): Placing {
  let placing = placings.get(task);
  if (!placing) {
    const schedule = scheduleOf(task);
    const due = schedule.kind === 'none' ? null : schedule.due;
    placing = {
      task,
      day: due?.day ?? '',
      instant: due?.instant ?? ALL_DAY,
      createdAt: instantOf(task.createdAt),
    };
    placings.set(task, placing);
  }
  return placing;
}

/** The tasks that the user ordered for `day` trade places among themselves, and the others stay where they are. */
export function withOwnOrder(tasks: Task[], day: Day): Task[] {
  const isRanked = ({ rankedOn }: Task) => rankedOn === day;
  const ranked = tasks.filter(isRanked).sort((a, b) => (b.rank ?? 0) - (a.rank ?? 0));
  return ranked.length === 0 ? tasks : tasks.map((task) => (isRanked(task) && ranked.pop()) || task);
}

const inDayOrder = (a: Placing, b: Placing) => (a.day === b.day ? 0 : a.day < b.day ? -1 : 1);

const inListOrder = (a: Placing, b: Placing) =>
  inDayOrder(a, b) || a.instant - b.instant || b.task.priority - a.task.priority || a.createdAt - b.createdAt;

export const createdAtOf = (task: Task) => placingOf(task).createdAt;
export const compareDays = (a: Task, b: Task) => inDayOrder(placingOf(a), placingOf(b));
export const compareByDate = (a: Task, b: Task) => inListOrder(placingOf(a), placingOf(b));

/** The open tasks, and those finished near the day or later. This is the one pass over all tasks at each change. */
const activeOn = rememberingFor((tasks: readonly Task[], day: Day) => {
  const [earliest, active] = [shiftDay(day, -2), [] as Task[]];
  for (let index = 0; index < tasks.length; index += 1) {
    const { status, completedAt } = tasks[index] as Task;
    if (status === 'open' || (completedAt !== null && completedAt >= earliest))
      active.push(tasks[index] as Task);
  }
  return active;
});

/** A series that is behind has two rows: the one that was missed, and today's. */
export function groupOpenTasks(tasks: readonly Task[], today: Day): OpenGroups {
  const groups: OpenGroups = { overdue: [], today: [], upcoming: [], undated: [] };
  const open = activeOn(tasks, today).filter((task) => task.status === 'open');
  const todays = open.filter((task) => task.repeat).flatMap((task) => todaysOccurrence(task, today) ?? []);
  for (const { task, day } of open.concat(todays).map(placingOf).sort(inListOrder)) {
    groups[day === '' ? 'undated' : day < today ? 'overdue' : day === today ? 'today' : 'upcoming'].push(
      task,
    );
  }
  const allDay = groups.today.filter((task) => placingOf(task).instant === ALL_DAY);
  return { ...groups, today: withOwnOrder(allDay, today).concat(groups.today.slice(allDay.length)) };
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

/** Goes by when a task was finished, whenever it was due. */
export function doneOn(tasks: readonly Task[], day: Day): Task[] {
  const isOnDay = dayWithin({ first: day, last: day });
  return newestDoneFirst(
    activeOn(tasks, day).filter((task) => task.status === 'done' && isOnDay(task.completedAt)),
  );
}
