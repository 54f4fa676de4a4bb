import { anEvent, calendarOf, occurrencesOf, shown, utcStarts } from '@/testing/calendarFiles';
import { everyDay, plusDays } from '@/testing/properties';
import { ZONES } from '@/testing/records';

/** A day on which each zone's clocks change. Santiago's do so at midnight. */
const CHANGES = [
  ['America/New_York', '2027-03-14'],
  ['America/New_York', '2027-11-07'],
  ['Europe/London', '2027-03-28'],
  ['Australia/Lord_Howe', '2027-04-04'],
  ['America/Santiago', '2027-04-04'],
  ['America/Santiago', '2027-09-05'],
];
const compact = (day) => day.replaceAll('-', '');
const daysShowing = (calendar, around) =>
  everyDay(plusDays(around, -5), 12).filter((day) => occurrencesOf(calendar, day, day).length > 0);

const centralEurope = (name) =>
  [
    `BEGIN:VTIMEZONE\r\nTZID:${name}`,
    ...'BEGIN:STANDARD DTSTART:16010101T030000 TZOFFSETFROM:+0200 TZOFFSETTO:+0100'.split(' '),
    ...'RRULE:FREQ=YEARLY;BYDAY=-1SU;BYMONTH=10 END:STANDARD'.split(' '),
    ...'BEGIN:DAYLIGHT DTSTART:16010101T020000 TZOFFSETFROM:+0100 TZOFFSETTO:+0200'.split(' '),
    ...'RRULE:FREQ=YEARLY;BYDAY=-1SU;BYMONTH=3 END:DAYLIGHT END:VTIMEZONE'.split(' '),
  ].join('\r\n');

describe.each(ZONES)('read in %s', (zone) => {
  beforeEach(() => setTimeZone(zone));

  test.each([
    ['Europe/Berlin', 'defined', centralEurope('Europe/Berlin')],
    ['Europe/Berlin', 'not defined', ''],
    ['W. Europe Standard Time', 'defined', centralEurope('W. Europe Standard Time')],
    ['W. Europe Standard Time', 'not defined', ''],
    ['"Romance Standard Time"', 'not defined', ''],
    ['/mozilla.org/20050126_1/Europe/Berlin', 'not defined', ''],
    ['Customized Time Zone', 'defined', centralEurope('Customized Time Zone')],
    ['"(UTC+01:00) Amsterdam, Berlin"', 'defined', centralEurope('(UTC+01:00) Amsterdam\\, Berlin')],
  ])('09:00 in %s, %s, follows its change of clocks', (name, _how, definition) => {
    const event = anEvent(
      'Class',
      'DURATION:PT1H RRULE:FREQ=DAILY;COUNT=2',
      `DTSTART;TZID=${name}:20270327T090000`,
    );
    expect(utcStarts(calendarOf(event, definition))).toEqual(['03-27 08:00', '03-28 07:00']);
  });

  test('a floating time is on the local clock all year', () => {
    const calendar = calendarOf(
      anEvent('Run', 'DTSTART:20270101T070000 DTEND:20270101T080000 RRULE:FREQ=DAILY'),
    );
    expect(shown(calendar)).toEqual(
      everyDay('2027-01-01', 365).map((day) => `${day.slice(5)} 07:00 to ${day.slice(5)} 08:00 Run`),
    );
  });

  test('a time with no zone is in the calendar’s own, if it names one', () => {
    const calendar = calendarOf(
      'X-WR-TIMEZONE:Asia/Tokyo',
      anEvent('Call', 'DTSTART:20270310T090000 DURATION:PT1H'),
    );
    expect(utcStarts(calendar)).toEqual(['03-10 00:00']);
  });

  test.each([
    ['is skipped keeps the earlier offset', '20270314T023000', '03-14 07:30'],
    ['comes twice is the first', '20271107T013000', '11-07 05:30'],
  ])('an hour that %s', (_what, time, start) => {
    expect(utcStarts(calendarOf(anEvent('Call', `DTSTART;TZID=America/New_York:${time}`)))).toEqual([start]);
  });
});

describe('a zone that the file names but does not define', () => {
  const noonIn = (name) =>
    calendarOf(
      anEvent('Call', 'RRULE:FREQ=MONTHLY;INTERVAL=6;COUNT=2', `DTSTART;TZID="${name}":20270115T120000`),
    );

  test.each([
    ['EST', '17:00', '16:00'],
    ['CT', '18:00', '17:00'],
    ['PDT', '20:00', '19:00'],
    ['BST', '12:00', '11:00'],
    ['CEST', '11:00', '10:00'],
    ['US-Eastern', '17:00', '16:00'],
    ['US/Mountain', '19:00', '18:00'],
    ['Pacific Time', '20:00', '19:00'],
    ['(UTC-06:00) Central Time (US & Canada)', '18:00', '17:00'],
    ['(UTC+01:00) Amsterdam, Berlin, Bern', '11:00', '10:00'],
    ['(GMT) Greenwich Mean Time : Dublin, Edinburgh, Lisbon, London', '12:00', '11:00'],
    ['New York', '17:00', '16:00'],
    ['tzone://Microsoft/Utc', '12:00', '12:00'],
    ['(UTC) Coordinated Universal Time', '12:00', '12:00'],
    ['GMT+0100', '11:00', '11:00'],
    ['UTC+05:30', '06:30', '06:30'],
    ['(UTC-03:30)', '15:30', '15:30'],
  ])('noon in %s is %s UTC in January and %s in July', (name, winter, summer) => {
    expect(utcStarts(noonIn(name))).toEqual([`01-15 ${winter}`, `07-15 ${summer}`]);
  });

  test.each(['CST', 'IST'])('%s, which several places use, is not guessed', (name) => {
    expect(noonIn(name)).toMatchObject({
      events: [],
      leftOut: [{ reason: expect.stringMatching(/time zone/) }],
    });
  });
});

