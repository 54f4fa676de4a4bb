import { screen } from '@testing-library/react-native';
import {
  backgroundFor,
  control,
  launch,
  openTab,
  pass,
  planned,
  press,
  rings,
  stored,
  swipe,
  taskRow,
} from '@/testing/app';
import { aBlock, aSession, aTask } from '@/testing/records';

const [YESTERDAY, TODAY] = ['2027-03-09', '2027-03-10'];
const HOUR_MS = 3_600_000;
const essay = (fields = {}) =>
  aTask('Essay', { id: 'essay', dueAt: '2027-03-16', isDeadline: true, estimateMin: 360, ...fields });
// Set as the user would set it, so that these tests hold however the pace is tuned.
const twoHoursToday = { shares: [{ day: TODAY, minutes: 120, isLimit: false }] };
const sitting = (from, until, day = TODAY) =>
  aBlock('Essay', `${day}T${from}`, `${day}T${until}`, {
    taskId: 'essay',
    byPlanner: true,
    reminderOffsetMin: 0,
  });
const round = (start, minutes, fields = {}) => aSession(start, minutes, { taskId: 'essay', ...fields });
const PARTS = {
  sitting: (fields = {}) => ({
    tasks: [essay({ ...twoHoursToday, ...fields })],
    blocks: [sitting('14:00', '16:00')],
  }),
  share: (fields = {}) => ({ tasks: [essay({ ...twoHoursToday, ...fields })] }),
};
const GESTURES = { tick: () => press('Essay', 'checkbox'), swipe: () => swipe('Essay', 120) };
const { tick } = GESTURES;

const saved = async () => (await stored()).tasks[0];
const button = (name) => screen.queryByRole('button', { name });
/** What a screen reader says of each of the essay's rows. */
const rows = () =>
  screen.queryAllByRole('button', { name: /^Edit Essay/ }).map(({ props }) => props.accessibilityLabel);
const saying = (words) => [expect.stringMatching(words)];
async function onTasks() {
  await openTab('Tasks');
  return rows();
}

describe.each(Object.keys(PARTS))('a %s', (part) => {
  test.each(Object.keys(GESTURES))('is logged by a %s, and the task stays open', async (gesture) => {
    await launch(PARTS[part]());
    await pass(1000);
    expect(rings()).toEqual(part === 'sitting' ? ['Wed 14:00 Essay'] : []);
    await GESTURES[gesture]();
    expect(screen.getByText(/^Did 2 h: .*Essay/)).toBeOnTheScreen();
    expect(screen.getByText('4 h left of 6')).toBeOnTheScreen();
    expect(rings()).toEqual([]);

    await launch();
    expect(await saved()).toMatchObject({ status: 'open', workLog: [{ day: TODAY, minutes: 120 }] });
    expect((await stored()).focusSessions).toEqual([]);
    expect(rows()).toEqual([]);
    expect(await onTasks()).toEqual(saying('4 h left of 6'));
  });

  test('comes back with Undo', async () => {
    await launch(PARTS[part]());
    await pass(1000);
    const before = [rows(), rings()];
    await tick();
    await press('Undo');
    expect([rows(), rings()]).toEqual(before);
    expect(rows()).toEqual(saying(/, 6 h left(,|$)/));
  });

  test('leaves an offer in the bar to finish the whole task', async () => {
    await launch(PARTS[part]());
    await tick();
    await press('Finish the whole task');
    expect((await saved()).status).toBe('done');
    expect(button('Finish the whole task')).toBeNull();
    await press('Undo');
    expect(await onTasks()).toEqual(saying('4 h left of 6'));
  });

  test('has the same offer in its menu', async () => {
    await launch(PARTS[part]());
    await press('Actions for Essay');
    await press('Finish the whole task');
    expect((await saved()).status).toBe('done');
  });

  test('finishes the task if it is the last', async () => {
    await launch(PARTS[part]({ estimateMin: 120 }));
    await tick();
    expect((await saved()).status).toBe('done');
    expect(button('Finish the whole task')).toBeNull();
  });
});

