import '@/testing/fakeClock';
import { describeRisk } from '@/domain/plan/wording';
import { aBlock, format, repeating } from '@/testing/records';
import { FRI, THU, TUE, WED, plannerAt } from '@/testing/schedules';
import { moveRestToTomorrow, rescheduleTasks } from '../commands/moves';
import { undoLast } from '../commands/undo';
import { correctLeft, markNotDone } from '../commands/work';
import { selectToday } from '../selectors/data';
import { selectUnanswered } from '../selectors/today';
import {
  HOUR,
  NEXT_FRI,
  NEXT_MON,
  accept,
  deadline,
  meeting,
  morningWith,
  outlook,
  planned,
  progress,
  propose,
  tickSitting,
} from './planning';

// Tomorrow has two hours free, so the deadline holds only if today's sitting was done.
const report = deadline('Report', 4 * HOUR, THU);
const warnings = (planner) =>
  outlook(planner).risks.map((risk) => describeRisk(risk, selectToday(planner.state), format));

async function leftUntickedUntil(local) {
  const planner = await morningWith([report], {
    blocks: [meeting(WED, '11:00', '18:00', repeating('daily'))],
  });
  await accept(planner);
  expect(planned(planner)).toEqual(['09:00-11:00 Report']);
  await planner.awayUntil(local);
  return planner;
}

describe.each([
  ['that evening', `${WED}T19:00`],
  ['the next morning', `${THU}T08:00`],
])('a sitting that passed unticked, %s,', (_when, local) => {
  test('can still be answered, and the warning only asks', async () => {
    const planner = await leftUntickedUntil(local);
    expect(progress(planner, report)).toMatchObject({
      doneMin: 0,
      sittings: [{ day: WED, openMin: 2 * HOUR }],
    });
    expect(warnings(planner)).toEqual([
      { headline: 'Still on track? Report', reason: expect.stringMatching(/^If /) },
    ]);
  });

  test('does not make the day overfull as a fact', async () => {
    expect(outlook(await leftUntickedUntil(local)).isOverfull).toBe(false);
  });

  test('counts for its own day once it is done, and the warning goes', async () => {
    const planner = await leftUntickedUntil(local);
    await tickSitting(planner, report);
    expect([...progress(planner, report).doneByDay]).toEqual([[WED, 2 * HOUR]]);
    expect([warnings(planner), progress(planner, report).sittings]).toEqual([[], []]);
  });

  test('is settled by saying what is left, so it cannot count again, until Undo', async () => {
    const planner = await leftUntickedUntil(local);
    await planner.run(correctLeft(report, 2 * HOUR));
    expect(progress(planner, report)).toMatchObject({ leftMin: 2 * HOUR, sittings: [] });
    expect([warnings(planner), selectUnanswered(planner.state)]).toEqual([[], []]);
    await planner.run(undoLast());
    expect(progress(planner, report)).toMatchObject({ leftMin: 4 * HOUR, sittings: [{ day: WED }] });
  });

  test('leaves the calendar once it is not done, and the risk is a fact until Undo', async () => {
    const planner = await leftUntickedUntil(local);
    await planner.run(markNotDone(report, progress(planner, report).sittings[0]));
    expect([planned(planner), warnings(planner)]).toMatchObject([[], [{ headline: 'At risk: Report' }]]);
    await planner.run(undoLast());
    expect(outlook(planner).risks).toMatchObject([{ isInDoubt: true }]);
  });
});

test('a sitting that is on now raises no warning', async () => {
  expect(outlook(await leftUntickedUntil(`${WED}T10:30`))).toMatchObject({
    risks: [],
    isOverfull: false,
    outdatedDay: null,
  });
});

test('a risk that holds either way is stated, with what is left as a bound', async () => {
  const planner = await leftUntickedUntil(`${THU}T10:00`);
  expect(warnings(planner)).toEqual([
    { headline: 'At risk: Report', reason: expect.stringMatching(/^Up to 4 h left/) },
  ]);
});

test('Friday’s sitting is still asked about on Monday', async () => {
  const task = deadline('Essay', 5 * HOUR, NEXT_FRI);
  const planner = await plannerAt(`${FRI}T08:00`, { tasks: [task] });
  await accept(planner);
  await planner.awayUntil(`${NEXT_MON}T08:00`);
  expect(selectUnanswered(planner.state)).toMatchObject([{ task: { id: task.id }, sitting: { day: FRI } }]);
});

test.each([
  ['by itself', (task) => rescheduleTasks([task], THU)],
  ['with the rest', moveRestToTomorrow],
])('a deadline moved to tomorrow %s keeps its passed sitting, to be asked about', async (_how, move) => {
  const task = deadline('Essay', 3 * HOUR, FRI);
  const planner = await morningWith([task]);
  await accept(planner);
  expect(planned(planner)).toEqual(['09:00-10:30 Essay', '10:45-12:15 Essay']);
  await planner.awayUntil(`${WED}T10:40`);
  await planner.run(move(task));
  expect(planned(planner)).toEqual(['09:00-10:30 Essay']);
  await planner.awayUntil(`${THU}T08:00`);
  expect(selectUnanswered(planner.state)).toMatchObject([{ task: { id: task.id }, sitting: { day: WED } }]);
  await tickSitting(planner, task);
  expect(progress(planner, task).leftMin).toBe(90);
});

test('a new plan asks about yesterday’s sitting, and takes it as not done only once accepted', async () => {
  const planner = await leftUntickedUntil(`${THU}T08:00`);
  const days = () => progress(planner, report).sittings.map(({ day }) => day);
  expect(propose(planner)).toMatchObject({ replaceable: [{ day: WED }], atRisk: [{ isInDoubt: true }] });
  await accept(planner);
  expect(days()).toEqual([THU]);
  await planner.run(undoLast());
  expect(days()).toEqual([WED]);
});

test('a block of the user’s own that was not done stays on the calendar, and is asked about no more', async () => {
  const block = aBlock('Write', `${TUE}T09:00`, `${TUE}T11:00`, { taskId: report.id });
  const planner = await morningWith([report], { blocks: [block] });
  await planner.run(markNotDone(report, progress(planner, report).sittings[0]));
  expect(progress(planner, report)).toMatchObject({ doneMin: 0, sittings: [] });
  expect(planner.data.blocks).toEqual([block]);
});
