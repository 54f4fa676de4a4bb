import '@/testing/fakeClock';
import { insightsFor } from '@/domain/insights';
import { isUsedUp } from '@/domain/plan/progress';
import { pass } from '@/testing/planner';
import { THU, WED, plannerAt } from '@/testing/schedules';
import { undoLast } from '../commands/undo';
import { correctLeft } from '../commands/work';
import { selectWorkedToday } from '../selectors/today';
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
  startRound,
  stored,
  tickShare,
  tickSitting,
  timeRound,
  todo,
} from './planning';

const essay = todo('Essay', 3 * HOUR);

async function withSittings() {
  const planner = await morningWith([essay]);
  await accept(planner);
  expect(planned(planner)).toEqual(['09:00-10:30 Essay', '10:45-12:15 Essay']);
  return planner;
}

async function startAt(planner, from) {
  await planner.awayUntil(`${WED}T${from}`);
  await startRound(planner, { taskId: essay.id });
}

async function focus(planner, from, minutes, link = { taskId: essay.id }) {
  await planner.awayUntil(`${WED}T${from}`);
  await timeRound(planner, link, minutes);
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

test.each([
  ['without a plan', () => {}],
  ['with a plan', accept],
])('a share that the timer has done whole is among the day’s work, %s', async (_how, prepare) => {
  const task = deadline('Thesis', 4 * HOUR, NEXT_FRI);
  const planner = await morningWith([task]);
  const facts = () => [asked(planner, task), selectWorkedToday(planner.state).map(({ title }) => title)];
  await prepare(planner);
  for (const from of ['09:00', '09:30']) await focus(planner, from, 25, { taskId: task.id });
  expect(facts()).toEqual([10, []]);
  await focus(planner, '10:00', 10, { taskId: task.id });
  expect(facts()).toEqual([0, ['Thesis']]);
  await planner.awayUntil(`${THU}T08:00`);
  expect(selectWorkedToday(planner.state)).toEqual([]);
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

  test('when the tick came two minutes before the sitting began', async () => {
    const planner = await withSittings();
    await planner.awayUntil(`${WED}T08:58`);
    await tickSitting(planner, essay);
    await focus(planner, '09:05', 25);
    expect(progress(planner, essay).doneMin).toBe(90);
  });

  test('when it ends after the tick', async () => {
    const planner = await withSittings();
    await startAt(planner, '10:00');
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
  await startAt(planner, '09:20');
  await capture(planner, 'Call today ~30m !!!');
  await accept(planner);
  expect(planner.data.blocks).toContainEqual(first);
  expect(planned(planner).filter((line) => line < '10:30')).toEqual(['09:00-10:30 Essay']);
  expect(planned(planner).join()).toContain('Call');
});

test('a new plan books the 90 minutes of a sitting that were lost before its timer began', async () => {
  const planner = await plannerAt(`${WED}T13:00`, { tasks: [{ ...essay, estimateMin: 2 * HOUR }] });
  await accept(planner);
  await startAt(planner, '14:30');
  await accept(planner);
  expect(planned(planner)).toEqual(['13:00-15:00 Essay', '15:15-16:45 Essay']);
  await planner.run(undoLast());
  expect(planned(planner)).toEqual(['13:00-15:00 Essay']);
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

test('work that turns up after a planned estimate is used up is asked for that day', async () => {
  const task = deadline('Memo', 25, THU);
  const planner = await morningWith([task]);
  await accept(planner);
  await focus(planner, '09:00', 25, { taskId: task.id });
  await planner.run(correctLeft(task, HOUR));
  expect([asked(planner, task), propose(planner).workMin]).toEqual([HOUR, HOUR]);
  await planner.run(undoLast());
  expect(isUsedUp(stored(planner, task), progress(planner, task))).toBe(true);
});
