import { type Day, dayOf, shiftDay, weekOf, weekdayFrom } from '../../days';
import type { Meaning } from './mention';

const WEEKDAYS = ['sun', 'mon', 'tue', 'wed', 'thu', 'fri', 'sat'];
const MONTHS = ['jan', 'feb', 'mar', 'apr', 'may', 'jun', 'jul', 'aug', 'sep', 'oct', 'nov', 'dec'];
// The longest wait for a 29 February, over a century's turn.
const LEAP_GAP_YEARS = 8;
export const [SUNDAY, MONDAY, FRIDAY, SATURDAY] = [0, 1, 5, 6];

export const weekdayIndex = (name: string) => WEEKDAYS.indexOf(name.slice(0, 3));
export const monthIndex = (name: string) => MONTHS.indexOf(name.slice(0, 3));
export const yearIn = (day: Day) => Number(day.slice(0, 4));
/** Months count from 0, and may run into later years. */
export const monthIn = (day: Day) => Number(day.slice(5, 7)) - 1;
export const dayAt = (year: number, month: number, dayOfMonth: number) =>
  dayOf(new Date(year, month, dayOfMonth, 12));

/** The next such weekday after today. */
export const upcoming = (today: Day, weekday: string) =>
  weekdayFrom(shiftDay(today, 1), weekdayIndex(weekday));

/** A spoken week runs from Monday to Sunday. */
export const inThisWeek = (today: Day, weekday: number) => weekdayFrom(weekOf(today, MONDAY).first, weekday);
export const inNextWeek = (today: Day, weekday: number) => inThisWeek(shiftDay(today, 7), weekday);

/** Undefined when the month has no such day. */
export function existingDay(year: number, month: number, dayOfMonth: number): Day | undefined {
  const day = dayAt(year, month, dayOfMonth);
  return Number(day.slice(8)) === dayOfMonth ? day : undefined;
}

function firstFrom(today: Day, tries: number, candidate: (step: number) => Day | undefined) {
  for (let step = 0; step <= tries; step += 1) {
    const day = candidate(step);
    if (day && day >= today) return day;
  }
  return undefined;
}

export const nextDayOfMonth = (today: Day, dayOfMonth: number) =>
  firstFrom(today, 2, (months) => existingDay(yearIn(today), monthIn(today) + months, dayOfMonth));

export const nextDayOfYear = (today: Day, month: number, dayOfMonth: number) =>
  firstFrom(today, LEAP_GAP_YEARS, (years) => existingDay(yearIn(today) + years, month, dayOfMonth));

export const dayIfAny = (day: Day | undefined): Meaning =>
  day ? { kind: 'day', day } : { kind: 'unreadDay' };
