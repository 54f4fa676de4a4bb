import '@/testing/fakeClock';
import { anEvent, calendarOf } from '@/testing/calendarFiles';
import { addCalendar } from '../commands/calendars';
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

test('a version 3 store from before calendars opens whole, and takes one', async () => {
  const planner = await morningWith([todo('Read', HOUR)]);
  const before = planner.data;
  const { calendars, events, ...root } = JSON.parse(planner.storage.rows.get(ROOT_KEY));
  const { readsCalendars, calendarChoices, calendarsMentioned, ...device } = root.device;
  planner.storage.rows.set(ROOT_KEY, JSON.stringify({ ...root, device }));
  await planner.relaunch();
  expect(planner.data).toEqual(before);
  await planner.run(
    addCalendar(calendarOf(anEvent('Review', 'DTSTART:20270310T090000 DURATION:PT1H')), null),
  );
  await planner.relaunch();
  expect(outlook(planner).freeMin).toBe(7.5 * HOUR);
});
