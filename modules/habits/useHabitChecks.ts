import type { Day } from '@/domain/days';
import { NO_CHECKS } from '@/domain/habits/streaks';
import { haptics } from '@/services/haptics';
import { checkHabit } from '@/store/commands/habits';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectChecksByHabit } from '@/store/selectors/schedule';

export const useCheckedDays = (habitId: string) =>
  useAppSelector(selectChecksByHabit).get(habitId) ?? NO_CHECKS;

export function useSetCheck() {
  const dispatch = useAppDispatch();
  return (habitId: string, day: Day, isChecked: boolean) => {
    haptics.tick();
    void dispatch(checkHabit(habitId, day, isChecked));
  };
}
