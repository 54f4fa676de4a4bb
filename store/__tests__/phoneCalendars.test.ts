import '@/testing/fakeClock';
import { memoryCalendars, phoneEvent } from '@/testing/memoryCalendars';
import { pass, startPlanner } from '@/testing/planner';
import { WED } from '@/testing/schedules';
import { deleteAllData, exportData } from '../commands/backup';
import { setReadsCalendars, tickCalendar } from '../commands/calendars';
import { moveRestToTomorrow } from '../commands/moves';
import { undoLast } from '../commands/undo';
import { selectEvents, selectMeetingsGap } from '../selectors/events';
import { phoneCalendarsWanted } from '../slices/phoneCalendars';
import { HOUR, accept, meeting, timeline, todo } from './planning';

const titles = ({ state }) => selectEvents(state).map(({ title }) => title);
const reading = (planner) => [selectMeetingsGap(planner.state), titles(planner)];
const comeBack = (planner) => planner.awayUntil(`${WED}T10:05`);
const showsFreeTime = (planner) => timeline(planner).rows.some(({ type }) => type === 'free');
const READ = [null, ['Review', 'Dentist']];

const start = () =>
  startPlanner({
    data: { tasks: [todo('Report', HOUR)], blocks: [meeting(WED, '17:00', '18:00')] },
    calendars: memoryCalendars([
      phoneEvent('Review', `${WED}T11:00`, HOUR, { place: 'Boardroom' }),
      phoneEvent('Dentist', `${WED}T14:00`, HOUR, { calendarId: 'home' }),
      phoneEvent('Golf', `${WED}T15:00`, HOUR, { calendarId: 'boss' }),
    ]),
  });
async function switchedOn() {
  const planner = await start();
  await planner.run(setReadsCalendars(true));
  expect(reading(planner)).toEqual(READ);
  return planner;
}

test('nothing is asked or read until the user turns it on', async () => {
  const planner = await start();
  await planner.run(phoneCalendarsWanted());
  await comeBack(planner);
  for (const call of ['isAllowed', 'ask', 'list', 'events'])
    expect(planner.calendars[call]).not.toHaveBeenCalled();
  expect(reading(planner)).toEqual([null, []]);
});

test('ticks are kept, and a launch reads only after the first screen, without asking again', async () => {
  const planner = await switchedOn();
  await planner.run(tickCalendar('boss', true));
  await planner.run(tickCalendar('home', false));
  expect(titles(planner)).toEqual(['Review', 'Golf']);
  await planner.relaunch();
  expect([...reading(planner), showsFreeTime(planner)]).toEqual(['unread', [], false]);
  await planner.run(phoneCalendarsWanted());
  expect(reading(planner)).toEqual([null, ['Review', 'Golf']]);
  expect(planner.calendars.ask).toHaveBeenCalledTimes(1);
});

test('coming back reads what has changed, and keeps what has not', async () => {
  const planner = await switchedOn();
  const before = selectEvents(planner.state);
  await comeBack(planner);
  expect(selectEvents(planner.state)).toBe(before);
  planner.calendars.held = [phoneEvent('New', `${WED}T16:00`, HOUR)];
  await comeBack(planner);
  expect(titles(planner)).toEqual(['New']);
});

test('events are never stored or exported, even by commands that look at them', async () => {
  const planner = await switchedOn();
  for (const act of [accept, ({ run }) => run(moveRestToTomorrow()), ({ run }) => run(undoLast())]) {
    await act(planner);
    await planner.leave();
    const written = JSON.stringify([
      [...planner.storage.rows],
      planner.stash.write.mock.calls,
      planner.store.dispatch(exportData()),
    ]);
    expect(written).toContain('Report');
    expect(written).not.toMatch(/Review|Dentist|Boardroom|Office/);
  }
  expect(planner.store.dispatch(exportData()).text).not.toMatch(/readsCalendars|calendarChoices/);
});

test('after a refusal no time is called free, until it is switched off', async () => {
  const planner = await start();
  planner.calendars.answer = false;
  await planner.run(setReadsCalendars(true));
  expect([...reading(planner), showsFreeTime(planner)]).toEqual(['refused', [], false]);
  await planner.run(setReadsCalendars(false));
  expect([...reading(planner), showsFreeTime(planner)]).toEqual([null, [], true]);
});

test('permission that is withdrawn, and given again, is noticed on coming back', async () => {
  const planner = await switchedOn();
  planner.calendars.allows = false;
  await comeBack(planner);
  expect([...reading(planner), showsFreeTime(planner)]).toEqual(['refused', [], false]);
  planner.calendars.allows = true;
  await comeBack(planner);
  expect(reading(planner)).toEqual(READ);
});

test.each(['isAllowed', 'list', 'events'])(
  'if %s fails, meetings are missing until the next reading',
  async (call) => {
    const planner = await switchedOn();
    planner.calendars[call].mockRejectedValueOnce(new Error('The provider died'));
    await comeBack(planner);
    expect(reading(planner)).toEqual(['failed', []]);
    await comeBack(planner);
    expect(reading(planner)).toEqual(READ);
  },
);

test.each([
  ['switching off', () => setReadsCalendars(false)],
  ['Delete all data', deleteAllData],
])('%s drops the events, also those of a reading under way', async (_what, command) => {
  const planner = await switchedOn();
  let finish;
  planner.calendars.events.mockReturnValueOnce(new Promise((resolve) => (finish = resolve)));
  await comeBack(planner);
  await planner.run(command());
  finish([phoneEvent('Late', `${WED}T16:00`, HOUR)]);
  await pass();
  expect(reading(planner)).toEqual([null, []]);
});
