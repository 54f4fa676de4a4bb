import '@/testing/fakeClock';
import { BLANK_TASK } from '@/domain/tasks/draft';
import { startPlanner } from '@/testing/planner';
import { aTask } from '@/testing/records';
import { setPreference } from '../commands/settings';
import { addTasks, markTask } from '../commands/tasks';

const task = aTask('Shop');

test.each([
  ['adding a task', () => addTasks([{ ...BLANK_TASK, title: 'Call' }])],
  ['finishing a task', () => markTask(task.id, true)],
  ['changing a setting', () => setPreference({ view: 'week' })],
])('the message of a failure in %s stays until a retry has worked', async (_what, command) => {
  const planner = await startPlanner({ data: { tasks: [task] } });
  let isFull = true;
  planner.storage.before = (operation) => {
    if (isFull && operation === 'write') throw new Error('disk full');
  };
  await planner.run(command());
  await planner.run(command());
  expect(planner.state.notices.failure).toMatch(/Couldn.t save/);
  isFull = false;
  expect([await planner.run(command()), planner.state.notices.failure]).toEqual([null, null]);
});
