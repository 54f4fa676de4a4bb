import { type Day, dayOf } from '@/domain/days';
import { type Format, countOf } from '@/domain/format';
import type { Repeat } from '@/domain/records';

// The undo bar's words for tasks and days.

export const nameOf = (tasks: readonly { title: string }[]) =>
  tasks.length === 1 ? `“${tasks[0]?.title}”` : countOf(tasks.length, 'task');

export const placeOf = (day: Day | null, now: number, format: Format) =>
  day === null ? 'No date' : format.relativeDay(day, dayOf(now));

export const describeNext = (next: Repeat | null, now: number, format: Format) =>
  next ? `Next: ${format.date(next.start, dayOf(now))}` : 'That was the last one';
