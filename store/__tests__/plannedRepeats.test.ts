import '@/testing/fakeClock';
import { timetableOf } from '@/domain/plan/timetable';
import { everyDay } from '@/testing/properties';
import { aSeries } from '@/testing/records';
import { FRI, MON, SAT, THU, WED, openTasks, plannerAt } from '@/testing/schedules';
import { completeTasks } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { logWork, setTodaysShare } from '../commands/work';
import { selectAgenda, selectProgressOf } from '../selectors/plan';
import {
  HOUR,
  NEXT_FRI,
  accept,
  asked,
  clock,
  deadline,
  morningWith,
  outlook,
  progress,
  propose,
  requestOf,
  sum,
  tickShare,
  timeline,
  workThrough,
} from './planning';

const owed = (title, estimateMin, day, unit, pattern = {}) =>
  aSeries(title, day, unit, pattern, { isDeadline: true, estimateMin });
const shortMinOf = (planner) => sum(outlook(planner).risks.map(({ shortMin }) => shortMin));

test.each([
  [100, 10],
  [90, 0],
])(
  'later occurrences of a deadline count in full: %i hours in 90 are %i short',
  async (hours, shortHours) => {
    const tasks = [owed('Sheet', 20 * HOUR, FRI, 'week'), deadline('Thesis', (hours - 40) * HOUR, NEXT_FRI)];
    expect(shortMinOf(await plannerAt(`${MON}T08:00`, { tasks }))).toBe(shortHours * HOUR);
  },
);

test.each([
  ['untimed', THU],
  ['timed', `${THU}T09:00`],
])('later occurrences of a daily task take their time: %s', async (_kind, first) => {
  const practice = aSeries('Practice', first, 'day', {}, { estimateMin: 2 * HOUR });
  // 9 hours today, and 7 on each of the two days after.
  expect(shortMinOf(await morningWith([practice, deadline('Report', 24 * HOUR, FRI)]))).toBe(HOUR);
});

test('a plan for tomorrow keeps time for a daily task that has not come yet', async () => {
  const planner = await morningWith([aSeries('Practice', WED, 'day', {}, { estimateMin: 2 * HOUR })]);
  expect(propose(planner, { day: THU }).workMin).toBe(2 * HOUR);
});

test('a weekly deadline gets its whole estimate each week', async () => {
  const planner = await morningWith([owed('Sheet', 6 * HOUR, FRI, 'week')]);
  for (const [first, count] of [
    [WED, 3],
    [SAT, 7],
    ['2027-03-20', 7],
  ])
    expect([first, sum(await workThrough(planner, everyDay(first, count)))]).toEqual([first, 6 * HOUR]);
  expect(openTasks(planner)).toMatchObject([{ dueAt: '2027-04-02' }]);
});

test('a daily deadline’s weekend turns are asked for on their own days, not on Friday', async () => {
  const planner = await plannerAt(`${FRI}T08:00`, { tasks: [owed('Journal', 30, FRI, 'day')] });
  await workThrough(planner, [FRI]);
  expect(openTasks(planner)).toMatchObject([{ dueAt: SAT }]);
  expect(outlook(planner)).toMatchObject({ workMin: 0, risks: [] });
});

test('the next occurrence has none of the last one’s work, and Undo gives that work back', async () => {
  const sheet = owed('Sheet', 6 * HOUR, FRI, 'week');
  const planner = await morningWith([sheet]);
  await planner.run(setTodaysShare(sheet, 2 * HOUR));
  await tickShare(planner, sheet);
  await planner.run(completeTasks([sheet]));
  expect(progress(planner, openTasks(planner)[0])).toMatchObject({ doneMin: 0, leftMin: 6 * HOUR });
  await planner.run(undoLast());
  expect(planner.data.tasks).toMatchObject([{ dueAt: FRI, status: 'open' }]);
  expect(progress(planner, sheet).leftMin).toBe(4 * HOUR);
});

test('a sitting of a daily task that is behind counts for today’s occurrence', async () => {
  const practice = aSeries('Practice', MON, 'day', {}, { estimateMin: 3 * HOUR });
  const planner = await morningWith([practice]);
  await accept(planner);
  await planner.awayUntil(`${WED}T10:30`);
  const { task } = outlook(planner).jobs.get(practice.id);
  const [sitting] = selectProgressOf(planner.state)(task).sittings;
  await planner.run(logWork(task, { sitting }));
  expect(asked(planner, practice)).toBe(90);
  await planner.awayUntil(`${THU}T08:00`);
  expect(asked(planner, practice)).toBe(3 * HOUR);
});

test('behind last week’s, today’s turn has its time kept before it is due, and that is not called free', async () => {
  const planner = await morningWith([owed('Sheet', 2 * HOUR, '2027-03-03T11:00', 'week', { weekdays: [3] })]);
  const rows = timetableOf(selectAgenda(planner.state), propose(planner), requestOf(planner));
  expect([clock(rows[0].start), clock(rows[0].end), rows[0].title]).toEqual([
    '09:00',
    '11:00',
    'Kept for the next “Sheet”',
  ]);
  await accept(planner);
  expect(timeline(planner).rows[0].need).toMatchObject({ task: { title: 'Sheet' }, minutes: 2 * HOUR });
});
