import fc from 'fast-check';
import { parse } from './support';

const DEADLINE_WORDS = [
  'due',
  'due on',
  'due by',
  'is due',
  'by',
  'before',
  'deadline',
  'deadline:',
  'no later than',
];
const WHEN = [
  ...['', 'today', 'tonight', 'tomorrow morning', 'Friday', 'next week', 'this weekend', 'end of month'],
  ...['Feb 12', 'the 20th', '1/25', 'in 3 days', 'a week on Friday', 'Christmas Eve', 'next year', 'someday'],
  ...['5pm', 'noon', 'EOD', 'in 2 hours', '2-4pm'],
  ...['every Friday', 'Fridays', 'monthly', 'every morning', 'the 1st of every month'],
];
const OTHER_PARTS = [
  'Monday',
  'at 3pm',
  'every week',
  'daily',
  'start tomorrow',
  'for 1h',
  '!high',
  '#bills',
  '@Work',
];

test('a deadline word that leaves the title always makes a deadline', () => {
  const property = fc.property(
    fc.constantFrom(...DEADLINE_WORDS),
    fc.constantFrom(...WHEN),
    fc.shuffledSubarray(OTHER_PARTS, { maxLength: 3 }),
    fc.nat(3),
    fc.constantFrom(' ', ', '),
    // Only at the end: a day or time after these words is the reminder's.
    fc.subarray(['remind me']),
    (word, when, others, place, separator, request) => {
      const text = ['Send report', ...others.toSpliced(place, 0, `${word} ${when}`), ...request].join(
        separator,
      );
      const { title, date, isDeadline } = parse(text);
      if (!/\b(?:due|by|before|deadline|than)\b/.test(title))
        expect({ text, isDeadline, date }).toEqual({ text, isDeadline: true, date: expect.any(String) });
    },
  );
  fc.assert(property, { seed: 20270106, numRuns: 3000 });
});
