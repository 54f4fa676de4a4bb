import '@/testing/fakeClock';
import { draftOfOccurrence } from '@/domain/blocks/draft';
import { singleOccurrence } from '@/domain/blocks/recurrence';
import { inOwnOrder } from '@/domain/tasks/order';
import { restOf } from '@/domain/today/rest';
import { titleOf } from '@/domain/today/sheet';
import { NOW, aBlock, aReminder, aSeries, aTask, repeating, stamp } from '@/testing/records';
import {
  FRI,
  THU,
  TUE,
  WED,
  allSeries,
  editTask,
  instants,
  lastBar,
  nextRings,
  plannerAt,
} from '@/testing/schedules';
import { purgeDeleted, removeTasks } from '../commands/bin';
import { saveBlock } from '../commands/blocks';
import { moveOverdueToToday, rescheduleTasks } from '../commands/moves';
import { orderTasks } from '../commands/order';
import { completeTasks, skipOccurrence } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { selectOutlook } from '../selectors/plan';
import { selectHeldSlices } from '../selectors/schedule';
import { selectOpenGroups } from '../selectors/tasks';
import { selectTodaySheet } from '../selectors/today';
import { progress, upNext } from './planning';

const titles = (records) => records.map(({ title }) => title);
const blockFor = (task, day, from, to, fields = {}) =>
  aBlock(task.title, `${day}T${from}`, `${day}T${to}`, { taskId: task.id, ...fields });

describe('a deleted task’s block', () => {
  async function withDeleted(day) {
    const task = aTask('Essay');
    const block = blockFor(task, day, '14:00', '15:00', { reminderOffsetMin: 0 });
    const planner = await plannerAt(NOW, { tasks: [task], blocks: [block] });
    expect(nextRings(planner)).toEqual(instants(`${day}T14:00`));
    await planner.run(removeTasks([task]));
    return { planner, block };
  }

  test('does not come back when the task is removed for good', async () => {
    const { planner } = await withDeleted(WED);
    await planner.run(purgeDeleted(planner.data.deletedTasks));
    expect([planner.data.blocks, upNext(planner), nextRings(planner)]).toEqual([[], null, []]);
  });

  test('does not come back after 30 days', async () => {
    const { planner } = await withDeleted('2027-04-12');
    for (const day of ['10', '11', '12']) {
      await planner.awayUntil(`2027-04-${day}T10:00`);
      expect([upNext(planner), nextRings(planner)]).toEqual([null, []]);
    }
    expect(planner.data).toMatchObject({ deletedTasks: [], blocks: [] });
  });

  test('is an ordinary block once it is edited into a meeting', async () => {
    const { planner, block } = await withDeleted(WED);
    const occurrence = singleOccurrence(block);
    await planner.run(
      saveBlock(occurrence, { ...draftOfOccurrence(occurrence), title: 'Sync', kind: 'meeting' }, 'all'),
    );
    expect(upNext(planner).block.block.title).toBe('Sync');
    expect(nextRings(planner)).toEqual(instants(`${WED}T14:00`));
    await planner.run(purgeDeleted(planner.data.deletedTasks));
    expect(planner.data.blocks).toMatchObject([{ title: 'Sync', kind: 'meeting', taskId: null }]);
  });
});

describe('a planner block that is under way is freed', () => {
  const underWay = (task) => blockFor(task, WED, '09:30', '11:00', { byPlanner: true });

  test.each([
    ['moved', aTask('Essay', { dueAt: WED }), (task) => rescheduleTasks([task], THU)],
    ['moved out of its series', aSeries('Essay', WED, 'week'), (task) => rescheduleTasks([task], THU)],
    ['moved onto its next occurrence', aSeries('Essay', WED, 'day'), (task) => rescheduleTasks([task], THU)],
    [
      'a deadline that is put off',
      aTask('Essay', { dueAt: FRI, isDeadline: true }),
      (task) => rescheduleTasks([task], THU),
    ],
    ['skipped', aSeries('Essay', WED, 'day'), skipOccurrence],
    ['skipped, as the last of its series', aSeries('Essay', WED, 'day', { count: 1 }), skipOccurrence],
  ])('when its task is %s, until Undo', async (_how, task, command) => {
    const block = underWay(task);
    const planner = await plannerAt(NOW, { tasks: [task], blocks: [block] });
    await planner.run(command(task));
    expect(selectHeldSlices(planner.state)).toEqual([]);
    await planner.run(undoLast());
    expect(planner.data).toMatchObject({ tasks: [task], blocks: [block] });
  });

  test('when its deadline becomes "On this day", which keeps that day’s and the user’s own', async () => {
    const task = aTask('Essay', { dueAt: FRI, isDeadline: true });
    const kept = [
      blockFor(task, FRI, '09:00', '10:00', { byPlanner: true }),
      blockFor(task, THU, '16:00', '17:00'),
    ];
    const tomorrows = blockFor(task, THU, '09:00', '10:00', { byPlanner: true });
    const planner = await plannerAt(NOW, { tasks: [task], blocks: [underWay(task), tomorrows, ...kept] });
    await editTask(planner, task, { isDeadline: false });
    expect(planner.data.blocks).toEqual(kept);
  });
});

