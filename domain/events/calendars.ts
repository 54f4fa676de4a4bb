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
  // Some programs number their events from 1, so an id alone says little.
  const keysOf = (some: readonly ReadEvent[]) => new Set(some.map(({ uid, title }) => `${uid} ${title}`));
  const keys = keysOf(read.events);
  const matches = calendars.flatMap((calendar) => {
    const own = keysOf(events.filter(({ calendarId }) => calendarId === calendar.id));
    const isAlike = 2 * [...own].filter((key) => keys.has(key)).length > Math.max(own.size, keys.size);
    const isNamesake = isSameName(calendar.name, read.name);
    return isAlike || isNamesake ? { calendar, isSure: isAlike && isNamesake } : [];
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
