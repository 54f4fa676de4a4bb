import * as v from 'valibot';
import { LIMITS, blockLengthProblem, weekdaysProblem } from '../../validation';
import { minutesOfBlock } from '../blockLength';
import {
  clockTime,
  colour,
  day,
  eventStart,
  id,
  labelName,
  list,
  notes,
  obeys,
  optional,
  reminderOffset,
  someWeekdays,
  stamp,
  title,
  weekdays,
  whole,
} from './fields';
import { taskSchema } from './task';

const recurrenceSchema = v.object({
  freq: v.picklist(['daily', 'weekdays', 'weekly']),
  days: v.nullish(weekdays, () => []),
  until: optional(day),
});

const blockFields = v.object({
  id,
  title,
  kind: v.picklist(['focus', 'meeting', 'break', 'routine', 'other']),
  start: stamp,
  end: stamp,
  taskId: optional(id),
  recurrence: optional(recurrenceSchema),
  exceptions: list(day),
  reminderOffsetMin: reminderOffset,
  /** Made by Plan my day and not edited since, so a new plan may replace it. */
  byPlanner: v.nullish(v.boolean(), false),
  /** When it was planned. The timer's rounds from then on are work on it. */
  plannedAt: v.nullish(stamp),
});

const blockSchema = v.pipe(
  blockFields,
  obeys(
    (block: v.InferOutput<typeof blockFields>) =>
      (block.recurrence?.freq === 'weekly' ? weekdaysProblem(block.recurrence.days) : null) ??
      blockLengthProblem(minutesOfBlock(block)),
  ),
);

const goalSchema = v.object({
  id,
  title,
  description: notes,
  targetDate: optional(day),
  status: v.picklist(['active', 'achieved', 'archived']),
  createdAt: stamp,
});

const habitSchema = v.object({
  id,
  name: title,
  days: someWeekdays,
  /** Oldest first. `until` is the last day on which `days` held. */
  pastSchedules: list(v.object({ days: someWeekdays, until: day })),
  reminderTime: optional(clockTime),
  colour,
  archived: v.boolean(),
  /** The first day that an archived habit is not due. Null if that is unknown: it then ends at its last check. */
  archivedFrom: optional(day),
  /** The earlier stretches that it spent archived. Both ends are included. */
  pauses: list(v.object({ first: day, last: day })),
  createdAt: stamp,
});

const focusSessionSchema = v.object({
  id,
  taskId: optional(id),
  blockId: optional(id),
  /** Stands in for the task's category once the session no longer leads to a task. */
  categoryId: optional(id),
  start: stamp,
  end: stamp,
  minutes: whole(LIMITS.sessionMin),
  completed: v.boolean(),
});

const calendarSchema = v.object({
  id,
  name: title,
  addedAt: stamp,
  /** The last day to which its repeats were worked out, if any goes on beyond that. */
  until: optional(day),
});

const eventSchema = v.object({
  id,
  calendarId: id,
  /** From its file, by which the same calendar is known again. */
  uid: v.pipe(v.string(), v.maxLength(LIMITS.title)),
  title,
  place: optional(title),
  isBusy: v.boolean(),
  /** In order. Each is a day, a time on the local clock, or one in UTC. */
  starts: v.pipe(v.array(eventStart), v.maxLength(LIMITS.startsPerEvent)),
  lengthMin: whole(LIMITS.eventMin),
});

export const RECORD_SCHEMAS = {
  tasks: taskSchema,
  deletedTasks: v.object({ ...taskSchema.entries, deletedAt: stamp }),
  blocks: blockSchema,
  goals: goalSchema,
  habits: habitSchema,
  habitChecks: v.object({ id, habitId: id, date: day }),
  focusSessions: focusSessionSchema,
  categories: v.object({ id, name: labelName, colour }),
  tags: v.object({ id, name: labelName }),
  calendars: calendarSchema,
  events: eventSchema,
};
