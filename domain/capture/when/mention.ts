import type { Day } from '../../days';
import type { Rule } from '../repeat/rule';
import type { Span } from '../text/spans';

export type Period = 'morning' | 'afternoon' | 'evening' | 'night';

export interface Clock {
  hour: number;
  minute: number;
  /** Whether the hour could be in either half of the day: "at 5", but not "5pm" or "05:00". */
  isBare: boolean;
  /** The part of the day that the task's own words suggest: "dinner". */
  hint?: Period;
  /** How long a range lasts. */
  lengthMin?: number;
}

/** How the word before ties a mention to the task: "by" and "due" most, then "on" and "at", then "for". */
export type Tie = 'deadline' | 'firm' | 'loose';

export type Meaning =
  /** `today` is set for today's own weekday, which means this day or a week on, by the time beside it. */
  | { kind: 'day'; day: Day; today?: Day; period?: Period; isDeadline?: boolean }
  | { kind: 'rule'; rule: Rule }
  | { kind: 'clock'; clock: Clock }
  | { kind: 'period'; period: Period }
  | { kind: 'instant'; instant: number }
  /** "Someday". */
  | { kind: 'noDay' }
  /** Past, impossible, vague or several. It stays in the title, and so does the line's time. */
  | { kind: 'unreadDay' };

interface Traits {
  /**
   * `anywhere` can mean nothing else ("tomorrow"), and `mostly` may also describe a noun ("next Friday"). The last
   * three count only with any connector or mention beside them, with a day, or after "at".
   */
  holds: 'anywhere' | 'mostly' | 'plainly' | 'supported' | 'withDay' | 'afterAt';
  /** Digits may be a `label` ("part 1/2"). A `figure` is a mere number unless a connector or a day comes before it. */
  form: 'words' | 'label' | 'figure' | 'distance';
  /** Whether it could as well describe or count the next word: "on sat nav", "at 3 flats". */
  mayDescribe: boolean;
  tie: Tie | null;
  /** "Remind me on Monday to…" is `asked`, and "Remind me of Friday's exam" its `subject`. */
  role: 'asked' | 'subject' | 'start' | null;
}

/** Words that may say when. */
export type Mention = Meaning & Traits & Span;
/** What a pattern makes of them, with the traits that are not the usual ones. */
export type Reading = Meaning & Partial<Traits>;
export type Group = readonly Mention[];

export const toMention = (found: Reading & Span): Mention => ({
  holds: 'plainly',
  form: 'words',
  mayDescribe: false,
  tie: null,
  role: null,
  ...found,
});

export const DOUBTFUL = { holds: 'supported', mayDescribe: true } as const;

/** "In 3 days" brings its own connector. Only with a singular unit can it describe: "in 3 day blocks". */
export const distanceFromNow = (words: string) =>
  ({ tie: 'firm', form: 'distance', mayDescribe: !/(?:s|time|now)$/.test(words) }) as const;

export const ofKind = <Kind extends Mention['kind']>(group: Group, kind: Kind) =>
  group.filter((one): one is Mention & { kind: Kind } => one.kind === kind);

export const isClock = ({ kind }: Meaning) => kind === 'clock';
export const givesTime = ({ kind }: Meaning) => kind === 'clock' || kind === 'instant';
/** A rule stands where a day would, so that times join it in the same ways. */
export const givesDay = ({ kind }: Meaning) => kind === 'day' || kind === 'rule';
export const namesDay = (one: Meaning) => givesDay(one) || one.kind === 'unreadDay';
export const periodOf = (one: Meaning) =>
  one.kind === 'rule' ? one.rule.period : 'period' in one ? one.period : undefined;
export const isWeak = ({ holds }: Mention) =>
  holds === 'supported' || holds === 'withDay' || holds === 'afterAt';
export const isTied = ({ tie }: Mention) => tie === 'firm' || tie === 'deadline';
export const saysDeadline = (one: Mention) =>
  one.tie === 'deadline' || (one.kind === 'day' && one.isDeadline === true);
