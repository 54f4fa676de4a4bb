import { screen } from '@testing-library/react-native';
import { backgroundFor, launch, press } from '@/testing/app';
import { phone } from '@/testing/nativeCalendar';
import { NOW, aBlock, aTask, dataWith, stamp } from '@/testing/records';

const HINT = 'Have meetings? Add your calendar';
const tasks = [aTask('Write', { dueAt: '2027-03-10', estimateMin: 60 })];

async function planHints() {
  await press('Plan my day');
  expect(screen.getByText('Accept plan')).toBeOnTheScreen();
  return screen.queryByText(HINT) !== null;
}

test('Plan my day mentions calendars once, and not again after a restart', async () => {
  await launch({ tasks });
  expect(await planHints()).toBe(true);
  await press('Back');
  expect(await planHints()).toBe(false);
  await launch();
  expect(await planHints()).toBe(false);
});

test('it leads to the switch, and is gone once that is on', async () => {
  await launch({ tasks });
  for (const name of ['Plan my day', HINT]) await press(name);
  await press('Read this phone’s calendars', 'switch');
  await press('Back');
  expect(screen.getByText('Accept plan')).toBeOnTheScreen();
  expect(screen.queryByText(HINT)).toBeNull();
});

test('it waits for a day with no meeting', async () => {
  await launch({
    tasks: [...tasks, aTask('Read', { dueAt: '2027-03-11' })],
    blocks: [aBlock('Standup', '2027-03-10T11:00', '2027-03-10T11:30', { kind: 'meeting' })],
  });
  expect(await planHints()).toBe(false);
  await press('Back');
  await backgroundFor(86_400_000);
  expect(await planHints()).toBe(true);
});

test.each([
  ['the phone’s calendars', { device: { ...dataWith().device, readsCalendars: true } }],
  ['a calendar file', { calendars: [{ id: 'term', name: 'Term', until: null, addedAt: stamp(NOW) }] }],
])('it is not shown to someone who has %s', async (_source, records) => {
  phone.permission = 'granted';
  await launch({ tasks, ...records });
  expect(await planHints()).toBe(false);
});
