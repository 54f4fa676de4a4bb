import { type ReadCalendar, calendarChanges } from '@/domain/events/calendars';
import type { DeviceFacts } from '@/domain/records';
import { phoneCalendarsWanted } from '../slices/phoneCalendars';
import type { AppThunk } from '../state';
import { type Saving, saveForm, saveQuietly, saveTap } from './saving';

export const addCalendar = (calendar: ReadCalendar, replacedId: string | null) =>
  saveForm('calendars/added', (_data, moment) => calendarChanges(calendar, replacedId, moment));

export const removeCalendar = (id: string) => saveForm('calendars/removed', { calendars: { remove: [id] } });

export const hasPhoneCalendars =
  (): AppThunk<boolean> =>
  (_dispatch, _getState, { calendars }) =>
    calendars !== null;

const saveAndRead =
  (change: (device: DeviceFacts) => Partial<DeviceFacts>): Saving =>
  async (dispatch) => {
    const problem = await dispatch(
      saveTap('device/calendarsChosen', ({ device }) => ({ device: change(device) })),
    );
    dispatch(phoneCalendarsWanted());
    return problem;
  };

/** It stays on after a refusal, so that Today can say that meetings are missing. */
export const setReadsCalendars =
  (readsCalendars: boolean): Saving =>
  async (dispatch, _getState, { calendars }) => {
    if (readsCalendars) await calendars?.ask().catch(() => undefined);
    return dispatch(saveAndRead(() => ({ readsCalendars })));
  };

export const tickCalendar = (id: string, isTicked: boolean) =>
  saveAndRead(({ calendarChoices }) => ({ calendarChoices: { ...calendarChoices, [id]: isTicked } }));

export const noteCalendarsMentioned = () =>
  saveQuietly('device/calendarsMentioned', { device: { calendarsMentioned: true } });
