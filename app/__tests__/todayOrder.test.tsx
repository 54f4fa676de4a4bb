import { screen } from '@testing-library/react-native';
import { backgroundFor, capture, control, launch, namesOf, press, stored, textsOf } from '@/testing/app';
import { aBlock, aHabit, aReminder, aTask, at, stamp } from '@/testing/records';

const TODAY = '2027-03-10';
const errand = (title, fields = {}) => aTask(title, { dueAt: TODAY, ...fields });
const timed = (title, time) => aReminder(title, `${TODAY}T${time}`);
const dueBy = (title, time, estimateMin) =>
  aTask(title, { dueAt: stamp(`${TODAY}T${time}`), isDeadline: true, estimateMin });
const meeting = (title, from, until) =>
  aBlock(title, `${TODAY}T${from}`, `${TODAY}T${until}`, { kind: 'meeting' });
const sitting = ({ id, title }, from, until) =>
  aBlock(title, `${TODAY}T${from}`, `${TODAY}T${until}`, { taskId: id, byPlanner: true });

const titleIn = (name) => name.replace(/^Edit /, '').split(', ')[0];
/** Tasks, meetings and free stretches, from the top. */
const list = () => namesOf('button', /^Edit |, Meeting$| free$|^Free from/).map(titleIn);
const marked = (moment) => namesOf('button', new RegExp(`, ${moment},`)).map(titleIn);

test('the day is one list, in the order in which it will be done', async () => {
  const essay = errand('Essay', { estimateMin: 60 });
  await launch({
    tasks: [errand('Milk'), timed('Call', '16:00'), essay, errand('Old', { dueAt: '2027-03-08' })],
    blocks: [sitting(essay, '14:00', '15:00'), meeting('Review', '11:30', '12:00')],
  });
  expect(list()).toEqual([
    'Old',
    '1 h 30 min free',
    'Review',
    '2 h free',
    'Essay',
    '1 h free',
    'Call',
    'Milk',
  ]);
  expect(textsOf(/Review|Essay|Call/)).toEqual(['Review', 'Essay', 'Call']);
});

test('a free stretch opens into hours that start a block, and folds again', async () => {
  await launch({ blocks: [meeting('Review', '12:30', '13:00')] });
  const hours = () => textsOf(/^\d\d:\d\d$/);
  for (const shown of [[], ['10:00', '11:00', '12:00'], []]) {
    expect(hours()).toEqual(shown);
    await press('2 h 30 min free');
  }
  await press('Add a block at 11:00');
  expect(control('button', /^Start time: 11:00/)).toBeOnTheScreen();
});

test('free time runs from 06:00 to 23:00', async () => {
  jest.setSystemTime(at(`${TODAY}T04:00`));
  await launch({ blocks: [meeting('Fair', '08:00', '21:00')] });
  await press('2 h free');
  await press('Free from 21:00');
  expect(textsOf(/^\d\d:\d\d$/)).toEqual(['06:00', '07:00', '21:00', '22:00']);
});

test('three errands are three rows, with no arithmetic and no heading', async () => {
  await launch({});
  await capture('Buy milk', 'Post parcel', 'Oil hinge');
  expect(list()).toEqual(['Buy milk', 'Post parcel', 'Oil hinge']);
  expect(textsOf(/\d (h|min|of)\b|%|free/i)).toEqual([]);
  expect(textsOf(/^(Overdue|Habits|Coming up|Room for more|Earlier today|Done today)/)).toEqual([]);
});

test('an errand with a time brings no free lines', async () => {
  await launch({ tasks: [timed('Call', '16:00')] });
  expect(list()).toEqual(['Call']);
});

test('Start focus and the habit circles are on Today', async () => {
  await launch({ tasks: [errand('Milk')], habits: [aHabit('Stretch')] });
  await press('Stretch', 'checkbox');
  expect((await stored()).habitChecks).toMatchObject([{ date: TODAY }]);
  await press('Start focus');
  expect(control('button', 'Start')).toBeOnTheScreen();
});

