import { foldLine } from '../capture/text/foldLine';
import { TOMORROW, spokenTomorrow } from '../capture/when/readers';
import { type Day, dayOf, shiftDay } from '../days';
import type { EntryReading } from './read';

const SAYS_TOMORROW = new RegExp(String.raw`(?<!(?:after|from) )\b${TOMORROW}\b`);

/** The other day that "tomorrow" may mean, when it is typed after midnight. */
export function otherTomorrow(
  { parts, shared }: Pick<EntryReading, 'parts' | 'shared'>,
  now: Date,
): Day | null {
  const days = [dayOf(now), shiftDay(dayOf(now), 1)];
  const isUnclear =
    spokenTomorrow(now) === days[0] &&
    parts.some(({ kind, text }) => kind === 'date' && SAYS_TOMORROW.test(foldLine(text).text));
  return (
    (isUnclear && days.some((day) => day === shared.day) && days.find((day) => day !== shared.day)) || null
  );
}
