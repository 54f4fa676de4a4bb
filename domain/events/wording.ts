import type { Occurrence } from '../blocks/recurrence';
import { type Day, dayOf } from '../days';
import type { Format } from '../format';
import { LIMITS, tidyLine } from '../validation';
import { isAllDay } from './occurrences';

const fitted = (text: string | null | undefined) =>
  tidyLine([...tidyLine(text ?? '')].slice(0, LIMITS.title).join(''));

export const eventWords = (title?: string | null, place?: string | null) => ({
  title: fitted(title) || 'Untitled event',
  place: fitted(place) || null,
});

/** Its times, with their days if it lasts beyond one. */
export function describeTimes(occurrence: Occurrence, today: Day, format: Format): string {
  const { day, start, end, event } = occurrence;
  const lastDay = dayOf(Math.max(start, end - 1));
  if (isAllDay(occurrence))
    return lastDay === day ? 'All day' : `All day, until ${format.date(lastDay, today)}`;
  if (end === start) return format.timeAt(start);
  if (!event || lastDay === day) return format.shortSpan(start, end);
  return `${format.dayAndMonth(day)}, ${format.timeAt(start)} – ${format.dayAndMonth(dayOf(end))}, ${format.timeAt(end)}`;
}
