import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import { enter, launch, press, stored, type } from '@/testing/app';
import { aHabit } from '@/testing/records';

const FAILED = "Couldn't save, try again";

async function expectRetryToClear(attempt) {
  AsyncStorage.multiSet.mockRejectedValueOnce(new Error('disk full'));
  await attempt();
  expect(screen.getByText(FAILED)).toBeOnTheScreen();
  await attempt();
  expect(screen.queryByText(FAILED, { includeHiddenElements: true })).toBeNull();
}

test('the sheet’s failure goes once a retry has worked', async () => {
  await launch({});
  await press('Add');
  await type('New task', 'Read');
  await expectRetryToClear(() => enter('New task'));
  expect((await stored()).tasks).toHaveLength(1);
});

test('a tap’s failure goes once a retry has worked', async () => {
  await launch({ habits: [aHabit('Stretch')] });
  await expectRetryToClear(() => press('Stretch', 'checkbox'));
  expect((await stored()).habitChecks).toHaveLength(1);
});
