import { type PayloadAction, createAction, createSlice } from '@reduxjs/toolkit';
import type { Alert } from '@/domain/alerts/types';
import type { AlertKey } from '@/domain/alerts/work';
import type { Permission } from '@/services/alerts/types';

export interface AlertHealth {
  /** Null until the device has been asked. */
  permission: Permission | null;
  hasFailed: boolean;
  /** The owners of alerts that the device would not take. */
  refusedIds: string[];
  /** Found at launch, until the user has been told. */
  vanished: AlertKey[];
  /** When the next alert should ring, whether or not it can. */
  nextFireAt: number | null;
}

interface AlertsState extends AlertHealth {
  /** A tapped notification, until the app has gone to its owner. */
  toOpen: Alert | null;
}

const initialState: AlertsState = {
  permission: null,
  hasFailed: false,
  refusedIds: [],
  vanished: [],
  nextFireAt: null,
  toOpen: null,
};

export const alertsSlice = createSlice({
  name: 'alerts',
  initialState,
  reducers: {
    alertsChecked: (state, { payload }: PayloadAction<Partial<AlertHealth>>) =>
      void Object.assign(state, payload),
    alertOpeningSet: (state, { payload }: PayloadAction<AlertsState['toOpen']>) =>
      void (state.toOpen = payload),
  },
});

export const { alertsChecked, alertOpeningSet } = alertsSlice.actions;
export const permissionWanted = createAction('alerts/permissionWanted');
export const alertRefreshWanted = createAction('alerts/refreshWanted');
