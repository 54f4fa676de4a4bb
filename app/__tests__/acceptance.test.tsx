import { screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import {
  backgroundFor,
  capture,
  control,
  launch,
  openTab,
  pass,
  pick,
  press,
  setTime,
  stored,
  swipe,
  system,
  taskRow,
  type,
} from '@/testing/app';
import { aBlock, aGoal, aHabit, aReminder, aSession, aTask, checksOf } from '@/testing/records';

const MINUTE = 60_000;
const titlesOf = (requests) => requests.map(({ content }) => content.title);

async function newBlock(title, start, end) {
  await press('Add');
  await pick('Time block');
  await type('Title', title);
  await setTime('Start time', start);
  await setTime('End time', end);
}

test('1. create a task', async () => {
  await launch();
  await press('Skip');
  await capture('Draft chapter today at 17:00 !high');
  expect(control('button', /^Edit Draft chapter, Next, 17:00, High, reminder set/)).toBeOnTheScreen();
  await openTab('Tasks');
  expect(control('button', 'Today, 1')).toBeOnTheScreen();
  expect(taskRow('Draft chapter')).not.toBeChecked();
  expect((await stored()).tasks).toMatchObject([
    { title: 'Draft chapter', dueAt: '2027-03-10T17:00:00-05:00', priority: 3 },
  ]);
});

test.each(['Today', 'Tasks'])('2. mark done, on %s', async (tab) => {
  await launch({ tasks: [aReminder('Draft chapter', '2027-03-10T17:00')] });
  await openTab(tab);
  await pass(1000);
  expect(titlesOf(system.pending())).toEqual(['Draft chapter']);
  await swipe('Draft chapter', 120);
  expect(system.pending()).toEqual([]);
  expect((await stored()).tasks).toMatchObject([
    { status: 'done', completedAt: expect.stringMatching(/^2027-03-10T10:00/) },
  ]);
  await openTab('Tasks');
  expect(taskRow('Draft chapter')).toBeNull();
  await press('Done, 1');
  expect(taskRow('Draft chapter')).toBeChecked();
});

test('3. day/week switch', async () => {
  await launch({});
  await openTab('Calendar');
  await pick('Week');
  await launch();
  await openTab('Calendar');
  expect(control('radio', 'Week')).toBeChecked();
  expect(screen.getAllByRole('button', { name: /^New block on/ })).toHaveLength(7);
});

test('4. overlap warning', async () => {
  await launch({ blocks: [aBlock('Seminar', '2027-03-10T09:00', '2027-03-10T10:00')] });
  await newBlock('Reading', '09:30', '10:30');
  expect(screen.getByText(/^Overlaps “Seminar”/)).toBeOnTheScreen();
  await press('Save');
  expect((await stored()).blocks[1]).toMatchObject({
    title: 'Reading',
    start: '2027-03-10T09:30:00-05:00',
    end: '2027-03-10T10:30:00-05:00',
  });
});

test('5. invalid block', async () => {
  await launch({});
  await newBlock('Backwards', '11:00', '10:00');
  expect(screen.getByText('The end must be later than the start')).toBeOnTheScreen();
  expect(control('button', 'Save')).toBeDisabled();
});

test('6. reminder', async () => {
  system.permission = 'undetermined';
  await launch();
  await press('Allow notifications');
  await capture('Check the oven at 10:03');
  await pass(new Date('2027-03-10T10:03') - Date.now() - 1);
  expect(system.presented()).toEqual([]);
  await pass(1);
  expect(titlesOf(system.presented())).toEqual(['Check the oven']);
});

test('7. goal progress', async () => {
  await launch({});
  await openTab('Goals & Habits');
  await press('New goal');
  await type('Title', 'Thesis');
  await press('Save');
  await press(/Thesis/);
  expect(screen.getByText('Add tasks')).toBeOnTheScreen();
  await press('Add task');
  await type('New task', 'One\nTwo\nThree\nFour');
  await press('Add 4 tasks');
  await press('Close');
  await press('One', 'checkbox');
  expect(screen.getByText('25%')).toBeOnTheScreen();
  expect(control('progressbar', 'Progress of Thesis')).toHaveAccessibilityValue({ now: 25 });
});

test('8. habit streak', async () => {
  const habit = aHabit('Read');
  await launch({ habits: [habit], habitChecks: checksOf(habit, ['2027-03-07', '2027-03-08', '2027-03-09']) });
  await press('Read', 'checkbox');
  await openTab('Goals & Habits');
  await pick('Habits');
  expect(screen.getByText('4 day streak')).toBeOnTheScreen();
});

test('9. background timer', async () => {
  await launch({ settings: { workMin: 1 } });
  await press('Start focus');
  await press('Start');
  await backgroundFor(2 * MINUTE);
  expect(screen.getByRole('timer')).toHaveTextContent(/^Break04:00/);
  expect((await stored()).focusSessions).toMatchObject([{ minutes: 1, completed: true }]);
});

test('10. insights', async () => {
  const stoppedEarly = aSession('2027-03-10T09:30', 12, { completed: false });
  await launch({
    focusSessions: [aSession('2027-03-10T08:00', 25), aSession('2027-03-10T09:00', 25), stoppedEarly],
  });
  await openTab('Insights');
  expect(control('img', 'Focus minutes. Mar 10: Focus 50 min')).toBeOnTheScreen();
});

test('11. denied permission', async () => {
  Object.assign(system, { permission: 'undetermined', answer: 'denied' });
  await launch();
  await press('Allow notifications');
  expect(screen.getByText(/^Notifications are off/)).toBeOnTheScreen();
  await capture('Call the bank at 3pm');
  expect([(await stored()).tasks.length, system.pending()]).toEqual([1, []]);
  await press('Open settings');
  expect(Linking.openSettings).toHaveBeenCalled();
});

test('12. delete all data', async () => {
  await launch({
    tasks: [
      aReminder('Call', '2027-03-10T17:00'),
      aTask('Done', { status: 'done', completedAt: '2027-03-09T10:00:00-05:00' }),
    ],
    blocks: [aBlock('Seminar', '2027-03-10T09:00', '2027-03-10T10:00')],
    goals: [aGoal('Thesis')],
    habits: [aHabit('Read', { reminderTime: '20:00' })],
  });
  await press('Settings');
  await press('Delete all data');
  await press('Delete everything');
  await press('Back');
  expect(system.pending()).toEqual([]);
  expect(screen.getByText('Nothing planned — add a task or block.')).toBeOnTheScreen();
  await launch();
  const emptyStates = {
    Tasks: 'No tasks yet',
    'Goals & Habits': 'No goals yet',
    Insights: 'Complete tasks or focus sessions to see insights.',
  };
  for (const [tab, text] of Object.entries(emptyStates)) {
    await openTab(tab);
    expect(screen.getByText(text)).toBeOnTheScreen();
  }
});
