import { anEvent, calendarOf, occurrencesOf, shown, utcStarts } from '@/testing/calendarFiles';
import { everyDay } from '@/testing/properties';
import { ZONES } from '@/testing/records';

const NY = 'TZID=America/New_York';
const daysOf = (...range) => occurrencesOf(...range).map(({ day }) => day);

describe('a rule gives its days of 2027', () => {
  test.each([
    ['20270310', 'DAILY;COUNT=3', '03-10 03-11 03-12'],
    ['20270310', 'DAILY;INTERVAL=3;UNTIL=20270316', '03-10 03-13 03-16'],
    ['20270313', 'DAILY;UNTIL=20270315T130000Z', '03-13 03-14 03-15'],
    ['20270313', 'DAILY;UNTIL=20270315T125959Z', '03-13 03-14'],
    ['20270313', 'DAILY;UNTIL=20270315T090000', '03-13 03-14 03-15'],
    ['20270312', 'DAILY;BYDAY=MO,TU,WE,TH,FR;COUNT=3', '03-12 03-15 03-16'],
    ['20270310', 'WEEKLY;BYDAY=MO,WE;COUNT=4', '03-10 03-15 03-17 03-22'],
    ['20270310', 'WEEKLY;COUNT=2;', '03-10 03-17'],
    ['20270309', 'WEEKLY;INTERVAL=2;BYDAY=TU,SU;WKST=MO;COUNT=4', '03-09 03-14 03-23 03-28'],
    ['20270309', 'WEEKLY;INTERVAL=2;BYDAY=TU,SU;WKST=SU;COUNT=4', '03-09 03-21 03-23 04-04'],
    ['20270131', 'MONTHLY;COUNT=3', '01-31 03-31 05-31'],
    ['20270131', 'MONTHLY;BYMONTHDAY=-1;COUNT=3', '01-31 02-28 03-31'],
    ['20270309', 'MONTHLY;BYDAY=2TU;COUNT=3', '03-09 04-13 05-11'],
    ['20270129', 'MONTHLY;BYDAY=MO,TU,WE,TH,FR;BYSETPOS=-1;COUNT=3', '01-29 02-26 03-31'],
    ['20170127', 'MONTHLY;BYDAY=-1FR;UNTIL=20270401', '01-29 02-26 03-26'],
    ['20170115', 'MONTHLY;INTERVAL=5', '01-15 06-15 11-15'],
    ['20170110', 'MONTHLY;INTERVAL=3;BYDAY=2TU', '01-12 04-13 07-13 10-12'],
    ['20170131', 'MONTHLY;INTERVAL=3', '01-31 07-31 10-31'],
    ['20170115', 'MONTHLY;COUNT=122', '01-15 02-15'],
    ['19800704', 'YEARLY', '07-04'],
    ['20200115', 'YEARLY;BYMONTH=1,7', '01-15 07-15'],
    ['20200301', 'YEARLY;BYMONTH=3;BYMONTHDAY=1', '03-01'],
    ['20200229', 'YEARLY;BYMONTH=2;BYMONTHDAY=-1', '02-28'],
    ['20171123', 'YEARLY;BYMONTH=11;BYDAY=4TH', '11-25'],
  ])('from %s, %s', (first, rule, days) => {
    const calendar = calendarOf(
      anEvent('Class', `DTSTART;${NY}:${first}T090000 DURATION:PT1H RRULE:FREQ=${rule}`),
    );
    expect(shown(calendar)).toEqual(days.split(' ').map((day) => `${day} 09:00 to ${day} 10:00 Class`));
  });

  test.each([
    ['DAILY;INTERVAL=3', 3],
    ['DAILY;INTERVAL=10', 10],
    ['WEEKLY;INTERVAL=2', 14],
    ['WEEKLY;INTERVAL=3;BYDAY=WE', 21],
  ])('in step after ten years of %s', (rule, step) => {
    const calendar = calendarOf(anEvent('Class', `DTSTART:20170104T090000 DURATION:PT1H RRULE:FREQ=${rule}`));
    expect(daysOf(calendar)).toEqual(
      everyDay('2017-01-04', 4100).filter((day, index) => index % step === 0 && day.startsWith('2027')),
    );
  });
});

test.each(['YEARLY', 'YEARLY;BYMONTH=2', 'YEARLY;BYMONTH=2;BYMONTHDAY=29'])(
  '29 February, %s, comes only in leap years',
  (rule) => {
    const calendar = calendarOf(anEvent('Leap', `DTSTART;VALUE=DATE:20200229 RRULE:FREQ=${rule}`));
    expect(daysOf(calendar, '2026-04-01', '2029-03-10')).toEqual(['2028-02-29']);
  },
);

test('a calendar says to which day its endless repeats go, and has them on that day', () => {
  const withRule = (rule) =>
    calendarOf(anEvent('Class', `DTSTART;${NY}:20270310T230000 DURATION:PT30M RRULE:${rule}`));
  const endless = withRule('FREQ=DAILY');
  expect([endless.until, withRule('FREQ=DAILY;COUNT=9').until]).toEqual(['2029-03-10', null]);
  expect(daysOf(endless, '2029-03-10', '2029-03-10')).toEqual(['2029-03-10']);
});

