import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import {
  control,
  enter,
  givenText,
  launch,
  openTab,
  pass,
  pick,
  press,
  stored,
  system,
  type,
} from '@/testing/app';
import { aGoal } from '@/testing/records';

const FIELD = 'New task';
const chip = (name) => screen.queryByRole('button', { name });

async function typing(text, data = {}) {
  await launch(data);
  await press('Add');
  await type(FIELD, text);
}

test('a task that was begun in a goal stays in it', async () => {
  await launch({ goals: [aGoal('Thesis', { id: 'g' })] });
  await openTab('Goals & Habits');
  await press(/Thesis/);
  await press(/^Add (a )?task/);
  await type(FIELD, 'Outline');
  for (const button of ['Close', 'Back', 'Add']) await press(button);
  expect(control('button', 'Goal: Thesis')).toBeOnTheScreen();
  await enter(FIELD);
  expect((await stored()).tasks).toMatchObject([{ title: 'Outline', goalId: 'g' }]);
  expect(chip('Goal: Thesis')).toBeNull();
});

test('taps do not outlast the text, nor a sheet that is closed without any', async () => {
  await typing('Read');
  await press('Priority');
  await pick('High');
  await type(FIELD, '');
  expect(chip('Priority: High')).toBeNull();
  await press('Priority');
  await pick('Low');
  for (const button of ['Close', 'Add']) await press(button);
  expect(chip('Priority: Low')).toBeNull();
});

test('a write that fails after the next line was begun leaves each task its own parts', async () => {
  await typing('First');
  await press('Priority');
  await pick('High');
  let fail;
  AsyncStorage.multiSet.mockImplementationOnce(() => new Promise((_, reject) => (fail = reject)));
  await enter(FIELD);
  await type(FIELD, 'Second');
  await press('Estimate');
  await pick('45 min');
  fail(new Error('disk full'));
  await pass(50);
  await press('Add 2 tasks');
  expect((await stored()).tasks).toMatchObject([
    { title: 'First', priority: 3, estimateMin: null },
    { title: 'Second', priority: 0, estimateMin: 45 },
  ]);
});

test('an unknown @word is offered as a new category', async () => {
  await typing('Report @Work');
  await press('New category “Work”');
  await enter(FIELD);
  const { tasks, categories } = await stored();
  expect(categories).toMatchObject([{ name: 'Work' }]);
  expect(tasks).toMatchObject([{ title: 'Report', categoryId: categories[0].id }]);
});

test('the + on Calendar gives the day that it shows', async () => {
  await launch({});
  await openTab('Calendar');
  await press('Next day');
  await press('Next day');
  await press('Add');
  await type(FIELD, 'Viva');
  await enter(FIELD);
  expect((await stored()).tasks).toMatchObject([{ dueAt: '2027-03-12' }]);
});

test.each([
  ['Call today at 8am', 'Won’t ring: that time has passed'],
  ['Call March 14 at 2:30am', 'The clock skips 02:30 that day, so it will be 03:30'],
  ['Read\nCall today at 8am', 'Task 2: That time has passed'],
])('%j is warned of before saving', async (text, warning) => {
  await typing(text);
  expect(screen.getByText(warning)).toBeOnTheScreen();
});

test.each([[['Add task']], [['More', 'Save']]])(
  'a relative time rings in the repeated hour, through %j',
  async (buttons) => {
    jest.setSystemTime(new Date('2027-11-07T01:40:00-04:00'));
    await typing('Check oven in 30 min');
    for (const button of buttons) await press(button);
    expect((await stored()).tasks).toMatchObject([{ dueAt: '2027-11-07T01:10:00-05:00' }]);
    expect(system.pending()).toHaveLength(1);
  },
);

test('a draft that was begun on Calendar’s Friday is still for Friday from Today, and the next is not', async () => {
  await launch({});
  await openTab('Calendar');
  for (const button of ['Next day', 'Next day', 'Add']) await press(button);
  await type(FIELD, 'Viva');
  await press('Close');
  await openTab('Today');
  await press('Add');
  await enter(FIELD);
  await type(FIELD, 'Milk');
  await enter(FIELD);
  expect((await stored()).tasks).toMatchObject([
    { title: 'Viva', dueAt: '2027-03-12' },
    { title: 'Milk', dueAt: '2027-03-10' },
  ]);
});

test('a dismissed word is read where it is typed again', async () => {
  await typing('Saturday market permit');
  await press(/^Remove date/);
  await type(FIELD, 'Saturday market permit Saturday');
  await enter(FIELD);
  expect((await stored()).tasks).toMatchObject([{ title: 'Saturday market permit', dueAt: '2027-03-13' }]);
});

test('the line and its taps outlast More, Cancel and Discard', async () => {
  await typing('Viva Friday');
  await press('Priority');
  await pick('High');
  await press('More');
  await type('Title', 'Mock viva');
  for (const button of ['Cancel', 'Discard', 'Add']) await press(button);
  expect(givenText(FIELD)).toBe('Viva Friday');
  await enter(FIELD);
  expect((await stored()).tasks).toMatchObject([{ title: 'Viva', dueAt: '2027-03-12', priority: 3 }]);
});
