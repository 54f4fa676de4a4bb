import '@/testing/fakeClock';
import fc from 'fast-check';
import { readExport } from '@/domain/backup/readExport';
import { draftOfOccurrence, newBlockDraft } from '@/domain/blocks/draft';
import { occurrenceOn } from '@/domain/blocks/recurrence';
import { waitingIn } from '@/domain/plan/waiting';
import { BLANK_TASK, draftOfTask } from '@/domain/tasks/draft';
import { anEvent, calendarOf } from '@/testing/calendarFiles';
import { memoryCalendars, phoneEvent } from '@/testing/memoryCalendars';
import { memoryStorage, sharedRows } from '@/testing/memoryStorage';
import { pass, startPlanner } from '@/testing/planner';
import { SEEDED, plusDays } from '@/testing/properties';
import { aBlock, aGoal, aHabit, aSeries, aTask, dataWith, repeating } from '@/testing/records';
import { exportData } from '../commands/backup';
import { purgeDeleted, removeTasks, restoreDeleted } from '../commands/bin';
import { addBlock, moveBlock, removeBlock, saveBlock } from '../commands/blocks';
import {
  addCalendar,
  noteCalendarsMentioned,
  removeCalendar,
  setReadsCalendars,
  tickCalendar,
} from '../commands/calendars';
import { achieveGoal, removeGoal, saveGoal } from '../commands/goals';
import { checkHabit, removeHabit, saveHabit } from '../commands/habits';
import { removeLabel, renameLabel } from '../commands/labels';
import { moveRestToTomorrow, postponeTask, rescheduleTasks } from '../commands/moves';
import { orderTasks } from '../commands/order';
import { acceptPlan, moveWhatCanWait } from '../commands/plan';
import { savePreference } from '../commands/settings';
import { addTag, setCategory } from '../commands/taskLabels';
import {
  addTasks,
  completeTasks,
  duplicateTask,
  markTask,
  saveTask,
  skipOccurrence,
  tickStep,
} from '../commands/tasks';
import { controlTimer, linkTimer, switchFocusTo } from '../commands/timer';
import { undoLast } from '../commands/undo';
import {
  correctLeft,
  finishTodaysRows,
  logWork,
  markNotDone,
  setTodaysShare,
  unlogToday,
} from '../commands/work';
import { createDisk } from '../persistence/disk';
import { NEXT_FRI, deadline, progress, propose, requestOf, todo } from './planning';

const TODAY = '2027-03-10';
const NAMES = ['work', 'Work', '##work', '##', ' ', 'job', 'x'.repeat(201)];
const GOAL = { title: 'Goal', description: '', targetDate: null, status: 'active' };
const CALENDAR = calendarOf(
  anEvent('Lecture', 'DTSTART:20270310T140000 DURATION:PT1H RRULE:FREQ=DAILY;COUNT=3'),
  anEvent('Away', 'DTSTART;VALUE=DATE:20270311 TRANSP:OPAQUE'),
);

const SEED = dataWith({
  tasks: [
    aTask('One', { tagIds: ['a', 'b'], goalId: 'g' }),
    aSeries('Two', TODAY, 'day', { count: 3 }),
    // Together they are more than the day holds.
    deadline('Report', 1200, NEXT_FRI, { id: 'r', ringsAhead: true }),
    todo('Chore', 360),
  ],
  blocks: [
    aBlock('Class', `${TODAY}T08:00`, `${TODAY}T09:00`, repeating('daily')),
    aBlock('Report', `${TODAY}T09:00`, `${TODAY}T10:00`, { taskId: 'r' }),
    aBlock('Report', `${TODAY}T11:00`, `${TODAY}T12:00`, { taskId: 'r', byPlanner: true }),
  ],
  goals: [aGoal('Goal', { id: 'g' })],
  habits: [aHabit('Read')],
  tags: [
    { id: 'a', name: 'work' },
    { id: 'b', name: 'job' },
  ],
});

