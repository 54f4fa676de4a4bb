import { MINUTE_MS } from '../days';
import { startOfMinute } from '../spans';
import type { Entry } from './sheet';

export interface NowAndNext {
  /** Of those under way, the last to begin. `others` counts the rest. */
  current: { entry: Entry; minutesLeft: number; others: number } | null;
  /** `freeMinutes` runs to its start, from the end of all that is under way. */
  next: { entry: Entry; inMinutes: number; freeMinutes: number } | null;
}

const minutesBetween = (from: number, to: number) => Math.max(0, Math.ceil((to - from) / MINUTE_MS));

/** `entries` are in order of their start. */
export function nowAndNext(entries: readonly Entry[], instant: number): NowAndNext {
  const now = startOfMinute(instant);
  const underWay = entries.filter(({ start, end }) => start <= now && now < end);
  const [current, next] = [underWay.at(-1), entries.find(({ start }) => start > now)];
  const busyUntil = Math.max(now, ...underWay.map(({ end }) => end));
  return {
    current: current
      ? { entry: current, minutesLeft: minutesBetween(now, current.end), others: underWay.length - 1 }
      : null,
    next: next
      ? {
          entry: next,
          inMinutes: minutesBetween(now, next.start),
          freeMinutes: minutesBetween(busyUntil, next.start),
        }
      : null,
  };
}
