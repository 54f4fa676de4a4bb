import { useState } from 'react';
import type { StackRoutes } from '@/constants/routes';
import { isDay } from '@/domain/days';
import { type Task, findById } from '@/domain/records';
import { isOwedEachTime, occurrenceFor } from '@/domain/schedule/series';
import { BLANK_TASK, type TaskDraft, draftOfTask, filledSteps, taskProblems } from '@/domain/tasks/draft';
import { useDraft } from '@/hooks/useDraft';
import { newId } from '@/services/ids';
import { useAppSelector, useAppStore } from '@/store/hooks';

const withoutBlankSteps = (draft: TaskDraft) => ({ ...draft, steps: filledSteps(draft) });

/** The editor's draft. `task` is the record that it opened, if any, and `stored` is that record as it is now. */
export function useTaskForm({ taskId, day = '' }: StackRoutes['TaskEditor']) {
  const store = useAppStore();
  const isAhead = ({ repeat }: Task) => repeat !== null && repeat.start >= store.getState().clock.today;
  const [task] = useState(() => {
    const found = findById(store.getState().data.tasks, taskId);
    // One that is owed or still ahead comes first, and storing a later one would give that another id.
    return (
      found && occurrenceFor(found, isDay(day) && !isOwedEachTime(found) && !isAhead(found) ? day : null)
    );
  });
  const [id] = useState(() => task?.id ?? newId());
  const latest = useAppSelector(({ data }) => task && findById(data.tasks, id));
  const stored = latest && occurrenceFor(latest, task?.repeat?.start);
  const form = useDraft<TaskDraft>(() => {
    const { data, capture } = store.getState();
    if (task) return draftOfTask(task, data);
    const draft = capture.handedOver ?? BLANK_TASK;
    return { ...draft, steps: draft.steps.map((step) => ({ ...step, id: step.id ?? newId() })) };
  }, withoutBlankSteps);
  const isDone = stored ? stored.status === 'done' : form.draft.isDone === true;
  return { ...form, id, task, stored, isDone, problems: taskProblems(form.draft, task && form.opened.day) };
}

export type TaskForm = ReturnType<typeof useTaskForm>;
