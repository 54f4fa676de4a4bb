import '@/testing/fakeClock';
import { everyDay } from '@/testing/properties';
import { FRI, THU, WED, nextRings } from '@/testing/schedules';
import { moveRestToTomorrow } from '../commands/moves';
import { undoLast } from '../commands/undo';
import {
  HOUR,
  NEXT_FRI,
  NEXT_MON,
  NEXT_THU,
  accept,
  asked,
  deadline,
  morningWith,
  outlook,
  planned,
  propose,
  stored,
  todo,
  workThrough,
} from './planning';

test('a start day means not before, and gets only a share', async () => {
  const task = deadline('Thesis', 20 * HOUR, '2027-03-26', { plannedOn: NEXT_MON });
  const planner = await morningWith([task]);
  expect(propose(planner)).toMatchObject({ items: [], spare: null });
  const worked = await workThrough(planner, everyDay(WED, 16));
  expect(worked.findIndex(Boolean)).toBe(5);
  expect(Math.max(...worked)).toBeLessThanOrEqual(4.5 * HOUR);
  expect(stored(planner, task).status).toBe('done');
});

test('a start day that leaves too little time is a risk at once', async () => {
  const planner = await morningWith([deadline('Thesis', 20 * HOUR, NEXT_FRI, { plannedOn: NEXT_THU })]);
  expect(outlook(planner)).toMatchObject({ workMin: 0, risks: [{ shortMin: 2 * HOUR }] });
});

test('work that cannot start yet pushes other work ahead of it', async () => {
  const open = deadline('Open', 8 * HOUR, FRI);
  const planner = await morningWith([deadline('Exam', 18 * HOUR, FRI, { plannedOn: THU }), open]);
  expect([asked(planner, open), outlook(planner).risks]).toEqual([8 * HOUR, []]);
});

describe('Move the rest to tomorrow', () => {
  const [thesis, errand] = [deadline('Dissertation', 20 * HOUR, NEXT_FRI), todo('Errand', 30)];

  test('gives tomorrow a share, not the whole estimate, and keeps the deadline', async () => {
    const planner = await morningWith([thesis, errand]);
    await planner.run(moveRestToTomorrow());
    expect([outlook(planner).workMin, stored(planner, thesis).dueAt]).toEqual([0, NEXT_FRI]);
    expect(propose(planner, { day: THU }).missingMin).toBe(0);
    await planner.awayUntil(`${THU}T08:00`);
    expect(asked(planner, thesis)).toBeGreaterThan(2 * HOUR);
    expect(asked(planner, thesis)).toBeLessThanOrEqual(4.5 * HOUR);
    expect(outlook(planner)).toMatchObject({ isOverfull: false, risks: [] });
  });

  test('clears today’s plan and its rings, and Undo brings them back', async () => {
    const planner = await morningWith([thesis, errand]);
    await accept(planner);
    const facts = () => [planned(planner), nextRings(planner), outlook(planner).workMin];
    const before = facts();
    await planner.run(moveRestToTomorrow());
    expect(facts()).toEqual([[], [], 0]);
    await planner.run(undoLast());
    expect(facts()).toEqual(before);
  });

  test('leaves a deadline that needs today', async () => {
    const urgent = deadline('Urgent', 12 * HOUR, THU);
    const planner = await morningWith([urgent, errand]);
    await planner.run(moveRestToTomorrow());
    expect(planner.data.tasks).toMatchObject([urgent, { dueAt: THU }]);
    expect(outlook(planner).risks).toEqual([]);
  });

  test('leaves a deadline that tomorrow cannot hold along with the errands', async () => {
    const tasks = [deadline('Essay', 7 * HOUR, THU), todo('Shop', 2 * HOUR), todo('Bank', HOUR)];
    const planner = await morningWith(tasks);
    await planner.awayUntil(`${WED}T14:00`);
    await planner.run(moveRestToTomorrow());
    expect(planner.data.tasks).toMatchObject([tasks[0], { dueAt: THU }, { dueAt: THU }]);
    expect(outlook(planner).risks).toEqual([]);
    await planner.run(undoLast());
    expect(planner.data.tasks).toEqual(tasks);
  });

  test('puts no deadline at risk where tomorrow holds only one of two', async () => {
    const planner = await morningWith([deadline('A', 6 * HOUR, THU), deadline('B', 6 * HOUR, THU), errand]);
    await planner.run(moveRestToTomorrow());
    expect(outlook(planner).risks).toEqual([]);
  });
});
