import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Platform, ScrollView, Share } from 'react-native';
import { writeExport } from '@/domain/backup/writeExport';
import * as timeline from '@/domain/today/timeline';
import { backgroundFor, control, launch, pass, press, stored, system, taskRow, type } from '@/testing/app';
import { modules } from '@/testing/nativeNotifications';
import { chooseFile } from '@/testing/pickedFile';
import { aReminder, aTask, dataWith } from '@/testing/records';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => undefined) }));
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('@/domain/today/timeline', () => ({
  timelineOf: jest.fn(jest.requireActual('@/domain/today/timeline').timelineOf),
}));

const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
const shareSheet = Platform.OS === 'ios' ? share : shareAsync;
// React Native's `Share` drops a `url` on Android.
const sharedFile = () =>
  new File(Platform.OS === 'ios' ? share.mock.lastCall[0].url : shareAsync.mock.lastCall[0]);
const sharedJson = async () => JSON.parse(await sharedFile().text());
const onIos = Platform.OS === 'ios' ? test : test.skip;
const TODAY = { dueAt: '2027-03-10' };

describe('a notification', () => {
  async function rung() {
    await launch({ tasks: [aReminder('Stretch', '2027-03-10T10:01')] });
    await backgroundFor(60_000);
    return system.presented()[0];
  }

  test('opens its task from a cold start, once', async () => {
    const request = await rung();
    system.listeners = [];
    system.tap(request);
    await launch();
    expect(screen.getByLabelText('Title').props.defaultValue).toBe('Stretch');
    await launch();
    expect(screen.queryByText('Edit task')).toBeNull();
  });

  test.each([
    ['done', { status: 'done' }, 0],
    ['snooze', { status: 'open', snoozedUntil: expect.stringMatching(/^2027-03-10T10:11/) }, 1],
  ])('has a %s button', async (action, task, pending) => {
    const request = await rung();
    expect(
      system.categories[request.content.categoryIdentifier].map(({ identifier }) => identifier),
    ).toContain(action);
    await act(async () => system.tap(request, action));
    await pass(50);
    expect((await stored()).tasks).toMatchObject([task]);
    expect([system.pending().length, system.presented()]).toEqual([pending, []]);
  });
});

describe('a reminder that fell due while the phone was off', () => {
  const banner = () => screen.queryByText('You may have missed: Stretch');
  beforeEach(async () => {
    await launch({
      tasks: [aReminder('Stretch', '2027-03-10T10:30'), aReminder('Call', '2027-03-10T17:00')],
    });
    jest.setSystemTime(new Date('2027-03-10T11:00'));
  });

  test('is shown by iOS itself, and on Android is named at the next launch, once', async () => {
    system.boot();
    await launch();
    expect([system.presented().length, banner() !== null]).toEqual(
      Platform.OS === 'ios' ? [1, false] : [0, true],
    );
    if (Platform.OS === 'android') await press('OK');
    expect(banner()).toBeNull();
    await launch();
    expect(banner()).toBeNull();
  });

  test('is told apart from one that rang', async () => {
    await launch();
    expect([system.presented().length, banner()]).toEqual([1, null]);
  });

  test('is told apart from one whose tap started the app', async () => {
    system.listeners = [];
    system.tap(system.presented()[0]);
    system.shown.clear();
    await launch();
    await press('Cancel');
    expect(banner()).toBeNull();
  });
});

test('a reminder that the device refused has no bell, and its editor says why', async () => {
  const schedule = jest
    .spyOn(modules.NotificationScheduler, 'scheduleNotificationAsync')
    .mockRejectedValue(new Error('too many alarms'));
  await launch({ tasks: [aReminder('Call', '2027-03-10T17:00')] });
  expect(control('button', /^Edit Call/)).not.toHaveAccessibleName(/reminder set/);
  await press(/^Edit Call/);
  expect(screen.getByText('Won’t ring: this device refused it')).toBeOnTheScreen();
  schedule.mockRestore();
  for (const name of ['Cancel', 'Try again']) await press(name);
  expect(control('button', /^Edit Call/)).toHaveAccessibleName(/reminder set/);
});

