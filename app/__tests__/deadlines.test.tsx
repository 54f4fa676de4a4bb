import { screen } from '@testing-library/react-native';
import { control, launch, openTab, pick, press, stored, swipe, type } from '@/testing/app';
import { aTask } from '@/testing/records';

const [TODAY, TOMORROW, FRIDAY] = ['2027-03-10', '2027-03-11', '2027-03-12'];
const essay = (fields = {}) => aTask('Essay', { dueAt: FRIDAY, isDeadline: true, ...fields });
const saved = async () => (await stored()).tasks[0];

async function listing(task) {
  await launch({ tasks: [task] });
  await openTab('Tasks');
}

test('the menu plans a deadline, and warns of the choices that would change it', async () => {
  await listing(essay());
  await press('Actions for Essay');
  expect(screen.queryByText('Later today')).toBeNull();
  expect(control('button', /^Next week.*Changes the deadline$/)).toBeOnTheScreen();
  expect(screen.getByText('Removes the deadline')).toBeOnTheScreen();
  await press(/^Tomorrow,(?!.*Changes)/);
  expect(await saved()).toMatchObject({ dueAt: FRIDAY, plannedOn: TOMORROW });
  expect(control('button', 'Edit Essay, Due Fri, Starts tomorrow')).toBeOnTheScreen();
  await press('Actions for Essay');
  await press('Pick a date');
  expect(screen.getByText('A day after Fri changes the deadline')).toBeOnTheScreen();
});

test('the swipe offers Tomorrow by the day that the task is on', async () => {
  await listing(essay({ dueAt: TOMORROW, plannedOn: TODAY }));
  await swipe('Essay', -150);
  await press('Tomorrow');
  expect(await saved()).toMatchObject({ dueAt: TOMORROW, plannedOn: TOMORROW });
});

test('Move all to today leaves a missed deadline, and says so', async () => {
  await launch({ tasks: [essay({ dueAt: '2027-03-09' }), aTask('Errand', { dueAt: '2027-03-09' })] });
  await press('Move all to today');
  expect((await stored()).tasks.map(({ dueAt }) => dueAt)).toEqual(['2027-03-09', TODAY]);
  expect(screen.getByText(/1 missed deadline keeps its date/)).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Move all to today' })).toBeNull();
});

test('the editor makes a date a deadline, and plans it', async () => {
  await listing(essay({ isDeadline: false }));
  await press(/^Edit Essay/);
  expect(screen.queryByText('Work on it')).toBeNull();
  await press('Due, Friday');
  await pick('Deadline');
  await press('Work on it, Any day');
  await press('Pick a date');
  await press(/Saturday.*13/);
  expect(screen.getByText('That is after the deadline')).toBeOnTheScreen();
  await pick('Tomorrow');
  await press('Save');
  expect(await saved()).toMatchObject({ dueAt: FRIDAY, isDeadline: true, plannedOn: TOMORROW });
});

test('the sheet switches a typed date to a deadline, and plans it', async () => {
  await launch({ tasks: [] });
  await press('Add');
  await type('New task', 'Essay Friday');
  await press('Date: Friday');
  await pick('Deadline');
  expect(control('button', 'Date: Due Fri')).toBeOnTheScreen();
  await press('Work on it');
  await pick('Today');
  await press('Add task');
  expect(await saved()).toMatchObject({ title: 'Essay', dueAt: FRIDAY, isDeadline: true, plannedOn: TODAY });
});
