import '@/testing/fakeClock';
import { aBlock, aReminder, aSeries } from '@/testing/records';
import { FRI, THU, TUE, WED, plannerAt } from '@/testing/schedules';
import { postponeTask } from '../commands/moves';
import { completeTasks } from '../commands/tasks';
import { HOUR, accept, clock, deadline, morningWith, outlook, tickSitting, timeline, todo } from './planning';

const on = (time) => `${WED}T${time}`;
const block = (title, from, to) => aBlock(title, on(from), on(to));

const timelineAt = async (time, data) => timeline(await plannerAt(on(time), data));

function lineOf(row) {
  if (row.type === 'hour') return clock(row.start);
  if (row.type === 'free') return `${clock(row.start)}-${clock(row.end)}`;
  const { title } = row.task ?? row.block.block;
  return row.moment ? `${row.moment}: ${title}` : title;
}
const outline = (rows) => rows.map(lineOf).join(', ');

describe('the order of the day', () => {
  test('is what is overdue, what has a time, then the rest, and blocks that are over are apart', async () => {
    const { missed, rows, earlier } = await timelineAt('10:20', {
      tasks: [
        todo('Errand', null),
        aReminder('Call', on('14:00'), { estimateMin: 30 }),
        todo('Late', null, { dueAt: TUE }),
      ],
      blocks: [block('Lecture', '11:00', '12:00'), block('Gym', '07:00', '08:00')],
    });
    expect([missed, rows, earlier].map(outline)).toEqual([
      'Late',
      '10:20-11:00, Next: Lecture, 12:00-14:00, Call, Errand',
      'Gym',
    ]);
  });

  test('is three errands and no arithmetic for someone who typed three errands', async () => {
    const planner = await morningWith(['Milk', 'Post', 'Bank'].map((title) => todo(title, null)));
    expect([outline(timeline(planner).rows), outlook(planner).hasFigures]).toEqual([
      'Milk, Post, Bank',
      false,
    ]);
  });

  test('begins with sittings that passed unticked, that day and the next', async () => {
    const planner = await morningWith([deadline('Essay', 3 * HOUR, FRI)]);
    await accept(planner);
    await planner.awayUntil(on('10:35'));
    expect(outline(timeline(planner).rows)).toBe('Essay, Next: Essay, 12:15-23:00');
    await planner.awayUntil(`${THU}T08:00`);
    expect(timeline(planner)).toMatchObject({
      missed: [],
      rows: [{ block: { day: WED }, moment: '1 of 2' }, { shareMin: 3 * HOUR }],
    });
  });

  test('asks about a task’s passed sittings one at a time, the earliest first', async () => {
    const task = deadline('Essay', 3 * HOUR, FRI);
    const planner = await morningWith([task]);
    const shown = () => timeline(planner).rows.map((row) => [lineOf(row), clock(row.block.start)]);
    await accept(planner);
    await planner.awayUntil(on('13:00'));
    expect(shown()).toEqual([['1 of 2: Essay', '09:00']]);
    await tickSitting(planner, task);
    expect(shown()).toEqual([['Essay', '10:45']]);
  });
});

