import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { format } from 'date-fns/format';
import { AppState, Platform } from 'react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/src/jestUtils';
import { App } from '@/app/App';
import { deviceServices } from '@/services/device';
import { createKeyValueStore } from '@/services/storage/keyValueStore';
import { createAppStore } from '@/store/createStore';
import { createDisk } from '@/store/persistence/disk';
import { system } from './nativeNotifications';
import timePicker from './nativeTimePicker';
import { dataWith } from './records';

export { system };

let store;
afterEach(() => store?.stop());

export const pass = (ms = 0) => act(() => jest.advanceTimersByTimeAsync(ms));

/** Starts the whole app on the device's own services, after killing any copy that runs. */
export async function launch(data = undefined) {
  if (data) await createDisk(createKeyValueStore()).write(dataWith(data));
  if (store && !screen.isDetached) screen.unmount();
  store?.stop();
  await act(async () => void (store = createAppStore(deviceServices())));
  render(<App store={store} onFirstScreen={() => undefined} />);
  await pass(50);
}

/** What a relaunch would find. */
export const stored = () => createDisk(createKeyValueStore()).read();

async function becomeState(state) {
  await act(async () =>
    AppState.addEventListener.mock.calls.forEach(
      ([event, listener]) => event === 'change' && listener(state),
    ),
  );
}

/** No timer runs, as none may once the app is away. iOS reports leaving in two steps. */
export async function leave() {
  if (Platform.OS === 'ios') await becomeState('inactive');
  await becomeState('background');
}

export async function backgroundFor(ms) {
  jest.setSystemTime(Date.now() + ms);
  await becomeState('active');
  await pass(50);
}

/** The last match, since a dialog lies over its screen. */
export const control = (role, name) => screen.getAllByRole(role, { name }).at(-1);
export const taskRow = (title) => screen.queryByRole('checkbox', { name: title });

export async function press(name, role = 'button') {
  fireEvent.press(control(role, name));
  await pass(50);
}
export const openTab = (name) => press(name, 'tab');
export const pick = (name) => press(name, 'radio');

const field = (label) => screen.getAllByLabelText(label).find(({ type }) => type === 'TextInput');

/** The text that the app gave the field. Fields are uncontrolled, so typing does not change it. */
export const givenText = (label) => field(label).props.defaultValue;

export async function type(label, text) {
  fireEvent.changeText(field(label), text);
  await pass();
}

export async function enter(label) {
  fireEvent(field(label), 'submitEditing');
  await pass(50);
}

export async function capture(...lines) {
  await press('Add');
  for (const line of lines) {
    await type('New task', line);
    await enter('New task');
  }
  await press('Close');
}

/** Answers the system's own time picker. */
export async function setTime(label, time) {
  if (Platform.OS === 'android') {
    timePicker.open.mockImplementationOnce(async ({ value }) => ({
      action: 'timeSetAction',
      ...timePicker.answer(value, time),
    }));
  }
  await press(new RegExp(`^${label}:|^Pick a time`));
  if (Platform.OS === 'android') return;
  const wheels = screen.UNSAFE_getByType('RNDateTimePicker');
  fireEvent(wheels, 'change', { nativeEvent: timePicker.answer(wheels.props.date, time) });
  await press('Set time');
}

/** Takes a gesture, or its test id. */
export async function pan(gesture, { x = 0, y = 0 }, endState = State.END) {
  const moved = { absoluteX: 100 + x, translationX: x, translationY: y };
  const events = [
    { state: State.BEGAN, absoluteX: 100 },
    { state: State.ACTIVE, absoluteX: 100 },
    moved,
    { ...moved, state: endState },
  ];
  await act(async () =>
    fireGestureHandler(typeof gesture === 'string' ? getByGestureTestId(gesture) : gesture, events),
  );
  await pass(500);
}

export async function swipe(title, x, endState = undefined) {
  // A hidden tab may hold a row for the same task, so this starts from the one on show.
  let row = taskRow(title);
  while (!row.props.gesture) row = row.parent;
  await pan(row.props.gesture, { x }, endState);
}

/** A press as a finger makes it, at a spot on the screen. `press` is a screen reader's, which has none. */
export async function touch(target, { x = 100, y = 300, thenMs = 50 } = {}) {
  fireEvent.press(target, { nativeEvent: { pageX: x, pageY: y, timestamp: Date.now() } });
  await pass(thenMs);
}

/** What the device holds to ring, earliest first, as "Thu 09:00 Pay fine". */
export const rings = () =>
  system
    .pending()
    .sort((a, b) => a.trigger.timestamp - b.trigger.timestamp)
    .map(({ trigger, content }) => `${format(trigger.timestamp, 'EEE HH:mm')} ${content.title}`);

/** The planner's saved blocks, earliest first, as "Essay 10:00-11:00". */
export const planned = async () =>
  (await stored()).blocks
    .filter(({ byPlanner }) => byPlanner)
    .sort((a, b) => a.start.localeCompare(b.start))
    .map(({ title, start, end }) => `${title} ${start.slice(11, 16)}-${end.slice(11, 16)}`);

/** A list recycles its cells, so their order in the tree is not the order on screen. */
function asShown(elements) {
  const rowOf = (element) => element && (element.props.index ?? rowOf(element.parent));
  return elements.sort((a, b) => (rowOf(a) ?? -1) - (rowOf(b) ?? -1));
}

/** What a screen reader calls each match, in the order shown. */
export const namesOf = (role, name = undefined) =>
  asShown(screen.queryAllByRole(role, { name })).map(({ props }) => props.accessibilityLabel);

/** The texts that match, in the order shown. */
export const textsOf = (pattern) =>
  asShown(screen.queryAllByText(pattern)).map(({ props }) => [props.children].flat().join(''));
