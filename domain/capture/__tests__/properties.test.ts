import fc from 'fast-check';

import { patternProblem } from '../../repeat/pattern';
import { parse, readCases } from './support';

const RUNS = { seed: 20270106, numRuns: 1500 };

const WORDS = [
  ...new Set(
    ['cases.jsonl', 'phrases-2.jsonl', 'requests.jsonl']
      .flatMap(readCases)
      .flatMap(({ text }) => text.split(' ')),
  ),
  ...'every,every other,daily,monthly,weekdays,every Monday,every night,of every month,starting,until,for 3 days,after done'.split(
    ',',
  ),
];
const anyText = fc.string({ unit: 'binary', maxLength: 60 });
const wordSalad = fc.array(fc.constantFrom(...WORDS), { maxLength: 9 }).map((words) => words.join(' '));
const line = fc.oneof({ arbitrary: wordSalad, weight: 5 }, { arbitrary: anyText, weight: 1 });
const context = fc.record({
  now: fc
    .date({ min: new Date('2027-01-01T00:00Z'), max: new Date('2028-12-31T00:00Z'), noInvalidDate: true })
    .map((now) => now.toISOString().slice(0, 16)),
  locale: fc.constantFrom('en-US', 'en-GB', 'de-DE', 'ja-JP'),
});

const holds = (check) =>
  fc.assert(
    fc.property(line, context, (text, options) => {
      check(parse(text, options), text, options);
    }),
    RUNS,
  );

const lettersOf = (text) => (text.match(/[\p{L}\p{N}]/gu) ?? []).join('');

test('every word is in the title or in a part', () => {
  holds(({ title, parts, reminderOffsetMin }, text) => {
    const isRead = (index) => parts.some(({ start, end }) => start <= index && index < end);
    const unread = text.split('').map((unit, index) => (isRead(index) ? ' ' : unit));
    const letters = lettersOf(unread.join(''));
    const requested = [letters.replace(/^./u, (first) => first.toUpperCase()) || 'Reminder'];
    expect([letters, ...(reminderOffsetMin === null ? [] : requested)]).toContain(lettersOf(title));
  });
});

test('parts are slices of the line, in order, and share words only whole', () => {
  holds(({ parts }, text) => {
    parts.forEach((part, index) => {
      const before = parts[index - 1];
      expect(part.text).toBe(text.slice(part.start, part.end));
      if (before && before.start !== part.start) expect(part.start).toBeGreaterThanOrEqual(before.end);
    });
  });
});

test('a date is real and never past, and comes with every time', () => {
  holds(({ date, time }, _, { now }) => {
    if (time !== null) expect(`${date} ${time}`).toMatch(/^\d{4}-\d\d-\d\d ([01]\d|2[0-3]):[0-5]\d$/);
    if (date === null) return;
    expect(new Date(date).toISOString().slice(0, 10)).toBe(date);
    expect(date >= now.slice(0, 10)).toBe(true);
  });
});

test('a repeat has a first day and can be saved', () => {
  holds(({ repeat, unkeptRepeat, date }) => {
    if (repeat === null) return;
    expect([typeof date, patternProblem(repeat, date), unkeptRepeat]).toEqual(['string', null, null]);
  });
});

test('a dismissed part is not read again', () => {
  holds(({ parts }, text, options) => {
    for (const part of parts) {
      // An entry holds one place where the words stand, and they may stand in several.
      const literal = text.split(' ').map(() => part.text);
      const again = parse(text, { ...options, literal }).parts;
      expect(again.filter(({ start, end }) => start < part.end && part.start < end)).toEqual([]);
    }
  });
});

test('odd spaces change nothing', () => {
  holds(({ parts, ...fields }, text, options) => {
    expect(parse(` ${text.replace(/ /g, '\u00a0 ')}\t`, options)).toMatchObject(fields);
  });
});

test.each([1000, 10_000])('a line of %i repeating characters is read without fault', (length) => {
  const unit = fc.oneof(
    wordSalad,
    fc.constantFrom(' ', '1', '1-', '(', "'a ", '#a ', 'mon ', ', ', 'at 5 ', 'a.'),
  );
  fc.assert(
    fc.property(unit, (text) => typeof parse(''.padEnd(length, text)).title === 'string'),
    { ...RUNS, numRuns: 100 },
  );
});

test('a day to work on it is never past, nor after its deadline', () => {
  holds(({ date, isDeadline, plannedOn }, _, { now }) => {
    if (plannedOn !== null)
      expect([isDeadline, plannedOn <= date, plannedOn >= now.slice(0, 10)]).not.toContain(false);
  });
});
