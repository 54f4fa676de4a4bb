import { Button } from '@/components/controls/Button';
import type { Task } from '@/domain/records';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { rescheduleTasks } from '@/store/commands/moves';

export function MoveOverdueButton({ tasks }: { tasks: readonly Task[] }) {
  const dispatch = useAppDispatch();
  const today = useAppSelector(selectToday);
  return (
    <Button
      kind="quiet"
      label="Move all to today"
      onPress={() => void dispatch(rescheduleTasks(tasks, today))}
    />
  );
}
