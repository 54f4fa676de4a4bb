import { createSelector } from '@reduxjs/toolkit';
import { occurrencesIn } from '@/domain/blocks/recurrence';
import { releaseTest } from '@/domain/blocks/released';
import { slicesOn } from '@/domain/blocks/slices';
import { shiftDay } from '@/domain/days';
import { checksByHabit, isScheduled } from '@/domain/habits/streaks';
import type { RootState } from '../state';
import { selectBlocks, selectHabitChecks, selectHabits, selectTasks, selectToday } from './data';

const selectTwoDays = createSelector([selectBlocks, selectToday], (blocks, today) =>
  occurrencesIn(blocks, { first: today, last: shiftDay(today, 1) }),
);

export const selectTodaySlices = createSelector([selectTwoDays, selectToday], slicesOn);

/** Less the blocks of finished and deleted tasks, whose time is free. */
export const selectHeldSlices = createSelector(
  [selectTwoDays, selectTasks, ({ data }: RootState) => data.deletedTasks, selectToday],
  (occurrences, tasks, deletedTasks, today) => {
    const isReleased = releaseTest(
      { tasks, deletedTasks },
      occurrences.map(({ block }) => block),
    );
    const held = occurrences.filter((one) => !isReleased(one));
    return { today: slicesOn(held, today), tomorrow: slicesOn(held, shiftDay(today, 1)) };
  },
);

export const selectChecksByHabit = createSelector([selectHabitChecks], checksByHabit);

export const selectTodayHabits = createSelector(
  [selectHabits, selectHabitChecks, selectToday],
  (habits, checks, today) => {
    const checkedToday = checks.filter(({ date }) => date === today);
    return habits
      .filter((habit) => !habit.archived && isScheduled(habit, today))
      .map((habit) => ({ habit, isChecked: checkedToday.some(({ habitId }) => habitId === habit.id) }));
  },
);