describe('what was missed', () => {
  const tasks = [
    todo('Errand', null, { dueAt: TUE }),
    aReminder('Call', on('09:00')),
    deadline('Form', null, on('15:00')),
  ];

  test('is on top, a deadline first, once its minute is over', async () => {
    expect(outline((await timelineAt('15:00:30', { tasks })).missed)).toBe('Call, Errand');
    const { missed, rows, earlier } = await timelineAt('15:01', { tasks });
    expect([missed, rows, earlier].map(outline)).toEqual(['Form, Call, Errand', '', '']);
  });

  test('puts a deadline, and then what was missed today, above older tasks of any priority', async () => {
    const { missed } = await timelineAt('10:20', {
      tasks: [
        todo('Errand', null, { dueAt: TUE, priority: 3 }),
        aReminder('Call', on('09:00'), { priority: 1 }),
        deadline('Form', null, TUE),
      ],
    });
    expect(outline(missed)).toBe('Form, Call, Errand');
  });

  test.each([TUE, on('13:00')])('is said once when its sittings have passed too, due %s', async (due) => {
    const planner = await morningWith([deadline('Form', 3 * HOUR, due)]);
    await accept(planner);
    await planner.awayUntil(on('14:00'));
    const { missed, rows } = timeline(planner);
    expect([missed, rows].map(outline)).toEqual(['1 of 2: Form', '']);
  });

  test('stays on top when the plan gives it a time, which is then not free', async () => {
    const planner = await morningWith([deadline('Form', HOUR, TUE)]);
    await accept(planner);
    const { missed, rows } = timeline(planner);
    expect([missed, rows].map(outline)).toEqual(['Next: Form', '10:00-23:00']);
  });

  const oldErrands = (count) =>
    Array.from({ length: count }, (_, index) => todo(`${index + 1}`, 15, { dueAt: `2027-03-0${index + 1}` }));

  test.each([
    [3, 'Next: 1, 2, 3', '09:45-23:00'],
    [6, '', '08:00-09:00, Next: 1, 2, 3, 4, 5, 6, 10:30-23:00'],
  ])('is in the plan’s order when %i old errands are planned', async (count, onTop, inTheDay) => {
    const planner = await morningWith(oldErrands(count));
    await accept(planner);
    const { missed, rows } = timeline(planner);
    expect([missed, rows].map(outline)).toEqual([onTop, inTheDay]);
  });

  test('keeps a planned pile in its places as it is worked through', async () => {
    const errands = oldErrands(7);
    const planner = await morningWith(errands);
    await accept(planner);
    await planner.run(completeTasks(errands.slice(0, 2)));
    await planner.awayUntil(on('09:50'));
    const { missed, rows } = timeline(planner);
    expect([missed, rows].map(outline)).toEqual(['3', 'Now: 4, Next: 5, 6, 7, 10:45-23:00']);
  });

  test('has a repeat that comes again today below older errands', async () => {
    const { missed } = await timelineAt('08:00', { tasks: [aSeries('Floss', TUE, 'day'), ...oldErrands(2)] });
    expect(outline(missed)).toBe('2, 1, Floss');
  });
});

describe('now and next', () => {
  test('mark all that is on and all that starts together, and free time follows the longest', async () => {
    const { rows } = await timelineAt('10:20', {
      tasks: [aReminder('Call', on('12:00'))],
      blocks: [
        block('Long', '09:00', '11:30'),
        block('Short', '10:00', '10:30'),
        block('Seminar', '12:00', '13:00'),
      ],
    });
    expect(outline(rows)).toBe('Now: Long, Now: Short, 11:30-12:00, Next: Seminar, Next: Call, 13:00-23:00');
  });

  test.each(['09:10', '11:00'])('find a task planned for 09:00 and put off at %s', async (time) => {
    const task = todo('Call', 30);
    const planner = await morningWith([task]);
    await accept(planner);
    await planner.awayUntil(on(time));
    await planner.run(postponeTask(task, '15:00'));
    const { missed, rows, earlier } = timeline(planner);
    expect([missed, rows, earlier].map(outline)).toEqual(['', 'Next: Call', '']);
    expect([clock(rows[0].task.dueAt), rows[0].block]).toEqual(['15:00', undefined]);
  });
});

