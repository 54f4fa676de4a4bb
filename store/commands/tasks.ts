import { withPlanTidied } from '@/domain/blocks/released';
import { type Changes, joinChanges } from '@/domain/records/changes';
import type { Day } from '@/domain/days';
import { type Step, type Task, findById, latestOf } from '@/domain/records';
import { toStamp } from '@/domain/stamps';
import { type TaskDraft, plannedOnOf } from '@/domain/tasks/draft';
import {
  copyOf,
  finishTasks,
  nextAfterFinishing,
  nextAfterSkipping,
  occurrenceFields,
  reopenTasks,
} from '@/domain/tasks/occurrences';
import { createTasks, setStep, updateTask } from '@/domain/tasks/save';
import { removeTasks } from './bin';
import { type Saving, saveForm, saveTap, saveUndoable } from './saving';
import { describeNext, nameOf, placeOf } from '../wording/tasks';

export const addTasks =
  (drafts: readonly TaskDraft[]): Saving =>
  (dispatch, _getState, { now, format }) => {
    const [day = null, ...otherDays] = new Set(drafts.map((draft) => plannedOnOf(draft) ?? draft.day));
    const place = otherDays.length > 0 ? 'several days' : placeOf(day, now(), format);
    const label = `Added to ${place}: ${nameOf(drafts)}`;
    return dispatch(
      saveUndoable('tasks/added', (data, moment) => createTasks(data, drafts, moment), {
        label,
        waitsForWrite: true,
      }),
    );
  };

export const saveTask = (id: string, opened: TaskDraft, draft: TaskDraft) =>
  saveForm('tasks/edited', (data, moment) =>
    withPlanTidied(data, updateTask(data, id, opened, draft, moment), moment.now),
  );

/** Saved at once, apart from the editor's other changes. */
export const tickStep = (taskId: string, step: Step) =>
  saveTap('tasks/stepTicked', ({ tasks }, { now }) => {
    const task = findById(tasks, taskId);
    return task ? setStep(task, step, now) : {};
  });

interface FromAlert {
  /** The day of the series that the notification was for. */
  through?: Day;
  /** Saved in the same write. */
  noted?: Changes;
}

/** The one way to finish: for the swipe, the circle, a selection and a notification's Done. */
export const completeTasks =
  (tasks: readonly Task[], { through, noted = {} }: FromAlert = {}): Saving =>
  async (dispatch, getState, { now, format, haptics }) => {
    const open = latestOf(getState().data.tasks, tasks).filter(({ status }) => status === 'open');
    if (open.length === 0) return null;
    haptics.success();
    const only = open.length === 1 ? open[0] : undefined;
    return dispatch(
      saveUndoable(
        'tasks/finished',
        (data, moment) => ({
          ...withPlanTidied(data, finishTasks(latestOf(data.tasks, open), moment, through), moment.now),
          ...noted,
        }),
        {
          label: `Done: ${nameOf(open)}`,
          detail: only?.repeat
            ? describeNext(nextAfterFinishing(only, now(), through), now(), format)
            : undefined,
          goalId: open.find(({ goalId }) => goalId !== null)?.goalId,
        },
      ),
    );
  };

export const reopenDone = (tasks: readonly Task[]): Saving =>
  saveUndoable('tasks/reopened', (_data, { now }) => reopenTasks(tasks, now), {
    label: `Reopened: ${nameOf(tasks)}`,
  });

export const markTask =
  (id: string, isDone: boolean): Saving =>
  async (dispatch, getState) => {
    const task = findById(getState().data.tasks, id);
    if (!task || (task.status === 'done') === isDone) return null;
    return dispatch(isDone ? completeTasks([task]) : reopenDone([task]));
  };

/** Moves a series on without finishing. Skipping its last occurrence deletes the task. */
export const skipOccurrence =
  (task: Task): Saving =>
  (dispatch, _getState, { now, format }) => {
    const next = nextAfterSkipping(task, now());
    if (!next) return dispatch(removeTasks([task], 'occurrence'));
    // Another tab may have skipped or finished this occurrence already.
    const skip = (stored: Task): Changes =>
      stored.repeat?.start === task.repeat?.start
        ? { tasks: { patch: [{ id: task.id, ...occurrenceFields(stored, next, toStamp(now())) }] } }
        : {};
    return dispatch(
      saveUndoable(
        'tasks/skipped',
        (data, moment) =>
          withPlanTidied(data, joinChanges(...latestOf(data.tasks, [task]).map(skip)), moment.now),
        {
          label: `Skipped: ${nameOf([task])}`,
          detail: describeNext(next, now(), format),
        },
      ),
    );
  };

/** `copyId` is for a caller that opens the copy. */
export const duplicateTask = (task: Task, copyId?: string): Saving =>
  saveUndoable(
    'tasks/duplicated',
    (data, { now, newId }) => ({
      tasks: { put: [copyOf(findById(data.tasks, task.id) ?? task, copyId ?? newId(), now)] },
    }),
    { label: `Duplicated: ${nameOf([task])}` },
  );
