import type { Day } from '../days';
import type { CalendarEvent, CalendarFile, Moment, UserData } from '../records';
import type { Changes } from '../records/changes';
import { isSameName } from '../records/labels';
import { toStamp } from '../stamps';

export type ReadEvent = Omit<CalendarEvent, 'id' | 'calendarId'>;

export interface ReadCalendar {
  name: string;
  until: Day | null;
  events: ReadEvent[];
  leftOut: { title: string; reason: string }[];
}

/** The calendar of which this is a newer copy. A name alone is not sure: many are just "Calendar". */
export function earlierCopyOf(
  { calendars, events }: UserData,
  read: ReadCalendar,
): { calendar: CalendarFile; isSure: boolean } | undefined {
  const uids = new Set(read.events.map(({ uid }) => uid));
  const matches = calendars.flatMap((calendar) => {
    const own = new Set(events.filter(({ calendarId }) => calendarId === calendar.id).map(({ uid }) => uid));
    const shared = [...own].filter((uid) => uids.has(uid)).length;
    if (isSameName(calendar.name, read.name)) return { calendar, isSure: shared > 0 };
    // Some programs number their events from 1, so shared ones are not sure either.
    return 2 * shared > Math.max(own.size, uids.size) ? { calendar, isSure: false } : [];
  });
  return matches.find(({ isSure }) => isSure) ?? matches[0];
}

export function calendarChanges(
  { name, until, events }: ReadCalendar,
  replacedId: string | null,
  { now, newId }: Moment,
): Changes {
  const id = newId();
  return {
    calendars: { put: [{ id, name, until, addedAt: toStamp(now) }], remove: replacedId ? [replacedId] : [] },
    events: { put: events.map((event, index) => ({ id: `${id} ${index}`, calendarId: id, ...event })) },
  };
}
