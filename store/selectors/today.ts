import { createSelector } from '@reduxjs/toolkit';
import { shiftDay } from '@/domain/days';
import { isCatchingUp } from '@/domain/schedule/series';
import { dayProgress, unansweredIn, workedOn } from '@/domain/today/progress';
import { todaySheet, tomorrowSheet } from '@/domain/today/sheet';
import { selectNow, selectToday } from './data';
import { selectAgenda, selectOutlook } from './plan';
import { selectHeldSlices } from './schedule';
import { selectDoneForToday, selectOpenGroups } from './tasks';

export const selectTodaySheet = createSelector(
  [selectOpenGroups, selectHeldSlices, selectOutlook, selectNow],
  (open, slices, outlook, now) => todaySheet(open, slices.today, outlook, now),
);

export const selectTomorrowSheet = createSelector(
  [selectOpenGroups, selectHeldSlices, selectToday, selectTodaySheet],
  (open, slices, today, sheet) => tomorrowSheet(open, slices.tomorrow, shiftDay(today, 1), sheet),
);

export const selectWorkedToday = createSelector([selectOpenGroups, selectToday], (open, today) =>
  workedOn(
    open.overdue.concat(
      open.today.filter((task) => !isCatchingUp(task)),
      open.upcoming,
      open.undated,
    ),
    today,
  ),
);
export const selectUnanswered = createSelector([selectAgenda], unansweredIn);
export const selectDayProgress = createSelector(
  [selectTodaySheet, selectDoneForToday, selectWorkedToday],
  dayProgress,
);
