import '@/testing/fakeClock';
import { ROOT_KEY } from '../persistence/disk';
import { HOUR, morningWith, outlook, todo } from './planning';

test('a version 3 store from before lunch and weekend hours opens with the usual ones', async () => {
  const planner = await morningWith([todo('Read', HOUR)]);
  const root = JSON.parse(planner.storage.rows.get(ROOT_KEY));
  const { lunchAt, weekendHours, ...settings } = root.settings;
  planner.storage.rows.set(
    ROOT_KEY,
    JSON.stringify({ ...root, settings, _persist: { ...root._persist, version: 3 } }),
  );
  await planner.relaunch();
  expect(outlook(planner)).toMatchObject({ workMin: HOUR, freeMin: 8.5 * HOUR });
});
