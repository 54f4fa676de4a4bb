import { DAY_MINUTES, DAY_MS, MINUTE_MS } from '../days';
import type { ReadEvent } from '../events/calendars';
import { Refusal } from '../refusal';
import { type Span, roundUp } from '../spans';
import { LIMITS } from '../validation';
import { type FileEntry, type FileTime, instantIn } from './entry';
import { TOO_OFTEN, wallsBy } from './rules';

interface Turn {
  entry: FileEntry;
  at: FileTime;
  length?: FileEntry['length'];
}

/** A later start cannot be stored. */
const END_OF_TIME = Date.UTC(10_000, 0);

const dayNumberOf = ({ wall }: FileTime) => Math.floor(wall / DAY_MS);

/** A date names all of its day, and a time with no zone is on the series' clock. */
function namedBy(times: readonly FileTime[], { isDate, zone }: FileTime): (at: FileTime) => boolean {
  const days = new Set(times.filter((one) => isDate || one.isDate).map(dayNumberOf));
  const instants = new Set(times.map((one) => instantIn({ ...one, zone: one.zone ?? zone })));
  return (at) => times.length > 0 && (days.has(dayNumberOf(at)) || instants.has(instantIn(at)));
}

function turnsOf(entry: FileEntry, changes: readonly FileEntry[], reach: Span) {
  const { start, length } = entry;
  const longer = { ...reach, start: reach.start - length.ms - length.days * DAY_MS };
  const byRule = entry.rules.map((rule) => wallsBy(rule, start, longer));
  const walls = new Set([start.wall].concat(...byRule.map((one) => one.walls)));
  const isGone = namedBy(entry.removed.concat(changes.flatMap(({ replaces }) => replaces ?? [])), start);
  const lasting = changes
    .flatMap((change) => (change.replaces && change.replacesLater ? { change, from: change.replaces } : []))
    .sort((a, b) => b.from.wall - a.from.wall);
  const turns = [...walls]
    .map((wall): Turn => ({ entry, at: { wall, isDate: start.isDate, zone: start.zone } }))
    .concat(entry.added.map((one) => ({ entry, ...one })))
    .filter(({ at }) => !isGone(at))
    .map((turn): Turn => {
      const { change, from } = lasting.find((one) => instantIn(one.from) < instantIn(turn.at)) ?? {};
      return change && from
        ? { entry: change, at: { ...change.start, wall: change.start.wall + turn.at.wall - from.wall } }
        : turn;
    });
  return { turns, goesOn: byRule.some(({ goesOn }) => goesOn) };
}

function lengthMinOfTurn({ at, entry, length: { days, ms } = entry.length }: Turn): number {
  const daysMs = days && instantIn({ ...at, wall: at.wall + days * DAY_MS }) - instantIn(at);
  const minutes = Math.min(LIMITS.eventMin.max, Math.max(0, Math.round((daysMs + ms) / MINUTE_MS)));
  return at.isDate ? roundUp(minutes || 1, DAY_MINUTES) : minutes;
}

/** The events of the entries that share a UID: a series with its changed occurrences, or some of those alone. */
export function eventsOf(
  entries: readonly FileEntry[],
  reach: Span,
): { events: ReadEvent[]; goesOn: boolean } {
  const newest = new Map<number | undefined, number>();
  const keyOf = ({ replaces }: FileEntry) => replaces && instantIn(replaces);
  for (const one of entries) newest.set(keyOf(one), Math.max(one.sequence, newest.get(keyOf(one)) ?? 0));
  const current = entries.filter((one) => one.sequence >= (newest.get(keyOf(one)) ?? 0));
  const [changes, parents] = [
    current.filter(({ replaces }) => replaces),
    current.filter(({ replaces }) => !replaces),
  ];
  const series = parents.filter(({ isOff }) => !isOff).map((entry) => turnsOf(entry, changes, reach));

  const events = new Map<string, ReadEvent>();
  for (const turn of changes
    .map((entry): Turn => ({ entry, at: entry.start }))
    .concat(series.flatMap(({ turns }) => turns))) {
    const {
      at,
      entry: { uid, title, place, isBusy, isOff },
    } = turn;
    const [instant, lengthMin] = [instantIn(at), lengthMinOfTurn(turn)];
    if (isOff || instant + lengthMin * MINUTE_MS < reach.start || instant >= END_OF_TIME) continue;
    const key = `${lengthMin} ${isBusy} ${title}\n${place}`;
    const event = events.get(key) ?? {
      uid: uid.slice(-LIMITS.title),
      title,
      place,
      isBusy,
      lengthMin,
      starts: [],
    };
    event.starts.push(new Date(instant).toISOString().slice(0, at.isDate ? 10 : 16) + (at.zone ? 'Z' : ''));
    if (event.starts.length > LIMITS.startsPerEvent) throw new Refusal(TOO_OFTEN);
    events.set(key, event);
  }
  for (const event of events.values()) event.starts = [...new Set(event.starts)].sort();
  return { events: [...events.values()], goesOn: series.some(({ goesOn }) => goesOn) };
}
