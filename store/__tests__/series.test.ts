import '@/testing/fakeClock';
import { remediesFor } from '@/domain/alerts/remedies';
import { taskRings } from '@/domain/alerts/rings';
import { NO_LONGER_FITS } from '@/domain/write/undo';
import { failing } from '@/testing/memoryStorage';
import { pass, startPlanner, twoTabs } from '@/testing/planner';
import { NOW, aBlock, aSeries, aSession, at, stamp } from '@/testing/records';
import {
  FRI,
  MON,
  SAT,
  THU,
  TUE,
  WED,
  allSeries,
  editTask,
  instants,
  lastBar,
  nextRings,
  openTasks,
  plannerAt,
} from '@/testing/schedules';
import { postponeTask, remindAgain, rescheduleTasks } from '../commands/moves';
import { completeTasks, markTask, skipOccurrence, tickStep } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { selectProgressOf } from '../selectors/plan';
import { selectOpenGroups } from '../selectors/tasks';
import { selectTodaySheet } from '../selectors/today';
import { upNext } from './planning';

const WEEKDAYS = { weekdays: [1, 2, 3, 4, 5] };
const dues = (tasks) => tasks.map(({ dueAt }) => dueAt);
const dueToday = (planner) => dues(selectOpenGroups(planner.state).today);
const finish = (planner) => planner.run(completeTasks(allSeries(planner)));

async function withSeries(now, ...series) {
  const task = aSeries('Series', ...series);
  return { task, planner: await plannerAt(now, { tasks: [task] }) };
}

describe('a moved occurrence', () => {
  test('that lands on another is a skip, and the days between show and ring', async () => {
    const { planner, task } = await withSeries(`${MON}T08:00`, `${MON}T09:30`, 'week', WEEKDAYS);
    await planner.run(rescheduleTasks([task], THU));
    expect(lastBar(planner).label).toBe('Skipped: “Series”');
    expect(nextRings(planner, 4)).toEqual(instants(...[TUE, WED, THU, FRI].map((day) => `${day}T09:30`)));
    for (const day of [TUE, WED, THU]) {
      await planner.awayUntil(`${day}T08:00`);
      expect(dueToday(planner)).toEqual([stamp(`${day}T09:30`)]);
    }
  });

  test('becomes a single task, and the series goes on under a new id', async () => {
    const { planner, task } = await withSeries(`${MON}T08:00`, `${MON}T20:00`, 'week', WEEKDAYS);
    await planner.run(rescheduleTasks([task], SAT));
    expect(planner.data.tasks).toMatchObject([
      { id: task.id, dueAt: stamp(`${SAT}T20:00`), repeat: null },
      { dueAt: stamp(`${TUE}T20:00`), repeat: { ...task.repeat, start: TUE } },
    ]);
    expect(allSeries(planner)[0].id).not.toBe(task.id);
    expect(nextRings(planner, 6)).toEqual(
      instants(...[TUE, WED, THU, FRI, SAT, '2027-03-15'].map((day) => `${day}T20:00`)),
    );
    await planner.run(undoLast());
    expect(planner.data.tasks).toEqual([task]);
  });

  test('of a daily series silences none of the days that it passes', async () => {
    const { planner, task } = await withSeries(`${MON}T08:00`, `${MON}T20:00`, 'day');
    await planner.run(rescheduleTasks([task], SAT));
    expect(nextRings(planner, 6)).toEqual(
      instants(...[TUE, WED, THU, FRI, SAT, '2027-03-14'].map((day) => `${day}T20:00`)),
    );
  });

  test('of an "after I finish it" series takes the series along', async () => {
    const { planner, task } = await withSeries(NOW, WED, 'week', { every: 6, afterDone: true });
    await planner.run(rescheduleTasks([task], SAT));
    expect(planner.data.tasks).toMatchObject([
      { id: task.id, dueAt: SAT, repeat: { ...task.repeat, start: SAT } },
    ]);
  });

  test('put off until later today leaves the series at its time, also once its end is edited', async () => {
    const { planner, task } = await withSeries(NOW, `${WED}T08:00`, 'day');
    await planner.run(postponeTask(task, '13:00'));
    const [series] = allSeries(planner);
    await editTask(planner, series, { repeat: { ...series.repeat, until: FRI } });
    expect(nextRings(planner)).toEqual(instants(`${WED}T13:00`, `${THU}T08:00`, `${FRI}T08:00`));
  });

  test('takes the bar’s "At time" alone', async () => {
    const { planner, task } = await withSeries(
      NOW,
      '2027-03-20T17:00',
      'month',
      {},
      { reminderOffsetMin: 1440 },
    );
    await planner.run(rescheduleTasks([task], WED));
    const passed = planner.data.tasks.filter(({ id }) => lastBar(planner).passedTaskIds.includes(id));
    expect(remediesFor(passed, Date.now())).toContainEqual({ offsetMin: 0 });
    await planner.run(remindAgain(passed, { offsetMin: 0 }));
    expect(nextRings(planner, 3)).toEqual(instants(`${WED}T17:00`, '2027-04-19T17:00', '2027-05-19T17:00'));
  });
});