test('two zones of the file whose names differ only in a sign are told apart', () => {
  const zone = (offset) =>
    `BEGIN:VTIMEZONE TZID:GMT${offset} BEGIN:STANDARD DTSTART:19700101T000000 TZOFFSETFROM:${offset} TZOFFSETTO:${offset} END:STANDARD END:VTIMEZONE`.split(
      ' ',
    );
  const call = (offset) => anEvent(`Call ${offset}`, `DTSTART;TZID=GMT${offset}:20270310T090000`);
  const calendar = calendarOf(...zone('+0500'), ...zone('-0500'), call('+0500'), call('-0500'));
  expect(utcStarts(calendar)).toEqual(['03-10 04:00', '03-10 14:00']);
});

test('after a journey, a floating time and a day stay, and a zoned time moves', () => {
  const calendar = calendarOf(
    anEvent('Holiday', 'DTSTART;VALUE=DATE:20270310'),
    anEvent('Run', 'DTSTART:20270310T070000 DURATION:PT1H'),
    anEvent('Call', 'DTSTART;TZID=America/New_York:20270310T120000 DURATION:PT1H'),
  );
  setTimeZone('Asia/Tokyo');
  expect(shown(calendar)).toEqual([
    '03-10 00:00 to 03-11 00:00 Holiday',
    '03-10 07:00 to 03-10 08:00 Run',
    '03-11 02:00 to 03-11 03:00 Call',
  ]);
});

test.each([
  ['DURATION:PT1H30M', '03-13 23:30', 1],
  ['DURATION:PT2H', '03-14 00:00', 1],
  ['DURATION:PT24H', '03-14 23:00', 2],
  ['DURATION:P1D', '03-14 22:00', 2],
  ['DURATION:P1DT3H', '03-15 01:00', 3],
  ['DTEND;TZID=America/New_York:20270314T060000', '03-14 06:00', 2],
  ['DTEND;TZID=America/New_York:20270317T120000', '03-17 12:00', 5],
  ['DTEND;TZID=Europe/London:20270314T100000', '03-14 06:00', 2],
  ['STATUS:CONFIRMED', '03-13 22:00', 1],
])('from 22:00 on the night that clocks go forward, %s ends at %s', (end, ends, dayCount) => {
  const calendar = calendarOf(anEvent('Trip', `DTSTART;TZID=America/New_York:20270313T220000 ${end}`));
  expect(shown(calendar)).toEqual([`03-13 22:00 to ${ends} Trip`]);
  expect(daysShowing(calendar, '2027-03-13')).toEqual(everyDay('2027-03-13', dayCount));
});

test('an event with no length at midnight shows on its day', () => {
  const calendar = calendarOf(anEvent('Essay due', 'DTSTART:20270312T050000Z DTEND:20270312T050000Z'));
  expect(daysShowing(calendar, '2027-03-12')).toEqual(['2027-03-12']);
});

test('an event that began years ago and still lasts shows today', () => {
  const calendar = calendarOf(anEvent('Leave', 'DTSTART;VALUE=DATE:20240101 DTEND;VALUE=DATE:20280101'));
  expect(occurrencesOf(calendar, '2027-03-10', '2027-03-10')).toHaveLength(1);
});

test.each(CHANGES)('in %s, a floating night shift into %s ends when it says', (zone, day) => {
  setTimeZone(zone);
  const eve = plusDays(day, -1);
  const calendar = calendarOf(
    anEvent('Shift', `DTSTART:${compact(eve)}T220000 DTEND:${compact(day)}T060000`),
  );
  expect(shown(calendar)).toEqual([`${eve.slice(5)} 22:00 to ${day.slice(5)} 06:00 Shift`]);
});

describe.each([...CHANGES, ['Pacific/Kiritimati', '2027-03-10'], ['Pacific/Pago_Pago', '2027-03-10']])(
  'in %s, an all-day event on %s keeps its days',
  (zone, day) => {
    const date = (ahead) => compact(plusDays(day, ahead));
    test.each([
      ['with an end', `DTSTART;VALUE=DATE:${date(0)} DTEND;VALUE=DATE:${date(1)}`, [0]],
      ['with no end', `DTSTART;VALUE=DATE:${date(0)}`, [0]],
      ['when it ends as it starts', `DTSTART:${date(0)} DTEND:${date(0)}`, [0]],
      ['with a duration', `DTSTART;VALUE=DATE:${date(-1)} DURATION:P2D`, [-1, 0]],
      ['over several', `DTSTART;VALUE=DATE:${date(-1)} DTEND;VALUE=DATE:${date(3)}`, [-1, 0, 1, 2]],
      [
        'as Outlook writes it',
        `DTSTART;TZID=Asia/Tokyo:${date(0)}T000000 DTEND;TZID=Asia/Tokyo:${date(1)}T000000 X-MICROSOFT-CDO-ALLDAYEVENT:TRUE`,
        [0],
      ],
    ])('%s', (_how, properties, days) => {
      setTimeZone(zone);
      expect(daysShowing(calendarOf(anEvent('Away', properties)), day)).toEqual(
        days.map((ahead) => plusDays(day, ahead)),
      );
    });
  },
);
