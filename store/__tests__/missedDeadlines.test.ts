import '@/testing/fakeClock';
import { FRI, MON, THU, TUE, WED, plannerAt } from '@/testing/schedules';
import { markNotDone } from '../commands/work';
import { selectWorkedToday } from '../selectors/today';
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
  const [own, question] = timeline(planner).missed;
  expect([own.shareMin, question.block.day, question.moment]).toEqual([4 * HOUR, WED, '1 of 3']);
  await planner.run(markNotDone(question.task, question.block));
  expect(timeline(planner).missed.map(({ moment }) => moment)).toEqual([undefined, '1 of 2']);
});

test('one sitting that was the whole of it needs no row of its own', async () => {
  const planner = await morningWith([deadline('Form', HOUR, WED)]);
  await accept(planner);
  await planner.awayUntil(`${THU}T08:00`);
  expect(timeline(planner).missed).toMatchObject([{ shareMin: HOUR }]);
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
