import { type Day, dayOf, shiftDay } from '../../days';
import { scan, wholeWords } from '../text/spans';
import { type Mention, type Reading, toMention } from './mention';

/** What a day's words are read against. */
export interface Occasion {
  today: Day;
  tomorrow: Day;
  locale: string;
  /** Whether the line asks for a reminder, in which "after a week" says when. */
  isAsking: boolean;
}

export type DayReader = (groups: (string | undefined)[], occasion: Occasion, words: string) => Reading | null;

export const TOMORROW = '(?:tomm?orr?ow|tomm?or?ro|tomoz|tmrw?|tmw|tmo?rr?o?w|tmro|2morr?ow?|2mrw?)';
export const NEXT = '(?:next|nxt)';

const NIGHT_ENDS_HOUR = 4;
/** In the small hours it is the coming day, since a day early is the smaller harm. */
export const spokenTomorrow = (now: Date) => shiftDay(dayOf(now), now.getHours() < NIGHT_ENDS_HOUR ? 0 : 1);

export const on = (day: Day, more?: Partial<Reading & { kind: 'day' }>): Reading => ({
  kind: 'day',
  day,
  ...more,
});

/** `rules` are by their patterns. Each needs `cue`, so a line without it is spared them. Longer forms come first. */
export function dayFinder(cue: RegExp, rules: Record<string, DayReader>) {
  const patterns = Object.entries(rules).map(([source, read]) => ({ pattern: wholeWords(source), read }));
  return (text: string, occasion: Occasion): Mention[] =>
    (cue.test(text) ? patterns : [])
      .flatMap(({ pattern, read }) =>
        scan(text, pattern, (match) => read(match.slice(1), occasion, match[0])),
      )
      .map(toMention);
}