test('ticking one sitting leaves the other, and its ring', async () => {
  await launch({
    tasks: [essay({ shares: [{ day: TODAY, minutes: 180, isLimit: false }] })],
    blocks: [sitting('11:00', '12:00'), sitting('14:00', '16:00')],
  });
  await pass(1000);
  await tick();
  expect(rows()).toEqual(saying(/11:00.*12:00, 4 h left of 6/));
  expect(rings()).toEqual(['Wed 11:00 Essay']);
});

test('a share that was ticked by mistake is unticked under Done today', async () => {
  await launch(PARTS.share());
  await tick();
  await launch();
  await press(/^Done today/);
  expect(taskRow('Essay')).toBeChecked();
  await tick();
  expect(rows()).toEqual(saying('2 h today, 6 h left, Due'));
});

test.each(Object.keys(GESTURES))('on Tasks, a %s still finishes the whole task', async (gesture) => {
  await launch(PARTS.sitting());
  await openTab('Tasks');
  await pass(1000);
  await GESTURES[gesture]();
  expect((await saved()).status).toBe('done');
  expect(rings()).toEqual([]);
});

test('a stopped round of the timer counts, and not again when its sitting is ticked', async () => {
  await launch({
    tasks: [essay(twoHoursToday)],
    blocks: [sitting('09:00', '11:00')],
    focusSessions: [round(`${TODAY}T09:00`, 30, { completed: false })],
  });
  expect(rows()).toEqual(saying('5 h 30 min left of 6'));
  await tick();
  expect(await onTasks()).toEqual(saying('4 h left of 6'));
});

describe.each([
  ['earlier today', 7],
  ['yesterday', 24],
])('a sitting that passed unticked %s', (_when, hours) => {
  beforeEach(async () => {
    // Thursday is left out, so that the sitting is the essay's only row on either day.
    await launch(
      PARTS.sitting({ shares: [...twoHoursToday.shares, { day: '2027-03-11', minutes: 0, isLimit: true }] }),
    );
    await backgroundFor(hours * HOUR_MS);
  });

  test('is one tap from done, and counts for its own day', async () => {
    expect(rows()).toEqual(saying(/14:00.*16:00/));
    await tick();
    expect(await saved()).toMatchObject({ status: 'open', workLog: [{ day: TODAY, minutes: 120 }] });
    expect(button('Not done: Essay')).toBeNull();
    expect(await onTasks()).toEqual(saying('4 h left of 6'));
  });

  test('is one tap from not done, which clears its block and keeps its work', async () => {
    await press('Not done: Essay');
    expect(button('Not done: Essay')).toBeNull();
    expect(await planned()).toEqual([]);
    expect(await onTasks()).toEqual(saying(/, 6 h$/));
  });

  test('is asked about before the day is planned again', async () => {
    await press('Plan my day');
    await press('I did it: Essay');
    expect(button('I did it: Essay')).toBeNull();
    expect((await saved()).workLog).toMatchObject([{ day: TODAY, minutes: 120 }]);
  });
});

test('three passed sittings are one row, and are answered in turn', async () => {
  await launch({
    tasks: [essay(twoHoursToday)],
    blocks: [sitting('06:00', '07:00'), sitting('07:15', '08:15'), sitting('08:30', '09:30')],
  });
  expect(rows()).toEqual(saying(/1 of 3, 06:00/));
  await tick();
  expect(rows()).toEqual(saying(/1 of 2, 07:15/));
  await press('Not done: Essay');
  expect(rows()).toEqual(saying(/^Edit Essay, 08:30/));
  expect((await saved()).workLog).toMatchObject([{ day: TODAY, minutes: 60 }]);
});

