import { silenceBlocksOf, withPlanTidied } from '@/domain/blocks/released';
import { keepFocusCategories } from '@/domain/focus/categories';
import { type Data, type DeletedTask, type Task, latestOf } from '@/domain/records';
import { type Deletion, binTasks, daysLeftInBin, restoreTasks } from '@/domain/tasks/bin';
import { nextAfterSkipping } from '@/domain/tasks/occurrences';
import { type Saving, saveForm, saveQuietly, saveUndoable } from './saving';
import { describeNext, nameOf } from '../wording/tasks';

/** Moves tasks to Recently deleted. Ask first which `deletion` is meant if any of them repeats. */
export const removeTasks =
  (tasks: readonly Task[], deletion: Deletion = 'series'): Saving =>
  (dispatch, _getState, { now, format }) => {
    const only = tasks.length === 1 && deletion === 'occurrence' ? tasks[0] : undefined;
    return dispatch(
      saveUndoable(
        'tasks/deleted',
        (data, moment) =>
          withPlanTidied(data, binTasks(latestOf(data.tasks, tasks), deletion, moment), moment.now),
        {
          label: `Deleted: ${nameOf(tasks)}`,
          detail: only?.repeat ? describeNext(nextAfterSkipping(only, now()), now(), format) : undefined,
        },
      ),
    );
  };

export const restoreDeleted = (tasks: readonly DeletedTask[]): Saving =>
  saveUndoable('tasks/restored', (data) => restoreTasks(latestOf(data.deletedTasks, tasks)), {
    label: `Restored: ${nameOf(tasks)}`,
  });

const purging = (remove: string[]) => (data: Data) => ({
  deletedTasks: { remove },
  ...silenceBlocksOf(data, remove),
  ...keepFocusCategories(data, remove),
});

/** For good, so it follows a question. */
export const purgeDeleted = (tasks: readonly DeletedTask[]): Saving =>
  saveForm('tasks/purged', purging(tasks.map(({ id }) => id)));

export const purgeExpired =
  (): Saving =>
  async (dispatch, getState, { now }) => {
    const remove = getState().data.deletedTasks.flatMap((task) =>
      daysLeftInBin(task, now()) > 0 ? [] : task.id,
    );
    return remove.length === 0 ? null : dispatch(saveQuietly('tasks/expired', purging(remove)));
  };
