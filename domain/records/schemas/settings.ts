import * as v from 'valibot';
import { MINUTE_MS } from '../../days';
import { LIMITS } from '../../validation';
import { USUAL_HOURS, hoursProblem } from '../planningHours';
import { clockTime, id, obeys, optional, someWeekdays, stamp, whole } from './fields';

const intervalMs = whole({ min: 0, max: LIMITS.timerMin.max * MINUTE_MS });

export const timerRunSchema = v.object({
  phase: v.picklist(['work', 'shortBreak', 'longBreak']),
  /** Null while paused. */
  endsAt: optional(stamp),
  /** How many work intervals came before this one, or before the one that this break follows. */
  index: whole({ min: 0, max: 1e9 }),
  paused: v.boolean(),
  /** While running, what was left when the run was last saved. */
  remainingMs: v.nullish(intervalMs, 0),
  /** The interval's full length. Focus time so far is this less what remains. */
  lengthMs: optional(intervalMs),
  /** Null while the timer waits for the user to begin the interval. */
  startedAt: optional(stamp),
  /** When a paused or waiting run was last used. */
  idleSince: optional(stamp),
  /** Chosen at the start, so that saving the session twice makes one record. */
  sessionId: optional(id),
  taskId: optional(id),
  blockId: optional(id),
});

const onUnlessOff = v.nullish(v.boolean(), true);

const settingsFields = v.object({
  weekStart: v.picklist([0, 1]),
  view: v.picklist(['day', 'week']),
  workMin: whole(LIMITS.timerMin),
  shortBreakMin: whole(LIMITS.timerMin),
  longBreakMin: whole(LIMITS.timerMin),
  longEvery: whole(LIMITS.longEvery),
  notifyEnabled: v.boolean(),
  notifyTasks: onUnlessOff,
  notifyBlocks: onUnlessOff,
  notifyHabits: onUnlessOff,
  notifyTimer: onUnlessOff,
  timerRun: optional(timerRunSchema),
  planFrom: v.nullish(clockTime, USUAL_HOURS.planFrom),
  planUntil: v.nullish(clockTime, USUAL_HOURS.planUntil),
  planDays: v.nullish(someWeekdays, () => USUAL_HOURS.planDays),
  weekendHours: optional(v.object({ from: clockTime, until: clockTime })),
  lunchAt: v.optional(v.nullable(clockTime), USUAL_HOURS.lunchAt),
});

export const settingsSchema = v.pipe(
  settingsFields,
  obeys<v.InferOutput<typeof settingsFields>>(hoursProblem),
);
