import '@/testing/fakeClock';
import { SAVE_FAILED } from '@/constants/messages';
import { failing } from '@/testing/memoryStorage';
import { twoTabs } from '@/testing/planner';
import { aBlock, repeating } from '@/testing/records';
import { FRI, THU, WED, instants, lastBar, nextRings } from '@/testing/schedules';
import { duplicateTask, markTask } from '../commands/tasks';
import { undoLast } from '../commands/undo';
import { correctLeft, logWork, setTodaysShare, unlogToday } from '../commands/work';
import {
  HOUR,
  NEXT_FRI,
  accept,
  asked,
  deadline,
  meeting,
  morningWith,
  planned,
  progress,
  stored,
  tickShare,
  tickSitting,
  todo,
  workThrough,
} from './planning';

const report = deadline('Report', 6 * HOUR, FRI);

/** Two sittings of two hours each. */
async function withSittings() {
  const planner = await morningWith([report], { blocks: [meeting(WED, '11:00', '12:30')] });
  await planner.run(setTodaysShare(report, 4 * HOUR));
  await accept(planner);
  expect(planned(planner)).toEqual(['09:00-11:00 Report', '13:00-15:00 Report']);
  return planner;
}

describe('ticking a sitting', () => {
  test('logs that much, leaves the task open, and offers to finish it', async () => {
    const planner = await withSittings();
    await planner.awayUntil(`${WED}T11:00`);
    await tickSitting(planner, report);
    expect(lastBar(planner)).toMatchObject({ detail: '4 h left of 6', unfinishedId: report.id });
    await planner.relaunch();
    expect(progress(planner, report)).toMatchObject({ doneMin: 2 * HOUR, leftMin: 4 * HOUR });
    expect([stored(planner, report).status, asked(planner, report)]).toEqual(['open', 2 * HOUR]);
  });

  test('ahead of its time cancels its ring alone, and Undo brings both back', async () => {
    const planner = await withSittings();
    const facts = () => [nextRings(planner), progress(planner, report).doneMin];
    await tickSitting(planner, report);
    expect(facts()).toEqual([instants(`${WED}T13:00`), 2 * HOUR]);
    await planner.run(undoLast());
    expect(facts()).toEqual([instants(`${WED}T09:00`, `${WED}T13:00`), 0]);
  });

  test('takes its notification off the screen', async () => {
    const planner = await withSittings();
    await planner.awayUntil(`${WED}T10:00`);
    expect(planner.alerts.onScreen()).toHaveLength(1);
    await tickSitting(planner, report);
    expect(planner.alerts.onScreen()).toEqual([]);
  });

  test('twice counts once', async () => {
    const planner = await withSittings();
    const tick = logWork(stored(planner, report), { sitting: progress(planner, report).sittings[0] });
    await planner.run(tick);
    await planner.run(tick);
    expect(progress(planner, report).doneMin).toBe(2 * HOUR);
  });

  test('twice does not finish a task that has one more', async () => {
    const task = todo('Essay', 3 * HOUR);
    const planner = await morningWith([task]);
    await accept(planner);
    const tick = logWork(stored(planner, task), { sitting: progress(planner, task).sittings[0] });
    await planner.run(tick);
    await planner.run(tick);
    expect([stored(planner, task).status, progress(planner, task).leftMin]).toEqual(['open', 90]);
  });

  test('finishes the task if it is the last, in whichever order, and Undo takes back only that one', async () => {
    const task = todo('Essay', 3 * HOUR);
    const planner = await morningWith([task]);
    await accept(planner);
    await planner.awayUntil(`${WED}T14:00`);
    await tickSitting(planner, task, 1);
    expect(stored(planner, task).status).toBe('open');
    await tickSitting(planner, task);
    expect(stored(planner, task).status).toBe('done');
    await planner.run(undoLast());
    expect([stored(planner, task).status, progress(planner, task).leftMin]).toEqual(['open', 90]);
  });

  test('of a repeating block counts for that day, and the next day’s still rings', async () => {
    const block = aBlock('Write', `${WED}T16:00`, `${WED}T17:00`, {
      taskId: report.id,
      reminderOffsetMin: 0,
      ...repeating('daily'),
    });
    const planner = await morningWith([report], { blocks: [block] });
    await tickSitting(planner, report);
    expect(nextRings(planner, 1)).toEqual(instants(`${THU}T16:00`));
    await planner.awayUntil(`${THU}T17:00`);
    await tickSitting(planner, report);
    expect([progress(planner, report).doneMin, planner.data.blocks]).toEqual([2 * HOUR, [block]]);
  });

  test('is taken back with its ring if the write fails', async () => {
    const planner = await withSittings();
    planner.storage.before = failing('write');
    expect(await tickSitting(planner, report)).toBe(SAVE_FAILED);
    expect(progress(planner, report).doneMin).toBe(0);
    expect(nextRings(planner)).toEqual(instants(`${WED}T09:00`, `${WED}T13:00`));
  });
});

describe('ticking a share', () => {
  test('logs it, and unticking asks for it again without touching earlier days', async () => {
    const task = deadline('Thesis', 20 * HOUR, NEXT_FRI);
    const planner = await morningWith([task]);
    const [first, second] = await workThrough(planner, [WED, THU]);
    expect(progress(planner, task).doneMin).toBe(first + second);
    await planner.run(unlogToday(task));
    expect([progress(planner, task).doneMin, asked(planner, task)]).toEqual([first, second]);
  });

  test('in two tabs counts once', async () => {
    const task = deadline('Thesis', 20 * HOUR, NEXT_FRI);
    const [one, other] = await twoTabs({ tasks: [task] });
    const share = asked(one, task);
    await tickShare(one, task);
    await tickShare(other, task);
    expect(progress(other, task).doneMin).toBe(share);
  });
});

test('done on Tasks or in the editor is the whole task, whatever is left', async () => {
  const planner = await withSittings();
  await planner.run(markTask(report.id, true));
  expect([stored(planner, report).status, planned(planner), nextRings(planner)]).toEqual(['done', [], []]);
});

test('a copy of a task has none of its work', async () => {
  const planner = await withSittings();
  await tickSitting(planner, report);
  await planner.run(duplicateTask(report, 'copy'));
  expect(progress(planner, { id: 'copy' }).leftMin).toBe(6 * HOUR);
});

test('what is left can be corrected, which keeps what was done, and undone', async () => {
  const planner = await withSittings();
  await planner.awayUntil(`${WED}T11:00`);
  await tickSitting(planner, report);
  await planner.run(correctLeft(report, HOUR));
  expect(progress(planner, report)).toMatchObject({ doneMin: 2 * HOUR, leftMin: HOUR });
  expect(planned(planner)).toEqual(['09:00-11:00 Report', '13:00-14:00 Report']);
  await planner.run(undoLast());
  expect(progress(planner, report).leftMin).toBe(4 * HOUR);
  expect(planned(planner)).toEqual(['09:00-11:00 Report', '13:00-15:00 Report']);
});
