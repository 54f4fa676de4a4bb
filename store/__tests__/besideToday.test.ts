import '@/testing/fakeClock';
import { dueDayOf } from '@/domain/schedule/schedule';
import { aTask, stamp } from '@/testing/records';
import { FRI, MON, THU, TUE, WED, plannerAt } from '@/testing/schedules';
import { rescheduleTasks } from '../commands/moves';
import { undoLast } from '../commands/undo';
import { selectComingUp, selectOffers } from '../selectors/today';
import { HOUR, NEXT_THU, NEXT_WED, capture, deadline, morningWith, tickShare, todo } from './planning';

const comingUp = ({ state }) => selectComingUp(state).map(({ title }) => title);
const offers = ({ state }) => selectOffers(state).map(({ title }) => title);

describe('Coming up', () => {
  test('has the deadlines of the next seven days, nearest first', async () => {
    const deadlines = [NEXT_THU, NEXT_WED, TUE, FRI, WED, THU].map((day) => deadline(day, null, day));
    const planner = await morningWith([...deadlines, todo('Errand', null, { dueAt: THU })]);
    expect(comingUp(planner)).toEqual([THU, FRI, NEXT_WED]);
  });

  test('has the next deadline of a series that is behind, in its place', async () => {
    const planner = await plannerAt('2027-03-04T08:00', {
      tasks: [deadline('Form', null, THU), deadline('Essay', null, NEXT_WED)],
    });
    await capture(planner, 'Timesheet due Friday every week');
    await planner.awayUntil(`${WED}T08:00`);
    expect(selectComingUp(planner.state).map((task) => [task.title, dueDayOf(task)])).toEqual([
      ['Form', THU],
      ['Timesheet', FRI],
      ['Essay', NEXT_WED],
    ]);
  });

  test('has a deadline only while its share is not in the list', async () => {
    const task = deadline('Essay', 10 * HOUR, NEXT_WED);
    const planner = await morningWith([task]);
    expect(comingUp(planner)).toEqual([]);
    await tickShare(planner, task);
    expect(comingUp(planner)).toEqual(['Essay']);
    await planner.run(undoLast());
    expect(comingUp(planner)).toEqual([]);
  });
});

describe('the backlog', () => {
  const backlog = [
    aTask('Old'),
    aTask('Important', { priority: 3 }),
    aTask('Newer', { createdAt: stamp(`${MON}T09:00`) }),
    aTask('Newest', { createdAt: stamp(`${TUE}T09:00`) }),
    aTask('Too long', { priority: 3, estimateMin: 10 * HOUR }),
  ];

  test('offers a light day three that fit, by priority and then newest, and another once one is taken', async () => {
    const planner = await morningWith(backlog);
    expect(offers(planner)).toEqual(['Important', 'Newest', 'Newer']);
    await planner.run(rescheduleTasks([backlog[1]], WED));
    expect(offers(planner)).toEqual(['Newest', 'Newer', 'Old']);
  });

  test.each([
    ['with many tasks', '08:00', [...'ABCDE'].map((title) => todo(title, 5))],
    ['that is over half full', '08:00', [todo('Essay', 5 * HOUR)]],
    ['that is nearly over', '17:30', []],
    ['with a deadline at risk', '08:00', [deadline('Essay', 12 * HOUR, FRI, { plannedOn: FRI })]],
  ])('offers nothing to a day %s', async (_day, time, tasks) => {
    expect(offers(await plannerAt(`${WED}T${time}`, { tasks: [...backlog, ...tasks] }))).toEqual([]);
  });
});
