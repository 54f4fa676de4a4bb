import { dayOf } from '@/domain/days';
import { type Format, countOf, formatDuration } from '@/domain/format';
import type { Waiting } from '@/domain/plan/waiting';
import { sumOf } from '@/domain/spans';

/** The button that moves what can wait, and the bar's words once it has. */
export function describeWaiting({ moves, eased }: Waiting, now: number, format: Format) {
  const [day, another] = new Set(moves.map((move) => move.day));
  const place =
    day && !another && eased.length === 0
      ? format.relativeDay(day, dayOf(now)).replace('Tomorrow', 'tomorrow')
      : 'later days';
  const easedMin = sumOf(eased, ({ missingMin }) => missingMin);
  const what = [
    moves.length > 0 && countOf(moves.length, 'task'),
    easedMin > 0 && `${formatDuration(easedMin)} of deadline work`,
  ]
    .filter(Boolean)
    .join(' and ');
  return { offer: `Move ${what} to ${place}`, done: `Moved ${what} to ${place}` };
}
