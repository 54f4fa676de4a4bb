import '@/testing/fakeClock';
import { failing } from '@/testing/memoryStorage';
import { pass, startPlanner } from '@/testing/planner';
import { aReminder, aSeries, aTask, at, format, stamp } from '@/testing/records';
import { remindAgain, rescheduleTasks } from '../commands/moves';
import { undoLast } from '../commands/undo';
import { selectPassedReminders, selectWillRing } from '../selectors/alerts';
import { capture } from './planning';

const held = ({ alerts }) =>
  alerts.held().map(({ fireAt }) => `${new Date(fireAt).getDate()} ${format.timeAt(fireAt)}`);
const lastStep = ({ state }) => state.notices.undoSteps.at(-1);
const bells = ({ state, data }) => data.tasks.map((task) => selectWillRing(state, task));

test('a move that leaves a reminder in the past says so, and another offset rings', async () => {
  const task = aReminder('Hand in', '2027-03-19T09:00', { reminderOffsetMin: 1440 });
  const planner = await startPlanner({ data: { tasks: [task] } });
  await planner.run(rescheduleTasks([task], '2027-03-11'));
  expect([bells(planner), held(planner)]).toEqual([[false], []]);
  expect(lastStep(planner).note).toBe('Too late for its reminder. Ring instead:');
  await planner.run(remindAgain(selectPassedReminders(planner.state), { offsetMin: 60 }));
  expect([bells(planner), held(planner)]).toEqual([[true], ['11 08:00']]);
  expect(selectPassedReminders(planner.state)).toEqual([]);
});

test('of several moved tasks only the passed ones get a new ring, and their due times stay', async () => {
  const tasks = [
    aReminder('Early', '2027-03-09T08:00'),
    aReminder('Late', '2027-03-09T18:00'),
    aTask('Quiet', { dueAt: '2027-03-09' }),
  ];
  const planner = await startPlanner({ data: { tasks } });
  await planner.run(rescheduleTasks(tasks, '2027-03-10'));
  expect([bells(planner), lastStep(planner).note]).toEqual([
    [false, true, false],
    'Too late for 1 reminder. Ring instead:',
  ]);
  await planner.run(remindAgain(selectPassedReminders(planner.state), { at: at('2027-03-10T11:00') }));
  expect([held(planner), planner.data.tasks[0].dueAt]).toEqual([
    ['10 11:00', '10 18:00'],
    stamp('2027-03-10T08:00'),
  ]);
});

test.each([
  [aReminder('Call', '2027-03-11T09:00'), 'Removed the time and reminder.'],
  [aReminder('Call', '2027-03-11T09:00', { reminderOffsetMin: null }), 'Removed the time.'],
  [aTask('Call', { dueAt: '2027-03-11' }), undefined],
  [aSeries('Floss', '2027-03-11', 'day'), 'Removed the repeat.'],
  [aSeries('Missed, and due again today', '2027-03-09', 'day'), undefined],
])('No date says what it takes along %#', async (task, note) => {
  const planner = await startPlanner({ data: { tasks: [task] } });
  await planner.run(rescheduleTasks([task], null));
  expect(lastStep(planner).note).toBe(note);
});

test('moving a done task reopens it and says so; Undo finishes it again', async () => {
  const task = aReminder('Call', '2027-03-10T09:00', {
    status: 'done',
    completedAt: stamp('2027-03-10T09:05'),
  });
  const planner = await startPlanner({ data: { tasks: [task] } });
  await planner.run(rescheduleTasks([task], '2027-03-11'));
  expect([lastStep(planner).label, held(planner)]).toEqual([
    'Reopened, and moved to Tomorrow: “Call”',
    ['11 09:00'],
  ]);
  expect(planner.data.tasks[0]).toMatchObject({ status: 'open', completedAt: null });
  await planner.run(undoLast());
  expect(planner.data.tasks).toEqual([task]);
});

test('a moved task loses its snooze', async () => {
  const task = aReminder('Call', '2027-03-10T09:55', { snoozedUntil: stamp('2027-03-10T10:05') });
  const planner = await startPlanner({ data: { tasks: [task] } });
  await planner.run(rescheduleTasks([task], '2027-03-11'));
  expect(held(planner)).toEqual(['11 09:55']);
});

test('an alert that the device refuses to move does not ring at its old time', async () => {
  const task = aReminder('Call', '2027-03-10T17:00');
  const planner = await startPlanner({ data: { tasks: [task] } });
  planner.alerts.before = failing('schedule');
  await planner.run(rescheduleTasks([task], '2027-03-11'));
  expect([held(planner), planner.data.scheduledAlerts]).toEqual([[], []]);
});

test.each([
  [true, ['10 10:20', '10 10:25']],
  [false, []],
])('with the timer’s notifications %s, the device holds %j', async (notifyTimer, times) => {
  const timerRun = {
    ...{ phase: 'work', index: 0, paused: false, remainingMs: 0, lengthMs: 25 * 60_000 },
    ...{ startedAt: stamp('2027-03-10T09:55'), endsAt: stamp('2027-03-10T10:20') },
    ...{ sessionId: 'session', taskId: null, blockId: null },
  };
  expect(held(await startPlanner({ data: { settings: { timerRun, notifyTimer } } }))).toEqual(times);
});

test('a bell goes when permission does', async () => {
  const planner = await startPlanner({ data: { tasks: [aReminder('Call', '2027-03-10T17:00')] } });
  expect(bells(planner)).toEqual([true]);
  planner.alerts.state = 'denied';
  await planner.awayUntil('2027-03-10T10:01');
  expect(bells(planner)).toEqual([false]);
});

test('only the reminder that the device refuses loses its bell, until it is taken', async () => {
  const tasks = [aReminder('Taken', '2027-03-10T16:00'), aReminder('Refused', '2027-03-10T17:00')];
  const planner = await startPlanner({ data: { tasks } });
  planner.alerts.before = failing('schedule');
  await planner.run(rescheduleTasks([tasks[1]], '2027-03-11'));
  expect(bells(planner)).toEqual([true, false]);
  planner.alerts.before = () => undefined;
  await planner.awayUntil('2027-03-10T10:01');
  expect(bells(planner)).toEqual([true, true]);
});

test('a deadline for today that is added after its ring has no bell, even within that minute', async () => {
  const planner = await startPlanner();
  await pass(20_000);
  await capture(planner, 'Pay tax due today');
  expect([bells(planner), held(planner)]).toEqual([[false], []]);
});
