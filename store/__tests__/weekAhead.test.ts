import '@/testing/fakeClock';
import { describeDayLoad } from '@/domain/plan/wording';
import { everyDay } from '@/testing/properties';
import { aSeries } from '@/testing/records';
import { FRI, SAT, THU, TUE, WED, plannerAt } from '@/testing/schedules';
import { selectWeekAhead } from '../selectors/plan';
import {
  HOUR,
  NEXT_FRI,
  NEXT_MON,
  NEXT_TUE,
  NEXT_WED,
  SUN,
  deadline,
  meeting,
  morningWith,
  outlook,
  sum,
  todo,
  workThrough,
} from './planning';

const week = ({ state }) => selectWeekAhead(state);
const workByDay = (planner) => [...week(planner).values()].map(({ workMin }) => workMin);
const weekly = (estimateMin, day) => aSeries('Sheet', day, 'week', {}, { isDeadline: true, estimateMin });

test('each of the next seven days says its work and its free time, without lunch', async () => {
  const planner = await morningWith(
    [
      todo('Paint', 3 * HOUR, { dueAt: THU }),
      todo('Shop', HOUR, { dueAt: SAT }),
      todo('Post', 30, { dueAt: NEXT_MON }),
    ],
    {
      blocks: [
        meeting(THU, '09:00', '11:30'),
        ...[NEXT_MON, NEXT_TUE].map((day) => meeting(day, '09:00', '18:00')),
      ],
    },
  );
  expect([...week(planner)].map(([day, load]) => [day, describeDayLoad(load)])).toEqual([
    [THU, '3 h of 6 free'],
    [FRI, '8 h 30 min free'],
    [SAT, '1 h on a day off'],
    [SUN, 'Day off'],
    [NEXT_MON, '30 min, and no time free'],
    [NEXT_TUE, 'No time free'],
    [NEXT_WED, '8 h 30 min free'],
  ]);
});

test.each([
  ['one deadline', [deadline('Thesis', 20 * HOUR, NEXT_FRI)]],
  ['two deadlines', [deadline('Thesis', 12 * HOUR, NEXT_FRI), deadline('Quiz', 6 * HOUR, FRI)]],
  ['a start day', [deadline('Thesis', 10 * HOUR, NEXT_FRI, { plannedOn: NEXT_MON })]],
  ['a weekly deadline', [weekly(6 * HOUR, FRI)]],
  ['a daily deadline', [aSeries('Log', WED, 'day', {}, { isDeadline: true, estimateMin: 30 })]],
  ['a long weekly deadline', [weekly(12 * HOUR, WED)]],
])('the week foretells what each day will ask of someone who keeps up: %s', async (_what, tasks) => {
  const planner = await morningWith(tasks);
  const foretold = workByDay(planner);
  const [, ...worked] = await workThrough(planner, everyDay(WED, 8));
  expect(sum(foretold)).toBeGreaterThan(0);
  expect(foretold).toEqual(worked);
});

test('a deadline’s work is counted once, and named on the days before it is due', async () => {
  const planner = await morningWith([deadline('Essay', 10 * HOUR, NEXT_TUE)]);
  const shares = [...week(planner).values()].flatMap((load) => load.shares);
  const laterMin = 10 * HOUR - outlook(planner).workMin;
  expect([sum(workByDay(planner)), sum(shares.map(({ minutes }) => minutes))]).toEqual([laterMin, laterMin]);
});

test('in the evening, a share that was not done falls to tomorrow, and errands stay with today', async () => {
  const tasks = [deadline('Essay', 4 * HOUR, THU), todo('Shop', HOUR), todo('Post', HOUR, { dueAt: TUE })];
  expect(workByDay(await plannerAt(`${WED}T21:00`, { tasks }))).toEqual([4 * HOUR, 0, 0, 0, 0, 0, 0]);
});

test('a repeating task counts on each of its days', async () => {
  const planner = await morningWith([aSeries('Practice', WED, 'day', {}, { estimateMin: 30 })]);
  expect(workByDay(planner)).toEqual(Array(7).fill(30));
});

test('an overfull day shows all of its work, and spills none into the next', async () => {
  const planner = await morningWith([todo('Move house', 11 * HOUR, { dueAt: THU })]);
  expect(week(planner).get(THU)).toMatchObject({ workMin: 11 * HOUR, freeMin: 8.5 * HOUR });
  expect(week(planner).get(FRI).workMin).toBe(0);
});
