import type { Task } from '@/domain/records';
import { TaskRow } from '@/modules/tasks/row/TaskRow';
import { nudgeTask } from '@/store/commands/order';
import { useAppDispatch } from '@/store/hooks';
import { useShareMin } from './useShareMin';

interface Props {
  task: Task;
  showsDay: boolean;
  isFirst: boolean;
  isLast: boolean;
}

/** A row that a screen reader can move up and down. It takes no list, so a change to another row does not redraw it. */
export function UntimedRow({ task, showsDay, isFirst, isLast }: Props) {
  const dispatch = useAppDispatch();
  const shareMin = useShareMin(task);
  const up = () => void dispatch(nudgeTask(task, -1));
  const down = () => void dispatch(nudgeTask(task, 1));
  return (
    <TaskRow
      task={task}
      shareMin={shareMin}
      showsDay={showsDay}
      onMove={{ up: isFirst ? undefined : up, down: isLast ? undefined : down }}
    />
  );
}
