import { fireEvent, screen } from '@testing-library/react-native';
import { backgroundFor, control, launch, pass, pick, planned, press, stored } from '@/testing/app';
import { aBlock, aSeries, aTask, stamp } from '@/testing/records';

const TODAY = '2027-03-10';
const HOUR_MS = 3_600_000;
const forToday = (title, estimateMin, fields = {}) => aTask(title, { dueAt: TODAY, estimateMin, ...fields });
const shows = (text) => expect(screen.getByText(text)).toBeOnTheScreen();

async function planning(data) {
  await launch(data);
  await press('Plan my day');
}

test('it goes round what is fixed and lunch, and Accept saves what it showed, with one Undo', async () => {
  await planning({
    tasks: [
      forToday('Write', 60, { priority: 3 }),
      forToday('Read', 30),
      aTask('Call', { dueAt: stamp(`${TODAY}T12:00`), estimateMin: 30 }),
    ],
    blocks: [aBlock('Lecture', `${TODAY}T11:00`, `${TODAY}T12:00`)],
  });
  for (const text of [
    '1 h 30 min of work, 6 h free',
    'until 12:00',
    'until 12:30',
    'until 13:00',
    'Saves 2 focus blocks',
  ])
    shows(text);
  await press('Accept plan');
  expect(await planned()).toEqual(['Write 10:00-11:00', 'Read 13:00-13:30']);
  await press('Undo');
  expect(await planned()).toEqual([]);
});

test('a task is left out, put back, and moved by a screen reader or the arrows', async () => {
  await planning({
    tasks: ['A', 'B', 'C'].map((title, index) => forToday(title, 30, { priority: 3 - index })),
  });
  await press('Leave out A');
  shows('Saves 2 focus blocks');
  await press('Put back A');
  await press('Reorder');
  fireEvent(control('button', 'Move task A'), 'accessibilityAction', {
    nativeEvent: { actionName: 'Move to bottom' },
  });
  await pass(50);
  await press('Move task C');
  await press('Move up');
  await press('Done');
  await press('Accept plan');
  expect(await planned()).toEqual(['C 10:00-10:30', 'B 10:30-11:00', 'A 11:00-11:30']);
});

test('a task with no estimate keeps its place, and short ones take only their own time', async () => {
  await planning({
    tasks: [
      forToday('Call', 5, { priority: 3 }),
      forToday('Email', null, { priority: 2 }),
      forToday('Pay', 5),
    ],
  });
  shows('About 25 min of work, 7 h 30 min free');
  await press('Accept plan');
  expect(await planned()).toEqual(['Call 10:00-10:05', 'Email 10:05-10:20', 'Pay 10:20-10:25']);
});

test('what can wait moves to tomorrow, and a deadline at risk stays and says why', async () => {
  await planning({ tasks: [forToday('Report', 600, { isDeadline: true }), forToday('Tidy', 60)] });
  shows('3 h does not fit');
  shows('10 h left, due today, and only 8 h is free for it.');
  await press('Move 1 task to tomorrow');
  expect((await stored()).tasks.map(({ dueAt }) => dueAt)).toEqual([TODAY, '2027-03-11']);
  await press('Undo');
  shows('3 h does not fit');
});

describe('spare time', () => {
  beforeEach(() =>
    planning({
      tasks: [
        forToday('Read', 30),
        aTask('Essay', { dueAt: '2027-03-24', isDeadline: true, estimateMin: 60 }),
      ],
    }),
  );

  test('goes to a distant deadline only when asked, and Today then gives the same figures', async () => {
    shows('Saves 1 focus block');
    await press('Use spare time');
    shows('1 h 30 min of work, 7 h 30 min free');
    await press('Accept plan');
    expect(await planned()).toHaveLength(2);
    shows('1 h 30 min of work, 7 h 30 min free');
  });

  test('does not push back the day’s own work', async () => {
    await press('Use spare time');
    await press('Accept plan');
    expect(await planned()).toEqual(['Read 10:00-10:30', 'Essay 10:30-11:30']);
  });
});

test('it follows the clock, and offers tomorrow when the hours are over', async () => {
  await planning({ tasks: [forToday('Read', 30), aSeries('Stand-up', `${TODAY}T20:00`, 'day')] });
  await backgroundFor(2 * HOUR_MS);
  shows('30 min of work, 5 h 30 min free');
  await backgroundFor(6 * HOUR_MS);
  shows('No planning hours left today');
  await press('Plan tomorrow');
  shows('until 20:15');
  await press('Accept plan');
  expect((await stored()).blocks).toMatchObject([{ title: 'Read', start: stamp('2027-03-11T09:00') }]);
});

test('a day with no work says so, and has nothing to accept', async () => {
  await planning({ tasks: [forToday('Read', 30)] });
  await pick('Tomorrow');
  shows('Nothing to plan tomorrow');
  expect(screen.queryByRole('button', { name: 'Accept plan' })).toBeNull();
});
