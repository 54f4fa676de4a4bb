import { type PayloadAction, createSlice } from '@reduxjs/toolkit';
import type { Day } from '@/domain/days';

interface CalendarState {
  /** Null follows today, also past midnight. */
  chosenDay: Day | null;
  /** A day that was opened from the week, which leaves the saved view alone. */
  isDayOpened: boolean;
}

const initialState: CalendarState = { chosenDay: null, isDayOpened: false };

export const calendarSlice = createSlice({
  name: 'calendar',
  initialState,
  reducers: {
    calendarDayChosen: (state, { payload }: PayloadAction<Day | null>) => ({ ...state, chosenDay: payload }),
    calendarDayOpened: (_state, { payload }: PayloadAction<Day>) => ({
      chosenDay: payload,
      isDayOpened: true,
    }),
    calendarViewChosen: (state) => ({ ...state, isDayOpened: false }),
  },
});

export const { calendarDayChosen, calendarDayOpened, calendarViewChosen } = calendarSlice.actions;
