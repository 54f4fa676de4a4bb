import '@/testing/fakeClock';
import { readFileSync } from 'node:fs';
import fc from 'fast-check';
import { sampleData } from '@/bench/sampleData';
import { SAVE_FAILED } from '@/constants/messages';
import { EMPTY_USER_DATA } from '@/domain/records';
import { failing, memoryStorage, sharedRows } from '@/testing/memoryStorage';
import { pass, startPlanner } from '@/testing/planner';
import { NOW, aTask, asUpgraded, at, committed, dataWith } from '@/testing/records';
import { deleteAllData, exportStoredBytes, replaceData, retryLoad, startOver } from '../commands/backup';
import { saveForm } from '../commands/saving';
import { markTask } from '../commands/tasks';
import { ROOT_KEY, createDisk } from '../persistence/disk';

const bulky = (count, name = 'Task') =>
  Array.from({ length: count }, (_, index) => aTask(`${name} ${index}`, { notes: 'n'.repeat(9000) }));
const adding = (...tasks) => saveForm('tasks/added', { tasks: { put: tasks } });
const titles = ({ data }) => data.tasks.map(({ title }) => title);
const userData = ({ scheduledAlerts, device, ...data }) => data;
const listedKeys = ({ rows }) =>
  [ROOT_KEY, ...Object.values(JSON.parse(rows.get(ROOT_KEY))._pages ?? {}).flat()].sort();

async function storageWith(data) {
  const storage = memoryStorage();
  await createDisk(storage).write(dataWith(data));
  return storage;
}

describe('size', () => {
  test('a small store is exactly one key, with a version', async () => {
    const { storage } = await startPlanner({ data: { tasks: [aTask('One')] } });
    expect([...storage.rows.keys()]).toEqual(['persist:planner']);
    expect(JSON.parse(storage.rows.get(ROOT_KEY))).toMatchObject({
      _persist: { version: 3 },
      tasks: [{ title: 'One' }],
    });
  });

  test('ten years, over 10 MB, open whole under the row limit', async () => {
    const data = sampleData(3652, at(NOW));
    const planner = await startPlanner({ data });
    const sizes = [...planner.storage.rows.values()].map((row) => Buffer.byteLength(row));
    expect(sizes.reduce((sum, size) => sum + size)).toBeGreaterThan(10e6);
    expect(Math.max(...sizes)).toBeLessThan(1e6);
    expect(JSON.stringify(userData(planner.data)).length).toBe(JSON.stringify(data).length);
    expect(planner.data.tasks).toEqual(data.tasks);
  });

  test.each([
    ['Latin', 'Task'],
    ['three-byte', '論'.repeat(190)],
  ])('marking one of 10,000 tasks with %s titles done writes at most 256 KB', async (_script, title) => {
    const tasks = Array.from({ length: 10_000 }, (_, index) => aTask(`${title} ${index}`));
    const planner = await startPlanner({ data: { tasks } });
    for (const index of [0, 5000, 9999]) {
      planner.storage.bytesWritten = 0;
      await planner.run(markTask(tasks[index].id, true));
      expect(planner.storage.bytesWritten).toBeGreaterThan(0);
      expect(planner.storage.bytesWritten).toBeLessThanOrEqual(256 * 1024);
    }
  });

  test('adding tasks one by one does not leave a page for each', async () => {
    const planner = await startPlanner({ data: { tasks: bulky(20) } });
    const before = planner.storage.rows.size;
    for (let count = 0; count < 100; count += 1) await planner.run(adding(aTask('Small')));
    expect(planner.storage.rows.size).toBeLessThanOrEqual(before + 2);
  });

  test('deleting all data goes back to one key that holds nothing of it', async () => {
    const planner = await startPlanner({ data: { tasks: bulky(30, 'Secret') } });
    await planner.run(deleteAllData());
    expect([...planner.storage.rows.keys()]).toEqual([ROOT_KEY]);
    expect(planner.storage.rows.get(ROOT_KEY)).not.toContain('Secret');
    expect(planner.data.device.welcomeSeen).toBe(true);
  });
});

