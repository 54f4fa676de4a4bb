import '@/testing/fakeClock';
import { FRI, MON, THU, TUE, WED, plannerAt } from '@/testing/schedules';
import { markNotDone } from '../commands/work';
import { selectComingUp, selectWorkedToday } from '../selectors/today';
import {
  HOUR,
  NEXT_THU,
  NEXT_WED,
  accept,
  asked,
  capture,
  deadline,
  morningWith,
  outlook,
  propose,
  tickShare,
  timeline,
} from './planning';

test('its unticked sittings stay in view beside it, and are answered in turn', async () => {
  const planner = await morningWith([deadline('Lab report', 4 * HOUR, `${WED}T17:00`)]);
  await accept(planner);
  await planner.awayUntil(`${THU}T08:00`);
  const [[own], [question]] = [timeline(planner).missed, timeline(planner).rows];
  expect([own.shareMin, question.block.day, question.moment]).toEqual([4 * HOUR, WED, '1 of 3']);
  await planner.run(markNotDone(question.task, question.block));
  expect(timeline(planner).rows).toMatchObject([{ moment: '1 of 2' }]);
  await tickShare(planner, own.task);
  expect(planner.data.tasks[0].status).toBe('done');
});

test('one sitting that was the whole of it needs no row of its own', async () => {
  const planner = await morningWith([deadline('Form', HOUR, WED)]);
  await accept(planner);
  await planner.awayUntil(`${THU}T08:00`);
  expect(timeline(planner).missed).toMatchObject([{ shareMin: HOUR }]);
  expect(timeline(planner).rows).toEqual([]);
});

test('once its share is ticked it is under Done today, and is back on top tomorrow', async () => {
  const essay = deadline('Essay', 10 * HOUR, TUE);
  const planner = await morningWith([essay]);
  await tickShare(planner, essay);
  expect(timeline(planner).missed).toEqual([]);
  expect(selectWorkedToday(planner.state)).toMatchObject([{ title: 'Essay' }]);
  await planner.awayUntil(`${THU}T08:00`);
  expect(timeline(planner).missed).toMatchObject([{ shareMin: 135 }]);
});

test('after its share it is still named, still asks of its sittings, and is offered spare time first', async () => {
  const essay = deadline('Essay', 5 * HOUR, WED);
  const planner = await morningWith([essay, deadline('Thesis', 30 * HOUR, NEXT_THU)]);
  await accept(planner);
  await planner.awayUntil(`${THU}T08:00`);
  await tickShare(planner, essay);
  expect(selectComingUp(planner.state)).toMatchObject([{ title: 'Essay' }]);
  expect(timeline(planner).rows.some(({ task, block }) => block && task.id === essay.id)).toBe(true);
  const { spare, workMin } = propose(planner, { usesSpare: true });
  expect(spare.task.id).toBe(essay.id);
  await accept(planner, { usesSpare: true });
  expect(outlook(planner).workMin).toBe(workMin);
});

test('today’s passed sittings have a row apart from yesterday’s, since a selection logs them', async () => {
  const planner = await morningWith([deadline('Essay', 16 * HOUR, NEXT_WED)]);
  await accept(planner);
  await accept(planner, { day: THU });
  await planner.awayUntil(`${THU}T19:00`);
  expect(timeline(planner).rows.flatMap(({ block }) => block?.day ?? [])).toEqual([WED, THU]);
});

test('a share that the day cuts short leaves no scrap', async () => {
  const essay = deadline('Essay', 8 * HOUR, FRI);
  const planner = await plannerAt(`${THU}T08:00`, { tasks: [essay] });
  expect(asked(planner, essay)).toBe(7.5 * HOUR);
});

describe('behind a missed weekly one', () => {
  async function behind(time, now) {
    const planner = await plannerAt(`${MON}T08:00`);
    await capture(planner, `Sheet due every Thursday ${time} ~3h`);
    await planner.awayUntil(now);
    return planner;
  }

  test('Today names what the next turn needs of the day', async () => {
    const { workMin, coming } = outlook(await behind('10am', `${NEXT_WED}T09:00`));
    expect([workMin, coming]).toMatchObject([5 * HOUR, [{ dueDay: NEXT_THU, minutes: 2 * HOUR }]]);
  });

  test('what does not fit includes today’s turn', async () => {
    const { workMin, freeMin, missingMin } = propose(await behind('5pm', `${NEXT_THU}T15:00`));
    expect([workMin, freeMin, missingMin]).toEqual([6 * HOUR, 3 * HOUR, 3 * HOUR]);
  });
});
