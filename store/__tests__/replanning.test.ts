import '@/testing/fakeClock';
import { planDay } from '@/domain/plan/planDay';
import { describeWarning } from '@/domain/today/wording';
import { startPlanner } from '@/testing/planner';
import { aBlock, aTask, committed, dataWith, format, stamp } from '@/testing/records';
import { postponeTask, rescheduleTasks } from '../commands/moves';
import { acceptPlan } from '../commands/plan';
import { undoLast } from '../commands/undo';
import { selectAgenda, selectOutlook } from '../selectors/plan';

const [TODAY, TOMORROW] = ['2027-03-10', '2027-03-11'];

async function withPlan(task, day) {
  const planner = await startPlanner({ data: { tasks: [task] } });
  await accept(planner, day);
  expect(planner.data.blocks).toHaveLength(1);
  return planner;
}

function accept(planner, day) {
  const request = { day, now: Date.now() };
  return planner.run(acceptPlan(request, planDay(selectAgenda(planner.state), request)));
}

test('after accepting twice, Undo still takes the plan back', async () => {
  const planner = await withPlan(aTask('Essay', { dueAt: TODAY, estimateMin: 60 }), TODAY);
  await accept(planner, TODAY);
  await planner.run(undoLast());
  expect(planner.data.blocks).toEqual([]);
});

test('a task brought forward gives up tomorrow’s block, and counts as work for today', async () => {
  const task = aTask('Essay', { dueAt: TOMORROW, estimateMin: 60 });
  const planner = await withPlan(task, TOMORROW);
  await planner.run(rescheduleTasks([task], TODAY));
  expect(planner.data.blocks).toEqual([]);
  expect(selectOutlook(planner.state).workMin).toBe(60);
});

test('a task put off until later today gives up its block', async () => {
  const task = aTask('Essay', { dueAt: TODAY, estimateMin: 60 });
  const planner = await withPlan(task, TODAY);
  await planner.run(postponeTask(task, '15:00'));
  expect(planner.data.blocks).toEqual([]);
});

test('a deadline at risk has the same reason once tomorrow is planned', async () => {
  const task = aTask('Thesis', { dueAt: TOMORROW, isDeadline: true, estimateMin: 20 * 60 });
  const planner = await withPlan(task, TOMORROW);
  const [warning] = selectOutlook(planner.state).warnings;
  expect(describeWarning(warning, TODAY, format).reason).toBe(
    '20 h of work, due tomorrow. Only 17 h is free for it.',
  );
});

test.each([
  [{ title: 'Thesis' }, ['Thesis', 'Thesis', 'Mine']],
  [{ dueAt: stamp(`${TOMORROW}T12:00`) }, ['Essay', 'Mine']],
])('an edit of %j reaches only the planner’s blocks', (fields, titles) => {
  const task = aTask('Essay', { dueAt: '2027-03-12', isDeadline: true });
  const block = (title, hour, byPlanner) =>
    aBlock(title, `${TOMORROW}T${hour}:00`, `${TOMORROW}T${hour}:30`, { taskId: task.id, byPlanner });
  const data = dataWith({
    tasks: [task],
    blocks: [block('Essay', 10, true), block('Essay', 14, true), block('Mine', 16, false)],
  });
  const changes = { tasks: { patch: [{ id: task.id, ...fields }] } };
  expect(committed(data, changes).blocks.map(({ title }) => title)).toEqual(titles);
});
