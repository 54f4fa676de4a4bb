import { screen } from '@testing-library/react-native';
import { control, launch, openTab, pick, press, stored, type } from '@/testing/app';

const FIELD = 'New task';
const fieldText = () => screen.getByLabelText(FIELD).props.defaultValue;

async function typing(text) {
  await launch({});
  await press('Add');
  await type(FIELD, text);
}

test('a line becomes a block at its day and times, and then leaves the sheet', async () => {
  await typing('Team sync Friday 2-4pm');
  await pick('Time block');
  expect(screen.queryByText(/can’t keep/)).toBeNull();
  await press('Save');
  const [{ title, start, end }] = (await stored()).blocks;
  expect([title, start.slice(0, 16), end.slice(0, 16)]).toEqual([
    'Team sync',
    '2027-03-12T14:00',
    '2027-03-12T16:00',
  ]);
  await press('Add');
  expect(fieldText()).toBe('');
});

test('a line becomes a habit with its days and reminder, and then leaves the sheet', async () => {
  await typing('Swim every Monday and Thursday at 7am');
  await pick('Habit');
  expect(screen.queryByText(/can’t keep/)).toBeNull();
  await press('Save');
  expect((await stored()).habits).toMatchObject([{ name: 'Swim', days: [1, 4], reminderTime: '07:00' }]);
  await press('Add');
  expect(fieldText()).toBe('');
});

test.each(['Time block', 'Habit'])(
  '%s says what it cannot keep, and cancelling keeps the line',
  async (kind) => {
    await typing('Pay rent every 1st #home');
    await pick(kind);
    expect(screen.getByText(/can’t keep: the repeat “Monthly on the 1st”, #home\./)).toBeOnTheScreen();
    await press('Cancel');
    await press('Add');
    expect(fieldText()).toBe('Pay rent every 1st #home');
  },
);

test('a pasted list stays in the sheet when a block is made of its first line', async () => {
  await typing('Read\nWrite');
  await pick('Time block');
  expect(screen.getByText(/pasted list can’t carry over/)).toBeOnTheScreen();
  await press('Save');
  expect((await stored()).blocks).toMatchObject([{ title: 'Read' }]);
  await press('Add');
  expect(fieldText()).toBe('Read\nWrite');
});

test.each([
  ['Day', ['Next day', 'Next day'], '2027-03-12'],
  ['Week', [], '2027-03-10'],
  ['Week', ['Next week'], '2027-03-17'],
])('the + on the Calendar’s %s view after %j starts a block on %s', async (view, steps, day) => {
  await launch({});
  await openTab('Calendar');
  await pick(view);
  for (const step of steps) await press(step);
  await press('Add');
  await type(FIELD, 'Review');
  await pick('Time block');
  await press('Save');
  expect((await stored()).blocks[0].start.slice(0, 10)).toBe(day);
});

test('all 200 lines of a paste can be checked, and are drawn only then', async () => {
  await typing(Array.from({ length: 200 }, (_, index) => `Item x${index + 1} !high #home`).join('\n'));
  expect(screen.queryByText('Item x200')).toBeNull();
  await press('See all 200 tasks');
  expect(screen.getByText('Item x200')).toBeOnTheScreen();
  expect(screen.getAllByText('Today · High · #home')).toHaveLength(200);
  await press('Done');
  expect(control('button', 'Add 200 tasks')).toBeOnTheScreen();
});

test('the words that were read are marked under the field, which is not rewritten', async () => {
  await typing('Call tomorrow about rent !high');
  const marks = screen.getAllByTestId('read', { includeHiddenElements: true });
  expect(marks.map(({ props }) => props.children)).toEqual(['tomorrow', '!high']);
  expect(fieldText()).toBe('');
});
