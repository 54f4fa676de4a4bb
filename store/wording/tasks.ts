import { type Day, dayOf } from '@/domain/days';
import { type Format, countOf } from '@/domain/format';
import { type Outcome, seriesAfter } from '@/domain/schedule/apply';
import { dueInPhrase } from '@/domain/schedule/wording';
import { type TaskDraft, deadlineDayOf, plannedOnOf } from '@/domain/tasks/draft';

// The undo bar's words for tasks and days.

export const nameOf = (tasks: readonly { title: string }[]) =>
  tasks.length === 1 ? `“${tasks[0]?.title}”` : countOf(tasks.length, 'task');

export const placeOf = (day: Day | null, now: number, format: Format) =>
  day === null ? 'No date' : format.relativeDay(day, dayOf(now));

export function describeAdded(drafts: readonly TaskDraft[], now: number, format: Format): string {
  const [day = null, ...otherDays] = new Set(drafts.map((draft) => plannedOnOf(draft) ?? draft.day));
  if (otherDays.length > 0) return `Added to several days: ${nameOf(drafts)}`;
  return day && drafts.every((draft) => deadlineDayOf(draft) === day)
    ? `Added, ${dueInPhrase({ day, instant: null }, dayOf(now), format)}: ${nameOf(drafts)}`
    : `Added to ${placeOf(day, now, format)}: ${nameOf(drafts)}`;
}

/** Where a single series goes on. */
export function describeNext(
  [only, another]: readonly Outcome[],
  now: number,
  format: Format,
): string | undefined {
  if (!only?.stored.repeat || another) return undefined;
  const next = seriesAfter(only)?.repeat;
  if (!next) return 'That was the last one';
  return `Next: ${next.start === dayOf(now) ? 'today' : format.date(next.start, dayOf(now))}`;
}
