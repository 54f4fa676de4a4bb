import { screen } from '@testing-library/react-native';
import { backgroundFor, control, launch, pass, pick, press, stored, swipe } from '@/testing/app';
import { aBlock, aReminder, aSeries, aTask, stamp } from '@/testing/records';

const TODAY = { dueAt: '2027-03-10' };
const dueDays = async () => (await stored()).tasks.map(({ dueAt }) => dueAt);

test('a row says its repeat, its steps and that it has notes', async () => {
  const steps = [true, false, false].map((isDone, index) => ({ id: `s${index}`, text: 'Step', isDone }));
  await launch({ tasks: [aSeries('Water', '2027-03-10', 'day', { every: 3 }, { steps, notes: 'Ferns' })] });
  expect(screen.getByText('1/3')).toBeOnTheScreen();
  expect(screen.getByText('Every 3 days')).toBeOnTheScreen();
  expect(control('button', 'Edit Water, Every 3 days, 1 of 3 steps done, has notes')).toBeOnTheScreen();
});

test('Later today is offered only where it is later', async () => {
  await launch({ tasks: [aTask('Call', TODAY), aReminder('Dinner', '2027-03-10T19:00')] });
  await press('Actions for Dinner');
  expect(screen.queryByText('Later today')).toBeNull();
  await press('Cancel');
  await press('Actions for Call');
  expect(screen.queryByText('Skip this one')).toBeNull();
  await press(/^Later today/);
  expect((await dueDays())[0]).toBe(stamp('2027-03-10T13:00'));
});

test('the menu duplicates and skips', async () => {
  await launch({ tasks: [aSeries('Bins', '2027-03-10', 'week')] });
  for (const action of ['Duplicate', 'Skip this one']) {
    await press('Actions for Bins');
    await press(action);
  }
  expect((await dueDays()).sort()).toEqual(['2027-03-10', '2027-03-17']);
});

test('deleting a series asks, from the swipe and from the menu', async () => {
  await launch({ tasks: [aSeries('Bins', '2027-03-10', 'week')] });
  await swipe('Bins', -150);
  await press('Delete');
  await press('Delete this one');
  expect(await dueDays()).toEqual(['2027-03-17']);
  await press('Undo');
  await press('Actions for Bins');
  await press('Delete');
  await press('Delete the series');
  expect(await dueDays()).toEqual([]);
});

test('Start focus asks before it ends a round on another task, whose minutes stay with it', async () => {
  const [essay, mail] = [aTask('Essay', TODAY), aTask('Mail', TODAY)];
  await launch({ tasks: [essay, mail] });
  async function focusOn(title) {
    await press(`Actions for ${title}`);
    await press('Start focus');
  }
  await focusOn('Essay');
  await press('Start');
  await press('Back');
  await pass(125_000);
  await focusOn('Mail');
  await press('Keep this round');
  expect((await stored()).settings.timerRun).toMatchObject({ taskId: essay.id, paused: false });
  await press('Back');
  await focusOn('Mail');
  await press('Stop and switch');
  const { settings, focusSessions } = await stored();
  expect(settings.timerRun).toMatchObject({ taskId: mail.id, paused: true });
  expect(focusSessions).toMatchObject([{ taskId: essay.id, minutes: 2 }]);
});

test('the timer’s own fields ask too, and name the task of the round’s block', async () => {
  const task = aTask('Essay', TODAY);
  const block = aBlock('Library', '2027-03-10T10:00', '2027-03-10T11:00', { taskId: task.id });
  await launch({ tasks: [task], blocks: [block] });
  await press('Start focus');
  await pick('Library');
  await press('Start');
  await backgroundFor(22 * 60_000);
  await pick('None');
  expect(screen.getByText(/^A round is under way on “Essay”/)).toBeOnTheScreen();
  await press('Stop and switch');
  expect((await stored()).focusSessions).toMatchObject([{ blockId: block.id, minutes: 22 }]);
});
