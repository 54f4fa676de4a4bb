import '@/testing/fakeClock';
import { insightsFor } from '@/domain/insights';
import { isUsedUp } from '@/domain/plan/progress';
import { pass } from '@/testing/planner';
import { THU, WED } from '@/testing/schedules';
import { controlTimer, linkTimer } from '../commands/timer';
import { undoLast } from '../commands/undo';
import { correctLeft } from '../commands/work';
import {
  HOUR,
  NEXT_FRI,
  accept,
  asked,
  capture,
  deadline,
  linesOf,
  morningWith,
  planned,
  progress,
  propose,
  stored,
  tickShare,
  tickSitting,
  todo,
} from './planning';

const essay = todo('Essay', 3 * HOUR);

async function withSittings() {
  const planner = await morningWith([essay]);
  await accept(planner);
  expect(planned(planner)).toEqual(['09:00-10:30 Essay', '10:45-12:15 Essay']);
  return planner;
}

async function startRound(planner, from, link = { taskId: essay.id }) {
  await planner.awayUntil(`${WED}T${from}`);
  await planner.run(linkTimer(link));
  await planner.run(controlTimer('start'));
}

/** A whole round is 25 minutes. */
async function focus(planner, from, minutes, link = undefined) {
  await startRound(planner, from, link);
  await pass(minutes * 60_000);
  await planner.run(controlTimer('stop'));
}

test('the timer’s rounds count, stopped ones too', async () => {
  const planner = await morningWith([essay]);
  await focus(planner, '09:00', 25);
  await focus(planner, '10:00', 10);
  expect([progress(planner, essay).doneMin, asked(planner, essay)]).toEqual([35, 145]);
});

test('a round comes off the day’s share, and ticking the rest makes the share, no more', async () => {
  const task = deadline('Thesis', 20 * HOUR, NEXT_FRI);
  const planner = await morningWith([task]);
  const share = asked(planner, task);
  await focus(planner, '09:00', 25, { taskId: task.id });
  expect(asked(planner, task)).toBe(share - 25);
  await tickShare(planner, task);
  expect([progress(planner, task).doneMin, asked(planner, task)]).toEqual([share, 0]);
});

describe('a round counts once with a ticked sitting', () => {
  test.each([
    ['inside it', '09:10'],
    ['begun before it', '08:50'],
    ['done ahead of it', '08:15'],
  ])('when it was %s, and stays after Undo', async (_when, from) => {
    const planner = await withSittings();
    await focus(planner, from, 25);
    await planner.awayUntil(`${WED}T10:30`);
    await tickSitting(planner, essay);
    expect(progress(planner, essay).doneMin).toBe(90);
    await planner.run(undoLast());
    expect(progress(planner, essay).doneMin).toBe(25);
  });

  test('when it is linked only to the block', async () => {
    const planner = await withSittings();
    await focus(planner, '09:00', 25, { blockId: planner.data.blocks[0].id });
    expect(progress(planner, essay).doneMin).toBe(25);
    await tickSitting(planner, essay);
    expect(progress(planner, essay).doneMin).toBe(90);
  });

  test('when it ends after the tick', async () => {
    const planner = await withSittings();
    await startRound(planner, '10:00');
    await pass(10 * 60_000);
    await tickSitting(planner, essay);
    await pass(15 * 60_000);
    expect([planner.data.focusSessions.length, progress(planner, essay).doneMin]).toEqual([1, 90]);
  });
});

test('a round in the second sitting adds to the first, though that is ticked later', async () => {
  const planner = await withSittings();
  await focus(planner, '11:00', 25);
  await tickSitting(planner, essay);
  expect(progress(planner, essay).doneMin).toBe(115);
});

test('logged work is not focus time in Insights', async () => {
  const planner = await withSittings();
  await focus(planner, '09:00', 25);
  await tickSitting(planner, essay);
  expect(insightsFor(planner.data, { first: WED, last: WED }, WED).days).toMatchObject([
    { focusMinutes: 25, completed: 0 },
  ]);
});

test('a sitting with the timer running is not replaced by a new plan', async () => {
  const planner = await withSittings();
  const [first] = planner.data.blocks;
  await startRound(planner, '09:20');
  await capture(planner, 'Call today ~30m !!!');
  await accept(planner);
  expect(planner.data.blocks).toContainEqual(first);
  expect(planned(planner).filter((line) => line < '10:30')).toEqual(['09:00-10:30 Essay']);
  expect(planned(planner).join()).toContain('Call');
});

test('a round still counts once a new plan has replaced its block', async () => {
  const planner = await withSittings();
  await focus(planner, '09:00', 25, { blockId: planner.data.blocks[0].id });
  await planner.awayUntil(`${WED}T10:00`);
  await accept(planner);
  expect([progress(planner, essay).doneMin, asked(planner, essay)]).toEqual([25, 155]);
});

test.each([
  ['task for the day', todo('Memo', 25)],
  ['deadline', deadline('Memo', 25, NEXT_FRI)],
])('an open %s whose estimate is used up stays in the plan, and asks what is left', async (_kind, task) => {
  const planner = await morningWith([task]);
  const asksWhatIsLeft = () => isUsedUp(stored(planner, task), progress(planner, task));
  await focus(planner, '09:00', 25, { taskId: task.id });
  for (const local of [`${WED}T10:00`, `${THU}T08:00`]) {
    await planner.awayUntil(local);
    expect([asksWhatIsLeft(), linesOf(propose(planner)).length]).toEqual([true, 1]);
  }
  await planner.run(correctLeft(task, HOUR));
  expect([asksWhatIsLeft(), progress(planner, task).leftMin]).toEqual([false, HOUR]);
});
