import { DAY_MINUTES, type Day, type DayRange, MINUTE_MS, daysBetween, minuteOfDay } from './days';
import { gregorianLocale } from './gregorian';
import { remembering } from './remembering';
import { withCommas } from './validation';

export interface LocalePreferences {
  locale: string;
  /** Null leaves it to the locale. */
  uses24HourClock: boolean | null;
}

export const countOf = (count: number, noun: string, plural = `${noun}s`) =>
  `${withCommas(count)} ${count === 1 ? noun : plural}`;

export function formatDuration(minutes: number): string {
  const hours = Math.floor(minutes / 60);
  if (hours === 0) return `${minutes} min`;
  return minutes % 60 === 0 ? `${hours} h` : `${hours} h ${minutes % 60} min`;
}

export function formatReminder(offsetMin: number): string {
  if (offsetMin === 0) return 'At time';
  return `${offsetMin % DAY_MINUTES === 0 ? countOf(offsetMin / DAY_MINUTES, 'day') : formatDuration(offsetMin)} before`;
}

const A_SUNDAY = Date.UTC(2023, 0, 1);

/** Words for days and times in the device's locale. */
export function createFormat({ locale, uses24HourClock }: LocalePreferences) {
  // Intl is slow without a JIT, so formatters are built on first use and their answers are kept.
  // They read wall-clock values as UTC, which keeps those answers true in every zone.
  function pattern(options: Intl.DateTimeFormatOptions) {
    let formatter: Intl.DateTimeFormat | undefined;
    return remembering((utc: number) => {
      formatter ??= new Intl.DateTimeFormat(options.hour ? locale : gregorianLocale(locale), {
        ...options,
        calendar: 'gregory',
        timeZone: 'UTC',
      });
      return formatter.format(utc);
    });
  }
  function dayPattern(options: Intl.DateTimeFormatOptions) {
    const write = pattern(options);
    return (day: Day) => write(Date.parse(day));
  }
  function weekdayPattern(weekday: 'long' | 'short' | 'narrow') {
    const write = pattern({ weekday });
    return (index: number) => write(A_SUNDAY + index * DAY_MINUTES * MINUTE_MS);
  }

  const hourCycle = uses24HourClock === null ? undefined : uses24HourClock ? 'h23' : 'h12';
  const writeTime = pattern({ hour: 'numeric', minute: '2-digit', hourCycle });
  const time = (minutes: number) => writeTime(minutes * MINUTE_MS);
  const shortTime = (minutes: number) => time(minutes).replace(/[:.]00(?=\s*[ap]\.?\s?m)/i, '');
  const dayAndMonth = dayPattern({ day: 'numeric', month: 'short' });
  const dateThisYear = dayPattern({ weekday: 'short', day: 'numeric', month: 'short' });
  const dateWithYear = dayPattern({ day: 'numeric', month: 'short', year: 'numeric' });
  const weekdayName = dayPattern({ weekday: 'long' });
  const isSameYear = (day: Day, today: Day) => day.slice(0, 4) === today.slice(0, 4);
  const date = (day: Day, today: Day) => (isSameYear(day, today) ? dateThisYear(day) : dateWithYear(day));

  return {
    locale,
    uses24HourClock,
    /** Takes minutes since midnight. */
    time,
    timeAt: (instant: number) => time(minuteOfDay(instant)),
    timeSpan: (start: number, end: number) => `${time(minuteOfDay(start))} – ${time(minuteOfDay(end))}`,
    /** As `time`, but "9 AM" where the clock has twelve hours. */
    hour: (hour: number) => shortTime(hour * 60),
    /** As `timeSpan`, but "9–10:30 AM". */
    shortSpan(start: number, end: number): string {
      const [from, until] = [shortTime(minuteOfDay(start)), shortTime(minuteOfDay(end))];
      const half = /\s*[ap]\.?\s?m\.?$/i.exec(until)?.[0];
      return `${half ? from.replace(half, '') : from}–${until}`;
    },
    date,
    dayAndMonth,
    longDate: dayPattern({ weekday: 'long', day: 'numeric', month: 'long' }),
    month: dayPattern({ month: 'long', year: 'numeric' }),
    weekday: {
      long: weekdayPattern('long'),
      short: weekdayPattern('short'),
      narrow: weekdayPattern('narrow'),
    },
    range: ({ first, last }: DayRange, today: Day) =>
      `${dayAndMonth(first)} – ${isSameYear(last, today) ? dayAndMonth(last) : dateWithYear(last)}`,
    relativeDay(day: Day, today: Day): string {
      if (day === today) return 'Today';
      const distance = daysBetween(today, day);
      if (distance === 1) return 'Tomorrow';
      if (distance === -1) return 'Yesterday';
      if (distance < 0 && distance >= -30) return `${-distance} days ago`;
      return distance > 0 && distance < 7 ? weekdayName(day) : date(day, today);
    },
  };
}

export type Format = ReturnType<typeof createFormat>;
