import { createSelector } from '@reduxjs/toolkit';
import { blocksInUse, occurrencesIn } from '@/domain/blocks/recurrence';
import { releaseTest } from '@/domain/blocks/released';
import { slicesOn } from '@/domain/blocks/slices';
import { eventsIn, withEvents } from '@/domain/events/occurrences';
import { checksByHabit, isScheduled } from '@/domain/habits/streaks';
import type { RootState } from '../state';
import { selectBlocks, selectHabitChecks, selectHabits, selectTasks, selectToday } from './data';
import { selectEvents } from './events';

const selectTodayBlocks = createSelector([selectBlocks, selectToday], (blocks, today) =>
  occurrencesIn(blocksInUse(blocks, today), { first: today, last: today }),
);

export const selectTodaySlices = createSelector([selectTodayBlocks, selectToday], slicesOn);

const selectTodayEvents = createSelector([selectEvents, selectToday], (events, today) =>
  eventsIn(events, { first: today, last: today }),
);

/** With events, and less the blocks of finished and deleted tasks, whose time is free. */
export const selectHeldSlices = createSelector(
  [
    selectTodayBlocks,
    selectTasks,
    ({ data }: RootState) => data.deletedTasks,
    selectTodayEvents,
    selectToday,
  ],
  (occurrences, tasks, deletedTasks, events, today) => {
    const isReleased = releaseTest(
      { tasks, deletedTasks },
      occurrences.map(({ block }) => block),
    );
    return slicesOn(
      withEvents(
        occurrences.filter((one) => !isReleased(one)),
        events,
      ),
      today,
    );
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
