import '@/testing/fakeClock';
import { aBlock, format } from '@/testing/records';
import { THU, WED } from '@/testing/schedules';
import { setPreference } from '../commands/settings';
import {
  HOUR,
  accept,
  capture,
  deadline,
  linesOf,
  meeting,
  morningWith,
  outlook,
  propose,
  sum,
  tickSitting,
  todo,
} from './planning';

const timesOf = (span) => span && format.timeSpan(span.start, span.end);
const sittingMinutes = ({ items }) =>
  items.flatMap(({ spans }) => spans.map(({ start, end }) => (end - start) / 60_000));

test('long work is cut into sittings of two hours at most, with a break between them', async () => {
  const planner = await morningWith([todo('Essay', 6 * HOUR)], { settings: { lunchAt: null } });
  expect(linesOf(propose(planner))).toEqual(['09:00-11:00 Essay', '11:15-13:15 Essay', '13:30-15:30 Essay']);
});

test('a new plan made straight after a long sitting begins with a break', async () => {
  const tasks = [todo('Essay', 2 * HOUR, { priority: 3 }), todo('Read', HOUR)];
  const planner = await morningWith(tasks);
  await accept(planner);
  await planner.awayUntil(`${WED}T11:00`);
  await tickSitting(planner, tasks[0]);
  expect(linesOf(propose(planner))).toEqual(['11:15-12:15 Read']);
});

describe('lunch', () => {
  test.each([
    ['at 12:30', {}, '12:30 – 13:00'],
    ['after a meeting that ends nearer', { blocks: [meeting(WED, '11:00', '13:00')] }, '13:00 – 13:30'],
    ['before a meeting that starts nearer', { blocks: [meeting(WED, '12:15', '14:30')] }, '11:45 – 12:15'],
    ['at the time that is set', { settings: { lunchAt: '14:00' } }, '14:00 – 14:30'],
  ])('is kept %s', async (_when, data, times) => {
    const { lunch, items, missingMin } = propose(await morningWith([todo('Essay', 5 * HOUR)], data));
    expect([timesOf(lunch), missingMin]).toEqual([times, 0]);
    expect(items[0].spans.filter(({ start, end }) => start < lunch.end && end > lunch.start)).toEqual([]);
  });

  test('can be switched off, which frees its half hour', async () => {
    const planner = await morningWith([]);
    expect(outlook(planner).freeMin).toBe(8.5 * HOUR);
    await planner.run(setPreference({ lunchAt: null }));
    await planner.relaunch();
    expect([outlook(planner).freeMin, propose(planner).lunch]).toEqual([9 * HOUR, null]);
  });

  test('is not kept twice for someone who has a block for it', async () => {
    const planner = await morningWith([], { blocks: [aBlock('Lunch', `${WED}T13:00`, `${WED}T14:00`)] });
    expect(propose(planner)).toMatchObject({ lunch: null, freeMin: 8 * HOUR });
  });

  test('is not kept twice for someone who has an appointment for it', async () => {
    const planner = await morningWith([]);
    await capture(planner, 'Lunch with Sam today 12:30-13:30');
    expect(propose(planner)).toMatchObject({ lunch: null, freeMin: 8 * HOUR });
  });
});

test.each([
  [7, 'nothing'],
  [8.5, 'breaks'],
  [9, 'lunch'],
])('for %d hours due today, the plan says that %s must give way', async (hours, givesWay) => {
  const plan = propose(await morningWith([deadline('Report', hours * HOUR, WED)]));
  expect(plan).toMatchObject({ givesWay, missingMin: 0, atRisk: [] });
  expect(sum(sittingMinutes(plan))).toBe(hours * HOUR);
  expect(Math.max(...sittingMinutes(plan))).toBeLessThanOrEqual(2 * HOUR);
});

test.each([
  ['a task for the day', todo('Clear out', 9 * HOUR)],
  ['a deadline that has tomorrow too', deadline('Report', 12 * HOUR, THU)],
])('breaks do not give way to %s', async (_what, task) => {
  const plan = propose(await morningWith([task]));
  expect([plan.givesWay, timesOf(plan.lunch)]).toEqual(['nothing', '12:30 – 13:00']);
  expect(sum(sittingMinutes(plan))).toBeLessThanOrEqual(8 * HOUR);
});

test.each([9, 10, 11, 12, 13, 14, 15, 16])(
  'the share of %i hours due tomorrow fits an empty day',
  async (hours) => {
    expect(propose(await morningWith([deadline('Report', hours * HOUR, THU)])).missingMin).toBe(0);
  },
);
