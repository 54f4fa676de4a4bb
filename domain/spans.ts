import { MINUTE_MS } from './days';

/** Instants. The end is not included. */
export interface Span {
  start: number;
  end: number;
}

/** Plans lie on a grid of five minutes. Every zone's offset is a whole number of them. */
export const GRID_MIN = 5;
const GRID_MS = GRID_MIN * MINUTE_MS;

export const roundUp = (value: number, step: number) => Math.ceil(value / step) * step;
/** The present minute is not past yet. */
export const startOfMinute = (now: number) => now - (now % MINUTE_MS);
export const nextOnGrid = (instant: number) => roundUp(startOfMinute(instant), GRID_MS);
export const lastOnGrid = (instant: number) => Math.floor(instant / GRID_MS) * GRID_MS;

export const spanFrom = (start: number, minutes: number): Span => ({
  start,
  end: start + minutes * MINUTE_MS,
});
export const lengthMinOf = ({ start, end }: Span) => Math.round((end - start) / MINUTE_MS);
export const overlaps = (a: Span, b: Span) => a.start < b.end && b.start < a.end;

export function sumOf<T>(items: readonly T[], valueOf: (item: T) => number): number {
  let sum = 0;
  for (let index = 0; index < items.length; index += 1) sum += valueOf(items[index] as T);
  return sum;
}

export const minutesIn = (spans: readonly Span[]) => sumOf(spans, lengthMinOf);

/** The parts of the spans that lie between the two instants. */
export function between(spans: readonly Span[], from: number, until = Infinity): Span[] {
  const parts: Span[] = [];
  spans.forEach(({ start, end }) => {
    const part = { start: start > from ? start : from, end: end < until ? end : until };
    if (part.start < part.end) parts.push(part);
  });
  return parts;
}

/** What is left of the spans, which are in order, on the grid. */
export function without(spans: readonly Span[], taken: readonly Span[]): Span[] {
  const inOrder = [...taken].sort((a, b) => a.start - b.start);
  const left: Span[] = [];
  for (const span of spans) {
    let start = nextOnGrid(span.start);
    for (const other of inOrder) {
      if (other.end <= start || other.start >= span.end) continue;
      if (lastOnGrid(other.start) > start) left.push({ start, end: lastOnGrid(other.start) });
      start = nextOnGrid(other.end);
    }
    if (lastOnGrid(span.end) > start) left.push({ start, end: lastOnGrid(span.end) });
  }
  return left;
}

/** Both may be Infinity. */
export const soonestDueFirst = (a: { endsBy: number }, b: { endsBy: number }) =>
  a.endsBy === b.endsBy ? 0 : a.endsBy - b.endsBy;
