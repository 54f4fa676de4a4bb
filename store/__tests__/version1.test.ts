import '@/testing/fakeClock';
import { readFileSync } from 'node:fs';
import { readExport } from '@/domain/backup/readExport';
import { waitingRun } from '@/domain/focus/timer';
import { memoryStorage } from '@/testing/memoryStorage';
import { pass, startPlanner } from '@/testing/planner';
import { asUpgraded } from '@/testing/records';
import { exportData } from '../commands/backup';
import { dismissWelcome } from '../commands/settings';
import { ROOT_KEY, createDisk } from '../persistence/disk';

const fixture = (path) => JSON.parse(readFileSync(path, 'utf8'));

/** The states that version 1's own screens could write. */
function spoiled(data) {
  const [tag] = data.tags;
  data.tags.push({ id: 'twin', name: tag.name.toUpperCase() }, { id: 'blank', name: '' });
  data.categories.push({ ...data.categories[0], id: 'other' });
  Object.assign(data.tasks[0], {
    tagIds: ['twin', tag.id, 'blank'],
    categoryId: 'other',
    dueAt: '9999-12-31',
  });
  data.habitChecks.push({ ...data.habitChecks[0], id: 'again' });
  data.blocks.push({
    ...data.blocks[0],
    ...{ id: 'someday', start: '9999-12-31T09:00:00-05:00', end: '9999-12-31T10:00:00-05:00' },
    ...{ recurrence: { freq: 'daily', days: [], until: null }, exceptions: [], reminderOffsetMin: 0 },
  });
  return data;
}

function expectMerged(data) {
  const clean = fixture('domain/__tests__/fixtures/export-v1.json');
  expect(data.tags).toEqual([...clean.tags, { id: 'blank', name: 'Unnamed' }]);
  expect(data.categories).toEqual(clean.categories);
  expect(data.habitChecks).toEqual(clean.habitChecks);
  expect(data.blocks).toHaveLength(clean.blocks.length + 1);
  expect(data.tasks[0]).toMatchObject({
    tagIds: [clean.tags[0].id, 'blank'],
    categoryId: clean.categories[0].id,
    dueAt: '9999-12-31',
  });
}

async function openStore(edit) {
  const root = JSON.parse(fixture('store/__tests__/fixtures/store-v1.json')[ROOT_KEY]);
  edit(root);
  return startPlanner({ storage: memoryStorage(new Map([[ROOT_KEY, JSON.stringify(root)]])) });
}

test('a version 1 export with doubled records restores, merged, with its links', () => {
  expectMerged(readExport(JSON.stringify(spoiled(fixture('domain/__tests__/fixtures/export-v1.json')))).data);
});

test('a version 1 store with doubled records opens merged, and its export restores', async () => {
  const planner = await openStore(spoiled);
  expectMerged(readExport(planner.store.dispatch(exportData()).text).data);
});

test('a version 1 store gets the usual planning hours, with lunch', async () => {
  const planner = await openStore(() => undefined);
  expect(planner.data.settings).toMatchObject({
    planFrom: '09:00',
    planUntil: '18:00',
    weekendHours: null,
    lunchAt: '12:30',
  });
});

test('a version 1 store has no calendar on', async () => {
  const planner = await openStore(() => undefined);
  expect(planner.data).toMatchObject({
    calendars: [],
    events: [],
    device: { readsCalendars: false, calendarChoices: {}, calendarsMentioned: false },
  });
});

test('impossible values in a version 1 store are mended, and reminders still ring', async () => {
  const planner = await openStore((data) => {
    data.habits[0].pastSchedules = [{ days: [], until: '2027-03-01' }];
    data.focusSessions[0].minutes = 1e308;
    data.settings.timerRun = { ...waitingRun(), lengthMs: 1e300 };
  });
  expect(readExport(planner.store.dispatch(exportData()).text)).toHaveProperty('data');
  expect(planner.alerts.held().length).toBeGreaterThan(0);
});

test.each(['store-v1', 'store-v1-paged'])(
  'a kill at any call while %s is first written again loses nothing',
  async (name) => {
    const rows = Object.entries(fixture(`store/__tests__/fixtures/${name}.json`));
    const { version, exportedAt, ...expected } = asUpgraded(
      fixture('domain/__tests__/fixtures/export-v1.json'),
    );
    const versionsLeft = new Set();
    for (let calls = 0, wasKilled = true; wasKilled; calls += 1) {
      const storage = memoryStorage(new Map(rows));
      let left = calls;
      storage.before = () => (left -= 1) < 0 && new Promise(() => undefined);
      const planner = await startPlanner({ storage });
      void planner.store.dispatch(dismissWelcome());
      await pass();
      wasKilled = left < 0;
      planner.kill();
      storage.before = () => undefined;
      versionsLeft.add(JSON.parse(storage.rows.get(ROOT_KEY))._persist.version);
      const { tasks, deletedTasks, blocks, habitChecks, tags } = await createDisk(storage).read();
      expect(expected).toMatchObject({ tasks, deletedTasks, blocks, habitChecks, tags });
    }
    expect([...versionsLeft]).toEqual([1, 3]);
  },
);
