import '@/testing/fakeClock';
import fc from 'fast-check';
import { clockTimeOf, dayOf } from '@/domain/days';
import { patternOf } from '@/domain/repeat/pattern';
import { toStamp } from '@/domain/stamps';
import { BLANK_TASK } from '@/domain/tasks/draft';
import { pass, startPlanner } from '@/testing/planner';
import { NOW, aReminder, newId } from '@/testing/records';
import { removeTasks, restoreDeleted } from '../commands/bin';
import { saveForm } from '../commands/saving';
import { addTasks, completeTasks, markTask, skipOccurrence } from '../commands/tasks';
import { undoLast } from '../commands/undo';

const MINUTE = 60_000;
const SETTLING_MS = 5000;

const timing = { minutes: fc.integer({ min: -30, max: 600 }), offset: fc.constantFrom(null, 0, 0, 10, 60) };
const named = (name, fields = {}) => fc.record({ name: fc.constant(name), pick: fc.nat(), ...fields });
const command = fc.oneof(
  { weight: 3, arbitrary: named('add', { ...timing, isDaily: fc.boolean() }) },
  named('edit', timing),
  ...['done', 'doneSeveral', 'reopen', 'skip', 'undo', 'delete', 'deleteOne', 'restore', 'relaunch'].map(
    (name) => named(name),
  ),
  named('jump', { minutes: fc.integer({ min: -60, max: 500 }) }),
  named('permission', { state: fc.constantFrom('granted', 'granted', 'denied') }),
);
/** Commands in one burst overlap the scheduler's work. */
const burst = fc.record({
  commands: fc.array(command, { minLength: 1, maxLength: 4 }),
  scheduler: fc.constantFrom('quick', 'slow', 'failing'),
});

const SCHEDULERS = {
  quick: () => undefined,
  slow: () => new Promise((done) => setTimeout(done, 300)),
  failing: (operation) => {
    if (operation === 'schedule' || operation === 'cancel') throw new Error('refused');
  },
};

const daysOn = (instant, count) => new Date(instant).setDate(new Date(instant).getDate() + count);

/** A daily task's next time: after its own, and from today on, even if today's has gone. */
function nextDue(due) {
  let days = 1;
  while (daysOn(due, days) < new Date().setHours(0, 0, 0, 0)) days += 1;
  return daysOn(due, days);
}

/** The model keeps its own tasks and its own undo history, and shares no rule with the app. It tells tasks by title. */
async function perform(planner, model, { name, pick, minutes, offset, state, isDaily }) {
  const due = (Math.floor(Date.now() / MINUTE) + minutes) * MINUTE;
  const inState = (...states) => model.tasks.filter((one) => states.includes(one.state));
  const states = { reopen: ['done'], restore: ['deleted'], delete: ['open', 'done'] }[name] ?? ['open'];
  const candidates = inState(...states);
  const task = candidates[pick % candidates.length];
  const storedAs = ({ title, due: instant, state: now }) =>
    planner.data[now === 'deleted' ? 'deletedTasks' : 'tasks'].find(
      (one) =>
        one.title === title && Date.parse(one.dueAt) === instant && (now === 'deleted' || one.status === now),
    );
  async function undoable(changed, into, command) {
    const stored = changed.map(storedAs);
    model.history.push(model.tasks);
    model.tasks = model.tasks.flatMap((one) => (changed.includes(one) ? into(one) : one));
    await planner.run(command(stored));
  }
  const leaving = (to) => (one) => {
    const finish = to === 'done' ? Symbol('finish') : null;
    return [
      { ...one, state: to, isDaily: false, was: one.state, finish, madeBy: null },
      ...(one.isDaily ? [{ ...one, due: nextDue(one.due), madeBy: finish }] : []),
    ];
  };

  if (name === 'add') {
    const draft = {
      ...BLANK_TASK,
      title: newId(),
      day: dayOf(due),
      time: clockTimeOf(due),
      reminderOffsetMin: offset,
    };
    await undoable([], null, () => addTasks([{ ...draft, repeat: isDaily ? patternOf('day') : null }]));
    model.tasks.push({ title: draft.title, due, offset, isDaily, state: 'open' });
  } else if (name === 'edit' && task && !task.isDaily) {
    const [title, { id }] = [newId(), storedAs(task)];
    model.tasks = model.tasks.map((one) => (one === task ? { ...task, title, due, offset } : one));
    model.history = [];
    const patch = [{ id, title, dueAt: toStamp(due), reminderOffsetMin: offset }];
    await planner.run(saveForm('tasks/edited', { tasks: { patch } }));
  } else if ((name === 'done' || name === 'doneSeveral') && task) {
    await undoable(name === 'done' ? [task] : candidates.slice(-3), leaving('done'), completeTasks);
  } else if (name === 'reopen' && task) {
    // Unticking takes back the next day's task too, while that is as finishing made it.
    const next = inState('open').find((one) => task.finish && one.madeBy === task.finish);
    await undoable(
      next ? [task, next] : [task],
      (one) => (one === task ? { ...one, state: 'open', isDaily: Boolean(next), finish: null } : []),
      ([{ id }]) => markTask(id, false),
    );
  } else if (name === 'skip' && task?.isDaily) {
    await undoable(
      [task],
      (one) => ({ ...one, due: nextDue(one.due), madeBy: null }),
      ([one]) => skipOccurrence(one),
    );
  } else if (name === 'delete' && task) {
    await undoable([task], (one) => ({ ...one, state: 'deleted', was: one.state }), removeTasks);
  } else if (name === 'deleteOne' && task) {
    await undoable([task], leaving('deleted'), (stored) => removeTasks(stored, 'occurrence'));
  } else if (name === 'restore' && task) {
    await undoable([task], (one) => ({ ...one, state: one.was }), restoreDeleted);
  } else if (name === 'undo' && model.history.length > 0) {
    model.tasks = model.history.pop();
    await planner.run(undoLast());
  } else if (name === 'relaunch') {
    model.history = [];
    await planner.relaunch();
  } else if (name === 'jump' || name === 'permission') {
    planner.alerts.state = state ?? planner.alerts.state;
    await planner.awayUntil(Date.now() + (minutes ?? 0) * MINUTE);
  }
}