/** Every command, with arguments that are often wrong, made from what one tab shows. */
function commandsFor(planner, n) {
  const { data } = planner;
  const pick = (list) => list[n % list.length];
  const [task, block, goal, habit, tag] = [data.tasks, data.blocks, data.goals, data.habits, data.tags].map(
    pick,
  );
  const [name, day, scope] = [pick(NAMES), plusDays(TODAY, -(n % 3)), pick(['one', 'all'])];
  const occurrence = block && occurrenceOn(block, plusDays(TODAY, n % 3));
  const taskDraft = task && draftOfTask(task, data);
  const sat = pick(
    data.tasks.flatMap((one) => progress(planner, one).sittings.map((sitting) => ({ task: one, sitting }))),
  );
  const minutes = pick([45, 0, -1, 90, 1.5, NaN, 1e9]);
  const ids = task ? [task.id] : [];
  const options = pick([
    {},
    { usesSpare: true },
    { leftOut: ids },
    { putBack: ids },
    { day: plusDays(TODAY, 1) },
  ]);
  const plan = propose(planner, options);
  return [
    undoLast(),
    undoLast(),
    addTasks([
      {
        ...BLANK_TASK,
        title: 'New',
        day: pick([null, day, NEXT_FRI]),
        isDeadline: n % 2 === 0,
        tags: [name],
        category: pick(['Home', 'home']),
        goalId: goal?.id ?? null,
      },
    ]),
    task && saveTask(task.id, taskDraft, { ...taskDraft, title: name, estimateMin: pick([30, NaN, 1e9]) }),
    task && markTask(task.id, n % 2 === 0),
    task && rescheduleTasks([task], pick([day, null])),
    task && removeTasks([task], pick(['occurrence', 'series'])),
    task && skipOccurrence(task),
    task && postponeTask(task, '20:00'),
    task && pick([duplicateTask(task), setCategory(data.tasks, name), addTag(data.tasks, name)]),
    task && tickStep(task.id, { id: pick(['a', 'b']), text: name, isDone: true }),
    completeTasks(data.tasks),
    moveRestToTomorrow(),
    acceptPlan(requestOf(planner, options), plan),
    moveWhatCanWait(waitingIn(plan)),
    sat && logWork(sat.task, { sitting: sat.sitting }),
    sat && markNotDone(sat.task, sat.sitting),
    task && logWork(task, { shareMin: minutes }),
    finishTodaysRows(data.tasks),
    task && unlogToday(task),
    task && correctLeft(task, minutes),
    task && setTodaysShare(task, minutes),
    orderTasks(data.tasks.toReversed()),
    task && switchFocusTo({ taskId: task.id, blockId: null }),
    pick([restoreDeleted, restoreDeleted, purgeDeleted])(data.deletedTasks),
    addBlock({ ...newBlockDraft(Date.now(), { task }), title: name }),
    block &&
      saveBlock(occurrence, { ...draftOfOccurrence(occurrence), endTime: pick(['08:00', '12:00']) }, scope),
    block && moveBlock(occurrence, { days: n % 3, minutes: 15 }, scope),
    block && removeBlock(occurrence, scope),
    saveGoal({ id: goal?.id, opened: GOAL, draft: { ...GOAL, title: name } }),
    goal && pick([achieveGoal, removeGoal])(goal.id),
    habit && saveHabit({ id: habit.id, opened: habit, draft: { ...habit, days: pick([[], [1, 3]]) } }),
    habit && checkHabit(habit.id, day, true),
    habit && checkHabit(habit.id, day, n % 2 === 0),
    habit && removeHabit(habit.id),
    tag && renameLabel('tags', tag.id, name),
    tag && removeLabel('tags', tag.id),
    addCalendar(CALENDAR, pick(data.calendars)?.id ?? null),
    addCalendar({ ...CALENDAR, name }, pick([null, 'gone'])),
    removeCalendar(pick(data.calendars)?.id ?? 'gone'),
    setReadsCalendars(n % 3 > 0),
    tickCalendar('work', n % 2 === 0),
    noteCalendarsMentioned(),
    savePreference({ workMin: pick([1, 0, 1.5]) }),
    savePreference(
      pick([
        { lunchAt: null },
        { lunchAt: '25:00' },
        { planUntil: '00:00' },
        { weekendHours: { from: '10:00', until: '00:00' } },
        { weekendHours: { from: '10:00', until: '09:00' } },
      ]),
    ),
    controlTimer(pick(['start', 'pause', 'skip', 'stop', 'start'])),
    linkTimer({ taskId: task?.id ?? null, blockId: block?.id ?? null }),
  ].filter(Boolean);
}

const step = fc.record({
  tab: fc.nat(1),
  command: fc.nat(1000),
  argument: fc.nat(1000),
  fails: fc.constantFrom(false, false, false, true),
  waitMs: fc.constantFrom(null, null, 0, 70_000),
});

test('after any commands, undos, failed writes and writes in a second tab, the export restores to the same data', async () => {
  const property = fc.asyncProperty(fc.array(step, { minLength: 5, maxLength: 25 }), async (steps) => {
    const storage = memoryStorage();
    await createDisk(storage).write(SEED);
    const openTab = sharedRows(storage.rows);
    const tabs = [
      await startPlanner({
        storage: openTab(),
        calendars: memoryCalendars([phoneEvent('Review', `${TODAY}T15:00`, 60)]),
      }),
      await startPlanner({ storage: openTab({ hearsOthers: false }) }),
    ];
    for (const { tab, command, argument, fails, waitMs } of steps) {
      const planner = tabs[tab];
      planner.storage.before = (operation) => {
        if (fails && operation === 'write') throw new Error('disk full');
      };
      const commands = commandsFor(planner, argument);
      void planner.store.dispatch(commands[command % commands.length]);
      if (waitMs !== null) await pass(waitMs);
    }
    await pass();
    for (const planner of tabs) {
      const { scheduledAlerts, device, ...data } = planner.data;
      expect(readExport(planner.store.dispatch(exportData()).text)).toEqual({ data });
      planner.kill();
    }
  });
  await fc.assert(property, SEEDED);
});
