import { screen } from '@testing-library/react-native';
import {
  backgroundFor,
  control,
  launch,
  namesOf,
  openTab,
  pan,
  pick,
  planned,
  press,
  rings,
  stored,
} from '@/testing/app';
import { ME, anInstance, phone } from '@/testing/nativeCalendar';
import { NOW, aBlock, aTask, at, dataWith } from '@/testing/records';

const TODAY = '2027-03-10';
const aMeeting = (title, from, to, fields = {}) =>
  anInstance(title, `${TODAY}T${from}`, `${TODAY}T${to}`, fields);
const shows = (text) => expect(screen.getByText(text)).toBeOnTheScreen();
const eventNames = () => namesOf('button', /from your calendar$/i);
const meetings = () => eventNames().map((name) => name.split(',')[0]);

/** With an hour of work, in a day that has 7 h 30 min from 10:00 to 18:00 once lunch is taken. */
async function launchWith(events, records = {}) {
  Object.assign(phone, { permission: 'granted', events });
  const tasks = [aTask('Write', { dueAt: TODAY, estimateMin: 60 })];
  await launch({ tasks, device: { ...dataWith().device, readsCalendars: true }, ...records });
}

test('each instance of a series shows on its own day, and none rings', async () => {
  await launchWith(
    [10, 11, 12].map((day) =>
      anInstance('Standup', `2027-03-${day}T11:00`, `2027-03-${day}T11:30`, { id: '7' }),
    ),
  );
  expect(eventNames()).toEqual([expect.stringMatching(/^Standup, Next, 11:00.+11:30/)]);
  await openTab('Calendar');
  await pick('Week');
  expect(eventNames()).toEqual(
    ['Wednesday', 'Thursday', 'Friday'].map((day) => expect.stringMatching(`^Standup, 11:00.+11:30, ${day}`)),
  );
  expect(rings()).toEqual([]);
});

test('cancelled and declined events are left out, and free ones show but take no time', async () => {
  await launchWith([
    anInstance('Birthday', TODAY, TODAY, { availability: null }),
    aMeeting('Called off', '10:30', '11:30', { isCancelled: true }),
    aMeeting('Sales pitch', '13:00', '14:00', { answers: { [ME]: 'declined' } }),
    aMeeting('Open house', '14:00', '16:00', { availability: 'free' }),
    aMeeting('Interview', '16:00', '16:45', { answers: { [ME]: 'accepted', 'kim@example.com': 'declined' } }),
  ]);
  expect(meetings()).toEqual(['Birthday', 'Open house', 'Interview']);
  expect(namesOf('button', /, Next, /)).toEqual([expect.stringMatching(/^Interview/)]);
  shows('1 h of work, 6 h 45 min free');
  await openTab('Calendar');
  expect(meetings()).toEqual(['Open house', 'Interview']);
});

describe.each(['America/Los_Angeles', 'Pacific/Auckland'])('in %s', (zone) => {
  beforeEach(() => {
    setTimeZone(zone);
    jest.setSystemTime(at(NOW));
  });

  test('a busy all-day event takes its own day, and no part of those beside it', async () => {
    await launchWith([anInstance('Leave', TODAY)]);
    expect(eventNames()).toEqual(['Leave, All day, From your calendar']);
    shows('1 h of work, no time free');
    await openTab('Calendar');
    const counts = [];
    for (const step of ['Previous day', 'Next day', 'Next day']) {
      await press(step);
      counts.push(screen.queryAllByRole('button', { name: /^Leave/ }).length);
    }
    expect(counts).toEqual([0, 1, 0]);
  });

  test('all-day events yesterday and tomorrow leave today free', async () => {
    await launchWith([anInstance('Course', '2027-03-08', '2027-03-09'), anInstance('Leave', '2027-03-11')]);
    expect(meetings()).toEqual([]);
    shows('1 h of work, 7 h 30 min free');
  });
});

test('the plan goes round a meeting, and is out of date when a new one lands on it', async () => {
  await launchWith([aMeeting('Interview', '10:00', '11:00')]);
  for (const name of ['Plan my day', 'Accept plan']) await press(name);
  expect(await planned()).toEqual(['Write 11:00-12:00']);
  expect(screen.queryByText(/out of date/)).toBeNull();
  phone.events.push(aMeeting('Incident', '11:30', '12:00'));
  await backgroundFor(0);
  shows(/plan is out of date/);
});

test.each(['Today', 'Calendar'])(
  'on %s an event opens to its time and place, with nothing to edit',
  async (tab) => {
    await launchWith([aMeeting('Interview', '11:00', '11:45', { location: 'Room 4' })]);
    await openTab(tab);
    await press(/^Interview/);
    for (const text of ['Interview', /Wednesday/, /11:00.+11:45/, 'Room 4']) shows(text);
    expect(screen.getAllByRole('button')).toHaveLength(1);
    expect(screen.queryByLabelText('Title')).toBeNull();
    await press('Close');
    expect([screen.queryByText('Room 4'), meetings()]).toEqual([null, ['Interview']]);
  },
);

test('the drag that moves a block does not move an event', async () => {
  await launchWith([aMeeting('Interview', '10:00', '11:00')], {
    blocks: [aBlock('Gym', `${TODAY}T11:00`, `${TODAY}T12:00`)],
  });
  await openTab('Calendar');
  const dragOf = (name) => control('button', name).findAll(({ props }) => props.gesture)[0].props.gesture;
  const before = await stored();
  expect(dragOf(/^Interview/).config.enabled).toBe(false);
  await pan(dragOf(/^Interview/), { y: 60 });
  expect(eventNames()).toEqual([expect.stringMatching(/^Interview, 10:00.+11:00/)]);
  expect(await stored()).toEqual(before);
  await pan(dragOf(/^Gym/), { y: 60 });
  expect((await stored()).blocks).toMatchObject([{ start: expect.stringContaining('T12:00') }]);
});
