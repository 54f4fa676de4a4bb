import { clockTimeOf, minutesOf } from '../days';
import type { Format } from '../format';
import { isLate } from '../schedule/due';
import { type TaskDraft, dueOfDraft } from './draft';

function warningFor(draft: TaskDraft, now: number, format: Format): string | null {
  const due = draft.isDone ? null : dueOfDraft(draft);
  if (!due) return null;
  if (isLate(due, now)) return `That ${due.instant === null ? 'day' : 'time'} has passed`;
  if (due.instant === null || draft.time === null || clockTimeOf(due.instant) === draft.time) return null;
  return `The clock skips ${format.time(minutesOf(draft.time))} that day, so it will be ${format.timeAt(due.instant)}`;
}

/** Says that a task would be overdue at once, or is due at a time that its day lacks. Of a list, it names the first. */
export function dueWarning(drafts: readonly TaskDraft[], now: number, format: Format): string | null {
  const warnings = drafts.map((draft) => warningFor(draft, now, format));
  const first = warnings.findIndex(Boolean);
  return first === -1 ? null : `${drafts.length > 1 ? `Task ${first + 1}: ` : ''}${warnings[first]}`;
}
