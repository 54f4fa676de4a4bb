import { isOfEarlierDay } from '@/domain/plan/progress';
import { dueDayOf } from '@/domain/schedule/schedule';
import type { TaskItem } from '@/domain/today/rows';
import { TaskRow } from '@/modules/tasks/row/TaskRow';
import { SelectableContext } from '@/modules/tasks/selection/SelectableContext';
import { nudgeTask } from '@/store/commands/order';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { ClashNote } from './ClashNote';

interface Props extends Omit<TaskItem, 'type' | 'key'> {
  /** A screen reader can move an untimed row. It takes no list, so a change to another row does not redraw it. */
  canGoUp: boolean;
  canGoDown: boolean;
}

export function TodayTask({ task, block, shareMin, moment, clash, isMissed, canGoUp, canGoDown }: Props) {
  const dispatch = useAppDispatch();
  const today = useAppSelector(selectToday);
  const up = () => void dispatch(nudgeTask(task, -1));
  const down = () => void dispatch(nudgeTask(task, 1));
  return (
    // A selection acts on tasks and their work of today, so an earlier day's sitting stays out of it.
    <SelectableContext value={!block || !isOfEarlierDay(block, today)}>
      <ClashNote clash={clash} />
      <TaskRow
        {...{ task, block, shareMin, moment, isMissed }}
        showsDay={task.status === 'done' || dueDayOf(task) !== today}
        onMove={{ up: canGoUp ? up : undefined, down: canGoDown ? down : undefined }}
      />
    </SelectableContext>
  );
}
