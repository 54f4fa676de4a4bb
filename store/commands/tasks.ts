import type { Day } from '@/domain/days';
import { type Step, type Task, findById, latestOf } from '@/domain/records';
import type { Changes } from '@/domain/records/changes';
import { changeTasks, foresee, seriesAfter } from '@/domain/schedule/apply';
import { finished, skipped } from '@/domain/schedule/change';
import { freshCopy, occurrenceFor } from '@/domain/schedule/series';
import { type TaskDraft, movesOneOnly } from '@/domain/tasks/draft';
import { finishTasks, reopenTasks, skipTasks } from '@/domain/tasks/edits';
import { createTasks, editOutcomes, updateTask, withStep } from '@/domain/tasks/save';
import { describeMove } from '../wording/moves';
import { describeAdded, describeNext, nameOf, placeOf } from '../wording/tasks';
import { removeTasks } from './bin';
import { type Edit, type Saving, saveAnswer, saveForm, saveTap, saveUndoable } from './saving';

export const addTasks =
  (drafts: readonly TaskDraft[]): Saving =>
  (dispatch, _getState, { now, format }) =>
    dispatch(
      saveUndoable('tasks/added', (data, moment) => createTasks(data, drafts, moment), {
        label: describeAdded(drafts, now(), format),
        waitsForWrite: true,
      }),
    );

/** Moving one occurrence of a series is told and undone as it is from the menu. */
export const saveTask =
  (id: string, opened: TaskDraft, draft: TaskDraft): Saving =>
  (dispatch, getState, { now, format }) => {
    const edit: Edit = (data, moment) => updateTask(data, id, { opened, draft }, moment);
    const task = movesOneOnly(draft) ? findById(getState().data.tasks, id) : undefined;
    if (!task) return dispatch(saveForm('tasks/edited', edit));
    const outcomes = editOutcomes(task, { opened, draft }, { now: now(), newId: () => 'foreseen' });
    return dispatch(
      saveAnswer(
        'tasks/edited',
        edit,
        describeMove(outcomes, placeOf(draft.day, now(), format), now(), format),
      ),
    );
  };

/** Saved at once, apart from the editor's other changes. `day` names the occurrence of a series that is meant. */
export const tickStep = (taskId: string, step: Step, day?: Day) =>
  saveTap('tasks/stepTicked', ({ tasks }, moment) => {
    const task = findById(tasks, taskId);
    return task ? changeTasks(tasks, [occurrenceFor(task, day)], (one) => [withStep(one, step)], moment) : {};
  });

/** The one way to finish: for the swipe, the circle, a selection and a notification's Done. `noted` is saved with it. */
export const completeTasks =
  (tasks: readonly Task[], noted: Changes = {}): Saving =>
  async (dispatch, getState, { now, format, haptics }) => {
    const open = latestOf(getState().data.tasks, tasks).filter(({ status }) => status === 'open');
    if (open.length === 0) return null;
    haptics.success();
    return dispatch(
      saveUndoable('tasks/finished', (data, moment) => ({ ...finishTasks(data, tasks, moment), ...noted }), {
        label: `Done: ${nameOf(open)}`,
        detail:
          open.length === 1 ? describeNext(foresee(open, tasks, finished, now()), now(), format) : undefined,
        goalId: open.find(({ goalId }) => goalId !== null)?.goalId,
      }),
    );
  };

export const reopenDone = (tasks: readonly Task[]): Saving =>
  saveUndoable('tasks/reopened', (data, { now }) => reopenTasks(data, tasks, now), {
    label: `Reopened: ${nameOf(tasks)}`,
  });

/** `day` names the occurrence of a series that is meant. */
export const markTask =
  (id: string, isDone: boolean, day?: Day): Saving =>
  async (dispatch, getState) => {
    const task = findById(getState().data.tasks, id);
    if (!task || (task.status === 'done') === isDone) return null;
    return dispatch(isDone ? completeTasks([occurrenceFor(task, day)]) : reopenDone([task]));
  };

/** Moves a series on without finishing. Skipping its last occurrence deletes the task. */
export const skipOccurrence =
  (task: Task): Saving =>
  (dispatch, getState, { now, format }) => {
    const outcomes = foresee(getState().data.tasks, [task], skipped, now());
    if (!outcomes.some(seriesAfter)) return dispatch(removeTasks([task], 'occurrence'));
    return dispatch(
      saveUndoable('tasks/skipped', (data, moment) => skipTasks(data, [task], moment), {
        label: `Skipped: ${nameOf([task])}`,
        detail: describeNext(outcomes, now(), format),
      }),
    );
  };

/** `copyId` is for a caller that opens the copy. */
export const duplicateTask = (task: Task, copyId?: string): Saving =>
  saveUndoable(
    'tasks/duplicated',
    (data, { now, newId }) => ({
      tasks: {
        put: [
          freshCopy(
            occurrenceFor(findById(data.tasks, task.id) ?? task, task.repeat?.start),
            copyId ?? newId(),
            now,
          ),
        ],
      },
    }),
    { label: `Duplicated: ${nameOf([task])}` },
  );
