import { aBlock, aReminder, aTask, at, dataWith, stamp } from '@/testing/records';
import { occurrencesIn } from '../blocks/recurrence';
import { slicesOn } from '../blocks/slices';
import { agendaOf } from '../plan/agenda';
import { outlookOf } from '../plan/outlook';
import { groupOpenTasks } from '../tasks/groups';
import { nowAndNext } from '../today/nowAndNext';
import { restOf } from '../today/rest';
import { tasksOf, titleOf, todaySheet } from '../today/sheet';
import { timelineRows } from '../today/timeline';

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
  return todaySheet(groupOpenTasks(tasks, TODAY), slices, outlookWith(tasks, blocks), NOW);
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

test('now is the last to begin, and free time starts when all that is on has ended', () => {
  const { entries } = sheetWith(
    [aReminder('Call', on('12:00'))],
    [block('Long', '09:00', '11:30'), block('Short', '10:00', '10:30')],
  );
  const { current, next } = nowAndNext(entries, NOW + 30_000);
  expect([titleOf(current.entry), current.minutesLeft, current.others]).toEqual(['Short', 10, 1]);
  expect([titleOf(next.entry), next.inMinutes, next.freeMinutes]).toEqual(['Call', 100, 30]);
  expect(nowAndNext(entries, at(on('12:15')))).toEqual({ current: null, next: null });
});

describe('the timeline', () => {
  const rowsOf = ({ entries }, input = {}) =>
    timelineRows({ entries, now: NOW, showsPast: false, unfolded: [], ...input });
  const outline = (sheet, input = {}) =>
    rowsOf(sheet, input)
      .map((row) =>
        row.entry
          ? titleOf(row.entry)
          : ({ fold: `${row.from}-${row.to}`, emptyHour: row.hour }[row.type] ?? row.type),
      )
      .join(' ');
  const timed = sheetWith([
    aReminder('A', on('08:00')),
    aReminder('B', on('10:45')),
    aReminder('C', on('02:00')),
  ]);

  test('is absent when nothing has a time', () => {
    expect(rowsOf(sheetWith([aTask('Plain', { dueAt: TODAY })]))).toEqual([]);
  });

  test('folds three or more empty hours, and the night apart, and opens a fold that was tapped', () => {
    expect(outline(timed, { showsPast: true })).toBe('past 0 1 C 3-6 6 7 A 9 now B 11-23');
    expect(outline(timed, { showsPast: true, unfolded: [3, 4, 5] })).toContain('C 3 4 5 6');
  });

  test('folds the past, but no open task and no unticked sitting', () => {
    const [missed, split] = [aTask('Missed'), aTask('Split')];
    const blocks = [
      block('Gym', '06:00', '07:00'),
      block('a', '07:00', '08:00', split),
      block('b', '09:00', '10:00', missed),
      block('c', '12:00', '16:00', split),
    ];
    expect(outline(sheetWith([missed, split], blocks))).toBe('past Split Missed now 11 Split 16-23');
    expect(outline(timed, { now: at(on('15:00')) })).toBe('past C A B now');
    expect(outline(timed)).toBe('past C A now B 11-23');
  });

  test('marks what overlaps, and not what only touches or has no length', () => {
    const blocks = [
      block('A', '11:00', '13:00'),
      block('B', '11:15', '11:30'),
      block('C', '12:30', '14:00'),
      block('D', '14:00', '15:00'),
    ];
    const rows = rowsOf(sheetWith([aReminder('Pill', on('14:30'))], blocks)).filter(({ entry }) => entry);
    expect(rows.map(({ isOverlapped }) => isOverlapped)).toEqual([true, true, true, false, false]);
    expect(rows.flatMap(({ clash }) => (clash ? [titleOf(clash.entry), clash.minutes] : []))).toEqual([
      'A',
      15,
      'A',
      30,
    ]);
  });
});
