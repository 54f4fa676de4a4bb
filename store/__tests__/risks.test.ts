import '@/testing/fakeClock';
import { describeRisk } from '@/domain/plan/wording';
import { format } from '@/testing/records';
import { FRI, MON, SAT, THU, WED, plannerAt } from '@/testing/schedules';
import { undoLast } from '../commands/undo';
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
  planned,
  progress,
  propose,
  todo,
} from './planning';

// Risk comes from tasks, progress and real commitments, never from the planner's own blocks.

describe('a meeting over tomorrow’s accepted plan', () => {
  const report = deadline('Report', 6 * HOUR, FRI);

  test('brings the work forward, and the plan is out of date until it is made again', async () => {
    const planner = await morningWith([report]);
    await accept(planner, { day: THU });
    expect(asked(planner, report)).toBeLessThan(6 * HOUR);
    expect(outlook(planner).outdatedDay).toBeNull();
    await addMeeting(planner, THU, '09:00', '18:00');
    expect(outlook(planner)).toMatchObject({ workMin: 6 * HOUR, outdatedDay: THU, risks: [] });
    await accept(planner, { day: THU });
    expect([outlook(planner).outdatedDay, planned(planner)]).toEqual([null, []]);
  });

  test('overrides a share that was accepted for today, if no later day has room', async () => {
    const planner = await morningWith([report]);
    await accept(planner);
    for (const day of [THU, FRI]) await addMeeting(planner, day, '09:00', '18:00');
    expect(outlook(planner)).toMatchObject({ workMin: 6 * HOUR, outdatedDay: WED });
    await accept(planner);
    expect(outlook(planner).outdatedDay).toBeNull();
  });

  test('leaves no sitting tomorrow once today’s plan holds all the work', async () => {
    const planner = await morningWith([report]);
    await accept(planner, { day: THU });
    await addMeeting(planner, THU, '09:00', '18:00');
    await accept(planner);
    expect(progress(planner, report).sittings.filter(({ day }) => day === THU)).toEqual([]);
    expect(outlook(planner).outdatedDay).toBeNull();
  });

  test('warns at once where today cannot take the work', async () => {
    const planner = await plannerAt(`${WED}T16:00`, { tasks: [{ ...report, dueAt: THU }] });
    await accept(planner, { day: THU });
    await addMeeting(planner, THU, '09:00', '18:00');
    expect(outlook(planner).risks).toMatchObject([{ shortMin: 4 * HOUR, isInDoubt: false }]);
  });
});

test('tomorrow’s spare time, given to a far deadline, raises no alarm for a new one that fits', async () => {
  const planner = await plannerAt(`${WED}T20:00`, { tasks: [deadline('Thesis', 20 * HOUR, '2027-03-24')] });
  await accept(planner, { day: THU, usesSpare: true });
  expect(planned(planner).length).toBeGreaterThanOrEqual(4);
  await capture(planner, 'Form due tomorrow ~2h');
  expect(outlook(planner).risks).toEqual([]);
  await planner.awayUntil(`${THU}T08:00`);
  expect(outlook(planner)).toMatchObject({ risks: [], outdatedDay: THU });
  expect(linesOf(propose(planner))[0]).toBe('09:00-11:00 Form');
});

test('spare time that was accepted gives way to a new deadline, and the day still fits', async () => {
  const planner = await plannerAt(`${WED}T20:00`, { tasks: [deadline('Thesis', 20 * HOUR, '2027-03-24')] });
  await accept(planner, { day: THU, usesSpare: true });
  await capture(planner, 'Form due tomorrow ~2h');
  await planner.awayUntil(`${THU}T08:00`);
  expect({ isOverfull: outlook(planner).isOverfull, missingMin: propose(planner).missingMin }).toEqual({
    isOverfull: false,
    missingMin: 0,
  });
});

test('a deadline at risk has the same reason, whichever days are planned', async () => {
  const planner = await morningWith([deadline('Thesis', 20 * HOUR, THU)]);
  const reasons = () => outlook(planner).risks.map((risk) => describeRisk(risk, WED, format).reason);
  const expected = ['20 h left, due tomorrow, and only 18 h is free for it.'];
  expect(reasons()).toEqual(expected);
  for (const day of [THU, WED]) {
    await accept(planner, { day });
    expect(reasons()).toEqual(expected);
  }
});

describe('a deadline on a day off', () => {
  test.each([
    ['Journal due every day', `${MON}T08:00`],
    ['Journal due every day', `${SAT}T08:00`],
    ['Essay due Sunday ~4h', `${FRI}T19:00`],
  ])('is not at risk: %s, added at %s', async (text, local) => {
    const planner = await plannerAt(local);
    expect(await capture(planner, text)).toMatchObject({ isDeadline: true });
    expect([outlook(planner).risks, propose(planner).atRisk]).toEqual([[], []]);
  });

  test('is at risk where the weekend’s 18 hours cannot hold it', async () => {
    const planner = await plannerAt(`${FRI}T19:00`);
    await capture(planner, 'Essay due Sunday ~20h');
    expect(outlook(planner).risks).toMatchObject([{ shortMin: 2 * HOUR }]);
  });
});

test('leaving Monday’s deadline out of Friday does not count on the weekend', async () => {
  const task = deadline('Essay', 12 * HOUR, NEXT_MON);
  const planner = await plannerAt(`${FRI}T08:00`, { tasks: [task] });
  expect(propose(planner, { leftOut: [task.id] }).atRisk).toMatchObject([{ shortMin: 3 * HOUR }]);
});

test('a block of the user’s own is time for its task, and no time for another', async () => {
  const [essay, form] = [deadline('Essay', 8 * HOUR, WED), deadline('Form', 2 * HOUR, WED)];
  const planner = await morningWith([essay, form], {
    blocks: [meeting(WED, '09:00', '17:00', { taskId: essay.id })],
  });
  expect(outlook(planner).risks).toMatchObject([{ task: form, shortMin: HOUR }]);
});

test('Today and the proposal give the same figures, with spare time accepted and after Undo', async () => {
  const planner = await morningWith([todo('Email', 30), deadline('Essay', 6 * HOUR, NEXT_FRI)]);
  const figuresOf = ({ workMin, freeMin }) => ({ workMin, freeMin });
  const both = () => [outlook(planner), propose(planner)].map(figuresOf);
  const [plain, full] = [figuresOf(propose(planner)), { workMin: 6.5 * HOUR, freeMin: 8.5 * HOUR }];
  expect(both()).toEqual([plain, plain]);
  expect(figuresOf(propose(planner, { usesSpare: true }))).toEqual(full);
  await accept(planner, { usesSpare: true });
  expect(both()).toEqual([full, full]);
  await planner.run(undoLast());
  expect(both()).toEqual([plain, plain]);
});
