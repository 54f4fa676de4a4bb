import '@/testing/fakeClock';
import { readFileSync } from 'node:fs';
import { readExport } from '@/domain/backup/readExport';
import { memoryStorage } from '@/testing/memoryStorage';
import { startPlanner } from '@/testing/planner';
import { aSeries, aTask, stamp } from '@/testing/records';
import { FRI, SAT, THU, TUE, WED, allSeries, editTask, instants, nextRings } from '@/testing/schedules';
import { exportData, replaceData } from '../commands/backup';
import { dismissWelcome } from '../commands/settings';
import { completeTasks } from '../commands/tasks';
import { ROOT_KEY } from '../persistence/disk';

const fixture = (path) => JSON.parse(readFileSync(path, 'utf8'));
const EXPORT = fixture('domain/__tests__/fixtures/export-v2.json');
const storeRows = (name) => fixture(`store/__tests__/fixtures/${name}.json`);
const openRows = (rows) => startPlanner({ storage: memoryStorage(new Map(Object.entries(rows))) });
const exported = (planner) => readExport(planner.store.dispatch(exportData()).text);

describe('the released version 2', () => {
  const withNewFields = (task) => ({
    ...task,
    followsId: null,
    rankedOn: task.rank === null ? null : WED,
    repeat: task.repeat && { ...task.repeat, leadDays: task.title === 'Rent' ? 5 : null },
  });
  const { version, exportedAt, ...records } = EXPORT;
  const data = {
    ...records,
    settings: { ...records.settings, weekendHours: null, lunchAt: '12:30' },
    tasks: records.tasks.map(withNewFields),
    deletedTasks: records.deletedTasks.map(withNewFields),
    calendars: [],
    events: [],
  };

  test('export opens whole', () => {
    expect(readExport(JSON.stringify(EXPORT))).toStrictEqual({ data });
  });

  test.each(['store-v2', 'store-v2-paged'])(
    '%s opens whole, and is the same once written as version 3',
    async (name) => {
      const planner = await openRows(storeRows(name));
      const { scheduledAlerts, device, ...opened } = planner.data;
      expect(opened).toEqual(data);
      expect(device).toMatchObject({
        welcomeSeen: true,
        binExpiredAt: null,
        exportedAt: null,
        readsCalendars: false,
        calendarChoices: {},
        calendarsMentioned: false,
      });
      await planner.run(dismissWelcome());
      expect(JSON.parse(planner.storage.rows.get(ROOT_KEY))._persist.version).toBe(3);
      await planner.relaunch();
      expect(exported(planner)).toEqual({ data });
    },
  );
});

const asVersion2 = ({ rankedOn, followsId, repeat, ...task }) => ({
  ...task,
  repeat: repeat && { ...repeat, leadDays: undefined },
});
const holding = (tasks, deletedTasks) => ({
  ...{ tasks: tasks.map(asVersion2), deletedTasks: deletedTasks.map(asVersion2) },
  ...{
    blocks: [],
    habits: [],
    habitChecks: [],
    focusSessions: [],
    settings: { ...EXPORT.settings, timerRun: null },
  },
});
function fromStore(tasks, deletedTasks = []) {
  const root = JSON.parse(storeRows('store-v2')[ROOT_KEY]);
  return openRows({
    [ROOT_KEY]: JSON.stringify({ ...root, ...holding(tasks, deletedTasks), scheduledAlerts: [] }),
  });
}
async function fromExport(tasks, deletedTasks = []) {
  const planner = await startPlanner({ data: {} });
  const { data } = readExport(JSON.stringify({ ...EXPORT, ...holding(tasks, deletedTasks) }));
  expect(await planner.run(replaceData(data))).toBeNull();
  return planner;
}

const DONE = { status: 'done', completedAt: stamp(`${WED}T09:00`) };
const series = (...rest) => aSeries('Task', ...rest);
const single = (dueAt, fields = {}) => ({ dueAt, repeat: null, ...fields });
const from = (start, dueAt = start) => ({ dueAt, status: 'open', repeat: { start } });

