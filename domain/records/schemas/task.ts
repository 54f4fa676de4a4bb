import * as v from 'valibot';
import { LIMITS, stepCountProblem, stepProblem } from '../../validation';
import {
  clockTime,
  day,
  dayOrStamp,
  id,
  notes,
  obeys,
  optional,
  reminderOffset,
  stamp,
  title,
  weekdays,
  whole,
} from './fields';

const repeatSchema = v.object({
  unit: v.picklist(['day', 'week', 'month', 'year']),
  every: v.nullish(whole(LIMITS.repeatEvery), 1),
  /** A weekly repeat's days, or the one that `nth` counts. */
  weekdays: v.nullish(weekdays, () => []),
  monthDay: optional(whole({ min: 1, max: 31 })),
  /** The first to fourth of a weekday in the month, or -1 for the last. */
  nth: optional(v.picklist([1, 2, 3, 4, -1])),
  until: optional(day),
  /** How many occurrences are left, this one included. */
  count: optional(whole(LIMITS.repeatCount)),
  afterDone: v.nullish(v.boolean(), false),
  /** This occurrence's day, and the series' time on the local clock. */
  start: day,
  time: optional(clockTime),
  /** How many days ahead each occurrence of a deadline starts. */
  leadDays: optional(whole({ min: 0, max: 1e7 })),
});

const stepSchema = v.object({ id, text: v.pipe(v.string(), obeys(stepProblem)), isDone: v.boolean() });
const steps = v.pipe(
  v.array(stepSchema),
  obeys(
    (all: v.InferOutput<typeof stepSchema>[]) =>
      stepCountProblem(all.length) ??
      (all.length > 1 && new Set(all.map((step) => step.id)).size < all.length
        ? 'Two steps have the same id'
        : null),
  ),
);

const workMinutes = whole({ ...LIMITS.estimateMin, min: 0 });

/** Work that was ticked off. The timer's rounds between `from` and `until` are part of it. */
const workSchema = v.object({
  day,
  /** 0 for a sitting that was not done. */
  minutes: workMinutes,
  /** Null for a day's share. */
  blockId: optional(id),
  from: stamp,
  until: stamp,
});

/** How much of a task a day is to hold. A deadline's need overrides it, unless it is a limit. */
const shareSchema = v.object({ day, minutes: workMinutes, isLimit: v.boolean() });

export const taskSchema = v.object({
  id,
  title,
  notes,
  dueAt: optional(dayOrStamp),
  priority: v.picklist([0, 1, 2, 3], 'Expected a number from 0 for none to 3 for high'),
  categoryId: optional(id),
  tagIds: v.nullish(v.pipe(v.array(id), v.maxLength(LIMITS.tagsPerTask)), () => []),
  goalId: optional(id),
  estimateMin: optional(whole({ ...LIMITS.estimateMin, min: 0 })),
  reminderOffsetMin: reminderOffset,
  snoozedUntil: optional(stamp),
  /** Whether `dueAt` is the day by which, and not on which, it is to be done. */
  isDeadline: v.nullish(v.boolean(), false),
  /** For a deadline: the day before which no work on it is asked for. */
  plannedOn: optional(day),
  /** Its place in the user's own order for the day `rankedOn`. */
  rank: optional(whole({ min: 0, max: 1e9 })),
  rankedOn: optional(day),
  repeat: optional(repeatSchema),
  /** The occurrence from which it took over a series. That one may be gone. */
  followsId: optional(id),
  // Most tasks have none of these six, so they may be absent.
  /** Its series' estimate, where what is left of this one occurrence has been corrected. */
  seriesEstimateMin: v.nullish(workMinutes),
  /** When its series was made, if every occurrence before this one was skipped. */
  seriesCreatedAt: v.nullish(stamp),
  /** For a deadline: it rings on the day before and on its day, in place of `reminderOffsetMin`. */
  ringsAhead: v.nullish(v.boolean()),
  /** When such a deadline was last set, if not at its making. It decides the ring on its day. */
  retimedAt: v.nullish(stamp),
  workLog: v.nullish(v.array(workSchema)),
  shares: v.nullish(v.array(shareSchema)),
  steps: v.nullish(steps, () => []),
  status: v.picklist(['open', 'done']),
  completedAt: optional(stamp),
  createdAt: stamp,
  updatedAt: stamp,
});
