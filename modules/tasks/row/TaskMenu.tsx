import { View } from 'react-native';
import { ActionTile } from '@/components/controls/ActionTile';
import { Button } from '@/components/controls/Button';
import { MenuRow } from '@/components/controls/MenuRow';
import { Dialog } from '@/components/overlay/Dialog';
import { SPACE } from '@/constants/layout';
import { minutesOf } from '@/domain/days';
import type { Task } from '@/domain/records';
import { dueOf, dueTimeOf, laterToday } from '@/domain/schedule/due';
import { hasDeadline } from '@/domain/schedule/schedule';
import { rowKeyOf } from '@/domain/schedule/series';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { postponeTask } from '@/store/commands/moves';
import type { Saving } from '@/store/commands/saving';
import { completeTasks, duplicateTask, skipOccurrence } from '@/store/commands/tasks';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { tasksDeselected } from '@/store/slices/selection';
import { useStartFocus } from '../useStartFocus';
import { isSeries } from './DeleteQuestion';
import { MoveChoices } from './MoveChoices';
import type { RowPart } from './useRowPart';
import { LeftChoices, ShareChoices } from './WorkChoices';

const SHORT_MIN = 60;

interface Props {
  task: Task;
  part: RowPart;
  onSelect?(): void;
  onDelete(): void;
  onClose(): void;
}

/** Null for a deadline, a finished task, or one that is due after that time today. */
function useLaterTime(task: Task) {
  const { now, today } = useAppSelector((state) => state.clock);
  const later = task.status === 'open' && !hasDeadline(task) ? laterToday(now) : null;
  const due = dueOf(task);
  const dueTime = due?.day === today ? dueTimeOf(due) : null;
  return later !== null && dueTime !== null && dueTime >= later ? null : later;
}

export function TaskMenu({ task, part: { progress, partMin }, onSelect, onDelete, onClose }: Props) {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const startFocus = useStartFocus();
  const later = useLaterTime(task);
  function choose(act: () => void) {
    onClose();
    act();
  }
  // The task may leave the list, and must not stay selected unseen.
  const perform = (command: Saving) =>
    choose(() => {
      dispatch(tasksDeselected([rowKeyOf(task)]));
      void dispatch(command);
    });

  const laterRow = later !== null && (
    <MenuRow
      icon="clock"
      label="Later today"
      detail={format.time(minutesOf(later))}
      onPress={() => perform(postponeTask(task, later))}
    />
  );
  // A short task that is not begun has nothing worth correcting here.
  const isLong =
    task.status === 'open' && progress.leftMin > 0 && (progress.doneMin > 0 || progress.leftMin > SHORT_MIN);
  const work = isLong && (
    <View style={styles.work}>
      <ShareChoices task={task} progress={progress} perform={perform} />
      <LeftChoices task={task} progress={progress} perform={perform} />
      {partMin !== null && (
        <MenuRow
          icon="check-circle"
          label="Finish the whole task"
          onPress={() => perform(completeTasks([task]))}
        />
      )}
    </View>
  );
  const tiles = (
    <View style={styles.tiles}>
      {onSelect && <ActionTile icon="check-square" label="Select" onPress={() => choose(onSelect)} />}
      {task.status === 'open' && (
        <ActionTile icon="play" label="Start focus" onPress={() => choose(() => startFocus(task))} />
      )}
      <ActionTile icon="copy" label="Duplicate" onPress={() => perform(duplicateTask(task))} />
      {isSeries(task) && (
        <ActionTile
          icon="corner-up-right"
          label="Skip this one"
          onPress={() => perform(skipOccurrence(task))}
        />
      )}
      <ActionTile icon="trash-2" tone="dangerText" label="Delete" onPress={() => choose(onDelete)} />
    </View>
  );
  return (
    <Dialog title={task.title} onClose={onClose}>
      <MoveChoices
        tasks={[task]}
        perform={perform}
        before={
          <>
            {work}
            {laterRow}
          </>
        }
        after={tiles}
      />
      <Button label="Cancel" onPress={onClose} />
    </Dialog>
  );
}

const useStyles = themedStyles((colours) => ({
  work: {
    gap: SPACE.xs,
    marginBottom: SPACE.xs,
    paddingBottom: SPACE.xs,
    borderBottomWidth: 1,
    borderColor: colours.border,
  },
  tiles: {
    flexDirection: 'row',
    // With large text they take a second line, and keep apart.
    flexWrap: 'wrap',
    columnGap: SPACE.sm,
    marginTop: SPACE.xs,
    marginHorizontal: -SPACE.md,
    paddingTop: SPACE.sm,
    borderTopWidth: 1,
    borderColor: colours.border,
  },
}));
