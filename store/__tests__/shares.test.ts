import '@/testing/fakeClock';
import { everyDay } from '@/testing/properties';
import { FRI, SAT, THU, WED, openTasks, plannerAt } from '@/testing/schedules';
import {
  HOUR,
  NEXT_FRI,
  NEXT_MON,
  accept,
  addMeeting,
  asked,
  capture,
  deadline,
  linesOf,
  meeting,
  morningWith,
  outlook,
  propose,
  stored,
  sum,
  workThrough,
} from './planning';

describe('a deadline’s share', () => {
  test('is on Today without a plan, fills at most half of any day, and ends early', async () => {
    const planner = await morningWith([]);
    const task = await capture(planner, 'Dissertation due March 19 ~20h');
    const worked = await workThrough(planner, everyDay(WED, 10));
    expect(worked[0]).toBeGreaterThanOrEqual(2.5 * HOUR);
    expect(Math.max(...worked)).toBeLessThanOrEqual(4.5 * HOUR);
    expect({ weekend: worked.slice(3, 5), lastDays: worked.slice(-2) }).toEqual({
      weekend: [0, 0],
      lastDays: [0, 0],
    });
    expect([sum(worked), stored(planner, task).status, planner.data.blocks]).toEqual([20 * HOUR, 'done', []]);
  });

  test('goes to the nearer deadline first', async () => {
    const [far, near] = [deadline('Far', 6 * HOUR, NEXT_FRI), deadline('Near', 6 * HOUR, FRI)];
    const planner = await morningWith([far, near]);
    expect(asked(planner, near)).toBeGreaterThan(asked(planner, far));
    expect(linesOf(propose(planner))[0]).toMatch(/^09:00.* Near$/);
    await workThrough(planner, [WED, THU]);
    expect(openTasks(planner)).toMatchObject([{ title: 'Far' }]);
  });

  test('is smaller on a day of meetings, and larger before such days', async () => {
    const task = deadline('Thesis', 20 * HOUR, '2027-03-31');
    const shareWith = async (days) =>
      asked(await morningWith([task], { blocks: days.map((day) => meeting(day, '13:00', '18:00')) }), task);
    const usual = await shareWith([]);
    expect(await shareWith([WED])).toBeLessThan(usual);
    expect(await shareWith(everyDay(THU, 14))).toBeGreaterThan(usual);
  });

  test('of 100 hours due in six weeks starts now', async () => {
    const task = deadline('Thesis', 100 * HOUR, '2027-04-21');
    const planner = await morningWith([task]);
    const worked = await workThrough(planner, everyDay(WED, 40));
    // There are 31 planning days.
    expect(worked[0]).toBeGreaterThanOrEqual((100 * HOUR) / 31);
    expect(Math.max(...worked)).toBeLessThanOrEqual(4.5 * HOUR);
    expect(stored(planner, task).status).toBe('done');
  });

  test('of an hour due in two months waits, and then comes whole and in good time', async () => {
    const planner = await morningWith([deadline('Form', HOUR, '2027-05-10')]);
    const worked = await workThrough(planner, everyDay(WED, 61));
    expect(worked.filter(Boolean)).toEqual([HOUR]);
    expect(worked.indexOf(HOUR)).toBeGreaterThan(45);
  });

  test.each([70, 130, 200, 425])('of %i minutes is never a scrap', async (minutes) => {
    const planner = await morningWith([deadline('Essay', minutes, '2027-03-26')]);
    const worked = (await workThrough(planner, everyDay(WED, 16))).filter(Boolean);
    expect(sum(worked)).toBe(minutes);
    expect(Math.min(...worked)).toBeGreaterThanOrEqual(30);
  });

  test('grows after days that were missed, and the deadline is still met', async () => {
    const task = deadline('Dissertation', 20 * HOUR, NEXT_FRI);
    const planner = await morningWith([task]);
    const usual = asked(planner, task);
    await planner.awayUntil(`${NEXT_MON}T08:00`);
    expect(asked(planner, task)).toBeGreaterThan(usual);
    expect(outlook(planner).risks).toEqual([]);
    await workThrough(planner, everyDay(NEXT_MON, 5));
    expect(stored(planner, task).status).toBe('done');
  });
});

test('a missed deadline of 14 hours asks little of Saturday, and more of Monday', async () => {
  const task = deadline('Report', 14 * HOUR, FRI);
  const planner = await plannerAt(`${SAT}T08:00`, { tasks: [task] });
  expect(asked(planner, task)).toBeGreaterThan(0);
  expect(asked(planner, task)).toBeLessThanOrEqual(2 * HOUR);
  await planner.awayUntil(`${NEXT_MON}T08:00`);
  expect(asked(planner, task)).toBeGreaterThan(4 * HOUR);
});

describe('a share that was accepted for tomorrow is paced again', () => {
  const task = deadline('Thesis', 12 * HOUR, NEXT_FRI);

  async function withTomorrowPlanned() {
    const planner = await morningWith([task]);
    const acceptedMin = propose(planner, { day: THU }).workMin;
    await accept(planner, { day: THU });
    return { planner, acceptedMin };
  }

  test('and grows when today was missed', async () => {
    const { planner, acceptedMin } = await withTomorrowPlanned();
    await planner.awayUntil(`${THU}T08:00`);
    expect(asked(planner, task)).toBeGreaterThan(acceptedMin);
  });

  test('and shrinks when the day gains a long meeting', async () => {
    const { planner, acceptedMin } = await withTomorrowPlanned();
    await workThrough(planner, [WED]);
    await planner.awayUntil(`${THU}T08:00`);
    expect(asked(planner, task)).toBe(acceptedMin);
    await addMeeting(planner, THU, '13:00', '18:00');
    expect(asked(planner, task)).toBeLessThan(acceptedMin);
  });
});
