import {
  committed,
  aBlock,
  aGoal,
  aReminder,
  aSession,
  aTask,
  at,
  dataWith,
  format,
  momentAt,
  stamp,
} from '@/testing/records';
import { createFormat } from '../format';
import { awaitsAchieving } from '../goals';
import { newLabelProblem } from '../records/labels';
import { changeTasks } from '../schedule/apply';
import { dueOf, isLate, quickDays } from '../schedule/due';
import { describeDue } from '../schedule/wording';
import { BLANK_TASK, draftOfTask, taskProblems } from '../tasks/draft';
import { toDay } from '../tasks/edits';
import { groupOpenTasks } from '../tasks/groups';
import { taskListRows } from '../tasks/listRows';
import { createTasks, updateTask } from '../tasks/save';
import { commit } from '../write/commit';

const TODAY = '2027-03-10';
const titles = (tasks) => tasks.map(({ title }) => title);
const doneAt = (local) => ({ status: 'done', completedAt: stamp(local) });

describe('lists', () => {
  test('order is day, then time with all-day first, then priority, then creation', () => {
    const tasks = [
      aTask('6', { dueAt: '2027-03-10T23:30:00-05:00', priority: 3 }),
      aTask('5', { dueAt: '2027-03-11T01:00:00+09:00' }),
      aTask('4', { dueAt: stamp('2027-03-10T08:00') }),
      aTask('3', { dueAt: TODAY, createdAt: '2027-03-02T09:00:00-05:00' }),
      aTask('2', { dueAt: TODAY, createdAt: '2027-03-02T10:00:00+01:00' }),
      aTask('1', { dueAt: TODAY, priority: 1, createdAt: '2027-03-09T09:00:00-05:00' }),
    ];
    expect(titles(groupOpenTasks(tasks, TODAY).today)).toEqual(['1', '2', '3', '4', '5', '6']);
  });

  test('Upcoming is split by day, empty groups are left out, and Done lists the newest first', () => {
    const open = groupOpenTasks(
      ['2027-03-12', '2027-03-11', '2027-03-12'].map((dueAt) => aTask('T', { dueAt })),
      TODAY,
    );
    const done = [aTask('Older', doneAt('2027-03-08T10:00')), aTask('Newer', doneAt('2027-03-09T10:00'))];
    const rows = taskListRows({ ...open, done, others: [], deleted: [] }, []).map(
      (row) => row.task?.title ?? row.day ?? row.key,
    );
    expect(rows).toEqual([
      'upcoming',
      '2027-03-11',
      'T',
      '2027-03-12',
      'T',
      'T',
      'done',
      '2027-03-09',
      'Newer',
      '2027-03-08',
      'Older',
    ]);
  });

  test('an all-day task is late from midnight, a timed one after its minute', () => {
    const lateAt = (dueAt, local) => isLate(dueOf({ dueAt }), at(local));
    expect([lateAt(TODAY, '2027-03-10T23:59'), lateAt(TODAY, '2027-03-11T00:00')]).toEqual([false, true]);
    expect(['10:00', '10:01'].map((time) => lateAt(stamp('2027-03-10T10:00'), `${TODAY}T${time}`))).toEqual([
      false,
      true,
    ]);
  });

  test('after a flight to Chicago, 15:00 shows as 14:00 and an all-day task keeps its day', () => {
    const dueAt = stamp('2027-03-10T15:00');
    setTimeZone('America/Chicago');
    expect([dueAt, TODAY].map((one) => describeDue(dueOf({ dueAt: one }), TODAY, format))).toEqual([
      'Today 14:00',
      'Today',
    ]);
  });

  test('dates read naturally, in the locale and on its clock', () => {
    const days = ['2027-03-07', '2027-03-09', '2027-03-11', '2027-03-16', '2027-03-17', '2028-01-02'];
    expect(days.map((day) => format.relativeDay(day, TODAY))).toEqual([
      '3 days ago',
      'Yesterday',
      'Tomorrow',
      'Tuesday',
      'Wed, Mar 17',
      'Jan 2, 2028',
    ]);
    expect(createFormat({ locale: 'de-DE', uses24HourClock: null }).relativeDay('2027-03-16', TODAY)).toBe(
      'Dienstag',
    );
    const american = (uses24HourClock) => createFormat({ locale: 'en-US', uses24HourClock });
    expect(
      [american(null).time(17 * 60), american(true).time(5), american(false).hour(0)]
        .join()
        .replace(/\s/g, ' '),
    ).toBe('5:00 PM,00:05,12 AM');
  });

  test.each([
    [TODAY, '2027-03-13', '2027-03-15'],
    ['2027-03-13', '2027-03-13', '2027-03-15'],
    ['2027-03-15', '2027-03-20', '2027-03-22'],
  ])('on %s the weekend is %s and next week is %s', (today, ...days) => {
    expect(
      quickDays(today)
        .slice(2)
        .map(({ day }) => day),
    ).toEqual(days);
  });
});

