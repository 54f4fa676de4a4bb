import { type PayloadAction, createAction, createSlice } from '@reduxjs/toolkit';
import { dayOf } from '@/domain/days';

export const clockAt = (now: number) => ({ now, today: dayOf(now) });

/** One clock for every screen. It ticks each minute, and on a return to the foreground. */
export const clockSlice = createSlice({
  name: 'clock',
  initialState: clockAt(0),
  reducers: { clockTicked: (_clock, { payload }: PayloadAction<number>) => clockAt(payload) },
});

export const { clockTicked } = clockSlice.actions;
export const appForegrounded = createAction('clock/foregrounded');