describe('settings', () => {
  async function settingsWith(data) {
    await launch(data);
    await press('Settings');
  }
  async function offer(text) {
    chooseFile(text);
    await press('Restore from export');
  }

  test('a small export is shared as a .json file, which restores', async () => {
    await settingsWith({ tasks: [aTask('Één 日本 \uFFFD')] });
    await press('Export data');
    expect(sharedFile().uri).toMatch(/planner-2027-03-10\.json$/);
    const bytes = await sharedFile().bytes();
    await settingsWith({ tasks: [] });
    await offer(bytes);
    await press('Replace');
    expect((await stored()).tasks).toMatchObject([{ title: 'Één 日本 \uFFFD' }]);
  });

  test('a share sheet that never answers ignores a double tap, but not a later one', async () => {
    await settingsWith({});
    shareSheet.mockReturnValueOnce(new Promise(() => undefined));
    for (const name of ['Export data', 'Export data']) await press(name);
    expect(shareSheet).toHaveBeenCalledTimes(1);
    await pass(1000);
    shareSheet.mockRejectedValueOnce(new Error('no space'));
    await press('Export data');
    expect(screen.getByText("Couldn't export, try again")).toBeOnTheScreen();
  });

  test('a failed export is told where it cannot scroll away, and does not count as a backup', async () => {
    await settingsWith({});
    shareSheet.mockRejectedValueOnce(new Error('no space'));
    await press('Export data');
    expect(screen.getByText(/Couldn't export/)).toBeOnTheScreen();
    for (const scroller of screen.UNSAFE_getAllByType(ScrollView))
      expect(within(scroller).queryByText(/Couldn't export/)).toBeNull();
    expect(screen.getByText('Not exported yet')).toBeOnTheScreen();
    await press('Export data');
    expect(screen.queryByText(/Couldn't export/)).toBeNull();
  });

  test('the day of the last export outlasts a restart, and goes with Delete all data', async () => {
    const doubt = Platform.OS === 'android' ? ', if you saved the file' : '';
    await settingsWith({});
    await press('Export data');
    expect(screen.getByText(`Last export: Today${doubt}`)).toBeOnTheScreen();
    jest.setSystemTime(new Date('2027-03-13T10:00'));
    await settingsWith(undefined);
    expect(screen.getByText(`Last export: 3 days ago${doubt}`)).toBeOnTheScreen();
    for (const name of ['Delete all data', 'Delete everything']) await press(name);
    expect(screen.getByText('Not exported yet')).toBeOnTheScreen();
  });

  // Android does not report it.
  onIos('a share sheet that was called off does not count as a backup', async () => {
    await settingsWith({});
    share.mockResolvedValueOnce({ action: Share.dismissedAction });
    await press('Export data');
    expect(screen.getByText('Not exported yet')).toBeOnTheScreen();
  });

  test('an export saved again as Latin-1 is refused, not restored with its accents lost', async () => {
    const { text } = writeExport(dataWith({ tasks: [aTask('Café')] }), Date.now());
    await settingsWith({});
    await offer(Uint8Array.from(text, (letter) => letter.charCodeAt(0)));
    expect(screen.getByText(/could not be read as UTF-8/)).toBeOnTheScreen();
  });

  test('a file that the picker cannot fetch is not blamed on its encoding', async () => {
    await settingsWith({});
    getDocumentAsync.mockRejectedValueOnce(new Error('offline'));
    await press('Restore from export');
    expect(screen.getByText(/could not be opened/)).toBeOnTheScreen();
  });

  test('nor is one that the system will not let it read', async () => {
    await settingsWith({});
    const bytes = jest.spyOn(File.prototype, 'bytes').mockRejectedValue(new Error('Missing READ permission'));
    await offer('{}');
    bytes.mockRestore();
    expect(screen.getByText(/could not be opened/)).toBeOnTheScreen();
  });

  test('2,000 tasks go as a complete file, which Delete all data removes', async () => {
    await settingsWith({ tasks: Array.from({ length: 2000 }, (_, index) => aTask(`Task ${index}`)) });
    await press('Export data');
    expect((await sharedJson()).tasks).toHaveLength(2000);
    for (const name of ['Delete all data', 'Delete everything']) await press(name);
    expect(sharedFile().exists).toBe(false);
  });

  test('restore shows the counts, asks, and replaces everything; a bad file changes nothing', async () => {
    const { text } = writeExport(dataWith({ tasks: [aReminder('New', '2027-03-10T17:00')] }), Date.now());
    await settingsWith({ tasks: [aReminder('Old', '2027-03-10T16:00')] });
    await offer(text.slice(0, -9));
    expect(screen.getByText(/cut off.*Nothing was changed/)).toBeOnTheScreen();
    await offer(text);
    expect(screen.queryByText(/cut off/)).toBeNull();
    expect(screen.getByText(/^It holds 1 task\./)).toBeOnTheScreen();
    expect((await stored()).tasks).toMatchObject([{ title: 'Old' }]);
    await press('Replace');
    expect((await stored()).tasks).toMatchObject([{ title: 'New' }]);
    expect(system.pending().map(({ content }) => content.title)).toEqual(['New']);
  });

  test('the reason for a refusal blocks nothing, and stays until it is dismissed or outdated', async () => {
    await settingsWith({ tasks: [aTask('Kept')] });
    await offer('title,due');
    await press('Export data');
    expect((await sharedJson()).tasks).toMatchObject([{ title: 'Kept' }]);
    expect(screen.queryByText(/not an export/)).toBeNull();
    await offer('title,due');
    expect(screen.getByText(/not an export/)).toBeOnTheScreen();
    await press('Dismiss');
    expect(screen.queryByText(/not an export/)).toBeNull();
  });

  test('cancelling the check of a large file asks nothing and changes nothing', async () => {
    const tasks = Array.from({ length: 3000 }, (_, index) => aTask(`Task ${index}`));
    await settingsWith({ tasks: [aTask('Kept')] });
    chooseFile(writeExport(dataWith({ tasks }), Date.now()).text);
    // No time passes, so the check waits at its first pause.
    await act(async () => fireEvent.press(control('button', 'Restore from export')));
    expect(screen.getByText('Checking the export')).toBeOnTheScreen();
    await press('Cancel');
    await pass(1000);
    expect(screen.queryByText(/Checking the export|Replace everything|Nothing was changed/)).toBeNull();
    expect((await stored()).tasks).toMatchObject([{ title: 'Kept' }]);
  });

  test('a timer length outside 1 to 120 is refused', async () => {
    await settingsWith({});
    await press('Work, 25 min');
    await type('Minutes', '121');
    expect(screen.getByText('Enter a whole number from 1 to 120')).toBeOnTheScreen();
    expect(control('button', 'Save')).toBeDisabled();
    await type('Minutes', '50');
    await press('Save');
    expect((await stored()).settings.workMin).toBe(50);
  });

  test('a tag cannot take another’s name, and can be renamed and deleted', async () => {
    await settingsWith({
      tags: [
        { id: 'a', name: 'home' },
        { id: 'b', name: 'work' },
      ],
    });
    await press('Rename home');
    await type('Name', 'Work');
    expect(screen.getByText('A tag named “work” already exists')).toBeOnTheScreen();
    await type('Name', 'Home');
    for (const name of ['Save', 'Delete work', 'Delete']) await press(name);
    expect((await stored()).tags).toEqual([{ id: 'a', name: 'Home' }]);
  });
});

describe('recovery', () => {
  test('a failed read shows a way back, and overwrites nothing', async () => {
    await launch({ tasks: [aTask('Kept', TODAY)] });
    AsyncStorage.multiSet.mockClear();
    AsyncStorage.multiGet.mockRejectedValueOnce(new Error('busy'));
    await launch();
    expect(screen.getByText('Couldn’t open your data')).toBeOnTheScreen();
    await press('Try again');
    expect(taskRow('Kept')).toBeOnTheScreen();
    expect(AsyncStorage.multiSet).not.toHaveBeenCalled();
  });

  test('damaged data can be exported, and is erased only after a question', async () => {
    await AsyncStorage.setItem('persist:planner', '{"cut');
    await launch();
    await press('Export what is stored');
    expect(await sharedJson()).toEqual({ 'persist:planner': '{"cut' });
    await press('Start over');
    expect(await AsyncStorage.getAllKeys()).toHaveLength(1);
    await press('Erase and start over');
    expect(control('button', 'Skip')).toBeOnTheScreen();
  });

  test('a render error shows a recovery screen with export', async () => {
    const working = timeline.timelineOf.getMockImplementation();
    const logged = jest.spyOn(console, 'error').mockImplementation(() => undefined);
    timeline.timelineOf.mockImplementation(() => {
      throw new Error('broken');
    });
    await launch({ tasks: [aTask('Kept', TODAY)] });
    logged.mockRestore();
    await press('Export data');
    expect((await sharedJson()).tasks).toMatchObject([{ title: 'Kept' }]);
    timeline.timelineOf.mockImplementation(working);
    await press('Try again');
    expect(taskRow('Kept')).toBeOnTheScreen();
  });
});
