import '@/testing/fakeClock';
import { insightsFor } from '@/domain/insights';
import { pass, startPlanner } from '@/testing/planner';
import { aBlock, aSession, aTask } from '@/testing/records';
import { purgeDeleted, removeTasks } from '../commands/bin';
import { removeLabel } from '../commands/labels';
import { saveQuietly } from '../commands/saving';
import { controlTimer, linkTimer } from '../commands/timer';

const WEEK = { first: '2027-03-08', last: '2027-03-14' };
const pie = ({ data }) =>
  insightsFor(data, WEEK, WEEK.last).focusByCategory.map(({ category, minutes }) => [
    category?.name,
    minutes,
  ]);

const [task, other] = [aTask('Read', { categoryId: 'study' }), aTask('Other')];
const [block, otherBlock] = [task, other].map(({ id }) =>
  aBlock('Block', '2027-03-10T09:00', '2027-03-10T11:00', { taskId: id }),
);
const records = {
  categories: [{ id: 'study', name: 'Study', colour: '#000' }],
  tasks: [task, other],
  blocks: [block, otherBlock],
};

test.each([
  ['by hand', (planner) => planner.run(purgeDeleted(planner.data.deletedTasks))],
  [
    'after 30 days',
    (planner) => planner.awayUntil('2027-04-20T10:00').then(() => planner.awayUntil('2027-04-21T10:00')),
  ],
])('minutes keep their category when the task is deleted, and removed for good %s', async (_how, purge) => {
  const links = [{ taskId: task.id }, { blockId: block.id }, { taskId: task.id, blockId: otherBlock.id }];
  const focusSessions = links.map((link) => aSession('2027-03-09T09:00', 25, link));
  const planner = await startPlanner({ data: { ...records, focusSessions } });
  await planner.run(removeTasks([task]));
  expect(pie(planner)).toEqual([['Study', 75]]);
  await purge(planner);
  expect([planner.data.deletedTasks, pie(planner)]).toEqual([[], [['Study', 75]]]);
  await planner.run(removeLabel('categories', 'study'));
  expect(planner.data.focusSessions.map(({ categoryId }) => categoryId)).toEqual([null, null, null]);
});

test('a round on a block keeps its category when the block is deleted', async () => {
  const planner = await startPlanner({ data: records });
  await planner.run(linkTimer({ blockId: block.id }));
  await planner.run(controlTimer('start'));
  await pass(26 * 60_000);
  await planner.run(saveQuietly('blocks/deleted', { blocks: { remove: [block.id] } }));
  expect(pie(planner)).toEqual([['Study', 25]]);
});
