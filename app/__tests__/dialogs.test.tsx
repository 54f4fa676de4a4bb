import { act, fireEvent, screen, within } from '@testing-library/react-native';
import {
  AccessibilityInfo,
  BackHandler,
  DeviceEventEmitter,
  Keyboard,
  KeyboardAvoidingView,
  Modal,
  Platform,
} from 'react-native';
import {
  backgroundFor,
  control,
  launch,
  openTab,
  pass,
  press,
  stored,
  system,
  taskRow,
  type,
} from '@/testing/app';
import { aGoal, aReminder, aTask } from '@/testing/records';

const dialog = () => screen.UNSAFE_queryAllByProps({ role: 'dialog' }).at(-1);
const heading = (name) => screen.queryByRole('heading', { name, includeHiddenElements: true });
const onIos = Platform.OS === 'ios' ? describe : describe.skip;
const onAndroid = Platform.OS === 'android' ? describe : describe.skip;

async function opening(...buttons) {
  await launch({
    tasks: [aTask('Essay', { dueAt: '2027-03-10' }), aReminder('Stretch', '2027-03-10T10:01')],
  });
  for (const name of buttons) await press(name);
}

test.each([
  ['a tab', ['Actions for Essay'], 'Essay'],
  ['an editor', [/^Edit Essay/, 'Delete task'], 'Delete this task?'],
  ['a page', ['Settings', 'Delete all data'], /^Delete all/],
])('a tapped notification closes the dialog over %s, which can open again', async (_, buttons, title) => {
  await opening(...buttons);
  expect(heading(title)).toBeOnTheScreen();
  await backgroundFor(60_000);
  await act(async () => system.tap(system.presented()[0]));
  await pass(50);
  expect(screen.getByLabelText('Title').props.defaultValue).toBe('Stretch');
  expect(heading(title)).toBeNull();
  await press('Cancel');
  await press(buttons.at(-1));
  expect(heading(title)).toBeOnTheScreen();
});

test('a dialog is no native window, so it can close as its screen does', async () => {
  await opening(/^Edit Essay/, 'Delete task');
  expect(screen.UNSAFE_queryByType(Modal)).toBeNull();
  await press('Delete');
  expect([dialog(), taskRow('Essay')]).toEqual([undefined, null]);
  expect(taskRow('Stretch')).toBeOnTheScreen();
});

test('a screen reader starts at the title, is held inside, and can escape', async () => {
  await opening('Actions for Essay');
  const [target, event] = AccessibilityInfo.sendAccessibilityEvent.mock.lastCall;
  expect([target.props.role, event]).toEqual(['heading', 'focus']);
  expect(screen.getAllByRole('button')).toHaveLength(within(dialog()).getAllByRole('button').length);
  expect([taskRow('Essay'), screen.queryAllByRole('tab')]).toEqual([null, []]);
  fireEvent(dialog(), 'accessibilityEscape');
  expect(taskRow('Essay')).toBeOnTheScreen();
});

test.each([
  ['a dialog', 'Actions for Essay'],
  ['the sheet', 'Add'],
])('VoiceOver’s escape closes %s, on a view that Fabric does not flatten', async (_, button) => {
  await opening(button);
  expect(dialog().props).toMatchObject({ accessibilityViewIsModal: true, collapsable: false });
  await act(async () => dialog().props.onAccessibilityEscape());
  await pass(500);
  expect(dialog()).toBeUndefined();
});

test('a form’s error is spoken as it appears, and not again at each key', async () => {
  await opening(/^Edit Essay/, 'Estimate, None');
  AccessibilityInfo.announceForAccessibility.mockClear();
  for (const text of ['1', '1.5', '1.55']) await type('Estimate in minutes', text);
  expect(AccessibilityInfo.announceForAccessibility.mock.calls).toEqual([
    ['Enter a whole number from 1 to 10,080'],
  ]);
});

test('views that hide a screen are never flattened, so Fabric keeps it under one parent', async () => {
  await opening();
  const hiders = [];
  for (let view = taskRow('Essay').parent; view; view = view.parent)
    if (view.type === 'View' && 'aria-hidden' in view.props) hiders.push(view.props.collapsable);
  expect(hiders.filter((collapsable) => collapsable === false).length).toBeGreaterThanOrEqual(3);
});

test('a dialog takes the keys from its screen, and clears a keyboard that was already open', async () => {
  await opening(/^Edit Essay/, 'Tags, None');
  const avoider = () => screen.UNSAFE_getAllByType(KeyboardAvoidingView).at(-1).children[0];
  const layout = { x: 0, y: 0, width: 375, height: 667 };
  await act(async () => avoider().props.onLayout({ persist() {}, nativeEvent: { layout } }));
  await act(async () =>
    DeviceEventEmitter.emit(Platform.OS === 'ios' ? 'keyboardWillShow' : 'keyboardDidShow', {
      endCoordinates: { screenX: 0, screenY: 407, width: 375, height: 260 },
    }),
  );
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  await press('New tag');
  await type('Name', 'pets');
  expect(dismiss).toHaveBeenCalledTimes(1);
  expect(avoider().props.style).toContainEqual({ paddingBottom: 260 });
  expect(control('button', 'Create')).toBeEnabled();
});

onIos("iOS's back swipe", () => {
  const page = () => screen.UNSAFE_getAllByType('RNSScreen').at(-1).props;

  test.each([
    ['a goal', () => openTab('Goals & Habits').then(() => press(/^Thesis/))],
    ['a plan', () => press('Plan my day')],
  ])('leaves %s only from the edge', async (_, open) => {
    await launch({
      goals: [aGoal('Thesis')],
      tasks: [aTask('Essay', { dueAt: '2027-03-10', estimateMin: 60 })],
    });
    await open();
    // The native side takes a word, and from iOS 26 reads "undefined" as the whole screen.
    expect(page().fullScreenSwipeEnabled).toBe('false');
    expect(page().gestureEnabled).not.toBe(false);
  });

  test('is off while a dialog is open', async () => {
    await opening('Settings', 'Delete all data');
    expect(page().gestureEnabled).toBe(false);
    await press('Cancel');
    expect(page().gestureEnabled).toBe(true);
  });
});

onAndroid("Android's back", () => {
  async function back() {
    await act(async () => DeviceEventEmitter.emit('hardwareBackPress'));
    await pass(50);
  }

  test('closes the dialog, then the sheet, and only then leaves the app', async () => {
    const exit = jest.spyOn(BackHandler, 'exitApp');
    await opening('Add', 'Tags', 'New tag');
    await back();
    expect(screen.queryByLabelText('Name')).toBeNull();
    expect(screen.getByLabelText('New task')).toBeOnTheScreen();
    await back();
    expect(taskRow('Essay')).toBeOnTheScreen();
    expect(exit).not.toHaveBeenCalled();
    await back();
    expect(exit).toHaveBeenCalledTimes(1);
  });

  test('asks before dropping changes, and a second press keeps them', async () => {
    await opening(/^Edit Essay/);
    await type('Title', 'Changed');
    await back();
    expect(heading('Discard your changes?')).toBeOnTheScreen();
    await back();
    await press('Save');
    expect((await stored()).tasks[0].title).toBe('Changed');
  });
});
