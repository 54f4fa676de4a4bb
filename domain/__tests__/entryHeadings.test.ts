import { readEntry } from '../entry';
import { joinEntries } from '../entry/join';

const [TODAY, TOMORROW, FRIDAY, MONDAY] = ['2027-03-10', '2027-03-11', '2027-03-12', '2027-03-15'] as const;
const evening = { now: new Date('2027-03-10T19:00:00-05:00'), locale: 'en-US', categories: [], defaults: {} };
const typed = (text) => ({ text, literal: [], chosen: {} });
const daysOf = (entry, context = evening) =>
  readEntry(entry, context).drafts.map(({ title, day }) => [title, day]);

test('a line that was taken for a heading is named, and can be a task after all', () => {
  const entry = typed('Buy milk\nEmail Sam about this:\nCall Jo\nPay rent');
  expect(readEntry(entry, evening).headings).toEqual(['Email Sam about this']);
  const { drafts, headings } = readEntry({ ...entry, hasNoHeadings: true }, evening);
  expect([drafts.length, drafts[1].title, headings]).toEqual([4, expect.stringContaining('Email Sam'), []]);
});

test.each([
  ['Ask about:', 'Call Jo'],
  ['Friday', 'Call Jo'],
  ['Monday:\nGym at 7am\nRead tomorrow\n  - [x] Preface\nStretch every day', 'Call Jo'],
  ['Call Jo', '# Home\nDue Friday:\nMow\n[x] Shop'],
])('after a failed write, %j and %j are read together as they were apart', (first, second) => {
  const draftsOf = (entry) => readEntry(entry, evening).drafts;
  expect(draftsOf(joinEntries(typed(first), typed(second), evening))).toEqual([
    ...draftsOf(typed(first)),
    ...draftsOf(typed(second)),
  ]);
});

test.each([
  ['Call at 3pm', FRIDAY],
  ['Call at 9pm', FRIDAY],
  ['Call every day', FRIDAY],
  ['Call every Monday', MONDAY],
  ['Call every Thursday', '2027-03-18'],
  ['Call tomorrow at 3pm', TOMORROW],
  ['Call tonight', TODAY],
  ['Call in 30 min', TODAY],
])('opened on Friday, %j is due on %s', (text, day) => {
  expect(daysOf(typed(text), { ...evening, defaults: { day: FRIDAY } })).toEqual([['Call', day]]);
});

describe('weekdays as headings, pasted on Wednesday the 10th', () => {
  test.each([
    ['Wednesday, Thursday, Friday', [10, 11, 12]],
    ['Wednesday:, Thursday:, Friday:', [10, 11, 12]],
    ['## Wed, ## Thu, ## Fri', [10, 11, 12]],
    ['**Wednesday**, **Friday**, **Monday**', [10, 12, 15]],
    ['Monday, Tuesday, Wednesday, Thursday, Friday', [15, 16, 17, 18, 19]],
    ['Monday, Wednesday, Friday', [15, 17, 19]],
    ['Today, Tomorrow, Friday', [10, 11, 12]],
    ['March 22, Tuesday, Wednesday', [22, 23, 24]],
    ['March 22, Friday', [22, 26]],
    ['Monday, Friday', [15, 19]],
    ['Tuesday, Saturday', [16, 20]],
    ['Friday, Thursday', [12, 11]],
  ])('%s are the days %j', (headings, days) => {
    const text = headings
      .split(', ')
      .map((heading) => `${heading}\n- Gym`)
      .join('\n');
    expect(daysOf(typed(text))).toEqual(days.map((day) => ['Gym', `2027-03-${day}`]));
  });

  test('a line’s own day moves no heading after it', () => {
    expect(daysOf(typed('Wednesday\n- Gym\n- Call Monday\nThursday\n- Shop'))).toEqual([
      ['Gym', TODAY],
      ['Call', MONDAY],
      ['Shop', TOMORROW],
    ]);
  });

  test('a day with no tasks does not break the row', () => {
    expect(daysOf(typed('Monday\n- Gym\nTuesday\nWednesday\nThursday\nFriday\n- Shop'))).toEqual([
      ['Gym', MONDAY],
      ['Shop', '2027-03-19'],
    ]);
  });
});
