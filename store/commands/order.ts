import { type Task, latestOf } from '@/domain/records';
import { moved } from '@/domain/reorder';
import { rankTasks } from '@/domain/tasks/order';
import { type Saving, saveTap } from './saving';
import { selectTodaySheet } from '../selectors/tasks';

/** Saves the user's own order, first to last. */
export const orderTasks = (tasks: readonly Task[]) =>
  saveTap('tasks/ordered', (data) => {
    const stored = new Map(latestOf(data.tasks, tasks).map((task) => [task.id, task]));
    return rankTasks(tasks.flatMap(({ id }) => stored.get(id) ?? []));
  });

/** One place up or down among today's untimed tasks. */
export const nudgeTask =
  ({ id }: Task, step: -1 | 1): Saving =>
  async (dispatch, getState) => {
    const { untimed } = selectTodaySheet(getState());
    const index = untimed.findIndex((task) => task.id === id);
    return index !== -1 && index + step in untimed
      ? dispatch(orderTasks(moved(untimed, index, index + step)))
      : null;
  };