describe('a free stretch', () => {
  const kindsOf = ({ rows }) =>
    rows.filter(({ type }) => type === 'free').map((row) => `${lineOf(row)} ${row.kind}`);

  test('is lunch where that is all it holds, and gives no length beyond the day’s free total', async () => {
    const day = await timelineAt('10:00', {
      tasks: [todo('Write', 60), aReminder('Tablets', on('22:00'))],
      blocks: [block('Lecture', '11:00', '12:30'), block('Lab', '13:00', '15:00')],
    });
    expect(kindsOf(day)).toEqual(['10:00-11:00 gap', '12:30-13:00 lunch', '15:00-22:00 long']);
  });

  test('lies between 06:00 and 23:00, and is at least half an hour', async () => {
    const blocks = [block('A', '08:00', '09:00'), block('B', '09:25', '10:00'), block('C', '10:30', '22:45')];
    expect(outline((await timelineAt('04:00', { blocks })).rows)).toBe(
      '06:00-08:00, Next: A, B, 10:00-10:30, C',
    );
  });

  test('opens into its hours, and stays open as time passes', async () => {
    const planner = await plannerAt(on('10:20'), { blocks: [block('Shift', '13:00', '23:00')] });
    const opened = [timeline(planner).rows[0].key];
    expect(outline(timeline(planner, opened).rows)).toBe('10:20-13:00, 10:20, 11:00, 12:00, Next: Shift');
    await planner.awayUntil(on('11:05'));
    expect(outline(timeline(planner, opened).rows)).toBe('11:05-13:00, 11:05, 12:00, Next: Shift');
  });

  test('offers a round time first', async () => {
    const planner = await plannerAt(on('11:37'), { blocks: [block('Shift', '13:00', '23:00')] });
    const { rows } = timeline(planner, [timeline(planner).rows[0].key]);
    expect(outline(rows)).toBe('11:37-13:00, 11:40, 12:00, Next: Shift');
  });

  test('is not drawn between plain reminders', async () => {
    const tasks = [aReminder('Call', on('12:00')), aReminder('Pill', on('18:00'))];
    expect(outline((await timelineAt('10:20', { tasks })).rows)).toBe('Next: Call, Pill');
  });

  test.each([
    ['nothing', [], 'Now: Lecture, 16:00-23:00'],
    ['an errand', [todo('Errand', null)], 'Now: Lecture, Errand'],
    ['a deadline that needs it', [deadline('Essay', 2 * HOUR, WED)], 'Now: Lecture, 16:00-23:00, Essay'],
  ])('at the end of the day, followed by %s', async (_what, tasks, lines) => {
    const { rows } = await timelineAt('10:20', { tasks, blocks: [block('Lecture', '09:00', '16:00')] });
    expect(outline(rows)).toBe(lines);
  });

  async function neededBy(essayDue) {
    const { rows } = await timelineAt('09:00', {
      tasks: [deadline('Essay', 3 * HOUR, essayDue), deadline('Form', HOUR, on('12:00'))],
      blocks: [block('Lecture', '11:00', '16:00')],
    });
    return [rows[0].need.task.title, rows[0].need.minutes];
  }

  test('names the nearest deadline that needs it, and not the largest', async () => {
    expect(await neededBy(on('18:00'))).toEqual(['Form', HOUR]);
  });

  // A known miss: a deadline with no time is taken for the day's first.
  test('names a deadline at noon before one that has all day', async () => {
    expect(await neededBy(WED)).toEqual(['Form', HOUR]);
  });

  // Two hours are free before the lecture, and two after it.
  test.each([
    [4 * HOUR, WED, 2 * HOUR],
    [3 * HOUR, WED, HOUR],
    [2 * HOUR, WED, undefined],
    [2 * HOUR, on('15:00'), 2 * HOUR],
  ])('says what a deadline of %i minutes, due %s, needs of it', async (minutes, due, needed) => {
    const { rows } = await timelineAt('09:00', {
      tasks: [deadline('Essay', minutes, due)],
      blocks: [block('Lecture', '11:00', '16:00')],
    });
    expect([lineOf(rows[0]), rows[0].need?.minutes]).toEqual(['09:00-11:00', needed]);
  });
});

test('a row says what it overlaps, and not what only touches it or has no length', async () => {
  const { rows } = await timelineAt('10:20', {
    tasks: [aReminder('Pill', on('14:30'))],
    blocks: [
      block('A', '11:00', '13:00'),
      block('B', '11:15', '11:30'),
      block('C', '12:30', '14:00'),
      block('D', '14:00', '15:00'),
    ],
  });
  expect(rows.filter(({ clash }) => clash).map((row) => [lineOf(row), row.clash])).toEqual([
    ['B', { title: 'A', minutes: 15 }],
    ['C', { title: 'A', minutes: 30 }],
  ]);
});
