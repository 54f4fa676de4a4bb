import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { getDaysInMonth } from 'date-fns/getDaysInMonth';
import { remembering } from './remembering';

/** A local calendar day, `YYYY-MM-DD`. Days compare correctly as strings. */
export type Day = `${number}-${number}-${number}`;
/** A wall-clock time, `HH:mm`. */
export type ClockTime = string;
/** Both ends are included. */
export interface DayRange {
  first: Day;
  last: Day;
}

export const MINUTE_MS = 60_000;
export const DAY_MINUTES = 1440;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = DAY_MINUTES * MINUTE_MS;
export const EVERY_WEEKDAY = [0, 1, 2, 3, 4, 5, 6];

export const twoDigits = (value: number) => (value < 10 ? `0${value}` : `${value}`);

export function dayOf(instant: number | Date): Day {
  const date = new Date(instant);
  return `${date.getFullYear()}-${twoDigits(date.getMonth() + 1)}-${twoDigits(date.getDate())}` as Day;
}

/** The local instant at which the wall clock shows `minutes` on `day`. Minutes may run into the next day. */
export function instantAt(day: Day, minutes = 0): number {
  return new Date(+day.slice(0, 4), +day.slice(5, 7) - 1, +day.slice(8, 10), 0, minutes).getTime();
}

// No clock change falls at noon.
const noonOf = (day: Day) => new Date(instantAt(day, 720));

/** A fifth digit would spoil the order of days. */
export const CALENDAR_END: Day = '9999-12-31';

const EPOCH: Day = '1970-01-01';
const EPOCH_WEEKDAY = 4;

// Days are counted all the time and are the same in every zone, so each is worked out once.
const numberOfDay = remembering((day: Day) => differenceInCalendarDays(noonOf(day), noonOf(EPOCH)));
const dayOfNumber = remembering((count: number) => {
  const date = addDays(noonOf(EPOCH), count);
  return date.getFullYear() > 9999 ? CALENDAR_END : dayOf(date);
});

export const shiftDay = (day: Day, count: number) => dayOfNumber(numberOfDay(day) + count);
export const daysBetween = (from: Day, to: Day) => numberOfDay(to) - numberOfDay(from);
/** 0 is Sunday. */
export const weekdayOf = (day: Day) => (((numberOfDay(day) + EPOCH_WEEKDAY) % 7) + 7) % 7;
/** The first day with this weekday, counting from `day` itself. */
export const weekdayFrom = (day: Day, weekday: number) => shiftDay(day, (weekday - weekdayOf(day) + 7) % 7);

export function isDay(text: string): text is Day {
  return /^\d{4}-\d\d-\d\d$/.test(text) && dayOf(noonOf(text as Day)) === text;
}

export function daysIn({ first, last }: DayRange): Day[] {
  return Array.from({ length: daysBetween(first, last) + 1 }, (_, index) => shiftDay(first, index));
}

export function weekOf(day: Day, weekStart: number): DayRange {
  const first = weekdayFrom(shiftDay(day, -6), weekStart);
  return { first, last: shiftDay(first, 6) };
}

const daysOfMonth = remembering((month: string): DayRange => {
  const first = `${month}01` as Day;
  return { first, last: `${month}${getDaysInMonth(noonOf(first))}` as Day };
});

export const monthOf = (day: Day) => daysOfMonth(day.slice(0, 8));

export const weekdaysFrom = (weekStart: number) => EVERY_WEEKDAY.map((index) => (index + weekStart) % 7);

export function minuteOfDay(instant: number | Date): number {
  const date = new Date(instant);
  return date.getHours() * 60 + date.getMinutes();
}

export const minutesOf = (time: ClockTime) => +time.slice(0, 2) * 60 + +time.slice(3, 5);

export function clockTimeAt(minutes: number): ClockTime {
  return `${twoDigits(Math.floor(minutes / 60) % 24)}:${twoDigits(minutes % 60)}`;
}

export const clockTimeOf = (instant: number | Date) => clockTimeAt(minuteOfDay(instant));

/** Today, or tomorrow once the time has passed. */
export const nextDayWith = (time: ClockTime, now: number) =>
  shiftDay(dayOf(now), instantAt(dayOf(now), minutesOf(time)) > now ? 0 : 1);
