import { type Day, dayOf } from '@/domain/days';
import { type Format, countOf } from '@/domain/format';
import { type Outcome, seriesAfter } from '@/domain/schedule/apply';

// The undo bar's words for tasks and days.

export const nameOf = (tasks: readonly { title: string }[]) =>
  tasks.length === 1 ? `“${tasks[0]?.title}”` : countOf(tasks.length, 'task');

export const placeOf = (day: Day | null, now: number, format: Format) =>
  day === null ? 'No date' : format.relativeDay(day, dayOf(now));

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
