import { fireEvent, screen } from '@testing-library/react-native';
import { control, launch, pass, press, stored, swipe } from '@/testing/app';
import { aBlock, aTask } from '@/testing/records';

const TODAY = { dueAt: '2027-03-10' };
const rowTitles = () => screen.getAllByRole('checkbox').map(({ props }) => props.accessibilityLabel);

test('a task and its block are one row, and finishing it frees the time', async () => {
  const task = aTask('Essay', { ...TODAY, estimateMin: 60 });
  await launch({
    tasks: [task],
    blocks: [aBlock('Essay', '2027-03-10T11:00', '2027-03-10T12:00', { taskId: task.id })],
  });
  expect(screen.getAllByText('Essay')).toHaveLength(1);
  expect(control('button', /^Edit Essay, Next, 11:00–12:00/)).toBeOnTheScreen();
  await swipe('Essay', 120);
  expect(screen.queryByText(/^Next/)).toBeNull();
  expect(screen.getByText('All done for today')).toBeOnTheScreen();
});

test('the rest moves to tomorrow with one Undo, and a deadline stays', async () => {
  const tasks = [
    aTask('Old', { dueAt: '2027-03-08' }),
    aTask('Call', TODAY),
    aTask('Form', { ...TODAY, isDeadline: true }),
  ];
  await launch({ tasks });
  await press('Move the rest to tomorrow');
  expect(screen.getByText('1 deadline stays: it cannot wait')).toBeOnTheScreen();
  expect(rowTitles()).toEqual(['Form']);
  expect((await stored()).tasks.map(({ dueAt }) => dueAt)).toEqual([
    '2027-03-11',
    '2027-03-11',
    '2027-03-10',
  ]);
  await press('Undo');
  expect((await stored()).tasks).toEqual(tasks);
});

test('a screen reader reorders the untimed tasks, and the order outlasts a restart', async () => {
  await launch({ tasks: ['A', 'B', 'C'].map((title) => aTask(title, TODAY)) });
  fireEvent(control('button', /^Edit C/), 'accessibilityAction', { nativeEvent: { actionName: 'Move up' } });
  await pass(50);
  await launch();
  expect(rowTitles()).toEqual(['A', 'C', 'B']);
});
