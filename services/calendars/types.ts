import type { DayRange } from '@/domain/days';
import type { CalendarEvent } from '@/domain/records';

export interface PhoneCalendar {
  id: string;
  name: string;
  account: string;
  /** Not a subscription, birthdays, or another person's that the user may only see. */
  isOwn: boolean;
  /** On Android, the address by which the user is invited. */
  owner?: string;
}

/** It only reads. */
export interface PhoneCalendars {
  isAllowed(): Promise<boolean>;
  ask(): Promise<void>;
  list(): Promise<PhoneCalendar[]>;
  /** Less those that are cancelled or declined. */
  events(calendars: readonly PhoneCalendar[], range: DayRange): Promise<CalendarEvent[]>;
}
