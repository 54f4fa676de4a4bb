import { createSelector } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';
import { progressByGoal } from '@/domain/goals';
import type { Task } from '@/domain/records';
import { rowKeyOf } from '@/domain/schedule/series';
import { daysLeftInBin } from '@/domain/tasks/bin';
import type { TaskFilters } from '@/domain/tasks/filters';
import { doneOn, groupOpenTasks } from '@/domain/tasks/groups';
import type { TaskGroups } from '@/domain/tasks/listRows';
import { isSelected, selectSelection } from '../slices/selection';
import type { RootState } from '../state';
import { selectCategories, selectGoals, selectNow, selectTags, selectTasks, selectToday } from './data';

export const selectOpenGroups = createSelector([selectTasks, selectToday], groupOpenTasks);
export const selectDoneForToday = createSelector([selectTasks, selectToday], doneOn);
export const selectGoalProgress = createSelector([selectTasks], progressByGoal);

const selectKeptInBin = createSelector(
  [({ data }: RootState) => data.deletedTasks, selectNow],
  (deleted, now) => deleted.filter((task) => daysLeftInBin(task, now) > 0),
  // The lists must not be worked out again each minute.
  { memoizeOptions: { resultEqualityCheck: shallowEqual } },
);

export const selectTaskGroups = createSelector(
  [selectOpenGroups, selectTasks, selectKeptInBin],
  (open, tasks, deleted): TaskGroups => ({
    ...open,
    done: tasks.filter((task) => task.status === 'done'),
    others: [],
    deleted,
  }),
);

export const selectAdditions = (state: RootState) => state.taskFilters.additions;

/** Less any category, tag or goal that has been deleted since it was chosen. */
export const selectTaskFilters = createSelector(
  [(state: RootState) => state.taskFilters, selectCategories, selectTags, selectGoals],
  (filters, categories, tags, goals): TaskFilters => ({
    priorities: filters.priorities,
    categoryIds: filters.categoryIds.filter((id) => categories.some((category) => category.id === id)),
    tagIds: filters.tagIds.filter((id) => tags.some((tag) => tag.id === id)),
    goalIds: filters.goalIds.filter((id) => goals.some((goal) => goal.id === id)),
  }),
);

export const selectSelectedTasks = createSelector(
  [selectSelection, selectOpenGroups, selectTasks],
  (selection, open, all) => {
    const isChosen = (task: Task) => isSelected(selection, rowKeyOf(task));
    const chosen = Object.values(open).flatMap((group: Task[]) => group.filter(isChosen));
    if (chosen.length === Object.keys(selection.ids).length) return chosen;
    return chosen.concat(all.filter((task) => task.status === 'done' && isChosen(task)));
  },
);