describe('a failed load', () => {
  const editRow = (pick, edit) => (storage) => {
    const key = pick([...storage.rows.keys()]);
    storage.rows.set(key, edit(storage.rows.get(key)));
  };
  const root = () => ROOT_KEY;

  test.each([
    ['the read throws', 'unreadable', (storage) => (storage.before = failing('read'))],
    ['the root lacks its last five characters', 'damaged', editRow(root, (row) => row.slice(0, -5))],
    ['the root is empty', 'damaged', editRow(root, () => '')],
    ['the root is other JSON', 'damaged', editRow(root, () => '{"_persist":{"version":3}}')],
    [
      'a page is cut off',
      'damaged',
      editRow(
        ([page]) => page,
        (row) => row.slice(0, -5),
      ),
    ],
    [
      'a page holds no records',
      'damaged',
      editRow(
        ([page]) => page,
        () => '[null]',
      ),
    ],
    ['a page is missing', 'damaged', ({ rows }) => rows.delete([...rows.keys()][0])],
    ['the version is newer', 'newer', editRow(root, (row) => row.replace('"version":3', '"version":4'))],
  ])('leaves the bytes alone when %s', async (_what, fault, spoil) => {
    const storage = await storageWith({ tasks: bulky(30) });
    spoil(storage);
    const before = new Map(storage.rows);
    const planner = await startPlanner({ storage });
    expect(planner.state.loading).toBe(fault);
    expect(await planner.run(adding(aTask('New')))).toBe(SAVE_FAILED);
    await pass(120_000);
    expect(storage.rows).toEqual(before);
  });

  test('a read that takes six seconds is waited for', async () => {
    const storage = await storageWith({ tasks: [aTask('Kept')] });
    const before = new Map(storage.rows);
    storage.before = (operation) => operation === 'read' && new Promise((done) => setTimeout(done, 6000));
    const planner = await startPlanner({ storage });
    await pass(5900);
    expect(planner.state.loading).toBe('loading');
    await pass(200);
    expect(titles(planner)).toEqual(['Kept']);
    expect(storage.rows).toEqual(before);
  });

  test('trying again opens the data', async () => {
    const storage = await storageWith({ tasks: [aTask('Kept')] });
    storage.before = failing('read');
    const planner = await startPlanner({ storage });
    storage.before = () => undefined;
    await planner.run(retryLoad());
    expect(titles(planner)).toEqual(['Kept']);
  });

  test('what is stored can be exported, and starting over erases it', async () => {
    const storage = await storageWith({ tasks: bulky(30) });
    storage.rows.set(ROOT_KEY, '{"cut');
    const planner = await startPlanner({ storage });
    expect(JSON.parse((await planner.run(exportStoredBytes())).text)).toEqual(
      Object.fromEntries(storage.rows),
    );
    await planner.run(startOver());
    expect([planner.state.loading, storage.rows.size]).toEqual(['ready', 0]);
  });
});

describe('a failed write', () => {
  test('takes the change back, and a retry makes one record', async () => {
    const planner = await startPlanner({ data: {} });
    planner.storage.before = failing('write');
    expect(await planner.run(adding(aTask('Once')))).toBe(SAVE_FAILED);
    expect(titles(planner)).toEqual([]);
    planner.storage.before = () => undefined;
    expect(await planner.run(adding(aTask('Once')))).toBeNull();
    await planner.relaunch();
    expect(titles(planner)).toEqual(['Once']);
  });

  test('a swipe shows at once, then is rolled back with a message and no Undo', async () => {
    const task = aTask('Post parcel');
    const planner = await startPlanner({ data: { tasks: [task] } });
    planner.storage.before = failing('write');
    planner.store.dispatch(markTask(task.id, true));
    expect(planner.data.tasks[0].status).toBe('done');
    await pass();
    expect(planner.data.tasks).toEqual([task]);
    expect(planner.state.notices).toEqual({ undoSteps: [], failure: SAVE_FAILED });
  });

  test('does not take back a change that was made while it ran', async () => {
    const planner = await startPlanner({ data: {} });
    planner.storage.before = () => new Promise((_done, fail) => setTimeout(fail, 100));
    const first = planner.store.dispatch(adding(aTask('Lost')));
    await pass(50);
    planner.storage.before = () => undefined;
    const second = planner.store.dispatch(adding(aTask('Kept')));
    await pass(100);
    expect([await first, await second]).toEqual([SAVE_FAILED, null]);
    await planner.relaunch();
    expect(titles(planner)).toEqual(['Kept']);
  });
});

describe('a kill at every storage call', () => {
  const old = bulky(30, 'Old');
  const restored = { ...EMPTY_USER_DATA, tasks: bulky(25, 'Restored') };
  const extra = bulky(2, 'Extra');

  test.each([
    ['a save', old, () => adding(...extra), [...old, ...extra]],
    [
      'a save that first spills into pages',
      old.slice(0, 13),
      () => adding(...extra),
      [...old.slice(0, 13), ...extra],
    ],
    ['a restore', old, () => replaceData(restored), restored.tasks],
    ['Delete all data', old, deleteAllData, []],
  ])('of %s leaves the old data or the new, and no stray page', async (_what, before, action, after) => {
    const seed = await storageWith({ tasks: before });
    const outcomes = new Set();
    for (let calls = 0, wasKilled = true; wasKilled; calls += 1) {
      const planner = await startPlanner({ storage: memoryStorage(new Map(seed.rows)) });
      let left = calls;
      planner.storage.before = () => (left -= 1) < 0 && new Promise(() => undefined);
      planner.store.dispatch(action());
      await pass();
      wasKilled = left < 0;
      planner.storage.before = () => undefined;
      await planner.relaunch();
      planner.kill();

      const isNew = planner.data.tasks.length === after.length;
      expect(planner.data.tasks).toEqual(isNew ? after : before);
      expect([...planner.storage.rows.keys()].sort()).toEqual(listedKeys(planner.storage));
      outcomes.add(isNew);
    }
    expect([...outcomes]).toEqual([false, true]);
  });
});

