import '@/testing/fakeClock';
import { KEEP_GOING } from '@/domain/alerts/plan';
import { BLANK_TASK } from '@/domain/tasks/draft';
import { memoryScheduler } from '@/testing/memoryScheduler';
import { failing, memoryStorage } from '@/testing/memoryStorage';
import { pass, startPlanner } from '@/testing/planner';
import { aBlock, aHabit, aReminder, aTask, at, format, repeating, stamp } from '@/testing/records';
import { deleteAllData } from '../commands/backup';
import { removeTasks } from '../commands/bin';
import { checkHabit } from '../commands/habits';
import { rescheduleTasks } from '../commands/moves';
import { saveForm } from '../commands/saving';
import { setPreference } from '../commands/settings';
import { addTasks, markTask } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { selectAlertTrouble } from '../selectors/alerts';

const MINUTE = 60_000;
const held = ({ alerts }) =>
  alerts.held().map(({ title, fireAt }) => `${title} ${new Date(fireAt).getDate()} ${format.timeAt(fireAt)}`);
const capturing = (title, time) => addTasks([{ ...BLANK_TASK, title, day: '2027-03-10', time }]);
const slow = (wanted) => (operation) => operation === wanted && new Promise((done) => setTimeout(done, 500));
const withDevice = (fields) => Object.assign(memoryScheduler(), fields);

test('a task rings at its time less the offset; all day counts from 09:00; the past is skipped', async () => {
  const tasks = [
    aReminder('Hour before', '2027-03-10T17:00', { reminderOffsetMin: 60 }),
    aTask('All day', { dueAt: '2027-03-15', reminderOffsetMin: 1440 }),
    aReminder('Past', '2027-03-10T10:05', { reminderOffsetMin: 10 }),
    aReminder('No reminder', '2027-03-10T18:00', { reminderOffsetMin: null }),
  ];
  const planner = await startPlanner({ data: { tasks } });
  expect(held(planner)).toEqual(['Hour before 10 16:00', 'All day 14 09:00']);
  expect(planner.alerts.held()[0].body).toBe('Due: Today 17:00');
  expect(planner.data.scheduledAlerts).toMatchObject([
    {
      ownerType: 'task',
      ownerId: tasks[0].id,
      fireAt: '2027-03-10T16:00:00-05:00',
      osNotificationId: planner.alerts.held()[0].id,
    },
    { ownerId: tasks[1].id },
  ]);
});

test('a task swiped done while its alert is being scheduled does not ring; undo gives exactly one', async () => {
  const planner = await startPlanner({ data: {} });
  planner.alerts.before = slow('schedule');
  await planner.run(capturing('Post parcel', '17:00'));
  await planner.run(markTask(planner.data.tasks[0].id, true));
  await pass(2000);
  expect(held(planner)).toEqual([]);
  await planner.run(undoLast());
  await pass(2000);
  expect(held(planner)).toEqual(['Post parcel 10 17:00']);
});

test('five quick edits and three relaunches leave one alert', async () => {
  const task = aReminder('Call', '2027-03-10T11:00');
  const planner = await startPlanner({ data: { tasks: [task] } });
  planner.alerts.before = slow('schedule');
  for (const hour of [12, 13, 14, 15, 16]) {
    await planner.run(
      saveForm('tasks/edited', {
        tasks: { patch: [{ id: task.id, dueAt: stamp(`2027-03-10T${hour}:00`) }] },
      }),
    );
  }
  for (let count = 0; count < 3; count += 1) {
    await pass(2000);
    await planner.relaunch();
  }
  await pass(2000);
  expect(held(planner)).toEqual(['Call 10 16:00']);
});

test('a launch arms every alert again, and later runs only what changed', async () => {
  const planner = await startPlanner({ data: { tasks: [aReminder('One', '2027-03-10T11:00')] } });
  const calls = [];
  planner.alerts.before = (operation) => operation === 'schedule' && calls.push(operation);
  await planner.relaunch();
  await planner.run(capturing('No time', null));
  expect(calls).toHaveLength(1);
});

test('a snooze survives opening the app, and rings once', async () => {
  const planner = await startPlanner({ data: { tasks: [aReminder('Stretch', '2027-03-10T10:01')] } });
  await pass(MINUTE);
  planner.alerts.tap(planner.alerts.onScreen()[0], 'snooze');
  await pass(2 * MINUTE);
  await planner.relaunch();
  expect(held(planner)).toEqual(['Stretch 10 10:11']);
  await pass(30 * MINUTE);
  expect(planner.alerts.rung.map(({ fireAt }) => format.timeAt(fireAt))).toEqual(['10:01', '10:11']);
});

