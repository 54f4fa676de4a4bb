import '@/testing/fakeClock';
import { NO_SCREENS } from '@/services/openScreens';
import { pass, startPlanner } from '@/testing/planner';
import { aTask } from '@/testing/records';
import { deleteAllData } from '../commands/backup';
import { markTask } from '../commands/tasks';
import { captureTyped } from '../slices/capture';

const editing = (title) => ({
  screens: [{ key: 'k', name: 'GoalEditor', form: { opened: { title: '' }, draft: { title } } }],
  hasUnsavedChanges: true,
  isComplete: true,
});

async function travel(planner) {
  planner.timeZone.mockReturnValue('there');
  await planner.awayUntil('2027-03-10T15:00');
  await pass(2000);
}

test('the app restarts when it comes back in another zone, and only then', async () => {
  const planner = await startPlanner({ data: {} });
  await planner.awayUntil('2027-03-10T12:00');
  await pass(2000);
  expect(planner.restartApp).not.toHaveBeenCalled();
  await travel(planner);
  expect(planner.restartApp).toHaveBeenCalledTimes(1);
});

test('the restart waits for a write, and for one that begins meanwhile', async () => {
  const tasks = [aTask('One'), aTask('Two')];
  const planner = await startPlanner({ data: { tasks } });
  const releases = [];
  planner.storage.before = (operation) => operation === 'write' && new Promise((go) => releases.push(go));
  void planner.store.dispatch(markTask(tasks[0].id, true));
  await travel(planner);
  expect(planner.restartApp).not.toHaveBeenCalled();
  void planner.store.dispatch(markTask(tasks[1].id, true));
  for (const restarts of [0, 1]) {
    releases.shift()();
    await pass(2000);
    expect(planner.restartApp).toHaveBeenCalledTimes(restarts);
  }
});

test('what is typed while the stash is written is carried too, and only once', async () => {
  const planner = await startPlanner({ data: {} });
  planner.stash.write.mockImplementationOnce(async () => void planner.store.dispatch(captureTyped('Late')));
  await travel(planner);
  await planner.relaunch();
  expect(planner.state.capture.entry.text).toBe('Late');
  await planner.relaunch();
  expect(planner.state.capture.entry.text).toBe('');
});

test('if the stash cannot be written, the restart waits until nothing typed is open', async () => {
  const planner = await startPlanner({ data: {} });
  planner.stash.write.mockRejectedValue(new Error('disk full'));
  planner.openScreens.mockReturnValue(editing('Degree'));
  await travel(planner);
  await planner.run(captureTyped('Call'));
  planner.openScreens.mockReturnValue(NO_SCREENS);
  await pass(2000);
  expect(planner.restartApp).not.toHaveBeenCalled();
  await planner.run(captureTyped(''));
  await pass(2000);
  expect(planner.restartApp).toHaveBeenCalledTimes(1);
});

test('a stash is erased if the restart never comes', async () => {
  const planner = await startPlanner({ data: {} });
  await travel(planner);
  await pass(10_000);
  expect(await planner.stash.read()).toBeNull();
});

test('a stash that could not be erased does not outlive Delete all data', async () => {
  const planner = await startPlanner({ data: { tasks: [aTask('One')] } });
  planner.openScreens.mockReturnValue(editing('Private'));
  await travel(planner);
  planner.stash.erase.mockRejectedValueOnce(new Error('busy'));
  await planner.relaunch();
  await planner.run(deleteAllData());
  expect(await planner.stash.read()).toBeNull();
});

test.each(['{"cut', 'null', '{"screens":[]}'])('a damaged stash, %s, is dropped', async (text) => {
  const planner = await startPlanner({ data: {} });
  await planner.stash.write(text);
  await planner.relaunch();
  expect([planner.state.resume, await planner.stash.read()]).toEqual([[], null]);
});

test('the load does not wait for the stash', async () => {
  const planner = await startPlanner({ data: {} });
  planner.stash.read.mockReturnValue(new Promise(() => undefined));
  await planner.relaunch();
  expect(planner.state.loading).toBe('ready');
});
