import { DAY_MINUTES } from '../../days';
import { readCount } from '../text/quantity';
import type { Clock, Period } from './mention';

export const MERIDIEM = String.raw`[ap](?: ?m|\. ?m\.?)`;

const FIRST_WAKING_HOUR = 7;
const FACE = /^(\d\d?|[a-z]+?)(?:[:.h]?(\d\d)(?::\d\d)?)? ?(?:([ap])(?:\.? ?m\.?)?|(h)(?:rs)?|-?ish)?$/;
const NAMED_FACES: Readonly<Record<string, string>> = { noon: '12pm', midnight: '12am' };

/** Reads "5", "five", "5:30pm", "17.30" or "0900". Null when no clock shows it. */
export function readClock(words: string): Clock | null {
  const [, hours = '', minutes = '0', half, unit] = FACE.exec(NAMED_FACES[words] ?? words) ?? [];
  const hour = readCount(hours);
  const minute = Number(minutes);
  if (hours === '' || !(hour <= 23) || minute > 59) return null;
  if (half === 'p' ? hour === 0 || (hour > 12 && minutes === '0') : half && hour > 12) return null;
  if (half) return { hour: (hour % 12) + (half === 'p' ? 12 : 0), minute, isBare: false };
  return { hour, minute, isBare: hour <= 12 && !hours.startsWith('0') && !unit };
}

/** The hour on the 24-hour clock. In the night it may pass 24: "tonight at 1" is 25. */
export function wakingHour({ hour, isBare }: Clock, period?: Period): number {
  const isLate = period === 'night' || period === 'evening';
  if (!isBare) return isLate && hour < FIRST_WAKING_HOUR ? hour + 24 : hour;
  if ((period === 'night' && hour % 12 < 5) || (isLate && hour === 12)) return (hour % 12) + 24;
  if (period === 'morning' && hour < 12) return hour;
  return period || hour < FIRST_WAKING_HOUR ? (hour % 12) + 12 : hour;
}

const minuteOfDay = ({ hour, minute }: Clock) => hour * 60 + minute;

/** The start of a range and its length. A bare end takes its half of the day from the other: "11-1pm". */
export function readRange(first: string, second: string): Clock | null {
  const from = readClock(first);
  const to = readClock(second);
  if (!from || !to) return null;
  const cycle = from.isBare || to.isBare ? DAY_MINUTES / 2 : DAY_MINUTES;
  const lengthMin = (minuteOfDay(to) - minuteOfDay(from) + DAY_MINUTES) % cycle;
  if (lengthMin === 0) return null;
  if (!from.isBare || to.isBare) return { ...from, lengthMin };
  const start = (minuteOfDay(to) - lengthMin + DAY_MINUTES) % DAY_MINUTES;
  return { hour: Math.floor(start / 60), minute: from.minute, isBare: false, lengthMin };
}
