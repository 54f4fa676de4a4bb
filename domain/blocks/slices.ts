import { DAY_MINUTES, type Day, MINUTE_MS, instantAt, minuteOfDay } from '../days';
import type { Occurrence } from './recurrence';

/** The part of an occurrence that lies in one day. `from` and `to` are wall-clock minutes. */
export interface DaySlice {
  key: string;
  occurrence: Occurrence;
  from: number;
  to: number;
  /** Time that really passes, which differs from `to - from` across a clock change. */
  minutes: number;
}

export function slicesOn(occurrences: readonly Occurrence[], day: Day): DaySlice[] {
  const opens = instantAt(day);
  const closes = instantAt(day, DAY_MINUTES);
  return occurrences
    .filter(({ start, end }) => start < closes && (end > opens || start === opens))
    .map((occurrence) => {
      const { block, start, end } = occurrence;
      const from = start < opens ? 0 : minuteOfDay(start);
      const to = end >= closes ? DAY_MINUTES : minuteOfDay(end);
      const minutes = Math.round((Math.min(end, closes) - Math.max(start, opens)) / MINUTE_MS);
      return {
        key: `${block.id} ${occurrence.day}`,
        occurrence,
        from,
        to: to > from ? to : from + minutes,
        minutes,
      };
    });
}

export interface PlacedSlice extends DaySlice {
  lane: number;
  lanes: number;
}

/** Slices that overlap each other in a chain, and the minutes that they cover as drawn. */
export interface Run<Slice> {
  from: number;
  to: number;
  slices: Slice[];
}

/** Short slices take the room of `shortest` minutes, as they are drawn. */
export const drawnEnd = ({ from, to }: DaySlice, shortest: number) => Math.max(to, from + shortest);

export function runsOf<Slice extends DaySlice>(slices: readonly Slice[], shortest: number): Run<Slice>[] {
  const runs: Run<Slice>[] = [];
  for (const slice of [...slices].sort((a, b) => a.from - b.from)) {
    const last = runs.at(-1);
    const to = drawnEnd(slice, shortest);
    if (last && slice.from < last.to) {
      last.slices.push(slice);
      last.to = Math.max(last.to, to);
    } else runs.push({ from: slice.from, to, slices: [slice] });
  }
  return runs;
}

/** Sets overlapping slices side by side. */
export function placeSideBySide(slices: readonly DaySlice[], shortest = 0): PlacedSlice[] {
  return runsOf(slices, shortest).flatMap((run) => {
    const laneEnds: number[] = [];
    const placed = run.slices.map((slice) => {
      const free = laneEnds.findIndex((end) => end <= slice.from);
      const lane = free === -1 ? laneEnds.length : free;
      laneEnds[lane] = drawnEnd(slice, shortest);
      return { ...slice, lane, lanes: 1 };
    });
    for (const slice of placed) slice.lanes = laneEnds.length;
    return placed;
  });
}