test('a sitting is not asked about until it is over', async () => {
  await launch(PARTS.sitting());
  await backgroundFor(5 * HOUR_MS);
  expect(button('Not done: Essay')).toBeNull();
  await backgroundFor(HOUR_MS);
  expect(button('Not done: Essay')).toBeOnTheScreen();
});

describe('9 h due today with 8 h free, and 2 h of yesterday’s unticked', () => {
  beforeEach(() =>
    launch({
      tasks: [essay({ dueAt: TODAY, estimateMin: 540 })],
      blocks: [sitting('14:00', '16:00', YESTERDAY)],
    }),
  );

  test('is a question until the answer is no', async () => {
    expect(button(/^Still on track\? Essay/)).toBeOnTheScreen();
    expect(button(/^At risk/)).toBeNull();
    await press('Not done: Essay');
    expect(button(/^At risk: Essay.*9 h left.*only 8 h is free/)).toBeOnTheScreen();
  });

  test('is no worry once the answer is yes', async () => {
    await press('Plan my day');
    await press('I did it: Essay');
    expect(screen.getByText('7 h of work, 7 h 30 min free')).toBeOnTheScreen();
    expect(button(/^(At risk|Still on track)/)).toBeNull();
  });
});

test('what is left is corrected in two taps, and what was done stays done', async () => {
  await launch({ ...PARTS.share(), focusSessions: [round(`${YESTERDAY}T09:00`, 120)] });
  await press('Actions for Essay');
  await press('6 h left');
  expect(rows()).toEqual(saying('6 h left of 8'));
  await press('Undo');
  expect(rows()).toEqual(saying('4 h left of 6'));
});

test('a sitting shrinks when less is left than it holds', async () => {
  await launch(PARTS.sitting({ estimateMin: 180 }));
  await press('Actions for Essay');
  await press('1 h left');
  expect(await planned()).toEqual(['Essay 14:00-15:00']);
});

test.each(['Today', 'Tasks'])(
  'on %s, a task whose estimate is used up asks how much is left',
  async (tab) => {
    await launch({
      tasks: [essay({ dueAt: '2027-03-11', estimateMin: 120 })],
      focusSessions: [round(`${YESTERDAY}T09:00`, 120)],
    });
    await openTab(tab);
    expect(screen.getByText('2 h done. How much is left?')).toBeOnTheScreen();
    await press('1 h left');
    expect(screen.queryByText(/How much is left/)).toBeNull();
    expect(rows()).toEqual(saying('1 h left of 3'));
  },
);

test.each([
  ['two weeks', '2027-03-24'],
  ['three weeks', '2027-03-31'],
])('Today asks once the estimate is used up, though the deadline is %s off', async (_time, dueAt) => {
  await launch({
    tasks: [essay({ dueAt, estimateMin: 120 })],
    focusSessions: [round(`${YESTERDAY}T09:00`, 120)],
  });
  expect(screen.queryByText('2 h done. How much is left?')).toBeOnTheScreen();
});

test.each([
  ['more', '4 h', '2 h left of 6'],
  ['less', '1 h', '5 h left of 6'],
])('the user takes %s today, and once it is done the day asks no more', async (_way, amount, left) => {
  await launch(PARTS.share());
  await press('Actions for Essay');
  await press(`${amount} today`);
  await launch();
  expect(rows()).toEqual(saying(`${amount} today`));
  await tick();
  expect(rows()).toEqual([]);
  expect(await onTasks()).toEqual(saying(left));
});

test('taking none today drops the sitting and its ring, and tomorrow takes the work', async () => {
  await launch(PARTS.sitting({ dueAt: '2027-03-11' }));
  await pass(1000);
  await press('Actions for Essay');
  await press('None today');
  expect([rows(), rings(), await planned()]).toEqual([[], [], []]);
  await backgroundFor(23 * HOUR_MS);
  expect(control('button', /^Edit Essay/)).toBeOnTheScreen();
  expect(screen.getByText(/6 h of work, 8 h 30 min free/)).toBeOnTheScreen();
});
