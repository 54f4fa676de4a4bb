import { aTask, format } from '@/testing/records';
import { describeLeft, describeLoad, describeRisk } from '../plan/wording';

const [TODAY, TOMORROW] = ['2027-03-10', '2027-03-11'];

test.each([
  [{ workMin: 300, freeMin: 180 }, '5 h of work, 3 h free'],
  [{ workMin: 30, freeMin: 0, isRough: true }, 'About 30 min of work, no time free'],
  [{ workMin: 0, freeMin: 60 }, 'No work, 1 h free'],
])('the load %j', (load, line) => {
  expect(describeLoad(load)).toBe(line);
});

test.each([
  [240, 0, '4 h left'],
  [240, 120, '4 h left of 6'],
  [270, 90, '4 h 30 min left of 6 h'],
  [60, 30, '1 h left of 1 h 30 min'],
])('%i minutes left and %i done', (leftMin, doneMin, line) => {
  expect(describeLeft({ leftMin, doneMin })).toBe(line);
});

test.each([
  [{}, 'At risk: Report', '6 h left, due tomorrow, and only 5 h is free for it.'],
  [{ shortMin: 360 }, 'At risk: Report', '6 h left, due tomorrow, and no time is free for it.'],
  [{ hasDoubts: true }, 'At risk: Report', 'Up to 6 h left, due tomorrow, and only 5 h is free for it.'],
  [
    { hasDoubts: true, isInDoubt: true },
    'Still on track? Report',
    'If the unticked sittings were not done: 6 h left, due tomorrow, and only 5 h is free for it.',
  ],
])('a risk gives its reason: %j', (fields, headline, reason) => {
  const task = aTask('Report', { dueAt: TOMORROW, isDeadline: true, estimateMin: 360 });
  const risk = { task, due: { day: TOMORROW, instant: null }, needMin: 360, shortMin: 60, ...fields };
  expect(describeRisk(risk, TODAY, format)).toEqual({ headline, reason });
});
