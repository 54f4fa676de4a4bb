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
  /** The day and the clock time that the rule gave this occurrence, wherever it has been moved since. */
  start: day,
  time: optional(clockTime),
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

export const taskSchema = v.object({
  id,
  title,
  notes,
  dueAt: optional(dayOrStamp),
  priority: v.picklist([0, 1, 2, 3]),
  categoryId: optional(id),
  tagIds: v.nullish(v.pipe(v.array(id), v.maxLength(LIMITS.tagsPerTask)), () => []),
  goalId: optional(id),
  estimateMin: optional(whole({ ...LIMITS.estimateMin, min: 0 })),
  reminderOffsetMin: reminderOffset,
  snoozedUntil: optional(stamp),
  /** Whether `dueAt` is the day by which, and not on which, it is to be done. */
  isDeadline: v.nullish(v.boolean(), false),
  /** For a deadline: an earlier day from which it is on Today. */
  plannedOn: optional(day),
  /** Its place in the user's own order for its day. */
  rank: optional(whole({ min: 0, max: 1e9 })),
  repeat: optional(repeatSchema),
  steps: v.nullish(steps, () => []),
  status: v.picklist(['open', 'done']),
  completedAt: optional(stamp),
  createdAt: stamp,
  updatedAt: stamp,
});
