import { useNavigation } from '@react-navigation/native';
import { memo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { type SwipeAction, SwipeRow } from '@/components/swipe/SwipeRow';
import { SPACE } from '@/constants/layout';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { shiftDay } from '@/domain/days';
import type { Task } from '@/domain/records';
import { hasDeadline, workDayOf } from '@/domain/schedule/schedule';
import { rowKeyOf } from '@/domain/schedule/series';
import { removeTasks } from '@/store/commands/bin';
import { rescheduleTasks } from '@/store/commands/moves';
import { markTask } from '@/store/commands/tasks';
import { logWork, markNotDone } from '@/store/commands/work';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { editorParams } from '../editorParams';
import { useRowSelection } from '../selection/useRowSelection';
import { DeleteQuestion, isSeries } from './DeleteQuestion';
import { type RowAction, TaskCard } from './TaskCard';
import { TaskMenu } from './TaskMenu';
import { useRowPart } from './useRowPart';
import { LeftChoices } from './WorkChoices';

interface Props {
  task: Task;
  showsDay?: boolean;
  /** The row stands for this block of the task's. */
  block?: Occurrence;
  /** Or for this much of its share of today. */
  shareMin?: number;
  moment?: string;
  /** In red, as an overdue task always is. */
  isMissed?: boolean;
  /** For a list that the user can order. A direction is left out at the list's end. */
  onMove?: { up?(): void; down?(): void };
}

/** The one task row, on Today, on Tasks and in a goal. */
export const TaskRow = memo(function TaskRow({
  task,
  showsDay = true,
  block,
  shareMin,
  moment,
  isMissed,
  onMove,
}: Props) {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const tomorrow = shiftDay(useAppSelector(selectToday), 1);
  const { isSelected, toggleSelected } = useRowSelection(rowKeyOf(task));
  const isSelecting = isSelected !== null;
  // By id, since the row may be recycled for another task.
  const [opened, setOpened] = useState<{ id: string; dialog: 'menu' | 'delete' } | null>(null);
  const dialog = opened?.id === task.id ? opened.dialog : null;
  const close = () => setOpened(null);
  const openMenu = () => setOpened({ id: task.id, dialog: 'menu' });
  const isOpen = task.status === 'open';
  const rowPart = useRowPart(task, block, shareMin);
  const { part, sitting, hasPassed, asksWhatIsLeft, progress } = rowPart;
  // An errand that is not ticked is not done, and no figure waits for the answer.
  const isAsked = hasPassed && !isSelecting && (rowPart.partMin !== null || hasDeadline(task));
  const notDone = sitting && isAsked ? () => void dispatch(markNotDone(task, sitting)) : undefined;
  const toggle = () =>
    void dispatch(part ? logWork(task, part) : markTask(task.id, isOpen, task.repeat?.start));
  const edit = () => navigation.navigate('TaskEditor', editorParams(task));
  const moveToTomorrow = () => void dispatch(rescheduleTasks([task], tomorrow));
  const remove = () =>
    isSeries(task) ? setOpened({ id: task.id, dialog: 'delete' }) : void dispatch(removeTasks([task]));

  const commit: SwipeAction = isOpen
    ? { label: 'Done', icon: 'check', fill: 'doneFill', perform: toggle }
    : { label: 'Reopen', icon: 'rotate-ccw', fill: 'doneFill', perform: toggle };
  const always: SwipeAction[] = [
    { label: 'Reschedule', icon: 'calendar', fill: 'accentFill', perform: openMenu },
    { label: 'Delete', icon: 'trash-2', fill: 'dangerFill', perform: remove },
  ];
  const buttons: SwipeAction[] =
    isOpen && workDayOf(task) !== tomorrow
      ? [{ label: 'Tomorrow', icon: 'sunrise', fill: 'accentFill', perform: moveToTomorrow }, ...always]
      : always;
  const moves: RowAction[] = [
    ...(onMove?.up ? [{ label: 'Move up', perform: onMove.up }] : []),
    ...(onMove?.down ? [{ label: 'Move down', perform: onMove.down }] : []),
  ];

  return (
    <View style={styles.row}>
      <SwipeRow
        contentKey={rowKeyOf(task)}
        commit={commit}
        buttons={buttons}
        onMore={openMenu}
        isEnabled={!isSelecting}
      >
        {(isSwiped) => (
          <TaskCard
            task={task}
            showsDay={showsDay}
            part={rowPart}
            moment={moment}
            isMissed={isMissed}
            onNotDone={notDone && (() => isSwiped || notDone())}
            isSelected={isSelected}
            actions={isSelecting ? [] : [commit, ...buttons, ...moves]}
            onToggle={() => isSwiped || (isSelecting ? toggleSelected?.() : toggle())}
            onOpen={() => isSwiped || (isSelecting ? toggleSelected?.() : edit())}
            onHold={toggleSelected && (() => isSwiped || toggleSelected())}
            onMenu={() => isSwiped || openMenu()}
          />
        )}
      </SwipeRow>
      {asksWhatIsLeft && !isSelecting && (
        <View style={styles.question}>
          <LeftChoices task={task} progress={progress} perform={(command) => void dispatch(command)} />
        </View>
      )}
      {dialog === 'menu' && (
        <TaskMenu
          task={task}
          part={rowPart}
          onSelect={isSelected ? undefined : toggleSelected}
          onDelete={remove}
          onClose={close}
        />
      )}
      {dialog === 'delete' && <DeleteQuestion tasks={[task]} onClose={close} />}
    </View>
  );
});

const styles = StyleSheet.create({
  row: { paddingBottom: SPACE.sm },
  question: { paddingTop: SPACE.xs, paddingHorizontal: SPACE.md },
});
