import '@/testing/fakeClock';
import { insightsFor } from '@/domain/insights';
import { FRI, THU, WED } from '@/testing/schedules';
import { removeTasks } from '../commands/bin';
import { rescheduleTasks } from '../commands/moves';
import { markTask, skipOccurrence } from '../commands/tasks';
import { SUN, capture, morningWith } from './planning';

function counts({ data }) {
  const { days } = insightsFor(data, { first: WED, last: FRI }, FRI);
  return { created: days.map((day) => day.created), completed: days.map((day) => day.completed) };
}

async function finishedOn(...days) {
  const planner = await morningWith([]);
  await capture(planner, 'Stretch every day');
  for (const day of days) {
    await planner.awayUntil(`${day}T09:00`);
    await planner.run(markTask(planner.data.tasks.find(({ status }) => status === 'open').id, true));
  }
  return planner;
}

test('a daily task that is finished three days running was created once', async () => {
  expect(counts(await finishedOn(WED, THU, FRI))).toEqual({ created: [1, 0, 0], completed: [1, 1, 1] });
});

test('moving an occurrence creates nothing', async () => {
  const planner = await finishedOn(WED);
  await planner.awayUntil(`${THU}T09:00`);
  await planner.run(
    rescheduleTasks(
      planner.data.tasks.filter(({ status }) => status === 'open'),
      SUN,
    ),
  );
  expect(counts(planner).created).toEqual([1, 0, 0]);
});

test('deleting a finished occurrence creates nothing', async () => {
  const planner = await finishedOn(WED, THU, FRI);
  await planner.run(removeTasks(planner.data.tasks.filter(({ dueAt }) => dueAt === THU)));
  expect(counts(planner)).toEqual({ created: [1, 0, 0], completed: [1, 0, 1] });
});

test('a series whose first occurrences are skipped was still created, on its own day', async () => {
  const planner = await finishedOn();
  for (const day of [WED, THU]) {
    await planner.awayUntil(`${day}T09:00`);
    await planner.run(skipOccurrence(planner.data.tasks[0]));
  }
  await planner.awayUntil(`${FRI}T09:00`);
  await planner.run(markTask(planner.data.tasks[0].id, true));
  expect(counts(planner)).toEqual({ created: [1, 0, 0], completed: [0, 0, 1] });
});