test('1,000 random sequences of edits, failed writes and relaunches lose no confirmed save', async () => {
  const seeds = [
    await storageWith({ tasks: bulky(2) }),
    await storageWith({ tasks: bulky(13) }),
    await storageWith({ tasks: bulky(18) }),
  ];
  const edit = fc.record({ kind: fc.constantFrom('add', 'rename', 'remove'), pick: fc.nat() });
  const step = fc.record({
    edits: fc.array(edit, { minLength: 1, maxLength: 3 }),
    failsAtCall: fc.option(fc.nat(3), { freq: 2 }),
    relaunches: fc.boolean(),
  });
  const changesFor = ({ kind, pick }, tasks) => {
    const id = tasks[pick % tasks.length]?.id ?? 'none';
    const byKind = {
      add: { put: bulky(1, `New ${pick}`) },
      rename: { patch: [{ id, title: `Renamed ${pick}` }] },
      remove: { remove: [id] },
    };
    return { tasks: byKind[kind] };
  };
  const outline = ({ tasks }) => tasks.map(({ id, title }) => `${id} ${title}`).join();

  const property = fc.asyncProperty(
    fc.nat(2),
    fc.array(step, { minLength: 1, maxLength: 5 }),
    async (seed, steps) => {
      const planner = await startPlanner({ storage: memoryStorage(new Map(seeds[seed].rows)) });
      let confirmed = planner.data;
      for (const { edits, failsAtCall, relaunches } of steps) {
        let calls = 0;
        planner.storage.before = (operation) => {
          if (operation !== 'written' && calls++ === failsAtCall) throw new Error('disk full');
        };
        const attempts = edits.map((one) => changesFor(one, confirmed.tasks));
        const results = await Promise.all(
          attempts.map((changes) => planner.store.dispatch(saveForm('tasks/edited', changes))),
        );
        confirmed = attempts
          .filter((_changes, index) => results[index] === null)
          .reduce(committed, confirmed);
        planner.storage.before = () => undefined;
        if (relaunches) await planner.relaunch();
        expect(outline(planner.data)).toBe(outline(confirmed));
      }
      await planner.relaunch();
      planner.kill();
      expect(outline(planner.data)).toBe(outline(confirmed));
    },
  );
  await fc.assert(property, { seed: 20270310, numRuns: 1000 });
});

test('a write that lands but reports failure leaves a store that still opens after the next one', async () => {
  const planner = await startPlanner({ data: { tasks: bulky(30) } });
  planner.storage.before = (operation, key) => key === ROOT_KEY && failing('written')(operation);
  expect(await planner.run(adding(aTask('Unsure')))).toBe(SAVE_FAILED);
  planner.storage.before = () => undefined;
  await planner.run(adding(aTask('Sure')));
  await planner.relaunch();
  expect(titles(planner).slice(29)).toEqual(['Task 29', 'Sure']);
});

describe('two tabs', () => {
  test.each([true, false])(
    'lose nothing when both write at once (hearing each other: %s)',
    async (hearsOthers) => {
      const openTab = sharedRows((await storageWith({ tasks: bulky(20) })).rows);
      const one = await startPlanner({ storage: openTab({ hearsOthers }) });
      const two = await startPlanner({ storage: openTab({ hearsOthers }) });
      await Promise.all([one.run(adding(aTask('From one'))), two.run(adding(aTask('From two')))]);
      await one.run(markTask(one.data.tasks[0].id, true));
      await two.run(markTask(two.data.tasks[1].id, true));
      if (!hearsOthers) await one.relaunch();
      expect(titles(one).slice(20)).toEqual(['From one', 'From two']);
      expect(one.data.tasks.slice(0, 3).map(({ status }) => status)).toEqual(['done', 'done', 'open']);
      expect(two.data).toEqual(one.data);
    },
  );
});

describe('released formats', () => {
  const fixture = (name) => JSON.parse(readFileSync(`${__dirname}/fixtures/${name}.json`, 'utf8'));

  test.each(['store-v1', 'store-v1-paged'])('%s opens whole', async (name) => {
    const data = await createDisk(memoryStorage(new Map(Object.entries(fixture(name))))).read();
    const { version, exportedAt, ...expected } = JSON.parse(
      readFileSync('domain/__tests__/fixtures/export-v1.json', 'utf8'),
    );
    expect(userData(data)).toEqual(asUpgraded(expected));
    expect(data.device.welcomeSeen).toBe(true);
    expect(data.scheduledAlerts).toHaveLength(1);
  });
});
