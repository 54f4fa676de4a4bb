import fc from 'fast-check';
import { followingDays, repeatFrom } from '../../repeat/series';
import { parse } from './support';

const maybe = (...parts) => fc.option(fc.constantFrom(...parts), { freq: 4 });

/** Each is its words, and what they must give. */
const someParts = fc
  .record({
    day: maybe(
      ['tomorrow', { date: '2027-01-07' }],
      ['Friday', { date: '2027-01-08' }],
      ['next Tuesday', { date: '2027-01-12' }],
      ['Feb 1', { date: '2027-02-01' }],
      ['on the 20th', { date: '2027-01-20' }],
      ['in 3 days', { date: '2027-01-09' }],
      ['2 days before March 3', { date: '2027-03-01' }],
      ['due Friday', { date: '2027-01-08', isDeadline: true }],
      ['by Feb 12', { date: '2027-02-12', isDeadline: true }],
      ['by Monday', { date: '2027-01-11', isDeadline: true }],
      ['due on the 1st', { date: '2027-02-01', isDeadline: true }],
      ['deadline 1/25', { date: '2027-01-25', isDeadline: true }],
    ),
    start: maybe(
      ['start Thursday', { plannedOn: '2027-01-07' }],
      ['start tomorrow', { plannedOn: '2027-01-07' }],
      ['start on Jan 8', { plannedOn: '2027-01-08' }],
    ),
    time: maybe(
      ['11am', { time: '11:00' }],
      ['at 5', { time: '17:00' }],
      ['17:30', { time: '17:30' }],
      ['at noon', { time: '12:00' }],
    ),
    repeat: maybe(
      ...['every week', 'weekly', 'every month', 'monthly', 'every 3 days', 'daily', 'every 2 weeks'].map(
        (words) => [words, { next: expect.any(Array) }],
      ),
    ),
    estimate: maybe(
      ['for 1h', { estimateMin: 60 }],
      ['~45m', { estimateMin: 45 }],
      ['2h', { estimateMin: 120 }],
      ['takes 20 min', { estimateMin: 20 }],
    ),
    priority: maybe(['!high', { priority: 3 }], ['p2', { priority: 2 }], ['!!', { priority: 2 }]),
    tag: maybe(['#bills', { tags: ['bills'] }]),
    category: maybe(['@Work', { category: 'Work' }], ['@side project', { category: 'Side Project' }]),
  })
  .map(({ start, ...parts }) =>
    [...Object.values(parts), parts.day?.[1].isDeadline && start].filter(Boolean),
  );

function read(parts, separator) {
  const text = ['Send report', ...parts.map(([words]) => words)].join(separator);
  const { parts: _parts, repeat, ...fields } = parse(text);
  const now = new Date('2027-01-06T10:00').getTime();
  return { ...fields, next: repeat && followingDays(repeatFrom(repeat, fields.date, fields.time), now) };
}

test('each part has its effect, and the same one in any order', () => {
  const shuffled = someParts.chain((parts) =>
    fc.tuple(fc.constant(parts), fc.shuffledSubarray(parts, { minLength: parts.length })),
  );
  const property = fc.property(shuffled, fc.constantFrom(' ', ', '), ([parts, order], separator) => {
    const got = read(order, separator);
    expect(got).toMatchObject(
      Object.assign({ title: 'Send report', isDeadline: false }, ...parts.map(([, want]) => want)),
    );
    expect(got).toEqual(read(parts, ' '));
  });
  fc.assert(property, { seed: 20270106, numRuns: 4000 });
});
