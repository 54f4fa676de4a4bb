import { type ClockTime, type Day, clockTimeAt, clockTimeOf, dayOf, minuteOfDay, shiftDay } from '../../days';
import { startOfMinute } from '../../spans';
import { wakingHour } from './clockFace';
import type { Clock, Period } from './mention';
import { isSmallHours } from './readers';

export interface ResolvedDue {
  date: Day | null;
  time: ClockTime | null;
  instant?: number;
}

interface DueWords {
  day?: Day;
  /** Set when `day` was named by today's weekday, or by "tomorrow" in the small hours, which `holds` anywhere. */
  today?: Day;
  holds?: string;
  clock?: Clock;
  period?: Period;
  instant?: number;
}

const PERIOD_HOURS: Readonly<Record<Period, number>> = { morning: 9, afternoon: 15, evening: 18, night: 20 };

function dueAt(day: Day, hour: number, minute: number): ResolvedDue {
  // Midnight belongs to the day that it ends.
  if (hour === 24 && minute === 0) return dueAt(day, 23, 59);
  return { date: hour >= 24 ? shiftDay(day, 1) : day, time: clockTimeAt(hour * 60 + minute) };
}

const hasPassed = (now: Date, hour: number, minute: number) => hour * 60 + minute <= minuteOfDay(now);

function nextSuchTime(now: Date, clock: Clock, period?: Period): ResolvedDue {
  const hour = wakingHour(clock, period);
  const mayBeEvening = clock.isBare && !period && hour < 12;
  const stillToday = (mayBeEvening ? [hour, hour + 12] : [hour]).find(
    (one) => !hasPassed(now, one, clock.minute),
  );
  return dueAt(shiftDay(dayOf(now), stillToday === undefined ? 1 : 0), stillToday ?? hour, clock.minute);
}

/** "Today at 8", said at ten in the morning, is in the evening. */
function onDay(day: Day, clock: Clock, period: Period | undefined, now: Date): ResolvedDue {
  const next = nextSuchTime(now, clock, period);
  const isLaterToday = next.date === day && day === dayOf(now);
  return isLaterToday ? next : dueAt(day, wakingHour(clock, period), clock.minute);
}

function resolveWords({ day, clock, period, instant }: DueWords, now: Date): ResolvedDue {
  if (instant) return { date: dayOf(instant), time: clockTimeOf(instant), instant: startOfMinute(instant) };
  if (clock) {
    const half = period ?? clock.hint;
    return day ? onDay(day, clock, half, now) : nextSuchTime(now, clock, half);
  }
  if (!day)
    return period
      ? nextSuchTime(now, { hour: PERIOD_HOURS[period], minute: 0, isBare: false })
      : { date: null, time: null };
  if (!period) return { date: day, time: null };
  const isLateTonight = period === 'night' && day <= dayOf(now) && hasPassed(now, PERIOD_HOURS.night, 0);
  return isLateTonight ? dueAt(day, 23, 59) : dueAt(day, PERIOD_HOURS[period], 0);
}

export function resolveDue(words: DueWords, now: Date): ResolvedDue {
  const { today, clock, period } = words;
  // After midnight, "tonight at 2" is the night that is going on.
  const isTonight = !today && words.holds === 'anywhere' && words.day === dayOf(now) && isSmallHours(now);
  if (clock && isTonight) {
    const hour = wakingHour(clock, period) - 24;
    if (hour >= 0 && !hasPassed(now, hour, clock.minute)) return dueAt(dayOf(now), hour, clock.minute);
  }
  if (!today || !(clock ?? period)) return resolveWords(words, now);
  // A weekday alone may as well be a week on, so its bare hour is not moved to the evening to make it today.
  const sooner =
    clock && words.day !== today
      ? dueAt(today, wakingHour(clock, period ?? clock.hint), clock.minute)
      : resolveWords({ ...words, day: today }, now);
  const isAhead = `${sooner.date} ${sooner.time}` > `${dayOf(now)} ${clockTimeOf(now)}`;
  return isAhead
    ? sooner
    : resolveWords({ ...words, day: shiftDay(today, words.holds === 'anywhere' ? 1 : 7) }, now);
}
