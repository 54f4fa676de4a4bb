import '@/testing/fakeClock';
import { rowKeyOf } from '@/domain/schedule/series';
import { searchTasks } from '@/domain/tasks/search';
import { aSeries, aTask } from '@/testing/records';
import { FRI, TUE, WED, lastBar } from '@/testing/schedules';
import { removeTasks } from '../commands/bin';
import { rescheduleTasks } from '../commands/moves';
import { completeTasks } from '../commands/tasks';
import { selectOpenGroups, selectSelectedTasks } from '../selectors/tasks';
import { tasksSelected } from '../slices/selection';
import { morningWith } from './planning';

const tasks = ['Milk', 'Bank', 'Post'].map((title) => aTask(title));
const select = (planner, rows) => planner.run(tasksSelected(rows.map(rowKeyOf)));
const selected = ({ state }) => selectSelectedTasks(state);

test('tasks that were selected in two searches both move, and the bar counts both', async () => {
  const planner = await morningWith(tasks);
  for (const query of ['milk', 'post']) await select(planner, searchTasks(tasks, query));
  await planner.run(rescheduleTasks(selected(planner), FRI));
  expect(planner.data.tasks.map(({ dueAt }) => dueAt)).toEqual([FRI, null, FRI]);
  expect(lastBar(planner).label).toContain('2 tasks');
});

test('the selection holds a finished task, and no deleted one', async () => {
  const planner = await morningWith(tasks);
  await planner.run(completeTasks([tasks[0]]));
  await select(planner, tasks);
  await planner.run(removeTasks([tasks[1]]));
  expect(
    selected(planner)
      .map(({ title }) => title)
      .sort(),
  ).toEqual(['Milk', 'Post']);
});

test.each([
  ['overdue', TUE],
  ['today', WED],
])('of a series that is behind, the %s row is selected alone', async (group, dueAt) => {
  const planner = await morningWith([aSeries('Bins', TUE, 'day')]);
  await select(planner, selectOpenGroups(planner.state)[group]);
  expect(selected(planner)).toMatchObject([{ dueAt }]);
});