describe.each([
  ['store', fromStore],
  ['export', fromExport],
])('a version 2 %s', (_kind, open) => {
  test.each([
    ['a deadline with no date', aTask('Task', { isDeadline: true }), [single(null, { isDeadline: false })]],
    [
      'a start with no date',
      aTask('Task', { isDeadline: true, plannedOn: THU }),
      [single(THU, { plannedOn: null })],
    ],
    [
      'a start after the deadline',
      aTask('Task', { dueAt: THU, isDeadline: true, plannedOn: FRI }),
      [single(THU, { isDeadline: true, plannedOn: null })],
    ],
    [
      'a repeat with no date',
      series(`${THU}T20:00`, 'day', {}, { dueAt: null }),
      [from(THU, stamp(`${THU}T20:00`))],
    ],
    ['a finished task with a rule', series(WED, 'day', {}, DONE), [single(WED, DONE), from(THU)]],
    [
      'an occurrence on another day',
      series(WED, 'week', {}, { dueAt: FRI }),
      [single(FRI), from('2027-03-17')],
    ],
    [
      'an occurrence on an earlier day',
      series(FRI, 'week', {}, { dueAt: THU }),
      [single(THU), from('2027-03-19')],
    ],
    [
      'an occurrence put off until later',
      series(`${WED}T08:00`, 'day', {}, { dueAt: stamp(`${WED}T13:00`) }),
      [single(stamp(`${WED}T13:00`)), from(THU, stamp(`${THU}T08:00`))],
    ],
    ['the last occurrence moved', series(WED, 'day', { count: 1 }, { dueAt: FRI }), [single(FRI)]],
    ['a moved "after I finish it"', series(WED, 'week', { afterDone: true }, { dueAt: FRI }), [from(FRI)]],
  ])('with %s is mended, and keeps its details', async (_what, task, expected) => {
    const details = {
      notes: 'Ref 12',
      priority: 2,
      tagIds: [EXPORT.tags[0].id],
      steps: [{ id: 's', text: 'Pay', isDone: false }],
    };
    const planner = await open([{ ...task, ...details }]);
    const { tasks } = planner.data;
    expect(tasks).toMatchObject(expected.map((one) => ({ title: 'Task', ...details, ...one })));
    expect(tasks[0].id).toBe(task.id);
    expect(exported(planner).data.tasks).toEqual(tasks);
    await planner.relaunch();
    expect(planner.data.tasks).toEqual(tasks);
  });

  test('with a daily dose moved past several rings once on each day', async () => {
    const planner = await open([series(`${TUE}T20:00`, 'day', {}, { dueAt: stamp(`${SAT}T20:00`) })]);
    expect(nextRings(planner, 5)).toEqual(
      instants(...[WED, THU, FRI, SAT, '2027-03-14'].map((day) => `${day}T20:00`)),
    );
  });

  test('with deadlines rings only as it did, also after an edit and for a series’ next turn', async () => {
    const planner = await open([
      aTask('Silent', { dueAt: FRI, isDeadline: true }),
      aTask('Silent at five', { dueAt: stamp(`${FRI}T17:00`), isDeadline: true }),
      aTask('At five', { dueAt: stamp(`${FRI}T17:00`), isDeadline: true, reminderOffsetMin: 0 }),
      series(FRI, 'week', {}, { isDeadline: true }),
    ]);
    expect(nextRings(planner)).toEqual(instants(`${FRI}T17:00`));
    for (const task of planner.data.tasks)
      expect(await editTask(planner, task, { title: 'Renamed' })).toBeNull();
    await planner.run(completeTasks(allSeries(planner)));
    expect(nextRings(planner)).toEqual(instants(`${FRI}T17:00`));
  });

  test('with a finished task whose series has gone on keeps one series', async () => {
    const planner = await open([series(WED, 'day', {}, DONE), series(THU, 'day')]);
    expect(planner.data.tasks).toMatchObject([single(WED, DONE), from(THU)]);
  });

  test('with two finished tasks of one series has it once', async () => {
    const planner = await open([
      series(TUE, 'day', {}, { ...DONE, completedAt: stamp(`${TUE}T09:00`) }),
      series(WED, 'day', {}, DONE),
    ]);
    expect(planner.data.tasks.filter(({ repeat }) => repeat)).toMatchObject([from(THU)]);
  });

  test('is mended in Recently deleted too', async () => {
    const deletedAt = stamp(`${TUE}T09:00`);
    const planner = await open(
      [],
      [aTask('Task', { isDeadline: true, deletedAt }), series(WED, 'week', {}, { dueAt: FRI, deletedAt })],
    );
    expect(exported(planner).data).toMatchObject({
      tasks: [],
      deletedTasks: [
        single(null, { isDeadline: false }),
        single(FRI, { deletedAt }),
        { ...from('2027-03-17'), deletedAt },
      ],
    });
  });

  test('from New York keeps a series whole when it is first opened in London', async () => {
    const task = series(`${WED}T20:00`, 'day');
    setTimeZone('Europe/London');
    const planner = await open([task]);
    expect(planner.data.tasks).toEqual([task]);
    expect(nextRings(planner, 2)).toEqual(instants(`${WED}T20:00`, `${THU}T20:00`));
  });
});
