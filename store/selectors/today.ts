import { createSelector } from '@reduxjs/toolkit';
import { isUnstored } from '@/domain/schedule/series';
import { comingUp, offersFor } from '@/domain/today/ahead';
import { unansweredIn, workedOn } from '@/domain/today/progress';
import { todaySheet } from '@/domain/today/sheet';
import { selectNow, selectToday } from './data';
import { selectAgenda, selectOutlook } from './plan';
import { selectHeldSlices } from './schedule';
import { selectOpenGroups } from './tasks';

export const selectTodaySheet = createSelector(
  [selectOpenGroups, selectHeldSlices, selectOutlook, selectNow],
  (open, slices, outlook, now) => todaySheet(open, slices, outlook, now),
);

export const selectWorkedToday = createSelector([selectOpenGroups, selectToday], (open, today) =>
  workedOn(
    open.overdue.concat(
      open.today.filter((task) => !isUnstored(task)),
      open.upcoming,
      open.undated,
    ),
    today,
  ),
);
export const selectUnanswered = createSelector([selectAgenda], unansweredIn);
export const selectComingUp = createSelector([selectAgenda, selectTodaySheet], comingUp);
export const selectOffers = createSelector(
  [selectOpenGroups, selectTodaySheet, selectOutlook],
  ({ undated }, sheet, outlook) => offersFor(undated, sheet, outlook),
);
