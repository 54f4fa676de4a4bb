import { DAY_MS, dayOf, instantAt, shiftDay } from '../days';
import type { ReadCalendar } from '../events/calendars';
import { eventWords } from '../events/wording';
import { groupedBy } from '../groupedBy';
import { Refusal } from '../refusal';
import type { Sliced } from '../sliced';
import { type FileEntry, readFileEntry } from './entry';
import { declinedTest } from './owner';
import { eventsOf } from './series';
import { zonesOf } from './zones';

export type CalendarResult = { calendar: ReadCalendar } | { problem: string };

/** Repeats are worked out when a file is added, so that no screen needs the library. */
const KEPT_DAYS = { back: 366, ahead: 731 };

// Each event is read alone, so that one which is broken takes no other along.
const partsIn = (text: string, name: string) =>
  text
    .split(new RegExp(`^(?=BEGIN:${name})`, 'im'))
    .slice(1)
    .map((part) => part.split(new RegExp(`^END:${name}`, 'im'), 1)[0] + `END:${name}`);

const valueIn = (text: string, name: string) =>
  new RegExp(`^${name}(?:;[^:\n]*)?:(.*)`, 'im')
    .exec(text)?.[1]
    ?.replace(/\\([,;\\])/g, '$1')
    .trim();

function fileProblem(text: string): string | null {
  if (text === '') return 'This file is empty.';
  if (text.startsWith('PK')) return 'This is a zip file. Unpack it, and add the .ics file that is inside.';
  if (!/^BEGIN:VCALENDAR/im.test(text))
    return 'This is not a calendar file, which ends in .ics and is UTF-8 text.';
  // In another encoding, no letter beyond ASCII comes through.
  if (/^(?:SUMMARY|LOCATION).*\uFFFD/m.test(text) && !/[^\0-\x7F\uFFFD]/.test(text))
    return 'This file is not UTF-8 text.';
  return /^END:VCALENDAR/im.test(text.slice(-1000)) ? null : 'This calendar file is cut off.';
}

/** Reads an iCalendar file. */
export function* readCalendar(fileText: string, fileName: string, now: number): Sliced<CalendarResult> {
  yield 0;
  // Some programs fold a line in the middle of a letter, which is then lost.
  const text = fileText
    .trim()
    .replace(/\uFFFD(?:\r\n?|\n)[ \t]\uFFFD+/g, '?')
    .replace(/(?:\r\n?|\n)[ \t]/g, '');
  const problem = fileProblem(text);
  if (problem) return { problem };

  const sources = partsIn(text, 'VEVENT');
  const [head = ''] = text.split(/^BEGIN:VEVENT/im, 1);
  const name = valueIn(head, 'X-WR-CALNAME') || fileName.replace(/(?: ?\(\d+\))?\.\w+$/, '') || 'Calendar';
  const [named, usualName] = [zonesOf(partsIn(text, 'VTIMEZONE')), valueIn(head, 'X-WR-TIMEZONE')];
  const zones = { named, usual: usualName ? named(usualName) : null };
  const isDeclined = declinedTest(valueIn(head, 'X-OWNER') ?? name, sources);
  const calendar: ReadCalendar = { name: eventWords(name).title, until: null, events: [], leftOut: [] };
  const leaveOut = (title: string | undefined, error: unknown) =>
    calendar.leftOut.push({
      title: eventWords(title).title,
      reason: error instanceof Refusal ? error.message : 'cannot be read',
    });

  const readable: FileEntry[] = [];
  for (const [index, source] of sources.entries()) {
    yield index / sources.length / 2;
    try {
      const entry = readFileEntry(source, zones);
      entry.isOff ||= isDeclined(source);
      readable.push(entry);
    } catch (error) {
      leaveOut(valueIn(source, 'SUMMARY'), error);
    }
  }

  const byUid = groupedBy(readable, ({ uid }) => uid);
  const last = shiftDay(dayOf(now), KEPT_DAYS.ahead);
  const reach = { start: now - KEPT_DAYS.back * DAY_MS, end: instantAt(last) + 2 * DAY_MS };
  for (const [index, entries] of [...byUid.values()].entries()) {
    yield (1 + index / byUid.size) / 2;
    try {
      const { events, goesOn } = eventsOf(entries, reach);
      for (const event of events) calendar.events.push(event);
      if (goesOn) calendar.until = last;
    } catch (error) {
      leaveOut(entries[0]?.title, error);
    }
  }
  return { calendar };
}
