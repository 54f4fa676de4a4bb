import fc from 'fast-check';
import { SEEDED, dayNearChange, everyDay, plusDays, someWeekdays, weekday } from '@/testing/properties';
import {
  committed,
  NOW,
  ZONES,
  aBlock,
  aSession,
  aTask,
  at,
  dataWith,
  format,
  newId,
  repeating,
  stamp,
} from '@/testing/records';
import { readExport } from '../backup/readExport';
import { writeExport } from '../backup/writeExport';
import { blockOfDraft, blockProblems, draftOfOccurrence, newBlockDraft, spanAt } from '../blocks/draft';
import { deleteBlock, draggedDraft, editBlock } from '../blocks/edits';
import { firstOverlap } from '../blocks/overlap';
import { occurrenceOn, occurrencesIn } from '../blocks/recurrence';
import { placeSideBySide, slicesOn } from '../blocks/slices';
import { minuteOfDay } from '../days';
import { firstFreeSpan } from '../plan/firstSlot';

const TODAY = '2027-03-10';
const draftOf = (fields) => ({ ...newBlockDraft(at(NOW), {}), title: 'Block', ...fields });
const shown = (blocks, first, last) =>
  occurrencesIn(blocks, { first, last }).map(
    ({ day, start, end }) => `${day.slice(8)} ${format.timeSpan(start, end)}`,
  );

describe.each(ZONES)('in %s', (zone) => {
  const series = fc.record({
    first: dayNearChange,
    // Clocks change between midnight and 03:00 in these zones.
    minute: fc.integer({ min: 3 * 60, max: 22 * 60 }),
    length: fc.integer({ min: 5, max: 1440 }),
    days: someWeekdays,
    lasts: fc.option(fc.nat(30)),
    skipped: fc.array(fc.nat(27), { maxLength: 3 }),
  });
  const blockOf = ({ first, minute, length, days, lasts, skipped }) =>
    blockOfDraft(
      'series',
      draftOf({
        ...spanAt(first, minute, length),
        ...repeating('weekly', { days, until: lasts === null ? null : plusDays(first, lasts) }),
      }),
      skipped.map((offset) => plusDays(first, offset)),
    );

  test('a series falls on exactly its days, at its wall-clock time', () => {
    setTimeZone(zone);
    const property = fc.property(series, (spec) => {
      const found = occurrencesIn([blockOf(spec)], {
        first: plusDays(spec.first, -3),
        last: plusDays(spec.first, 27),
      });
      const isOn = (day, offset) =>
        spec.days.includes(weekday(day)) && !spec.skipped.includes(offset) && offset <= (spec.lasts ?? 99);
      expect(found.map(({ day }) => day)).toEqual(everyDay(spec.first, 28).filter(isOn));
      expect(found.filter(({ start, end }) => minuteOfDay(start) !== spec.minute || end <= start)).toEqual(
        [],
      );
    });
    fc.assert(property, SEEDED);
  });

  test('a block dragged anywhere around a clock change still makes an export that restores', () => {
    setTimeZone(zone);
    const lengths = fc.constantFrom(5, 30, 60, 1400, 1440);
    const property = fc.property(
      dayNearChange,
      lengths,
      fc.integer({ min: -8, max: 14 }),
      (day, length, steps) => {
        const blocks = everyDay(day, 21).flatMap((first) => {
          const block = blockOfDraft(newId(), draftOf(spanAt(first, 0, length)));
          const occurrence = occurrenceOn(block, first);
          const data = dataWith({ blocks: [occurrence.block] });
          return committed(
            data,
            editBlock(data, occurrence, draggedDraft(occurrence, 0, 15 * steps), 'all', newId),
          ).blocks;
        });
        expect(readExport(writeExport(dataWith({ blocks }), at(NOW)).text).problem).toBeUndefined();
      },
    );
    fc.assert(property, SEEDED);
  });

  test('the slices of each day add up to the whole of each occurrence', () => {
    setTimeZone(zone);
    const property = fc.property(series, (spec) => {
      const found = occurrencesIn([blockOf(spec)], { first: spec.first, last: plusDays(spec.first, 27) });
      const sliced = everyDay(spec.first, 29).flatMap((day) => slicesOn(found, day));
      expect(sliced.reduce((sum, { minutes }) => sum + minutes, 0)).toBe(
        found.reduce((sum, { start, end }) => sum + (end - start) / 60_000, 0),
      );
    });
    fc.assert(property, SEEDED);
  });
});