describe('what was missed', () => {
  test('goes above the errands as its time passes, while a meeting that is over folds', async () => {
    await launch({
      tasks: [errand('Milk', { priority: 3 }), timed('Call', '11:00'), dueBy('Form', '15:00', 30)],
      blocks: [meeting('Review', '12:00', '13:00')],
    });
    await backgroundFor(320 * 60_000);
    expect(list()).toEqual(['Form', 'Call', 'Milk']);
    await press('Earlier today, 1');
    expect(list()).toEqual(['Form', 'Call', 'Milk', 'Review']);
  });

  test('is above old errands too, if it is a deadline', async () => {
    jest.setSystemTime(at(`${TODAY}T15:20`));
    const old = [1, 2, 3, 4, 5].map((day) => errand(`Old ${day}`, { dueAt: `2027-03-0${day}` }));
    await launch({ tasks: [...old, dueBy('Form', '15:00', 30)] });
    expect([list()[0], list().length]).toEqual(['Form', 6]);
  });

  test('is never folded with a pile of old errands, which leaves room for the day', async () => {
    const old = [1, 2, 3, 4, 5, 6, 7].map((day) =>
      errand(`Old ${day}`, { dueAt: `2027-03-0${day}`, priority: day > 4 ? 3 : 0 }),
    );
    const tax = errand('Tax', { dueAt: '2027-02-01', isDeadline: true });
    await launch({ tasks: [...old, tax, timed('Call', '08:00'), errand('Milk')] });
    expect(list().map((title) => title.replace(/ [567]/, ''))).toEqual([
      'Tax',
      'Call',
      'Old',
      'Old',
      'Old',
      'Milk',
    ]);
    await press('Show 4 more overdue');
    expect(list().filter((title) => title.startsWith('Old'))).toHaveLength(7);
  });

  test('is not taken by the Select all under today’s own rows', async () => {
    const old = [1, 2, 3, 4, 5, 6, 7].map((day) => errand(`Old ${day}`, { dueAt: `2027-03-0${day}` }));
    await launch({ tasks: [...old, errand('Milk'), errand('Stamps')] });
    for (const name of ['Actions for Milk', 'Select', 'Select all in Today']) await press(name);
    expect(screen.getByText('2 selected')).toBeOnTheScreen();
  });

  test('stays on top, in one row, when it is planned', async () => {
    await launch({
      tasks: [errand('Old', { dueAt: '2027-03-08', estimateMin: 30 })],
      blocks: [meeting('Review', '10:00', '11:00')],
    });
    await press('Plan my day');
    await press('Accept plan');
    expect(list()).toEqual(['Old', 'Review', expect.stringMatching(/^Free from 11:/)]);
    expect(control('button', /^Edit Old.*11:\d\d–11:\d\d/)).toBeOnTheScreen();
  });

  test('is not asked about if it is an errand’s sitting, which stays in sight', async () => {
    const milk = errand('Milk', { estimateMin: 30 });
    await launch({ tasks: [errand('Stamps'), milk], blocks: [sitting(milk, '09:00', '09:30')] });
    expect(list()).toEqual(['Milk', 'Stamps']);
    expect(screen.queryByText('Not done')).toBeNull();
  });
});

describe('Next', () => {
  test('is a task that had a block earlier, and was put off until later today', async () => {
    const call = errand('Call', { estimateMin: 30 });
    await launch({
      tasks: [call],
      blocks: [sitting(call, '09:00', '09:30'), meeting('Review', '16:00', '17:00')],
    });
    await press('Actions for Call');
    await press('Later today, 13:00');
    expect(marked('Next')).toEqual(['Call']);
    expect(namesOf('button', /^Edit Call/)).toEqual([expect.stringContaining('Next, 13:00')]);
  });

  test('is both of two things that start together, and follows the clock', async () => {
    await launch({
      tasks: [timed('Call', '11:00'), timed('Write', '15:00')],
      blocks: [meeting('Review', '11:00', '12:00')],
    });
    expect([marked('Now'), marked('Next').sort()]).toEqual([[], ['Call', 'Review']]);
    await backgroundFor(3_600_000);
    expect([marked('Now').sort(), marked('Next')]).toEqual([['Call', 'Review'], ['Write']]);
  });

  test('does not call the time before it free when a deadline needs all of it', async () => {
    await launch({ tasks: [dueBy('Form', '12:00', 120)] });
    expect(control('button', '2 h needed for Form')).toBeOnTheScreen();
    expect(list()).toEqual(['Form', 'Free from 12:00']);
  });
});
