import '@/testing/fakeClock';
import { draftOfOccurrence } from '@/domain/blocks/draft';
import { singleOccurrence } from '@/domain/blocks/recurrence';
import { firstFreeSpan } from '@/domain/plan/firstSlot';
import { planDay } from '@/domain/plan/planDay';
import { startPlanner } from '@/testing/planner';
import {
  aBlock,
  aReminder,
  aSeries,
  aSession,
  aTask,
  at,
  dataWith,
  format,
  repeating,
  stamp,
} from '@/testing/records';
import { purgeDeleted, removeTasks } from '../commands/bin';
import { saveBlock } from '../commands/blocks';
import { rescheduleTasks } from '../commands/moves';
import { orderTasks } from '../commands/order';
import { acceptPlan } from '../commands/plan';
import { completeTasks } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { selectAgenda, selectOutlook } from '../selectors/plan';

const [TODAY, TOMORROW, FRIDAY] = ['2027-03-10', '2027-03-11', '2027-03-12'];
const todo = (title, estimateMin, fields = {}) => aTask(title, { dueAt: TODAY, estimateMin, ...fields });
const deadline = (title, estimateMin, dueAt, fields = {}) =>
  todo(title, estimateMin, { dueAt, isDeadline: true, ...fields });
const meeting = (from, to, fields = {}) => aBlock('Meeting', `${TODAY}T${from}`, `${TODAY}T${to}`, fields);

const requestFor = (options) => ({ day: TODAY, now: Date.now(), ...options });
const propose = (planner, options) => planDay(selectAgenda(planner.state), requestFor(options));
const accept = (planner, options) => planner.run(acceptPlan(requestFor(options), propose(planner, options)));
const planned = ({ data }) =>
  data.blocks
    .filter(({ byPlanner }) => byPlanner)
    .map(({ start, end, title }) => `${start.slice(11, 16)}-${end.slice(11, 16)} ${title}`)
    .sort();

test('order, then priority, decides; long work is split; a task with no estimate keeps its 15 minutes', async () => {
  const tasks = [
    todo('Low', 30),
    todo('Call', null, { priority: 2 }),
    todo('High', 90, { priority: 3 }),
    todo('Mine', 20),
    todo('Later', 30, { dueAt: TOMORROW }),
  ];
  const planner = await startPlanner({
    data: {
      tasks: [...tasks, aReminder('Lunch', `${TODAY}T13:00`, { estimateMin: 45 })],
      blocks: [meeting('11:00', '11:50')],
    },
  });
  await planner.run(orderTasks([tasks[3], tasks[2], tasks[1], tasks[0]]));
  await accept(planner);
  expect(planned(planner)).toEqual([
    '10:00-10:30 Mine',
    '10:30-11:00 High',
    '12:00-13:00 High',
    '14:00-14:30 Low',
  ]);
  expect(selectOutlook(planner.state)).toMatchObject({ workMin: 165, freeMin: 375, isRough: true });
  await planner.run(undoLast());
  expect(planned(planner)).toEqual([]);
});

test('a deadline gets what cannot wait, counting later days’ blocks, tasks and series; spare time is offered', async () => {
  const report = deadline('Report', 12 * 60, FRIDAY);
  const tasks = [
    report,
    todo('Errand', 60, { dueAt: TOMORROW }),
    aSeries('Standup', `${TOMORROW}T09:00`, 'day', {}, { estimateMin: 30 }),
  ];
  const planner = await startPlanner({
    data: { tasks, blocks: [meeting('15:00', '18:00', repeating('daily'))] },
  });
  expect(selectOutlook(planner.state).warnings).toEqual([
    { task: report, workMin: 720, todayMin: 120, shortMin: 0 },
  ]);
  expect(propose(planner).spare).toEqual({ task: report, minutes: 180 });
  await accept(planner);
  expect([planned(planner), selectOutlook(planner.state).warnings]).toEqual([['10:00-12:00 Report'], []]);
  expect(propose(planner, { leftOut: [report.id] }).atRisk).toMatchObject([{ shortMin: 120 }]);
});

test('finished focus time and blocks ahead are not planned again', async () => {
  const task = todo('Essay', 180);
  const focusSessions = [
    aSession(`${TODAY}T08:00`, 60, { taskId: task.id }),
    aSession(`${TODAY}T09:00`, 20, { taskId: task.id, completed: false }),
  ];
  const planner = await startPlanner({
    data: { tasks: [task], focusSessions, blocks: [meeting('16:00', '17:00', { taskId: task.id })] },
  });
  await accept(planner);
  expect(planned(planner)).toEqual(['10:00-11:00 Essay']);
});

