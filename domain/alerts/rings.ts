import { seriesFrom, singleOccurrence } from '../blocks/recurrence';
import { DAY_MINUTES, type Day, MINUTE_MS, dayOf, instantAt, isDay, minutesOf, shiftDay } from '../days';
import { isScheduled } from '../habits/streaks';
import type { AlertOwnerType, Habit, Settings, Task, TimeBlock } from '../records';
import { occurrencesFrom } from '../repeat/series';
import { type Due, type TaskTiming, dueOn, instantBefore, reminderInstant } from '../schedule/due';

// When each kind of reminder rings. The alert plan and every bell on screen read these streams.

export interface Ring {
  /** Tells apart the rings of one owner. Empty for a single block, and for a task's own. */
  occurrence: string;
  fireAt: number;
}

/** More than the device holds, so a stream that is cut here never shortens the plan. */
const MOST_RINGS = 70;

const SWITCHES = {
  task: 'notifyTasks',
  block: 'notifyBlocks',
  habit: 'notifyHabits',
  timer: 'notifyTimer',
} as const satisfies Record<AlertOwnerType, keyof Settings>;

export const isSwitchedOn = (settings: Settings, ownerType: AlertOwnerType) =>
  settings.notifyEnabled && settings[SWITCHES[ownerType]];

/** A series rings for each of its days even while this occurrence stays unfinished. */
export function* taskRings(task: TaskTiming, after: number): Generator<Ring & { due?: Due }> {
  const fireAt = task.status === 'open' ? reminderInstant(task) : null;
  if (fireAt === null) return;
  yield { occurrence: '', fireAt };

  const { repeat, reminderOffsetMin } = task;
  if (!repeat || reminderOffsetMin === null) return;
  let count = 0;
  for (const { start: day, time } of occurrencesFrom(
    repeat,
    shiftDay(dayOf(after + reminderOffsetMin * MINUTE_MS), -1),
  )) {
    const due = dueOn(day, time);
    const ring = { occurrence: day, fireAt: instantBefore(due, reminderOffsetMin), due };
    // A snooze stands for the rings that it was put off past.
    if (ring.fireAt > fireAt) yield ring;
    if ((count += 1) === MOST_RINGS) return;
  }
}

/** The day of the series that a ring at `fireAt` was for. A snooze is for the last one that had rung. */
export function dayRungFor(task: Task, { occurrence, fireAt }: Ring): Day | null {
  if (isDay(occurrence)) return occurrence;
  const rings = [...taskRings({ ...task, snoozedUntil: null }, fireAt - DAY_MINUTES * MINUTE_MS)];
  return rings.filter((ring) => ring.fireAt <= fireAt).at(-1)?.due?.day ?? null;
}

export function* blockRings(block: TimeBlock, after: number) {
  if (block.reminderOffsetMin === null) return;
  const leadMs = block.reminderOffsetMin * MINUTE_MS;
  const { recurrence } = block;
  const occurrences = recurrence
    ? seriesFrom(block, recurrence, dayOf(after + leadMs))
    : [singleOccurrence(block)];
  let count = 0;
  for (const { day, start, end } of occurrences) {
    yield { occurrence: recurrence ? day : '', fireAt: start - leadMs, day, start, end };
    if ((count += 1) === MOST_RINGS) return;
  }
}

export function* habitRings(habit: Habit, isChecked: (day: Day) => boolean, after: number): Generator<Ring> {
  if (habit.archived || habit.reminderTime === null || habit.days.length === 0) return;
  for (let ahead = 0; ahead < MOST_RINGS * 7; ahead += 1) {
    const day = shiftDay(dayOf(after), ahead);
    if (isChecked(day) || !isScheduled(habit, day)) continue;
    yield { occurrence: day, fireAt: instantAt(day, minutesOf(habit.reminderTime)) };
  }
}

/** A stream is in time order, and may begin in the past. */
export function nextRing<One extends Ring>(rings: Iterable<One>, after: number): One | undefined {
  for (const ring of rings) if (ring.fireAt > after) return ring;
  return undefined;
}
