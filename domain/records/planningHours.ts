import { type ClockTime, minutesOf } from '../days';
import { SLOT_MINUTES } from '../slots';
import { type Problem, weekdaysProblem } from '../validation';

export interface PlanningHours {
  planFrom: ClockTime;
  planUntil: ClockTime;
  planDays: number[];
}

export const USUAL_HOURS: PlanningHours = {
  planFrom: '09:00',
  planUntil: '18:00',
  planDays: [1, 2, 3, 4, 5],
};

export function hoursProblem({ planFrom, planUntil, planDays }: PlanningHours): Problem {
  const isTooShort = minutesOf(planUntil) - minutesOf(planFrom) < SLOT_MINUTES;
  return isTooShort
    ? 'Planning hours must end at least 15 minutes after they start'
    : weekdaysProblem(planDays);
}
