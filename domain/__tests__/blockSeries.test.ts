import fc from 'fast-check';
import { SEEDED, dayNearChange, everyDay, plusDays, someWeekdays, weekday } from '@/testing/properties';
import { ZONES, aBlock, committed, dataWith, format, newId, repeating } from '@/testing/records';
import {
  blockProblems,
  draftOfOccurrence,
  repeatFollowing,
  spanAt,
  withEndTime,
  withStart,
} from '../blocks/draft';
import { deleteBlock, draggedDraft, editBlock } from '../blocks/edits';
import { clashOf, describeAll, savedBlock, scopesOf } from '../blocks/outcome';
import { occurrenceOn, occurrencesIn, weekdaysOf } from '../blocks/recurrence';

const TODAY = '2027-03-10';
const weekly = (first, days, until) =>
  aBlock('Class', `${first}T10:00`, `${first}T11:00`, repeating('weekly', { days, until }));
const theClass = () => dataWith({ blocks: [weekly('2027-03-03', [3], '2027-03-31')] });
const daysOf = (blocks) =>
  occurrencesIn(blocks, { first: '2026-12-01', last: '2028-06-01' }).map(({ day }) => day);
const datesOf = ({ blocks }) => daysOf(blocks).map((day) => day.slice(5));

// Each way of changing an occurrence turns it into a draft.
const dragged =
  (days, minutes = 0) =>
  (occurrence) =>
    draggedDraft(occurrence, days, minutes);
const inForm =
  ({ date, ...repeat }) =>
  (occurrence) => {
    const draft = draftOfOccurrence(occurrence);
    return {
      ...draft,
      ...(date && withStart(draft, date, draft.startTime)),
      recurrence: { ...draft.recurrence, ...repeat },
    };
  };
function editOf({ blocks, settings }, day, way) {
  const occurrence = occurrenceOn(blocks[0], day);
  return { occurrence, draft: way(occurrence), weekStart: settings.weekStart };
}
function changed(data, day, way, scope = 'all') {
  const { occurrence, draft } = editOf(data, day, way);
  return committed(data, editBlock(data, occurrence, draft, scope, newId));
}
const deleted = (data, day) => committed(data, deleteBlock(data, occurrenceOn(data.blocks[0], day), 'one'));
const untilProblem = (edit) => blockProblems(edit.draft, () => savedBlock(edit, 'all')).until;

