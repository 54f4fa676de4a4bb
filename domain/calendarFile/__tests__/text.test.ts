import { anEvent, calendarOf, fileOf, readFile, shown } from '@/testing/calendarFiles';

const TIMES = 'DTSTART:20270310T090000 DTEND:20270310T100000';
const REVIEW = anEvent('Review', TIMES);
const SHOWN = ['03-10 09:00 to 03-10 10:00 Review'];
const FILE = fileOf(REVIEW);

test.each([
  ['CRLF', FILE],
  ['LF', FILE.replaceAll('\r\n', '\n')],
  ['a byte-order mark', `\uFEFF${FILE}`],
  ['lines folded with a space', FILE.replace(/(.{5})(?=.)/g, '$1\r\n ')],
  ['lines folded with LF and a tab', FILE.replace(/(.{5})(?=.)/g, '$1\n\t')],
  ['blank lines', FILE.replaceAll('\r\n', '\r\n\r\n')],
  ['names in lower case', FILE.replace(/^[A-Z]+:/gm, (name) => name.toLowerCase())],
  ['a broken line of notes', fileOf(anEvent('Review', TIMES, 'DESCRIPTION:First', 'and an unfolded second'))],
  ['an alarm', FILE.replace('UID', 'BEGIN:VALARM\r\nSUMMARY:Ring\r\nDURATION:PT5M\r\nEND:VALARM\r\nUID')],
  ['a version that is no number', fileOf(anEvent('Review', `${TIMES} SEQUENCE:none`))],
  ['a to-do', fileOf(REVIEW, anEvent('Chore', TIMES).replaceAll('VEVENT', 'VTODO'))],
])('a file with %s is read', (_what, text) => {
  const { calendar } = readFile(text);
  expect([shown(calendar), calendar.leftOut]).toEqual([SHOWN, []]);
});

test.each([
  ['Plan\\, build\\; ship\\nagain \\\\', 'Plan, build; ship again \\'],
  ['<b>Q&A</b> &amp; more', '<b>Q&A</b> &amp; more'],
  ['Call tomorrow 5pm #work !1', 'Call tomorrow 5pm #work !1'],
  ['Re: END:VEVENT', 'Re: END:VEVENT'],
  ['会議 🎉 Übung', '会議 🎉 Übung'],
  ['', 'Untitled event'],
])('the title “%s” stays text', (written, title) => {
  expect(calendarOf(anEvent(written, TIMES, 'LOCATION;LANGUAGE=en:Room 4\\, east')).events).toMatchObject([
    { title, place: 'Room 4, east' },
  ]);
});

test('a calendar has its own name, or its file’s without the number of the download', () => {
  expect(calendarOf('X-WR-CALNAME:Law\\, year 2', REVIEW).name).toBe('Law, year 2');
  expect(readFile(FILE, 'Timetable (2).ics').calendar.name).toBe('Timetable');
});

test.each([
  ['LOCATION:Hall', /date/],
  ['DTSTART:soon', /date|read/],
  ['DTSTART:20270230T090000', /date/],
  ['DTSTART:20270310T250000', /date/],
  ['DTSTART:20270310T090000 DTEND:20270310T080000', /ends before it starts/],
  ['DTSTART:20270310T090000 DURATION:-PT1H', /ends before it starts/],
  ['DTSTART:20270310T090000 DURATION:long', /cannot be read/],
  ['DTSTART;TZID=Nowhere:20270310T090000', /time zone/],
  [`${TIMES} RRULE:FREQ=SOMETIMES`, /cannot be read/],
  [`${TIMES} RRULE:FREQ=DAILY;BYMONTH=2;BYMONTHDAY=30`, /cannot be read/],
  [`${TIMES} RRULE:FREQ=MINUTELY`, /too often/],
  [`${TIMES} RRULE:FREQ=SECONDLY`, /too often/],
  [`${TIMES} RRULE:FREQ=HOURLY`, /too often/],
])('an event with %s is named, and the rest come in', (properties, reason) => {
  const calendar = calendarOf(anEvent('Odd', properties), REVIEW, anEvent('Odder', properties));
  expect(calendar.leftOut).toEqual(
    ['Odd', 'Odder'].map((title) => ({ title, reason: expect.stringMatching(reason) })),
  );
  expect(shown(calendar)).toEqual(SHOWN);
});

test.each([
  ['a zip', `PK\u0003\u0004\n${FILE}`, /zip/],
  ['an empty file', ' \n', /empty/],
  ['a sign-in page', '<!doctype html><title>Sign in</title>', /not a calendar/],
  ['an export', '{"version":3,"tasks":[]}', /not a calendar/],
  ['a contact', 'BEGIN:VCARD\r\nFN:Ann\r\nEND:VCARD', /not a calendar/],
  ['half a file', FILE.slice(0, -30), /cut off/],
  ['UTF-16', Buffer.from(FILE, 'utf16le').toString(), /UTF-8/],
  ['Latin-1', Buffer.from(fileOf(anEvent('Übung', TIMES)), 'latin1').toString(), /UTF-8/],
])('%s is refused with its cause', (_what, text, cause) => {
  expect(readFile(text)).toEqual({ problem: expect.stringMatching(cause) });
});

test('one letter that was spoilt before the export does not refuse a UTF-8 file', () => {
  expect(calendarOf(anEvent('Caf\uFFFD', TIMES), anEvent('Übung', TIMES)).events).toHaveLength(2);
});

test.each([
  ['no', ''],
  ['an empty', 'UID:\r\n'],
])('namesakes with %s id all come in', (_what, line) => {
  const file = fileOf(REVIEW, REVIEW.replaceAll('0310', '0311')).replace(/UID:.*\r\n/g, line);
  expect(shown(readFile(file).calendar)).toEqual([...SHOWN, '03-11 09:00 to 03-11 10:00 Review']);
});