test('Done on the notification with the app closed counts once, and a later reopen stays open', async () => {
  const task = aReminder('Stretch', '2027-03-10T10:01');
  const planner = await startPlanner({ data: { tasks: [task] } });
  planner.kill();
  await pass(MINUTE);
  planner.alerts.tap(planner.alerts.onScreen()[0], 'done');
  await planner.relaunch();
  await pass(MINUTE);
  await planner.relaunch();
  expect(planner.data.tasks[0]).toMatchObject({ status: 'done', completedAt: stamp('2027-03-10T10:01') });
  await planner.run(markTask(task.id, false));
  await planner.relaunch();
  expect(planner.data.tasks[0].status).toBe('open');
});

test.each([
  ['done', (task) => markTask(task.id, true)],
  ['delete', (task) => removeTasks([task])],
])('%s dismisses an alert that has arrived', async (_name, action) => {
  const tasks = [aReminder('Gone', '2027-03-10T10:01'), aReminder('Stays', '2027-03-10T10:01')];
  const planner = await startPlanner({ data: { tasks } });
  await pass(5 * MINUTE);
  await planner.run(action(tasks[0]));
  expect(planner.alerts.onScreen().map(({ title }) => title)).toEqual(['Stays']);
});

test('an alert that is late is left to arrive, unless its task is done', async () => {
  const task = aReminder('Dozing', '2027-03-10T10:01');
  const planner = await startPlanner({ data: { tasks: [task] }, alerts: withDevice({ isLate: true }) });
  await planner.awayUntil('2027-03-10T10:03');
  expect(held(planner)).toEqual(['Dozing 10 10:01']);
  await planner.run(markTask(task.id, true));
  expect(held(planner)).toEqual([]);
});

// Android shows only 50 for an app, so the last may never be seen.
test('the next 60 are held, the 40th and the last ask for the app, and the window refills as they ring', async () => {
  const tasks = Array.from({ length: 62 }, (_, index) =>
    aTask(`T${index}`, {
      dueAt: new Date(at('2027-03-10T11:00') + index * MINUTE).toISOString(),
      reminderOffsetMin: 0,
    }),
  );
  const planner = await startPlanner({ data: { tasks } });
  const asking = () =>
    planner.alerts
      .held()
      .filter(({ body }) => body.includes(KEEP_GOING))
      .map(({ title }) => title);
  expect([held(planner).length, asking()]).toEqual([60, ['T39', 'T59']]);
  await pass(60 * MINUTE);
  expect([held(planner).length, asking()]).toEqual([60, ['T40', 'T60']]);
  await pass(MINUTE);
  expect([held(planner).length, asking()]).toEqual([60, []]);
});

test('moving all overdue tasks moves their alerts, and one Undo restores all', async () => {
  const tasks = [1, 2, 3, 4, 5, 6, 7].map((day) => aReminder(`T${day}`, `2027-03-0${day}T1${day}:00`));
  const planner = await startPlanner({ data: { tasks } });
  await planner.run(rescheduleTasks(tasks, '2027-03-10'));
  expect(held(planner)).toEqual(tasks.map(({ title }, index) => `${title} 10 1${index + 1}:00`));
  await planner.run(undoLast());
  expect([planner.data.tasks, held(planner)]).toEqual([tasks, []]);
});

test('a series rings at the same wall-clock time across a clock change, skipping its exceptions', async () => {
  const series = {
    ...repeating('daily', { until: '2027-03-15' }),
    exceptions: ['2027-03-12'],
    reminderOffsetMin: 10,
  };
  const planner = await startPlanner({
    data: { blocks: [aBlock('Plan', '2027-03-01T08:00', '2027-03-01T08:30', series)] },
  });
  expect(held(planner)).toEqual([11, 13, 14, 15].map((day) => `Plan ${day} 07:50`));
});

test('a habit checked today does not ring today', async () => {
  const habit = aHabit('Read', { reminderTime: '20:00', days: [3, 5] });
  const planner = await startPlanner({
    data: { habits: [habit, aHabit('Shelved', { reminderTime: '19:00', archived: true })] },
  });
  expect(held(planner).slice(0, 2)).toEqual(['Read 10 20:00', 'Read 12 20:00']);
  await planner.run(checkHabit(habit.id, '2027-03-10', true));
  expect(held(planner).slice(0, 2)).toEqual(['Read 12 20:00', 'Read 17 20:00']);
});

