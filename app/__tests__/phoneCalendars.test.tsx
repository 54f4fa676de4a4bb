import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, render, screen } from '@testing-library/react-native';
import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { Linking, Platform } from 'react-native';
import { App } from '@/app/App';
import { deviceServices } from '@/services/device';
import { openShareSheet } from '@/services/shareSheet';
import { createKeyValueStore } from '@/services/storage/keyValueStore';
import { createAppStore } from '@/store/createStore';
import { createDisk } from '@/store/persistence/disk';
import {
  backgroundFor,
  control,
  launch,
  namesOf,
  openTab,
  pass,
  press,
  system,
  textsOf,
} from '@/testing/app';
import { anInstance, phone } from '@/testing/nativeCalendar';
import { aBlock, aTask, dataWith } from '@/testing/records';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('@/services/shareSheet', () => ({ openShareSheet: jest.fn(async () => undefined) }));

const isAndroid = Platform.OS === 'android';
const TODAY = '2027-03-10';
const SWITCH = 'Read this phone’s calendars';
const MISSING = /^Meetings are missing/;
const ON = { ...dataWith().device, readsCalendars: true };
const tasks = [aTask('Write', { dueAt: TODAY, estimateMin: 60 })];
const aMeeting = (title, from, to, fields = {}) =>
  anInstance(title, `${TODAY}T${from}`, `${TODAY}T${to}`, fields);

const shows = (text) => expect(screen.getByText(text)).toBeOnTheScreen();
const meetings = () => namesOf('button', /from your calendar$/i).map((name) => name.split(',')[0]);
const promisesOfTime = () => textsOf(/\bfree\b|to spare|\bfits\b/i);

async function inSettings(name, role) {
  await press('Settings');
  await press(name, role);
  await press('Back');
}

// From 10:00 to 18:00, less half an hour for lunch, a day has 7 h 30 min. This takes two of them.
beforeEach(() => void (phone.events = [aMeeting('Budget review', '14:00', '16:00')]));

describe('the switch', () => {
  test('is off at first, and no calendar is touched even where that is allowed', async () => {
    phone.permission = 'granted';
    await launch({ tasks });
    await backgroundFor(0);
    shows('1 h of work, 7 h 30 min free');
    await press('Settings');
    expect(control('switch', SWITCH)).not.toBeChecked();
    expect(phone.calls).toEqual([]);
  });

  test('asks once, on Android for reading alone, and meetings take their time from then on', async () => {
    await launch({ tasks });
    await inSettings(SWITCH, 'switch');
    shows('1 h of work, 5 h 30 min free');
    await launch();
    expect(meetings()).toEqual(['Budget review']);
    expect(phone.asked).toEqual([isAndroid ? 'android.permission.READ_CALENDAR' : 'fullAccess']);
  });

  test('takes the meetings away when it is turned off, and ends the reading', async () => {
    phone.permission = 'granted';
    await launch({ tasks, device: ON });
    await inSettings(SWITCH, 'switch');
    shows('1 h of work, 7 h 30 min free');
    phone.calls = [];
    await backgroundFor(0);
    expect([meetings(), phone.calls]).toEqual([[], []]);
  });
});

describe('once allowed', () => {
  beforeEach(() => void (phone.permission = 'granted'));

  test('the user’s own calendars start ticked, and each tick counts and is kept', async () => {
    phone.calendars.push(
      { id: '2', title: 'Work', account: 'sam@club.example' },
      { id: '3', title: 'Fixtures', allowsModifications: false },
    );
    phone.events.push(
      aMeeting('Committee', '16:00', '17:00', { calendarId: '2' }),
      aMeeting('Cup tie', '19:00', '21:00', { calendarId: '3' }),
    );
    const names = ['Work (sam@example.com)', 'Work (sam@club.example)', 'Fixtures'];
    await launch({ device: ON });
    expect(meetings()).toEqual(['Budget review', 'Committee']);
    await press('Settings');
    const ticked = names.filter((name) => screen.queryByRole('checkbox', { name, checked: true }));
    expect(ticked).toEqual(names.slice(0, 2));
    for (const name of names) await press(name, 'checkbox');
    await press('Back');
    expect(meetings()).toEqual(['Cup tie']);
    await launch();
    expect(meetings()).toEqual(['Cup tie']);
    await inSettings('Fixtures', 'checkbox');
    expect(meetings()).toEqual([]);
  });

  test('Today is drawn before they are read, and calls no time free until then', async () => {
    await createDisk(createKeyValueStore()).write(dataWith({ tasks, device: ON }));
    // `launch` would run on past the first screen.
    let store;
    await act(async () => void (store = createAppStore(deviceServices())));
    try {
      render(<App store={store} onFirstScreen={() => undefined} />);
      shows('Write');
      expect([phone.calls, promisesOfTime(), textsOf(MISSING)]).toEqual([[], [], []]);
      await pass(50);
      shows('1 h of work, 5 h 30 min free');
    } finally {
      store.stop();
    }
  });

  test('what changed in the calendar app shows on return', async () => {
    await launch({ tasks, device: ON });
    expect(meetings()).toEqual(['Budget review']);
    phone.events = [aMeeting('Interview', '11:00', '11:30')];
    await backgroundFor(0);
    expect(meetings()).toEqual(['Interview']);
    shows('1 h of work, 7 h free');
  });

  test('meetings are neither stored nor exported, and a plan writes nothing to a calendar', async () => {
    await launch({ tasks, device: ON });
    expect(meetings()).toEqual(['Budget review']);
    for (const name of ['Plan my day', 'Accept plan', 'Settings', 'Export data']) await press(name);
    const kept = JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()));
    for (const text of [kept, await new File(openShareSheet.mock.lastCall[0]).text()]) {
      expect(text).toContain('Write');
      expect(text).not.toContain('Budget review');
    }
    expect(phone.writes).toEqual([]);
  });

  test('Delete all data ends the reading, and deletes nothing in a calendar', async () => {
    await launch({ tasks, device: ON });
    for (const name of ['Settings', 'Delete all data', 'Delete everything']) await press(name);
    await launch();
    expect([meetings(), phone.writes]).toEqual([[], []]);
  });
});

