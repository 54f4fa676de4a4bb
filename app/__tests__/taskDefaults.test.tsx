import { screen } from '@testing-library/react-native';
import { capture, enter, launch, openTab, press, stored, taskRow, type } from '@/testing/app';
import { aGoal, aTask } from '@/testing/records';

test.each([
  ['done', []],
  ['open', ['Reopen']],
])('a ticked line shows as done in the editor, and can be saved as %s', async (status, presses) => {
  await launch({});
  await press('Add');
  await type('New task', '- [x] Post parcel');
  await press('More');
  expect(screen.getByRole('button', { name: 'Reopen' })).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Start focus' })).toBeNull();
  for (const name of [...presses, 'Save']) await press(name);
  expect((await stored()).tasks).toMatchObject([{ title: 'Post parcel', status }]);
});

test('a task from a list that is filtered by goal joins that goal', async () => {
  const goal = aGoal('Thesis');
  await launch({ goals: [goal], tasks: [aTask('Outline', { goalId: goal.id })] });
  await openTab('Tasks');
  await press(/Thesis/, 'checkbox');
  await capture('Read');
  expect((await stored()).tasks.map(({ goalId }) => goalId)).toEqual([goal.id, goal.id]);
  expect(taskRow('Read')).toBeOnTheScreen();
});

test('a selection with mixed categories can go into a new one', async () => {
  await launch({
    categories: [{ id: 'c', name: 'Study', colour: '#0D9488' }],
    tasks: [aTask('Call', { dueAt: '2027-03-10', categoryId: 'c' }), aTask('Write', { dueAt: '2027-03-10' })],
  });
  for (const name of ['Actions for Call', 'Select', 'Select all in Today', 'Set labels']) await press(name);
  expect(screen.queryByRole('radio', { checked: true })).toBeNull();
  await press('New category');
  await type('Name', 'Home');
  await enter('Name');
  const { tasks, categories } = await stored();
  const home = categories.find(({ name }) => name === 'Home');
  expect(tasks.map(({ categoryId }) => categoryId)).toEqual([home.id, home.id]);
});
