import type { Occurrence } from '../blocks/recurrence';
import type { Need } from '../plan/outlook';
import type { Task } from '../records';
import type { Span } from '../spans';

/** What is said on a row that has a time. */
export interface Marks {
  moment?: 'Now' | 'Next' | `1 of ${number}`;
  /** An earlier row that is still going on when this one starts. */
  clash?: { title: string; minutes: number };
}

export interface TaskItem extends Marks {
  type: 'task';
  key: string;
  task: Task;
  block?: Occurrence;
  shareMin?: number;
  isMissed?: boolean;
}

/** `last` runs to the end of the day. `long` outlasts the day's whole free time, which counts only planning hours. */
export type StretchKind = 'gap' | 'lunch' | 'long' | 'last';

export type DayRow =
  | TaskItem
  | (Marks & { type: 'block'; key: string; block: Occurrence })
  | (Span & { type: 'free'; key: string; need: Need | null; kind: StretchKind; isOpen: boolean })
  | { type: 'hour'; key: string; start: number };