describe('without access', () => {
  // The block has free time on either side, and tomorrow's task gives Tasks a load to show.
  const day = {
    tasks: [...tasks, aTask('Read', { dueAt: '2027-03-11', estimateMin: 30 })],
    blocks: [aBlock('Gym', `${TODAY}T17:00`, `${TODAY}T18:00`)],
  };

  test('a refusal is explained, and no screen calls any time free', async () => {
    phone.answer = 'denied';
    await launch(day);
    expect(promisesOfTime()).not.toEqual([]);
    await press('Settings');
    await press(SWITCH, 'switch');
    shows('The planner is not allowed to read your calendars.');
    await press('Open settings');
    expect(Linking.openSettings).toHaveBeenCalledTimes(1);
    await press('Back');
    shows(MISSING);
    expect(promisesOfTime()).toEqual([]);
    await openTab('Tasks');
    await pass(500);
    shows('30 min of work');
    expect(promisesOfTime()).toEqual([]);
    await openTab('Today');
    await press('Plan my day');
    shows('It may not fit around your meetings');
    expect(promisesOfTime()).toEqual([]);
  });

  test.each([
    ['on return', () => backgroundFor(0)],
    ['at the next launch', () => launch()],
  ])('a withdrawal is said on Today %s, unasked, until access is given back', async (_when, comeBack) => {
    phone.permission = 'granted';
    await launch({ ...day, device: ON });
    phone.permission = 'denied';
    await comeBack();
    shows(MISSING);
    expect([meetings(), promisesOfTime(), phone.asked]).toEqual([[], [], []]);
    phone.permission = 'granted';
    await comeBack();
    expect([meetings(), textsOf(MISSING)]).toEqual([['Budget review'], []]);
  });
});

if (isAndroid)
  test('a rule that the library cannot parse is said to be a failure, and can be tried again', async () => {
    phone.permission = 'granted';
    phone.events.push(aMeeting('Choir', '19:00', '20:00', { rule: 'FREQ=WEEKLY;' }));
    await launch({ tasks, device: ON });
    shows('Your calendars could not be read.');
    expect(promisesOfTime()).toEqual([]);
    phone.events.pop();
    for (const name of [MISSING, 'Try again', 'Back']) await press(name);
    shows('1 h of work, 5 h 30 min free');
  });

if (isAndroid)
  test('a calendar that cannot be read can be unticked, and the others then come in', async () => {
    phone.permission = 'granted';
    phone.calendars.push({ id: '2', title: 'Club' });
    phone.events.push(aMeeting('Choir', '19:00', '20:00', { rule: 'FREQ=WEEKLY;', calendarId: '2' }));
    await launch({ tasks, device: ON });
    await inSettings('Club', 'checkbox');
    expect(meetings()).toEqual(['Budget review']);
  });

test('in Expo Go the app starts, and takes a file in place of the phone’s calendars', async () => {
  system.isExpoGo = true;
  const file = new File('file:///cache/Term.ics');
  file.create({ overwrite: true, intermediates: true });
  file.write(`BEGIN:VCALENDAR
BEGIN:VEVENT
UID:optics
SUMMARY:Optics
DTSTART:20270310T150000
DTEND:20270310T160000
END:VEVENT
END:VCALENDAR`);
  getDocumentAsync.mockResolvedValueOnce({ canceled: false, assets: [{ uri: file.uri, name: 'Term.ics' }] });
  await launch({ tasks });
  await press('Settings');
  expect(screen.queryByText(SWITCH)).toBeNull();
  for (const name of ['Add a calendar file', 'Back']) await press(name);
  shows('1 h of work, 6 h 30 min free');
  expect([meetings(), phone.calls]).toEqual([['Optics'], []]);
});
