import ICAL from 'ical.js';
import { DAY_MS } from '../days';
import { Refusal } from '../refusal';
import { LIMITS } from '../validation';
import { type FileEntry, type FileTime, instantIn } from './entry';
import { timeOf } from './zones';

export const TOO_OFTEN = 'repeats too often';
const MOST_TRIES = 20_000;

/** The library looks for ever for a day that never comes, such as each 30 February. */
class BoundedIterator extends ICAL.RecurIterator {
  private tries = 0;

  override check_contracting_rules() {
    if ((this.tries += 1) > MOST_TRIES) throw new Error('The rule gives no day');
    return super.check_contracting_rules();
  }
}

/** Steps over whole rounds of the rule, which give the same days from there on. */
function latestStartBefore(wanted: number, { freq, count, interval }: ICAL.Recur, wall: number): number {
  const rounds = (days: number) =>
    Math.max(0, Math.floor((wanted - wall) / (interval * days * DAY_MS)) - 1) * interval;
  if (count) return wall;
  if (freq === 'DAILY' || freq === 'WEEKLY') return wall + rounds(7) * 7 * DAY_MS;
  const date = new Date(wall);
  return freq === 'MONTHLY' && date.getUTCDate() !== 29
    ? date.setUTCFullYear(date.getUTCFullYear() + rounds(366))
    : wall;
}

/** The library turns a yearly date that does not exist, such as most 29 Februaries, into one of the next month. */
function hasSpilled({ freq, parts }: ICAL.Recur, { wall }: FileTime, { day }: ICAL.Time): boolean {
  if (freq !== 'YEARLY' || parts.BYDAY || parts.BYYEARDAY || parts.BYWEEKNO) return false;
  return (parts.BYMONTHDAY ?? [new Date(wall).getUTCDate()]).every((wanted) => wanted > 0 && wanted !== day);
}

/** The times on the event's own clock that a rule gives within `reach`, and whether it goes on after that. */
export function wallsBy(
  { parts, until }: FileEntry['rules'][number],
  start: FileTime,
  reach: { start: number; end: number },
) {
  const rule = new ICAL.Recur(parts);
  if (until && until.wall < reach.start - DAY_MS) return { walls: [], goesOn: false };
  if (rule.freq === 'SECONDLY' || rule.freq === 'MINUTELY') throw new Refusal(TOO_OFTEN);
  const isOver = (wall: number) =>
    until !== null &&
    wall > until.wall - DAY_MS &&
    (until.isDate ? wall >= until.wall + DAY_MS : instantIn({ ...start, wall }) > instantIn(until));
  const times = new BoundedIterator({
    rule,
    dtstart: timeOf(latestStartBefore(reach.start, rule, start.wall)),
  });

  const walls: number[] = [];
  for (let time = times.next(); time; time = times.next()) {
    const wall = Date.UTC(time.year, time.month - 1, time.day, time.hour, time.minute);
    if (isOver(wall)) break;
    if (wall >= reach.end) return { walls, goesOn: true };
    if (wall < reach.start || hasSpilled(rule, start, time)) continue;
    if (walls.push(wall) > LIMITS.startsPerEvent) throw new Refusal(TOO_OFTEN);
  }
  return { walls, goesOn: false };
}