test.each(['Europe/London', 'Pacific/Auckland', 'America/Los_Angeles'])(
  'a daily 20:00 task from New York is at 20:00 each day in %s',
  async (zone) => {
    const { planner } = await withSeries(`${WED}T00:30`, `${WED}T20:00`, 'day');
    setTimeZone(zone);
    await planner.relaunch();
    expect(nextRings(planner, 3)).toEqual(instants(`${WED}T20:00`, `${THU}T20:00`, `${FRI}T20:00`));
    await finish(planner);
    expect(nextRings(planner, 2)).toEqual(instants(`${THU}T20:00`, `${FRI}T20:00`));
  },
);

describe('with yesterday’s left unticked', () => {
  test('today’s is Next, and finishing it settles both', async () => {
    const { planner } = await withSeries(`${WED}T08:30`, `${TUE}T09:30`, 'week', WEEKDAYS);
    const { task } = upNext(planner);
    expect(task).toMatchObject({ title: 'Series', dueAt: stamp(`${WED}T09:30`) });
    await planner.run(completeTasks([task]));
    expect(selectTodaySheet(planner.state)).toMatchObject({ overdue: [], untimed: [], entries: [] });
    expect(dues(openTasks(planner))).toEqual([stamp(`${THU}T09:30`)]);
    expect(nextRings(planner, 1)).toEqual(instants(`${THU}T09:30`));
  });

  test('skipping it just after today’s time leaves today’s', async () => {
    const { planner, task } = await withSeries(`${WED}T20:05`, `${TUE}T20:00`, 'day');
    await planner.run(skipOccurrence(task));
    expect(dues(planner.data.tasks)).toEqual([stamp(`${WED}T20:00`)]);
  });
});

test('after a skip, the next starts with all of its work left', async () => {
  const task = aSeries('Practise', WED, 'day', {}, { estimateMin: 50 });
  const focusSessions = [aSession(`${WED}T09:00`, 50, { taskId: task.id })];
  const planner = await plannerAt(NOW, { tasks: [task], focusSessions });
  const minutesLeft = () => selectProgressOf(planner.state)(allSeries(planner)[0]).leftMin;
  expect(minutesLeft()).toBe(0);
  await planner.run(skipOccurrence(task));
  expect(minutesLeft()).toBe(50);
  expect(planner.data.focusSessions).toMatchObject([{ minutes: 50 }]);
});

test('a monthly deadline that starts five days ahead does so each month', async () => {
  const { planner, task } = await withSeries(NOW, '2027-03-20', 'month', {}, { isDeadline: true });
  await editTask(planner, task, { plannedOn: '2027-03-15' });
  for (const month of ['04', '05']) {
    await finish(planner);
    expect(openTasks(planner)).toMatchObject([
      { dueAt: `2027-${month}-20`, isDeadline: true, plannedOn: `2027-${month}-15` },
    ]);
  }
});

describe('unticking a mistake', () => {
  async function tickedByMistake() {
    const { planner, task } = await withSeries(NOW, '2027-03-20', 'week', {
      every: 6,
      afterDone: true,
      count: 3,
    });
    await finish(planner);
    await pass(60_000);
    return { planner, task };
  }

  test('leaves one task as before, whose next date goes by the real finish', async () => {
    const { planner, task } = await tickedByMistake();
    await planner.run(markTask(task.id, false));
    expect(planner.data.tasks).toEqual([{ ...task, updatedAt: stamp(`${WED}T10:01`) }]);
    await planner.awayUntil('2027-03-22T10:00');
    await finish(planner);
    expect(openTasks(planner)).toMatchObject([{ dueAt: '2027-05-03', repeat: { count: 2 } }]);
  });

  test('keeps a next one that has been edited', async () => {
    const { planner, task } = await tickedByMistake();
    await editTask(planner, allSeries(planner)[0], { notes: 'Shorter' });
    await planner.run(markTask(task.id, false));
    expect(openTasks(planner)).toMatchObject([
      { id: task.id, repeat: null },
      { notes: 'Shorter', repeat: { every: 6 } },
    ]);
  });
});

