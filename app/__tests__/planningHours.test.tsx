import { screen } from '@testing-library/react-native';
import { backgroundFor, control, launch, planned, press, setTime, stored } from '@/testing/app';
import { aTask } from '@/testing/records';

const HOUR_MS = 3_600_000;
const [LUNCH, WEEKENDS] = ['Keep half an hour for lunch', 'Other hours at weekends'];

async function inSettings(hoursLater = 0) {
  await launch({ tasks: [aTask('Read', { dueAt: '2027-03-10', estimateMin: 60 })] });
  await backgroundFor(hoursLater * HOUR_MS);
  await press('Settings');
}

async function acceptedPlan() {
  await press('Back');
  await press('Plan my day');
  await press('Accept plan');
  return planned();
}

test.each([
  ['Wednesday', 0, 'Read 10:00-11:00'],
  ['Saturday', 72, 'Read 14:00-15:00'],
])('weekend hours hold for weekends alone: %s', async (_day, hoursLater, block) => {
  await inSettings(hoursLater);
  await press(WEEKENDS, 'switch');
  await setTime('Weekend planning starts', '14:00');
  await setTime('Weekend planning ends', '16:00');
  for (const day of ['Saturday', 'Sunday']) expect(control('checkbox', day)).toBeChecked();
  expect(await acceptedPlan()).toEqual([block]);
});

test('weekend hours are saved only once they make sense, and can be switched off', async () => {
  const saved = async () => (await stored()).settings.weekendHours;
  await inSettings();
  await press(WEEKENDS, 'switch');
  await setTime('Weekend planning starts', '19:00');
  expect(screen.getByText(/^Not saved yet. Weekend hours/)).toBeOnTheScreen();
  expect(await saved()).toEqual({ from: '09:00', until: '18:00' });
  await setTime('Weekend planning ends', '00:00');
  expect(await saved()).toEqual({ from: '19:00', until: '00:00' });
  await press(WEEKENDS, 'switch');
  expect(await saved()).toBeNull();
});

test('hours that end at midnight hold the day’s last hour', async () => {
  await inSettings(13);
  await setTime('Planning ends', '00:00');
  expect(await acceptedPlan()).toEqual(['Read 23:00-00:00']);
});

describe('an hour’s work, planned at noon,', () => {
  beforeEach(() => inSettings(2));

  test('waits until after lunch', async () => {
    expect(control('switch', LUNCH)).toBeChecked();
    expect(await acceptedPlan()).toEqual(['Read 13:00-14:00']);
  });

  test('goes before a later lunch', async () => {
    await setTime('Lunch starts', '13:30');
    expect(await acceptedPlan()).toEqual(['Read 12:00-13:00']);
  });

  test('starts at once with no lunch', async () => {
    await press(LUNCH, 'switch');
    expect(await acceptedPlan()).toEqual(['Read 12:00-13:00']);
  });
});
