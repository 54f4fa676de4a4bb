import { choose, readEntry } from '../entry';
import { otherTomorrow } from '../entry/smallHours';

const [WED, THU] = ['2027-03-10', '2027-03-11'];
const contextAt = (time) => ({
  now: new Date(`${WED}T${time}`),
  locale: 'en-US',
  categories: [],
  defaults: {},
});
const typed = (text) => ({ text, literal: [], chosen: {} });

function daysOf(entry, context) {
  const reading = readEntry(entry, context);
  return [reading.shared.day, otherTomorrow(reading, context.now)];
}

test.each([
  ['Call tomorrow 9am', '00:30', WED, THU],
  ['Essay due tmr', '03:59', WED, THU],
  ['Call tomorrow 9am', '04:00', THU, null],
  ['Call today', '00:30', WED, null],
  ['Call Thursday', '00:30', THU, null],
  ['Call day after tomorrow', '00:30', THU, null],
])('%j at %s is on %s, and offers %s', (text, time, day, other) => {
  expect(daysOf(typed(text), contextAt(time))).toEqual([day, other]);
});

test('one tap gives the other day at the same time, and offers the first again', () => {
  const context = contextAt('00:30');
  const entry = choose(typed('Call tomorrow 9am'), context, 'day', THU);
  expect(readEntry(entry, context).shared).toMatchObject({ title: 'Call', time: '09:00' });
  expect(daysOf(entry, context)).toEqual([THU, WED]);
  expect(daysOf(choose(entry, context, 'day', '2027-03-20'), context)).toEqual(['2027-03-20', null]);
});
