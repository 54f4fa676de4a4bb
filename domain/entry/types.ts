import type { CaptureContext, PartKind } from '../capture/types';
import type { Day } from '../days';
import type { TaskDraft } from '../tasks/draft';

export const PART_KINDS = {
  day: 'date',
  plannedOn: 'planned',
  time: 'time',
  repeat: 'repeat',
  priority: 'priority',
  category: 'category',
  tags: 'tag',
  estimateMin: 'estimate',
  reminderOffsetMin: 'reminder',
} as const satisfies Partial<Record<keyof TaskDraft, PartKind>>;

export type EntryField = keyof typeof PART_KINDS;
export const ENTRY_FIELDS = Object.keys(PART_KINDS) as EntryField[];
/** The date's chip also says whether it is a deadline. A goal has a chip, but no words. */
export type ChoiceField = EntryField | 'isDeadline' | 'goalId';

/** It stands until the user types other words for its field than `over`. */
export interface Choice<Value> {
  value: Value;
  over: string;
  /** Not tapped itself, but held as it was while another chip changed. */
  isHeld?: boolean;
}

export interface Taps {
  /** Words whose chips were dismissed. */
  literal: string[];
  chosen: { [Field in ChoiceField]?: Choice<TaskDraft[Field]> };
}

/** What the capture sheet holds: typed text, and what taps did to it. Plain JSON, as it outlives a restart. */
export interface CaptureEntry extends Taps {
  text: string;
  /** A list is kept as one task, with its other lines as steps. */
  isOneTask?: boolean;
  /** Lines that look like headings are tasks too. */
  hasNoHeadings?: boolean;
  /** The calendar's day on which it was begun. */
  begunOn?: Day;
  ruledDay?: TaskDraft['ruledDay'];
  /** For each task of a list that was joined from separate entries, the taps that are its alone. */
  ownTaps?: (Taps & { text: string })[];
}

export interface EntryContext extends Omit<CaptureContext, 'literal'> {
  /** From where the sheet was opened: Today's date, the calendar's day, the list's filters, a goal. */
  defaults: Partial<TaskDraft>;
}
