import { type TextFile, writeExport } from '@/domain/backup/writeExport';
import { dayOf } from '@/domain/days';
import { type DeviceFacts, EMPTY_USER_DATA, type UserData } from '@/domain/records';
import { toStamp } from '@/domain/stamps';
import { NO_FILTERS } from '@/domain/tasks/filters';
import { BLANK_ENTRY, captureSet } from '../slices/capture';
import type { EventName } from '../slices/data';
import { phoneCalendarsWanted } from '../slices/phoneCalendars';
import { taskFiltersSet } from '../slices/taskFilters';
import type { AppThunk } from '../state';
import { type Saving, saveForm, saveQuietly } from './saving';

export const exportData =
  (): AppThunk<TextFile> =>
  (_dispatch, getState, { now }) =>
    writeExport(getState().data, now());

export const noteExported = () =>
  saveQuietly('device/exported', (_data, { now }) => ({ device: { exportedAt: toStamp(now) } }));

/** One write, so a kill leaves all of the old data or all of the new. */
const replaceWith =
  (name: EventName, data: UserData, device?: Partial<DeviceFacts>): Saving =>
  async (dispatch) => {
    const problem = await dispatch(saveForm(name, { replace: { ...data, scheduledAlerts: [] }, device }));
    if (problem) return problem;
    dispatch(taskFiltersSet(NO_FILTERS));
    dispatch(captureSet(BLANK_ENTRY));
    dispatch(phoneCalendarsWanted());
    return null;
  };

/** Takes what `readExport` gave. A timer that was running is dropped, since nobody knows how its round ended. */
export function replaceData(data: UserData) {
  const { timerRun } = data.settings;
  const settings = { ...data.settings, timerRun: timerRun?.paused ? timerRun : null };
  return replaceWith('data/restored', { ...data, settings });
}

export const deleteAllData = () =>
  replaceWith('data/deleted', EMPTY_USER_DATA, {
    readsCalendars: false,
    calendarChoices: {},
    exportedAt: null,
  });

export const retryLoad =
  (): AppThunk<Promise<void>> =>
  (_dispatch, _getState, { saver }) =>
    saver.load();

export const startOver =
  (): AppThunk<Promise<void>> =>
  (_dispatch, _getState, { saver }) =>
    saver.startOver();

/** For a store that will not load: its rows exactly as they are. */
export const exportStoredBytes =
  (): AppThunk<Promise<TextFile>> =>
  async (_dispatch, _getState, { saver, now }) => {
    const rows = await saver.dump();
    if (Object.values(rows).every((row) => row === null)) throw new Error('Nothing could be read');
    return { name: `planner-stored-${dayOf(now())}.json`, text: JSON.stringify(rows) };
  };
