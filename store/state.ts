import { type ThunkAction, type ThunkDispatch, type UnknownAction, combineSlices } from '@reduxjs/toolkit';
import type { Services } from '@/services/types';
import type { Saver } from './persistence/saver';
import { alertsSlice } from './slices/alerts';
import { calendarSlice } from './slices/calendar';
import { captureSlice } from './slices/capture';
import { clockSlice } from './slices/clock';
import { dataReducer } from './slices/data';
import { focusRequestSlice } from './slices/focusRequest';
import { loadingSlice } from './slices/loading';
import { noticesSlice } from './slices/notices';
import { phoneCalendarsReducer } from './slices/phoneCalendars';
import { resumeSlice } from './slices/resume';
import { selectionSlice } from './slices/selection';
import { taskFiltersSlice } from './slices/taskFilters';

export const rootReducer = combineSlices(
  { data: dataReducer, phoneCalendars: phoneCalendarsReducer },
  loadingSlice,
  clockSlice,
  noticesSlice,
  alertsSlice,
  taskFiltersSlice,
  calendarSlice,
  captureSlice,
  resumeSlice,
  selectionSlice,
  focusRequestSlice,
);

export type RootState = ReturnType<typeof rootReducer>;
export type Context = Services & { saver: Saver; zoneAtLaunch: string | null };
export type AppDispatch = ThunkDispatch<RootState, Context, UnknownAction>;
export type AppThunk<Result = void> = ThunkAction<Result, RootState, Context, UnknownAction>;
