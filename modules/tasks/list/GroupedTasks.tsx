import { type ReactElement, useState } from 'react';
import { Button } from '@/components/controls/Button';
import { RowList } from '@/components/lists/RowList';
import { SectionHeader } from '@/components/lists/SectionHeader';
import type { DeletedTask } from '@/domain/records';
import {
  GROUP_TITLES,
  type GroupName,
  type TaskGroups,
  type TaskListRow,
  type Week,
  taskListRows,
} from '@/domain/tasks/listRows';
import { toggled } from '@/domain/toggle';
import { useAppSelector } from '@/store/hooks';
import { selectIsSelecting } from '@/store/slices/selection';
import { TaskRow } from '../row/TaskRow';
import { Selectable } from '../selection/Selectable';
import { SelectGroupButton } from '../selection/SelectGroupButton';
import { DayHeading, WeekDayHeading } from './DayHeading';
import { DeletedRow } from './DeletedRow';
import { LaterRow } from './LaterRow';
import { MoveOverdueButton } from './MoveOverdueButton';
import { PurgeQuestion } from './PurgeQuestion';

interface Props {
  groups: TaskGroups;
  /** Opens Done and Recently deleted too, and folds apart from the everyday list. */
  showsAll: boolean;
  header?: ReactElement;
  empty: ReactElement;
  contentKey?: string;
  week?: Week;
}

const DONE_AT_A_TIME = 100;

export function GroupedTasks({ groups, showsAll, empty, week, ...list }: Props) {
  const [folded, setFolded] = useState<Record<'everyday' | 'all', GroupName[]>>({
    everyday: ['done', 'deleted'],
    all: [],
  });
  const [doneShown, setDoneShown] = useState(DONE_AT_A_TIME);
  const [purging, setPurging] = useState<DeletedTask[] | null>(null);
  const isSelecting = useAppSelector(selectIsSelecting);
  const mode = showsAll ? 'all' : 'everyday';
  const rows = taskListRows(groups, folded[mode], doneShown, week);

  function actionFor(group: GroupName, isOpen: boolean) {
    if (isSelecting)
      return group !== 'deleted' && <SelectGroupButton name={GROUP_TITLES[group]} tasks={groups[group]} />;
    if (group === 'overdue') return <MoveOverdueButton tasks={groups.overdue} />;
    if (group !== 'deleted' || !isOpen) return null;
    return <Button kind="quiet" label="Remove all" onPress={() => setPurging(groups.deleted)} />;
  }

  function renderRow(row: TaskListRow) {
    switch (row.type) {
      case 'empty':
        return empty;
      case 'more':
        return <Button kind="quiet" label="Show older" onPress={() => setDoneShown(doneShown * 4)} />;
      case 'day':
        return <DayHeading day={row.day} />;
      case 'weekDay':
        return <WeekDayHeading day={row.day} />;
      case 'later':
        return <LaterRow task={row.task} />;
      case 'task':
        return <TaskRow task={row.task} showsDay={row.group !== 'today' && row.group !== 'upcoming'} />;
      case 'deleted':
        return <DeletedRow task={row.task} onPurge={() => setPurging([row.task])} />;
      case 'group':
        return (
          <SectionHeader
            title={GROUP_TITLES[row.group]}
            count={row.count}
            isUrgent={row.group === 'overdue'}
            fold={{
              isOpen: row.isOpen,
              onToggle: () => setFolded({ ...folded, [mode]: toggled(folded[mode], row.group) }),
            }}
            action={actionFor(row.group, row.isOpen)}
          />
        );
    }
  }

  return (
    <Selectable>
      <RowList {...list} rows={rows} renderRow={renderRow} />
      {purging && <PurgeQuestion tasks={purging} onClose={() => setPurging(null)} />}
    </Selectable>
  );
}
