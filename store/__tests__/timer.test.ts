import '@/testing/fakeClock';
import { readExport } from '@/domain/backup/readExport';
import { remainingMsOf } from '@/domain/focus/timer';
import { failing } from '@/testing/memoryStorage';
import { pass, startPlanner, twoTabs } from '@/testing/planner';
import { aBlock, format, stamp } from '@/testing/records';
import { deleteAllData, exportData, replaceData } from '../commands/backup';
import { controlTimer, linkTimer } from '../commands/timer';

const MINUTE = 60_000;
const pressing = controlTimer;
const status = ({ data: { settings } }) =>
  `${settings.timerRun.phase} ${remainingMsOf(settings.timerRun, settings, Date.now()) / MINUTE}`;
const held = ({ alerts }) => alerts.held().map(({ title, fireAt }) => `${title} ${format.timeAt(fireAt)}`);

async function started(settings = {}) {
  const planner = await startPlanner({ data: { settings } });
  await planner.run(pressing('start'));
  return planner;
}

test('killed at 10:00 and opened at 10:27, it shows the break with 3:00 left and has one session', async () => {
  const planner = await started();
  planner.kill();
  await pass(27 * MINUTE);
  await planner.relaunch();
  await planner.relaunch();
  expect(status(planner)).toBe('shortBreak 3');
  expect(planner.data.focusSessions).toMatchObject([
    { end: stamp('2027-03-10T10:25'), minutes: 25, completed: true },
  ]);
});

test('a long absence saves one session, and the timer then starts afresh', async () => {
  const planner = await started();
  await planner.awayUntil('2027-03-12T10:00');
  expect(planner.data.focusSessions).toHaveLength(1);
  expect(planner.data.settings.timerRun).toBeNull();
  expect(planner.haptics.success).not.toHaveBeenCalled();
});

test('both ends are announced ahead, ring once, and buzz in the foreground', async () => {
  const planner = await started();
  expect(held(planner)).toEqual(['Focus finished 10:25', 'Break finished 10:30']);
  await pass(40 * MINUTE);
  expect(planner.alerts.rung).toHaveLength(2);
  expect(planner.haptics.success).toHaveBeenCalledTimes(2);
});

test('an alert that is a moment late survives the change of phase', async () => {
  const planner = await started();
  planner.alerts.isLate = true;
  await pass(25 * MINUTE + 1000);
  expect(held(planner)).toEqual(['Focus finished 10:25', 'Break finished 10:30']);
});

test('paused time is not focus time, and a pause holds no alert', async () => {
  const planner = await started();
  await pass(10 * MINUTE);
  await planner.run(pressing('pause'));
  await pass(60 * MINUTE);
  expect([status(planner), held(planner)]).toEqual(['work 15', []]);
  await planner.run(pressing('start'));
  await pass(2.5 * MINUTE);
  await planner.run(pressing('stop'));
  expect(planner.data.focusSessions).toMatchObject([
    { start: stamp('2027-03-10T10:00'), minutes: 12, completed: false },
  ]);
  expect([planner.data.settings.timerRun, held(planner)]).toEqual([null, []]);
});

test.each([
  [59_000, 0],
  [60_000, 1],
])('stopping after %i ms saves %i sessions', async (ms, sessions) => {
  const planner = await started();
  await pass(ms);
  await planner.run(pressing('stop'));
  expect(planner.data.focusSessions).toHaveLength(sessions);
});

test('every fourth break is long', async () => {
  const planner = await started();
  const breaks = [];
  for (let round = 0; round < 5; round += 1) {
    await pass(25 * MINUTE);
    breaks.push(status(planner));
    await planner.run(pressing('skip'));
    await planner.run(pressing('start'));
  }
  expect(breaks).toEqual(['shortBreak 5', 'shortBreak 5', 'shortBreak 5', 'longBreak 15', 'shortBreak 5']);
  expect(planner.data.focusSessions).toHaveLength(5);
});

