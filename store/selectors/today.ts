import { createSelector } from '@reduxjs/toolkit';
import { comingUp, offersFor } from '@/domain/today/ahead';
import { unansweredIn, workedToday } from '@/domain/today/progress';
import { todaySheet } from '@/domain/today/sheet';
import { selectNow } from './data';
import { selectAgenda, selectOutlook, selectProgressOf } from './plan';
import { selectHeldSlices } from './schedule';
import { selectOpenGroups } from './tasks';

export const selectTodaySheet = createSelector(
  [selectOpenGroups, selectHeldSlices, selectOutlook, selectProgressOf, selectNow],
  todaySheet,
);

export const selectWorkedToday = createSelector(
  [selectOpenGroups, selectAgenda, selectOutlook],
  (open, agenda, outlook) =>
    workedToday(open.overdue.concat(open.today, open.upcoming, open.undated), agenda, outlook),
);
export const selectUnanswered = createSelector([selectAgenda], unansweredIn);
export const selectComingUp = createSelector([selectAgenda, selectTodaySheet], comingUp);
export const selectOffers = createSelector(
  [selectOpenGroups, selectTodaySheet, selectOutlook],
  ({ undated }, sheet, outlook) => offersFor(undated, sheet, outlook),
);
