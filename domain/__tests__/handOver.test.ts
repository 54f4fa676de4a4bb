import { NOW, at } from '@/testing/records';
import { blockOfTask, habitOfTask } from '../entry/handOver';
import { createFormat } from '../format';
import { patternOf } from '../repeat/pattern';
import { BLANK_TASK } from '../tasks/draft';

const format = createFormat({ locale: 'en-GB', uses24HourClock: true });
const convert = (conversion) => (fields) =>
  conversion({ ...BLANK_TASK, title: 'Run', day: '2027-03-10', ...fields }, at(NOW), format);
const [block, habit] = [convert(blockOfTask), convert(habitOfTask)];

test.each([
  [patternOf('day', { until: '2027-04-01' }), { freq: 'daily', days: [], until: '2027-04-01' }],
  [patternOf('week', { weekdays: [1, 2, 3, 4, 5] }), { freq: 'weekdays', days: [], until: null }],
  [patternOf('week', { count: 3 }), { freq: 'weekly', days: [3], until: '2027-03-24' }],
])('a block keeps the repeat %j', (repeat, recurrence) => {
  expect(block({ repeat })).toMatchObject({ fields: { recurrence }, leftOut: [] });
});

test.each([patternOf('month'), patternOf('week', { every: 2 }), patternOf('day', { afterDone: true })])(
  'neither keeps the repeat %j, and both say so',
  (repeat) => {
    expect(block({ repeat }).fields.recurrence).toBeNull();
    for (const { leftOut } of [block({ repeat }), habit({ repeat })])
      expect(leftOut).toEqual([expect.stringContaining('the repeat')]);
  },
);

test('a block keeps its reminder, and may end on the next day', () => {
  expect(block({ time: '23:00', estimateMin: 120, reminderOffsetMin: 15 }).fields).toMatchObject({
    startTime: '23:00',
    endDay: '2027-03-11',
    endTime: '01:00',
    reminderOffsetMin: 15,
  });
});

test('without a time, a block starts at the next half hour today, and in the morning on other days', () => {
  expect([block({}).fields.startTime, block({ day: '2027-03-12' }).fields.startTime]).toEqual([
    '10:30',
    '09:00',
  ]);
});

test('a length that a block cannot have is named', () => {
  expect(block({ estimateMin: 2 }).leftOut).toEqual(['the length of 2 min']);
});

test.each([
  [{ time: '18:00', reminderOffsetMin: 15 }, '17:45', []],
  [{ time: '18:00', reminderOffsetMin: null }, null, ['the time 18:00']],
  [{ time: '18:00', reminderOffsetMin: 1440 }, '18:00', [expect.stringContaining('the reminder')]],
  [{ time: '07:00', day: '2027-03-11', repeat: patternOf('day') }, '07:00', []],
  [
    { day: '2027-03-20', repeat: patternOf('day', { count: 5 }) },
    null,
    [expect.stringContaining('the date'), 'the repeat’s end'],
  ],
])('a habit from %j rings at %s', (fields, reminderTime, leftOut) => {
  expect(habit(fields)).toMatchObject({ fields: { reminderTime }, leftOut });
});
