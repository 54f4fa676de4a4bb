import { type ClockTime, DAY_MINUTES, type Day, minutesOf, weekdayOf } from '../days';
import { type Problem, weekdaysProblem } from '../validation';

export interface PlanningHours {
  planFrom: ClockTime;
  /** 00:00 is the end of the day. */
  planUntil: ClockTime;
  planDays: number[];
  /** Null where Saturday and Sunday have the same hours. */
  weekendHours: { from: ClockTime; until: ClockTime } | null;
  /** Null keeps no time for lunch. */
  lunchAt: ClockTime | null;
}

export const USUAL_LUNCH: ClockTime = '12:30';
export const USUAL_HOURS: PlanningHours = {
  planFrom: '09:00',
  planUntil: '18:00',
  planDays: [1, 2, 3, 4, 5],
  weekendHours: null,
  lunchAt: USUAL_LUNCH,
};

const SHORTEST_MIN = 15;

const minutesBetween = (from: ClockTime, until: ClockTime) => ({
  from: minutesOf(from),
  until: minutesOf(until) || DAY_MINUTES,
});

/** As minutes of the day. */
export function hoursOn({ planFrom, planUntil, weekendHours }: PlanningHours, day: Day) {
  return weekendHours && weekdayOf(day) % 6 === 0
    ? minutesBetween(weekendHours.from, weekendHours.until)
    : minutesBetween(planFrom, planUntil);
}

export const isPlanningDay = ({ planDays }: PlanningHours, day: Day) => planDays.includes(weekdayOf(day));

export function hoursProblem({ planFrom, planUntil, planDays, weekendHours }: PlanningHours): Problem {
  const isTooShort = ({ from, until }: ReturnType<typeof minutesBetween>) => until - from < SHORTEST_MIN;
  if (isTooShort(minutesBetween(planFrom, planUntil)))
    return 'Planning hours must end at least 15 minutes after they start';
  if (weekendHours && isTooShort(minutesBetween(weekendHours.from, weekendHours.until)))
    return 'Weekend hours must end at least 15 minutes after they start';
  return weekdaysProblem(planDays);
}
