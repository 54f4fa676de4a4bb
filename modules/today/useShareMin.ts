import type { Task } from '@/domain/records';
import { useAppSelector } from '@/store/hooks';
import { selectOutlook } from '@/store/selectors/plan';

/** The minutes of a deadline's share that its row stands for. */
export const useShareMin = (task: Task | undefined) =>
  useAppSelector((state) => task && selectOutlook(state).shares.get(task));
