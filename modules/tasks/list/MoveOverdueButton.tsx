import { Button } from '@/components/controls/Button';
import type { Task } from '@/domain/records';
import { hasDeadline } from '@/domain/schedule/schedule';
import { moveOverdueToToday } from '@/store/commands/moves';
import { useAppDispatch } from '@/store/hooks';

export function MoveOverdueButton({ tasks }: { tasks: readonly Task[] }) {
  const dispatch = useAppDispatch();
  if (tasks.every(hasDeadline)) return null;
  return (
    <Button kind="quiet" label="Move all to today" onPress={() => void dispatch(moveOverdueToToday(tasks))} />
  );
}
