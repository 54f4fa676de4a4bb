import { type PayloadAction, createSlice } from '@reduxjs/toolkit';
import type { Day } from '@/domain/days';

/** Null follows today, also past midnight. */
const initialState: { chosenDay: Day | null } = { chosenDay: null };

export const calendarSlice = createSlice({
  name: 'calendar',
  initialState,
  reducers: {
    calendarDayChosen: (_state, { payload }: PayloadAction<Day | null>) => ({ chosenDay: payload }),
  },
});

export const { calendarDayChosen } = calendarSlice.actions;
