import '@/testing/fakeClock';
import { choose, readEntry } from '@/domain/entry';
import { describeReminder } from '@/domain/tasks/draft';
import { pass } from '@/testing/planner';
import { FRI, SAT, THU, WED, editTask, instants, nextRings, plannerAt } from '@/testing/schedules';
import { removeTasks } from '../commands/bin';
import { addTasks, completeTasks } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { NEXT_FRI, NEXT_THU, SUN, capture, entryContext, entryOf, morningWith, stored } from './planning';

async function captured(text, local = `${WED}T08:00`) {
  const planner = await plannerAt(local, {});
  return [planner, await capture(planner, text)];
}
const BOTH = instants(`${THU}T09:00`, `${FRI}T09:00`);

test.each([
  ['Pay fine due Friday', [`${THU}T09:00`, `${FRI}T09:00`]],
  ['Pay fine due Friday 5pm', [`${THU}T09:00`, `${FRI}T09:00`]],
  ['Pay fine due Friday 9:30am', [`${THU}T09:00`, `${FRI}T08:30`]],
  // The clocks change in the night between the two.
  ['Pay fine due Sunday', [`${SAT}T09:00`, `${SUN}T09:00`]],
  ['Pay fine Friday', []],
  ['Pay fine Friday 5pm', [`${FRI}T17:00`]],
])('“%s” rings at %j', async (text, times) => {
  const [planner] = await captured(text);
  expect(nextRings(planner)).toEqual(instants(...times));
});

test.each([
  ['14:00', '16:00'],
  ['16:30', '17:00'],
])('a deadline for 17:00 that is added at %s that day rings at %s', async (added, rings) => {
  const [planner] = await captured('Pay fine due today 5pm', `${WED}T${added}`);
  expect(nextRings(planner)).toEqual(instants(`${WED}T${rings}`));
});

test('an earlier deadline that is changed to this afternoon still rings', async () => {
  const [planner, task] = await captured('Pay fine due Friday 5pm');
  await planner.awayUntil(`${WED}T14:00`);
  await editTask(planner, task, { day: WED });
  expect(nextRings(planner)).toEqual(instants(`${WED}T16:00`));
});

test('each ring comes once as the days pass, and says when the task is due', async () => {
  const [planner] = await captured('Pay fine due Friday 5pm');
  for (const local of [`${THU}T09:01`, `${FRI}T09:01`, `${FRI}T16:30`, `${SAT}T10:00`]) {
    await planner.awayUntil(local);
    await planner.relaunch();
  }
  expect(planner.alerts.rung.map(({ body }) => body)).toEqual([
    expect.stringMatching(/Tomorrow.*17:00/),
    expect.stringMatching(/Today.*17:00/),
  ]);
  expect(nextRings(planner)).toEqual([]);
});

test.each([
  [null, []],
  [30, [`${FRI}T16:30`]],
])('the chip shows the two rings, and a choice of %j takes their place', async (lead, times) => {
  const planner = await morningWith([]);
  const [entry, context] = [entryOf('Pay fine due Friday 5pm'), entryContext()];
  expect(describeReminder(readEntry(entry, context).shared)).toBe('Day before and on the day');
  await planner.run(addTasks(readEntry(choose(entry, context, 'reminderOffsetMin', lead), context).drafts));
  expect(nextRings(planner)).toEqual(instants(...times));
});

test('the editor keeps the rings, moves them with the day, and can switch them off', async () => {
  const [planner, task] = await captured('Pay fine due Friday');
  const ringsAfter = async (fields) => {
    await editTask(planner, stored(planner, task), fields);
    return nextRings(planner);
  };
  expect(await ringsAfter({ title: 'Pay it' })).toEqual(BOTH);
  expect(await ringsAfter({ day: SAT })).toEqual(instants(`${FRI}T09:00`, `${SAT}T09:00`));
  expect(await ringsAfter({ reminderOffsetMin: null })).toEqual([]);
});

test('a task that is no longer a deadline does not ring ahead', async () => {
  const [planner, task] = await captured('Pay fine due Friday');
  await editTask(planner, task, { isDeadline: false });
  expect(nextRings(planner)).toEqual([]);
});

test.each([completeTasks, removeTasks])('%p cancels both, and Undo brings them back', async (command) => {
  const [planner, task] = await captured('Pay fine due Friday');
  await planner.run(command([task]));
  expect(nextRings(planner)).toEqual([]);
  await planner.run(undoLast());
  expect(nextRings(planner)).toEqual(BOTH);
});

test.each([
  ['done', []],
  ['snooze', [`${THU}T09:10`, `${FRI}T09:00`]],
])('“%s” on the first ring leaves %j', async (action, times) => {
  const [planner] = await captured('Pay fine due Friday');
  await planner.awayUntil(`${THU}T09:00`);
  planner.alerts.tap(planner.alerts.onScreen()[0], action);
  await pass();
  expect(nextRings(planner)).toEqual(instants(...times));
});

describe('a repeating deadline', () => {
  test('rings twice for each week, and done cancels only this week’s', async () => {
    const [planner, task] = await captured('Timesheet due every Friday');
    const nextWeek = instants(`${NEXT_THU}T09:00`, `${NEXT_FRI}T09:00`);
    expect(nextRings(planner, 4)).toEqual([...BOTH, ...nextWeek]);
    await planner.run(completeTasks([task]));
    expect(nextRings(planner, 2)).toEqual(nextWeek);
  });

  test('rings once a day if it is daily', async () => {
    const [planner] = await captured('Log due every day');
    expect(nextRings(planner, 3)).toEqual(instants(`${WED}T09:00`, `${THU}T09:00`, `${FRI}T09:00`));
  });
});
