import '@/testing/fakeClock';
import { SAVE_FAILED } from '@/constants/messages';
import { blockProblems, draftOfOccurrence } from '@/domain/blocks/draft';
import { occurrenceOn, occurrencesIn } from '@/domain/blocks/recurrence';
import { BLANK_TASK } from '@/domain/tasks/draft';
import { failing } from '@/testing/memoryStorage';
import { pass, startPlanner, twoTabs } from '@/testing/planner';
import {
  aBlock,
  aGoal,
  aHabit,
  aSession,
  aTask,
  checksOf,
  committed,
  dataWith,
  repeating,
} from '@/testing/records';
import { removeTasks } from '../commands/bin';
import { removeBlock, saveBlock } from '../commands/blocks';
import { saveGoal } from '../commands/goals';
import { checkHabit, saveHabit } from '../commands/habits';
import { renameLabel } from '../commands/labels';
import { savePreference } from '../commands/settings';
import { addTasks, markTask } from '../commands/tasks';
import { controlTimer, linkTimer } from '../commands/timer';
import { undoLast } from '../commands/undo';

const TODAY = '2027-03-10';

const tags = [
  { id: 'work', name: 'work' },
  { id: 'job', name: 'job' },
];

test.each([
  ['##work', 'A tag named “work” already exists'],
  [' # WORK', 'A tag named “WORK” already exists'],
  ['##', 'Enter a name'],
])('renaming a tag to "%s" is refused with the reason', async (name, reason) => {
  const planner = await startPlanner({ data: { tags } });
  expect(await planner.run(renameLabel('tags', 'job', name))).toBe(reason);
  expect(planner.data.tags).toEqual(tags);
});

test('a setting past its limit is refused', async () => {
  const planner = await startPlanner();
  expect(await planner.run(savePreference({ workMin: NaN }))).toMatch(/number/);
  expect(planner.data.settings.workMin).toBe(25);
});

test('two patches of one record add up', () => {
  const task = aTask('Old');
  const patch = [
    { id: task.id, title: 'New' },
    { id: task.id, priority: 3 },
  ];
  expect(committed(dataWith({ tasks: [task] }), { tasks: { patch } }).tasks).toEqual([
    { ...task, title: 'New', priority: 3 },
  ]);
});

test('unticking and ticking again leaves one check when the first write fails', async () => {
  const habit = aHabit('Read');
  const planner = await startPlanner({ data: { habits: [habit], habitChecks: checksOf(habit, [TODAY]) } });
  planner.storage.before = async (operation) => {
    planner.storage.before = () => undefined;
    await new Promise((resolve) => setTimeout(resolve, 50));
    failing('write')(operation);
  };
  const unticking = planner.store.dispatch(checkHabit(habit.id, TODAY, false));
  await pass(10);
  void planner.store.dispatch(checkHabit(habit.id, TODAY, true));
  await pass(100);
  expect(await unticking).toBe(SAVE_FAILED);
  await planner.relaunch();
  expect(planner.data.habitChecks).toHaveLength(1);
});

describe('deleting the task that the timer runs on', () => {
  async function running() {
    const tasks = [aTask('Before'), aTask('Timed'), aTask('After')];
    const taskId = tasks[1].id;
    const blocks = [aBlock('Work', `${TODAY}T11:00`, `${TODAY}T12:00`, { taskId })];
    const planner = await startPlanner({
      data: { tasks, blocks, focusSessions: [aSession(`${TODAY}T08:00`, 25, { taskId })] },
    });
    await planner.run(linkTimer({ taskId }));
    await planner.run(controlTimer('start'));
    return [planner, tasks[1]];
  }

  test('unlinks the timer, and Undo leaves everything as before', async () => {
    const [planner, task] = await running();
    const before = planner.data;
    await planner.run(removeTasks([task]));
    expect(planner.data.settings.timerRun.taskId).toBeNull();
    await planner.run(undoLast());
    expect(planner.data).toEqual(before);
    await pass(26 * 60_000);
    expect(planner.data.focusSessions.map(({ taskId }) => taskId)).toEqual([task.id, task.id]);
  });

  test('Undo does not take back a pause made since', async () => {
    const [planner, task] = await running();
    await planner.run(removeTasks([task]));
    await planner.run(controlTimer('pause'));
    await planner.run(undoLast());
    expect(planner.data.settings.timerRun).toMatchObject({ paused: true, taskId: task.id });
  });
});

