import '@/testing/fakeClock';
import { readExport } from '@/domain/backup/readExport';
import { exportSizeProblem } from '@/domain/backup/writeExport';
import { BLANK_TASK } from '@/domain/tasks/draft';
import { startPlanner } from '@/testing/planner';
import { exportData, replaceData } from '../commands/backup';
import { purgeDeleted, removeTasks } from '../commands/bin';
import { addTasks } from '../commands/tasks';

// A thousandth of the real limits, which is still a store in pages.
jest.mock('@/domain/backup/writeExport', () => {
  const actual = jest.requireActual('@/domain/backup/writeExport');
  for (const name of Object.keys(actual.SIZE_LIMITS)) actual.SIZE_LIMITS[name] /= 1000;
  return actual;
});

const FULL = /^The planner is full/;
const add = (planner, notes = '') => planner.run(addTasks([{ ...BLANK_TASK, title: 'Task', notes }]));

async function filledWith(notes) {
  const planner = await startPlanner({ data: {} });
  let problem = null;
  while (!problem && planner.data.tasks.length < 1000) problem = await add(planner, notes);
  expect(problem).toMatch(FULL);
  return planner;
}

async function expectToRestore(planner) {
  const { text } = planner.store.dispatch(exportData());
  expect(exportSizeProblem(Buffer.byteLength(text))).toBeNull();
  const other = await startPlanner({ data: {} });
  expect(await other.run(replaceData(readExport(text).data))).toBeNull();
  await other.relaunch();
  expect([other.data.tasks, other.data.deletedTasks]).toEqual([
    planner.data.tasks,
    planner.data.deletedTasks,
  ]);
}

test.each([
  ['short tasks', ''],
  ['notes of three bytes a character', '語'.repeat(1000)],
])('a planner that is full of %s restores on another device', async (_what, notes) => {
  await expectToRestore(await filledWith(notes));
});

test('a full planner still restores once some of its tasks are in Recently deleted', async () => {
  const planner = await filledWith('');
  expect(await planner.run(removeTasks(planner.data.tasks.slice(0, 50)))).toBeNull();
  await expectToRestore(planner);
});

test('deleting, and emptying Recently deleted, makes room', async () => {
  const planner = await filledWith('');
  expect(await planner.run(removeTasks(planner.data.tasks))).toBeNull();
  expect(await add(planner)).toMatch(FULL);
  expect(await planner.run(purgeDeleted(planner.data.deletedTasks))).toBeNull();
  expect(await add(planner)).toBeNull();
});
