import {
  type ClockTime,
  type Day,
  MINUTE_MS,
  clockTimeOf,
  dayOf,
  daysBetween,
  instantAt,
  minutesOf,
} from '../days';
import { formatReminder } from '../format';
import { type Data, type Priority, type Step, type Task, findById } from '../records';
import { type RepeatPattern, patternProblem } from '../repeat/pattern';
import { repeatFrom } from '../repeat/series';
import { type Due, type TaskTiming, dueOf, dueOn, dueTimeOf } from '../schedule/due';
import { NO_DATE, type Schedule, fieldsOf, hasDeadline, isSameTime, startDayOf } from '../schedule/schedule';
import {
  type Problem,
  dayProblem,
  estimateProblem,
  notesProblem,
  stepCountProblem,
  stepProblem,
  tagCountProblem,
  titleProblem,
} from '../validation';

/** A task as capture and the editor hold it. Labels go by name, so new ones exist only once it is saved. */
export interface TaskDraft {
  /** Set where the caller must know the new task's id. */
  id?: string;
  title: string;
  notes: string;
  day: Day | null;
  time: ClockTime | null;
  /** Tells apart the two times that the clock shows `time` on the night it goes back. It lapses with `day` or `time`. */
  instant?: number;
  priority: Priority;
  category: string | null;
  tags: string[];
  goalId: string | null;
  estimateMin: number | null;
  /** Undefined until the user chooses: a deadline then rings ahead, and any other task with a time at that time. */
  reminderOffsetMin: number | null | undefined;
  isDeadline: boolean;
  /** Counts only for a deadline, and only up to `day`. */
  plannedOn: Day | null;
  /** Without a `start`, the series starts on `day`. With one, a change of `day` moves only this occurrence. */
  repeat: (RepeatPattern & { start?: Day }) | null;
  /** Where trying a rule took the day from and to, so that another rule, or none, starts from the same day. */
  ruledDay?: { from: Day | null; to: Day | null };
  /** Blank ones are not saved. */
  steps: StepDraft[];
  /** For a pasted line that was already ticked. */
  isDone?: boolean;
}

export type StepDraft = Omit<Step, 'id'> & { id?: string };

export const BLANK_TASK: TaskDraft = {
  title: '',
  notes: '',
  day: null,
  time: null,
  priority: 0,
  category: null,
  tags: [],
  goalId: null,
  estimateMin: null,
  reminderOffsetMin: undefined,
  isDeadline: false,
  plannedOn: null,
  repeat: null,
  steps: [],
};

export const PRIORITY_NAMES = ['None', 'Low', 'Medium', 'High'] as const;

type DueFields = Pick<TaskDraft, 'day' | 'time' | 'instant'>;

export function dueOfDraft({ day, time, instant }: DueFields): Due | null {
  if (day === null) return null;
  const stands = instant !== undefined && dayOf(instant) === day && clockTimeOf(instant) === time;
  return stands ? { day, instant: instant - (instant % MINUTE_MS) } : dueOn(day, time);
}

function dueFieldsOf(task: Task): DueFields {
  const due = dueOf(task);
  // A series is at its rule's time, even on the day when the clock skips that.
  if (task.repeat && !task.repeat.afterDone) return { day: task.repeat.start, time: task.repeat.time };
  const time = dueTimeOf(due);
  if (!due?.instant || time === null) return { day: due?.day ?? null, time };
  const isSecondPass = due.instant - instantAt(due.day, minutesOf(time)) >= MINUTE_MS;
  return { day: due.day, time, ...(isSecondPass && { instant: due.instant }) };
}

export const ringsAhead = ({ day, isDeadline, reminderOffsetMin }: TaskDraft) =>
  day !== null && isDeadline && reminderOffsetMin === undefined;

export function reminderOf(draft: TaskDraft): number | null {
  const { day, time, reminderOffsetMin } = draft;
  if (day === null || ringsAhead(draft)) return null;
  if (reminderOffsetMin !== undefined) return reminderOffsetMin;
  return time === null ? null : 0;
}

export const RINGS_AHEAD = 'Day before and on the day';

export function describeReminder(draft: TaskDraft): string | null {
  const lead = reminderOf(draft);
  return ringsAhead(draft) ? RINGS_AHEAD : lead === null ? null : formatReminder(lead);
}

