import { createSelector } from '@reduxjs/toolkit';
import { agendaOf } from '@/domain/plan/agenda';
import { outlookOf } from '@/domain/plan/outlook';
import { progressReader } from '@/domain/plan/progress';
import { weekAhead } from '@/domain/plan/week';
import type { RootState } from '../state';
import { selectBlocks, selectNow, selectSettings, selectTasks, selectToday } from './data';
import { selectEvents } from './events';
import { selectDoneForToday, selectOpenGroups } from './tasks';

const selectSessions = ({ data }: RootState) => data.focusSessions;

export const selectProgressOf = createSelector([selectSessions, selectBlocks, selectToday], progressReader);

const selectPlannedData = createSelector(
  [
    selectTasks,
    ({ data }: RootState) => data.deletedTasks,
    selectBlocks,
    selectSessions,
    selectSettings,
    selectEvents,
  ],
  (tasks, deletedTasks, blocks, focusSessions, settings, events) => ({
    events,
    tasks,
    deletedTasks,
    blocks,
    focusSessions,
    settings,
  }),
);

export const selectAgenda = createSelector(
  [selectPlannedData, selectToday, selectOpenGroups, selectProgressOf, selectDoneForToday],
  agendaOf,
);

export const selectOutlook = createSelector([selectAgenda, selectNow], outlookOf);
export const selectWeekAhead = createSelector([selectAgenda, selectNow], weekAhead);
