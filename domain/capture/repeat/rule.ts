import type { RepeatPattern } from '../../repeat/pattern';
import type { Period } from '../when/mention';

/**
 * How surely words are a repeat, most surely first: "every Monday"; "every day", which may describe the next
 * word; "daily", which mostly does; "Monday to Friday", which needs a time; "the 1st", which needs an interval.
 */
type Certainty = 'sure' | 'likely' | 'adjective' | 'timed' | 'fragment';

/** What some words say of a repeat. One without a `unit` only names days. */
export interface Rule extends Partial<
  Pick<RepeatPattern, 'unit' | 'every' | 'weekdays' | 'monthDay' | 'nth'>
> {
  certainty: Certainty;
  /** The month of a yearly repeat, from 0. */
  month?: number;
  period?: Period;
}

export const namesDays = ({ weekdays, monthDay, month }: Rule) =>
  (weekdays ?? monthDay ?? month) !== undefined;

export const unitOf = (rule: Rule): RepeatPattern['unit'] =>
  rule.unit ?? (rule.month !== undefined ? 'year' : (rule.monthDay ?? rule.nth) ? 'month' : 'week');

/** An interval and its days as one rule, in either order: "every 2 weeks", "on Monday". Null if they disagree. */
export function combine(a: Rule, b: Rule): Rule | null {
  const [interval, days] = namesDays(a) ? [b, a] : [a, b];
  if (namesDays(interval) || !namesDays(days)) return null;
  const unit = unitOf(days);
  // "Every morning on weekdays" is weekly, but "every day, Monday" only starts then.
  const isOneDay = days.certainty === 'fragment' && days.weekdays?.length === 1;
  const narrowsDaily = interval.unit === 'day' && interval.every === 1 && unit === 'week' && !isOneDay;
  if (interval.unit !== unit && !narrowsDaily) return null;
  return {
    ...days,
    unit,
    every: Math.max(interval.every ?? 1, days.every ?? 1),
    period: interval.period ?? days.period,
    certainty: interval.certainty === 'adjective' && days.certainty !== 'sure' ? 'likely' : 'sure',
  };
}
