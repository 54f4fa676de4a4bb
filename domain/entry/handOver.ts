import { type BlockDraft, blockLengthFor, newBlockDraft, spanAt } from '../blocks/draft';
import { type Day, EVERY_WEEKDAY, clockTimeAt, dayOf, instantAt, minutesOf, shiftDay } from '../days';
import { type Format, countOf, formatDuration, formatReminder } from '../format';
import type { HabitDraft } from '../habits/edits';
import type { Recurrence } from '../records';
import { firstFittingDay, patternDays } from '../repeat/days';
import { describeRepeat } from '../repeat/describe';
import { type RepeatPattern, WORKING_WEEK, pinnedTo } from '../repeat/pattern';
import { PRIORITY_NAMES, type TaskDraft, reminderOf } from '../tasks/draft';

/** A captured task as another kind of record. `leftOut` names each part that has no place there. */
export interface HandOver<Fields> {
  fields: Fields;
  leftOut: string[];
}

export type Conversion<Fields> = (task: TaskDraft, now: number, format: Format) => HandOver<Fields>;
export type HabitStart = Pick<HabitDraft, 'name' | 'days' | 'reminderTime'>;

/** For a block on another day than today, when no time was given. */
const MORNING = '09:00';

const named = (...parts: (string | false | null | undefined)[]) =>
  parts.filter((part): part is string => !!part);

const taskOnlyParts = (task: TaskDraft) =>
  named(
    task.isDeadline && 'the deadline',
    task.priority > 0 && `${PRIORITY_NAMES[task.priority].toLowerCase()} priority`,
    task.category && `@${task.category}`,
    ...task.tags.map((tag) => `#${tag}`),
    task.goalId && 'the goal',
    task.steps.length > 0 && countOf(task.steps.length, 'step'),
    task.isDone && 'the tick',
  );

/** Null unless the rule falls on the same days every week. */
function weekdaysOf(repeat: RepeatPattern, start: Day): number[] | null {
  const { unit, every, afterDone, weekdays } = pinnedTo(repeat, start);
  if (afterDone || every !== 1) return null;
  if (unit === 'day') return EVERY_WEEKDAY;
  return unit === 'week' ? weekdays : null;
}

/** A number of times becomes the day of the last one. */
function lastDayOf(repeat: RepeatPattern, start: Day): Day | null {
  let left = repeat.count;
  if (left === null) return repeat.until;
  for (const day of patternDays(repeat, start)) if ((left -= 1) <= 0) return day;
  return repeat.until;
}

function recurrenceOf(repeat: RepeatPattern, start: Day): Recurrence | null {
  const days = weekdaysOf(repeat, start);
  if (!days) return null;
  const until = lastDayOf(repeat, start);
  if (days.length === EVERY_WEEKDAY.length) return { freq: 'daily', days: [], until };
  if (days.join() === WORKING_WEEK.join()) return { freq: 'weekdays', days: [], until };
  return { freq: 'weekly', days, until };
}

const nameRepeat = (repeat: RepeatPattern, start: Day, format: Format) =>
  `the repeat “${describeRepeat(repeat, start, format)}”`;

export const blockOfTask: Conversion<BlockDraft> = (task, now, format) => {
  const { title, time, repeat, estimateMin } = task;
  const usual = newBlockDraft(now, {});
  const day = task.day ?? dayOf(now);
  const [startDay, startTime] =
    time === null && day === dayOf(now) ? [usual.startDay, usual.startTime] : [day, time ?? MORNING];
  const length = blockLengthFor(estimateMin);
  const recurrence = repeat && recurrenceOf(repeat, day);
  return {
    fields: {
      ...usual,
      title,
      ...spanAt(startDay, minutesOf(startTime), length),
      recurrence,
      reminderOffsetMin: reminderOf(task),
    },
    leftOut: named(
      repeat && !recurrence && nameRepeat(repeat, day, format),
      estimateMin !== null && estimateMin !== length && `the length of ${formatDuration(estimateMin)}`,
      ...taskOnlyParts(task),
    ),
  };
};

export const habitOfTask: Conversion<HabitStart> = (task, now, format) => {
  const { title, time, repeat, estimateMin } = task;
  const today = dayOf(now);
  const day = task.day ?? today;
  const days = repeat && weekdaysOf(repeat, day);
  const lead = reminderOf(task);
  const ringsAt = time === null || lead === null ? null : minutesOf(time) - lead;
  // A habit rings on its own day, so a lead that reaches into the day before gives way to the time itself.
  const isLeadKept = ringsAt !== null && ringsAt >= 0;
  const reminderTime = ringsAt === null ? null : isLeadKept ? clockTimeAt(ringsAt) : time;
  // A habit starts now: today, or on its next day if today's time has passed.
  const from = time !== null && instantAt(today, minutesOf(time)) <= now ? shiftDay(today, 1) : today;
  const startsNow = day >= today && day <= (repeat ? firstFittingDay(repeat, from) : from);
  return {
    fields: { name: title, days: days ?? EVERY_WEEKDAY, reminderTime },
    leftOut: named(
      !startsNow && `the date ${format.date(day, today)}`,
      time !== null && lead === null && `the time ${format.time(minutesOf(time))}`,
      repeat && !days && nameRepeat(repeat, day, format),
      repeat && days && (repeat.until !== null || repeat.count !== null) && 'the repeat’s end',
      lead !== null && !isLeadKept && `the reminder “${formatReminder(lead)}”`,
      estimateMin !== null && `the length of ${formatDuration(estimateMin)}`,
      ...taskOnlyParts(task),
    ),
  };
};
