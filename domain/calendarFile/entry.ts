import ICAL from 'ical.js';
import { DAY_MS, isDay } from '../days';
import { eventWords } from '../events/wording';
import { Refusal } from '../refusal';
import { type Zone } from './zones';

/** A date or time as a file gives it. With no zone it is on the local clock, wherever that is. */
export interface FileTime {
  wall: number;
  isDate: boolean;
  zone: Zone | null;
}

export interface Zones {
  named(name: string): Zone | null;
  /** The calendar's own, for times that name none. */
  usual: Zone | null;
}

type Property = [
  name: string,
  parameters: Record<string, string | undefined>,
  type: string,
  ...values: unknown[],
];

// The rest is most of a file, and is where its broken lines are.
const ALARMS = /^BEGIN:VALARM[^]*?^END:VALARM/gim;
const WANTED =
  /^(?:UID|SUMMARY|LOCATION|DT(?:START|END)|DURATION|RRULE|RDATE|EXDATE|RECURRENCE-ID|STATUS|TRANSP|SEQUENCE|X-MICROSOFT-CDO-(?:BUSYSTATUS|ALLDAYEVENT))[;:].*\S/gim;
const UTC: Zone = (wall) => wall;

export const instantIn = ({ wall, zone }: FileTime) => (zone ?? UTC)(wall);

function timeIn(value: unknown, zoneName: string | undefined, zones: Zones): FileTime {
  const [, day = '', clock] = /^(\d{4}-\d\d-\d\d)(T\d\d:\d\d)?/.exec(String(value)) ?? [];
  const wall = Date.parse(`${day}${clock ?? 'T00:00'}Z`);
  if (!isDay(day) || Number.isNaN(wall)) throw new Refusal('has no readable date');
  if (!clock) return { wall, isDate: true, zone: null };
  const zone = String(value).endsWith('Z') ? UTC : zoneName ? zones.named(zoneName) : zones.usual;
  if (!zone && zoneName) throw new Refusal('has an unknown time zone');
  return { wall, isDate: false, zone };
}

function lengthOf(start: FileTime, end: FileTime | undefined, duration: string | undefined) {
  if (end)
    return {
      days: 0,
      ms: start.isDate
        ? end.wall - start.wall
        : instantIn({ ...end, zone: end.zone ?? start.zone }) - instantIn(start),
    };
  const length = ICAL.Duration.fromString(duration ?? 'PT0S');
  // A duration's days go by the clock, and its hours do not.
  const days = length.isNegative ? 0 : length.weeks * 7 + length.days;
  return { days, ms: length.toSeconds() * 1000 - days * DAY_MS };
}

/** One VEVENT. It throws if that cannot be read. */
export function readFileEntry(source: string, zones: Zones) {
  const lines = source.replace(ALARMS, '').match(WANTED) ?? [];
  const properties = lines.map((line) => ICAL.parse.property(line) as Property);
  const all = (name: string) => properties.filter((one) => one[0] === name);
  const firsts: Record<string, Property | undefined> = {};
  for (const one of properties) firsts[one[0]] ??= one;
  const text = (name: string) => firsts[name] && String(firsts[name][3]);
  const word = (name: string) => text(name)?.toUpperCase();
  const isAllDay = word('x-microsoft-cdo-alldayevent') === 'TRUE';
  const time = (one: Property | undefined) => {
    const value = String(one?.[3]);
    return one && timeIn(isAllDay ? value.replace(/T00:00.*/, '') : value, one[1].tzid, zones);
  };
  const listed = (name: string) =>
    all(name).flatMap(([, { tzid }, , ...values]) =>
      values.map((value) => {
        const [from, until] = [value].flat().map(String);
        const [at, isDuration] = [timeIn(from, tzid, zones), until?.includes('P')];
        return {
          at,
          length: until
            ? lengthOf(at, isDuration ? undefined : timeIn(until, tzid, zones), until)
            : undefined,
        };
      }),
    );

  const start = time(firsts.dtstart ?? firsts['recurrence-id']);
  if (!start) throw new Refusal('has no readable date');
  const length = lengthOf(start, time(firsts.dtend), text('duration'));
  if (length.ms < 0) throw new Refusal('ends before it starts');
  const showsAs = word('x-microsoft-cdo-busystatus') ?? word('transp');
  const isFree = /^(?:FREE|TRANSPARENT|WORKINGELSEWHERE)$/.test(showsAs ?? '');
  return {
    ...eventWords(text('summary'), text('location')),
    uid: text('uid') || `${text('summary')} ${start.wall}`,
    // Without a UID, no event is a newer version of another.
    sequence: (text('uid') && Number(text('sequence'))) || 0,
    start,
    length,
    rules: all('rrule').map(([, , , value]) => {
      const { until, ...parts } = value as Record<string, unknown>;
      return { parts, until: until ? timeIn(until, undefined, { ...zones, usual: start.zone }) : null };
    }),
    added: listed('rdate'),
    removed: listed('exdate').map(({ at }) => at),
    replaces: time(firsts['recurrence-id']),
    replacesLater: firsts['recurrence-id']?.[1].range?.toUpperCase() === 'THISANDFUTURE',
    isOff: word('status') === 'CANCELLED' || (isFree && /^cancell?ed:/i.test(text('summary') ?? '')),
    isBusy: start.isDate ? /^(?:BUSY|OOF|OPAQUE)$/.test(showsAs ?? '') : !isFree,
  };
}

export type FileEntry = ReturnType<typeof readFileEntry>;