test('a day that does not fit says by how much and what can wait, which is never a deadline', async () => {
  const tasks = [todo('Big', 420, { priority: 3 }), deadline('Form', 60, TODAY), todo('Small', 45)];
  const planner = await startPlanner({ data: { tasks } });
  expect(propose(planner)).toMatchObject({ missingMin: 45, canWait: [tasks[2]], atRisk: [] });
});

test('running late, the day flows from now, around a block that the user edited', async () => {
  const planner = await startPlanner({
    data: { tasks: ['A', 'B', 'C'].map((title, rank) => todo(title, 60, { rank })) },
  });
  await accept(planner);
  await planner.awayUntil(`${TODAY}T10:20`);
  await accept(planner);
  expect(planned(planner)).toEqual(['10:00-11:00 A', '11:00-12:00 B', '12:00-13:00 C']);
  const last = singleOccurrence(planner.data.blocks[2]);
  await planner.run(
    saveBlock(last, { ...draftOfOccurrence(last), startTime: '12:30', endTime: '13:30' }, 'all'),
  );
  await planner.awayUntil(`${TODAY}T11:20`);
  await accept(planner);
  expect(planned(planner)).toEqual(['10:00-11:00 A', '11:30-12:30 A', '13:30-14:30 B']);
});

test('a plan for tomorrow takes what today has no time left for', async () => {
  const planner = await startPlanner({
    data: { tasks: [todo('Left', 60), todo('Next', 30, { dueAt: TOMORROW })] },
  });
  const titles = () => propose(planner, { day: TOMORROW }).items.map(({ task }) => task.title);
  expect(titles()).toEqual(['Next']);
  await planner.awayUntil(`${TODAY}T21:00`);
  expect(titles()).toEqual(['Left', 'Next']);
});

test.each([completeTasks, removeTasks])(
  '%p frees and silences a task’s blocks, and Undo brings them back',
  async (command) => {
    const task = todo('Essay', 120);
    const planner = await startPlanner({
      data: { tasks: [task], blocks: [meeting('16:00', '17:00', { taskId: task.id, reminderOffsetMin: 0 })] },
    });
    await accept(planner);
    const facts = () => [
      planned(planner).length,
      planner.alerts.held().length,
      selectOutlook(planner.state).freeMin,
    ];
    await planner.run(command([task]));
    expect(facts()).toEqual([0, 0, 480]);
    await planner.run(undoLast());
    expect(facts()).toEqual([1, 1, 420]);
    await planner.run(command([task]));
    await planner.run(purgeDeleted(planner.data.deletedTasks));
    expect(planner.alerts.held()).toEqual([]);
  },
);

test('moving a deadline earlier plans it; moving it later says that the deadline changes', async () => {
  const task = deadline('Problem set', 60, stamp(`${FRIDAY}T17:00`), { reminderOffsetMin: 60 });
  const planner = await startPlanner({ data: { tasks: [task] } });
  await planner.run(rescheduleTasks([task], TODAY));
  expect(planner.data.tasks).toMatchObject([{ dueAt: task.dueAt, plannedOn: TODAY }]);
  expect(planner.alerts.held()).toMatchObject([{ fireAt: at(`${FRIDAY}T16:00`) }]);
  await accept(planner);
  await planner.run(rescheduleTasks(planner.data.tasks, TOMORROW));
  expect(planned(planner)).toEqual([]);
  await planner.run(rescheduleTasks(planner.data.tasks, '2027-03-15'));
  expect(planner.data.tasks).toMatchObject([
    { dueAt: stamp('2027-03-15T17:00'), plannedOn: null, isDeadline: true },
  ]);
  expect(planner.state.notices.undoSteps.at(-1).note).toBe('This changed its deadline.');
});

test('the hour that the clocks skip or repeat counts as it really passes', async () => {
  const settings = { planFrom: '01:00', planUntil: '04:00' };
  const planner = await startPlanner({ data: { settings } });
  const freeOn = async (day) => {
    await planner.awayUntil(`${day}T00:00`);
    return propose(planner, { day }).freeMin;
  };
  expect([await freeOn('2027-03-14'), await freeOn('2027-11-07')]).toEqual([120, 240]);
});

test('Schedule as block takes the first free slot on the task’s day', () => {
  const task = todo('Read', 60, { dueAt: TOMORROW });
  const blocks = [aBlock('Lecture', `${TOMORROW}T09:00`, `${TOMORROW}T10:10`)];
  const tasks = [task, aReminder('Call', `${TOMORROW}T10:45`)];
  const { start, end } = firstFreeSpan(dataWith({ tasks, blocks }), task, Date.now());
  expect([start, format.timeSpan(start, end)]).toEqual([at(`${TOMORROW}T11:00`), '11:00 – 12:00']);
});