export const plannedOnOf = ({ isDeadline, plannedOn, day }: TaskDraft) =>
  isDeadline && plannedOn !== null && day !== null && plannedOn <= day ? plannedOn : null;

export const deadlineDayOf = ({ isDeadline, day }: TaskDraft) => (isDeadline ? day : null);

/** Whether the draft has a day to work on it, or a day left that could be one. */
export const canBePlanned = (draft: TaskDraft, today: Day) =>
  plannedOnOf(draft) !== null || (draft.isDeadline && draft.day !== null && draft.day > today);

export function plannedDayProblem(day: Day, deadline: Day, today: Day): Problem {
  if (day < today) return 'That day has passed';
  return day <= deadline ? null : 'That is after the deadline';
}

export function scheduleOfDraft(draft: TaskDraft): Schedule {
  const [due, start] = [dueOfDraft(draft), plannedOnOf(draft)];
  if (due === null) return NO_DATE;
  const rule = draft.isDone || repeatProblem(draft) ? null : draft.repeat;
  const repeat =
    rule && repeatFrom(rule, rule.start ?? due.day, draft.time, start && daysBetween(start, due.day));
  return draft.isDeadline ? { kind: 'by', due, repeat, start } : { kind: 'on', due, repeat };
}

/** Whether the draft gives one occurrence of a series another day, and leaves the rule as it was. */
export const movesOneOnly = ({ repeat, day }: TaskDraft) =>
  repeat?.start !== undefined && !repeat.afterDone && repeat.start !== day;

export const filledSteps = ({ steps }: TaskDraft) => steps.filter(({ text }) => text.trim() !== '');

/** How the task would ring if it were saved. A snooze lasts until its task is retimed. */
export function timingOf(draft: TaskDraft, saved?: Task): TaskTiming {
  const fields = fieldsOf(scheduleOfDraft(movesOneOnly(draft) ? { ...draft, repeat: null } : draft));
  const reminderOffsetMin = reminderOf(draft);
  const isAsSaved =
    saved?.reminderOffsetMin === reminderOffsetMin &&
    !saved.ringsAhead === !ringsAhead(draft) &&
    isSameTime(saved, fields);
  return {
    ...fields,
    reminderOffsetMin,
    ringsAhead: ringsAhead(draft),
    ...(isAsSaved && { createdAt: saved.createdAt, retimedAt: saved.retimedAt }),
    snoozedUntil: isAsSaved ? saved.snoozedUntil : null,
    status: saved?.status ?? (draft.isDone ? 'done' : 'open'),
  };
}

export function draftOfTask(task: Task, labels: Pick<Data, 'categories' | 'tags'>): TaskDraft {
  const due = dueFieldsOf(task);
  const hasDefaultReminder = hasDeadline(task)
    ? task.ringsAhead
    : task.reminderOffsetMin === (due.time === null ? null : 0);
  return {
    title: task.title,
    notes: task.notes ?? '',
    ...due,
    priority: task.priority,
    category: findById(labels.categories, task.categoryId)?.name ?? null,
    tags: task.tagIds.flatMap((id) => findById(labels.tags, id)?.name ?? []),
    goalId: task.goalId,
    estimateMin: task.estimateMin || null,
    reminderOffsetMin: hasDefaultReminder ? undefined : task.reminderOffsetMin,
    isDeadline: hasDeadline(task),
    plannedOn: startDayOf(task),
    repeat: task.repeat,
    steps: task.steps,
  };
}

function repeatProblem({ repeat, day }: TaskDraft) {
  return repeat && day && (patternProblem(repeat, repeat.start ?? day) ?? dayProblem(repeat.until));
}

function stepsProblem(draft: TaskDraft) {
  const steps = filledSteps(draft);
  return stepCountProblem(steps.length) ?? steps.map(({ text }) => stepProblem(text)).find(Boolean) ?? null;
}

/** A saved task stays editable while its date is untouched, whatever its year. */
export const taskProblems = (draft: TaskDraft, savedDay: Day | null = null) => ({
  title: titleProblem(draft.title),
  day: draft.day === savedDay ? null : dayProblem(draft.day),
  notes: notesProblem(draft.notes),
  tags: tagCountProblem(draft.tags.length),
  estimate: estimateProblem(draft.estimateMin),
  repeat: repeatProblem(draft),
  steps: stepsProblem(draft),
});
