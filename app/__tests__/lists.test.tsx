import { fireEvent, screen } from '@testing-library/react-native';
import * as Haptics from 'expo-haptics';
import { State } from 'react-native-gesture-handler';
import {
  backgroundFor,
  control,
  launch,
  openTab,
  pass,
  press,
  stored,
  swipe,
  system,
  taskRow,
  type,
} from '@/testing/app';
import { aGoal, aReminder, aTask, stamp } from '@/testing/records';

const TODAY = { dueAt: '2027-03-10' };
const DONE = { status: 'done', completedAt: stamp('2027-03-09T10:00') };
const statuses = async () => (await stored()).tasks.map(({ status }) => status);

test('a swipe commits only when released past 80 px, with a tick there', async () => {
  await launch({ tasks: [aTask('Post parcel', TODAY)] });
  await swipe('Post parcel', 79);
  expect(Haptics.selectionAsync).not.toHaveBeenCalled();
  await swipe('Post parcel', 200, State.CANCELLED);
  expect(await statuses()).toEqual(['open']);
  await swipe('Post parcel', -300);
  await swipe('Post parcel', 300);
  expect(await statuses()).toEqual(['open']);
  await swipe('Post parcel', 81);
  expect(await statuses()).toEqual(['done']);
  expect(Haptics.notificationAsync).toHaveBeenCalledTimes(1);
});

test('the undo bar names each task, and Undo twice restores both', async () => {
  await launch({ tasks: [aTask('Post parcel', TODAY), aTask('Oil hinge', { ...TODAY, estimateMin: 135 })] });
  await swipe('Post parcel', 120);
  await press('Oil hinge', 'checkbox');
  expect(screen.getByText('All done for today')).toBeOnTheScreen();
  for (const title of ['Oil hinge', 'Post parcel']) {
    expect(screen.getByText(`Done: “${title}”`)).toBeOnTheScreen();
    await press('Undo');
  }
  expect(await statuses()).toEqual(['open', 'open']);
});

test('a row in Done offers Reopen, which clears completedAt', async () => {
  await launch({ tasks: [aTask('Old', DONE)] });
  await openTab('Tasks');
  await press('Done, 1');
  expect(control('button', /^Edit Old/).props.accessibilityActions.map(({ label }) => label)).toEqual([
    'Reopen',
    'Reschedule',
    'Delete',
  ]);
  await swipe('Old', 120);
  expect((await stored()).tasks).toMatchObject([{ status: 'open', completedAt: null }]);
});

test('a swipe and one tap move a task to tomorrow, with its alert', async () => {
  await launch({ tasks: [aReminder('Call', '2027-03-10T17:00')] });
  await swipe('Call', -150);
  await press('Tomorrow');
  expect(system.pending().map(({ trigger }) => trigger.timestamp)).toEqual([+new Date('2027-03-11T17:00')]);
});

test('the menu picks any date, and a screen reader can delete and undo', async () => {
  await launch({ tasks: [aTask('Call')] });
  await openTab('Tasks');
  await press('Actions for Call');
  await press('Pick a date');
  await press('Next month');
  await press('Friday, April 9');
  const { tasks } = await stored();
  expect(tasks[0].dueAt).toBe('2027-04-09');
  fireEvent(control('button', /^Edit Call/), 'accessibilityAction', {
    nativeEvent: { actionName: 'Delete' },
  });
  await pass(50);
  expect(taskRow('Call')).toBeNull();
  await press('Undo');
  expect((await stored()).tasks).toEqual(tasks);
});

test('Move all to today moves all seven, though four are folded', async () => {
  await launch({
    tasks: [1, 2, 3, 4, 5, 6, 7].map((day) => aTask(`Late ${day}`, { dueAt: `2027-03-0${day}` })),
  });
  expect(screen.getAllByRole('checkbox')).toHaveLength(3);
  await press('Move all to today');
  expect(screen.queryByText('Overdue')).toBeNull();
  expect(screen.getByText('Moved to Today: 7 tasks')).toBeOnTheScreen();
});

test('search finds done tasks, and no match has its own way out', async () => {
  await launch({ tasks: [aTask('Update résumé', DONE), aTask('Other')] });
  await openTab('Tasks');
  await type('Search tasks', 'resume');
  expect([taskRow('Update résumé') !== null, taskRow('Other')]).toEqual([true, null]);
  await press('High', 'checkbox');
  expect(screen.getByText('No tasks match')).toBeOnTheScreen();
  await press('Show all tasks');
  expect(taskRow('Other')).toBeOnTheScreen();
});

test('a tab that was hidden at midnight shows the new day', async () => {
  await launch({ tasks: [aTask('Water ferns', TODAY)] });
  await openTab('Tasks');
  await backgroundFor(15 * 3_600_000);
  expect(control('button', 'Overdue, 1')).toBeOnTheScreen();
  await openTab('Today');
  expect(screen.getByText('Thursday, March 11')).toBeOnTheScreen();
  expect(control('button', 'Edit Water ferns, Yesterday, late')).toBeOnTheScreen();
});

test('finishing a goal’s last task asks to mark it achieved', async () => {
  const goal = aGoal('Thesis');
  await launch({ goals: [goal], tasks: [aTask('Bind it', { ...TODAY, goalId: goal.id })] });
  await press('Bind it', 'checkbox');
  expect(screen.getByText(/Mark achieved\?/)).toBeOnTheScreen();
  await press('Achieved');
  expect((await stored()).goals[0].status).toBe('achieved');
});
