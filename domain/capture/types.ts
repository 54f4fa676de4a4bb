import type { ClockTime, Day } from '../days';
import type { RepeatPattern } from '../repeat/pattern';

export type PartKind =
  'date' | 'planned' | 'time' | 'repeat' | 'priority' | 'category' | 'tag' | 'estimate' | 'reminder';

/** Words of the line that were read as a part, with their connectors ("due on Friday"). */
export interface CapturePart {
  kind: PartKind;
  /** Exactly `line.slice(start, end)`. */
  text: string;
  start: number;
  end: number;
}

export interface CaptureContext {
  now: Date;
  /** A BCP 47 tag. It decides the order of numeric dates. */
  locale: string;
  categories: readonly string[];
  /** Those that exist. Only these can be typed as several words. */
  tags?: readonly string[];
  /** The words of parts that the user dismissed. Each entry keeps one more place where they stand unread, from the left. */
  literal?: readonly string[];
}

export interface Capture {
  title: string;
  /** Always set when `time` or `repeat` is: a repeat's first day. */
  date: Day | null;
  time: ClockTime | null;
  /** Epoch milliseconds, for a relative time such as "in 30 min": `time` alone is unclear in a repeated hour. */
  instant: number | null;
  /** Whether the line asks for no day at all ("someday"). Its words are a `date` part. */
  clearsDay: boolean;
  /** Whether `date` is the day by which the task must be done, not the day to do it. */
  isDeadline: boolean;
  /** A deadline's start day. */
  plannedOn: Day | null;
  /** Weekdays and a day of the month are left out unless the words named them. */
  repeat: RepeatPattern | null;
  /** The words of a rule that the app cannot keep, such as "every 2 hours". They stay in the title. */
  unkeptRepeat: string | null;
  priority: 0 | 1 | 2 | 3;
  category: string | null;
  tags: string[];
  estimateMin: number | null;
  reminderOffsetMin: number | null;
  /** In line order. Words that set two things ("tonight", "2-4pm") appear once for each. */
  parts: CapturePart[];
}
