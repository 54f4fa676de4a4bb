import { type DeletedTask, type Task, latestOf } from '@/domain/records';
import { foresee } from '@/domain/schedule/apply';
import { skipped } from '@/domain/schedule/change';
import { type Deletion, binTasks, expiryChanges, restoreTasks } from '@/domain/tasks/bin';
import { describeNext, nameOf } from '../wording/tasks';
import { type Saving, saveForm, saveQuietly, saveUndoable } from './saving';

/** Moves tasks to Recently deleted. Ask first which `deletion` is meant if any of them repeats. */
export const removeTasks =
  (tasks: readonly Task[], deletion: Deletion = 'series'): Saving =>
  (dispatch, getState, { now, format }) => {
    const outcomes = deletion === 'occurrence' ? foresee(getState().data.tasks, tasks, skipped, now()) : [];
    return dispatch(
      saveUndoable('tasks/deleted', (data, moment) => binTasks(data, tasks, deletion, moment), {
        label: `Deleted: ${nameOf(tasks)}`,
        detail: describeNext(outcomes, now(), format),
      }),
    );
  };

export const restoreDeleted = (tasks: readonly DeletedTask[]): Saving =>
  saveUndoable('tasks/restored', (data) => restoreTasks(latestOf(data.deletedTasks, tasks)), {
    label: `Restored: ${nameOf(tasks)}`,
  });

/** For good, so it follows a question. */
export const purgeDeleted = (tasks: readonly DeletedTask[]): Saving =>
  saveForm('tasks/purged', (data) => ({
    deletedTasks: { remove: latestOf(data.deletedTasks, tasks).map(({ id }) => id) },
  }));

export const purgeExpired =
  (): Saving =>
  async (dispatch, getState, { now }) =>
    expiryChanges(getState().data, now()) &&
    dispatch(saveQuietly('tasks/expired', (data, moment) => expiryChanges(data, moment.now) ?? {}));
