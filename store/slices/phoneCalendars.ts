import { type Reducer, createAction } from '@reduxjs/toolkit';
import type { CalendarEvent } from '@/domain/records';
import type { PhoneCalendar } from '@/services/calendars/types';

/** What was last read of the phone's calendars. It is never stored. */
export interface PhoneReading {
  status: 'unread' | 'read' | 'refused' | 'failed';
  calendars: PhoneCalendar[];
  events: CalendarEvent[];
}

export const UNREAD: PhoneReading = { status: 'unread', calendars: [], events: [] };

export const phoneCalendarsRead = createAction<PhoneReading>('phoneCalendars/read');
export const phoneCalendarsWanted = createAction('phoneCalendars/wanted');

/** Outside Immer, as the records are. */
export const phoneCalendarsReducer: Reducer<PhoneReading> = (reading = UNREAD, action) =>
  phoneCalendarsRead.match(action) ? action.payload : reading;