test('a daily 08:00 block stays at 08:00 across the 14th, and in Chicago', () => {
  const block = aBlock('Plan', '2027-03-10T08:00', '2027-03-10T08:30', repeating('daily'));
  setTimeZone('America/Chicago');
  expect(shown([block], '2027-03-13', '2027-03-15')).toEqual(
    [13, 14, 15].map((day) => `${day} 08:00 – 08:30`),
  );
});

test('a series in the hour that spring skips still happens, and keeps its time after', () => {
  const block = blockOfDraft('b', draftOf({ ...spanAt('2027-03-14', 150, 30), ...repeating('daily') }));
  expect(shown([block], '2027-03-14', '2027-03-15')).toEqual(['14 03:30 – 04:00', '15 02:30 – 03:00']);
});

test('a block that crosses midnight shows on both days', () => {
  const found = occurrencesIn([aBlock('Train', '2027-03-10T22:00', '2027-03-11T01:30')], {
    first: '2027-03-11',
    last: '2027-03-11',
  });
  expect([TODAY, '2027-03-11'].map((day) => slicesOn(found, day)[0])).toMatchObject([
    { from: 1320, to: 1440, minutes: 120 },
    { from: 0, to: 90, minutes: 90 },
  ]);
});

test('overlapping blocks stand side by side, and others keep the full width', () => {
  const spans = [
    ['09:00', '11:00'],
    ['09:30', '10:00'],
    ['10:00', '10:30'],
    ['11:00', '12:00'],
  ];
  const blocks = spans.map(([from, to]) => aBlock('B', `${TODAY}T${from}`, `${TODAY}T${to}`));
  const placed = placeSideBySide(slicesOn(occurrencesIn(blocks, { first: TODAY, last: TODAY }), TODAY));
  expect(placed.map(({ lane, lanes }) => `${lane}/${lanes}`)).toEqual(['0/2', '1/2', '1/2', '0/1']);
});

test.each([
  [-30, 'The end must be later than the start'],
  [0, 'The end must be later than the start'],
  [4, 'A block lasts at least 5 minutes'],
  [5, null],
  [1440, null],
  [1441, 'A block lasts at most 24 hours'],
])('a length of %i minutes: %s', (length, message) => {
  expect(blockProblems(draftOf(spanAt(TODAY, 600, length))).length).toBe(message);
});

test('a repeat needs a day, and must not end before it begins', () => {
  expect(blockProblems(draftOf(repeating('weekly'))).days).toBe('Choose at least one day');
  expect(blockProblems(draftOf(repeating('weekly', { days: [5], until: '2027-03-11' }))).until).toBe(
    'The repeat ends before its first day',
  );
});

