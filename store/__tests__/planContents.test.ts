import '@/testing/fakeClock';
import { aSeries, stamp } from '@/testing/records';
import { MON, THU, TUE, WED } from '@/testing/schedules';
import { undoLast } from '../commands/undo';
import {
  HOUR,
  NEXT_FRI,
  accept,
  capture,
  deadline,
  linesOf,
  morningWith,
  outlook,
  planned,
  propose,
  stored,
  tickSitting,
  todo,
} from './planning';

test('six 5-minute tasks take 30 minutes', async () => {
  const planner = await morningWith([...'ABCDEF'].map((title) => todo(title, 5)));
  await accept(planner);
  expect(outlook(planner).workMin).toBe(30);
  expect(planned(planner).map((line) => line.slice(6, 11))).toEqual([
    '09:05',
    '09:10',
    '09:15',
    '09:20',
    '09:25',
    '09:30',
  ]);
});

test('a task with no estimate keeps its place, and ticking its sitting finishes it', async () => {
  const call = todo('Call', null, { priority: 2 });
  const planner = await morningWith([todo('Last', 30), call, todo('First', 30, { priority: 3 })]);
  await accept(planner);
  expect(planned(planner)).toEqual(['09:00-09:30 First', '09:30-09:45 Call', '09:45-10:15 Last']);
  await tickSitting(planner, call);
  expect(stored(planner, call).status).toBe('done');
});

test.each([TUE, `${WED}T07:00`])('a deadline that was missed on %s comes first', async (due) => {
  const planner = await morningWith([
    todo('Urgent', HOUR, { priority: 3 }),
    deadline('Next', HOUR, THU),
    deadline('Missed', HOUR, due),
  ]);
  expect(linesOf(propose(planner))[0]).toBe('09:00-10:00 Missed');
});

test('a missed deadline does not push another past its time', async () => {
  const planner = await morningWith([
    deadline('Missed', 2 * HOUR, TUE),
    deadline('Form', HOUR, `${WED}T10:00`),
  ]);
  expect(linesOf(propose(planner))).toEqual(['09:00-10:00 Form', '10:15-12:15 Missed']);
});

test('no sitting runs past its deadline, even where the work does not fit', async () => {
  const plan = propose(await morningWith([deadline('Form', 2 * HOUR, `${WED}T10:30`)]));
  expect([linesOf(plan), plan.atRisk]).toMatchObject([['09:00-10:30 Form'], [{ shortMin: 30 }]]);
});

test('a missed appointment is not booked again, that day or the next', async () => {
  const planner = await morningWith([]);
  expect(await capture(planner, 'Sales sync 11:30-12')).toMatchObject({
    dueAt: stamp(`${WED}T11:30`),
    estimateMin: 30,
  });
  await planner.awayUntil(`${WED}T14:00`);
  expect([propose(planner).items, propose(planner, { day: THU }).items]).toEqual([[], []]);
  await planner.awayUntil(`${THU}T08:00`);
  expect(propose(planner)).toMatchObject({ items: [], workMin: 0 });
});

describe.each([
  ['task', todo('Out', HOUR)],
  ['deadline', deadline('Out', 12 * HOUR, NEXT_FRI)],
  ['missed deadline', deadline('Out', HOUR, TUE)],
  ['daily task', aSeries('Out', WED, 'day', {}, { estimateMin: HOUR })],
  ['daily task that is behind', aSeries('Out', MON, 'day', {}, { estimateMin: HOUR })],
])('a %s that was left out', (_kind, task) => {
  const isProposed = (planner) => linesOf(propose(planner)).some((line) => line.endsWith('Out'));
  async function leftOut() {
    const planner = await morningWith([task, todo('In', 30)]);
    await accept(planner, { leftOut: [task.id] });
    return planner;
  }

  test('stays out that day, and is back on the next', async () => {
    const planner = await leftOut();
    await planner.relaunch();
    await planner.awayUntil(`${WED}T14:00`);
    await accept(planner);
    expect([planned(planner), outlook(planner).workMin]).toEqual([['14:00-14:30 In'], 30]);
    await planner.awayUntil(`${THU}T08:00`);
    expect(isProposed(planner)).toBe(true);
  });

  test.each([
    ['Undo', (planner) => planner.run(undoLast())],
    ['being put back', (planner) => accept(planner, { putBack: [task.id] })],
  ])('returns by %s', async (_how, bringBack) => {
    const planner = await leftOut();
    await bringBack(planner);
    expect(isProposed(planner)).toBe(true);
  });
});
