import { type Day, dayOf } from '../days';
import { type Moment, type Task, latestOf } from '../records';
import type { Changes, Patch } from '../records/changes';
import { occurrenceOnDay, occurrencesFrom } from '../repeat/series';
import { toStamp } from '../stamps';
import { dueDayOf, hasDeadline } from './schedule';
import { asSingle, isOwedEachTime, madeByUserAt, occurrenceFor, successorOf } from './series';

export type Change = (task: Task, moment: Moment) => Task[];

/** A stored task, and the tasks that take its place. */
export interface Outcome {
  stored: Task;
  tasks: Task[];
}

/**
 * Acting on a later occurrence settles a missed one, since only the newest matters. One that is owed, and anything
 * still ahead, are left as single tasks.
 */
function changeFrom(stored: Task, days: Day[], change: Change, moment: Moment): Task[] {
  const { repeat } = stored;
  const later =
    repeat &&
    occurrenceOnDay(
      repeat,
      days.reduce((a, b) => (a > b ? a : b), repeat.start),
    );
  // Another tab has dealt with that occurrence, and left this one behind.
  if (
    !repeat &&
    hasDeadline(stored) &&
    days.length > 0 &&
    days.every((day) => day > (dueDayOf(stored) ?? day))
  )
    return [stored];
  if (!later) return change(stored, moment);
  const [today, isOwed] = [dayOf(moment.now), isOwedEachTime(stored)];
  const between = [...occurrencesFrom(repeat, isOwed ? repeat.start : today, later.start)].slice(0, -1);
  const ahead = between.flatMap((one) => successorOf(stored, one, moment)).map(asSingle);
  if (!isOwed && repeat.start < today)
    return [...ahead, ...change(occurrenceFor(stored, later.start), moment)];

  const own = days.includes(repeat.start) ? change(asSingle(stored), moment) : [asSingle(stored)];
  const rest = successorOf(stored, later, moment).flatMap((task) => change(task, moment));
  return [...own, ...ahead, ...rest.map((task) => ({ ...task, followsId: stored.id }))];
}

/** Makes the change to each task as it is stored now, at the occurrence that its row in `shown` stood for. */
export function outcomesOf(
  tasks: readonly Task[],
  shown: readonly Task[],
  change: Change,
  moment: Moment,
): Outcome[] {
  const days = new Map<string, Day[]>();
  for (const { id, repeat } of shown) if (repeat) days.set(id, [...(days.get(id) ?? []), repeat.start]);
  return latestOf(tasks, shown).map((stored) => ({
    stored,
    tasks: changeFrom(stored, days.get(stored.id) ?? [], change, moment),
  }));
}

/** Writes only the fields that differ, so that Undo leaves the others alone. */
export function changesOf(outcomes: readonly Outcome[], now: number): Changes {
  const updatedAt = toStamp(now);
  const [put, patch, remove]: [Task[], Patch<Task>[], string[]] = [[], [], []];
  for (const { stored, tasks } of outcomes) {
    const own = tasks.find(({ id }) => id === stored.id);
    const [heir, ...others] = tasks.filter((task) => task !== own);
    const seriesCreatedAt = own ? null : madeByUserAt(stored);
    if (heir) put.push(seriesCreatedAt ? { ...heir, seriesCreatedAt } : heir, ...others);
    const differing = Object.entries(own ?? {}).filter(
      ([field, value]) => value !== stored[field as keyof Task],
    );
    if (!own) remove.push(stored.id);
    else if (differing.length > 0) patch.push({ ...Object.fromEntries(differing), id: stored.id, updatedAt });
  }
  return { tasks: { put, patch, remove } };
}

export const changeTasks = (tasks: readonly Task[], shown: readonly Task[], change: Change, moment: Moment) =>
  changesOf(outcomesOf(tasks, shown, change, moment), moment.now);

/** What the change would do, for the words that go with it. */
export function foresee(
  tasks: readonly Task[],
  shown: readonly Task[],
  change: Change,
  now: number,
): Outcome[] {
  let count = 0;
  return outcomesOf(tasks, shown, change, { now, newId: () => `foreseen ${(count += 1)}` });
}

/** The task that has the rule afterwards. */
export const seriesAfter = ({ tasks }: Outcome) => tasks.find(({ repeat }) => repeat !== null);
