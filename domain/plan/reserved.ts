import type { Day } from '../days';
import type { Task } from '../records';
import { type Span, between, lastOnGrid, lengthMinOf, soonestDueFirst, spanFrom, without } from '../spans';

/** Work that a series will bring on the day. It has no task yet, and so can have no block. */
export interface ComingWork {
  task: Task;
  dueDay: Day;
  minutes: number;
  /** Infinity where the whole day will do. */
  endsBy: number;
}

export type Reserved = Span & { task: Task };

function theEndOf(free: readonly Span[], minutes: number): Span[] {
  const last = free.at(-1);
  if (!last || minutes <= 0) return [];
  const spareMin = lengthMinOf(last) - minutes;
  return spareMin > 0
    ? [{ start: spanFrom(last.start, spareMin).end, end: last.end }]
    : [...theEndOf(free.slice(0, -1), -spareMin), last];
}

/** Each keeps the last free time before it is due. */
export function reservedFor(coming: readonly ComingWork[], free: readonly Span[]): Reserved[] {
  let left = free;
  return [...coming].sort(soonestDueFirst).flatMap(({ task, minutes, endsBy }) => {
    const spans = theEndOf(between(left, -Infinity, lastOnGrid(endsBy)), minutes);
    left = without(left, spans);
    return spans.map((span) => ({ ...span, task }));
  });
}