test('each toggle silences its own kind, and Delete all data silences everything', async () => {
  const planner = await startPlanner({
    data: {
      tasks: [aReminder('Task', '2027-03-10T11:00')],
      blocks: [aBlock('Block', '2027-03-10T12:00', '2027-03-10T13:00', { reminderOffsetMin: 0 })],
      habits: [aHabit('Habit', { reminderTime: '20:00' })],
    },
  });
  const kinds = () => [...new Set(planner.alerts.held().map(({ ownerType }) => ownerType))];
  for (const [toggle, left] of Object.entries({
    notifyTasks: ['block', 'habit'],
    notifyBlocks: ['task', 'habit'],
    notifyHabits: ['task', 'block'],
    notifyEnabled: [],
  })) {
    await planner.run(setPreference({ [toggle]: false }));
    expect(kinds()).toEqual(left);
    await planner.run(setPreference({ [toggle]: true }));
  }
  await planner.run(deleteAllData());
  expect([kinds(), planner.data.scheduledAlerts]).toEqual([[], []]);
});

test('a store that will not load cancels nothing', async () => {
  const { alerts, storage, kill } = await startPlanner({
    data: { tasks: [aReminder('Kept', '2027-03-10T11:00')] },
  });
  kill();
  const planner = await startPlanner({
    alerts,
    storage: Object.assign(memoryStorage(storage.rows), { before: failing('read') }),
  });
  expect(held(planner)).toEqual(['Kept 10 11:00']);
});

describe('permission and failure', () => {
  test('after Skip, the first reminder asks once, without holding up the save', async () => {
    const planner = await startPlanner({
      data: {},
      alerts: withDevice({ state: 'undetermined', before: slow('requestPermission') }),
    });
    await planner.run(capturing('No reminder', null));
    expect(selectAlertTrouble(planner.state)).toBeNull();
    expect(await planner.run(capturing('Call', '17:00'))).toBeNull();
    expect(selectAlertTrouble(planner.state)).toBe('notAllowedYet');
    await pass(1000);
    expect([planner.alerts.timesAsked, held(planner), selectAlertTrouble(planner.state)]).toEqual([
      1,
      ['Call 10 17:00'],
      null,
    ]);
  });

  test('a prompt that was waved away does not come back by itself', async () => {
    const planner = await startPlanner({
      data: {},
      alerts: withDevice({ state: 'undetermined', answer: 'undetermined' }),
    });
    await planner.run(capturing('One', '17:00'));
    await planner.relaunch();
    await planner.run(capturing('Two', '18:00'));
    expect([planner.alerts.timesAsked, selectAlertTrouble(planner.state)]).toEqual([1, 'notAllowedYet']);
  });

  test('permission given in the system settings takes effect on return', async () => {
    const planner = await startPlanner({
      data: { tasks: [aReminder('Call', '2027-03-10T17:00')] },
      alerts: withDevice({ state: 'denied' }),
    });
    expect([held(planner), selectAlertTrouble(planner.state)]).toEqual([[], 'denied']);
    planner.alerts.state = 'granted';
    await planner.awayUntil('2027-03-10T10:01');
    expect([held(planner), selectAlertTrouble(planner.state)]).toEqual([['Call 10 17:00'], null]);
  });

  test.each(['schedule', 'pending', 'permission'])(
    'a failing %s keeps the task, shows the banner, and is tried again',
    async (operation) => {
      const planner = await startPlanner({ data: {} });
      planner.alerts.before = failing(operation);
      expect(await planner.run(capturing('Call', '17:00'))).toBeNull();
      expect(selectAlertTrouble(planner.state)).toBe('failed');
      planner.alerts.before = () => undefined;
      await pass(MINUTE);
      expect([held(planner), selectAlertTrouble(planner.state)]).toEqual([['Call 10 17:00'], null]);
    },
  );

  test('a disk that refuses the record of alerts is not hammered', async () => {
    const planner = await startPlanner({ data: { tasks: [aReminder('Call', '2027-03-10T10:01')] } });
    const before = jest.fn(failing('write'));
    planner.storage.before = before;
    await pass(5 * MINUTE);
    expect(before).toHaveBeenCalledTimes(1);
  });
});