describe.each(ZONES)('read in %s, a series at 09:00 in New York', (zone) => {
  beforeEach(() => setTimeZone(zone));
  const series = (...lines) =>
    anEvent(
      'Class',
      `UID:class DTSTART;${NY}:20270310T090000 DURATION:PT1H RRULE:FREQ=WEEKLY;COUNT=3`,
      ...lines,
    );
  const change = (properties, id = `;${NY}:20270317T090000`) =>
    anEvent('Changed', `UID:class RECURRENCE-ID${id} ${properties}`);
  const MOVE = `DTSTART;${NY}:20270318T150000 DURATION:PT2H`;
  const [FIRST, SECOND, THIRD, MOVED] = ['03-10 14:00', '03-17 13:00', '03-24 13:00', '03-18 19:00'];

  test.each([
    ['keeps to that clock', [series()], [FIRST, SECOND, THIRD]],
    ['skips an exception', [series(`EXDATE;${NY}:20270317T090000`)], [FIRST, THIRD]],
    ['skips an exception in UTC', [series('EXDATE:20270317T130000Z')], [FIRST, THIRD]],
    ['skips an exception with no zone', [series('EXDATE:20270317T090000')], [FIRST, THIRD]],
    ['skips an exception that is a day', [series('EXDATE;VALUE=DATE:20270317')], [FIRST, THIRD]],
    ['skips a list that holds its first', [series(`EXDATE;${NY}:20270310T090000,20270324T090000`)], [SECOND]],
    [
      'skips exceptions on two lines',
      [series('EXDATE:20270310T140000Z', 'EXDATE:20270317T130000Z')],
      [THIRD],
    ],
    ['takes an added date', [series(`RDATE;${NY}:20270318T150000`)], [FIRST, SECOND, MOVED, THIRD]],
    [
      'has once an added date that the rule gives',
      [series('RDATE:20270317T130000Z')],
      [FIRST, SECOND, THIRD],
    ],
    ['moves one', [series(), change(MOVE)], [FIRST, MOVED, THIRD]],
    [
      'moves one that is listed first, in UTC',
      [change(MOVE, ':20270317T130000Z'), series()],
      [FIRST, MOVED, THIRD],
    ],
    [
      'moves one and all later',
      [series(), change(MOVE, `;RANGE=THISANDFUTURE;${NY}:20270317T090000`)],
      [FIRST, MOVED, '03-25 19:00'],
    ],
    [
      'takes the newer of two moves',
      [series(), change(`${MOVE} SEQUENCE:2`), change('DTSTART:20270319T100000Z SEQUENCE:1')],
      [FIRST, MOVED, THIRD],
    ],
    ['drops one that is cancelled', [series(), change(`${MOVE} STATUS:CANCELLED`)], [FIRST, THIRD]],
    ['drops one that is cancelled with no start', [series(), change('STATUS:CANCELLED')], [FIRST, THIRD]],
    ['is gone when cancelled', [series('STATUS:CANCELLED')], []],
    ['gives a moved one that has no parent', [change(MOVE)], [MOVED]],
  ])('%s', (_what, events, starts) => {
    const calendar = calendarOf(...events);
    expect([utcStarts(calendar), calendar.leftOut]).toEqual([starts, []]);
  });

  test('lets one have its own title, place and length', () => {
    const calendar = calendarOf(
      series('LOCATION:Hall', 'RDATE;VALUE=PERIOD:20270401T100000Z/PT3H,20270402T100000Z/20270402T103000Z'),
      change(`${MOVE} LOCATION:Lab`),
    );
    expect(
      occurrencesOf(calendar).map(
        ({ block, event, start, end }) => `${block.title} ${event.place} ${(end - start) / 60_000}`,
      ),
    ).toEqual(['Class Hall 60', 'Changed Lab 120', 'Class Hall 60', 'Class Hall 180', 'Class Hall 30']);
  });
});

test.each(ZONES)(
  'in %s, an all-day series skips and moves days that Outlook names by their midnight',
  (zone) => {
    setTimeZone(zone);
    const calendar = calendarOf(
      anEvent(
        'Duty',
        'DTSTART;VALUE=DATE:20270310 RRULE:FREQ=WEEKLY;COUNT=3 EXDATE;TZID=Asia/Tokyo:20270317T000000',
      ),
      anEvent('Duty', 'RECURRENCE-ID;TZID=Asia/Tokyo:20270324T000000 DTSTART;VALUE=DATE:20270326'),
    );
    expect(daysOf(calendar)).toEqual(['2027-03-10', '2027-03-26']);
  },
);

test('events with one title and no UID are not versions of each other', () => {
  const lecture = (properties) => anEvent('Lecture', properties).replace(/UID:.*\r\n/, '');
  const calendar = calendarOf(
    lecture('DTSTART:20270310T090000 SEQUENCE:0'),
    lecture('DTSTART:20270311T090000 SEQUENCE:1'),
  );
  expect(daysOf(calendar)).toEqual(['2027-03-10', '2027-03-11']);
});

test('ten years with 5,000 events give every one from the past year on', () => {
  const starts = everyDay('2017-09-01', 3750).flatMap((day, index) =>
    index % 3 === 0 ? [`${day}T09:00`, `${day}T15:00`] : [`${day}T09:00`],
  );
  const calendar = calendarOf(
    ...starts.map((start) => anEvent(start, `DTSTART;${NY}:${start.replace(/[-:]/g, '')}00 DURATION:PT1H`)),
  );
  expect([starts.length, calendar.leftOut]).toEqual([5000, []]);
  expect(
    occurrencesOf(calendar, '2026-03-10', '2028-01-01').map(({ block, start }) => [block.title, start]),
  ).toEqual(starts.filter((start) => start >= '2026-03-10').map((start) => [start, Date.parse(start)]));
  expect(occurrencesOf(calendar, '2017-01-01', '2026-03-01')).toEqual([]);
});
