import type { Occurrence } from '../blocks/recurrence';
import {
  DAY_MINUTES,
  type Day,
  type DayRange,
  MINUTE_MS,
  dayOf,
  instantAt,
  minuteOfDay,
  shiftDay,
} from '../days';
import type { CalendarEvent, TimeBlock } from '../records';
import { labelKey } from '../records/labels';
import { rememberingFor } from '../remembering';
import { overlaps } from '../spans';

const AS_MEETING = {
  kind: 'meeting',
  taskId: null,
  recurrence: null,
  reminderOffsetMin: null,
  byPlanner: false,
} as const;

export const takesTime = ({ event, start, end }: Occurrence) => !event || (event.isBusy && end > start);
export const isAllDay = ({ event }: Occurrence) => event?.isAllDay === true;

/** A floating time ends by the local clock too. */
const endOf = (start: number, lengthMin: number, isFloating: boolean) =>
  isFloating ? instantAt(dayOf(start), minuteOfDay(start) + lengthMin) : start + lengthMin * MINUTE_MS;

function occurrenceAt({ id, title, place, isBusy, lengthMin }: CalendarEvent, at: string): Occurrence {
  const day = at.includes('T') ? null : (at as Day);
  const start = day ? instantAt(day) : Date.parse(at);
  const end = day ? instantAt(day, lengthMin) : endOf(start, lengthMin, !at.endsWith('Z'));
  const block: TimeBlock = {
    ...AS_MEETING,
    id: `${id} ${at}`,
    title,
    exceptions: [],
    start: new Date(start).toISOString(),
    end: new Date(end).toISOString(),
  };
  // One with no length would only cut a free stretch in two.
  const event = { place, isBusy: isBusy && end > start, isAllDay: day !== null };
  return { block, day: day ?? dayOf(start), start, end, event };
}

/** Every occurrence that touches the range. Starts are ruled out as text, since ten years' would be slow to parse. */
export function eventsIn(events: readonly CalendarEvent[], { first, last }: DayRange): Occurrence[] {
  const [earliest, tooLate] = [shiftDay(first, -2), shiftDay(last, 2)];
  const found: Occurrence[] = [];
  for (const event of events) {
    const { starts, lengthMin } = event;
    const from = lengthMin > DAY_MINUTES ? shiftDay(earliest, -Math.ceil(lengthMin / DAY_MINUTES)) : earliest;
    for (let index = 0, at = starts[0]; at !== undefined && at < tooLate; at = starts[(index += 1)])
      if (at >= from) found.push(occurrenceAt(event, at));
  }
  const days = { start: instantAt(first), end: instantAt(last, DAY_MINUTES) };
  return found.filter((one) => overlaps(one, days) || one.start === days.start);
}

const keyOf = rememberingFor(
  ({ block, start, end }: Occurrence) => `${start} ${end} ${labelKey(block.title)}`,
);

export const isSameMeeting = (a: Occurrence, b: Occurrence) => keyOf(a) === keyOf(b);

/** Earliest first. An event that is in two calendars, or that the user has typed as a block, comes once. */
export function withEvents(own: Occurrence[], events: readonly Occurrence[]): Occurrence[] {
  if (events.length === 0) return own;
  const seen = new Set(own.filter(({ block }) => !block.byPlanner).map((one) => keyOf(one)));
  const busyFirst = [...events].sort((a, b) => Number(takesTime(b)) - Number(takesTime(a)));
  return own
    .concat(busyFirst.filter((one) => seen.size < seen.add(keyOf(one)).size))
    .sort((a, b) => a.start - b.start || b.end - a.end);
}
