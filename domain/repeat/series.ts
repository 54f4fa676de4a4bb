import { type ClockTime, type Day, dayOf, shiftDay } from '../days';
import type { Repeat } from '../records';
import { LIMITS } from '../validation';
import { intervalAfter, patternDays } from './days';
import { type RepeatPattern, pinnedTo } from './pattern';

// A series is one open task. Its `repeat` starts at the occurrence that the task stands for, and counts that one.

const later = (a: Day, b: Day) => (a > b ? a : b);

export const repeatFrom = (
  pattern: RepeatPattern,
  start: Day,
  time: ClockTime | null,
  leadDays: number | null = null,
): Repeat => ({ ...pinnedTo(pattern, start), start, time, leadDays });

/** The occurrences after the current one, from the day `from` to `last`. Those passed over use up the count. */
export function* occurrencesFrom(repeat: Repeat, from: Day, last?: Day): Generator<Repeat> {
  if (repeat.afterDone) return;
  let { count } = repeat;
  const afterStart = shiftDay(repeat.start, 1);
  const bounded = last && (repeat.until ?? last) >= last ? { ...repeat, until: last } : repeat;
  for (const start of patternDays(
    bounded,
    repeat.start,
    count === null ? later(from, afterStart) : afterStart,
  )) {
    if (count !== null && (count -= 1) < 1) return;
    if (start >= from && start > repeat.start) yield { ...repeat, start, count };
  }
}

/** The later occurrence that falls on `day`, if there is one. */
export function occurrenceOnDay(repeat: Repeat, day: Day): Repeat | null {
  const [found = null] = day > repeat.start ? occurrencesFrom(repeat, day, day) : [];
  return found;
}

/** Whether the rule would have fallen on this earlier day, had it begun by then. */
export function fitsBefore(repeat: Repeat, day: Day): boolean {
  if (repeat.afterDone || day >= repeat.start) return false;
  const pattern = { ...pinnedTo(repeat, repeat.start), until: repeat.start };
  const [[first], [reached]] = [patternDays(pattern, day), patternDays(pattern, day, repeat.start)];
  return first === day && reached === repeat.start;
}

/** The first day from an earlier `day` on that the rule would have fallen on. */
export function firstTurnFrom(repeat: Repeat, day: Day): Day {
  let turn = day;
  while (turn < repeat.start && !fitsBefore(repeat, turn)) turn = shiftDay(turn, 1);
  return turn;
}

/** The rule as it stood on an earlier `day` of the series, with what it has used of its count since. */
export function rewoundTo(repeat: Repeat, day: Day): Repeat {
  if (repeat.count === null) return { ...repeat, start: day };
  const used = repeat.afterDone ? 1 : [...patternDays({ ...repeat, until: repeat.start }, day)].length - 1;
  return { ...repeat, start: day, count: Math.min(repeat.count + used, LIMITS.repeatCount.max) };
}

function afterFinishing(repeat: Repeat, day: Day): Repeat | null {
  const start = intervalAfter(repeat, day);
  const count = repeat.count === null ? null : repeat.count - 1;
  return count === 0 || (repeat.until !== null && start > repeat.until) ? null : { ...repeat, start, count };
}

/**
 * What comes once this occurrence is dealt with on the day `today`. Days missed in between are passed over, but
 * never today. Null at the end.
 */
export function nextOccurrence(repeat: Repeat, today: Day): Repeat | null {
  if (repeat.afterDone) return afterFinishing(repeat, today);
  const [next = null] = occurrencesFrom(repeat, today);
  return next;
}

/** The same if it is dealt with on its own day, or at once if that has passed. */
export const nextInTurn = (repeat: Repeat, today: Day) => nextOccurrence(repeat, later(repeat.start, today));

export function followingDays(repeat: Repeat, now: number, most = 3): Day[] {
  const days: Day[] = [];
  for (let next = nextInTurn(repeat, dayOf(now)); next && days.length < most;) {
    days.push(next.start);
    next = nextInTurn(next, dayOf(now));
  }
  return days;
}
