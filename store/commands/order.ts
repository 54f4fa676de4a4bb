import { dayOf } from '@/domain/days';
import type { Task } from '@/domain/records';
import { moved } from '@/domain/reorder';
import { rankTasks } from '@/domain/tasks/order';
import { selectTodaySheet } from '../selectors/today';
import { type Saving, saveTap } from './saving';

/** Saves the user's own order for today, first to last. */
export const orderTasks = (tasks: readonly Task[]) =>
  saveTap('tasks/ordered', (data, { now }) => rankTasks(data.tasks, tasks, dayOf(now)));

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
