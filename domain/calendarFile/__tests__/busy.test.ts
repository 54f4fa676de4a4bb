import { anEvent, calendarOf, utcStarts } from '@/testing/calendarFiles';

const [TIMED, ALL_DAY] = ['DTSTART:20270310T090000Z DURATION:PT1H', 'DTSTART;VALUE=DATE:20270310'];
const OUTLOOK = 'X-MICROSOFT-CDO-BUSYSTATUS';

test.each([
  [TIMED, true],
  [`${TIMED} STATUS:TENTATIVE ${OUTLOOK}:TENTATIVE`, true],
  [`${TIMED} TRANSP:TRANSPARENT`, false],
  [`${TIMED} TRANSP:OPAQUE ${OUTLOOK}:FREE`, false],
  [ALL_DAY, false],
  [`${ALL_DAY} TRANSP:TRANSPARENT`, false],
  [`${ALL_DAY} TRANSP:OPAQUE ${OUTLOOK}:FREE`, false],
  [`${ALL_DAY} TRANSP:OPAQUE`, true],
  [`${ALL_DAY} ${OUTLOOK}:BUSY`, true],
  [`${ALL_DAY} ${OUTLOOK}:OOF`, true],
])('%s is busy: %s', (properties, isBusy) => {
  expect(calendarOf(anEvent('Event', properties)).events).toMatchObject([{ isBusy }]);
});

test.each([
  ['Canceled: Review', 'FREE', 0],
  ['Cancelled: Review', 'FREE', 0],
  ['Cancelled: what we do next', 'BUSY', 1],
])('Outlook’s “%s”, shown as %s, gives %i events', (title, status, count) => {
  expect(calendarOf(anEvent(title, `${TIMED} ${OUTLOOK}:${status}`)).events).toHaveLength(count);
});

describe('what the owner declined is left out', () => {
  const guest = (name, answer) =>
    `ATTENDEE;CN="${name}: staff";PARTSTAT=${answer};RSVP=TRUE:mailto:${name}@example.org`;
  const MEETINGS = [
    anEvent('I declined', TIMED, guest('Me', 'DECLINED'), guest('ann', 'ACCEPTED')),
    anEvent('Ann declined', TIMED, guest('me', 'ACCEPTED'), guest('ann', 'DECLINED')),
  ];

  test.each([
    ['the calendar has their address as its name', 'X-WR-CALNAME:me@example.org'],
    ['Outlook names them', 'X-OWNER;CN="Me":mailto:me@example.org'],
    [
      'they alone are in every meeting',
      anEvent('Off', `${TIMED} STATUS:CANCELLED`, guest('me', 'ACCEPTED'), guest('bo', 'ACCEPTED')),
    ],
  ])('when %s', (_how, part) => {
    expect(calendarOf(part, ...MEETINGS).events).toMatchObject([{ title: 'Ann declined' }]);
  });

  test('when they are in most meetings, and one came through a mailing list', () => {
    const { events } = calendarOf(
      ...MEETINGS,
      anEvent('Chat', TIMED, guest('me', 'ACCEPTED'), guest('bo', 'ACCEPTED')),
      anEvent('Town hall', TIMED, guest('staff', 'NEEDS-ACTION')),
    );
    expect(events.map(({ title }) => title).sort()).toEqual(['Ann declined', 'Chat', 'Town hall']);
  });

  test('but not on a guess of who that is', () => {
    expect(calendarOf(...MEETINGS).events).toHaveLength(2);
  });

  test('also for one occurrence', () => {
    const calendar = calendarOf(
      'X-WR-CALNAME:me@example.org',
      anEvent('Stand-up', `${TIMED} RRULE:FREQ=DAILY;COUNT=2`, guest('me', 'ACCEPTED')),
      anEvent('Stand-up', `${TIMED} RECURRENCE-ID:20270310T090000Z`, guest('me', 'DECLINED')),
    );
    expect(utcStarts(calendar)).toEqual(['03-11 09:00']);
  });
});