test('a session whose write fails is saved once the disk recovers', async () => {
  const planner = await started();
  planner.storage.before = failing('write');
  await pass(26 * MINUTE);
  planner.storage.before = () => undefined;
  await pass(MINUTE);
  expect(planner.data.focusSessions).toMatchObject([{ end: stamp('2027-03-10T10:25'), completed: true }]);
});

test('Delete all data stops the timer and its alerts', async () => {
  const planner = await started();
  await planner.run(deleteAllData());
  await pass(60 * MINUTE);
  expect([planner.alerts.rung, planner.data.focusSessions]).toEqual([[], []]);
});

test.each([
  ['2027-03-10T10:00', '2027-03-10T13:00', true],
  ['2027-03-10T23:20', '2027-03-11T00:10', true],
  ['2027-03-10T10:00', '2027-03-11T09:00', false],
  ['2027-03-10T23:50', '2027-03-11T09:00', false],
])('after a round on a block at %s, one at %s goes on from it: %s', async (first, second, goesOn) => {
  jest.setSystemTime(new Date(first));
  const block = aBlock('Study', '2027-03-10T10:00', '2027-03-10T11:00');
  const planner = await startPlanner({ data: { blocks: [block] } });
  await planner.run(linkTimer({ blockId: block.id }));
  await planner.run(pressing('start'));
  await pass(31 * MINUTE);
  await planner.awayUntil(second);
  expect(planner.data.settings.timerRun !== null).toBe(goesOn);
  await planner.run(pressing('start'));
  expect(planner.data.settings.timerRun).toMatchObject(
    goesOn ? { index: 1, blockId: block.id } : { index: 0, blockId: null },
  );
});

test('a round that is paused overnight keeps its minutes', async () => {
  const planner = await started();
  await pass(10 * MINUTE);
  await planner.run(pressing('pause'));
  await planner.awayUntil('2027-03-11T10:00');
  expect(status(planner)).toBe('work 15');
});

test.each([1, 2])('a version %i export made in mid-round restores with no session', async (version) => {
  const planner = await started();
  await pass(5 * MINUTE);
  const file = { ...JSON.parse(planner.store.dispatch(exportData()).text), version };
  await planner.awayUntil('2027-03-11T10:00');
  await planner.run(replaceData(readExport(JSON.stringify(file)).data));
  await pass(MINUTE);
  expect([planner.data.focusSessions, planner.data.settings.timerRun]).toEqual([[], null]);
});

describe('the clock is set back ten minutes into a round', () => {
  const setBack = (minutes) => jest.setSystemTime(Date.now() - minutes * MINUTE);
  let planner;
  beforeEach(async () => {
    planner = await started();
    await pass(10 * MINUTE);
  });

  test.each([60, 3])('by %i minutes: the round and its alerts carry on', async (minutes) => {
    setBack(minutes);
    const end = Date.now() + 15 * MINUTE;
    await pass(MINUTE);
    expect([status(planner), planner.alerts.held()[0].fireAt]).toEqual(['work 14', end]);
    await pass(14 * MINUTE);
    expect(planner.data.focusSessions).toMatchObject([{ minutes: 25, completed: true }]);
  });

  test('Stop at once records the time worked', async () => {
    setBack(60);
    await planner.run(pressing('stop'));
    expect(planner.data.focusSessions).toMatchObject([
      { start: stamp('2027-03-10T09:00'), end: stamp('2027-03-10T09:10'), minutes: 10 },
    ]);
  });

  test('while the app is closed: a relaunch keeps the time that it saw', async () => {
    planner.kill();
    setBack(60);
    await planner.relaunch();
    await pass(2 * MINUTE);
    expect(status(planner)).toBe('work 13');
  });

  test('with two tabs open: it is made up for once', async () => {
    const tabs = await twoTabs({ settings: planner.data.settings });
    setBack(60);
    await pass(2 * MINUTE);
    expect(tabs.map(status)).toEqual(['work 13', 'work 13']);
  });
});
