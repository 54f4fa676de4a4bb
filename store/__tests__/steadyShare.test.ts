import '@/testing/fakeClock';
import fc from 'fast-check';
import { singleOccurrence } from '@/domain/blocks/recurrence';
import { SEEDED, everyDay, weekday } from '@/testing/properties';
import { aReminder, aSeries } from '@/testing/records';
import { THU, WED } from '@/testing/schedules';
import { removeBlock } from '../commands/blocks';
import { moveRestToTomorrow, rescheduleTasks } from '../commands/moves';
import { completeTasks } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { setTodaysShare } from '../commands/work';
import {
  HOUR,
  NEXT_FRI,
  accept,
  asked,
  deadline,
  meeting,
  morningWith,
  outlook,
  planned,
  propose,
  sum,
  tickShare,
  todo,
  workThrough,
} from './planning';

const WEEKDAYS = everyDay(THU, 16).filter((day) => weekday(day) % 6 !== 0);
const report = deadline('Report', 12 * HOUR, NEXT_FRI);

describe('the share holds still', () => {
  test('as the hours pass', async () => {
    const planner = await morningWith([report]);
    const share = asked(planner, report);
    expect(share).toBeGreaterThan(0);
    for (const time of ['11:00', '15:00', '17:55', '23:59']) {
      await planner.awayUntil(`${WED}T${time}`);
      expect([time, asked(planner, report)]).toEqual([time, share]);
    }
  });

  test('when a plan is accepted, made again, undone, and the app is opened again', async () => {
    const planner = await morningWith([report]);
    const share = asked(planner, report);
    for (const step of [
      () => accept(planner),
      () => planner.awayUntil(`${WED}T13:30`),
      () => accept(planner),
      () => accept(planner, { day: THU }),
      () => planner.run(undoLast()),
      () => planner.relaunch(),
    ]) {
      await step();
      expect(asked(planner, report)).toBe(share);
    }
  });

  test('when other work is finished', async () => {
    const others = [
      deadline('Quiz', 2 * HOUR, THU),
      todo('Laundry', HOUR),
      aReminder('Dentist', `${WED}T14:00`, { estimateMin: 2 * HOUR }),
    ];
    const planner = await morningWith([report, ...others]);
    const share = asked(planner, report);
    for (const other of others) {
      await planner.run(completeTasks([other]));
      expect([other.title, asked(planner, report)]).toEqual([other.title, share]);
    }
  });

  test('when a repeating deadline is finished, whose next turn asks nothing today', async () => {
    const sheet = aSeries('Sheet', THU, 'week', {}, { isDeadline: true, estimateMin: 3 * HOUR });
    const planner = await morningWith([report, sheet]);
    const share = asked(planner, report);
    await planner.run(completeTasks([sheet]));
    expect([asked(planner, report), outlook(planner).workMin]).toEqual([share, share]);
  });
});

test.each([
  ['one of three deadlines', ([first]) => rescheduleTasks([first], THU)],
  ['the rest', moveRestToTomorrow],
])('moving %s to tomorrow gives no deadline more of today, and Undo restores each', async (_what, move) => {
  // Three hours a day each, so that the later days can hold all three and nothing is forced onto today.
  const shape = fc
    .tuple(fc.integer({ min: 1, max: 14 }), fc.constantFrom(...WEEKDAYS))
    .filter(([hours, due]) => hours <= 3 * (WEEKDAYS.indexOf(due) + 1));
  const property = fc.asyncProperty(fc.tuple(shape, shape, shape), async (shapes) => {
    const tasks = shapes.map(([hours, due], index) => deadline(`Essay ${index}`, hours * HOUR, due));
    const planner = await morningWith(tasks);
    const shares = () => tasks.map((task) => asked(planner, task));
    const before = shares();
    await planner.run(move(tasks));
    shares().forEach((share, index) => expect(share).toBeLessThanOrEqual(before[index]));
    await planner.run(undoLast());
    expect(shares()).toEqual(before);
  });
  await fc.assert(property, { ...SEEDED, numRuns: 60 });
});

test('once the share is done the day asks no more, until Undo or the next day', async () => {
  const planner = await morningWith([report]);
  const share = asked(planner, report);
  await tickShare(planner, report);
  expect([outlook(planner).workMin, propose(planner).items]).toEqual([0, []]);
  await planner.run(undoLast());
  expect(asked(planner, report)).toBe(share);
  await tickShare(planner, report);
  await planner.awayUntil(`${THU}T08:00`);
  expect(asked(planner, report)).toBeGreaterThan(0);
});

test('a meeting that is called off after the share was done brings no more of it', async () => {
  const block = meeting(WED, '13:00', '18:00');
  const planner = await morningWith([report], { blocks: [block] });
  await tickShare(planner, report);
  await planner.run(removeBlock(singleOccurrence(block), 'all'));
  expect([planner.data.blocks, asked(planner, report)]).toEqual([[], 0]);
});

describe('taking more or less today', () => {
  test('is followed by later days', async () => {
    const tomorrowAfter = async (minutes) => {
      const planner = await morningWith([report]);
      await planner.run(setTodaysShare(report, minutes));
      const worked = await workThrough(planner, everyDay(WED, 9));
      expect([worked[0], sum(worked)]).toEqual([minutes, 12 * HOUR]);
      return worked[1];
    };
    const usual = await tomorrowAfter(2 * HOUR);
    expect(await tomorrowAfter(0)).toBeGreaterThan(usual);
    expect(await tomorrowAfter(6 * HOUR)).toBeLessThan(usual);
  });

  test('shortens an accepted plan, and Undo brings that back', async () => {
    const planner = await morningWith([report]);
    await accept(planner);
    const before = [planned(planner), asked(planner, report)];
    await planner.run(setTodaysShare(report, 30));
    expect([planned(planner), asked(planner, report)]).toEqual([['09:00-09:30 Report'], 30]);
    await planner.run(undoLast());
    expect([planned(planner), asked(planner, report)]).toEqual(before);
  });

  test('holds even where it is too little, with a warning', async () => {
    const task = deadline('Report', 12 * HOUR, THU);
    const planner = await morningWith([task]);
    await planner.run(setTodaysShare(task, HOUR));
    expect(outlook(planner)).toMatchObject({ workMin: HOUR, risks: [{ shortMin: 2 * HOUR }] });
  });
});