test('a form’s save drops the undo steps before it', async () => {
  const task = aTask('One');
  const planner = await startPlanner({ data: { tasks: [task], tags } });
  await planner.run(markTask(task.id, true));
  expect(planner.state.notices.undoSteps).toHaveLength(1);
  await planner.run(renameLabel('tags', 'job', 'career'));
  expect(planner.state.notices.undoSteps).toEqual([]);
});

test('a series at the calendar’s end is refused, and one that is stored has an end', () => {
  const block = aBlock('Someday', '9999-12-31T09:00', '9999-12-31T10:00', repeating('daily'));
  expect(blockProblems(draftOfOccurrence(occurrenceOn(block, '9999-12-31'))).length).toBe(
    'Choose a date in the years 1900 to 2199',
  );
  expect(occurrencesIn([block], { first: '9999-12-25', last: '9999-12-31' })).toHaveLength(1);
});

describe('two tabs', () => {
  test('that tick one habit make one check', async () => {
    const habit = aHabit('Read');
    const [a, b] = await twoTabs({ habits: [habit] });
    expect([
      await b.run(checkHabit(habit.id, TODAY, true)),
      await a.run(checkHabit(habit.id, TODAY, true)),
    ]).toEqual([null, null]);
    expect(a.data.habitChecks).toHaveLength(1);
  });

  test('that type one new tag share it', async () => {
    const [a, b] = await twoTabs({});
    await b.run(addTasks([{ ...BLANK_TASK, title: 'B', tags: ['home'] }]));
    await a.run(addTasks([{ ...BLANK_TASK, title: 'A', tags: ['Home'] }]));
    const [{ id }, ...others] = a.data.tags;
    expect(others).toEqual([]);
    expect(a.data.tasks.map(({ tagIds }) => tagIds)).toEqual([[id], [id]]);
    await a.run(undoLast());
    expect(a.data).toMatchObject({ tags: [{ id }], tasks: [{ title: 'B', tagIds: [id] }] });
  });

  test('cannot give two tags one name', async () => {
    const [a, b] = await twoTabs({ tags });
    await b.run(renameLabel('tags', 'work', 'office'));
    expect(await a.run(renameLabel('tags', 'job', 'office'))).toMatch(/already exists/);
    expect(a.data.tags.map(({ name }) => name)).toEqual(['office', 'job']);
  });

  test('keep both edits of a goal, and of a habit', async () => {
    const [goal, habit] = [aGoal('Old'), aHabit('Old')];
    const [a, b] = await twoTabs({ goals: [goal], habits: [habit] });
    const edit = (id, opened, fields) => ({ id, opened, draft: { ...opened, ...fields } });
    const goalDraft = { title: 'Old', description: '', targetDate: null, status: 'active' };
    await b.run(saveGoal(edit(goal.id, goalDraft, { description: 'Why' })));
    await b.run(saveHabit(edit(habit.id, habit, { reminderTime: '20:00' })));
    await a.run(saveGoal(edit(goal.id, goalDraft, { title: 'New' })));
    await a.run(saveHabit(edit(habit.id, habit, { name: 'New' })));
    expect(a.data).toMatchObject({
      goals: [{ title: 'New', description: 'Why' }],
      habits: [{ name: 'New', reminderTime: '20:00' }],
    });
  });

  test('keep a deleted occurrence deleted when the other renames the series', async () => {
    const block = aBlock('Old', `${TODAY}T08:00`, `${TODAY}T09:00`, repeating('daily'));
    const [a, b] = await twoTabs({ blocks: [block] });
    await b.run(removeBlock(occurrenceOn(block, '2027-03-12'), 'one'));
    const opened = occurrenceOn(block, '2027-03-11');
    await a.run(saveBlock(opened, { ...draftOfOccurrence(opened), title: 'New' }, 'all'));
    expect(a.data.blocks).toEqual([{ ...block, title: 'New', exceptions: ['2027-03-12'] }]);
  });
});
