import { createSelector } from '@reduxjs/toolkit';
import { type RingConditions, forecastOf } from '@/domain/alerts/forecast';
import { taskRings } from '@/domain/alerts/rings';
import { titlesStillOwed } from '@/domain/alerts/work';
import type { TaskTiming } from '@/domain/schedule/due';
import type { RootState } from '../state';
import { selectNow, selectSettings, selectTasks } from './data';

export const selectRingConditions = createSelector(
  [
    selectSettings,
    (state: RootState) => state.alerts.permission,
    (state: RootState) => state.alerts.refusedIds,
    selectNow,
  ],
  (settings, permission, refusedIds, now): RingConditions => ({ settings, permission, refusedIds, now }),
);

export const selectWillRing = (state: RootState, task: TaskTiming & { id?: string }) =>
  forecastOf('task', taskRings(task, selectNow(state)), selectRingConditions(state), task.id).status ===
  'rings';

/** The tasks whose reminders the last undoable step left in the past. */
export const selectPassedReminders = createSelector(
  [selectTasks, (state: RootState) => state.notices.undoSteps.at(-1)?.passedTaskIds],
  (tasks, passedTaskIds) => {
    const ids = new Set(passedTaskIds);
    return ids.size === 0 ? [] : tasks.filter(({ id }) => ids.has(id));
  },
);

export const selectMaybeMissed = createSelector(
  [({ data }: RootState) => data, ({ alerts }: RootState) => alerts.vanished],
  (data, vanished) => titlesStillOwed(data, vanished).join(', '),
);

export type AlertTrouble = 'denied' | 'notAllowedYet' | 'failed' | 'missed';

export function selectAlertTrouble(state: RootState): AlertTrouble | null {
  const { alerts, data } = state;
  if (!data.settings.notifyEnabled) return null;
  if (alerts.permission === 'denied') return 'denied';
  const isMissed = alerts.nextFireAt !== null || data.device.permissionAsked;
  if (alerts.permission === 'undetermined' && isMissed) return 'notAllowedYet';
  return alerts.hasFailed ? 'failed' : selectMaybeMissed(state) ? 'missed' : null;
}
