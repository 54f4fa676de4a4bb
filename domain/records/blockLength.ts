import { DAY_MINUTES, MINUTE_MS, daysBetween, minutesOf } from '../days';
import { type Stamp, instantOf, wallClockOf } from '../stamps';

interface Stamps {
  start: Stamp;
  end: Stamp;
}

/** A series goes by the wall clock that it was written in, so it stays at 08:00 across clock changes and zones. */
export function seriesClock(block: Stamps) {
  const start = wallClockOf(block.start);
  const end = wallClockOf(block.end);
  const from = minutesOf(start.time);
  const extraDays = start.day === end.day ? 0 : daysBetween(start.day, end.day);
  return { firstDay: start.day, from, length: extraDays * DAY_MINUTES + minutesOf(end.time) - from };
}

export const minutesOfBlock = (block: Stamps & { recurrence: object | null }) =>
  block.recurrence ? seriesClock(block).length : (instantOf(block.end) - instantOf(block.start)) / MINUTE_MS;
