import { seriesFrom, singleOccurrence } from '../blocks/recurrence';
import { DAY_MINUTES, type Day, MINUTE_MS, dayOf, instantAt, isDay, minutesOf, shiftDay } from '../days';
import { isScheduled } from '../habits/streaks';
import type { AlertOwnerType, Habit, Repeat, Settings, Task, TimeBlock } from '../records';
import { fitsBefore, occurrencesFrom } from '../repeat/series';
import {
  ALL_DAY_REMINDER_MINUTE,
  type Due,
  type TaskTiming,
  dueOf,
  dueOn,
  hasReminder,
  instantBefore,
} from '../schedule/due';
import { instantOf } from '../stamps';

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

type TaskRing = Ring & { due?: Due };

const HOUR_MIN = 60;

/**
 * A deadline rings at 09:00 on the day before and on its day, or an hour before its time if that is earlier. One
 * that is set after that rings an hour before its time, or else at it.
 */
function ringsAheadOf(due: Due, name: string, madeAt: number, hasEve: boolean): TaskRing[] {
  const morning = instantAt(due.day, ALL_DAY_REMINDER_MINUTE);
  const times =
    due.instant === null
      ? [morning]
      : [Math.min(morning, instantBefore(due, HOUR_MIN)), instantBefore(due, HOUR_MIN), due.instant];
  const onItsDay = {
    occurrence: `${name} due`.trim(),
    fireAt: times.find((at) => at > madeAt) ?? due.instant ?? morning,
    due,
  };
  const eve = {
    occurrence: `${name} eve`.trim(),
    fireAt: instantAt(due.day, ALL_DAY_REMINDER_MINUTE - DAY_MINUTES),
    due,
  };
  return hasEve ? [eve, onItsDay] : [onItsDay];
}

function* usualRings(task: TaskTiming, after: number): Generator<TaskRing> {
  const [due, { repeat, reminderOffsetMin, ringsAhead }] = [dueOf(task), task];
  if (!due || !hasReminder(task)) return;
  const madeAt = ringsAhead && task.createdAt ? instantOf(task.retimedAt ?? task.createdAt) : after;
  // Where the day before has an occurrence of its own, that one's ring is enough.
  const hasEve = (one: Repeat | null) => !one || !fitsBefore(one, shiftDay(one.start, -1));
  const ringsOf = (at: Due, name: string, one: Repeat | null) =>
    ringsAhead
      ? ringsAheadOf(at, name, madeAt, hasEve(one))
      : [{ occurrence: name, fireAt: instantBefore(at, reminderOffsetMin ?? 0), due: at }];

  yield* ringsOf(due, '', repeat);
  let count = 0;
  for (const one of repeat
    ? occurrencesFrom(repeat, shiftDay(dayOf(after + (reminderOffsetMin ?? 0) * MINUTE_MS), -1))
    : []) {
    yield* ringsOf(dueOn(one.start, one.time), one.start, one);
    if ((count += 1) === MOST_RINGS) return;
  }
}

/** A series rings for each of its days even while this occurrence stays unfinished. */
export function* taskRings(task: TaskTiming, after: number): Generator<TaskRing> {
  if (task.status !== 'open') return;
  // A snooze stands for the task's one reminder, and for any ring that it was put off past.
  const snoozedTo = task.snoozedUntil === null ? -Infinity : instantOf(task.snoozedUntil);
  if (task.snoozedUntil !== null) yield { occurrence: '', fireAt: snoozedTo };
  for (const ring of usualRings(task, after))
    if (ring.fireAt > snoozedTo && (ring.occurrence !== '' || task.snoozedUntil === null)) yield ring;
}

/** Without its snooze, and without the series' later days. */
export function* ownRingsOf(task: TaskTiming, after: number): Generator<Ring> {
  for (const ring of usualRings(task, after)) {
    if (seriesDayOf(ring)) return;
    yield ring;
  }
}

/** The day of the series that a ring was for, unless it was the stored occurrence's. */
export function seriesDayOf({ occurrence }: Ring): Day | null {
  const [day = ''] = occurrence.split(' ');
  return isDay(day) ? day : null;
}

/** The same, where a snooze is for the last one that had rung. */
export function dayRungFor(task: Task, ring: Ring): Day | null {
  if (ring.occurrence !== '') return seriesDayOf(ring);
  const rings = [...usualRings(task, ring.fireAt - DAY_MINUTES * MINUTE_MS)];
  return rings.filter(({ fireAt }) => fireAt <= ring.fireAt).at(-1)?.due?.day ?? null;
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
