import { act, fireEvent, screen } from '@testing-library/react-native';
import { control, launch, pass, rings, stored, swipe, taskRow } from '@/testing/app';
import { aReminder, aTask } from '@/testing/records';
import { loadLaterScreens } from '../navigation/Later';

// The app is never idle here, so the gesture libraries load only when a test says so.
jest.mock('@/services/idle', () => ({ idle: () => new Promise(() => undefined) }));

const statuses = async () => (await stored()).tasks.map(({ status }) => status);

/** Puts a finger on a row. Moves are measured from where it landed. */
function fingerOn(title) {
  const row = taskRow(title);
  const send = (event, ...touches) => fireEvent(row, event, { nativeEvent: { touches } });
  send('touchStart', { pageX: 150, pageY: 300 });
  return {
    move: (x, y = 0) => send('touchMove', { pageX: 150 + x, pageY: 300 + y }),
    async lift({ event = 'touchEnd', presses = false } = {}) {
      send(event);
      if (presses) fireEvent.press(row);
      await pass(500);
    },
  };
}

beforeEach(() =>
  launch({ tasks: [aReminder('Call', '2027-03-10T17:00'), aTask('Shop', { dueAt: '2027-03-10' })] }),
);

test('a swipe to the right finishes the task and cancels its alert', async () => {
  expect(rings()).toEqual(['Wed 17:00 Call']);
  const finger = fingerOn('Call');
  finger.move(30);
  finger.move(120, 25);
  await finger.lift();
  expect([await statuses(), rings()]).toEqual([['done', 'open'], []]);
});

test('a swipe to the left opens the task’s menu', async () => {
  const finger = fingerOn('Call');
  finger.move(-120);
  await finger.lift();
  expect(control('heading', 'Call')).toBeOnTheScreen();
});

test.each([
  ['a short swipe, or the press that it brings', [[40]], { presses: true }],
  ['a swipe that is taken back', [[120], [10]], {}],
  [
    'a scroll that drifts sideways',
    [
      [5, 30],
      [120, 60],
    ],
    {},
  ],
  ['a swipe that the system cancels', [[120]], { event: 'touchCancel' }],
])('nothing comes of %s', async (_what, moves, ending) => {
  const finger = fingerOn('Call');
  for (const move of moves) finger.move(...move);
  await finger.lift(ending);
  expect([await statuses(), screen.queryByRole('heading', { name: 'Call' })]).toEqual([
    ['open', 'open'],
    null,
  ]);
});

test('a tap that wobbles still ticks the box', async () => {
  const finger = fingerOn('Call');
  finger.move(4, 3);
  await finger.lift({ presses: true });
  expect(await statuses()).toEqual(['done', 'open']);
});

// Last, since the libraries then stay loaded.
test('a swipe outlasts the arrival of the libraries, which take the next one', async () => {
  const finger = fingerOn('Call');
  finger.move(40);
  await act(loadLaterScreens);
  finger.move(120);
  await finger.lift();
  expect(await statuses()).toEqual(['done', 'open']);
  await swipe('Shop', 120);
  expect(await statuses()).toEqual(['done', 'done']);
});
