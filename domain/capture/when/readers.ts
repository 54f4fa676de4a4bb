import { type Day, dayOf, shiftDay } from '../../days';
import { finderOf } from '../text/spans';
import { type Reading, toMention } from './mention';

/** What a day's words are read against. */
export interface Occasion {
  now: number;
  today: Day;
  tomorrow: Day;
  locale: string;
  /** Whether the line asks for a reminder, in which "after a week" says when. */
  isAsking: boolean;
}

export type Reader = Parameters<typeof finderOf<Reading, Occasion>>[0][string];

export const TOMORROW = '(?:tomm?orr?ow|tomm?or?ro|tomoz|tmrw?|tmw|tmo?rr?o?w|tmro|2morr?ow?|2mrw?)';
export const NEXT = '(?:next|nxt)';

const NIGHT_ENDS_HOUR = 4;
export const isSmallHours = (now: Date) => now.getHours() < NIGHT_ENDS_HOUR;
/** In the small hours it is the coming day, since a day early is the smaller harm. */
export const spokenTomorrow = (now: Date) => shiftDay(dayOf(now), isSmallHours(now) ? 0 : 1);

export const on = (day: Day, more?: Partial<Reading & { kind: 'day' }>): Reading => ({
  kind: 'day',
  day,
  ...more,
});

/** Each of the `rules` needs `cue`, so a line without it is spared them. */
export function mentionFinder(cue: RegExp, rules: Record<string, Reader>) {
  const find = finderOf(rules);
  return (text: string, occasion: Occasion) => (cue.test(text) ? find(text, occasion).map(toMention) : []);
}