describe('overlap', () => {
  const nine = (day, fields) => aBlock('Nine', `${day}T09:00`, `${day}T10:00`, fields);
  const halfPast = (day, fields) => aBlock('Half past', `${day}T09:30`, `${day}T10:30`, fields);

  test.each([
    ['two single blocks', () => [halfPast(TODAY), nine(TODAY)], TODAY],
    [
      'blocks that only touch',
      () => [aBlock('Ten', `${TODAY}T10:00`, `${TODAY}T11:00`), nine(TODAY)],
      undefined,
    ],
    [
      'an occurrence of an old series',
      () => [halfPast(TODAY), nine('2026-01-05', repeating('weekdays'))],
      TODAY,
    ],
    [
      'a skipped occurrence',
      () => [halfPast(TODAY), nine('2026-01-05', { ...repeating('daily'), exceptions: [TODAY] })],
      undefined,
    ],
    [
      'a new series and a block far ahead',
      () => [halfPast(TODAY, repeating('daily')), nine('2029-06-01')],
      '2029-06-01',
    ],
    [
      'a series that ends first',
      () => [halfPast(TODAY, repeating('daily', { until: '2027-05-31' })), nine('2027-06-01')],
      undefined,
    ],
    [
      'two series',
      () => [halfPast(TODAY, repeating('weekly', { days: [1] })), nine('2027-09-01', repeating('weekdays'))],
      '2027-09-06',
    ],
    [
      'series on other days',
      () => [halfPast(TODAY, repeating('weekly', { days: [0] })), nine(TODAY, repeating('weekdays'))],
      undefined,
    ],
  ])('%s', (_what, make, day) => {
    const [block, other] = make();
    expect(firstOverlap(block, [other], TODAY)?.day).toBe(day);
  });
});

describe('editing an occurrence', () => {
  const block = aBlock('Gym', '2027-03-01T08:00', '2027-03-01T09:00', {
    ...repeating('weekly', { days: [1, 3] }),
    exceptions: ['2027-03-15'],
  });
  const data = dataWith({
    blocks: [block],
    focusSessions: [aSession('2027-03-01T08:00', 25, { blockId: block.id })],
  });
  const occurrence = occurrenceOn(block, TODAY);
  const after = (changes) => shown(committed(data, changes).blocks, '2027-03-08', '2027-03-18');

  test('"This one" adds an exception and a single block', () => {
    const changes = editBlock(data, occurrence, draggedDraft(occurrence, 0, 45), 'one', newId);
    expect(after(changes)).toEqual(['08 08:00 – 09:00', '10 08:45 – 09:45', '17 08:00 – 09:00']);
    expect(committed(data, changes).blocks).toMatchObject([
      { exceptions: ['2027-03-15', TODAY] },
      { recurrence: null },
    ]);
  });

  test('"All" keeps the earlier occurrences', () => {
    const draft = { ...draftOfOccurrence(occurrence), endTime: '08:30' };
    expect(after(editBlock(data, occurrence, draft, 'all', newId))).toEqual([
      '08 08:00 – 08:30',
      '10 08:00 – 08:30',
      '17 08:00 – 08:30',
    ]);
  });

  test('dragging all to the next day moves the weekdays and the exceptions', () => {
    expect(after(editBlock(data, occurrence, draggedDraft(occurrence, 1, -15), 'all', newId))).toEqual(
      [9, 11, 18].map((day) => `${String(day).padStart(2, '0')} 07:45 – 08:45`),
    );
  });

  test('deleting one keeps the series; deleting all keeps its sessions', () => {
    expect(after(deleteBlock(data, occurrence, 'one'))).toHaveLength(2);
    expect(committed(data, deleteBlock(data, occurrence, 'all'))).toMatchObject({
      blocks: [],
      focusSessions: [{ blockId: null }],
    });
  });
});

test.each([
  [{ estimateMin: 90, dueAt: stamp('2027-03-10T17:00') }, '2027-03-10 17:00–18:30'],
  [{ estimateMin: 45, dueAt: '2027-03-12' }, '2027-03-12 09:00–09:45'],
  [{ estimateMin: 2, dueAt: '2027-03-01' }, '2027-03-10 10:00–10:05'],
  [{}, '2027-03-10 10:00–11:00'],
])('a block for the task %j is %s', (fields, span) => {
  const task = aTask('Task', fields);
  const free = firstFreeSpan(dataWith({ tasks: [task] }), task, at(NOW));
  const { startDay, startTime, endTime } = newBlockDraft(at(NOW), { task, span: free });
  expect(`${startDay} ${startTime}–${endTime}`).toBe(span);
});