describe('edits', () => {
  const saved = (fields, data = dataWith()) =>
    committed(data, createTasks(data, [{ ...BLANK_TASK, title: 'T', ...fields }], momentAt()));

  test.each([
    [{ day: TODAY, time: '17:00' }, '2027-03-10T17:00:00-05:00', 0],
    [{ day: TODAY, time: '17:00', reminderOffsetMin: null }, '2027-03-10T17:00:00-05:00', null],
    [{ day: TODAY }, TODAY, null],
    [{ reminderOffsetMin: 0 }, null, null],
  ])('a new task %j', (fields, dueAt, reminderOffsetMin) => {
    expect(saved(fields).tasks).toMatchObject([{ dueAt, reminderOffsetMin }]);
  });

  test('labels are found in any letter case, and created once', () => {
    const data = saved(
      { tags: ['THESIS', 'new', 'New'], category: 'Home' },
      dataWith({ tags: [{ id: 't', name: 'thesis' }] }),
    );
    expect([data.tags.map(({ name }) => name), data.tasks[0].tagIds]).toEqual([
      ['thesis', 'new'],
      data.tags.map(({ id }) => id),
    ]);
    expect(data.tasks[0].categoryId).toBe(data.categories[0].id);
    expect(newLabelProblem('tags', ' #Thesis ', ['thesis'])).toBe('A tag named “thesis” already exists');
  });

  test.each([
    [{ title: ' \u00A0\u200B\n' }, { title: 'Enter a title' }],
    [{ title: '😀'.repeat(200) }, { title: null }],
    [{ title: 'x'.repeat(201) }, { title: 'A title can have 200 characters; this has 201' }],
    [{ notes: 'x'.repeat(10_001) }, { notes: 'Notes can have 10,000 characters; this has 10,001' }],
    [{ estimateMin: NaN }, { estimate: 'Enter a whole number from 1 to 10,080' }],
  ])('rule %#', (fields, problems) => {
    expect(taskProblems({ ...BLANK_TASK, ...fields })).toMatchObject(problems);
  });

  test('a rename changes the title and nothing else, even what changed while the editor was open', () => {
    const task = aTask('Plan', { dueAt: '2027-03-12T09:00:30Z', snoozedUntil: stamp('2027-03-10T10:10') });
    const opened = draftOfTask(task, dataWith());
    const data = dataWith({ tasks: [{ ...task, priority: 2 }] });
    const changes = updateTask(
      data,
      task.id,
      { opened, draft: { ...opened, title: 'Plan for tomorrow' } },
      momentAt(),
    );
    expect(committed(data, changes).tasks).toEqual([
      { ...task, priority: 2, title: 'Plan for tomorrow', updatedAt: stamp('2027-03-10T10:00') },
    ]);
  });

  test('a move keeps the wall-clock time across a clock change, and ends a snooze', () => {
    const task = aReminder('Call', '2027-03-10T09:00', { snoozedUntil: stamp('2027-03-10T10:10') });
    const changes = changeTasks([task], [task], toDay('2027-03-15'), momentAt());
    expect(committed(dataWith({ tasks: [task] }), changes).tasks).toMatchObject([
      { dueAt: '2027-03-15T09:00:00-04:00', snoozedUntil: null },
    ]);
  });

  test('deleting a task clears the links to it, and its inverse restores them', () => {
    const task = aTask('Gone');
    const link = { taskId: task.id };
    const data = dataWith({
      tasks: [task],
      blocks: [aBlock('B', '2027-03-10T09:00', '2027-03-10T10:00', link)],
      focusSessions: [aSession('2027-03-10T09:00', 25, link)],
    });
    const changes = { tasks: { remove: [task.id] } };
    const after = committed(data, changes);
    expect(after).toMatchObject({ tasks: [], blocks: [{ taskId: null }], focusSessions: [{ taskId: null }] });
    expect(committed(after, commit(data, changes).inverse)).toEqual(data);
  });

  test('deleting a category, tag or goal keeps its tasks', () => {
    const data = dataWith({ tasks: [aTask('Kept', { categoryId: 'c', tagIds: ['t', 'u'], goalId: 'g' })] });
    const changes = [
      { categories: { remove: ['c'] } },
      { tags: { remove: ['t'] } },
      { goals: { remove: ['g'] } },
    ];
    expect(changes.reduce(committed, data).tasks).toMatchObject([
      { categoryId: null, tagIds: ['u'], goalId: null },
    ]);
  });

  test('a goal asks to be marked achieved only when every task is done', () => {
    const asks = (done, total) => awaitsAchieving(aGoal('G'), { done, total });
    expect([asks(0, 0), asks(199, 200), asks(4, 4)]).toEqual([false, false, true]);
  });
});
