import { type Day, MINUTE_MS, dayOf, instantAt, minuteOfDay } from '../days';
import { type TaskTiming, USUAL_REMINDER_OFFSETS } from '../schedule/due';
import { nextRing, taskRings } from './rings';

/** A way to make a reminder ring: another offset, or a time of its own that leaves the due time alone. */
export type Remedy = { offsetMin: number } | { at: number };

const HOUR_MS = 60 * MINUTE_MS;
/** Minutes of the day: 23:30, 23:45 and 23:59. */
const LAST_CALLS = [1410, 1425, 1439];

/** The next full hour. To stay on `day`, its last hour gives an earlier time while there is one. */
export function nextRoundTime(now: number, day: Day | null = null): number {
  // By elapsed time, since the wall clock repeats an hour in autumn.
  const fullHour = now - (now % MINUTE_MS) + (60 - (minuteOfDay(now) % 60)) * MINUTE_MS;
  if (day === null || dayOf(fullHour) === day) return fullHour;
  return LAST_CALLS.map((minute) => instantAt(day, minute)).find((at) => at > now) ?? fullHour;
}

/** Choices that ring for all of these tasks, soonest first. */
export function remediesFor(tasks: readonly TaskTiming[], now: number): Remedy[] {
  const ringsForAll = (reminderOffsetMin: number) =>
    tasks.every((task) =>
      nextRing(taskRings({ ...task, reminderOffsetMin, snoozedUntil: null, repeat: null }, now), now),
    );
  const offsets = USUAL_REMINDER_OFFSETS.filter(ringsForAll).reverse();
  if (offsets.length > 0) return offsets.map((offsetMin) => ({ offsetMin }));
  return [0, 1, 3].map((hours) => ({ at: nextRoundTime(now) + hours * HOUR_MS }));
}
