import { type Day, weekdayOf } from '../days';
import type { Repeat } from '../records';
import { LIMITS, type Problem, wholeNumberProblem } from '../validation';

/** How something repeats, apart from when it starts. Weekdays and a day of the month, if left out, follow its first day. */
export type RepeatPattern = Omit<Repeat, 'start' | 'time' | 'leadDays'>;

/** A month that lacks a day has its last instead, so this is every month's last day. */
export const LAST_MONTH_DAY = 31;
export const WORKING_WEEK = [1, 2, 3, 4, 5];

export const patternOf = (unit: Repeat['unit'], fields: Partial<RepeatPattern> = {}): RepeatPattern => ({
  unit,
  every: 1,
  weekdays: [],
  monthDay: null,
  nth: null,
  until: null,
  count: null,
  afterDone: false,
  ...fields,
});

/** Takes from `start` what the pattern left out, and drops what its unit has no use for. */
export function pinnedTo(pattern: RepeatPattern, start: Day): RepeatPattern {
  const { unit, every, until, count, afterDone } = pattern;
  const plain = patternOf(unit, { every, until, count, afterDone });
  if (afterDone || unit === 'day') return plain;
  const weekdays = pattern.weekdays.length > 0 ? [...new Set(pattern.weekdays)].sort() : [weekdayOf(start)];
  if (unit === 'week') return { ...plain, weekdays };
  if (unit === 'month' && pattern.nth !== null)
    return { ...plain, nth: pattern.nth, weekdays: weekdays.slice(0, 1) };
  return { ...plain, monthDay: pattern.monthDay ?? Number(start.slice(8)) };
}

export function patternProblem({ every, count, until }: RepeatPattern, start: Day): Problem {
  const named = (what: string, problem: Problem) => problem && `${what}: ${problem.toLowerCase()}`;
  return (
    named('Repeat every', wholeNumberProblem(every, LIMITS.repeatEvery)) ??
    (count === null ? null : named('Times to repeat', wholeNumberProblem(count, LIMITS.repeatCount))) ??
    (until !== null && until < start ? 'The repeat ends before its first day' : null)
  );
}
