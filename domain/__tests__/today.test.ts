import { aBlock, aTask, at, dataWith, stamp } from '@/testing/records';
import { occurrencesIn } from '../blocks/recurrence';
import { slicesOn } from '../blocks/slices';
import { agendaOf } from '../plan/agenda';
import { outlookOf } from '../plan/outlook';
import { progressReader } from '../plan/progress';
import { groupOpenTasks } from '../tasks/groups';
import { restOf } from '../today/rest';
import { tasksOf, todaySheet } from '../today/sheet';

const [TODAY, TOMORROW, FRIDAY] = ['2027-03-10', '2027-03-11', '2027-03-12'];
const on = (time) => `${TODAY}T${time}`;
const NOW = at(on('10:20'));
const block = (title, from, to, task = undefined) =>
  aBlock(title, on(from), on(to), { taskId: task?.id ?? null });
const deadline = (title, dueAt, fields = {}) => aTask(title, { dueAt, isDeadline: true, ...fields });
const titles = (tasks) => tasks.map(({ title }) => title);

const outlookWith = (tasks, blocks) => outlookOf(agendaOf(dataWith({ tasks, blocks }), TODAY), NOW);

function sheetWith(tasks, blocks = []) {
  const slices = slicesOn(occurrencesIn(blocks, { first: TODAY, last: TODAY }), TODAY);
  const progressOf = progressReader([], blocks, TODAY);
  return todaySheet(groupOpenTasks(tasks, TODAY), slices, outlookWith(tasks, blocks), progressOf, NOW);
}

describe('the day’s sheet', () => {
  test('lists a planned deadline, and a task with a block once', () => {
    const [late, undated] = [aTask('Late', { dueAt: '2027-03-01' }), aTask('Undated')];
    const tasks = [
      late,
      undated,
      deadline('Planned', stamp(`${FRIDAY}T17:00`), { plannedOn: '2027-03-09' }),
      deadline('Later', FRIDAY),
    ];
    const blocks = [
      block('a', '11:00', '12:00', late),
      block('b', '13:00', '14:00', late),
      block('c', '15:00', '16:00', undated),
    ];
    const sheet = sheetWith(tasks, blocks);
    expect(titles(sheet.untimed)).toEqual(['Planned']);
    expect(titles(tasksOf(sheet))).toEqual(['Planned', 'Late', 'Undated']);
    expect(new Set(sheet.entries.map(({ key }) => key)).size).toBe(3);
  });

  test.each([
    [{ dueAt: TOMORROW }, 1],
    [{ dueAt: TOMORROW, updatedAt: stamp(on('10:10')) }, 0],
    [{ dueAt: FRIDAY, isDeadline: true, updatedAt: stamp(on('10:10')) }, 1],
    [{ dueAt: FRIDAY, isDeadline: true, plannedOn: TOMORROW, updatedAt: stamp(on('10:10')) }, 0],
  ])('a passed block holds its task until that is moved on: %j', (fields, count) => {
    const task = aTask('Task', fields);
    expect(tasksOf(sheetWith([task], [block('a', '09:00', '10:00', task)]))).toHaveLength(count);
  });

  test('the rest leaves deadlines that are due, and pulls nothing forward', () => {
    const later = aTask('Later', { dueAt: FRIDAY });
    const tasks = [
      later,
      aTask('Plain', { dueAt: TODAY }),
      deadline('Missed', '2027-03-09'),
      deadline('Due', TODAY),
      deadline('Planned', FRIDAY, { plannedOn: TODAY }),
    ];
    const blocks = [block('a', '11:00', '12:00', later)];
    const { movable, staying } = restOf(sheetWith(tasks, blocks), outlookWith(tasks, blocks), NOW);
    expect([titles(movable).sort(), titles(staying)]).toEqual([
      ['Plain', 'Planned'],
      ['Missed', 'Due'],
    ]);
  });
});
