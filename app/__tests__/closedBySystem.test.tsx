import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import { backgroundFor, givenText, launch, leave, pass, press, stored, type } from '@/testing/app';
import { aTask } from '@/testing/records';

const titles = async () => (await stored()).tasks.map(({ title }) => title);

async function leaveAndReturn() {
  await leave();
  await backgroundFor(1000);
}

async function expectNothingToComeBack() {
  await launch();
  expect(screen.queryByLabelText(/^(New task|Title)$/)).not.toBeOnTheScreen();
  await press('Add');
  expect(givenText('New task')).toBe('');
}

describe.each([
  { name: 'line', tasks: [], opener: 'Add', field: 'New task', save: 'Add task' },
  {
    name: 'editor',
    tasks: [aTask('Call', { dueAt: '2027-03-10' })],
    opener: /^Edit Call/,
    field: 'Title',
    save: 'Save',
  },
])('a half-typed $name', ({ tasks, opener, field, save }) => {
  beforeEach(async () => {
    await launch({ tasks });
    await press(opener);
    await type(field, 'Call the v');
  });

  test('comes back after the system has closed the app, and is saved once', async () => {
    await leave();
    await launch();
    expect(givenText(field)).toBe('Call the v');
    await press(save);
    await expectNothingToComeBack();
    expect(await titles()).toEqual(['Call the v']);
  });

  test('comes back as it was when the app was last left', async () => {
    await leaveAndReturn();
    await pass(1000);
    await type(field, 'Call the vet');
    await leave();
    await launch();
    expect(givenText(field)).toBe('Call the vet');
  });

  test('is not kept past a return to the foreground', async () => {
    await leaveAndReturn();
    await expectNothingToComeBack();
  });

  test('does not come back once saved', async () => {
    await leaveAndReturn();
    await press(save);
    await leave();
    await expectNothingToComeBack();
    expect(await titles()).toEqual(['Call the v']);
  });

  test('does not come back if its save lands while the app is away', async () => {
    let land;
    const landing = new Promise((resolve) => (land = resolve));
    AsyncStorage.multiSet.mockImplementationOnce((rows) => landing.then(() => AsyncStorage.multiSet(rows)));
    await press(save);
    await leave();
    land();
    await pass(50);
    await pass(1000);
    await expectNothingToComeBack();
    expect(await titles()).toEqual(['Call the v']);
  });
});
