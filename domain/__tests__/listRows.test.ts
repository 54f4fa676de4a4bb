import { everyDay } from '@/testing/properties';
import { aSeries, aTask, at, stamp } from '@/testing/records';
import { laterOccurrences } from '../schedule/series';
import { toStamp } from '../stamps';
import { NO_FILTERS, filterTasks } from '../tasks/filters';
import { searchGroups, taskListRows } from '../tasks/listRows';
import { newestFirst } from '../tasks/order';

const NONE = { overdue: [], today: [], upcoming: [], undated: [], done: [], others: [], deleted: [] };
const LABELS = { categories: [{ id: 'c', name: 'Café' }], tags: [{ id: 't', name: 'home' }] };
const outline = (...rest) => taskListRows(...rest).map((row) => row.task?.title ?? row.day ?? row.key);
const doneAt = (title, local) => aTask(title, { status: 'done', completedAt: stamp(local) });

const groups = {
  ...NONE,
  overdue: [
    aTask('Shop', { steps: [{ id: 's', text: 'Oat milk', isDone: false }] }),
    aTask('Tidy', { tagIds: ['t'] }),
  ],
  undated: [
    aTask('Call', { notes: 'about MILK, 1.5 l', categoryId: 'c' }),
    aTask('Milk run'),
    aTask('Go home'),
  ],
};

test.each([
  ['milk', ['undated', 'Milk run', 'others', 'Shop', 'Call']],
  ['shop oat', ['others', 'Shop']],
  ['1.5', ['others', 'Call']],
  ['cafe', ['others', 'Call']],
  ['home', ['undated', 'Go home', 'others', 'Tidy']],
  ['#hom', ['overdue', 'Tidy']],
  ['@cafe call', ['undated', 'Call']],
  ['#milk', ['empty']],
])('a search for "%s" puts title matches first', (query, rows) => {
  expect(outline(searchGroups(groups, query, LABELS), [])).toEqual(rows);
});

test.each([
  ['#work', ['work', 'Ask about #work']],
  ['#WORK', ['work', 'Ask about #work']],
  ['#wor', ['work', 'homework', 'workout', 'Ask about #work', 'Book #workshop']],
  ['@work', ['work']],
])('a label that is typed whole means that label alone: %s', (query, titles) => {
  const labels = ['work', 'homework', 'workout'].map((name) => ({ id: name, name }));
  const undated = labels
    .map(({ id }) => aTask(id, { tagIds: [id], categoryId: id }))
    .concat(aTask('Ask about #work'), aTask('Book #workshop'));
  const found = searchGroups({ ...NONE, undated }, query, { tags: labels, categories: labels });
  expect(outline(found, [])).toEqual(['undated', ...titles]);
});

describe('Upcoming', () => {
  const days = everyDay('2027-03-11', 7);
  const weekOf = (tasks) => ({
    days,
    later: laterOccurrences(tasks, { first: days[0], last: days[6] }, '2027-03-10'),
  });
  const lineOf = ({ type, key, day, task }) =>
    type === 'later' ? `(${task.title})` : (task?.title ?? day?.slice(-2) ?? key);

  test('heads each of seven days, with a series’ later turns in order of time, and then only days with tasks', () => {
    const upcoming = [
      aSeries('Run', '2027-03-11T08:00', 'day', { every: 3 }),
      aTask('Brunch', { dueAt: stamp('2027-03-14T11:00') }),
      aTask('Far', { dueAt: '2027-03-25' }),
    ];
    const rows = taskListRows({ ...NONE, upcoming }, [], Infinity, weekOf(upcoming));
    expect(rows.map(lineOf).join(' ')).toBe('upcoming 11 Run 12 13 14 (Run) Brunch 15 16 17 (Run) 25 Far');
    expect(new Set(rows.map(({ key }) => key)).size).toBe(rows.length);
  });

  test('shows for the next turn of today’s series, and not for an empty week', () => {
    const linesWith = (today) =>
      taskListRows({ ...NONE, today }, [], Infinity, weekOf(today))
        .map(lineOf)
        .join(' ');
    expect(linesWith([aSeries('Bins', '2027-03-10', 'week')])).toBe(
      'today Bins upcoming 11 12 13 14 15 16 17 (Bins)',
    );
    expect(linesWith([aTask('Bins', { dueAt: '2027-03-10' })])).toBe('today Bins');
  });
});

test('No date is newest first, and the lines of one paste keep their order', () => {
  const madeAfter = (title, ms) => aTask(title, { createdAt: toStamp(at('2027-03-09T10:00') + ms) });
  const tasks = [
    madeAfter('Old', 0),
    madeAfter('Eggs', 5000),
    madeAfter('Flour', 5001),
    madeAfter('New', 9000),
  ];
  expect(newestFirst(tasks).map(({ title }) => title)).toEqual(['New', 'Eggs', 'Flour', 'Old']);
});

test('Done is headed by the day of finishing, and Recently deleted comes last', () => {
  const done = [
    doneAt('A', '2027-03-08T23:59'),
    doneAt('B', '2027-03-09T00:00'),
    doneAt('C', '2027-03-09T18:00'),
  ];
  const deleted = [aTask('Gone', { deletedAt: stamp('2027-03-09T10:00') })];
  expect(outline({ ...NONE, done, deleted }, [])).toEqual([
    'done',
    '2027-03-09',
    'C',
    'B',
    '2027-03-08',
    'A',
    'deleted',
    'Gone',
  ]);
  expect(outline({ ...NONE, done, deleted }, ['deleted'], 1)).toEqual([
    'done',
    '2027-03-09',
    'C',
    'more',
    'deleted',
  ]);
  expect(outline({ ...NONE, deleted }, ['deleted'])).toEqual(['empty', 'deleted']);
});

test('a goal filter keeps only that goal’s tasks', () => {
  const tasks = [aTask('In', { goalId: 'g' }), aTask('Other', { goalId: 'h' }), aTask('None')];
  expect(filterTasks(tasks, { ...NO_FILTERS, goalIds: ['g'] })).toEqual([tasks[0]]);
});
