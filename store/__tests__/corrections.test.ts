import '@/testing/fakeClock';
import { draftOfTask } from '@/domain/tasks/draft';
import { MON, THU, TUE, WED, openTasks, plannerAt } from '@/testing/schedules';
import { completeTasks, markTask, saveTask, skipOccurrence } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { correctLeft } from '../commands/work';
import { selectProgressOf, selectWeekAhead } from '../selectors/plan';
import { selectOpenGroups } from '../selectors/tasks';
import { HOUR, NEXT_THU, capture } from './planning';

// What is left is said of one occurrence. Its series keeps the estimate that it was given.

const rows = ({ state }) => Object.values(selectOpenGroups(state)).flat();
const lefts = (planner) => rows(planner).map((row) => selectProgressOf(planner.state)(row).leftMin);

async function corrected(text, { on = MON, row = 0 } = {}) {
  const planner = await plannerAt(`${MON}T08:00`);
  await capture(planner, text);
  await planner.awayUntil(`${on}T08:00`);
  expect(await planner.run(correctLeft(rows(planner)[row], HOUR))).toBeNull();
  return planner;
}

describe.each(['Sheet due every Thursday ~3h', 'Clean every day ~3h', 'Mow every 5 days after I finish ~3h'])(
  '%s',
  (text) => {
    test.each([
      ['finished', (task) => completeTasks([task])],
      ['skipped', skipOccurrence],
    ])('goes on with 3 h once the corrected one is %s', async (_how, settle) => {
      const planner = await corrected(text);
      await planner.run(correctLeft(rows(planner)[0], 30));
      expect(lefts(planner)).toEqual([30]);
      await planner.run(settle(rows(planner)[0]));
      expect(lefts(planner)).toEqual([3 * HOUR]);
    });
  },
);

test('the week ahead counts the later ones in full', async () => {
  const planner = await corrected('Clean every day ~3h');
  expect(selectWeekAhead(planner.state).get(WED).workMin).toBe(3 * HOUR);
});

test('unticking brings the correction back, and still only for that one', async () => {
  const planner = await corrected('Sheet due every Thursday ~3h');
  const [{ id }] = openTasks(planner);
  await planner.run(markTask(id, true));
  await planner.run(markTask(id, false));
  expect(lefts(planner)).toEqual([HOUR]);
  await planner.run(markTask(id, true));
  expect(lefts(planner)).toEqual([3 * HOUR]);
});

test('an estimate from the editor holds for the series', async () => {
  const planner = await corrected('Sheet due every Thursday ~3h');
  const [task] = openTasks(planner);
  const opened = draftOfTask(task, planner.data);
  await planner.run(saveTask(task.id, opened, { ...opened, estimateMin: 2 * HOUR }));
  await planner.run(markTask(task.id, true));
  expect(lefts(planner)).toEqual([2 * HOUR]);
});

test.each([
  ['the missed one', 0, [HOUR, 3 * HOUR]],
  ['today’s', 1, [3 * HOUR, HOUR]],
])('of a weekly deadline that is behind, only %s changes', async (_which, row, expected) => {
  const planner = await corrected('Sheet due every Thursday ~3h', { on: NEXT_THU, row });
  expect(rows(planner).map(({ dueAt }) => dueAt)).toEqual([THU, NEXT_THU]);
  expect(lefts(planner)).toEqual(expected);
  await planner.run(undoLast());
  expect(lefts(planner)).toEqual([3 * HOUR, 3 * HOUR]);
});

test('correcting today’s turn of a daily task settles the missed one', async () => {
  const planner = await corrected('Clean every day ~3h', { on: TUE, row: 1 });
  expect([rows(planner)[0].dueAt, lefts(planner)]).toEqual([TUE, [HOUR]]);
});