describe('an Undo that no longer fits is refused', () => {
  test('when another tab has finished the next', async () => {
    const [a, b] = await twoTabs({ tasks: [aSeries('Series', WED, 'day')] });
    await finish(a);
    await b.relaunch();
    await finish(b);
    expect(await a.run(undoLast())).toBe(NO_LONGER_FITS);
    expect(dues(openTasks(a))).toEqual([FRI]);
    await b.relaunch();
    expect(dues(openTasks(b))).toEqual([FRI]);
  });

  test('when the write of the Undo before it fails', async () => {
    const { planner } = await withSeries(NOW, WED, 'day');
    await finish(planner);
    await finish(planner);
    let second;
    planner.storage.before = (operation) => {
      if (operation !== 'write') return;
      planner.storage.before = () => undefined;
      second = planner.store.dispatch(undoLast());
      failing('write')(operation);
    };
    await planner.run(undoLast());
    expect(await second).toBe(NO_LONGER_FITS);
    await planner.relaunch();
    expect(dues(openTasks(planner))).toEqual([FRI]);
  });
});

test.each([
  ['the missed one', 'overdue'],
  ['that day’s', 'today'],
])('a series can be brought back after finishing %s with the clock a year ahead', async (_which, group) => {
  const { planner } = await withSeries(NOW, `${WED}T20:00`, 'day');
  await planner.awayUntil('2028-03-10T10:00');
  await planner.run(completeTasks(selectOpenGroups(planner.state)[group]));
  await planner.awayUntil(NOW);
  await planner.run(rescheduleTasks(openTasks(planner), WED));
  expect(openTasks(planner)).toMatchObject([{ repeat: { start: WED } }]);
  expect(nextRings(planner, 3)).toEqual(instants(`${WED}T20:00`, `${THU}T20:00`, `${FRI}T20:00`));
});

test.each([
  ['2027-03-17', ['2027-03-17']],
  ['2027-03-16', []],
])('a week after done, until %s, leaves %j', async (until, left) => {
  const { planner } = await withSeries(NOW, WED, 'week', { afterDone: true, until });
  await finish(planner);
  expect(dues(openTasks(planner))).toEqual(left);
});

test.each([`${THU}T20:00`, `${THU}T20:30`])(
  'no later ring comes before the task’s own, snoozed until %s',
  async (until) => {
    const { planner, task } = await withSeries(
      NOW,
      `${WED}T20:00`,
      'day',
      { count: 4 },
      { snoozedUntil: stamp(until) },
    );
    const expected = instants(until, `${FRI}T20:00`, `${SAT}T20:00`);
    expect([...taskRings(task, at(NOW))].map(({ fireAt }) => new Date(fireAt))).toEqual(expected);
    expect(nextRings(planner)).toEqual(expected);
  },
);

test('a weekly series that a wrong clock sent ahead comes back from any day', async () => {
  const { planner } = await withSeries(NOW, FRI, 'week');
  await planner.awayUntil('2028-03-08T10:00');
  await finish(planner);
  await planner.awayUntil(NOW);
  await planner.run(rescheduleTasks(openTasks(planner), WED));
  expect(dues(openTasks(planner))).toEqual([WED, FRI]);
});

test('moved to an earlier day of its rule, an occurrence leaves, and the series keeps its count', async () => {
  const { planner, task } = await withSeries(NOW, '2027-03-17', 'week', { count: 3 });
  await planner.run(rescheduleTasks([task], WED));
  expect(openTasks(planner)).toMatchObject([
    { dueAt: WED, repeat: null },
    { repeat: { start: '2027-03-24', count: 2 } },
  ]);
});

test('paying February’s rent late does not pass over March’s', async () => {
  const { planner } = await withSeries(NOW, '2027-02-08', 'month', {}, { isDeadline: true });
  await finish(planner);
  expect(dues(openTasks(planner))).toEqual(['2027-03-08']);
});

test('a tick or a snooze on today’s occurrence is today’s, and a missed one’s ticks are not', async () => {
  const steps = ['a', 'b'].map((id) => ({ id, text: id, isDone: id === 'a' }));
  const { planner, task } = await withSeries(NOW, '2027-03-09T20:00', 'day', {}, { steps });
  expect(selectOpenGroups(planner.state).today[0].steps.filter(({ isDone }) => isDone)).toEqual([]);
  await planner.run(tickStep(task.id, { ...steps[1], isDone: true }, WED));
  await planner.awayUntil(`${WED}T20:02`);
  planner.alerts.tap(planner.alerts.rung.at(-1), 'snooze');
  await planner.awayUntil(`${WED}T20:03`);
  expect(openTasks(planner)).toMatchObject([
    { repeat: { start: WED }, steps: [{ isDone: false }, { isDone: true }] },
  ]);
  expect(nextRings(planner, 2)).toEqual(instants(`${WED}T20:12`, `${THU}T20:00`));
});

test('a skip keeps the user’s own block, with the series', async () => {
  const task = aSeries('Report', WED, 'day');
  const block = aBlock('With Ann', `${THU}T14:00`, `${THU}T15:00`, { taskId: task.id });
  const planner = await startPlanner({ data: { tasks: [task], blocks: [block] } });
  await planner.run(skipOccurrence(task));
  expect(planner.data.blocks).toEqual([{ ...block, taskId: openTasks(planner)[0].id }]);
});