function expectedAlerts(model, permission) {
  if (permission !== 'granted') return [];
  return model.tasks
    .filter(({ offset, state }) => offset !== null && state === 'open')
    .flatMap(({ due, offset, isDaily }) =>
      Array.from({ length: isDaily ? 70 : 1 }, (_, days) => daysOn(due, days) - offset * MINUTE),
    )
    .filter((fireAt) => fireAt > Date.now())
    .sort((a, b) => a - b)
    .slice(0, 60);
}

test('after any sequence of events, the device holds exactly the alerts that it should', async () => {
  const property = fc.asyncProperty(
    fc.constantFrom(0, 3, 59),
    fc.array(burst, { maxLength: 8 }),
    async (count, bursts) => {
      jest.setSystemTime(new Date(NOW));
      const tasks = Array.from({ length: count }, (_, index) =>
        aReminder(`Task ${index}`, `2027-03-10T13:${String(index).padStart(2, '0')}`),
      );
      const planner = await startPlanner({ data: { tasks } });
      const model = {
        tasks: tasks.map(({ title, dueAt }) => ({
          title,
          due: Date.parse(dueAt),
          offset: 0,
          isDaily: false,
          state: 'open',
        })),
        history: [],
      };

      for (const { commands, scheduler } of bursts) {
        planner.alerts.before = SCHEDULERS[scheduler];
        for (const one of commands) await perform(planner, model, one);
        if (scheduler === 'failing') planner.alerts.before = SCHEDULERS.quick;
        await pass(SETTLING_MS + (scheduler === 'failing' ? MINUTE : 0));
        // Never judge in the moment after a minute turns, when a slow run may be under way.
        await pass((MINUTE + SETTLING_MS - (Date.now() % MINUTE)) % MINUTE);

        const held = planner.alerts.held();
        expect(held.map(({ fireAt }) => fireAt)).toEqual(expectedAlerts(model, planner.alerts.state));
        expect(planner.data.scheduledAlerts).toHaveLength(held.length);
        const open = model.tasks.filter(({ state }) => state === 'open').map(({ title }) => title);
        expect([...held, ...planner.alerts.onScreen()].filter(({ title }) => !open.includes(title))).toEqual(
          [],
        );
      }
      planner.kill();
    },
  );
  await fc.assert(property, { seed: 20270310, numRuns: 200 });
});
