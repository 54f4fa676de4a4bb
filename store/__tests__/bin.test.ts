import '@/testing/fakeClock';
import { draftOfTask } from '@/domain/tasks/draft';
import { startPlanner, twoTabs } from '@/testing/planner';
import { aBlock, aReminder, aTask } from '@/testing/records';
import { deleteAllData, exportData } from '../commands/backup';
import { purgeDeleted, removeTasks, restoreDeleted } from '../commands/bin';
import { saveTask, tickStep } from '../commands/tasks';
import { selectTaskGroups } from '../selectors/tasks';

const step = (id, isDone = false) => ({ id, text: id, isDone });

async function withDeleted() {
  const task = aReminder('Call', '2027-05-01T09:00', { steps: [step('a', true)] });
  const block = aBlock('Call', '2027-03-11T09:00', '2027-03-11T10:00', { taskId: task.id });
  const planner = await startPlanner({ data: { tasks: [task], blocks: [block] } });
  await planner.run(removeTasks([task]));
  return { planner, task, block };
}

test('a deleted task is silent and out of the export’s tasks, and comes back with its steps and links', async () => {
  const { planner, task, block } = await withDeleted();
  expect(planner.alerts.held()).toEqual([]);
  expect(JSON.parse(planner.store.dispatch(exportData()).text)).toMatchObject({
    tasks: [],
    deletedTasks: [task],
  });
  await planner.relaunch();
  await planner.run(restoreDeleted(planner.data.deletedTasks));
  expect(planner.data).toMatchObject({ deletedTasks: [], blocks: [block] });
  expect(planner.data.tasks).toEqual([task]);
  expect(planner.alerts.held()).toHaveLength(1);
});

const listed = (planner) => selectTaskGroups(planner.state).deleted;

test('it is listed for 30 days, and leaves the disk with its block a day after that', async () => {
  const { planner } = await withDeleted();
  await planner.awayUntil('2027-04-09T10:59');
  expect(listed(planner)).toHaveLength(1);
  await planner.awayUntil('2027-04-09T11:01');
  expect(listed(planner)).toEqual([]);
  await planner.awayUntil('2027-04-10T11:00');
  expect(planner.data.deletedTasks).toHaveLength(1);
  await planner.awayUntil('2027-04-10T11:02');
  await planner.relaunch();
  expect(planner.data).toMatchObject({ deletedTasks: [], blocks: [] });
});

test.each([
  ['once', ['2028-03-10T10:00', '2028-03-10T10:05']],
  ['twice, days apart', ['2028-03-10T10:00', '2027-03-10T10:05', '2027-03-12T10:00', '2028-03-12T10:00']],
])('a clock set a year ahead for a moment, %s, loses nothing', async (_how, times) => {
  const { planner, task } = await withDeleted();
  for (const time of times) await planner.awayUntil(time);
  await planner.awayUntil('2027-03-12T10:10');
  await planner.relaunch();
  expect(listed(planner)).toMatchObject([task]);
});

test.each([purgeDeleted, deleteAllData])('%p removes it from the disk', async (command) => {
  const { planner, task } = await withDeleted();
  await planner.run(command([task]));
  expect([...planner.storage.rows.values()].join()).not.toContain(`"${task.id}"`);
});

test('saving an editor whose task was deleted elsewhere brings the task back, once', async () => {
  const task = aTask('Old');
  const [a, b] = await twoTabs({ tasks: [task] });
  const draft = draftOfTask(task, a.data);
  await b.run(removeTasks([task]));
  await a.run(saveTask(task.id, draft, { ...draft, title: 'New' }));
  expect(a.data).toMatchObject({ tasks: [{ id: task.id, title: 'New' }], deletedTasks: [] });
});

test('an editor’s changes to steps keep the ticks and steps saved meanwhile', async () => {
  const task = aTask('Shop', { steps: [step('a'), step('b'), step('c')] });
  const planner = await startPlanner({ data: { tasks: [task] } });
  const draft = draftOfTask(task, planner.data);
  await planner.run(tickStep(task.id, step('a', true)));
  await planner.run(tickStep(task.id, step('d', true)));
  await planner.run(
    saveTask(task.id, draft, { ...draft, steps: [step('c'), step('a'), { text: ' ', isDone: false }] }),
  );
  expect(planner.data.tasks[0].steps).toEqual([step('c'), step('a', true), step('d', true)]);
});
