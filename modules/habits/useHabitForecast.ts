import { forecastOf } from '@/domain/alerts/forecast';
import { habitRings } from '@/domain/alerts/rings';
import type { Habit } from '@/domain/records';
import { useAppSelector } from '@/store/hooks';
import { selectRingConditions } from '@/store/selectors/alerts';
import { useCheckedDays } from './useHabitChecks';

export function useHabitForecast(habit: Habit) {
  const conditions = useAppSelector(selectRingConditions);
  const checked = useCheckedDays(habit.id);
  const rings = habitRings(habit, (day) => checked.has(day), conditions.now);
  return forecastOf('habit', rings, conditions, habit.id);
}
