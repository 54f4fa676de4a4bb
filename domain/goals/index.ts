import type { Day } from '../days';
import { countOf } from '../format';
import { type Data, type Goal, type Moment, type Task, findById } from '../records';
import { type Changes, type Edited, changedFields } from '../records/changes';
import { toStamp } from '../stamps';
import { dayProblem, notesProblem, tidyLine, titleProblem } from '../validation';

export interface GoalDraft {
  title: string;
  description: string;
  targetDate: Day | null;
  status: Goal['status'];
}

export interface GoalProgress {
  done: number;
  total: number;
}

export const NO_PROGRESS: GoalProgress = { done: 0, total: 0 };

export function progressByGoal(tasks: readonly Task[]): Map<string, GoalProgress> {
  const byGoal = new Map<string, GoalProgress>();
  for (const { goalId, status } of tasks) {
    if (goalId === null) continue;
    const progress = byGoal.get(goalId) ?? { ...NO_PROGRESS };
    progress.total += 1;
    if (status === 'done') progress.done += 1;
    byGoal.set(goalId, progress);
  }
  return byGoal;
}

export const awaitsAchieving = (goal: Goal, { done, total }: GoalProgress) =>
  goal.status === 'active' && total > 0 && done === total;

/** The status is the user's choice and stays, so open tasks that contradict it are named beside it. */
export function describeStatus({ status }: Goal, { done, total }: GoalProgress): string | null {
  if (status !== 'achieved') return status === 'archived' ? 'Archived' : null;
  return done < total ? `Marked achieved, but ${countOf(total - done, 'task')} still open` : 'Achieved';
}

export const goalProblems = ({ title, description, targetDate }: GoalDraft) => ({
  title: titleProblem(title),
  description: notesProblem(description, 'A description'),
  targetDate: dayProblem(targetDate),
});

const fieldsOf = (draft: GoalDraft) => ({
  ...draft,
  title: tidyLine(draft.title),
  description: draft.description.trim() || null,
});

/** Saves what the editor changed. A goal that is not there, or no longer, is made. */
export function editGoal({ goals }: Data, { id, opened, draft }: Edited<GoalDraft>, moment: Moment): Changes {
  const goal = findById(goals, id);
  if (goal)
    return { goals: { patch: [{ id: goal.id, ...changedFields(fieldsOf(opened), fieldsOf(draft)) }] } };
  return {
    goals: { put: [{ id: id ?? moment.newId(), ...fieldsOf(draft), createdAt: toStamp(moment.now) }] },
  };
}
