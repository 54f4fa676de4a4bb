import '@/testing/fakeClock';
import { THU, WED, instants, nextRings } from '@/testing/schedules';
import { removeTasks } from '../commands/bin';
import { rescheduleTasks } from '../commands/moves';
import { setPreference } from '../commands/settings';
import { completeTasks } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { HOUR, accept, morningWith, planned, todo } from './planning';

const tasks = [todo('Email', 30, { priority: 3 }), todo('Read', HOUR, { priority: 2 }), todo('Write', HOUR)];
const AS_PLANNED = instants(`${WED}T09:00`, `${WED}T10:45`);

async function withPlan() {
  const planner = await morningWith(tasks);
  await accept(planner);
  expect(planned(planner)).toEqual(['09:00-09:30 Email', '09:30-10:30 Read', '10:45-11:45 Write']);
  return planner;
}

test('a sitting rings as it starts, unless it follows straight on from another, and not after Undo', async () => {
  const planner = await withPlan();
  expect(nextRings(planner)).toEqual(AS_PLANNED);
  await planner.run(undoLast());
  expect(nextRings(planner)).toEqual([]);
});

test('sittings ring under the Blocks switch', async () => {
  const planner = await withPlan();
  await planner.run(setPreference({ notifyTasks: false }));
  expect(nextRings(planner)).toEqual(AS_PLANNED);
  await planner.run(setPreference({ notifyTasks: true, notifyBlocks: false }));
  expect(nextRings(planner)).toEqual([]);
});

test.each([
  ['finished', completeTasks([tasks[0]])],
  ['deleted', removeTasks([tasks[0]])],
  ['moved', rescheduleTasks([tasks[0]], THU)],
])('a sitting rings once the one before it is %s, until Undo', async (_how, command) => {
  const planner = await withPlan();
  await planner.run(command);
  expect(nextRings(planner)).toEqual(instants(`${WED}T09:30`, `${WED}T10:45`));
  await planner.run(undoLast());
  expect(nextRings(planner)).toEqual(AS_PLANNED);
});

test('a new plan’s rings take the place of the old', async () => {
  const planner = await withPlan();
  await planner.awayUntil(`${WED}T09:18`);
  await accept(planner);
  expect(nextRings(planner)).toEqual(instants(`${WED}T09:20`, `${WED}T11:05`));
});
