import { type Day, HOUR_MS, MINUTE_MS, dayOf, instantAt, minuteOfDay } from '../days';
import type { Task } from '../records';
import type { Changes } from '../records/changes';
import { type TaskTiming, USUAL_REMINDER_OFFSETS, reminderInstant } from '../schedule/due';
import { toStamp } from '../stamps';

/** A way to make a reminder ring: another offset, or a time of its own that leaves the due time alone. */
export type Remedy = { offsetMin: number } | { at: number };

const WAKING = { from: 8 * 60, until: 22 * 60 };
/** Among the waking hours ahead. */
const OFFERED_HOURS = [0, 1, 3];
/** Minutes of the day: 23:30, 23:45 and 23:59. */
const LAST_CALLS = [1410, 1425, 1439];

/** The next full hour. To stay on `day`, its last hour gives an earlier time while there is one. */
export function nextRoundTime(now: number, day: Day | null = null): number {
  // By elapsed time, since the wall clock repeats an hour in autumn.
  const fullHour = now - (now % MINUTE_MS) + (60 - (minuteOfDay(now) % 60)) * MINUTE_MS;
  if (day === null || dayOf(fullHour) === day) return fullHour;
  return LAST_CALLS.map((minute) => instantAt(day, minute)).find((at) => at > now) ?? fullHour;
}

const ownRingOf = (task: TaskTiming) => reminderInstant({ ...task, snoozedUntil: null });

/** Choices that ring for all of these tasks, soonest first. */
export function remediesFor(tasks: readonly TaskTiming[], now: number): Remedy[] {
  const ringsForAll = (reminderOffsetMin: number) =>
    tasks.every((task) => (ownRingOf({ ...task, reminderOffsetMin }) ?? now) > now);
  const offsets = USUAL_REMINDER_OFFSETS.filter(ringsForAll).reverse();
  if (offsets.length > 0) return offsets.map((offsetMin) => ({ offsetMin }));
  const hours = Array.from({ length: 24 }, (_, index) => nextRoundTime(now) + index * HOUR_MS);
  const waking = hours.filter((at) => minuteOfDay(at) >= WAKING.from && minuteOfDay(at) <= WAKING.until);
  return waking.filter((_at, index) => OFFERED_HOURS.includes(index)).map((at) => ({ at }));
}

/** A series takes it as a ring of this one's own, so that the later ones keep their reminder. */
export function applyRemedy(tasks: readonly Task[], remedy: Remedy, now: number): Changes {
  function fieldsFor(task: Task) {
    if ('at' in remedy) return { snoozedUntil: toStamp(remedy.at) };
    const at = task.repeat && ownRingOf({ ...task, reminderOffsetMin: remedy.offsetMin });
    return at
      ? { snoozedUntil: toStamp(at) }
      : {
          reminderOffsetMin: remedy.offsetMin,
          snoozedUntil: null,
          ...(task.ringsAhead && { ringsAhead: false }),
        };
  }
  return {
    tasks: { patch: tasks.map((task) => ({ id: task.id, ...fieldsFor(task), updatedAt: toStamp(now) })) },
  };
}
