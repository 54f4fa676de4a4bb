import type { Settings } from '@/domain/records';
import { calendarViewChosen } from '../slices/calendar';
import { type Saving, saveForm, saveTap } from './saving';

export type Preference = Partial<Omit<Settings, 'timerRun'>>;

/** From a switch or a segment. */
export const setPreference =
  (settings: Preference): Saving =>
  (dispatch) => {
    if (settings.view) dispatch(calendarViewChosen());
    return dispatch(saveTap('settings/changed', { settings }));
  };

/** From a dialog, which shows a failure itself. */
export const savePreference = (settings: Preference) => saveForm('settings/changed', { settings });

export const dismissWelcome = () => saveTap('device/welcomed', { device: { welcomeSeen: true } });
