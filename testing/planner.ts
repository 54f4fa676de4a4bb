import { NO_SCREENS } from '@/services/openScreens';
import { createAppStore } from '@/store/createStore';
import { createDisk } from '@/store/persistence/disk';
import { memoryScheduler } from './memoryScheduler';
import { memoryStorage, sharedRows } from './memoryStorage';
import { dataWith, format, newId } from './records';

export const pass = (ms = 0) => jest.advanceTimersByTimeAsync(ms);

/** The store and its sagas on an in-memory device. Needs Jest's fake timers. */
export async function startPlanner({
  data = undefined,
  storage = memoryStorage(),
  alerts = memoryScheduler(),
  calendars = null,
} = {}) {
  if (data) await createDisk(storage).write(dataWith(data));
  let foreground, background;
  let stashed = null;
  const services = {
    ...{ storage, alerts, calendars, format, newId, now: () => Date.now(), uptime: () => performance.now() },
    haptics: { success: jest.fn() },
    timeZone: jest.fn(() => 'here'),
    restartApp: jest.fn(),
    stash: {
      read: jest.fn(async () => stashed),
      write: jest.fn(async (text) => void (stashed = text)),
      erase: jest.fn(async () => void (stashed = null)),
    },
    openScreens: jest.fn(() => NO_SCREENS),
    onBackground(listener) {
      background = listener;
      return () => undefined;
    },
    onForeground(listener) {
      foreground = listener;
      return () => undefined;
    },
  };

  const planner = {
    store: createAppStore(services),
    get state() {
      return planner.store.getState();
    },
    get data() {
      return planner.state.data;
    },
    /** Dispatches, and lets all that follows at once happen. */
    async run(action) {
      const result = planner.store.dispatch(action);
      await pass();
      return result;
    },
    /** The clock moves, but no timer of the app's fires until it returns. */
    async awayUntil(local) {
      jest.setSystemTime(new Date(local));
      foreground();
      await pass();
    },
    async leave() {
      background();
      await pass();
    },
    kill: () => planner.store.stop(),
    async relaunch() {
      planner.kill();
      planner.store = createAppStore(services);
      await pass();
    },
  };
  await pass();
  return Object.assign(planner, services);
}

/** Neither tab hears of the other's write until it writes itself. */
export async function twoTabs(data) {
  const storage = memoryStorage();
  await createDisk(storage).write(dataWith(data));
  const openTab = sharedRows(storage.rows);
  const open = () => startPlanner({ storage: openTab({ hearsOthers: false }) });
  return [await open(), await open()];
}
