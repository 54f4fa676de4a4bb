import { act, fireEvent, screen } from '@testing-library/react-native';
import { BackHandler } from 'react-native';
import * as details from '@/modules/tasks/row/useTaskDetails';
import { control, enter, launch, openTab, pass, pick, press, stored, type } from '@/testing/app';
import { aGoal, aSeries, aTask } from '@/testing/records';

const today = (...titles) => titles.map((title) => aTask(title, { dueAt: '2027-03-10' }));
const fieldOf = async (name) => (await stored()).tasks.map((task) => task[name]);
const isSelecting = () => screen.queryByRole('button', { name: 'Finish selected' }) !== null;

async function select(first, ...others) {
  fireEvent(control('button', new RegExp(`^Edit ${first}`)), 'longPress');
  await pass(50);
  for (const title of others) await press(title, 'checkbox');
}

test.each([
  ['status', ['Finish selected'], ['done', 'open', 'done']],
  ['dueAt', ['Move selected', /^Tomorrow/], ['2027-03-11', '2027-03-10', '2027-03-11']],
  ['title', ['Delete selected'], ['Write']],
])('a selection changes %s with one Undo', async (name, presses, expected) => {
  await launch({ tasks: today('Call', 'Write', 'Read') });
  const { tasks } = await stored();
  await select('Call', 'Read');
  for (const button of presses) await press(button);
  expect([await fieldOf(name), isSelecting()]).toEqual([expected, false]);
  await press('Undo');
  expect((await stored()).tasks).toEqual(tasks);
});

test('a whole group gets a priority, and a tag goes on and comes off', async () => {
  await launch({ tasks: today('Call', 'Write') });
  await press('Actions for Call');
  await press('Select');
  await press('Select all in Today');
  await press('Set priority');
  await pick('High');
  expect(await fieldOf('priority')).toEqual([3, 3]);

  await select('Call', 'Write');
  await press('Set labels');
  await press('New tag');
  await type('Name', 'home');
  await enter('Name');
  await select('Write');
  await press('Set labels');
  await press('#home', 'checkbox');
  expect(await fieldOf('tagIds')).toEqual([[(await stored()).tags[0].id], []]);
});

test('deleting a selection that holds a series asks first', async () => {
  await launch({ tasks: [...today('Call'), aSeries('Bins', '2027-03-10', 'week')] });
  await select('Call', 'Bins');
  await press('Delete selected');
  await press('Delete only these');
  expect([await fieldOf('dueAt'), isSelecting()]).toEqual([['2027-03-17'], false]);
});

test('a selected task that has left the list is not acted on', async () => {
  await launch({ tasks: today('Call', 'Write') });
  await select('Call', 'Write');
  await press('Actions for Write');
  await press(/^Next week/);
  expect(screen.getByText('1 selected')).toBeOnTheScreen();
  await press('Delete selected');
  expect(await fieldOf('title')).toEqual(['Write']);
});

test('Cancel, the back button and leaving the screen each end it', async () => {
  const listening = jest.spyOn(BackHandler, 'addEventListener');
  const goBack = () => act(async () => void listening.mock.lastCall[1]());
  await launch({ tasks: today('Call') });
  for (const end of [() => press('Cancel selection'), goBack, () => openTab('Tasks')]) {
    await select('Call');
    expect(isSelecting()).toBe(true);
    await end();
    expect([isSelecting(), control('button', 'Add') !== undefined]).toEqual([false, true]);
  }
});

test('toggling a row redraws only that row', async () => {
  await launch({ tasks: today('Call', 'Write', 'Read') });
  await select('Call');
  const drawing = jest.spyOn(details, 'useTaskDetails');
  await press('Write', 'checkbox');
  expect(drawing.mock.calls.map(([{ title }]) => title)).toEqual(['Write']);
});

test('tasks that were selected in two searches are both counted, and both move', async () => {
  await launch({ tasks: today('Call', 'Write', 'Read') });
  await openTab('Tasks');
  await type('Search tasks', 'call');
  await pass(50);
  await select('Call');
  await type('Search tasks', 'write');
  await pass(50);
  await press('Write', 'checkbox');
  expect(screen.getByText('2 selected')).toBeOnTheScreen();
  await press('Move selected');
  await press(/^Tomorrow/);
  expect(screen.getByText('Moved to Tomorrow: 2 tasks')).toBeOnTheScreen();
  expect(await fieldOf('dueAt')).toEqual(['2027-03-11', '2027-03-11', '2027-03-10']);
});

test('in a goal, a group holds only that goal’s tasks', async () => {
  const goal = aGoal('Thesis');
  const [draft, bind] = ['Draft', 'Bind'].map((title) => aTask(title, { goalId: goal.id }));
  await launch({ goals: [goal], tasks: [draft, bind, aTask('Shop')] });
  await openTab('Goals & Habits');
  await press(/Thesis/);
  await select('Draft');
  await press('Select all in No date');
  await press('Delete selected');
  expect(await fieldOf('title')).toEqual(['Shop']);
});

test('selecting a missed occurrence leaves today’s alone', async () => {
  await launch({ tasks: [aSeries('Tablets', '2027-03-09T20:00', 'day')] });
  await select('Tablets, Yesterday');
  await press('Finish selected');
  expect((await fieldOf('dueAt')).map((dueAt) => dueAt.slice(0, 10))).toEqual(['2027-03-09', '2027-03-10']);
});
