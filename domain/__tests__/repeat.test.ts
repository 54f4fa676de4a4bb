import fc from 'fast-check';
import { RRule } from 'rrule';
import { SEEDED, plusDays, someWeekdays } from '@/testing/properties';
import { ZONES, at, format } from '@/testing/records';
import { firstFittingDay, patternDays } from '../repeat/days';
import { describeRepeat } from '../repeat/describe';
import { patternOf } from '../repeat/pattern';
import { followingDays, repeatFrom } from '../repeat/series';

const FREQUENCIES = { day: RRule.DAILY, week: RRule.WEEKLY, month: RRule.MONTHLY, year: RRule.YEARLY };
const WEEKDAYS = [RRule.SU, RRule.MO, RRule.TU, RRule.WE, RRule.TH, RRule.FR, RRule.SA];
const MOST = 12;

const pattern = fc
  .tuple(
    fc.oneof(
      fc.record({ unit: fc.constant('day') }),
      fc.record({ unit: fc.constant('week'), weekdays: someWeekdays }),
      fc.record({
        unit: fc.constantFrom('month', 'year'),
        monthDay: fc.oneof(fc.integer({ min: 1, max: 31 }), fc.constantFrom(29, 30, 31)),
      }),
      fc.record({
        unit: fc.constant('month'),
        nth: fc.constantFrom(1, 2, 3, 4, -1),
        weekdays: fc.tuple(fc.nat(6)),
      }),
    ),
    fc.record({
      every: fc.integer({ min: 1, max: 5 }),
      count: fc.option(fc.integer({ min: 1, max: 9 }), { freq: 2 }),
      until: fc.option(
        fc.nat(900).map((days) => plusDays('2029-04-01', days)),
        { freq: 2 },
      ),
    }),
  )
  .map(([{ unit, ...days }, rest]) => patternOf(unit, { ...days, ...rest }));
const someDay = fc.nat(730).map((days) => plusDays('2027-01-01', days));

/** RFC 5545 skips a month that lacks the day, so the 30th is asked for as "the last of the 28th to the 30th". */
function byRrule({ unit, every, weekdays, monthDay, nth, until, count }, start) {
  const rule = new RRule({
    ...{ freq: FREQUENCIES[unit], interval: every, dtstart: new Date(start), wkst: RRule.MO, count },
    ...(until && { until: new Date(until) }),
    ...(weekdays.length > 0 && {
      byweekday: weekdays.map((day) => (nth ? WEEKDAYS[day].nth(nth) : WEEKDAYS[day])),
    }),
    ...(monthDay && {
      bymonthday: [28, 29, 30].filter((day) => day < monthDay).concat(monthDay),
      bysetpos: -1,
    }),
    ...(unit === 'year' && { bymonth: Number(start.slice(5, 7)) }),
  });
  return rule.all((_date, index) => index < MOST).map((date) => date.toISOString().slice(0, 10));
}

test.each(ZONES)('finishing each occurrence on its day gives the days that rrule gives, in %s', (zone) => {
  setTimeZone(zone);
  fc.assert(
    fc.property(pattern, someDay, (one, from) => {
      const start = firstFittingDay(one, from);
      fc.pre(one.until === null || start <= one.until);
      const following = followingDays(repeatFrom(one, start, null), at(`${from}T10:00`), MOST - 1);
      expect([start, ...following]).toEqual(byRrule(one, start));
    }),
    SEEDED,
  );
});

test('jumping ahead gives the same days as walking there', () => {
  fc.assert(
    fc.property(pattern, someDay, fc.nat(600), (one, start, ahead) => {
      const [bounded, from] = [{ ...one, until: '2031-01-01' }, plusDays(start, ahead)];
      expect([...patternDays(bounded, start, from)]).toEqual(
        [...patternDays(bounded, start)].filter((day) => day >= from),
      );
    }),
    SEEDED,
  );
});

test.each(['day', 'week', 'month', 'year'])('a repeat by the %s ends with the calendar', (unit) => {
  expect([...patternDays(patternOf(unit), '9999-12-31')]).toEqual(['9999-12-31']);
});

test.each([
  ['day', {}, 'Daily'],
  ['day', { every: 3, count: 4 }, 'Every 3 days, 4 times'],
  ['week', {}, 'Every Wednesday'],
  ['week', { weekdays: [1, 2, 3, 4, 5], until: '2027-06-01' }, 'Every weekday, until Jun 1'],
  ['week', { every: 2, weekdays: [0, 1] }, 'Every 2 weeks on Mon, Sun'],
  ['month', { monthDay: 22 }, 'Monthly on the 22nd'],
  ['month', { monthDay: 31 }, 'Monthly on the last day'],
  ['month', { every: 3, nth: -1, weekdays: [5] }, 'Every 3 months on the last Friday'],
  ['year', {}, 'Yearly on Mar 10'],
  ['week', { every: 6, afterDone: true }, '6 weeks after done'],
])('a repeat by the %s with %j reads "%s"', (unit, fields, words) => {
  expect(describeRepeat(patternOf(unit, fields), '2027-03-10', format)).toBe(words);
});