describe('a class on the Wednesdays of March', () => {
  test.each([
    ['a drag', dragged(1)],
    ['the date', inForm({ date: '2027-03-25' })],
    ['the weekdays', inForm({ days: [4] })],
    ['the date and the weekdays', inForm({ date: '2027-03-25', days: [4] })],
    ['the date and the end', inForm({ date: '2027-03-25', until: '2027-04-01' })],
  ])('goes to Thursday by %s, without the one that was moved or deleted', (_, way) => {
    const data = deleted(changed(theClass(), TODAY, dragged(0, 60), 'one'), '2027-03-17');
    expect(datesOf(changed(data, '2027-03-24', way))).toEqual(['03-04', '03-10', '03-25', '04-01']);
  });

  test('a new date and a new end give five Thursdays', () => {
    const data = changed(theClass(), TODAY, inForm({ date: '2027-03-11', until: '2027-04-01' }));
    expect(datesOf(data)).toEqual(['03-04', '03-11', '03-18', '03-25', '04-01']);
  });

  test.each([
    [{ date: '2027-04-01' }, null, ['one', 'all']],
    [{ until: '2027-03-24' }, null, ['all']],
    [{ until: '2027-03-02' }, 'The repeat ends before its first day', ['all']],
  ])('from the last one, %j has the problem %s', (fields, problem, scopes) => {
    const edit = editOf(theClass(), '2027-03-31', inForm(fields));
    expect([untilProblem(edit), scopesOf(edit)]).toEqual([problem, scopes]);
  });

  test.each([
    ['a block on the new day', 1, '2027-03-11', ['2027-03-11', '2027-03-11']],
    ['a block on the old weekday', 1, '2027-03-17', [undefined, undefined]],
    ['a block in another week', 1, '2027-03-18', [undefined, '2027-03-18']],
    ['its own series', 7, '2027-03-12', ['2027-03-17', undefined]],
  ])('each answer has its own clash, given %s', (_, days, otherDay, clashes) => {
    const others = [aBlock('Other', `${otherDay}T10:30`, `${otherDay}T11:30`)];
    const edit = editOf(theClass(), TODAY, dragged(days));
    expect(['one', 'all'].map((scope) => clashOf(edit, scope, others, TODAY)?.day)).toEqual(clashes);
  });

  test('the question says what All does', () => {
    const said = (way) => describeAll(editOf(theClass(), TODAY, way), TODAY, format);
    const date = (day) => format.date(day, TODAY);
    const skipping = editOf(deleted(theClass(), '2027-03-17'), TODAY, dragged(1));
    expect(describeAll(skipping, TODAY, format)).toMatch(/The days it skips move with it\.$/);
    expect(said(dragged(0, 15))).toBe('“All” changes past ones too.');
    expect(said(dragged(1))).toBe(
      `“All” changes past ones too. It will repeat on Thursday. It will start on ${date('2027-03-04')}. It will end on ${date('2027-04-01')}.`,
    );
    expect(said((occurrence) => ({ ...draftOfOccurrence(occurrence), recurrence: null }))).toBe(
      `“All” keeps only ${date(TODAY)} and deletes the others, past ones too.`,
    );
  });

  test('an edit keeps the end that was set since, and cannot bring back what was deleted since', () => {
    const data = theClass();
    const since = deleted(changed(data, TODAY, inForm({ until: '2027-03-17' })), TODAY);
    const { occurrence, draft } = editOf(data, TODAY, inForm({ days: [3, 5] }));
    const saved = committed(since, editBlock(since, occurrence, draft, 'all', newId));
    expect(datesOf(saved)).toEqual(['03-03', '03-05', '03-12', '03-17']);
    expect(() => editBlock(since, occurrence, dragged(1)(occurrence), 'one', newId)).toThrow(
      /since been moved/,
    );
  });
});

test('swapping Tuesday for Friday in a class on two weekdays adds nothing after the term’s end', () => {
  const data = dataWith({ blocks: [weekly('2027-10-26', [2, 4], '2027-11-09')] });
  const swapped = changed(data, '2027-10-26', inForm({ days: [4, 5] }));
  expect(swapped.blocks[0].recurrence.until).toBe('2027-11-09');
  expect(datesOf(swapped)).toEqual(['10-28', '10-29', '11-04', '11-05']);
});

