import { withCommas } from '@/domain/validation';
import { TaskBrowser } from '@/modules/tasks/list/TaskBrowser';
import { useAppSelector } from '@/store/hooks';
import { selectOpenGroups } from '@/store/selectors/tasks';
import { TabScreen } from './TabScreen';

export function TasksScreen() {
  const open = useAppSelector((state) =>
    Object.values(selectOpenGroups(state)).reduce((sum, { length }) => sum + length, 0),
  );
  return (
    <TabScreen kicker={`${withCommas(open)} open`} title="Tasks">
      <TaskBrowser />
    </TabScreen>
  );
}
