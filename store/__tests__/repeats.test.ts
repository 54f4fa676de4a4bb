import '@/testing/fakeClock';
import { draftOfTask } from '@/domain/tasks/draft';
import { pass, startPlanner, twoTabs } from '@/testing/planner';
import { aGoal, aSeries, at, stamp } from '@/testing/records';
import { removeTasks } from '../commands/bin';
import { postponeTask, rescheduleTasks } from '../commands/moves';
import { markTask, saveTask, skipOccurrence } from '../commands/tasks';
import { undoLast } from '../commands/undo';

const open = ({ data }) => data.tasks.filter(({ status }) => status === 'open');
const dues = (planner) => open(planner).map(({ dueAt }) => dueAt);

async function withSeries(now, ...series) {
  jest.setSystemTime(at(now));
  return startPlanner({ data: { tasks: [aSeries('Series', ...series)] } });
}
async function finishAt(planner, local = undefined) {
  if (local) await planner.awayUntil(local);
  await planner.run(markTask(open(planner)[0].id, true));
  return dues(planner);
}

test('finishing keeps the occurrence, makes the next with all that it had, and one Undo takes both back', async () => {
  const goal = aGoal('Home');
  const fields = { priority: 2, goalId: goal.id, tagIds: ['t'], notes: 'Ref 12', reminderOffsetMin: 10 };
  const task = aSeries(
    'Rent',
    '2027-03-10T17:00',
    'month',
    {},
    { ...fields, steps: [{ id: 's', text: 'Pay', isDone: true }] },
  );
  const planner = await startPlanner({
    data: { tasks: [task], goals: [goal], tags: [{ id: 't', name: 'bills' }] },
  });
  await finishAt(planner);
  expect(planner.data.tasks).toMatchObject([
    { id: task.id, status: 'done', steps: [{ isDone: true }] },
    { ...fields, dueAt: stamp('2027-04-10T17:00'), steps: [{ text: 'Pay', isDone: false }] },
  ]);
  expect(planner.state.notices.undoSteps[0].detail).toBe('Next: Sat, Apr 10');
  await planner.run(undoLast());
  expect(planner.data.tasks).toEqual([task]);
});

test('monthly on the 31st skips no month and does not drift', async () => {
  const planner = await withSeries('2027-01-31T10:00', '2027-01-31', 'month');
  expect(await finishAt(planner)).toEqual(['2027-02-28']);
  expect(await finishAt(planner, '2027-02-28T10:00')).toEqual(['2027-03-31']);
});

test.each([
  [
    '3 months after done',
    '2026-11-30T10:00',
    ['2026-11-12', 'month', { every: 3, afterDone: true }],
    '2027-02-28',
  ],
  ['daily and four days late', '2027-03-10T10:00', ['2027-03-06', 'day'], '2027-03-10'],
  [
    'daily, late, with today’s time passed',
    '2027-03-10T10:00',
    ['2027-03-06T08:00', 'day'],
    '2027-03-10T08:00',
  ],
  [
    'daily, late, with today’s time ahead',
    '2027-03-10T10:00',
    ['2027-03-06T18:00', 'day'],
    '2027-03-10T18:00',
  ],
  ['weekly and two days early', '2027-03-10T10:00', ['2027-03-12', 'week'], '2027-03-19'],
  ['the last of its count', '2027-03-10T10:00', ['2027-03-10', 'day', { count: 1 }], null],
  ['late past its end', '2027-03-10T10:00', ['2027-03-01', 'day', { until: '2027-03-05' }], null],
])('finishing one that is %s', async (_what, now, series, next) => {
  const expected = next === null ? [] : [next.length > 10 ? stamp(next) : next];
  expect(await finishAt(await withSeries(now, ...series))).toEqual(expected);
});

test('a daily reminder rings each day while it is unfinished and the app is closed', async () => {
  const planner = await withSeries('2027-03-10T10:00', '2027-03-11T08:00', 'day');
  planner.kill();
  jest.setSystemTime(at('2027-03-16T09:00'));
  expect(planner.alerts.held()).toHaveLength(54);
  expect(planner.alerts.rung.map(({ fireAt }) => fireAt)).toEqual(
    [11, 12, 13, 14, 15, 16].map((day) => at(`2027-03-${day}T08:00`)),
  );
});

