import '@/testing/fakeClock';
import { draftOfOccurrence } from '@/domain/blocks/draft';
import { singleOccurrence } from '@/domain/blocks/recurrence';
import { firstFreeSpan } from '@/domain/plan/firstSlot';
import { waitingIn } from '@/domain/plan/waiting';
import { startPlanner } from '@/testing/planner';
import {
  aBlock,
  aReminder,
  aSeries,
  aSession,
  at,
  dataWith,
  format,
  repeating,
  stamp,
} from '@/testing/records';
import { FRI, THU, WED, plannerAt } from '@/testing/schedules';
import { purgeDeleted, removeTasks } from '../commands/bin';
import { saveBlock } from '../commands/blocks';
import { rescheduleTasks } from '../commands/moves';
import { orderTasks } from '../commands/order';
import { completeTasks } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { accept, deadline, meeting, outlook, planned, propose, todo } from './planning';

test('order, then priority, decides; long work waits for a long gap, and short work fills the others', async () => {
  const tasks = [
    todo('Low', 30),
    todo('Call', null, { priority: 2 }),
    todo('High', 90, { priority: 3 }),
    todo('Mine', 20),
    todo('Later', 30, { dueAt: THU }),
  ];
  const planner = await startPlanner({
    data: {
      tasks: [...tasks, aReminder('Dentist', `${WED}T13:00`, { estimateMin: 45 })],
      blocks: [meeting(WED, '11:00', '11:50')],
    },
  });
  await planner.run(orderTasks([tasks[3], tasks[2], tasks[1], tasks[0]]));
  await accept(planner);
  expect(planned(planner)).toEqual([
    '10:00-10:20 Mine',
    '10:20-10:35 Call',
    '11:50-12:20 Low',
    '13:45-15:15 High',
  ]);
  expect(outlook(planner)).toMatchObject({ workMin: 155, freeMin: 355, isRough: true });
  await planner.run(undoLast());
  expect(planned(planner)).toEqual([]);
});

test('what cannot wait of a deadline counts later days’ blocks, tasks and series', async () => {
  const report = deadline('Report', 12 * 60, FRI);
  const tasks = [
    report,
    todo('Errand', 60, { dueAt: THU }),
    aSeries('Standup', `${THU}T09:00`, 'day', {}, { estimateMin: 30 }),
  ];
  const planner = await startPlanner({
    data: { tasks, blocks: [meeting(WED, '15:00', '18:00', repeating('daily'))] },
  });
  // Tomorrow has 4 h 30 min for it, and Friday 5 h 30 min.
  expect([outlook(planner).jobs.get(report.id).mustMin, outlook(planner).risks]).toEqual([120, []]);
  expect(propose(planner, { leftOut: [report.id] }).atRisk).toMatchObject([{ shortMin: 120 }]);
});

test('focus time and blocks ahead are not planned again', async () => {
  const task = todo('Essay', 180);
  const focusSessions = [
    aSession(`${WED}T08:00`, 60, { taskId: task.id }),
    aSession(`${WED}T09:00`, 20, { taskId: task.id, completed: false }),
  ];
  const planner = await startPlanner({
    data: { tasks: [task], focusSessions, blocks: [meeting(WED, '16:00', '17:00', { taskId: task.id })] },
  });
  await accept(planner);
  expect(planned(planner)).toEqual(['10:00-10:40 Essay']);
});

test('a day that does not fit says by how much, and it is not the deadline that is left over', async () => {
  const tasks = [
    todo('First', 30, { priority: 3 }),
    todo('Second', 20, { priority: 2 }),
    deadline('Form', 30, WED),
  ];
  const plan = propose(await plannerAt(`${WED}T17:00`, { tasks }));
  expect(plan).toMatchObject({ missingMin: 20, atRisk: [] });
  expect(waitingIn(plan).moves).toEqual([{ task: tasks[1], day: THU }]);
});

test('running late, the day flows from now, around a block that the user edited', async () => {
  const planner = await startPlanner({
    data: { tasks: ['A', 'B', 'C'].map((title, rank) => todo(title, 30, { rank, rankedOn: WED })) },
  });
  await accept(planner);
  expect(planned(planner)).toEqual(['10:00-10:30 A', '10:30-11:00 B', '11:00-11:30 C']);
  const last = singleOccurrence(planner.data.blocks[2]);
  await planner.run(
    saveBlock(last, { ...draftOfOccurrence(last), startTime: '11:15', endTime: '11:45' }, 'all'),
  );
  await planner.awayUntil(`${WED}T10:40`);
  await accept(planner);
  expect(planned(planner)).toEqual(['10:40-11:10 A', '11:45-12:15 B']);
});

test('a plan for tomorrow takes what today has no time left for', async () => {
  const planner = await startPlanner({
    data: { tasks: [todo('Left', 60), todo('Next', 30, { dueAt: THU })] },
  });
  const titles = () => propose(planner, { day: THU }).items.map(({ task }) => task.title);
  expect(titles()).toEqual(['Next']);
  await planner.awayUntil(`${WED}T21:00`);
  expect(titles()).toEqual(['Left', 'Next']);
});

test.each([completeTasks, removeTasks])(
  '%p frees and silences a task’s blocks, and Undo brings them back',
  async (command) => {
    const task = todo('Essay', 120);
    const planner = await startPlanner({
      data: {
        tasks: [task],
        blocks: [meeting(WED, '16:00', '17:00', { taskId: task.id, reminderOffsetMin: 0 })],
      },
    });
    await accept(planner);
    const facts = () => [planned(planner).length, planner.alerts.held().length, outlook(planner).freeMin];
    await planner.run(command([task]));
    expect(facts()).toEqual([0, 0, 450]);
    await planner.run(undoLast());
    expect(facts()).toEqual([1, 1, 390]);
    await planner.run(command([task]));
    await planner.run(purgeDeleted(planner.data.deletedTasks));
    expect(planner.alerts.held()).toEqual([]);
  },
);

test('moving a deadline earlier plans it; moving it later says that the deadline changes', async () => {
  const task = deadline('Problem set', 60, stamp(`${FRI}T17:00`), { reminderOffsetMin: 60 });
  const planner = await startPlanner({ data: { tasks: [task] } });
  await planner.run(rescheduleTasks([task], WED));
  expect(planner.data.tasks).toMatchObject([{ dueAt: task.dueAt, plannedOn: WED }]);
  expect(planner.alerts.held()).toMatchObject([{ fireAt: at(`${FRI}T16:00`) }]);
  await accept(planner);
  await planner.run(rescheduleTasks(planner.data.tasks, THU));
  expect(planned(planner)).toEqual([]);
  await planner.run(rescheduleTasks(planner.data.tasks, '2027-03-15'));
  expect(planner.data.tasks).toMatchObject([
    { dueAt: stamp('2027-03-15T17:00'), plannedOn: null, isDeadline: true },
  ]);
  expect(planner.state.notices.undoSteps.at(-1).note).toBe('This changed its deadline.');
});

test('Schedule as block takes the first free slot on the task’s day', () => {
  const task = todo('Read', 60, { dueAt: THU });
  const blocks = [aBlock('Lecture', `${THU}T09:00`, `${THU}T10:10`)];
  const tasks = [task, aReminder('Call', `${THU}T10:45`)];
  const { start, end } = firstFreeSpan(dataWith({ tasks, blocks }), task, Date.now());
  expect([start, format.timeSpan(start, end)]).toEqual([at(`${THU}T11:00`), '11:00 – 12:00']);
});
