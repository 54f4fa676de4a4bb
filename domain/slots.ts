import { MINUTE_MS } from './days';

// A slot is a quarter of an hour, numbered from 1970. Every zone's offset is a whole number of them,
// so they lie on the calendar's grid everywhere, and a clock change needs no care.

export const SLOT_MINUTES = 15;
export const SLOT_MS = SLOT_MINUTES * MINUTE_MS;

export interface Span {
  start: number;
  end: number;
}

export const slotsFor = (minutes: number) => Math.max(0, Math.ceil(minutes / SLOT_MINUTES));
export const slotAt = (instant: number) => Math.floor(instant / SLOT_MS);

/** The present minute is not past yet. */
export const startOfMinute = (now: number) => now - (now % MINUTE_MS);

/** Every slot that one of the spans touches. */
export function slotsTouchedBy(spans: readonly Span[]): Set<number> {
  const slots = new Set<number>();
  for (const { start, end } of spans)
    for (let slot = slotAt(start); slot * SLOT_MS < end; slot += 1) slots.add(slot);
  return slots;
}

/** The slots that lie wholly in the span and are not busy. */
export function freeSlotsIn({ start, end }: Span, busy: ReadonlySet<number>): number[] {
  const free: number[] = [];
  for (let slot = Math.ceil(start / SLOT_MS); slot < slotAt(end); slot += 1)
    if (!busy.has(slot)) free.push(slot);
  return free;
}

/** Splits ascending slots at each gap. */
export function runsOf(slots: readonly number[]): number[][] {
  const runs: number[][] = [];
  for (const slot of slots) {
    const run = runs.at(-1);
    if (run?.at(-1) === slot - 1) run.push(slot);
    else runs.push([slot]);
  }
  return runs;
}

export const spanOfRun = ([first = 0, ...rest]: readonly number[]): Span => ({
  start: first * SLOT_MS,
  end: (first + 1 + rest.length) * SLOT_MS,
});

/** How many of the ascending slots come before `limit`. */
export function countBefore(slots: readonly number[], limit: number): number {
  let [low, high] = [0, slots.length];
  while (low < high) {
    const middle = (low + high) >>> 1;
    if ((slots[middle] ?? limit) < limit) low = middle + 1;
    else high = middle;
  }
  return low;
}
