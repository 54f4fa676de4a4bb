import '@/testing/fakeClock';
import { stamp } from '@/testing/records';
import { FRI, SAT, THU, WED, plannerAt } from '@/testing/schedules';
import { savePreference } from '../commands/settings';
import {
  HOUR,
  NEXT_MON,
  SUN,
  accept,
  deadline,
  linesOf,
  morningWith,
  outlook,
  progress,
  propose,
  tickSitting,
  todo,
} from './planning';

const EVERY_DAY = [0, 1, 2, 3, 4, 5, 6];
const SHORT_WEEKENDS = { planDays: EVERY_DAY, weekendHours: { from: '14:00', until: '16:00' } };

test('weekends can have hours of their own', async () => {
  const planner = await morningWith([todo('Read', HOUR)]);
  expect(await planner.run(savePreference(SHORT_WEEKENDS))).toBeNull();
  const lines = [];
  for (const day of [FRI, SAT, SUN, NEXT_MON]) {
    await planner.awayUntil(`${day}T08:00`);
    lines.push(...linesOf(propose(planner)));
  }
  expect(lines).toEqual(['09:00-10:00 Read', '14:00-15:00 Read', '14:00-15:00 Read', '09:00-10:00 Read']);
});

test('a deadline counts on the weekend’s own hours', async () => {
  const planner = await plannerAt(`${FRI}T08:00`, {
    tasks: [deadline('Report', 14 * HOUR, SUN)],
    settings: SHORT_WEEKENDS,
  });
  expect(outlook(planner).risks).toMatchObject([{ shortMin: HOUR }]);
});

test('hours can end at midnight, and the last sitting belongs to its own day', async () => {
  const task = deadline('Report', 5 * HOUR, FRI);
  const planner = await morningWith([task]);
  expect(await planner.run(savePreference({ planFrom: '22:00', planUntil: '00:00' }))).toBeNull();
  await accept(planner);
  expect(planner.data.blocks).toMatchObject([{ start: stamp(`${WED}T22:00`), end: stamp(`${THU}T00:00`) }]);
  await planner.awayUntil(`${THU}T00:05`);
  await tickSitting(planner, task);
  expect([...progress(planner, task).doneByDay]).toEqual([[WED, 2 * HOUR]]);
});

test.each([{ planFrom: '18:00', planUntil: '01:00' }, { weekendHours: { from: '16:00', until: '14:00' } }])(
  'hours that end before they start are refused: %j',
  async (settings) => {
    const planner = await morningWith([]);
    const before = planner.data.settings;
    expect(await planner.run(savePreference(settings))).toEqual(expect.any(String));
    expect(planner.data.settings).toEqual(before);
  },
);

test('the hour that the clocks skip or repeat counts as it really passes', async () => {
  const planner = await morningWith([], { settings: { planFrom: '01:00', planUntil: '04:00' } });
  const freeOn = async (day) => {
    await planner.awayUntil(`${day}T00:00`);
    return propose(planner).freeMin;
  };
  expect([await freeOn('2027-03-14'), await freeOn('2027-11-07')]).toEqual([120, 240]);
});
