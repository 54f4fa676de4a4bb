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
