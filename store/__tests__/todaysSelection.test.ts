import '@/testing/fakeClock';
import { tasksOf } from '@/domain/today/sheet';
import { aSeries } from '@/testing/records';
import { FRI, MON, THU, TUE, WED } from '@/testing/schedules';
import { moveOverdueToToday, moveRestToTomorrow } from '../commands/moves';
import { undoLast } from '../commands/undo';
import { finishTodaysRows } from '../commands/work';
import { selectTodaySheet } from '../selectors/today';
import { HOUR, NEXT_FRI, accept, asked, deadline, morningWith, progress, todo } from './planning';

const lastStep = ({ state }) => state.notices.undoSteps.at(-1);

test.each([false, true])(
  'Finish takes only today’s part of a long deadline (planned: %s)',
  async (isPlanned) => {
    const report = deadline('Report', 20 * HOUR, NEXT_FRI);
    const planner = await morningWith([report, todo('Milk', null), deadline('Form', 30, FRI)]);
    if (isPlanned) await accept(planner);
    const [before, shareMin] = [planner.data, asked(planner, report)];
    await planner.run(finishTodaysRows(before.tasks));
    expect(shareMin).toBeGreaterThan(2 * HOUR);
    expect(planner.data.tasks.map(({ status }) => status)).toEqual(['open', 'done', 'done']);
    expect([progress(planner, report).doneMin, asked(planner, report)]).toEqual([shareMin, 0]);
    expect(planner.alerts.held()).toEqual([]);
    expect(lastStep(planner)).toMatchObject({
      label: 'Done: 2 tasks',
      detail: expect.stringMatching(/^Did .*Report/),
    });
    await planner.run(undoLast());
    expect([planner.data.tasks, planner.data.blocks]).toEqual([before.tasks, before.blocks]);
  },
);

test.each([
  ['Move all to today', moveOverdueToToday],
  ['Move the rest to tomorrow', moveRestToTomorrow],
])('%s says what became of a missed repeat and a missed deadline', async (_name, move) => {
  const planner = await morningWith([aSeries('Tablets', `${TUE}T20:00`, 'day'), deadline('Form', null, MON)]);
  await planner.run(move(planner.data.tasks));
  expect(lastStep(planner)).toMatchObject({
    label: 'Skipped: “Tablets”',
    detail: 'Only what was missed. Today’s is still open. 1 missed deadline keeps its date',
  });
});

test('Finish leaves yesterday’s unanswered sittings unanswered', async () => {
  const report = deadline('Report', 20 * HOUR, NEXT_FRI);
  const planner = await morningWith([report]);
  await accept(planner);
  await planner.awayUntil(`${THU}T08:00`);
  const [{ sittings }, shareMin] = [progress(planner, report), asked(planner, report)];
  await planner.run(finishTodaysRows(planner.data.tasks));
  expect(sittings).not.toEqual([]);
  expect(progress(planner, report)).toMatchObject({ doneMin: shareMin, sittings });
});

test('Finish on both rows of a weekly deadline logs the missed one’s share, and finishes today’s', async () => {
  const sheet = aSeries(
    'Sheet',
    '2027-03-03',
    'week',
    { weekdays: [3] },
    { isDeadline: true, estimateMin: 10 * HOUR },
  );
  const planner = await morningWith([sheet]);
  const shareMin = asked(planner, sheet);
  await planner.run(finishTodaysRows(tasksOf(selectTodaySheet(planner.state))));
  expect(progress(planner, sheet).doneMin).toBe(shareMin);
  expect(planner.data.tasks.map(({ dueAt, status }) => `${dueAt} ${status}`)).toEqual([
    '2027-03-03 open',
    `${WED} done`,
    '2027-03-17 open',
  ]);
});
