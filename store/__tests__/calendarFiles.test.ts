import '@/testing/fakeClock';
import { readExport } from '@/domain/backup/readExport';
import { earlierCopyOf } from '@/domain/events/calendars';
import { anEvent, calendarOf, shown } from '@/testing/calendarFiles';
import { startPlanner } from '@/testing/planner';
import { everyDay } from '@/testing/properties';
import { NOW, stamp } from '@/testing/records';
import { THU, WED } from '@/testing/schedules';
import { deleteAllData, exportData, replaceData } from '../commands/backup';
import { addCalendar, removeCalendar } from '../commands/calendars';
import { selectMeetingsGap } from '../selectors/events';

const TIMES = 'DTSTART:20270310T140000 DURATION:PT1H';
const named = (name, ...titles) =>
  calendarOf(`X-WR-CALNAME:${name}`, ...titles.map((title) => anEvent(title, TIMES)));
const titles = ({ data }) => data.events.map(({ title }) => title).sort();
const exportText = ({ store }) => store.dispatch(exportData()).text;

async function plannerWith(...calendars) {
  const planner = await startPlanner({ data: {} });
  for (const calendar of calendars) expect(await planner.run(addCalendar(calendar, null))).toBeNull();
  return planner;
}

test('adding a calendar again replaces it and its date, and leaves the others', async () => {
  const planner = await plannerWith(named('Home', 'Dentist'), named('Work', 'Review', 'Call', 'Dropped'));
  await planner.awayUntil(`${THU}T09:00`);
  const newer = named('Work', 'Review', 'Call', 'New');
  const copy = earlierCopyOf(planner.data, newer);
  expect(copy).toMatchObject({ calendar: { name: 'Work' }, isSure: true });
  await planner.run(addCalendar(newer, copy.calendar.id));
  await planner.relaunch();
  expect(titles(planner)).toEqual(['Call', 'Dentist', 'New', 'Review']);
  expect(planner.data.calendars).toMatchObject([
    { name: 'Home', addedAt: stamp(NOW) },
    { name: 'Work', addedAt: stamp(`${THU}T09:00`) },
  ]);
});

test.each([
  ['the same name alone is in doubt', ['Work', 'Other'], false],
  ['the same name and one shared invitation is in doubt', ['Work', 'Review', 'Dentist', 'Gym'], false],
  ['the same events alone is in doubt', ['Export', 'Review', 'Call', 'Visit'], false],
  ['one shared invitation is another calendar', ['Home', 'Review', 'Dentist'], undefined],
])('a file with %s', async (_what, file, isSure) => {
  const planner = await plannerWith(named('Work', 'Review', 'Call', 'Visit'));
  expect(earlierCopyOf(planner.data, named(...file))?.isSure).toBe(isSure);
});

test('files that both number their events from 1 are not taken for one calendar', async () => {
  const numbered = (name, title) => calendarOf(`X-WR-CALNAME:${name}`, anEvent(title, `UID:1 ${TIMES}`));
  const { data } = await plannerWith(numbered('Calendar', 'Lecture'));
  expect(earlierCopyOf(data, numbered('Calendar', 'Match')).isSure).toBe(false);
  expect(earlierCopyOf(data, numbered('Fixtures', 'Match'))).toBeUndefined();
});

test('a replacement that cannot be written says so, and keeps the old calendar', async () => {
  const planner = await plannerWith(named('Work', 'Review'));
  const before = planner.data;
  planner.storage.before = (operation) => {
    if (operation === 'write') throw new Error('disk full');
  };
  expect(await planner.run(addCalendar(named('Work', 'New'), before.calendars[0].id))).toEqual(
    expect.any(String),
  );
  expect(planner.data).toEqual(before);
});

test('Remove calendar takes its events alone, and Delete all data the rest', async () => {
  const planner = await plannerWith(named('Work', 'Review'), named('Home', 'Dentist'));
  await planner.run(removeCalendar(planner.data.calendars[0].id));
  await planner.relaunch();
  expect(planner.data).toMatchObject({ calendars: [{ name: 'Home' }], events: [{ title: 'Dentist' }] });
  await planner.run(deleteAllData());
  expect(planner.data).toMatchObject({ calendars: [], events: [] });
});

test('every kind of event, however odd, restores from an export', async () => {
  const from = await plannerWith(
    calendarOf(
      `X-WR-CALNAME:${'Long '.repeat(100)}`,
      anEvent('Zoned', 'DTSTART;TZID=Europe/Berlin:20270310T090000 DURATION:PT1H RRULE:FREQ=WEEKLY'),
      anEvent('Free', `${TIMES} TRANSP:TRANSPARENT LOCATION:Hall`),
      anEvent('Moment', 'DTSTART:20270310T140000Z'),
      anEvent('For ever', 'DTSTART;VALUE=DATE:20270310 DTEND;VALUE=DATE:21991231'),
      anEvent('🎉'.repeat(300), `${TIMES} LOCATION:${'x'.repeat(999)}`),
      anEvent('\u200B\u0007', TIMES),
      anEvent('Far off', 'DTSTART;TZID=America/New_York:99991231T230000'),
    ),
  );
  const to = await plannerWith(named('Home', 'Dentist'));
  expect(await to.run(replaceData(readExport(exportText(from)).data))).toBeNull();
  await to.relaunch();
  expect(from.data.events.length).toBeGreaterThanOrEqual(6);
  expect([to.data.calendars, to.data.events]).toEqual([from.data.calendars, from.data.events]);
});

test('5,000 events are stored within a phone’s limits, and open again', async () => {
  const parts = everyDay(WED, 500).flatMap((day) =>
    Array.from({ length: 10 }, (_, n) =>
      anEvent(`${day} ${n}`, `DTSTART:${day.replaceAll('-', '')}T1${n}0000 DURATION:PT1H`),
    ),
  );
  const planner = await plannerWith(calendarOf(...parts));
  await planner.relaunch();
  expect([planner.data.events.length, shown(planner.data, THU, THU).length]).toEqual([5000, 10]);
});

test.each([
  { starts: ['soon'] },
  { starts: ['2027-02-30'] },
  { starts: '2027-03-10' },
  { lengthMin: -1 },
  { title: '' },
])('Restore refuses an event with %j', async (fields) => {
  const file = JSON.parse(exportText(await plannerWith(named('Work', 'Review'))));
  Object.assign(file.events[0], fields);
  expect(readExport(JSON.stringify(file))).toEqual({ problem: expect.stringMatching(/event/i) });
});

test('Restore leaves out an event whose calendar is not in the file', async () => {
  const file = JSON.parse(exportText(await plannerWith(named('Work', 'Review'))));
  const eventsIn = (content) => readExport(JSON.stringify(content)).data.events.length;
  expect([eventsIn(file), eventsIn({ ...file, calendars: [] })]).toEqual([1, 0]);
});

test('meetings are missing once a file’s repeats have run out', async () => {
  const planner = await plannerWith(calendarOf(anEvent('Stand-up', `${TIMES} RRULE:FREQ=DAILY`)));
  await planner.awayUntil('2029-03-10T09:00');
  expect(selectMeetingsGap(planner.state)).toBeNull();
  await planner.awayUntil('2029-03-11T09:00');
  expect(selectMeetingsGap(planner.state)).toBe('expired');
});
