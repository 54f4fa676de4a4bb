import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import { system } from '@/testing/nativeNotifications';
import { createAlertScheduler } from '../alerts/scheduler';

jest.mock('expo-notifications', () => ({
  ...jest.requireActual('expo-notifications'),
  setNotificationHandler: jest.fn(),
}));

const isAndroid = Platform.OS === 'android';
const details = { occurrence: '', body: 'Body' };

test('an alert comes back as it was scheduled, and the same owner replaces it', async () => {
  const scheduler = createAlertScheduler();
  await scheduler.schedule('task', 'a', Date.now() + 60_000, 'Old', details);
  const id = await scheduler.schedule('task', 'a', Date.now() + 90_250, 'New', details);
  expect(await scheduler.pending()).toEqual([
    { id, ownerType: 'task', ownerId: 'a', fireAt: Date.now() + 90_250, title: 'New', ...details },
  ]);
  expect(system.pending()[0].trigger.timestamp).toBe(Date.now() + 91_000);
  await scheduler.cancel(id);
  expect(system.pending()).toEqual([]);
});

test('a time that has only just come is moved on two seconds', async () => {
  await createAlertScheduler().schedule('timer', 'a', Date.now(), 'Now', details);
  expect(system.pending()[0].trigger.timestamp).toBe(Date.now() + 2000);
});

test('only tasks have buttons, which open the app; Android rings on a high-importance channel', async () => {
  const scheduler = createAlertScheduler();
  for (const owner of ['task', 'habit'])
    await scheduler.schedule(owner, 'a', Date.now() + 60_000, 'Title', details);
  const [task, habit] = system.pending();
  expect(habit.content.categoryIdentifier).toBeUndefined();
  expect(system.categories[task.content.categoryIdentifier]).toMatchObject(
    ['Done', 'Snooze 10 min'].map((buttonTitle) => ({
      buttonTitle,
      options: { opensAppToForeground: true },
    })),
  );
  expect(system.channels[task.trigger.channelId]?.importance).toBe(
    isAndroid ? Notifications.AndroidImportance.HIGH : undefined,
  );
});

test('an alert shows and sounds while the app is open', async () => {
  createAlertScheduler();
  const [{ handleNotification }] = Notifications.setNotificationHandler.mock.lastCall;
  expect(await handleNotification()).toMatchObject({ shouldShowBanner: true, shouldPlaySound: true });
});

test.each([
  ['granted', 'granted'],
  ['denied', 'denied'],
  ['undetermined', 'undetermined'],
  isAndroid ? ['switchedOff', 'denied'] : ['provisional', 'granted'],
])('the system’s %s reads as %s', async (state, permission) => {
  system.permission = state;
  expect(await createAlertScheduler().permission()).toBe(permission);
});

test('the first prompt can show', async () => {
  system.permission = 'undetermined';
  expect(await createAlertScheduler().requestPermission()).toBe('granted');
});

test('in Expo Go, which refuses channels on Android, the prompt shows and a reminder rings with its buttons', async () => {
  Object.assign(system, { isExpoGo: true, permission: 'undetermined' });
  const scheduler = createAlertScheduler();
  expect(await scheduler.requestPermission()).toBe('granted');
  const id = await scheduler.schedule('task', 'a', Date.now() + 60_000, 'Title', details);
  const [request] = system.pending();
  expect(request.identifier).toBe(id);
  expect(system.channels).toEqual({});
  expect(system.categories[request.content.categoryIdentifier]).toHaveLength(2);
});

test.each(['task', 'block', 'habit', 'timer'])('a %s’s alert asks to come through a Focus', async (owner) => {
  await createAlertScheduler().schedule(owner, 'a', Date.now() + 60_000, 'Title', details);
  expect(system.pending()[0].content.interruptionLevel).toBe('timeSensitive');
});
