import { MINUTE_MS, minuteOfDay } from '../days';
import type { Entry } from './sheet';

/** `hour` is set on the row that carries that hour's label on the rail. */
export type TimelineRow = { key: string; hour: number | null } & (
  | { type: 'task' | 'block'; entry: Entry; isOverlapped: boolean; clash: Clash | null }
  | { type: 'now' | 'emptyHour' }
  | { type: 'past'; blockCount: number; isOpen: boolean }
  | { type: 'fold'; from: number; to: number }
);

/** An earlier entry that is still going on when this one starts. */
interface Clash {
  entry: Entry;
  minutes: number;
}

const DAY_STARTS = 6;
const NIGHT_STARTS = 23;
const SHORTEST_FOLD = 3;

interface TimelineInput {
  /** In order of their start. */
  entries: readonly Entry[];
  now: number;
  showsPast: boolean;
  /** Hours that the user has unfolded. */
  unfolded: readonly number[];
}

const minuteOf = ({ slice, start }: Entry) => slice?.from ?? minuteOfDay(start);
/** A task with no estimate has no known length, so it overlaps nothing. */
const hasLength = ({ slice, task, start, end }: Entry) => end > start && Boolean(slice ?? task?.estimateMin);

function entryRows(entries: readonly Entry[]) {
  const clashes = new Map<Entry, Clash>();
  let longest: Entry | undefined;
  for (const entry of entries.filter(hasLength)) {
    const shared = longest ? Math.min(longest.end, entry.end) - entry.start : 0;
    if (longest && shared > 0) clashes.set(entry, { entry: longest, minutes: Math.ceil(shared / MINUTE_MS) });
    if (!longest || entry.end > longest.end) longest = entry;
  }
  const overlapped = new Set([...clashes].flatMap(([entry, clash]) => [entry, clash.entry]));
  return entries.map((entry) => ({
    minute: minuteOf(entry),
    row: {
      type: entry.task ? 'task' : 'block',
      key: entry.key,
      hour: null,
      entry,
      isOverlapped: overlapped.has(entry),
      clash: clashes.get(entry) ?? null,
    } as TimelineRow,
  }));
}

/** Folding the past hides what is over, but no open task. */
function outsideThePast(entries: readonly Entry[], now: number) {
  return entries.filter((entry) => entry.end > now || entry.task);
}

/**
 * Today's hour rail, from now on unless `showsPast`. Runs of empty hours are folded, the small hours apart.
 * A day on which nothing has a time has no rail.
 */
export function timelineRows({ entries, now, showsPast, unfolded }: TimelineInput): TimelineRow[] {
  if (entries.length === 0) return [];
  const ahead = outsideThePast(entries, now);
  const hasMoreAhead = entries.some(({ end }) => end > now);
  const nowMinute = minuteOfDay(now);
  const placed = entryRows(showsPast ? entries : ahead)
    .concat({ minute: nowMinute, row: { type: 'now', key: 'now', hour: null } })
    .sort((a, b) => a.minute - b.minute);
  const rows: TimelineRow[] = [
    { type: 'past', key: 'past', hour: null, blockCount: entries.length - ahead.length, isOpen: showsPast },
  ];
  let emptyRun: number[] = [];

  function endEmptyRun(to: number) {
    if (emptyRun.length >= SHORTEST_FOLD && !emptyRun.every((hour) => unfolded.includes(hour))) {
      const from = to - emptyRun.length;
      rows.push({ type: 'fold', key: `fold ${from}`, hour: null, from, to });
    } else {
      rows.push(...emptyRun.map((hour) => ({ type: 'emptyHour', key: `hour ${hour}`, hour }) as const));
    }
    emptyRun = [];
  }

  for (let hour = 0; hour < 24; hour += 1) {
    const held = placed.filter(({ minute }) => Math.floor(minute / 60) === hour).map(({ row }) => row);
    const isInsideBlock = entries.some(
      ({ slice }) => slice && slice.from < hour * 60 && slice.to > hour * 60,
    );
    const isEmpty = held.length === 0 && !isInsideBlock;
    if (!isEmpty || hour === DAY_STARTS || hour === NIGHT_STARTS) endEmptyRun(hour);
    if (isEmpty && (showsPast || (hasMoreAhead && hour * 60 > nowMinute))) emptyRun.push(hour);

    // The now line shows its own time, so the hour's label goes to the first task or block.
    const labelled = held.find(({ type }) => type !== 'now');
    for (const row of held) rows.push(row === labelled ? { ...row, hour } : row);
  }
  return rows;
}