test('02:30 stays 02:30 after the clock change that skips it, and after a flight', async () => {
  const planner = await withSeries('2027-03-13T10:00', '2027-03-13T02:30', 'day');
  expect(await finishAt(planner)).toEqual(['2027-03-14T03:30:00-04:00']);
  expect(await finishAt(planner, '2027-03-14T10:00')).toEqual(['2027-03-15T02:30:00-04:00']);
  setTimeZone('America/Los_Angeles');
  expect(await finishAt(planner, '2027-03-15T10:00')).toEqual(['2027-03-16T02:30:00-07:00']);
});

test('a snooze does not pass to the next occurrence', async () => {
  const planner = await withSeries('2027-03-10T10:00', '2027-03-10T10:01', 'day');
  await pass(90_000);
  planner.alerts.tap(planner.alerts.rung[0], 'snooze');
  await pass();
  expect(open(planner)[0].snoozedUntil).not.toBeNull();
  await finishAt(planner);
  expect(open(planner)).toMatchObject([{ snoozedUntil: null }]);
  expect(planner.alerts.held()[0].fireAt).toBe(at('2027-03-11T10:01'));
});

test('Done tapped twice on a later day’s notification finishes that day, once', async () => {
  const planner = await withSeries(
    '2027-03-10T07:00',
    '2027-03-10T08:00',
    'day',
    {},
    { reminderOffsetMin: 10 },
  );
  await planner.awayUntil('2027-03-11T07:51');
  const alert = planner.alerts.onScreen().at(-1);
  planner.alerts.tap(alert, 'done');
  planner.alerts.tap(alert, 'done');
  await pass();
  expect(dues(planner)).toEqual([stamp('2027-03-12T08:00')]);
});

test.each([
  ['finish', ({ id }) => markTask(id, true)],
  ['skip', skipOccurrence],
])('two tabs that both %s it make one next task', async (_what, command) => {
  const task = aSeries('Series', '2027-03-10', 'day');
  const [a, b] = await twoTabs({ tasks: [task] });
  await b.run(command(task));
  await a.run(command(task));
  expect(dues(a)).toEqual(['2027-03-11']);
});

test('reopening a finished occurrence makes no second series', async () => {
  const planner = await withSeries('2027-03-10T10:00', '2027-03-10', 'week');
  const [{ id }] = planner.data.tasks;
  for (const isDone of [true, false, true]) await planner.run(markTask(id, isDone));
  expect(dues(planner)).toEqual(['2027-03-17']);
});

test.each([
  ['the menu', (task) => rescheduleTasks([task], '2027-03-12')],
  ['Later today', (task) => postponeTask(task, '20:00')],
  ['the editor', (task, draft) => saveTask(task.id, draft, { ...draft, day: '2027-03-12' })],
])('moving one occurrence by %s leaves the rule alone', async (_how, move) => {
  const planner = await withSeries('2027-03-10T10:00', '2027-03-10T17:00', 'week');
  const [task] = planner.data.tasks;
  await planner.run(move(task, draftOfTask(task, planner.data)));
  expect(await finishAt(planner, '2027-03-12T21:00')).toEqual([stamp('2027-03-17T17:00')]);
});

test.each([
  ['occurrence', ['2027-03-17']],
  ['series', []],
])('deleting the %s leaves %j', async (deletion, left) => {
  const planner = await withSeries('2027-03-10T10:00', '2027-03-10', 'week');
  await planner.run(removeTasks(planner.data.tasks, deletion));
  expect(dues(planner)).toEqual(left);
  expect(planner.data.deletedTasks.map(({ repeat }) => repeat !== null)).toEqual([deletion === 'series']);
});

test('Done on a snoozed notification finishes that day too', async () => {
  const planner = await withSeries('2027-03-10T08:00', '2027-03-08', 'day', {}, { reminderOffsetMin: 0 });
  for (const [time, action] of [
    ['09:01', 'snooze'],
    ['09:12', 'done'],
  ]) {
    await planner.awayUntil(`2027-03-10T${time}`);
    planner.alerts.tap(planner.alerts.rung.at(-1), action);
    await pass();
  }
  expect(dues(planner)).toEqual(['2027-03-11']);
});
