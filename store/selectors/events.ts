import { createSelector } from '@reduxjs/toolkit';
import type { Data, DeviceFacts } from '@/domain/records';
import type { PhoneCalendar } from '@/services/calendars/types';
import type { RootState } from '../state';

export const isTicked = ({ calendarChoices }: DeviceFacts, { id, isOwn }: PhoneCalendar) =>
  calendarChoices[id] ?? isOwn;

/** Those of the files, and those of the phone. */
export const selectEvents = createSelector(
  [({ data }: RootState) => data.events, ({ phoneCalendars }: RootState) => phoneCalendars.events],
  (stored, read) => stored.concat(read),
);

/** For rules that look at free time. It must not be written. */
export const withAllEvents = (data: Data, state: RootState): Data => ({
  ...data,
  events: selectEvents(state),
});

/** Why the free time cannot be trusted, if it cannot. */
export function selectMeetingsGap({ data, phoneCalendars: { status }, clock }: RootState) {
  if (data.device.readsCalendars && status !== 'read') return status;
  return data.calendars.some(({ until }) => until !== null && until < clock.today) ? 'expired' : null;
}

export const selectLacksMeetings = (state: RootState) => selectMeetingsGap(state) !== null;
