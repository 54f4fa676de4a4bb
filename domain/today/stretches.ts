import { HOUR_MS, MINUTE_MS, minuteOfDay } from '../days';
import type { Outlook } from '../plan/outlook';
import { type Span, lengthMinOf, minutesIn, nextOnGrid, without } from '../spans';
import type { DayRow, StretchKind } from './rows';

/** A break between two sittings is not worth a line. */
export const SHORTEST_FREE_MIN = 30;

/** Its start, and then each full hour. */
export function hoursOf({ start, end }: Span): DayRow[] {
  const rows: DayRow[] = [];
  for (let at = nextOnGrid(start); at < end; at += HOUR_MS - (minuteOfDay(at) % 60) * MINUTE_MS)
    rows.push({ type: 'hour', key: `hour ${at}`, start: at });
  return rows;
}

export function kindOf(
  span: Span,
  { lunch, hasFigures, freeMin }: Pick<Outlook, 'lunch' | 'hasFigures' | 'freeMin'>,
): StretchKind {
  if (!hasFigures) return 'gap';
  if (lunch && minutesIn(without([span], [lunch])) < SHORTEST_FREE_MIN) return 'lunch';
  return lengthMinOf(span) > freeMin ? 'long' : 'gap';
}
