import '@/testing/fakeClock';
import { waitingIn } from '@/domain/plan/waiting';
import { aSeries } from '@/testing/records';
import { FRI, THU, WED, plannerAt } from '@/testing/schedules';
import { moveWhatCanWait } from '../commands/plan';
import { undoLast } from '../commands/undo';
import {
  HOUR,
  NEXT_FRI,
  NEXT_MON,
  NEXT_TUE,
  NEXT_WED,
  asked,
  deadline,
  meeting,
  morningWith,
  outlook,
  propose,
  stored,
  todo,
} from './planning';

const move = (planner) => planner.run(moveWhatCanWait(waitingIn(propose(planner))));
const chores = (count, fields = {}) =>
  Array.from({ length: count }, (_, index) => todo(`Chore ${index}`, 2 * HOUR, fields));
const daysOf = ({ data }) =>
  [...new Set(data.tasks.filter(({ isDeadline }) => !isDeadline).map(({ dueAt }) => dueAt))].sort();

test.each([
  [6, 0],
  [6, 3],
  [9, 3],
  [12, 0],
  [12, 3],
  [16, 3],
])(
  'with %i hours due tomorrow and chores of priority %i, the day then fits and nothing is harmed',
  async (hours, priority) => {
    const report = deadline('Report', hours * HOUR, THU);
    const planner = await morningWith([report, ...chores(4, { priority })]);
    expect(propose(planner).missingMin).toBeGreaterThan(0);
    await move(planner);
    expect(propose(planner)).toMatchObject({ missingMin: 0, atRisk: [] });
    expect(outlook(planner)).toMatchObject({ isOverfull: false, risks: [] });
    expect(stored(planner, report).dueAt).toBe(THU);
    expect(propose(planner, { day: THU })).toMatchObject({ missingMin: 0, atRisk: [] });
  },
);

test('a deadline of today never waits, whatever its priority', async () => {
  const form = deadline('Form', HOUR, WED);
  const planner = await morningWith([...chores(5, { priority: 3 }), form]);
  await move(planner);
  expect([stored(planner, form), asked(planner, form), propose(planner).missingMin]).toEqual([form, HOUR, 0]);
});

test.each([
  ['Monday', [], NEXT_MON],
  ['Tuesday, if Monday is full', [meeting(NEXT_MON, '09:00', '17:00')], NEXT_TUE],
])('from Friday, work moves to %s', async (_day, blocks, day) => {
  const planner = await plannerAt(`${FRI}T08:00`, { tasks: chores(5, { dueAt: FRI }), blocks });
  await move(planner);
  expect(daysOf(planner)).toEqual([FRI, day]);
});

test('more than one day holds is spread over several', async () => {
  const planner = await morningWith(chores(9));
  await move(planner);
  expect(daysOf(planner)).toEqual([WED, THU, FRI]);
  expect(propose(planner, { day: THU }).missingMin).toBe(0);
});

test('a weekly task moves alone, and its series keeps its day', async () => {
  const planner = await morningWith([
    ...chores(3, { priority: 3 }),
    aSeries('Clean', WED, 'week', {}, { estimateMin: 3 * HOUR }),
  ]);
  await move(planner);
  expect(planner.data.tasks.slice(3)).toMatchObject([
    { dueAt: THU, repeat: null },
    { dueAt: NEXT_WED, repeat: { unit: 'week' } },
  ]);
});

test('one Undo takes back the moves and the smaller share', async () => {
  const planner = await morningWith([deadline('Report', 20 * HOUR, NEXT_FRI), ...chores(5, { priority: 3 })]);
  const before = outlook(planner).workMin;
  await move(planner);
  expect(outlook(planner).workMin).toBeLessThanOrEqual(8 * HOUR);
  await planner.run(undoLast());
  expect([outlook(planner).workMin, daysOf(planner)]).toEqual([before, [WED]]);
});
