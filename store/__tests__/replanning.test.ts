import '@/testing/fakeClock';
import { isSaved } from '@/domain/plan/accept';
import { startPlanner } from '@/testing/planner';
import { aBlock, aTask, committed, dataWith, stamp } from '@/testing/records';
import { THU, WED, editTask, instants, nextRings, plannerAt } from '@/testing/schedules';
import { postponeTask, rescheduleTasks } from '../commands/moves';
import { undoLast } from '../commands/undo';
import {
  HOUR,
  accept,
  morningWith,
  outlook,
  planned,
  propose,
  requestOf,
  stored,
  tickSitting,
  todo,
} from './planning';

async function withPlan(task, day) {
  const planner = await startPlanner({ data: { tasks: [task] } });
  await accept(planner, { day });
  expect(planner.data.blocks).toHaveLength(1);
  return planner;
}

test('after accepting twice, Undo still takes the plan back', async () => {
  const planner = await withPlan(aTask('Essay', { dueAt: WED, estimateMin: 60 }), WED);
  await accept(planner);
  await planner.run(undoLast());
  expect(planner.data.blocks).toEqual([]);
});

test('a task brought forward gives up tomorrow’s block, and counts as work for today', async () => {
  const task = aTask('Essay', { dueAt: THU, estimateMin: 60 });
  const planner = await withPlan(task, THU);
  await planner.run(rescheduleTasks([task], WED));
  expect(planner.data.blocks).toEqual([]);
  expect(outlook(planner).workMin).toBe(60);
});

test('a task put off until later today gives up its block', async () => {
  const task = aTask('Essay', { dueAt: WED, estimateMin: 60 });
  const planner = await withPlan(task, WED);
  await planner.run(postponeTask(task, '15:00'));
  expect(planner.data.blocks).toEqual([]);
});

test('90 minutes late inside a block, the plan is not already saved, and flows from now', async () => {
  const planner = await plannerAt(`${WED}T13:00`, {
    tasks: [todo('Essay', 2 * HOUR, { priority: 3 }), todo('Email', 30)],
  });
  const isAlreadySaved = () => isSaved(propose(planner), requestOf(planner));
  await accept(planner);
  expect(isAlreadySaved()).toBe(true);
  await planner.awayUntil(`${WED}T14:30`);
  expect(isAlreadySaved()).toBe(false);
  await accept(planner);
  expect(planned(planner)).toEqual(['14:30-16:30 Essay', '16:45-17:15 Email']);
  await planner.run(undoLast());
  expect(planned(planner)).toEqual(['13:00-15:00 Essay', '15:15-15:45 Email']);
});

test.each([WED, THU])('a lower estimate cuts the plan for %s, and its rings', async (day) => {
  const task = todo('Essay', 3 * HOUR, { dueAt: day });
  const planner = await morningWith([task]);
  await accept(planner, { day });
  expect(planned(planner)).toHaveLength(2);
  await editTask(planner, stored(planner, task), { estimateMin: 45 });
  expect([planned(planner), nextRings(planner)]).toEqual([['09:00-09:45 Essay'], instants(`${day}T09:00`)]);
});

test('planning again all day leaves what was worked and the last plan, and nothing else', async () => {
  const task = todo('Essay', 3 * HOUR);
  const planner = await morningWith([task]);
  await accept(planner);
  await planner.awayUntil(`${WED}T10:30`);
  await tickSitting(planner, task);
  for (const time of ['11:00', '13:00', '14:00', '16:00']) {
    await planner.awayUntil(`${WED}T${time}`);
    await accept(planner);
  }
  expect(planned(planner)).toEqual(['09:00-10:30 Essay', '16:00-17:30 Essay']);
});

test.each([
  [{ title: 'Thesis' }, ['Thesis', 'Thesis', 'Mine']],
  [{ dueAt: stamp(`${THU}T12:00`) }, ['Essay', 'Mine']],
])('an edit of %j reaches only the planner’s blocks', (fields, titles) => {
  const task = aTask('Essay', { dueAt: '2027-03-12', isDeadline: true });
  const block = (title, hour, byPlanner) =>
    aBlock(title, `${THU}T${hour}:00`, `${THU}T${hour}:30`, { taskId: task.id, byPlanner });
  const data = dataWith({
    tasks: [task],
    blocks: [block('Essay', 10, true), block('Essay', 14, true), block('Mine', 16, false)],
  });
  const changes = { tasks: { patch: [{ id: task.id, ...fields }] } };
  expect(committed(data, changes).blocks.map(({ title }) => title)).toEqual(titles);
});
