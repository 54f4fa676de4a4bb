import '@/testing/fakeClock';
import { pass } from '@/testing/planner';
import { MON, TUE, nextRings, openTasks, plannerAt } from '@/testing/schedules';
import { moveOverdueToToday } from '../commands/moves';
import { completeTasks, skipOccurrence } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { logWork } from '../commands/work';
import { selectProgressOf } from '../selectors/plan';
import { selectOpenGroups } from '../selectors/tasks';
import { selectTodaySheet } from '../selectors/today';
import { HOUR, NEXT_TUE, accept, asked, capture, planned, startRound, timeRound } from './planning';

// A series that is behind has two rows, the missed one and today's, and each keeps its own work.

const missedRow = ({ state }) => selectOpenGroups(state).overdue[0];
const todaysRow = ({ state }) => selectOpenGroups(state).today[0];
const progressOf = ({ state }, row) => selectProgressOf(state)(row);
const rowsInSittings = ({ state }) => selectTodaySheet(state).entries.flatMap(({ task }) => task ?? []);

function tickFirstSitting(planner) {
  const [row] = rowsInSittings(planner);
  return planner.run(logWork(row, { sitting: progressOf(planner, row).sittings[0] }));
}

async function plannedOn(day, text) {
  const planner = await plannerAt(`${MON}T08:00`);
  await capture(planner, text);
  await planner.awayUntil(`${day}T08:00`);
  await accept(planner);
  return planner;
}

describe('a daily task, one turn behind', () => {
  /** The first sitting is ticked, and 20 minutes of the second are timed. */
  async function partlyWorked() {
    const planner = await plannedOn(TUE, 'Revise every weekday ~3h');
    expect(planned(planner)).toEqual(['09:00-10:30 Revise', '10:45-12:15 Revise']);
    await planner.awayUntil(`${TUE}T10:30`);
    await tickFirstSitting(planner);
    await planner.awayUntil(`${TUE}T10:45`);
    await timeRound(planner, { taskId: todaysRow(planner).id }, 20);
    return planner;
  }
  const WORKED = { doneMin: 110, leftMin: 70, sittings: [{ day: TUE, openMin: 70 }] };
  const UNTOUCHED = { doneMin: 0, leftMin: 3 * HOUR, sittings: [] };

  test('shows today’s work on today’s row alone', async () => {
    const planner = await partlyWorked();
    expect(progressOf(planner, missedRow(planner))).toMatchObject(UNTOUCHED);
    expect(progressOf(planner, todaysRow(planner))).toMatchObject(WORKED);
  });

  describe.each([
    ['finishing', (row) => completeTasks([row])],
    ['skipping', skipOccurrence],
    ['Move all to today on', (row) => moveOverdueToToday([row])],
  ])('%s yesterday’s', (_how, settle) => {
    test('leaves today its work and sittings, and so does Undo', async () => {
      const planner = await partlyWorked();
      await planner.run(settle(missedRow(planner)));
      expect(openTasks(planner)).toMatchObject([{ dueAt: TUE }]);
      expect(progressOf(planner, todaysRow(planner))).toMatchObject(WORKED);
      expect(asked(planner, todaysRow(planner))).toBe(70);
      await planner.run(undoLast());
      expect(progressOf(planner, missedRow(planner))).toMatchObject(UNTOUCHED);
      expect(progressOf(planner, todaysRow(planner))).toMatchObject(WORKED);
    });

    test('leaves today’s sittings their rings', async () => {
      const planner = await plannedOn(TUE, 'Revise every weekday ~3h');
      const rings = nextRings(planner);
      expect(rings).toContainEqual(new Date(`${TUE}T09:00`));
      await planner.run(settle(missedRow(planner)));
      expect(nextRings(planner)).toEqual(rings);
    });

    test.each([false, true])('leaves today its running timer (undone: %s)', async (isUndone) => {
      const planner = await partlyWorked();
      await startRound(planner, { taskId: todaysRow(planner).id });
      await planner.run(settle(missedRow(planner)));
      if (isUndone) await planner.run(undoLast());
      expect(Boolean(missedRow(planner))).toBe(isUndone);
      expect(planner.data.settings.timerRun.taskId).toBe(todaysRow(planner).id);
      await pass(25 * 60_000);
      expect(progressOf(planner, todaysRow(planner)).doneMin).toBe(135);
    });
  });
});

test('the sittings of a weekly deadline that is a week behind are last week’s, and finish it', async () => {
  const planner = await plannedOn(NEXT_TUE, 'Problem set due every Tuesday ~4h');
  const left = () => [missedRow(planner), todaysRow(planner)].map((row) => progressOf(planner, row).leftMin);
  expect(rowsInSittings(planner).map(({ dueAt }) => dueAt)).toEqual([TUE, TUE, TUE]);
  const lastMin = progressOf(planner, missedRow(planner)).sittings[2].openMin;
  await planner.awayUntil(`${NEXT_TUE}T15:00`);
  await tickFirstSitting(planner);
  await tickFirstSitting(planner);
  expect(left()).toEqual([lastMin, 4 * HOUR]);
  await tickFirstSitting(planner);
  expect(planner.data.tasks).toMatchObject([
    { dueAt: TUE, status: 'done' },
    { dueAt: NEXT_TUE, status: 'open' },
  ]);
  expect(progressOf(planner, todaysRow(planner)).leftMin).toBe(4 * HOUR);
  await planner.run(undoLast());
  expect(left()).toEqual([lastMin, 4 * HOUR]);
});
