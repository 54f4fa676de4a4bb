import type { Occurrence } from '@/domain/blocks/recurrence';
import { type Part, isLastPart, minutesOfPart } from '@/domain/plan/logging';
import { isUsedUp } from '@/domain/plan/progress';
import type { Task } from '@/domain/records';
import { hasDeadline } from '@/domain/schedule/schedule';
import { useAppSelector } from '@/store/hooks';
import { selectProgressOf } from '@/store/selectors/plan';

/** How much of its task a row stands for. `partMin` is null where ticking it finishes the task. */
export function useRowPart(task: Task, block: Occurrence | undefined, shareMin: number | undefined) {
  const progress = useAppSelector((state) => selectProgressOf(state)(task));
  const sitting =
    block && progress.sittings.find((one) => one.block.id === block.block.id && one.day === block.day);
  const hasPassed = useAppSelector(({ clock }) => sitting !== undefined && sitting.end <= clock.now);
  const part: Part | undefined = sitting ? { sitting } : shareMin === undefined ? undefined : { shareMin };
  return {
    ...{ progress, sitting, part, hasPassed },
    partMin: part && !isLastPart(progress, part) ? minutesOfPart(part) : null,
    asksWhatIsLeft:
      task.status === 'open' && isUsedUp(task, progress) && !(sitting?.openMin === 0 && hasDeadline(task)),
  };
}

export type RowPart = ReturnType<typeof useRowPart>;
