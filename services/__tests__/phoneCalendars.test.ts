import { format } from 'date-fns/format';
import { Platform } from 'react-native';
import { eventsIn } from '@/domain/events/occurrences';
import { ME, anInstance, phone } from '@/testing/nativeCalendar';
import { createPhoneCalendars } from '../calendars/phoneCalendars';

const isAndroid = Platform.OS === 'android';
const MARCH = { first: '2027-03-01', last: '2027-03-31' };
const calendars = createPhoneCalendars();
const atNine = (title, day, fields = {}) =>
  anInstance(title, `2027-03-${day}T09:00`, `2027-03-${day}T09:30`, fields);

async function read(...events) {
  Object.assign(phone, { permission: 'granted', events });
  return calendars.events(await calendars.list(), MARCH);
}
const local = (instant) => format(instant, 'd HH:mm');
/** On the local clock, as "Standup 10 09:00-10 09:30". */
const shown = async (...events) =>
  eventsIn(await read(...events), MARCH).map(
    ({ block, start, end }) => `${block.title} ${local(start)}-${local(end)}`,
  );

test.each([
  ['granted', true],
  ['denied', false],
  ['undetermined', false],
  ['writeOnly', false],
])(
  'with permission %s, reading is allowed: %s, and finding out asks nothing',
  async (permission, isAllowed) => {
    phone.permission = permission;
    expect([await calendars.isAllowed(), phone.asked]).toEqual([isAllowed, []]);
  },
);

test('a calendar with no name or account is listed, and one that Android hides is not', async () => {
  phone.permission = 'granted';
  phone.calendars = [
    { id: '1', title: null, account: null },
    { id: '2', title: 'Hidden', isVisible: false },
  ];
  const names = (await calendars.list()).map(({ name }) => name);
  expect(names).toEqual(isAndroid ? ['Calendar'] : ['Calendar', 'Hidden']);
});

test('no calendars give no events', async () => {
  Object.assign(phone, { permission: 'granted', events: [atNine('Standup', 10)] });
  expect(await calendars.events([], MARCH)).toEqual([]);
});

test('the whole of the first and last day is read', async () => {
  expect(
    await shown(
      anInstance('Night shift', '2027-02-28T22:00', '2027-03-01T06:00'),
      anInstance('Late call', '2027-03-31T23:15', '2027-03-31T23:45'),
    ),
  ).toEqual(['Night shift 28 22:00-1 06:00', 'Late call 31 23:15-31 23:45']);
});

test('an event with no title, place or length comes in', async () => {
  expect(await read(anInstance(null, '2027-03-10T09:00'))).toMatchObject([
    { title: 'Untitled event', place: null, lengthMin: 0 },
  ]);
});

describe('a series', () => {
  const standup = (day, fields = {}) => atNine('Standup', day, { id: '7', ...fields });

  test('gives each instance an id of its own, and keeps its time over a clock change', async () => {
    const series = [13, 14, 15].map((day) => standup(day));
    expect(await shown(...series)).toEqual([13, 14, 15].map((day) => `Standup ${day} 09:00-${day} 09:30`));
    expect(new Set((await read(...series)).map(({ id }) => id)).size).toBe(3);
  });

  test('is asked once for its attendees', async () => {
    await read(standup(10), standup(11), standup(12));
    expect(phone.calls.filter((name) => name === 'getAttendees')).toHaveLength(1);
  });

  test.each([
    ['declined', { answers: { [ME]: 'declined' } }],
    ['cancelled', { isCancelled: true }],
  ])('loses only the occurrence that was %s', async (_how, fields) => {
    expect(await shown(standup(10), standup(11, { isDetached: true, ...fields }), standup(12))).toEqual([
      'Standup 10 09:00-10 09:30',
      'Standup 12 09:00-12 09:30',
    ]);
  });

  test('that was declined keeps the one occurrence that was accepted', async () => {
    const answered = (day, answer) =>
      standup(day, { answers: { [ME]: answer }, isDetached: answer === 'accepted' });
    expect(await shown(answered(10, 'declined'), answered(11, 'accepted'), answered(12, 'declined'))).toEqual(
      ['Standup 11 09:00-11 09:30'],
    );
  });
});

test('only the user’s own refusal leaves an invitation out', async () => {
  const events = await read(
    atNine('Declined', 10, { answers: { 'kim@example.com': 'accepted', 'Sam@Example.com': 'declined' } }),
    atNine('Kim declined', 11, { answers: { 'kim@example.com': 'declined', [ME]: 'accepted' } }),
    atNine('Maybe', 12, { answers: { [ME]: 'tentative' } }),
  );
  expect(events.map(({ title }) => title)).toEqual(['Kim declined', 'Maybe']);
});

test.each([
  ['busy', true, true],
  ['tentative', true, false],
  ['free', false, false],
  [null, true, false],
  // Android has no out of office.
  ...(isAndroid ? [] : [['unavailable', true, true]]),
])('marked %s, a meeting takes time: %s, and an all-day event: %s', async (availability, timed, allDay) => {
  const events = await read(
    atNine('Meeting', 10, { availability }),
    anInstance('All day', '2027-03-12', '2027-03-12', { availability }),
  );
  expect(events.map(({ isBusy }) => isBusy)).toEqual([timed, allDay]);
});

test.each(['Pacific/Pago_Pago', 'America/New_York', 'UTC', 'Asia/Kathmandu', 'Pacific/Kiritimati'])(
  'all-day events keep their days in %s',
  async (zone) => {
    setTimeZone(zone);
    expect(
      await shown(anInstance('Leave', '2027-03-10'), anInstance('Trip', '2027-03-13', '2027-03-15')),
    ).toEqual(['Leave 10 00:00-11 00:00', 'Trip 13 00:00-16 00:00']);
  },
);

test.each([
  ['Arabic', '٠١٢٣٤٥٦٧٨٩'],
  ['Persian', '۰۱۲۳۴۵۶۷۸۹'],
  ['Devanagari', '०१२३४५६७८९'],
  ['Bengali', '০১২৩৪৫৬৭৮৯'],
  ['Burmese', '၀၁၂၃၄၅၆၇၈၉'],
])('a phone that writes %s digits gives the same times', async (_script, digits) => {
  phone.digits = digits;
  expect(
    await shown(
      anInstance('Leave', '2027-03-10'),
      anInstance('Call', '2027-03-19T14:56', '2027-03-19T15:48'),
    ),
  ).toEqual(['Leave 10 00:00-11 00:00', 'Call 19 14:56-19 15:48']);
});