test.each([
  ['finished', (task) => completeTasks([task])],
  ['skipped', skipOccurrence],
])('a daily block follows its daily task when today’s is %s', async (_how, command) => {
  const task = aSeries('Practise', WED, 'day');
  const block = blockFor(task, WED, '14:00', '15:00', { ...repeating('daily'), reminderOffsetMin: 0 });
  const planner = await plannerAt(NOW, { tasks: [task], blocks: [block] });
  await planner.run(command(task));
  expect(upNext(planner)).toBeNull();
  expect(progress(planner, allSeries(planner)[0]).sittings).toMatchObject([{ day: THU }]);
  expect(nextRings(planner, 2)).toEqual(instants(`${THU}T14:00`, `${FRI}T14:00`));
  await planner.run(undoLast());
  expect(planner.data.blocks).toEqual([block]);
});

test('a rename reaches the task’s blocks, except one with a name of its own', async () => {
  const task = aTask('Essay');
  const blocks = [
    blockFor(task, THU, '09:00', '10:00'),
    blockFor(task, THU, '11:00', '12:00', { title: 'Library' }),
  ];
  const planner = await plannerAt(NOW, { tasks: [task], blocks });
  await editTask(planner, task, { title: 'Thesis' });
  expect(titles(planner.data.blocks)).toEqual(['Thesis', 'Library']);
});

test('an order is for its day and the rows in it', async () => {
  const [low, medium] = [
    aTask('Low', { dueAt: WED, priority: 1 }),
    aTask('Medium', { dueAt: WED, priority: 2 }),
  ];
  const missed = aTask('Missed', { dueAt: TUE, isDeadline: true, priority: 3 });
  const planner = await plannerAt(NOW, { tasks: [low, medium, missed] });
  await planner.run(orderTasks([low, medium]));
  expect(titles(selectTodaySheet(planner.state).untimed)).toEqual(['Low', 'Medium']);
  expect(titles(inOwnOrder(planner.data.tasks, WED))).toEqual(['Missed', 'Low', 'Medium']);
  expect(titles(inOwnOrder(planner.data.tasks, THU))).toEqual(['Missed', 'Medium', 'Low']);
  await planner.run(rescheduleTasks([low, medium], '2027-03-17'));
  await planner.awayUntil('2027-03-17T10:00');
  expect(titles(selectTodaySheet(planner.state).untimed)).toEqual(['Medium', 'Low']);
});

test('moving all to today leaves a missed deadline, which changes when it is moved itself', async () => {
  const missed = aTask('Tax', { dueAt: TUE, isDeadline: true });
  const planner = await plannerAt(NOW, { tasks: [missed, aTask('Post', { dueAt: TUE })] });
  await planner.run(moveOverdueToToday(selectOpenGroups(planner.state).overdue));
  expect(planner.data.tasks).toMatchObject([missed, { title: 'Post', dueAt: WED }]);
  await planner.run(rescheduleTasks([missed], WED));
  expect(planner.data.tasks[0]).toMatchObject({ dueAt: WED, isDeadline: true });
  expect(lastBar(planner).note).toBe('This changed its deadline.');
});

test.each([WED, TUE])(
  'moving the rest to tomorrow leaves what is still ahead tonight, with tablets from %s',
  async (day) => {
    const call = aReminder('Call', `${WED}T19:00`);
    const tasks = [
      call,
      aReminder('Post', `${WED}T15:00`),
      aTask('Tidy', { dueAt: WED }),
      aSeries('Tablets', `${day}T21:00`, 'day'),
    ];
    const planner = await plannerAt(`${WED}T18:30`, { tasks });
    const { movable } = restOf(selectTodaySheet(planner.state), selectOutlook(planner.state), Date.now());
    await planner.run(rescheduleTasks(movable, THU));
    expect(planner.data.tasks.slice(0, 3)).toMatchObject([
      call,
      { dueAt: stamp(`${THU}T15:00`) },
      { dueAt: THU },
    ]);
    expect(selectTodaySheet(planner.state).entries.map(titleOf)).toEqual(['Call', 'Tablets']);
    expect(nextRings(planner, 5)).toEqual(
      instants(`${WED}T19:00`, `${WED}T21:00`, `${THU}T15:00`, `${THU}T21:00`, `${FRI}T21:00`),
    );
  },
);