describe.each(ZONES)('in %s', (zone) => {
  const series = fc.record({
    first: dayNearChange,
    days: someWeekdays,
    weekStart: fc.constantFrom(0, 1),
    taken: fc.uniqueArray(fc.nat(34), { maxLength: 8 }),
  });
  /** Five weeks, of which some occurrences are deleted and some moved alone. */
  function build({ first, days, weekStart, taken }) {
    const whole = dataWith({ blocks: [weekly(first, days, plusDays(first, 34))], settings: { weekStart } });
    const [opened, ...rest] = daysOf(whole.blocks);
    const gone = rest.filter((day) => taken.some((offset) => plusDays(first, offset) === day));
    const data = gone.reduce(
      (sum, day, index) => (index % 2 ? deleted(sum, day) : changed(sum, day, dragged(0, 120), 'one')),
      whole,
    );
    return { data, opened, gone };
  }
  const ofSeries = ({ blocks }) => daysOf(blocks.slice(0, 1));
  const placeInWeek = (day, weekStart) => (weekday(day) - weekStart + 7) % 7;

  test('every way of moving a series moves each occurrence once, and brings none back', () => {
    setTimeZone(zone);
    const property = fc.property(series, fc.integer({ min: -9, max: 9 }), (spec, by) => {
      const { data, opened } = build(spec);
      const date = plusDays(opened, by);
      const days = spec.days.map((day) => (day + by + 14) % 7).sort();
      const place = placeInWeek(opened, spec.weekStart) + by;
      const ticksSayIt = place >= 0 && place < 7 && !days.some((day) => spec.days.includes(day));
      const ways = [inForm({ date }), inForm({ date, days }), ...(ticksSayIt ? [inForm({ days })] : [])];
      const moved = changed(data, opened, dragged(by));
      expect(ofSeries(moved)).toEqual(ofSeries(data).map((day) => plusDays(day, by)));
      expect(moved.blocks.slice(1)).toEqual(data.blocks.slice(1));
      for (const way of ways) expect(changed(data, opened, way).blocks).toEqual(moved.blocks);
    });
    fc.assert(property, { ...SEEDED, numRuns: 40 });
  });

  test('swapping weekdays, again and again, keeps the count of each full week and the days that stay', () => {
    setTimeZone(zone);
    const swaps = fc.array(fc.tuple(fc.nat(6), fc.nat(6)), { minLength: 1, maxLength: 3 });
    const property = fc.property(series, swaps, (spec, picks) => {
      fc.pre(spec.days.length < 7);
      let { data } = build(spec);
      const secondWeek = plusDays(spec.first, 7 - placeInWeek(spec.first, spec.weekStart));
      const weeks = [0, 7, 14, 21].map((offset) => everyDay(plusDays(secondWeek, offset), 7));
      const counts = (one) => weeks.map((week) => ofSeries(one).filter((day) => week.includes(day)).length);
      for (const [out, into] of picks) {
        const was = weekdaysOf(data.blocks[0].recurrence);
        const free = [0, 1, 2, 3, 4, 5, 6].filter((day) => !was.includes(day));
        const kept = was.filter((_, index) => index !== out % was.length);
        const next = changed(data, ofSeries(data)[0], inForm({ days: [...kept, free[into % free.length]] }));
        const staying = (one) =>
          ofSeries(one).filter((day) => kept.includes(weekday(day)) && weeks.flat().includes(day));
        expect(counts(next)).toEqual(counts(data));
        expect(staying(next)).toEqual(staying(data));
        data = next;
      }
    });
    fc.assert(property, { ...SEEDED, numRuns: 40 });
  });
});

test.each([
  ['2027-03-14T01:00', '2027-03-14T04:00'],
  ['2027-11-07T00:30', '2027-11-07T03:00'],
  ['2027-03-13T23:00', '2027-03-14T07:00'],
])('a block from %s to %s keeps its times when dragged off the clock change', (start, end) => {
  const data = dataWith({ blocks: [aBlock('Night', start, end)] });
  const [block] = changed(data, start.slice(0, 10), dragged(2)).blocks;
  expect([block.start.slice(11, 16), block.end.slice(11, 16)]).toEqual([start.slice(11), end.slice(11)]);
});

test.each([
  ['23:30', TODAY],
  ['00:30', '2027-03-11'],
  ['23:00', '2027-03-11'],
])('a block from 23:00 to midnight that is set to end at %s ends on %s', (endTime, endDay) => {
  expect(withEndTime(spanAt(TODAY, 23 * 60, 60), endTime)).toEqual({ endDay, endTime });
});

test.each([
  [[3], [5]],
  [[1], [1]],
  [
    [1, 3],
    [1, 3],
  ],
])('a new block on the weekdays %j that goes from Wednesday to Friday is on %j', (days, followed) => {
  const draft = { startDay: TODAY, ...repeating('weekly', { days }) };
  expect(repeatFollowing(draft, '2027-03-12').days).toEqual(followed);
});

test.each([
  [22, '00:00', '2027-03-11'],
  [22, '06:00', '2027-03-11'],
  [22, '23:45', TODAY],
  [10, '09:00', TODAY],
])('a block from %i:00 that is set to end at %s ends on %s', (hour, endTime, endDay) => {
  expect(withEndTime(spanAt(TODAY, hour * 60, 60), endTime)).toEqual({ endDay, endTime });
});
