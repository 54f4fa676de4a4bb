import ICAL from 'ical.js';
import { DAY_MS, MINUTE_MS } from '../days';
import { remembering } from '../remembering';
import { offsetNamed, zoneNamed, zonesLike } from './zoneNames';

const WEEK_MS = 7 * DAY_MS;

/** Gives the instant at which a zone's clock shows `wall`, which is written as if it were UTC. */
export type Zone = (wall: number) => number;

export const timeOf = (wall: number) =>
  ICAL.Time.fromDateTimeString(new Date(wall).toISOString().slice(0, 19));

function deviceZone(timeZone: string): Zone | null {
  let clock: Intl.DateTimeFormat;
  try {
    clock = new Intl.DateTimeFormat('en-US', {
      timeZone,
      hourCycle: 'h23',
      year: 'numeric',
      month: 'numeric',
      day: 'numeric',
      hour: 'numeric',
      minute: 'numeric',
    });
  } catch {
    return null;
  }
  // From the text, since Hermes only approximates `formatToParts` on iOS.
  const offsetAt = remembering((instant: number) => {
    const [month = 0, day, year = 0, hour = 0, minute] =
      clock.format(instant).match(/\d+/g)?.map(Number) ?? [];
    return Date.UTC(year, month - 1, day, hour % 24, minute) - instant;
  });
  return (wall) => {
    const before = offsetAt(Math.floor((wall - DAY_MS) / WEEK_MS) * WEEK_MS);
    const after = offsetAt(Math.ceil((wall + DAY_MS) / WEEK_MS) * WEEK_MS);
    // An hour that comes twice is the first, and one that is skipped keeps the earlier offset.
    const hasChanged =
      before !== after && offsetAt(wall - before) !== before && offsetAt(wall - after) === after;
    return wall - (hasChanged ? after : before);
  };
}

function definedZone(name: string, definitions: readonly string[]): Zone | null {
  const plain = (text: string) => text.replace(/[\s"\\,;:]/g, '').toLowerCase();
  const source = definitions.find((one) => plain(/^TZID[^:\n]*:(.*)/im.exec(one)?.[1] ?? '') === plain(name));
  if (!source) return null;
  const zone = new ICAL.Timezone(ICAL.Component.fromString(source));
  return (wall) => wall - 1000 * zone.utcOffset(timeOf(wall));
}

/** The device's rules come first, since a file often holds only those of the year it was written. */
export const zonesOf = (definitions: readonly string[]) =>
  remembering((name: string): Zone | null => {
    const [known, offsetMin] = [zoneNamed(name), offsetNamed(name)];
    const zone = (known ? deviceZone(known) : null) ?? definedZone(name, definitions);
    if (!zone && offsetMin !== null) return (wall) => wall - offsetMin * MINUTE_MS;
    return zonesLike(name).reduce((found, like) => found ?? deviceZone(like), zone);
  });
