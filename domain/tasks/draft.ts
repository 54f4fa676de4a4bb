import { type ClockTime, type Day, MINUTE_MS, clockTimeOf, dayOf, instantAt, minutesOf } from '../days';
import { type Data, type Priority, type Repeat, type Step, type Task, findById } from '../records';
import { type RepeatPattern, patternProblem } from '../repeat/pattern';
import { repeatFrom } from '../repeat/series';
import { toStamp } from '../stamps';
import {
  dayProblem,
  estimateProblem,
  notesProblem,
  stepCountProblem,
  stepProblem,
  tagCountProblem,
  titleProblem,
} from '../validation';
import { type TaskTiming, dueOf, dueTimeOf, toDueAt } from '../schedule/due';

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
  /** Undefined until the user chooses: a task with a time then rings at that time. */
  reminderOffsetMin: number | null | undefined;
  isDeadline: boolean;
  /** Counts only for a deadline, and only if it is before `day`. */
  plannedOn: Day | null;
  /** Without a `start`, the series starts on `day`. With one, a change of `day` moves only this occurrence. */
  repeat: (RepeatPattern & { start?: Day }) | null;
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

export function dueAtOf({ day, time, instant }: DueFields): Task['dueAt'] {
  const stands = instant !== undefined && dayOf(instant) === day && clockTimeOf(instant) === time;
  return stands ? toStamp(instant - (instant % MINUTE_MS)) : toDueAt(day, time);
}

function dueFieldsOf(task: Task): DueFields {
  const due = dueOf(task);
  const time = dueTimeOf(due);
  if (!due?.instant || time === null) return { day: due?.day ?? null, time };
  const isSecondPass = due.instant - instantAt(due.day, minutesOf(time)) >= MINUTE_MS;
  return { day: due.day, time, ...(isSecondPass && { instant: due.instant }) };
}

export function reminderOf({ day, time, reminderOffsetMin }: TaskDraft): number | null {
  if (day === null) return null;
  if (reminderOffsetMin !== undefined) return reminderOffsetMin;
  return time === null ? null : 0;
}

export const plannedOnOf = ({ isDeadline, plannedOn, day }: TaskDraft) =>
  isDeadline && plannedOn !== null && day !== null && plannedOn < day ? plannedOn : null;

export const repeatOf = ({ repeat, day, time }: TaskDraft): Repeat | null =>
  repeat && day && repeatFrom(repeat, repeat.start ?? day, time);

export const filledSteps = ({ steps }: TaskDraft) => steps.filter(({ text }) => text.trim() !== '');

/** How the task would ring if it were saved. A snooze lasts until its task is retimed. */
export function timingOf(draft: TaskDraft, saved?: Task): TaskTiming {
  const timing = { dueAt: dueAtOf(draft), reminderOffsetMin: reminderOf(draft) };
  const keepsSnooze =
    saved?.reminderOffsetMin === timing.reminderOffsetMin && dueAtOf(dueFieldsOf(saved)) === timing.dueAt;
  return {
    ...timing,
    snoozedUntil: keepsSnooze ? saved.snoozedUntil : null,
    status: saved?.status ?? (draft.isDone ? 'done' : 'open'),
    repeat: repeatProblem(draft) ? null : repeatOf(draft),
  };
}

export function draftOfTask(task: Task, labels: Pick<Data, 'categories' | 'tags'>): TaskDraft {
  const due = dueFieldsOf(task);
  const hasDefaultReminder = task.reminderOffsetMin === (due.time === null ? null : 0);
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
    isDeadline: task.isDeadline,
    plannedOn: task.plannedOn,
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
