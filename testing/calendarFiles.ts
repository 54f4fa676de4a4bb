import { readCalendar } from '@/domain/calendarFile';
import { eventsIn } from '@/domain/events/occurrences';
import { atOnce } from '@/domain/sliced';
import { NOW, at } from './records';

/** `properties` are parted by spaces. One that holds a space goes in `lines`. */
export const anEvent = (title, properties, ...lines) =>
  [
    'BEGIN:VEVENT',
    ...(properties.includes('UID:') ? [] : [`UID:${title}@example.org`]),
    `SUMMARY:${title}`,
    ...properties.split(' '),
    ...lines,
    'END:VEVENT',
  ].join('\r\n');

export const fileOf = (...parts) =>
  ['BEGIN:VCALENDAR', 'VERSION:2.0', ...parts, 'END:VCALENDAR', ''].join('\r\n');
export const readFile = (text, name = 'Work.ics') => atOnce(readCalendar(text, name, at(NOW)));
export const calendarOf = (...parts) => readFile(fileOf(...parts)).calendar;

export const occurrencesOf = ({ events }, first = '2027-01-01', last = '2027-12-31') =>
  eventsIn(events, { first, last }).sort((a, b) => a.start - b.start);

const inUtc = (instant) => new Date(instant).toISOString().slice(5, 16).replace('T', ' ');
const onClock = (instant) => inUtc(instant - new Date(instant).getTimezoneOffset() * 60_000);

/** On the device's clock, as "03-10 09:00 to 03-10 10:00 Title". */
export const shown = (...range) =>
  occurrencesOf(...range).map(
    ({ start, end, block }) => `${onClock(start)} to ${onClock(end)} ${block.title}`,
  );
export const utcStarts = (...range) => occurrencesOf(...range).map(({ start }) => inUtc(start));
